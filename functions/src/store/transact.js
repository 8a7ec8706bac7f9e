// Runs work in a transaction for one organisation. The work is given a `scope`, which the readers
// and writers in store/ take first.

import { Refusal } from '@voltpool/domain';
import { GrpcStatus } from 'firebase-admin/firestore';

// A rush on one shuttle run makes transactions lose to each other many times over.
const MAX_ATTEMPTS = 30;

export async function transact({ db, now }, organisation, work) {
  const attempt = (transaction) =>
    work({ db, transaction, organisation, now: now(), storedTrips: new Map() });
  try {
    return await db.runTransaction(attempt, { maxAttempts: MAX_ATTEMPTS });
  } catch (error) {
    throw error.code === GrpcStatus.ALREADY_EXISTS ? new Refusal('That id is in use') : error;
  }
}

// For work that only reads: it sees one moment of the database, and locks nothing.
export function readOnly({ db, now }, organisation, work) {
  const attempt = (transaction) => work({ db, transaction, organisation, now: now() });
  return db.runTransaction(attempt, { readOnly: true });
}

export function stampOf(scope, caller, reason = null) {
  return { at: scope.now, by: caller.name, reason };
}
