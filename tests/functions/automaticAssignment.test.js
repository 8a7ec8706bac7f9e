import { aDesk, at, tick } from '../support/desk.js';

const TOMORROW = '2027-03-02';

let desk;

beforeEach(async () => {
  desk = await aDesk();
  await Promise.all([desk.addVehicle(), desk.addDriver()]);
});

const turnOn = (settings) => desk.call('saveSettings', { autoAssign: true, ...settings });
const tripOf = (booking) => desk.get('trips', booking.tripId);
const soloAt = (time, day) => desk.book('solo', { pickupAt: at(time, day) });

it('is off until an admin turns it on', async () => {
  const booking = await soloAt('09:00');
  await tick();
  expect(await tripOf(booking)).toMatchObject({ status: 'requested' });
});

it.each([
  [60, '09:00', 'assigned'],
  [60, '09:01', 'requested'],
  [120, '10:00', 'assigned'],
])('at 08:00 with a window of %i minutes leaves a %s trip %s', async (minutes, time, status) => {
  await turnOn({ optimisationWindowMinutes: minutes });
  const booking = await soloAt(time);
  await tick();
  expect(await tripOf(booking)).toMatchObject({ status });
});

it('comes before the exception for a trip at short notice', async () => {
  await turnOn();
  await soloAt('09:00');
  await tick(at('08:35'));
  expect(await desk.list('exceptions')).toEqual([]);
});

it('leaves alone a trip that the desk unassigned', async () => {
  await turnOn();
  const booking = await desk.assign(await soloAt('09:00'));
  await desk.call('unassignTrip', { tripId: booking.tripId, reason: null });
  await tick();
  expect(await tripOf(booking)).toMatchObject({ vehicleId: null });
});

it('keeps the only hire car for a hire just beyond the window', async () => {
  await turnOn();
  const { id: vehicleId } = await desk.addVehicle({ selfDriveAllowed: false });
  const solo = await soloAt('09:00');
  await desk.book('selfDrive', { pickupAt: at('09:15') });
  await tick();
  expect(await tripOf(solo)).toMatchObject({ vehicleId });
});

it('reaches past midnight, to a driver on a night shift', async () => {
  await turnOn();
  const driver = await desk.addDriver({ shifts: [{ weekday: 1, from: '22:00', to: '06:00' }] });
  const booking = await soloAt('00:20', TOMORROW);
  await tick(at('23:30'));
  expect(await tripOf(booking)).toMatchObject({ driverId: driver.id });
});

it('assigns once when two ticks overlap', async () => {
  await turnOn();
  const booking = await soloAt('09:00');
  await Promise.all([tick(), tick()]);
  const { timeline } = await desk.get('bookings', booking.id);
  expect(timeline).toMatchObject([{ event: 'requested' }, { event: 'assigned', by: 'Voltpool' }]);
});
