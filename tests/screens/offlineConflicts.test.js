// What the desk sees when the world moved on while its tablet was offline.

import { screen } from '@testing-library/react-native';
import { aDesk, services } from '../support/desk.js';
import {
  editPerson,
  eventually,
  listsAreSaved,
  outboxIsSent,
  savedFiles,
} from '../support/offline.js';
import { fill, noLongerSees, open, pickWhen, sees, signIn, tap } from '../support/steps.js';
import { goOffline, goOnline, killApp, launch, openApp } from '../support/tablet.js';

const NEW_PHONE = '+441174960555';

let desk;
let zoe;
let booking;
beforeEach(async () => {
  desk = await aDesk();
  zoe = await desk.addMember({ name: 'Zoë Sample' });
  booking = await desk.book('solo', { riderIds: [zoe.id] });
  await openApp(desk.admin);
  await listsAreSaved();
});

const editElsewhere = (note) =>
  desk.save('bookings', booking.id, { note }, { as: desk.dispatcher });

async function editNoteHere() {
  await open('Bookings');
  await tap(/Zoë Sample/);
  await tap('Edit');
  await fill({ 'Note (optional)': 'From this tablet' });
  await tap('Save');
  await sees('From this tablet');
}

async function editPhoneOffline() {
  goOffline();
  await editPerson('Zoë Sample', { Phone: NEW_PHONE });
}

describe('when two tablets edit one booking', () => {
  it('the edit made first loses, although it is replayed last', async () => {
    goOffline();
    await editNoteHere();
    await editElsewhere('From the other');

    goOnline();

    await sees('This booking changed; reloaded');
    await sees('From the other');
  });

  it('the admin whose edit is overwritten is told', async () => {
    await editNoteHere();
    await outboxIsSent();
    await editElsewhere('From the other');
    await sees('This booking changed; reloaded');
  });
});

it('moves a waiting booking to the day that it was edited to', async () => {
  goOffline();
  await open('Bookings');
  await tap(/Zoë Sample/);
  await tap('Edit');
  await pickWhen('Pickup date', '2027-03-02');
  await tap('Save');
  await sees('Waiting to sync');

  await open('Bookings');
  await sees('No bookings on this day');
  await tap('Next day');
  await sees('10:00 · Zoë Sample');
});

describe('an edit of a record that was deleted meanwhile', () => {
  beforeEach(async () => {
    await editPhoneOffline();
    await services.db.doc(`people/${zoe.id}`).delete();
    goOnline();
    await tap(/Not everything was saved/);
  });

  it('is refused without bringing the record back', async () => {
    await sees('Refused: This person was deleted');
    expect(await desk.get('people', zoe.id)).toBeNull();
  });

  it('can be reopened with what was typed', async () => {
    await tap('Reopen');
    expect(await screen.findByDisplayValue(NEW_PHONE)).toBeOnTheScreen();
  });

  it('says why it was refused when reopened', async () => {
    await tap('Reopen');
    await sees('This person was deleted');
  });

  it('cannot be saved as a new record when reopened', async () => {
    await tap('Reopen');
    await fill({ Name: 'Zoë Sample', 'E-mail address': 'zoe@example.org' });
    await tap('Save');
    await screen.findByRole('button', { name: 'Save', busy: false });
    await sees('This person was deleted');
    expect(await desk.get('people', zoe.id)).toBeNull();
  });

  it('goes when it is dismissed', async () => {
    await tap('Dismiss');
    await noLongerSees('Not everything was saved');
  });
});

describe('a refused plate that is reopened', () => {
  beforeEach(async () => {
    await desk.addVehicle({ plate: 'EV-101' });
    await open('Vehicles');
    await tap('EV-101');
    goOffline();
    await tap('Edit');
    await fill({ Plate: 'EV-102' });
    await tap('Save');
    await desk.addVehicle({ plate: 'EV-102' });
    goOnline();

    await tap(/Not everything was saved/);
    await tap('Reopen');
  });

  it('has the reason under its field', async () => {
    await sees('Plate already used');
    await sees('Check the marked fields');
  });

  it('loses the reason once it is corrected', async () => {
    await sees('Check the marked fields');
    await fill({ Plate: 'EV-103' });
    await noLongerSees('Plate already used');
  });
});

describe('signing out with an unsent change', () => {
  beforeEach(async () => {
    await editPhoneOffline();
    await open('Settings');
    await tap('Sign out');
  });

  it('warns of it', async () => {
    await sees('1 change will stay unsent until you sign in on this device again.');
  });

  it('sends it when its author is back', async () => {
    await tap('Sign out');
    await sees('Sign in to your organisation');
    goOnline();
    await signIn(desk.admin.email);
    await eventually(() => desk.get('people', zoe.id), { phone: NEW_PHONE });
  });
});

it('gives another organisation’s admin nothing of a removed author’s', async () => {
  const other = await aDesk();
  await editPhoneOffline();
  await desk.put('adminUsers', { id: desk.admin.uid, orgId: null, role: null });
  goOnline();
  await sees('No administrator access');
  await tap('Sign out');

  await signIn(other.admin.email);

  await open('People');
  await sees('Add your first member or driver');
  expect(await desk.get('people', zoe.id)).toEqual(zoe);
  const leftBehind = savedFiles().filter(({ name }) => name.includes(desk.orgId));
  expect(leftBehind.map(({ name }) => name.split('-')[0])).toEqual(['outbox']);
});

it('returns to Sign-in with a message when Auth refuses the account', async () => {
  await killApp();
  await services.auth.updateUser(desk.admin.uid, { disabled: true });

  await launch();

  await sees('Your sign-in is no longer valid. Sign in again.');
  await eventually(savedFiles, []);
});
