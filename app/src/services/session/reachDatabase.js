// Rejects unless Firestore answers. A listener cannot tell: it can be silent for minutes on a dead
// link. A count is always asked of the server, on a request of its own.

import { collection, getCountFromServer, limit, query, where } from 'firebase/firestore';

export function reachDatabase(db, orgId) {
  return getCountFromServer(query(collection(db, 'stops'), where('orgId', '==', orgId), limit(1)));
}
