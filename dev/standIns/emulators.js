// Connects the app to the Firebase emulators.

import { connectFirebase } from '@voltpool/app/src/services/firebase';
import { connectAuthEmulator } from 'firebase/auth';
import { connectFirestoreEmulator } from 'firebase/firestore';
import { connectFunctionsEmulator } from 'firebase/functions';
import { Platform } from 'react-native';
import { HOST, PORTS, PROJECT_ID } from '../addresses';

// Firestore falls back to long polling when a stream is slow to start, and the emulator then leaves
// some polls unanswered. So only a tablet, whose network may need that, is allowed to.
export function connectToEmulators(
  authPersistence,
  { ports = PORTS, mayLongPoll = Platform.OS !== 'web' } = {},
) {
  const firebase = connectFirebase({ apiKey: 'demo', projectId: PROJECT_ID }, authPersistence, {
    experimentalAutoDetectLongPolling: mayLongPoll,
  });
  connectAuthEmulator(firebase.auth, `http://${HOST}:${ports.auth}`, { disableWarnings: true });
  connectFirestoreEmulator(firebase.db, HOST, ports.firestore);
  connectFunctionsEmulator(firebase.functions, HOST, ports.functions);
  return firebase;
}
