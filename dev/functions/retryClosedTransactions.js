// The SDK runs a transaction again when Firestore says that it has expired. The emulator says
// the same in words that the SDK does not know, which would fail the loser of a race.

import { GrpcStatus } from 'firebase-admin/firestore';

const EMULATORS_WORDS = 'Transaction is invalid or closed';

export function retryClosedTransactions(db) {
  const runTransaction = db.runTransaction.bind(db);
  db.runTransaction = (work, options) =>
    runTransaction(async (transaction) => {
      try {
        return await work(transaction);
      } catch (error) {
        if (error.message.includes(EMULATORS_WORDS)) error.code = GrpcStatus.ABORTED;
        throw error;
      }
    }, options);
}
