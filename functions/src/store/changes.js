// Applies a tablet's create or edit to one record, once, and only if no newer edit came first.

import {
  NOUNS,
  isAlreadyApplied,
  marksOf,
  parseOrRefuse,
  refuseIfOutdated,
} from '@voltpool/domain';
import { recordOf, refuseAsMissing } from './records.js';

// Returns the record as stored, null for a new one, and whether the change is a replay.
export async function openChange({ db, transaction, organisation }, collection, change) {
  const [snapshot, tombstone] = await transaction.getAll(
    db.collection(collection).doc(change.id),
    db.doc(`tombstones/${collection}_${change.id}`),
  );
  const stored = recordOf(snapshot);
  if (stored && stored.orgId !== organisation.id) refuseAsMissing(collection);
  const isReplay = isAlreadyApplied(change, stored) || (change.isNew && tombstone.exists);
  if (!isReplay) refuseIfOutdated(change, stored, NOUNS[collection]);
  return { stored, isReplay };
}

export function parseChangedFields(schema, { isNew, fields }) {
  return parseOrRefuse(isNew ? schema : schema.partial(), fields);
}

// An edit dated in the future would win over every edit made before then.
export function editMarks(caller, change) {
  return marksOf({ ...change, editedAt: Math.min(change.editedAt, caller.calledAt) }, caller.uid);
}

export function writeChange({ db, transaction }, caller, collection, change, fields) {
  const record = { ...fields, orgId: caller.organisation.id, ...editMarks(caller, change) };
  transaction.set(db.collection(collection).doc(change.id), record, { merge: true });
}
