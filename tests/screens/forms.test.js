import { act, fireEvent, screen } from '@testing-library/react-native';
import { aDesk, anAccount } from '../support/desk.js';
import { showMap, tapMap } from '../support/map.js';
import { eventually, outboxIsSent } from '../support/offline.js';
import { fill, noLongerSees, open, pickWhen, sees, tap } from '../support/steps.js';
import { launch, openApp } from '../support/tablet.js';

let desk;
beforeEach(async () => {
  desk = await aDesk();
});

describe('a form', () => {
  beforeEach(async () => {
    await openApp(desk.dispatcher);
    await open('People');
    await tap('Add person');
    await fill({ Name: 'Nia New', Phone: '0117', 'E-mail address': 'nia@example.org' });
  });

  it('keeps what was typed beside an error', async () => {
    await tap('Save');
    await sees(/^Enter a full phone number/);
    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Nia New');
  });

  it('asks before it is left edited', async () => {
    await open('Vehicles');
    await tap('Keep editing');
    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Nia New');
  });

  it('can be discarded', async () => {
    await tap('Back');
    await tap('Discard');
    await sees('Add your first member or driver');
  });

  it('saves once on a double tap', async () => {
    await fill({ Phone: '0117 496 0777' });
    const save = screen.getByRole('button', { name: 'Save' });
    await act(async () => [1, 2].forEach(() => fireEvent.press(save)));
    await outboxIsSent();
    expect(await desk.list('people')).toHaveLength(1);
  });

  it('hides the licence from a dispatcher', () => {
    expect(screen.queryByRole('switch', { name: 'Licence verified' })).not.toBeOnTheScreen();
  });
});

describe('an edited form in a dialog', () => {
  beforeEach(async () => {
    await desk.addVehicle({ plate: 'EV-101' });
    await openApp(desk.dispatcher);
    await open('Vehicles');
    await tap('EV-101');
    await tap('Mark away');
    await fill({ 'Reason (optional)': 'Tyres' });
    await tap('Cancel');
  });

  it('asks before it is left', async () => {
    await tap('Keep editing');
    expect(await screen.findByLabelText('Reason (optional)')).toHaveDisplayValue('Tyres');
  });

  it('can be discarded', async () => {
    await tap('Discard');
    await noLongerSees('EV-101 is away');
    await sees('No time away is planned.');
  });
});

it('asks before an edited setup is left', async () => {
  await launch({}, await anAccount('founder@example.org'));
  await fill({ 'Organisation name': 'Clinic' });
  await tap('Sign out');
  await sees('Discard your changes?');
});

it('saves an edit without undoing what someone else changed meanwhile', async () => {
  const { id } = await desk.addMember({ name: 'Zoë Sample' });
  await openApp(desk.admin);
  await open('People');
  await tap('Zoë Sample');
  await tap('Edit');
  await fill({ Phone: '0117 496 0555' });

  await desk.put('people', { id, costCentre: 'Radiology', updatedAt: 1, updatedBy: 'other' });
  await screen.findByDisplayValue('Radiology');
  await tap('Save');

  await eventually(() => desk.get('people', id), {
    phone: '+441174960555',
    costCentre: 'Radiology',
  });
});

it('saves a driver’s night shift', async () => {
  const { id } = await desk.addDriver({ name: 'Sam Driver' });
  await openApp(desk.dispatcher);
  await open('People');
  await tap('Sam Driver');
  await tap('Edit');
  await pickWhen('Monday from', '22:00');
  await tap('Save');

  await eventually(() => desk.get('people', id), {
    shifts: expect.arrayContaining([{ weekday: 1, from: '22:00', to: '19:00' }]),
  });
});

it('places a stop where the map is tapped', async () => {
  await openApp(desk.dispatcher);
  await open('Stops');
  await tap('Add stop');
  await fill({ Name: 'Clinic' });
  await showMap();
  tapMap({ lat: 51.46, lng: -2.61 });
  await tap('Save');

  await eventually(() => desk.list('stops'), [{ name: 'Clinic', lat: 51.46, lng: -2.61 }]);
});

it('saves the planning settings', async () => {
  await openApp(desk.admin);
  await open('Settings');
  await tap('Edit planning');
  await fill({ 'Pickups within (km)': '2,5' });
  await pickWhen('Add a date', '2027-12-25');
  await tap('Save');

  await eventually(() => desk.get('organisations', desk.orgId), {
    groupingRadiusKm: 2.5,
    closedDates: ['2027-12-25'],
  });
});

it('saves a notification preference', async () => {
  await openApp(desk.dispatcher);
  await open('Settings');
  await tap('Edit your name and notifications');
  await tap('Running late', 'switch');
  await tap('Save');

  await eventually(() => desk.get('adminUsers', desk.dispatcher.uid), {
    preferences: { late: false, unassigned: true },
  });
});

it('offers a member a way from "No administrator access" to their own organisation', async () => {
  const { email } = await desk.addMember();
  await launch({}, await anAccount(email));
  await sees('No administrator access');
  await tap('Set up my own organisation');
  await sees('Organisation setup');
});
