// What `npm test` runs once the emulators are up. The handlers' tests mostly wait on the database,
// so they run beside the rest, in a Firebase project of their own.

import { concurrently } from 'concurrently';

// The feed is tested through the Functions emulator, which serves only the app's project.
const FEED = 'tests/functions/feed';

const inOrder = (...commands) => [...commands, 'node tests/checks/indexes.js'].join(' && ');

const { result } = concurrently(
  [
    {
      name: 'handlers',
      env: { TEST_SIDE_PROJECT: 'demo-voltpool-handlers' },
      command: inOrder(
        'jest --selectProjects unit',
        `jest --runInBand tests/functions --testPathIgnorePatterns ${FEED}`,
      ),
    },
    {
      name: 'app',
      command: inOrder(
        `jest --runInBand tests/rules ${FEED}`,
        'jest --runInBand --selectProjects ios',
        'jest --runInBand --selectProjects android',
      ),
    },
  ],
  { group: true },
);
await result.catch(() => process.exit(1));
