// A day as the planner takes it, for tests.

import { planDay } from '../planner/planDay.js';
import { VEHICLE, at } from './builders.js';
import { DEPOT } from './places.js';

export const hours = (from, to) => ({ startAt: at(from), endAt: at(to) });

export const aVehicle = (id, fields) => ({ ...VEHICLE, id, rangeKm: 300, ...fields });
export const aDriver = (id, fields) => ({ id, shifts: [hours('07:00', '19:00')], ...fields });
export const aTrip = (id, from, to, fields) => ({
  id,
  type: 'solo',
  from: DEPOT,
  to: DEPOT,
  ...hours(from, to),
  distanceKm: 10,
  seats: 1,
  litres: 0,
  ...fields,
});
export const aHire = (id, from, to) => aTrip(id, from, to, { type: 'selfDrive' });

export const TWO_CREWS = {
  vehicles: [aVehicle('car'), aVehicle('van')],
  drivers: [aDriver('ann'), aDriver('bob')],
};
export const ANN_IN_CAR = { vehicleId: 'car', driverId: 'ann' };
export const BOB_IN_VAN = { vehicleId: 'van', driverId: 'bob' };

export function plan(trips, fields) {
  const oneCrew = { vehicles: [aVehicle('car')], drivers: [aDriver('ann')] };
  return planDay({ depot: DEPOT, ...oneCrew, trips, ...fields });
}

export const tourOf = ({ tours }, tripId) => tours.find(({ tripIds }) => tripIds.includes(tripId));
