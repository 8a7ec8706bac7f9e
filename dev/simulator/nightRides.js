// Outside the seeded working day, keeps a few solo rides going so that the map is never still.

import { randomUUID } from 'node:crypto';
import {
  HOUR,
  MINUTE,
  hasPosition,
  kmBetween,
  layOut,
  newTrip,
  roundUpToMinute,
  sortBy,
  timeOf,
  withCrew,
} from '@voltpool/domain';
import { findObstacle } from '@voltpool/functions/src/store/readFleet.js';
import { findRecords } from '@voltpool/functions/src/store/records.js';
import { saveTrip } from '@voltpool/functions/src/store/saveTrip.js';
import { transact } from '@voltpool/functions/src/store/transact.js';
import { demoBooking } from '../demo/demand.js';
import { DEMO_PLACES, demoDriver, demoMember, demoVehicle } from '../demo/records.js';

const NIGHT = { from: '18:00', until: '07:00' };
const LEAST_BATTERY_PCT = 50;

// The first vehicles and drivers stay free for whoever is trying the app.
const NIGHT_CREWS = [6, 7, 9].map((index) => ({
  vehicleId: demoVehicle(index).id,
  driverId: demoDriver(index).id,
}));

function isNight({ now, organisation }) {
  const time = timeOf(now, organisation.timeZone);
  return time >= NIGHT.from || time < NIGHT.until;
}

function hasWork(vehicleId, { trips, now }) {
  const isAtHand = ({ status, startAt }) =>
    status === 'inProgress' || (status === 'assigned' && startAt < now + HOUR);
  return trips.some((trip) => trip.vehicleId === vehicleId && isAtHand(trip));
}

function aRideFrom(position, stamp, { organisation, dice }) {
  const [origin, ...others] = sortBy(DEMO_PLACES, (place) => kmBetween(position, place));
  const request = {
    type: 'solo',
    origin,
    destination: dice.oneOf(others),
    riderIds: [demoMember(dice.between(0, 99)).id],
    pickupAt: roundUpToMinute(stamp.at - MINUTE),
  };
  const id = randomUUID();
  const bookings = [demoBooking(id, request, stamp, organisation)];
  return layOut(newTrip({ id, orgId: organisation.id, type: 'solo', bookings }, stamp.at));
}

// Booked and assigned in one step, so that it raises no exception for being unassigned.
function bookRide(services, vehicle, driverId, world) {
  return transact(services, world.organisation, async (scope) => {
    const stamp = { at: scope.now, by: 'Night desk' };
    const ride = aRideFrom(vehicle, stamp, world);
    const trip = withCrew(ride, { vehicle, driverId, pinned: false }, stamp);
    const [rider] = await findRecords(scope, 'people', trip.bookings[0].riderIds);
    if (rider?.active && !(await findObstacle(scope, trip))) saveTrip(scope, trip);
  });
}

export async function bookNightRides(services, world) {
  if (!isNight(world)) return;
  for (const { vehicleId, driverId } of NIGHT_CREWS) {
    const vehicle = world.vehicles.find(({ id }) => id === vehicleId);
    const isFree = hasPosition(vehicle) && vehicle.updatedAt === 0 && !hasWork(vehicleId, world);
    if (isFree && vehicle.batteryPct >= LEAST_BATTERY_PCT)
      await bookRide(services, vehicle, driverId, world);
  }
}
