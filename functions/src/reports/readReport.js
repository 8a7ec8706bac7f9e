// The report for a range of days. The screen and every export are made from it.

import { reportOf } from '@voltpool/domain';
import { fetchAll, findRecords, ownRecords } from '../store/records.js';
import { readOnly } from '../store/transact.js';
import { readDaySummaries } from './daySummaries.js';

export async function readFigures(services, organisation, range) {
  const [summaries, vehicles] = await Promise.all([
    readDaySummaries(services, organisation, range),
    fetchAll(ownRecords({ db: services.db, organisation }, 'vehicles').select('plate', 'status')),
  ]);
  return reportOf(summaries, vehicles, organisation);
}

export async function readReport(services, { organisation }, range) {
  const madeAt = services.now();
  const report = await readFigures(services, organisation, range);
  const { tripIds, ...unclosed } = report.unclosed;
  const trips = await readOnly(services, organisation, (scope) =>
    findRecords(scope, 'trips', tripIds),
  );
  return { ...report, unclosed: { ...unclosed, trips }, madeAt };
}
