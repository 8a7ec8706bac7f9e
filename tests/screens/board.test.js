import { screen } from '@testing-library/react-native';
import { aDesk, at, setClock } from '../support/desk.js';
import { eventually, listsAreSaved } from '../support/offline.js';
import { choose, fill, noLongerSees, open, pick, sees, tap } from '../support/steps.js';
import { goOffline, openApp } from '../support/tablet.js';

let desk;
let riderIds;
beforeEach(async () => {
  desk = await aDesk();
  riderIds = [(await desk.addMember({ name: 'Zoë Sample' })).id];
});

async function openZoesBooking() {
  await openApp(desk.dispatcher);
  await open('Bookings');
  await tap(/Zoë Sample/);
}

it('opens the list that a Dashboard tile counts', async () => {
  for (const type of ['shared', 'shared', 'solo']) await desk.book(type);
  await openApp(desk.dispatcher);
  await tap('Shared ride: 1');
  await sees('1 trip · 2 bookings');
});

it('says why a vehicle cannot be chosen', async () => {
  await desk.assign(await desk.book('solo'), {
    vehicleId: (await desk.addVehicle({ plate: 'EV-101' })).id,
  });
  await desk.book('solo', { riderIds });
  await openZoesBooking();
  await tap('Assign');
  expect(await screen.findByRole('radio', { name: 'EV-101 is booked 10:00–10:30' })).toBeDisabled();
});

it('asks before a chosen vehicle is left unassigned', async () => {
  await desk.addVehicle({ plate: 'EV-101' });
  await desk.book('solo', { riderIds });
  await openZoesBooking();
  await tap('Assign');
  await tap('EV-101', 'radio');
  await tap('Cancel');
  await sees('Discard your changes?');
});

it('says why assigning is disabled offline', async () => {
  await desk.book('solo', { riderIds });
  await openZoesBooking();
  await listsAreSaved();
  goOffline();
  await sees(/needs the server, which cannot be reached/);
  expect(await screen.findByRole('button', { name: 'Assign' })).toBeDisabled();
});

it('starts several trips at once', async () => {
  const rides = [
    await desk.assign(await desk.book('solo')),
    await desk.assign(await desk.book('selfDrive')),
  ];
  setClock(at('10:00'));
  await openApp(desk.dispatcher);
  await open('Bookings');
  await tap('Select');
  for (const { vehiclePlate } of rides) await tap(new RegExp(vehiclePlate), 'checkbox');
  await tap('Start 2');
  await sees('2 trips started');
});

it('shows the reason for a cancellation on the timeline', async () => {
  await desk.book('solo', { riderIds });
  await openZoesBooking();
  await tap('Cancel booking');
  await fill({ 'Reason (optional)': 'Meeting moved' });
  await tap('Cancel booking');
  await sees(/Dev Dispatcher · Meeting moved$/);
});

describe('Courier jobs', () => {
  let parcel;
  beforeEach(async () => {
    await desk.addVehicle({ cargoLitres: 400 });
    parcel = await desk.book('courier', { riderIds, sizeLitres: 30 });
  });

  it('shows the space that a run uses', async () => {
    await desk.book('courier', { sizeLitres: 70 });
    await openApp(desk.dispatcher);
    await open('Courier jobs');
    await sees('2 parcels · 100 of 400 litres');
  });

  it('takes a proof note on completion', async () => {
    await desk.assign(parcel);
    setClock(at('18:00'));
    await openZoesBooking();
    await tap('Complete');
    await fill({ 'Proof of delivery': 'Left with the porter' });
    await tap('Complete');
    await sees('Left with the porter');
  });
});

it('leads from an exception to the assignment that resolves it', async () => {
  await Promise.all([desk.addVehicle({ plate: 'EV-101' }), desk.addDriver({ name: 'Sam Driver' })]);
  await desk.book('solo', { pickupAt: at('08:25') });
  await openApp(desk.dispatcher);
  await tap('Exceptions, 1 open', 'menuitem');
  await tap('Assign');
  await tap('EV-101', 'radio');
  await tap('Sam Driver', 'radio');
  await tap('Assign');
  await sees('Nothing needs attention');
});

describe('a shuttle route with one seat, which is booked', () => {
  let route;
  beforeEach(async () => {
    route = await desk.addRoute({ vehicleId: (await desk.addVehicle({ seats: 1 })).id });
    await desk.book('shuttle', { routeId: route.id, boardStopId: route.stop.B });
    await openApp(desk.admin);
  });

  async function openRoute() {
    await open('Shuttle routes');
    await tap('North loop');
  }

  it('offers the next run with room', async () => {
    await tap('New booking');
    await choose('Ride type', 'shuttle');
    await pick('Riders', ['Zoë Sample']);
    await pick('Route', 'North loop');
    await choose('Gets on at', route.stop.A);
    await tap('Book');
    await tap('Next with room: Tue 2 Mar 09:00');
    await noLongerSees('The 09:00 run is full');
    await tap('Book');
    await sees('North loop, Tue 2 Mar 09:00');
  });

  it('shows the booking that deleting it would cancel', async () => {
    await openRoute();
    await tap('Delete');
    await sees('1 booking will be cancelled');
  });

  async function saveWithBMovedLater() {
    await openRoute();
    await tap('Edit');
    await tap('Move B later');
    await tap('Save');
  }

  it('shows the booking that reordering its stops would move', async () => {
    await saveWithBMovedLater();
    await sees('1 booking will get a new pickup time');
  });

  it('has its stops reordered once the desk confirms', async () => {
    const { A, B, C, D, E } = route.stop;
    await saveWithBMovedLater();
    await tap('Save anyway');
    await eventually(() => desk.get('shuttleRoutes', route.id), { stopIds: [A, C, B, D, E] });
  });
});

it('says why an open run cannot start', async () => {
  const crew = { vehicleId: (await desk.addVehicle()).id, driverId: (await desk.addDriver()).id };
  const route = await desk.addRoute(crew);
  await desk.book('shuttle', { routeId: route.id, boardStopId: route.stop.B });
  await openApp(desk.dispatcher);
  await open('Shuttle routes');
  await tap('North loop');
  await tap(/Booked: B/);
  await sees('A run can start once it locks, 5 minutes before departure');
});
