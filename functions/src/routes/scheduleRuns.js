// Creates, revises and withdraws a route's runs. The route stays due until the last of them is
// done, so the minute job finishes whatever an interrupted call left.

import {
  daysWithRuns,
  groupBy,
  isOpenRun,
  periodOfDay,
  refuseOverlongRoute,
  runChangesOn,
  withCrewsThatFit,
} from '@voltpool/domain';
import { readFleet } from '../store/readFleet.js';
import { readTrips } from '../store/readTrips.js';
import { deleteRecord, findRecords, ownRecords, updateRecord } from '../store/records.js';
import { saveTrip } from '../store/saveTrip.js';
import { transact } from '../store/transact.js';

// A transaction holds 10 MB, and a run of 30 stops takes about 10 KB.
const RUNS_A_TRANSACTION = 100;

async function readPlan(scope, routeId) {
  const [[route], [organisation]] = await Promise.all([
    findRecords(scope, 'shuttleRoutes', [routeId]),
    findRecords(scope, 'organisations', [scope.organisation.id]),
  ]);
  const stops = await findRecords(scope, 'stops', route?.stopIds ?? []);
  return { route, stops, organisation, now: scope.now };
}

// Returns whether the route is now up to date.
async function scheduleSomeRuns(scope, routeId) {
  const ahead = ownRecords(scope, 'trips')
    .where('run.routeId', '==', routeId)
    .where('startAt', '>', scope.now);
  const [plan, runs] = await Promise.all([readPlan(scope, routeId), readTrips(scope, ahead)]);
  const { route, organisation } = plan;
  if (!route) return true;
  if (!route.isDeleted) refuseOverlongRoute(plan);

  const days = daysWithRuns(scope.now, organisation.timeZone);
  const runsByDay = groupBy(runs, (run) => run.day);
  const changes = days.flatMap((day) => runChangesOn(day, runsByDay.get(day) ?? [], plan));
  const some = changes.slice(0, RUNS_A_TRANSACTION);
  const fleet = await readFleet(scope, some.filter(isOpenRun));
  for (const run of withCrewsThatFit(some, fleet)) saveTrip(scope, run);
  if (some.length < changes.length) return false;

  const midnight = periodOfDay(days[0], organisation.timeZone).endAt;
  if (route.isDeleted) deleteRecord(scope, 'shuttleRoutes', routeId);
  else updateRecord(scope, 'shuttleRoutes', routeId, { runsDueAt: midnight });
  return true;
}

export async function scheduleRuns(services, organisation, routeId) {
  let isUpToDate = false;
  while (!isUpToDate) {
    isUpToDate = await transact(services, organisation, (scope) =>
      scheduleSomeRuns(scope, routeId),
    );
  }
}
