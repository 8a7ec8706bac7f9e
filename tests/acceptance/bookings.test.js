import { waitFor } from '@testing-library/react-native';
import { createFakePushService } from '../../dev/standIns/fakePushService.js';
import { aDesk, at, tick } from '../support/desk.js';
import { choose, fill, open, pick, sees, tap } from '../support/steps.js';
import { openApp } from '../support/tablet.js';

let desk;
beforeEach(async () => {
  desk = await aDesk();
  await desk.addMember({ name: 'Zoë Sample', licenceVerified: false });
  await desk.addStop({ name: 'Clinic' });
});

test('check 6: a self-drive booking is refused without a verified licence', async () => {
  await openApp(desk.admin);
  await tap('New booking');
  await choose('Ride type', 'selfDrive');
  await pick('Member', 'Zoë Sample');
  await pick('To', 'Clinic');
  await tap('Book');

  await sees('Licence not verified');
  expect(await desk.list('bookings')).toEqual([]);
});

test('check 7: a vehicle short of range is refused with a lowBattery exception', async () => {
  const shortfall = 'EV-101 has 40 km of range; the trip needs 48 km with the safety margin';
  await desk.addVehicle({ plate: 'EV-101', batteryPct: 20, rangeKm: 200 });
  await desk.addDriver({ name: 'Sam Driver' });
  await openApp(desk.admin);
  await tap('New booking');
  await pick('Riders', ['Zoë Sample']);
  await pick('From', 'Depot');
  await pick('To', 'Clinic');
  await fill({ 'Distance in km (optional)': '40' });
  await tap('Book');

  await tap('Assign');
  await tap('EV-101', 'radio');
  await tap('Sam Driver', 'radio');
  await tap('Assign');

  await sees(shortfall);
  await tap('Cancel');
  await open('Exceptions');
  await sees('Low battery · Zoë Sample');
  expect(await desk.list('bookings')).toMatchObject([{ status: 'requested', vehicleId: null }]);
});

test('check 8: a booking unassigned 30 minutes before pickup is a pushed exception', async () => {
  const push = createFakePushService('tablet');
  await desk.book('solo', { pickupAt: at('10:00') });
  await openApp(desk.admin, { push });
  await open('Exceptions');
  await sees('Nothing needs attention');
  await waitFor(async () =>
    expect(await desk.get('adminUsers', desk.admin.uid)).toMatchObject({ pushToken: 'tablet' }),
  );

  const send = async (_token, title, body) => push.emit({ title, body });
  await tick(at('09:30'), { push: { send } });

  await sees('Unassigned trip: Solo ride at 10:00');
  await sees(/^Unassigned trip · Person/);
});
