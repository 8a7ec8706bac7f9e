// Assigning and unassigning by hand, which pins the trip.

import { Refusal, obstacleTo, wholeDayRangeWarning, withCrew, withoutCrew } from '@voltpool/domain';
import { readFleet } from '../store/readFleet.js';
import { readTrip, withBookings } from '../store/readTrips.js';
import { readRecord, refuseAsMissing } from '../store/records.js';
import { saveTrip } from '../store/saveTrip.js';
import { stampOf, transact } from '../store/transact.js';
import { markOnTrip, readVehicleToFree, markFree, refuseIfStillOut } from './running.js';

export async function assignTrip(services, caller, { tripId, vehicleId, driverId, willCharge }) {
  const shortfall = await transact(services, caller.organisation, async (scope) => {
    const record = await readRecord(scope, 'trips', tripId);
    const [[trip], fleet] = await Promise.all([
      withBookings(scope, [record]),
      readFleet(scope, [{ ...record, vehicleId, driverId }]),
    ]);
    const vehicle = fleet.vehicles.get(vehicleId);
    if (!vehicle) refuseAsMissing('vehicles');

    const assigned = withCrew(trip, { vehicle, driverId, pinned: true }, stampOf(scope, caller));
    const obstacle = obstacleTo(assigned, fleet);

    // Throwing here would discard the exception, so this refusal waits for the commit.
    if (obstacle?.reason === 'lowBattery') {
      saveTrip(scope, { ...trip, shortOfRange: { vehicleId, message: obstacle.message } });
      return obstacle;
    }
    if (obstacle) throw new Refusal(obstacle.message, obstacle);

    const warning = wholeDayRangeWarning(assigned, vehicle, fleet);
    if (warning && !willCharge) throw new Refusal(warning, { reason: 'needsCharge' });

    if (trip.status === 'inProgress' && trip.vehicleId !== vehicleId) {
      await refuseIfStillOut(scope, assigned);
      markFree(scope, await readVehicleToFree(scope, trip));
      markOnTrip(scope, vehicle);
    }
    saveTrip(scope, assigned);
    return null;
  });
  if (shortfall) throw new Refusal(shortfall.message, shortfall);
}

export function unassignTrip(services, caller, { tripId, reason }) {
  return transact(services, caller.organisation, async (scope) => {
    const trip = await readTrip(scope, tripId);
    saveTrip(scope, withoutCrew(trip, { pinned: true }, stampOf(scope, caller, reason)));
  });
}
