// A past day is summarised once and kept, until saveTrip deletes its summary. Today and later days
// are summarised each time.

import { chunksOf, dayOf, daysFromTo, summariseDay } from '@voltpool/domain';
import { fetchAll, ownRecords, readAll } from '../store/records.js';
import { readOnly, transact } from '../store/transact.js';

// Raise it when summariseDay changes: summaries in another format are made again.
const FORMAT = 1;
const DAYS_AT_ONCE = 8;
const NO_RECORDS = { trips: [], bookings: [] };

// Waypoints and timelines are most of a record, and a summary needs neither.
const SHARED_FIELDS = ['type', 'status', 'distanceKm', 'co2Kg'];
const TRIP_TIMES = ['day', 'startAt', 'endAt', 'startedAt', 'endedAt'];
const TRIP_FIELDS = [...TRIP_TIMES, 'vehicleId', 'vehiclePlate', 'carried', 'cost'];
const BOOKING_FIELDS = ['dropAt', 'riderIds', 'riderCosts', 'costCentres'];

async function summarise(scope, day) {
  const touching = ownRecords(scope, 'trips').where('days', 'array-contains', day);
  const billed = ownRecords(scope, 'bookings').where('day', '==', day);
  const [trips, bookings] = await Promise.all([
    readAll(scope, touching.select(...SHARED_FIELDS, ...TRIP_FIELDS)),
    readAll(scope, billed.select(...SHARED_FIELDS, ...BOOKING_FIELDS)),
  ]);
  return summariseDay(day, { trips, bookings }, scope.organisation, scope.now);
}

// In one transaction, so that a trip closed meanwhile cannot leave an outdated summary behind.
async function summariseAndKeep(scope, day) {
  const { db, transaction, organisation, now } = scope;
  const summary = await summarise(scope, day);
  if (!summary.isFinal) return summary;
  transaction.set(db.doc(`daySummaries/${organisation.id}_${day}`), {
    orgId: organisation.id,
    day,
    format: FORMAT,
    // Nothing queries inside it, and Firestore decodes one text far faster than thousands of fields.
    figures: JSON.stringify(summary),
    updatedAt: now,
  });
  return summary;
}

async function fetchKept(owner, { firstDay, lastDay }) {
  const records = await fetchAll(
    ownRecords(owner, 'daySummaries').where('day', '>=', firstDay).where('day', '<=', lastDay),
  );
  const current = records.filter(({ format }) => format === FORMAT);
  return new Map(current.map(({ day, figures }) => [day, JSON.parse(figures)]));
}

async function makeSummaries(services, organisation, days) {
  if (days.length === 0) return [];
  const today = dayOf(services.now(), organisation.timeZone);
  const [firstTrip] = await fetchAll(
    ownRecords({ db: services.db, organisation }, 'trips').orderBy('day').limit(1).select('day'),
  );

  function make(day) {
    const isBeforeAnyTrip = !firstTrip || day < firstTrip.day;
    if (isBeforeAnyTrip) return summariseDay(day, NO_RECORDS, organisation, services.now());
    if (day >= today) return readOnly(services, organisation, (scope) => summarise(scope, day));
    return transact(services, organisation, (scope) => summariseAndKeep(scope, day));
  }

  const made = [];
  for (const some of chunksOf(days, DAYS_AT_ONCE)) {
    made.push(...(await Promise.all(some.map(make))));
  }
  return made;
}

// One for each day of the range, in order.
export async function readDaySummaries(services, organisation, range) {
  const days = daysFromTo(range.firstDay, range.lastDay);
  const summaries = await fetchKept({ db: services.db, organisation }, range);
  const missing = days.filter((day) => !summaries.has(day));
  for (const made of await makeSummaries(services, organisation, missing)) {
    summaries.set(made.day, made);
  }
  return days.map((day) => summaries.get(day));
}
