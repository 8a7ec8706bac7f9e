// One booking: who and where, its trip, its cost and its timeline, with what can be done to it.

import { Column, Columns } from '../../components/Layout';
import Loaded, { Gone } from '../../components/Loaded';
import Page from '../../components/Page';
import { NeedsServer } from '../../components/Strip';
import { useChangedElsewhere } from '../../hooks/useChangedElsewhere';
import { useRecord, useRecords } from '../../hooks/useRecords';
import { bookingWithId, bookingsOfTrip } from '../../services/bookings';
import { tripWithId } from '../../services/trips';
import CostCard from './detail/CostCard';
import ParcelCard from './detail/ParcelCard';
import SummaryCard from './detail/SummaryCard';
import TimelineCard from './detail/TimelineCard';
import TripCard from './detail/TripCard';
import WayCard from './detail/WayCard';

function Booking({ booking }) {
  // A booking that has not reached the server has no trip yet.
  const trip = useRecord(booking.tripId && tripWithId(booking.tripId)).data;
  const { data: tripBookings = [] } = useRecords(booking.tripId && bookingsOfTrip(booking.tripId));
  useChangedElsewhere('bookings', booking);

  return (
    <Page>
      <NeedsServer what="Assigning, starting, completing or cancelling" />
      <Columns>
        <Column least={380} grow={3}>
          <SummaryCard booking={booking} trip={trip} />
          {trip && <TripCard trip={trip} booking={booking} />}
          {booking.type === 'courier' && <ParcelCard booking={booking} />}
          {trip && <CostCard trip={{ ...trip, bookings: tripBookings }} booking={booking} />}
        </Column>
        <Column least={320} grow={2}>
          {trip && <WayCard trip={trip} bookings={tripBookings} />}
          <TimelineCard timeline={booking.timeline} />
        </Column>
      </Columns>
    </Page>
  );
}

export default function BookingScreen({ route }) {
  const id = route.params?.id;
  return (
    <Loaded queries={[useRecord(id && bookingWithId(id))]}>
      {(booking) => (booking ? <Booking booking={booking} /> : <Gone noun="booking" />)}
    </Loaded>
  );
}
