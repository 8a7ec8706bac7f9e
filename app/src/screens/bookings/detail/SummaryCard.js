// What was booked, with the buttons that act on this booking alone.

import { useNavigation } from '@react-navigation/native';
import {
  canBeNoShow,
  destinationOf,
  formatPlace,
  isNotStarted,
  isPooled,
  originOf,
} from '@voltpool/domain';
import Button from '../../../components/Button';
import Caption from '../../../components/Caption';
import Card from '../../../components/Card';
import Chip from '../../../components/Chip';
import DialogButton from '../../../components/DialogButton';
import Fact from '../../../components/Fact';
import { Columns, Inline } from '../../../components/Layout';
import { usePeopleById } from '../../../hooks/useFleet';
import { useFormats, useNow } from '../../../hooks/useOrganisation';
import { cancelBooking, markNoShow, splitBooking } from '../../../services/bookings';
import { RIDE_TYPE_LOOKS, statusLookOf } from '../../../utils/looks';
import { ridersOf } from '../../../utils/recordLooks';
import ReasonDialog from '../../trips/ReasonDialog';

const SPLIT = {
  submitLabel: 'Split',
  title: 'Split this booking from its group?',
  message: 'It gets a trip of its own, which will need a vehicle. It is never grouped again.',
  action: splitBooking,
  done: 'Split from its group',
};

const NO_SHOW = {
  submitLabel: 'Mark no-show',
  title: 'Mark this booking as a no-show?',
  message: 'It leaves the trip and pays nothing. This cannot be undone.',
  action: markNoShow,
  done: 'Marked as a no-show',
};

const CANCEL = {
  submitLabel: 'Cancel booking',
  title: 'Cancel this booking?',
  message: 'It pays nothing. Anyone who shares the trip still travels. This cannot be undone.',
  action: cancelBooking,
  done: 'Booking cancelled',
};

function LeaveButton({ way, look = 'quiet', bookingId }) {
  return (
    <DialogButton needsServer look={look} label={way.submitLabel}>
      {(close) => <ReasonDialog {...way} input={{ bookingId }} onClose={close} />}
    </DialogButton>
  );
}

function Actions({ booking, trip, now }) {
  const { navigate } = useNavigation();
  const { id } = booking;
  const canChange = isNotStarted(booking);
  const canSplit = canChange && isPooled(booking) && trip?.liveBookingIds.length > 1;
  if (!canChange && !canBeNoShow(booking, now)) return null;
  return (
    <Inline>
      {canChange && (
        <Button
          icon="pencil-outline"
          label="Edit"
          onPress={() => navigate('BookingEditor', { id })}
        />
      )}
      {canSplit && <LeaveButton way={SPLIT} bookingId={id} />}
      {canBeNoShow(booking, now) && <LeaveButton way={NO_SHOW} bookingId={id} />}
      {canChange && <LeaveButton way={CANCEL} look="quietDanger" bookingId={id} />}
    </Inline>
  );
}

export default function SummaryCard({ booking, trip }) {
  const people = usePeopleById();
  const { dayTime } = useFormats();
  const now = useNow();
  const { label, icon, tone } = RIDE_TYPE_LOOKS[booking.type];
  const phones = booking.riderIds.flatMap((id) => people.get(id)?.phone ?? []);
  return (
    <Card
      title={`${label} · ${ridersOf(booking, people)}`}
      icon={icon}
      tone={tone}
      isUnsent={booking.isUnsent}
      aside={<Chip {...statusLookOf(booking, now)} />}
    >
      <Columns>
        <Fact label="From">{formatPlace(originOf(booking))}</Fact>
        <Fact label="To">{formatPlace(destinationOf(booking))}</Fact>
      </Columns>
      <Columns>
        <Fact label="Pickup">{dayTime(booking.pickupAt)}</Fact>
        {booking.arriveBy && <Fact label="Arrive by">{dayTime(booking.arriveBy)}</Fact>}
        {booking.returnAt && <Fact label="Return">{dayTime(booking.returnAt)}</Fact>}
        {trip?.run && (
          <Fact label="Run">{`${trip.run.routeName}, ${dayTime(trip.run.departAt)}`}</Fact>
        )}
      </Columns>
      {phones.length > 0 && <Caption icon="phone-outline">{phones.join(', ')}</Caption>}
      {booking.note && <Caption icon="note-text-outline">{booking.note}</Caption>}
      <Actions booking={booking} trip={trip} now={now} />
    </Card>
  );
}
