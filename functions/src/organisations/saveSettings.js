// Saves the settings that an admin changed, and brings the shuttle runs into line with them.

import { Refusal, refuseOverlongRoute } from '@voltpool/domain';
import { scheduleRuns } from '../routes/scheduleRuns.js';
import { findRecords, ownRecords, readAll, updateRecord } from '../store/records.js';
import { transact } from '../store/transact.js';

const FIXED_BY_TRIPS = {
  timeZone: 'The time zone is fixed once there are trips, since their days are recorded in it',
  currency: 'The currency is fixed once there are trips, since their costs are recorded in it',
};
const SHAPES_RUNS = ['closedDates', 'depotLat', 'depotLng'];

async function refuseToRewriteHistory(scope, fields) {
  const isChanged = (name) => name in fields && fields[name] !== scope.organisation[name];
  const field = Object.keys(FIXED_BY_TRIPS).find(isChanged);
  if (!field) return;
  const [anyTrip] = await readAll(scope, ownRecords(scope, 'trips').limit(1));
  if (anyTrip) throw new Refusal(FIXED_BY_TRIPS[field], { field });
}

async function refuseOverlongRoutes(scope, routes, organisation) {
  for (const route of routes.filter(({ isDeleted }) => !isDeleted)) {
    const stops = await findRecords(scope, 'stops', route.stopIds);
    refuseOverlongRoute({ route, stops, organisation });
  }
}

export async function saveSettings(services, { organisation, calledAt }, fields) {
  const changed = { ...organisation, ...fields };
  const routesToSchedule = await transact(services, organisation, async (scope) => {
    await refuseToRewriteHistory(scope, fields);
    const changesRuns = SHAPES_RUNS.some((name) => name in fields);
    const routes = changesRuns ? await readAll(scope, ownRecords(scope, 'shuttleRoutes')) : [];
    await refuseOverlongRoutes(scope, routes, changed);
    for (const { id } of routes) updateRecord(scope, 'shuttleRoutes', id, { runsDueAt: scope.now });
    updateRecord(scope, 'organisations', organisation.id, { ...fields, updatedAt: calledAt });
    return routes;
  });
  for (const { id } of routesToSchedule) await scheduleRuns(services, changed, id);
}
