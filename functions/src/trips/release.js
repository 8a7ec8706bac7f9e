// Takes a vehicle or a person off the upcoming trips that they can no longer take.
// Each function reads before it writes, and returns the released trips for planAgain.

import { isNotStarted, tripsLostByPerson, tripsLostByVehicle, withRelease } from '@voltpool/domain';
import { withBookings } from '../store/readTrips.js';
import { readAll } from '../store/records.js';
import { saveTrip } from '../store/saveTrip.js';
import { stampOf } from '../store/transact.js';
import { driverIs, hirerIs, tripsWhereAny, vehicleIs } from '../store/tripQueries.js';

export function readUpcomingTrips(scope, alternatives) {
  return readAll(scope, tripsWhereAny(scope, alternatives).where('endAt', '>', scope.now));
}

async function release(scope, tripRecords, stamp) {
  const trips = await withBookings(scope, tripRecords);
  return trips.filter(isNotStarted).map((trip) => saveTrip(scope, withRelease(trip, stamp)));
}

export async function releaseTripsOfVehicle(scope, caller, vehicle) {
  const trips = await readUpcomingTrips(scope, [vehicleIs(vehicle.id)]);
  const stamp = stampOf(scope, caller, `${vehicle.plate} can no longer take it`);
  return release(scope, tripsLostByVehicle(vehicle, trips, scope.now), stamp);
}

export async function releaseTripsOfPerson(scope, caller, person) {
  const trips = await readUpcomingTrips(scope, [driverIs(person.id), hirerIs(person.id)]);
  const stamp = stampOf(scope, caller, 'Whoever was to drive no longer can');
  return release(scope, tripsLostByPerson(person, trips, scope.now), stamp);
}
