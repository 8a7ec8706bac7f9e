import { screen } from '@testing-library/react-native';
import { aDesk, at, kmNorth } from '../support/desk.js';
import { open, sees, tap } from '../support/steps.js';
import { goOffline, openApp } from '../support/tablet.js';

let desk;
let vehicle;
let booking;

const seesFigure = async (name) => expect(await screen.findByLabelText(name)).toBeOnTheScreen();

async function openPlanner(account = desk.dispatcher) {
  await openApp(account);
  await open('Planner');
  await sees('Trips served');
}

async function planTheDay() {
  await openPlanner();
  await tap('Plan the day');
  await seesFigure('Trips served: 0 before, 1 after');
}

beforeEach(async () => {
  desk = await aDesk();
  vehicle = await desk.addVehicle({ plate: 'EV-101' });
  await desk.addDriver({ name: 'Dana Driver' });
  booking = await desk.book('solo');
});

describe('a plan', () => {
  it('assigns its trips once it is applied', async () => {
    await planTheDay();
    await tap('Apply');
    await sees('1 change applied');
    expect(await desk.get('bookings', booking.id)).toMatchObject({ vehiclePlate: 'EV-101' });
  });

  it('shows the charge that a vehicle would end on', async () => {
    await planTheDay();
    await sees('Ends at 95%');
  });

  it('leaves the day as it was when discarded', async () => {
    await planTheDay();
    await tap('Discard');
    await seesFigure('Trips served: 0');
  });

  it('says why a trip is left over', async () => {
    await desk.book('solo', { pickupAt: at('21:00') });
    await planTheDay();
    await sees('No driver on shift is free');
  });

  it('lists the changes that it had to skip', async () => {
    await planTheDay();
    await desk.call('cancelBooking', { bookingId: booking.id, reason: null });
    await tap('Apply');
    await sees('1 change skipped');
    await sees('It was cancelled or regrouped');
  });
});

describe('a later day', () => {
  beforeEach(async () => {
    await desk.save('vehicles', vehicle.id, { batteryPct: 1 });
    await desk.book('solo', { pickupAt: at('10:00', '2027-03-02') });
    await openPlanner();
    await tap('Next day');
  });

  it('says which charges it is planned on', async () => {
    await sees('This day starts from a full charge, but each trip must also fit today’s charge');
  });

  it('says when today’s charge rules a trip out', async () => {
    await sees('Ends at 100%');
    await tap('Plan the day');
    await sees('Too far for any free vehicle’s charge today');
  });
});

describe('tapping a trip', () => {
  it('lets the desk assign it by hand', async () => {
    await openPlanner();
    await tap(/10:00 Solo ride/);
    await tap('Assign');
    await tap(/^EV-101/, 'radio');
    await tap(/^Dana Driver/, 'radio');
    await tap('Assign');
    const name = '10:00 Solo ride, EV-101 · Dana Driver, set by hand';
    expect(await screen.findByLabelText(name, { includeHiddenElements: true })).toBeOnTheScreen();
  });

  it('asks which is meant where two are too close for a thumb', async () => {
    for (const time of ['12:00', '12:15']) {
      const shortRide = await desk.book('solo', { origin: kmNorth(1), pickupAt: at(time) });
      await desk.assign(shortRide, { vehicleId: vehicle.id });
    }
    await openPlanner();
    await tap('2 trips from 12:00, EV-101');
    await tap(/12:15 – 12:27/);
    await sees('Taken by');
    await sees('Mon 1 Mar 12:15 – 12:27');
  });

  it('offers a vehicle that is already in use first', async () => {
    const { id: vehicleId } = await desk.addVehicle({ plate: 'EV-102' });
    await desk.assign(await desk.book('solo', { pickupAt: at('14:00') }), { vehicleId });
    await openPlanner();
    await tap(/10:00 Solo ride/);
    await tap('Assign');
    const [first] = await screen.findAllByRole('radio', { name: /^EV-/ });
    expect(first).toHaveTextContent(/EV-102/);
  });
});

describe('automatic assignment', () => {
  it('can be turned on by an admin', async () => {
    await openPlanner(desk.admin);
    await tap('Auto-assign', 'switch');
    await sees('Trips will be assigned 60 minutes ahead');
    expect(await desk.get('organisations', desk.orgId)).toMatchObject({ autoAssign: true });
  });

  it('is only shown to a dispatcher', async () => {
    await openPlanner();
    await sees('Auto-assign off');
    expect(screen.queryByRole('switch')).not.toBeOnTheScreen();
  });
});

test('planning is disabled offline', async () => {
  await openPlanner();
  goOffline();
  await sees('Planning needs the server, which cannot be reached.');
  expect(screen.getByRole('button', { name: 'Plan the day' })).toBeDisabled();
});

test('a day without trips says so', async () => {
  await openPlanner();
  await tap('Next day');
  await sees('No trips on this day');
});
