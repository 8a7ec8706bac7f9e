// Rejects unless Firestore answers. A listener cannot tell: it can be silent for minutes on a dead
// link. A count is always asked of the server, on a request of its own.

import { SECOND } from '@voltpool/domain';
import { collection, getCountFromServer, limit, query, where } from 'firebase/firestore';

// The SDK itself would wait without end.
const PATIENCE = 20 * SECOND;

export function reachDatabase(db, orgId) {
  const oneStop = query(collection(db, 'stops'), where('orgId', '==', orgId), limit(1));
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new Error('Firestore did not answer')), PATIENCE);
    getCountFromServer(oneStop)
      .then(resolve, reject)
      .finally(() => clearTimeout(timer));
  });
}
