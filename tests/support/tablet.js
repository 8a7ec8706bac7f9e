// The real app on a tablet under Jest, talking to the emulators. Each test gets a new tablet.

import { act, cleanupAsync, configure, render, screen } from '@testing-library/react-native';
import App from '@voltpool/app/App';
import { createClock } from '@voltpool/app/src/services/clock';
import { Paths } from 'expo-file-system';
import { deleteApp } from 'firebase/app';
import { signInWithCustomToken } from 'firebase/auth';
import { setLogLevel } from 'firebase/firestore';
import { Dimensions } from 'react-native';
import { connectToEmulators } from '../../dev/standIns/emulators.js';
import { createFakePushService } from '../../dev/standIns/fakePushService.js';
import { tablet as device } from '../../dev/standIns/tablet.js';
import { services } from './desk.js';
import { createLink } from './link.js';

const WINDOW = { width: 1280, height: 800, scale: 2, fontScale: 1 };

// The emulator takes seconds to start each function for the first time.
configure({ asyncUtilTimeout: Number(process.env.TEST_PATIENCE_MS ?? 45_000) });

let link;
let firebase;
let tellNetwork;

// `standIns` replace some of the app's services. Unless they do, push and location are denied.
export async function launch(standIns = {}, account) {
  firebase = connectToEmulators(device.authPersistence, { ports: link.ports, mayLongPoll: false });
  if (account)
    await signInWithCustomToken(firebase.auth, await services.auth.createCustomToken(account.uid));
  const all = {
    ...device,
    firebase,
    locate: async () => null,
    push: createFakePushService(null),
    readLocale: () => ({ country: 'GB', currency: 'GBP', timeZone: 'Europe/London' }),
    watchNetwork(onChange) {
      tellNetwork = onChange;
      return () => {};
    },
    ...standIns,
    clock: { ...(standIns.clock ?? createClock()), now: services.now },
  };
  render(<App createServices={() => all} />);
}

// Launches the app signed in, and waits for the Dashboard.
export async function openApp(account, standIns) {
  await launch(standIns, account);
  await screen.findByText('Trips today');
}

// Ends the app without warning. Its files and secure store stay for the next launch.
export async function killApp() {
  if (!firebase) return;
  await cleanupAsync();
  await deleteApp(firebase.app);
  firebase = null;
}

export function goOffline() {
  link.cut();
  if (firebase) act(() => void tellNetwork(false));
}

export function goOnline() {
  link.restore();
  if (firebase) returnToApp();
}

// The tablet still has its network, and the rest of the server still answers.
export const loseDatabase = () => link.cut(['firestore']);
export const silenceDatabase = () => link.silence('firestore');

// Coming back to the app makes it check the server, as it otherwise does every 30 seconds.
export function returnToApp() {
  act(() => void tellNetwork(true));
}

export const loseAnswerTo = (text) => link.loseAnswerTo(text);

beforeEach(async () => {
  // Snapshots and answers arrive when they please, as they do on a tablet.
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
  Dimensions.set({ window: WINDOW, screen: WINDOW });
  // Firestore's errors are heard until a test cuts the link. Its warnings are not: it can warn
  // during this test of a request that the end of the last one cut off.
  setLogLevel('error');
  link = await createLink({ onCut: () => setLogLevel('silent') });
});

afterEach(async () => {
  await killApp();
  link.close();
  jest.requireMock('expo-secure-store').items.clear();
  for (const file of Paths.document.list()) if (file.name.includes('.json')) file.delete();
});
