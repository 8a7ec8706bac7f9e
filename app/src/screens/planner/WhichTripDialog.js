// Asks which is meant, of trips that lie too close together on the timeline to tap one.

import Button from '../../components/Button';
import Dialog from '../../components/Dialog';
import { Stack } from '../../components/Layout';
import TripRow from '../trips/TripRow';

export default function WhichTripDialog({ trips, onChoose, onClose }) {
  return (
    <Dialog
      title="Which trip?"
      onClose={onClose}
      actions={<Button look="quiet" label="Close" onPress={onClose} />}
    >
      <Stack gap={0}>
        {trips.map((trip) => (
          <TripRow key={trip.id} trip={trip} onPress={onChoose} />
        ))}
      </Stack>
    </Dialog>
  );
}
