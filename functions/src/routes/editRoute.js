// Adds, edits and deletes shuttle routes, and cancels single runs.

import { Refusal, refuseOverlongRoute, routeSchema, withRunCancelled } from '@voltpool/domain';
import { openChange, parseChangedFields, writeChange } from '../store/changes.js';
import { readTrip } from '../store/readTrips.js';
import { findRecords, readRecord, updateRecord } from '../store/records.js';
import { saveTrip } from '../store/saveTrip.js';
import { stampOf, transact } from '../store/transact.js';
import { scheduleRuns } from './scheduleRuns.js';

async function refuseUnfitParts(scope, { name, stopIds, vehicleId, driverId }) {
  const stops = await findRecords(scope, 'stops', stopIds);
  if (stops.length < stopIds.length) {
    throw new Refusal('One of these stops is no longer on file', { field: 'stopIds' });
  }
  refuseOverlongRoute({ route: { name }, stops, organisation: scope.organisation });
  if (vehicleId) await readRecord(scope, 'vehicles', vehicleId);
  if (driverId) await readRecord(scope, 'people', driverId);
}

export async function saveRoute(services, caller, change) {
  const fields = parseChangedFields(routeSchema, change);
  await transact(services, caller.organisation, async (scope) => {
    const { stored, isReplay } = await openChange(scope, 'shuttleRoutes', change);
    if (isReplay) return;
    await refuseUnfitParts(scope, { name: stored?.name, stopIds: stored?.stopIds, ...fields });
    writeChange(scope, caller, 'shuttleRoutes', change, { ...fields, runsDueAt: scope.now });
  });
  await scheduleRuns(services, caller.organisation, change.id);
}

// The route loses its departures first, and goes once its runs are withdrawn.
export async function deleteRoute(services, caller, { routeId }) {
  await transact(services, caller.organisation, async (scope) => {
    await readRecord(scope, 'shuttleRoutes', routeId);
    const ending = { departures: [], isDeleted: true, runsDueAt: scope.now };
    updateRecord(scope, 'shuttleRoutes', routeId, ending);
  });
  await scheduleRuns(services, caller.organisation, routeId);
}

export function cancelRun(services, caller, { tripId, reason }) {
  return transact(services, caller.organisation, async (scope) => {
    const run = await readTrip(scope, tripId);
    saveTrip(scope, withRunCancelled(run, 'desk', stampOf(scope, caller, reason)));
  });
}
