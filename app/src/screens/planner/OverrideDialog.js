// One trip of the timeline, with the ways to overrule the planner on it.

import { RIDE_TYPE_NAMES, occupiedPeriod } from '@voltpool/domain';
import Button from '../../components/Button';
import Caption from '../../components/Caption';
import Chip from '../../components/Chip';
import Dialog from '../../components/Dialog';
import Fact from '../../components/Fact';
import { Columns, Inline } from '../../components/Layout';
import Strip, { NeedsServer } from '../../components/Strip';
import { usePeopleById } from '../../hooks/useFleet';
import { useFormats } from '../../hooks/useOrganisation';
import { formatCount, formatKm } from '../../utils/format';
import { STATUS_LOOKS } from '../../utils/looks';
import { crewOf, wayOf } from '../../utils/recordLooks';
import { AssignButton, UnassignButton } from '../trips/TripActions';
import { useOpenTrip } from '../trips/useOpenTrip';

// `planned` is the trip as the plan on show would leave it, if that differs.
export default function OverrideDialog({ trip, planned, reason, onClose }) {
  const openTrip = useOpenTrip();
  const people = usePeopleById();
  const { period } = useFormats();
  const load = formatCount(trip.carried, trip.type === 'courier' ? 'parcel' : 'rider');

  function showDetails() {
    onClose();
    openTrip(trip);
  }

  return (
    <Dialog
      title={RIDE_TYPE_NAMES[trip.type]}
      onClose={onClose}
      actions={
        <>
          <Button look="quiet" label="Details" onPress={showDetails} />
          <Button look="quiet" label="Close" onPress={onClose} />
        </>
      }
    >
      <Inline>
        <Chip {...STATUS_LOOKS[trip.status]} />
        {trip.pinned && <Caption icon="pin">Set by hand, so the planner leaves it</Caption>}
      </Inline>
      <Columns>
        <Fact label="When" least={300}>
          {period(occupiedPeriod(trip))}
        </Fact>
        <Fact
          label="Way"
          least={300}
        >{`${wayOf(trip)} · ${formatKm(trip.distanceKm)} · ${load}`}</Fact>
        <Fact label="Taken by">{crewOf(trip, people) || 'Nobody'}</Fact>
        {planned && <Fact label="In this plan">{crewOf(planned, people) || 'Nobody'}</Fact>}
      </Columns>
      {reason && <Strip tone="waiting">{reason}</Strip>}
      <NeedsServer what="Assigning" />
      <Inline>
        <AssignButton trip={trip} />
        <UnassignButton trip={trip} />
      </Inline>
    </Dialog>
  );
}
