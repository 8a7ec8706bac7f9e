// The server's services on this computer: the emulators, the local inbox and the fake push sender.

import { createMailer } from '@voltpool/functions/src/mailer.js';
import { initializeApp } from 'firebase-admin/app';
import { getAuth } from 'firebase-admin/auth';
import { getFirestore } from 'firebase-admin/firestore';
import { HOST, PORTS, PROJECT_ID } from '../addresses.js';
import { createFakePushSender } from './fakePushSender.js';
import { retryClosedTransactions } from './retryClosedTransactions.js';
import { readSampleChargers } from './sampleChargers.js';

// Google's libraries would probe the cloud's metadata address. Function discovery gets a scrubbed
// environment, so this cannot be left to whoever starts the emulators.
process.env.METADATA_SERVER_DETECTION = 'none';

export function createDevServices(
  now,
  { projectId = PROJECT_ID, firestorePort = PORTS.firestore } = {},
) {
  // The Admin SDK takes the emulators' addresses from the environment, for the whole process.
  process.env.FIREBASE_AUTH_EMULATOR_HOST = `${HOST}:${PORTS.auth}`;
  process.env.FIRESTORE_EMULATOR_HOST = `${HOST}:${firestorePort}`;
  const app = initializeApp({ projectId });
  const db = getFirestore(app);
  retryClosedTransactions(db);
  return {
    db,
    auth: getAuth(app),
    logger: console,
    now,
    codeSecret: () => 'for development only',
    mailer: createMailer(() => ({
      url: `smtp://127.0.0.1:${PORTS.smtp}?ignoreTLS=true`,
      from: 'Voltpool <desk@voltpool.test>',
    })),
    push: createFakePushSender(db),
    readChargers: readSampleChargers,
  };
}
