// Checks that each query that the tests ran has its index. The emulator lists what queries need,
// but unlike Firestore it does not refuse a query that lacks it.

import { readFileSync } from 'node:fs';
import { HOST, PORTS, PROJECT_ID } from '../../dev/addresses.js';

const project = `projects/${process.env.TEST_SIDE_PROJECT ?? PROJECT_ID}`;
const usageUrl = `http://${HOST}:${PORTS.firestore}/emulator/v1/${project}:indexUsage?database=${project}/databases/(default)`;

function declarationOf({ name, queryScope, fields }) {
  const [, collectionGroup] = name.match(/collectionGroups\/(\w+)/);
  return {
    collectionGroup,
    queryScope,
    fields: fields.filter(({ fieldPath }) => fieldPath !== '__name__'),
  };
}

const { reports } = await (await fetch(usageUrl)).json();
const needed = reports
  .map(({ index }) => declarationOf(index))
  .filter(({ fields }) => fields.length > 1);
const declared = JSON.parse(readFileSync('firestore.indexes.json')).indexes.map((index) =>
  JSON.stringify(index),
);
const missing = needed
  .map((index) => JSON.stringify(index))
  .filter((index) => !declared.includes(index));

if (missing.length > 0) {
  console.error(`Add to firestore.indexes.json:\n${missing.join(',\n')}`);
  process.exit(1);
}
console.log(`All ${needed.length} indexes that the queries need are declared.`);
