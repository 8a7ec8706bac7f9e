// Reads just enough to judge the vehicles and drivers that some trips name: those records, and
// their other trips that could be in the way. Inside a transaction, this stops a double booking.

import {
  Refusal,
  byId,
  chunksOf,
  daysToCheck,
  obstacleTo,
  periodOfDay,
  unique,
} from '@voltpool/domain';
import { findRecords, readAll } from './records.js';
import { driverIs, hirerIs, tripsWhereAny, vehicleIs } from './tripQueries.js';

// Firestore allows a query 100 filters and orderings, counted again for each alternative.
const ALTERNATIVES_A_QUERY = 20;

// For a fortnight of shuttle runs, one query for all that is ahead is quicker than one a day.
function narrowedToDays(trips, days, { timeZone }) {
  const touching = (day) => trips.where('days', 'array-contains', day);
  if (days.length <= 2) return days.map(touching);
  return [touching(days[0]), trips.where('endAt', '>', periodOfDay(days[0], timeZone).endAt)];
}

async function readTripsOn(scope, days, alternatives) {
  const queries = chunksOf(alternatives, ALTERNATIVES_A_QUERY).flatMap((some) =>
    narrowedToDays(tripsWhereAny(scope, some), days, scope.organisation),
  );
  const found = await Promise.all(queries.map((query) => readAll(scope, query)));
  return [...byId(found.flat()).values()];
}

export async function readFleet(scope, trips) {
  const { now, organisation } = scope;
  const { timeZone } = organisation;
  const idsIn = (field) => unique(trips.map((trip) => trip[field])).filter(Boolean);
  const vehicleIds = idsIn('vehicleId');
  const personIds = unique([...idsIn('driverId'), ...idsIn('hirerId')]);
  const days = unique(trips.flatMap((trip) => daysToCheck(trip, now, timeZone))).sort();

  const [vehicles, people, theirTrips] = await Promise.all([
    findRecords(scope, 'vehicles', vehicleIds),
    findRecords(scope, 'people', personIds),
    readTripsOn(scope, days, [
      ...vehicleIds.map(vehicleIs),
      ...personIds.map(driverIs),
      ...personIds.map(hirerIs),
    ]),
  ]);
  return { vehicles: byId(vehicles), people: byId(people), trips: theirTrips, now, timeZone };
}

export async function findObstacle(scope, trip) {
  return obstacleTo(trip, await readFleet(scope, [trip]));
}

export async function refuseIfCrewNoLongerFits(scope, trip) {
  const obstacle = await findObstacle(scope, trip);
  if (!obstacle) return;
  throw new Refusal(`${obstacle.message}. Unassign the trip first, or keep it as it is.`, {
    reason: obstacle.reason,
  });
}
