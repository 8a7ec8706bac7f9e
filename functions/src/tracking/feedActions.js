// What the feed does with each kind of message. Vehicles are named by their plates.

import {
  DAY,
  Refusal,
  fieldsReported,
  groupBy,
  isForgotten,
  pick,
  plateKeyOf,
  sortBy,
} from '@voltpool/domain';
import { fetchAll, findRecords, ownRecords, updateRecord } from '../store/records.js';
import { transact } from '../store/transact.js';
import { completeTrip, startTrip } from '../trips/progress.js';

const notFound = (message) => new Refusal(message, { reason: 'deleted' });

async function vehicleIdOf({ db }, { organisation }, plate) {
  const vehicles = ownRecords({ db, organisation }, 'vehicles');
  const [vehicle] = await fetchAll(vehicles.where('plateKey', '==', plateKeyOf(plate)));
  if (!vehicle) throw notFound(`No vehicle has the plate ${plate}`);
  return vehicle.id;
}

// All or nothing. A report is no edit by a person, so it leaves `updatedAt` alone.
async function report(services, caller, { reports }) {
  const byPlate = groupBy(reports, ({ plate }) => plateKeyOf(plate));
  const withVehicleId = async (own) => [await vehicleIdOf(services, caller, own[0].plate), own];
  const byVehicle = new Map(await Promise.all([...byPlate.values()].map(withVehicleId)));

  return transact(services, caller.organisation, async (scope) => {
    const updated = [];
    for (const vehicle of await findRecords(scope, 'vehicles', [...byVehicle.keys()])) {
      const fields = fieldsReported(vehicle, byVehicle.get(vehicle.id), scope.now);
      if (Object.keys(fields).length === 0) continue;
      updateRecord(scope, 'vehicles', vehicle.id, fields);
      updated.push(vehicle.plate);
    }
    return { updated };
  });
}

// The key sits in every vehicle, so it unlocks no name and no place.
const outlineOf = (trip) => ({
  tripId: trip.id,
  ...pick(trip, ['type', 'status', 'startAt', 'endAt']),
  bookingIds: trip.liveBookingIds,
});

async function listTrips(services, caller, { plate }) {
  const now = services.now();
  const vehicleId = await vehicleIdOf(services, caller, plate);
  const trips = ownRecords({ ...services, ...caller }, 'trips').where('vehicleId', '==', vehicleId);
  const [running, recent] = await Promise.all([
    fetchAll(trips.where('status', '==', 'inProgress')),
    fetchAll(trips.where('endAt', '>', now - DAY)),
  ]);
  const isToDrive = (trip) =>
    trip.status === 'assigned' && trip.startAt < now + DAY && !isForgotten(trip, now);
  const next = sortBy(recent.filter(isToDrive), (trip) => trip.startAt);
  return { trips: [...running, ...next].map(outlineOf) };
}

async function asVehicle(services, caller, plate) {
  return { ...caller, vehicle: { id: await vehicleIdOf(services, caller, plate), plate } };
}

async function start(services, caller, { plate, tripId }) {
  await startTrip(services, await asVehicle(services, caller, plate), { tripId });
  return { tripId, status: 'inProgress' };
}

async function complete(services, caller, { plate, tripId, ...actuals }) {
  await completeTrip(services, await asVehicle(services, caller, plate), { tripId, ...actuals });
  return { tripId, status: 'completed' };
}

export const FEED_ACTIONS = { report, listTrips, startTrip: start, completeTrip: complete };
