// Finds a new or edited booking its trip. Returns every trip that this changes, still unsaved.

import {
  byId,
  canShare,
  capacityFor,
  isOpenToPooling,
  isPooled,
  layOut,
  liveBookingsOf,
  newTrip,
  poolTimeOf,
  poolTimeSpread,
  refuseImpossibleTrip,
  refuseOversizeParcel,
  regroup,
  waysToJoin,
  withBookingChanged,
  withoutBooking,
} from '@voltpool/domain';
import { findObstacle, refuseIfCrewNoLongerFits } from '../store/readFleet.js';
import { readTrips } from '../store/readTrips.js';
import { ownRecords } from '../store/records.js';
import { fetchCapacities } from './capacities.js';
import { placeOnRun } from './placeOnRun.js';

// A booking that was alone keeps its trip and vehicle. One that shared leaves the others behind.
function onATripOfItsOwn({ db, now }, booking, formerTrip) {
  if (formerTrip && liveBookingsOf(formerTrip).length === 1) {
    const own = withBookingChanged(formerTrip, booking.id, () => booking);
    return { own: layOut({ ...own, shortOfRange: null }), leftBehind: [] };
  }
  const id = isPooled(booking) ? db.collection('trips').doc().id : booking.id;
  const own = newTrip({ id, orgId: booking.orgId, type: booking.type, bookings: [booking] }, now);
  return {
    own: layOut(own),
    leftBehind: formerTrip ? [withoutBooking(formerTrip, booking.id)] : [],
  };
}

function readNeighbours(scope, trip) {
  const poolAt = poolTimeOf(trip, scope.organisation);
  const spread = poolTimeSpread(trip.type, scope.organisation);
  const nearInTime = ownRecords(scope, 'trips')
    .where('type', '==', trip.type)
    .where('poolAt', '>=', poolAt - spread)
    .where('poolAt', '<=', poolAt + spread);
  return readTrips(scope, nearInTime);
}

async function firstWayThatHolds(scope, ways) {
  for (const way of ways) {
    if (!(await findObstacle(scope, way.host))) return way;
  }
  return null;
}

async function pool(scope, { own, leftBehind, neighbours, vehicles }) {
  const situation = { organisation: scope.organisation, vehicles, now: scope.now };
  const trips = byId([...neighbours, ...leftBehind, own]);

  const joined = await firstWayThatHolds(scope, waysToJoin(own, [...trips.values()], situation));
  if (joined) trips.set(joined.host.id, joined.host).set(own.id, joined.guest);
  return regroup([...trips.values()], situation).filter((trip) => !neighbours.includes(trip));
}

export async function placeBooking(scope, booking, formerTrip) {
  if (booking.type === 'shuttle') return placeOnRun(scope, booking, formerTrip);

  const { own, leftBehind } = onATripOfItsOwn(scope, booking, formerTrip);
  refuseImpossibleTrip(own, scope.now);

  const needsCapacities = booking.type === 'shared' || booking.type === 'courier';
  const mayPool = isOpenToPooling(own, scope);
  const [neighbours, vehicles] = await Promise.all([
    mayPool ? readNeighbours(scope, own) : [],
    needsCapacities ? fetchCapacities(scope) : [],
  ]);
  if (booking.type === 'courier') refuseOversizeParcel(booking, vehicles);

  const [companions] = leftBehind;
  if (
    companions?.vehicleId &&
    canShare(own, companions, capacityFor(companions, vehicles), scope.organisation)
  ) {
    const together = layOut(withBookingChanged(formerTrip, booking.id, () => booking));
    await refuseIfCrewNoLongerFits(scope, together);
    return [together];
  }

  if (own.vehicleId) await refuseIfCrewNoLongerFits(scope, own);
  return mayPool ? pool(scope, { own, leftBehind, neighbours, vehicles }) : [...leftBehind, own];
}
