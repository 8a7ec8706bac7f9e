// A day as the desk holds it, for tests: two vehicles, two drivers and the trips given.

import { MINUTE } from '../basics/time.js';
import { newTrip } from '../trips/trip.js';
import { TODAY, aDriver, aFleet, aVehicle, at } from './builders.js';
import { DEPOT, kmNorth } from './places.js';

export const HIRED_BY_BOB = { type: 'selfDrive', hirerId: 'bob', waypoints: [DEPOT, DEPOT] };
export const ONLY_THE_CAR = { van: { status: 'maintenance' } };

// Half an hour from 10 km out, so its vehicle drives 10 km empty first.
export function aTrip(id, time, fields) {
  return {
    ...newTrip({ id, type: 'solo' }, 0),
    status: fields?.vehicleId ? 'assigned' : 'requested',
    day: TODAY,
    startAt: at(time),
    endAt: at(time) + 30 * MINUTE,
    waypoints: [kmNorth(10), DEPOT],
    distanceKm: 10,
    seats: 1,
    litres: 0,
    carried: 1,
    ...fields,
  };
}

export function aBoard(trips, { car, van, ann, bob, now } = {}) {
  const vehicle = (id, fields) => aVehicle({ id, plate: id, rangeKm: 200, ...fields });
  const driver = (id, fields) => aDriver({ id, name: id, ...fields });
  const vehicles = [vehicle('car', car), vehicle('van', van)];
  const people = [driver('ann', ann), driver('bob', bob)];
  return { ...aFleet({ vehicles, people, trips, now }), day: TODAY, depot: DEPOT };
}
