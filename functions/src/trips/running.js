// A vehicle or a driver is out on one trip at a time, and the vehicle's status says so.

import { Refusal, isForgotten, isInService } from '@voltpool/domain';
import { findRecords, readAll, updateRecord } from '../store/records.js';
import { driverIs, tripsWhereAny, vehicleIs } from '../store/tripQueries.js';

export function readRunningTrips(scope, alternatives) {
  return readAll(scope, tripsWhereAny(scope, alternatives).where('status', '==', 'inProgress'));
}

// A trip that nobody closed last week does not keep its vehicle from working today.
async function readOthersStillOut(scope, trip, alternatives) {
  const running = await readRunningTrips(scope, alternatives);
  return running.filter((other) => other.id !== trip.id && !isForgotten(other, scope.now));
}

export async function refuseIfStillOut(scope, trip) {
  const { vehicleId, driverId } = trip;
  const crew = driverId ? [vehicleIs(vehicleId), driverIs(driverId)] : [vehicleIs(vehicleId)];
  const others = await readOthersStillOut(scope, trip, crew);
  if (others.length === 0) return;
  const isVehicleOut = others.some((other) => other.vehicleId === vehicleId);
  const who = isVehicleOut ? trip.vehiclePlate : 'The driver';
  throw new Refusal(`${who} is still out on another trip. Complete that one first.`, {
    reason: 'stillOut',
  });
}

// The trip's vehicle, if leaving this trip makes it available.
export async function readVehicleToFree(scope, trip) {
  if (!trip.vehicleId) return null;
  const [[vehicle], others] = await Promise.all([
    findRecords(scope, 'vehicles', [trip.vehicleId]),
    readOthersStillOut(scope, trip, [vehicleIs(trip.vehicleId)]),
  ]);
  return vehicle?.status === 'onTrip' && others.length === 0 ? vehicle : null;
}

export function markFree(scope, vehicle) {
  if (vehicle) updateRecord(scope, 'vehicles', vehicle.id, { status: 'available' });
}

export function markOnTrip(scope, vehicle) {
  if (!vehicle || !isInService(vehicle)) return;
  updateRecord(scope, 'vehicles', vehicle.id, { status: 'onTrip' });
}
