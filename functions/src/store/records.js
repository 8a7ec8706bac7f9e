// Reads an organisation's records. Another organisation's record reads as if it did not exist.

import { NOUNS, Refusal, unique } from '@voltpool/domain';

export function recordOf(snapshot) {
  return snapshot.exists ? { id: snapshot.id, ...snapshot.data() } : null;
}

export function ownRecords({ db, organisation }, collection) {
  return db.collection(collection).where('orgId', '==', organisation.id);
}

// Outside a transaction, so it locks nothing.
export async function fetchAll(query) {
  return (await query.get()).docs.map(recordOf);
}

export async function readAll({ transaction }, query) {
  return (await transaction.get(query)).docs.map(recordOf);
}

// Leaves out empty ids, and records that are missing.
export async function findRecords({ db, transaction, organisation }, collection, ids) {
  const references = unique(ids.filter(Boolean)).map((id) => db.collection(collection).doc(id));
  if (references.length === 0) return [];
  const records = (await transaction.getAll(...references)).map(recordOf);
  return records.filter((record) => record?.orgId === organisation.id);
}

export function refuseAsMissing(collection) {
  throw new Refusal(`That ${NOUNS[collection]} is no longer on file`, { reason: 'deleted' });
}

export async function readRecord(scope, collection, id) {
  const [record] = await findRecords(scope, collection, [id]);
  if (!record) refuseAsMissing(collection);
  return record;
}

export function updateRecord({ db, transaction }, collection, id, fields) {
  transaction.update(db.collection(collection).doc(id), fields);
}

// The tombstone stops a tablet that replays the record's creation from bringing it back.
export function deleteRecord({ db, transaction, organisation, now }, collection, id) {
  transaction.delete(db.collection(collection).doc(id));
  transaction.set(db.doc(`tombstones/${collection}_${id}`), {
    orgId: organisation.id,
    updatedAt: now,
  });
}
