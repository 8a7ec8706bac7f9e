// The app's regular check of the server, and what the desk is told of it.

import { device } from '@voltpool/app/src/services/device';
import { createClock } from '@voltpool/app/src/services/clock';
import { aDesk } from '../support/desk.js';
import { OFFLINE_BAR, listsAreSaved } from '../support/offline.js';
import { noLongerSees, open, sees, signIn } from '../support/steps.js';
import {
  goOffline,
  goOnline,
  killApp,
  launch,
  loseDatabase,
  openApp,
  returnToApp,
  silenceDatabase,
} from '../support/tablet.js';

let desk;
beforeEach(async () => {
  desk = await aDesk();
});

describe('when the database is out of reach although the server answers', () => {
  beforeEach(async () => {
    await openApp(desk.admin);
    await listsAreSaved();
    loseDatabase();
  });

  it('the offline bar shows at the next check', async () => {
    returnToApp();
    await sees(OFFLINE_BAR);
  });

  it('the offline bar shows after a restart', async () => {
    await killApp();
    await launch();
    await sees(OFFLINE_BAR);
  });

  it('the lists catch up once it is back', async () => {
    await open('People');
    returnToApp();
    await sees(OFFLINE_BAR);
    await desk.addMember({ name: 'Nia New' });

    goOnline();

    await noLongerSees(OFFLINE_BAR);
    await sees('Nia New');
  });
});

it('shows the offline bar when the database never answers a check', async () => {
  await openApp(desk.admin);
  silenceDatabase();
  returnToApp();
  await sees(OFFLINE_BAR);
});

it('opens online after a sign-in that follows a lost connection', async () => {
  // A slow keychain holds the app at the moment just after the sign-in.
  await launch({ secureStore: { ...device.secureStore, setItem: () => new Promise(() => {}) } });
  await sees('Sign in to your organisation');
  goOffline();
  goOnline();

  await signIn(desk.admin.email);

  await sees('Trips today');
});

it('does not save the session again when a check finds nothing new', async () => {
  const secureStore = { ...device.secureStore, setItem: jest.fn(device.secureStore.setItem) };
  await openApp(desk.admin, { secureStore, clock: { ...createClock(), offsetTo: () => 0 } });
  goOffline();
  await sees(OFFLINE_BAR);

  goOnline();

  await noLongerSees(OFFLINE_BAR);
  expect(secureStore.setItem).toHaveBeenCalledTimes(1);
});

it('comes back online although the session cannot be saved', async () => {
  const setItem = () => Promise.reject(new Error('The keychain is locked'));
  await openApp(desk.admin, { secureStore: { ...device.secureStore, setItem } });
  goOffline();
  await sees(OFFLINE_BAR);

  goOnline();

  await noLongerSees(OFFLINE_BAR);
});
