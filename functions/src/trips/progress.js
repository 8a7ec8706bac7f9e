// Starting and completing trips. The desk and the vehicles' feed both come through here, so a
// caller needs only an `organisation` and a `name`. The feed's caller also has its `vehicle`.

import {
  Refusal,
  byId,
  completionSchema,
  refuseUnfitCrew,
  withCompletion,
  withStart,
} from '@voltpool/domain';
import { readTrip } from '../store/readTrips.js';
import { findRecords, updateRecord } from '../store/records.js';
import { saveTrip } from '../store/saveTrip.js';
import { stampOf, transact } from '../store/transact.js';
import { markFree, markOnTrip, readVehicleToFree, refuseIfStillOut } from './running.js';

const AS_ESTIMATED = completionSchema.parse({});

// The desk may give a trip to another vehicle at any moment, so this is checked in the transaction.
async function readCallersTrip(scope, { vehicle }, tripId) {
  const trip = await readTrip(scope, tripId);
  if (!vehicle || trip.vehicleId === vehicle.id) return trip;
  throw new Refusal(`${vehicle.plate} has no trip ${tripId}`, { reason: 'deleted' });
}

export function startTrip(services, caller, { tripId }) {
  return transact(services, caller.organisation, async (scope) => {
    const started = withStart(await readCallersTrip(scope, caller, tripId), stampOf(scope, caller));
    const [vehicles, people] = await Promise.all([
      findRecords(scope, 'vehicles', [started.vehicleId]),
      findRecords(scope, 'people', [started.driverId, started.hirerId]),
      refuseIfStillOut(scope, started),
    ]);
    refuseUnfitCrew(started, { vehicles: byId(vehicles), people: byId(people), now: scope.now });
    markOnTrip(scope, vehicles[0]);
    saveTrip(scope, started);
  });
}

function saveProofNotes(scope, trip, proofNotes) {
  for (const [bookingId, proofNote] of Object.entries(proofNotes)) {
    if (trip.type !== 'courier' || !trip.liveBookingIds.includes(bookingId)) {
      throw new Refusal('A proof note names a parcel that is not on this trip');
    }
    updateRecord(scope, 'parcels', bookingId, { proofNote });
  }
}

export function completeTrip(services, caller, { tripId, proofNotes, ...actuals }) {
  const { organisation } = caller;
  return transact(services, organisation, async (scope) => {
    const trip = await readCallersTrip(scope, caller, tripId);
    const riderIds = trip.bookings.flatMap((booking) => booking.riderIds);
    const [riders, vehicle] = await Promise.all([
      findRecords(scope, 'people', riderIds),
      readVehicleToFree(scope, trip),
    ]);
    const facts = { ...actuals, organisation, people: byId(riders) };
    saveTrip(scope, withCompletion(trip, facts, stampOf(scope, caller)));
    saveProofNotes(scope, trip, proofNotes);
    markFree(scope, vehicle);
  });
}

// One trip's refusal does not hold up the rest.
async function forEachTrip(tripIds, act) {
  const refused = [];
  for (const tripId of tripIds) {
    try {
      await act(tripId);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      refused.push({ tripId, message: error.message });
    }
  }
  return { refused };
}

export function startTrips(services, caller, { tripIds }) {
  return forEachTrip(tripIds, (tripId) => startTrip(services, caller, { tripId }));
}

export function completeTrips(services, caller, { tripIds }) {
  return forEachTrip(tripIds, (tripId) =>
    completeTrip(services, caller, { tripId, ...AS_ESTIMATED }),
  );
}
