// Whatever happens between Save and the server's answer, a change is applied exactly once.

import { screen } from '@testing-library/react-native';
import { createClock } from '@voltpool/app/src/services/clock';
import { device } from '@voltpool/app/src/services/device';
import { DAY, MINUTE } from '@voltpool/domain';
import { aDesk } from '../support/desk.js';
import {
  OFFLINE_BAR,
  editPerson,
  eventually,
  listsAreSaved,
  outboxIsSent,
  savedFile,
} from '../support/offline.js';
import { fill, open, pick, sees, tap } from '../support/steps.js';
import { goOffline, goOnline, killApp, launch, loseAnswerTo, openApp } from '../support/tablet.js';

const NEW_PHONE = '+441174960555';

let desk;
let zoe;
beforeEach(async () => {
  desk = await aDesk();
  zoe = await desk.addMember({ name: 'Zoë Sample' });
  await desk.addStop({ name: 'Clinic' });
});

const phoneArrives = () => eventually(() => desk.get('people', zoe.id), { phone: NEW_PHONE });

async function editPhoneOffline(standIns) {
  await openApp(desk.admin, standIns);
  await listsAreSaved();
  goOffline();
  await editPerson('Zoë Sample', { Phone: NEW_PHONE });
}

async function bookRideFor(name) {
  await open('Dashboard');
  await tap('New booking');
  await pick('Riders', [name]);
  await pick('From', 'Depot');
  await pick('To', 'Clinic');
  await tap('Book');
}

async function expectOneBooking() {
  await outboxIsSent();
  expect(await desk.list('bookings')).toMatchObject([{ timeline: [{ event: 'requested' }] }]);
  expect(JSON.parse(savedFile('outbox').textSync()).refused).toEqual([]);
}

it('sends a change when the app was killed just after Save', async () => {
  await editPhoneOffline();
  await killApp();
  goOnline();
  await launch();
  await phoneArrives();
});

describe('a booking whose answer was lost', () => {
  beforeEach(async () => {
    await openApp(desk.admin);
    await Promise.all([loseAnswerTo('saveBooking'), bookRideFor('Zoë Sample')]);
  });

  it('is made once', async () => {
    goOnline();
    await expectOneBooking();
  });

  it('is made once when the app was killed in the middle of the send', async () => {
    await killApp();
    goOnline();
    await launch();
    await expectOneBooking();
  });
});

it('replays a new member before the booking that was made for them', async () => {
  await openApp(desk.admin);
  await listsAreSaved();
  goOffline();
  await open('People');
  await tap('Add person');
  await fill({ Name: 'Nia New', Phone: '0117 496 0777', 'E-mail address': 'nia@example.org' });
  await tap('Save');
  await sees('Nia New');
  await bookRideFor('Nia New');
  await sees('Solo ride · Nia New');

  goOnline();

  await expectOneBooking();
});

it('sends a change although the token expired while offline', async () => {
  await editPhoneOffline();
  await killApp();
  const key = 'firebase:authUser:demo:[DEFAULT]';
  const user = JSON.parse(await device.secureStore.getItem(key));
  Object.assign(user.stsTokenManager, { accessToken: 'expired', expirationTime: 1 });
  await device.secureStore.setItem(key, JSON.stringify(user));
  await launch();
  await sees(OFFLINE_BAR);

  goOnline();

  await phoneArrives();
});

it.each([
  ['a year fast', 365 * DAY],
  ['ten minutes slow', -10 * MINUTE],
])('dates an edit rightly on a tablet that is %s', async (_case, error) => {
  const before = Date.now();
  await editPhoneOffline({ clock: createClock(() => Date.now() + error) });
  goOnline();
  await phoneArrives();

  const { updatedAt } = await desk.get('people', zoe.id);
  expect(updatedAt > before && updatedAt < Date.now()).toBe(true);
});

it('keeps the outbox when a saved list is corrupt', async () => {
  const logs = ['error', 'warn'].map((level) => jest.spyOn(console, level).mockImplementation());
  await editPhoneOffline();
  await killApp();
  savedFile('people').write('{"clientState": [\u0000');
  goOnline();

  await launch();

  await phoneArrives();
  logs.forEach((log) => log.mockRestore());
});

it('opens with a warning when the outbox itself is damaged', async () => {
  await device.files.write(`outbox-${desk.admin.uid}-${desk.orgId}.json`, '{"waiting": [');
  await launch({}, desk.admin);
  await sees(/^Unsent changes on this device could not be read/);
});

it('replays 200 changes that waited for a week', async () => {
  const changesOf = (index) =>
    [{ name: 'Draft', lat: 51, lng: -2 }, { name: `Stop ${index}` }].map((fields, step) => ({
      changeId: `change-${index}-${step}`,
      collection: 'stops',
      id: `stop-${index}`,
      isNew: step === 0,
      editedAt: Date.now() - 7 * DAY + step,
      fields,
      label: fields.name,
      preview: fields,
    }));
  const waiting = Array.from({ length: 100 }, (_, index) => changesOf(index)).flat();
  await device.files.write(
    `outbox-${desk.admin.uid}-${desk.orgId}.json`,
    JSON.stringify({ version: 1, waiting, refused: [] }),
  );

  await openApp(desk.admin);
  await outboxIsSent({ timeout: 200_000, interval: 500 });

  expect((await desk.list('stops')).filter(({ name }) => name.startsWith('Stop '))).toHaveLength(
    100,
  );
});

describe('a cold start without a connection', () => {
  beforeEach(async () => {
    await editPhoneOffline();
    await killApp();
    await launch();
    await open('People');
    await tap('Zoë Sample');
  });

  it('shows the saved lists with the waiting change', async () => {
    await sees(NEW_PHONE);
    await sees('1 waiting · Read-only for now');
  });

  it('is read-only', async () => {
    await tap('Edit');
    await sees('Read-only until the server confirms your sign-in.');
    expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  });
});

it('says who a waiting booking is for', async () => {
  await openApp(desk.admin);
  await listsAreSaved();
  goOffline();
  await bookRideFor('Zoë Sample');
  await sees('Solo ride · Zoë Sample');
  await tap(new RegExp(OFFLINE_BAR));
  await sees('For Zoë Sample');
});
