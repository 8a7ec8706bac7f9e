// How much of the operating day, 07:00 to 19:00, vehicles are in use.

import { groupBy, sortBy, sumBy, unique } from '../basics/lists.js';
import { MINUTE, instantAt } from '../basics/time.js';
import { occupiedPeriod } from '../trips/occupation.js';

const OPERATING_MINUTES = 720;

// Time that two periods share counts once.
function minutesCovered(periods, operatingHours) {
  let covered = 0;
  let countedUntil = operatingHours.startAt;
  for (const period of sortBy(periods, ({ startAt }) => startAt)) {
    const until = Math.min(period.endAt, operatingHours.endAt);
    covered += Math.max(0, until - Math.max(period.startAt, countedUntil));
    countedUntil = Math.max(countedUntil, until);
  }
  return covered / MINUTE;
}

// A map from each vehicle that has a trip among these to its minutes in use on the day.
export function busyMinutesByVehicle(trips, day, timeZone) {
  const operatingHours = {
    startAt: instantAt(day, '07:00', timeZone),
    endAt: instantAt(day, '19:00', timeZone),
  };
  const busyTrips = trips.filter((trip) => trip.status === 'assigned' || trip.startedAt);
  return new Map(
    [...groupBy(busyTrips, (trip) => trip.vehicleId)].map(([vehicleId, own]) => [
      vehicleId,
      minutesCovered(own.map(occupiedPeriod), operatingHours),
    ]),
  );
}

export function utilisationPct(busyMinutes, vehicleDays = 1) {
  return vehicleDays === 0 ? 0 : (100 * busyMinutes) / (OPERATING_MINUTES * vehicleDays);
}

// The fleet is every vehicle that is not retired, and any other that worked.
export function fleetIdsOf(vehicles, workedIds) {
  const keptIds = vehicles.filter(({ status }) => status !== 'retired').map(({ id }) => id);
  return unique([...keptIds, ...workedIds]);
}

export function fleetUtilisationPct(vehicles, busyMinutes) {
  const fleetSize = fleetIdsOf(vehicles, busyMinutes.keys()).length;
  return utilisationPct(
    sumBy([...busyMinutes.values()], (minutes) => minutes),
    fleetSize,
  );
}
