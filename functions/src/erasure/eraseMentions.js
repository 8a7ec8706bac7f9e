// Takes a person's name out of what the desk typed on other records. No query can look inside a
// text, so this reads them all, a page at a time. The person's record keeps the place, so that a
// history too long for one call is finished by the next.

import {
  TYPED_FIELDS,
  chunksOf,
  fieldsMentioning,
  isToNamesake,
  namePatternOf,
  withoutName,
} from '@voltpool/domain';
import { FieldPath } from 'firebase-admin/firestore';
import { fetchAll, findRecords, ownRecords, updateRecord } from '../store/records.js';
import { transact } from '../store/transact.js';

const RECORDS_A_PAGE = 5000;
const RECORDS_A_TRANSACTION = 200;

function fetchPage(owner, collection, afterId) {
  const page = ownRecords(owner, collection)
    .select(...TYPED_FIELDS[collection])
    .orderBy(FieldPath.documentId())
    .limit(RECORDS_A_PAGE);
  return fetchAll(afterId ? page.startAfter(afterId) : page);
}

// A parcel and its booking have one id, so a namesake's parcel spares both.
async function eraseFrom(scope, collection, ids, { namePattern, people }) {
  const [records, parcels] = await Promise.all([
    findRecords(scope, collection, ids),
    findRecords(scope, 'parcels', ids),
  ]);
  const spared = parcels.filter((parcel) => isToNamesake(parcel, namePattern, people));
  for (const record of records.filter(({ id }) => !spared.some((parcel) => parcel.id === id))) {
    for (const field of fieldsMentioning(collection, record, namePattern)) {
      updateRecord(scope, collection, record.id, {
        [field]: withoutName(record[field], namePattern),
      });
    }
  }
}

// A second call for the same person may have finished meanwhile.
async function keepPlace(scope, personId, collection, lastId) {
  const [stored] = await findRecords(scope, 'people', [personId]);
  if (stored) updateRecord(scope, 'people', personId, { [`searchedUpTo.${collection}`]: lastId });
}

export async function eraseMentions(services, organisation, person) {
  const owner = { db: services.db, organisation };
  const people = await fetchAll(ownRecords(owner, 'people').select('name', 'phone', 'isDeleted'));
  const namePattern = namePatternOf(person, people);
  if (!namePattern) return;
  const inTransaction = (work) => transact(services, organisation, work);

  // Returns the last id on the page, or null at the end of the collection.
  async function erasePage(collection, afterId) {
    const page = await fetchPage(owner, collection, afterId);
    const ids = page
      .filter((record) => fieldsMentioning(collection, record, namePattern).length > 0)
      .map(({ id }) => id);
    for (const some of chunksOf(ids, RECORDS_A_TRANSACTION)) {
      await inTransaction((scope) => eraseFrom(scope, collection, some, { namePattern, people }));
    }
    if (page.length < RECORDS_A_PAGE) return null;
    const lastId = page.at(-1).id;
    await inTransaction((scope) => keepPlace(scope, person.id, collection, lastId));
    return lastId;
  }

  for (const collection of Object.keys(TYPED_FIELDS)) {
    let lastId = await erasePage(collection, person.searchedUpTo?.[collection]);
    while (lastId) lastId = await erasePage(collection, lastId);
  }
}
