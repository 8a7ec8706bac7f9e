// Deletes a vehicle, or retires it if it still has trips to do. Past trips keep its plate.

import { isNotStarted } from '@voltpool/domain';
import { planAgain } from '../planner/planAgain.js';
import { deleteRecord, readRecord, updateRecord } from '../store/records.js';
import { transact } from '../store/transact.js';
import { vehicleIs } from '../store/tripQueries.js';
import { readUpcomingTrips, releaseTripsOfVehicle } from '../trips/release.js';
import { readRunningTrips } from '../trips/running.js';

export async function deleteVehicle(services, caller, { vehicleId }) {
  const { retired, released } = await transact(services, caller.organisation, async (scope) => {
    const [vehicle, upcoming, running] = await Promise.all([
      readRecord(scope, 'vehicles', vehicleId),
      readUpcomingTrips(scope, [vehicleIs(vehicleId)]),
      readRunningTrips(scope, [vehicleIs(vehicleId)]),
    ]);
    if (!upcoming.some(isNotStarted) && running.length === 0) {
      deleteRecord(scope, 'vehicles', vehicleId);
      return { retired: false, released: [] };
    }
    const retirement = { status: 'retired', updatedAt: caller.calledAt, updatedBy: caller.uid };
    const trips = await releaseTripsOfVehicle(scope, caller, { ...vehicle, ...retirement });
    updateRecord(scope, 'vehicles', vehicleId, retirement);
    return { retired: true, released: trips };
  });
  return { retired, ...(await planAgain(services, caller.organisation, released)) };
}
