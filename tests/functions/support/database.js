// The whole database at a glance, and one that breaks off.

import { services } from '../../support/desk.js';

const { db } = services;

// By path.
export async function everyDocument() {
  const lists = await Promise.all((await db.listCollections()).map((all) => all.get()));
  const documents = lists.flatMap(({ docs }) => docs);
  return Object.fromEntries(documents.map((each) => [each.ref.path, each.data()]));
}

export function databaseThatFailsAfter(transactions) {
  let left = transactions;
  const runTransaction = (...given) =>
    left-- > 0 ? db.runTransaction(...given) : Promise.reject(new Error('Cut off'));
  return Object.assign(Object.create(db), { runTransaction });
}
