// Trips that should have ended but were never completed, and so are missing from the totals.

import { canComplete, isForgotten } from '@voltpool/domain';
import Caption from '../../../components/Caption';
import Card from '../../../components/Card';
import ConfirmDialog from '../../../components/ConfirmDialog';
import DialogButton from '../../../components/DialogButton';
import { Stack } from '../../../components/Layout';
import { useNotify } from '../../../context/NoticeContext';
import { useFormats, useNow } from '../../../hooks/useOrganisation';
import { useServer } from '../../../hooks/useServer';
import { completeTrips } from '../../../services/trips';
import { formatCount } from '../../../utils/format';
import { describeBulk } from '../../../utils/outcomes';
import CompleteDialog from '../../trips/CompleteDialog';
import TripRow from '../../trips/TripRow';
import { useOpenTrip } from '../../trips/useOpenTrip';
import Pager, { usePage } from '../parts/Pager';

const TRIPS_A_PAGE = 3;

function CompleteManyDialog({ trips, onClose }) {
  const server = useServer();
  const notify = useNotify();

  async function complete() {
    const { refused } = await server(completeTrips, { tripIds: trips.map(({ id }) => id) });
    notify(describeBulk('completed', trips.length, refused));
  }

  return (
    <ConfirmDialog
      title={`Complete ${formatCount(trips.length, 'trip')} as estimated?`}
      message="Each is charged to its own day, at its estimated distance and time. This cannot be undone, so first open and cancel any that never ran."
      look="main"
      confirmLabel="Complete"
      onConfirm={complete}
      onClose={onClose}
    />
  );
}

export default function UnclosedCard({ unclosed, onRefresh }) {
  const { count, cost, trips } = unclosed;
  const openTrip = useOpenTrip();
  const now = useNow();
  const { money } = useFormats();
  const page = usePage(trips, TRIPS_A_PAGE);
  // A trip that is only running late is never completed in bulk.
  const forgotten = trips.filter((trip) => isForgotten(trip, now));

  const andRefresh = (close) => () => {
    close();
    onRefresh();
  };
  const completeOne = (trip) => (
    <DialogButton needsServer icon="check" label="Complete">
      {(close) => <CompleteDialog trip={trip} onClose={andRefresh(close)} />}
    </DialogButton>
  );
  const completeMany = (
    <DialogButton needsServer icon="check-all" label={`Complete ${forgotten.length} as estimated`}>
      {(close) => <CompleteManyDialog trips={forgotten} onClose={andRefresh(close)} />}
    </DialogButton>
  );

  return (
    <Card
      title={formatCount(count, 'unclosed trip')}
      icon="clock-alert-outline"
      tone="waiting"
      aside={forgotten.length > 1 && completeMany}
    >
      <Caption tone="waiting">
        {`About ${money(cost)} is not in the totals yet. Complete a trip that ran, or open it to cancel it.`}
      </Caption>
      <Stack gap={0}>
        {page.rows.map((trip) => (
          <TripRow
            key={trip.id}
            trip={trip}
            action={canComplete(trip, now) && completeOne(trip)}
            onPress={openTrip}
          />
        ))}
        <Pager page={page} noun="unclosed trips" />
      </Stack>
      {count > trips.length && (
        <Caption>{`These are the oldest ${trips.length}. More are listed as you close them.`}</Caption>
      )}
    </Card>
  );
}
