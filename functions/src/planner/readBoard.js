// Reads all that the planner needs to know of one day: its trips, and who could take them.

import { byId, daysInReachOf, depotOf } from '@voltpool/domain';
import { findRecords, ownRecords, readAll } from '../store/records.js';
import { readOnly } from '../store/transact.js';

export async function readBoard(scope, day) {
  const { now, organisation } = scope;
  const { timeZone } = organisation;
  const readTripsOn = (date) =>
    readAll(scope, ownRecords(scope, 'trips').where('days', 'array-contains', date));

  const [trips, vehicles, drivers] = await Promise.all([
    readTripsOn(day),
    readAll(scope, ownRecords(scope, 'vehicles')),
    readAll(scope, ownRecords(scope, 'people').where('kind', '==', 'driver')),
  ]);
  const hirerIds = trips.map((trip) => trip.hirerId);
  const [hirers, ...nearbyTrips] = await Promise.all([
    findRecords(scope, 'people', hirerIds),
    ...daysInReachOf({ trips, day, timeZone }).map(readTripsOn),
  ]);
  return {
    day,
    depot: depotOf(organisation),
    vehicles: byId(vehicles),
    people: byId([...drivers, ...hirers]),
    trips: [...byId([...trips, ...nearbyTrips.flat()]).values()],
    now,
    timeZone,
  };
}

export function peekAtBoard(services, organisation, day) {
  return readOnly(services, organisation, (scope) => readBoard(scope, day));
}
