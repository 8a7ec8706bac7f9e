// Deletes a person, a few trips to a transaction. Their record goes last, so a call that was
// interrupted can be made again, and finds only what is left.

import {
  ERASED_PARCEL,
  Refusal,
  chunksOf,
  holdsUpErasure,
  isStillToDrive,
  withPersonErased,
} from '@voltpool/domain';
import { planAgain } from '../planner/planAgain.js';
import { withBookings } from '../store/readTrips.js';
import {
  deleteRecord,
  findRecords,
  ownRecords,
  readAll,
  readRecord,
  updateRecord,
} from '../store/records.js';
import { saveTrip } from '../store/saveTrip.js';
import { stampOf, transact } from '../store/transact.js';
import { eraseMentions } from './eraseMentions.js';
import { findTraces } from './findTraces.js';

const TRIPS_A_TRANSACTION = 50;
const PASSES = 2;

// Null if an earlier call finished the job, and only its answer was lost.
async function readUnlessErased(scope, personId) {
  const [tombstone] = await findRecords(scope, 'tombstones', [`people_${personId}`]);
  return tombstone ? null : readRecord(scope, 'people', personId);
}

// From here on the person cannot be edited, booked or given a trip.
async function markDeleted(scope, caller, personId) {
  const person = await readUnlessErased(scope, personId);
  if (!person || person.isDeleted) return person;

  const { startedTripIds } = await findTraces(scope, person);
  const started = await findRecords(scope, 'trips', startedTripIds);
  if (started.some((trip) => holdsUpErasure(trip, scope.now))) {
    throw new Refusal(`${person.name} has a trip under way. Complete it first.`);
  }
  const mark = {
    isDeleted: true,
    active: false,
    updatedAt: caller.calledAt,
    updatedBy: caller.uid,
  };
  updateRecord(scope, 'people', personId, mark);
  return person;
}

// Returns the trips that lost their driver.
async function eraseFromTrips(scope, caller, tripIds, { person, bookingIds }) {
  const trips = await withBookings(scope, await findRecords(scope, 'trips', tripIds));
  const released = [];
  for (const trip of trips) {
    const erased = withPersonErased(trip, { person, bookingIds }, stampOf(scope, caller));
    const saved = saveTrip(scope, erased);
    if (isStillToDrive(trip, person, scope.now)) released.push(saved);

    const parcelIds = trip.type === 'courier' ? trip.bookingIds : [];
    for (const id of parcelIds.filter((each) => bookingIds.has(each))) {
      updateRecord(scope, 'parcels', id, ERASED_PARCEL);
    }
  }
  return released;
}

async function takeOffRoutes(scope, personId) {
  const routes = ownRecords(scope, 'shuttleRoutes').where('driverId', '==', personId);
  for (const { id } of await readAll(scope, routes)) {
    updateRecord(scope, 'shuttleRoutes', id, { driverId: null });
  }
}

export async function erasePerson(services, caller, { personId }) {
  const { organisation } = caller;
  const inTransaction = (work) => transact(services, organisation, work);
  const person = await inTransaction((scope) => markDeleted(scope, caller, personId));
  if (!person) return null;
  await inTransaction((scope) => takeOffRoutes(scope, personId));

  const released = [];
  // Regrouping can move a booking to another trip meanwhile, so a second pass looks again.
  for (let pass = 0; pass < PASSES; pass += 1) {
    const { tripIds, bookingIds } = await findTraces({ db: services.db, organisation }, person);
    for (const some of chunksOf(tripIds, TRIPS_A_TRANSACTION)) {
      const erase = (scope) => eraseFromTrips(scope, caller, some, { person, bookingIds });
      released.push(...(await inTransaction(erase)));
    }
  }
  // Trips without a driver should not wait for the search.
  const replanning = await planAgain(services, organisation, released);
  await eraseMentions(services, organisation, person);
  await inTransaction(async (scope) => deleteRecord(scope, 'people', personId));
  return replanning;
}
