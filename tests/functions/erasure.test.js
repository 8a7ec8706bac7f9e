import { DEPOT, aDesk, at, call, kmNorth, setClock } from '../support/desk.js';
import { runTrip } from '../support/reports.js';
import { databaseThatFailsAfter } from './support/database.js';
import { HOME, ZOE, tracesOf, tracesOfZoe } from './support/traces.js';

const NEXT_DAY = at('08:00', '2027-03-02');

let desk;
let zoe;
beforeEach(async () => {
  desk = await aDesk();
  await desk.addVehicle();
  zoe = await desk.addMember({ ...ZOE, costCentre: 'Radiology', licenceVerified: true });
});

const erase = (person = zoe) => desk.call('erasePerson', { personId: person.id });
const reread = (booking) => desk.get('bookings', booking.id);
const bookZoe = (type, fields) =>
  desk.book(type, { riderIds: [zoe.id], origin: HOME, note: 'Ring Zoë Quill', ...fields });

describe('erasing a rider with 30.00 of trips', () => {
  beforeEach(async () => {
    const morning = await desk.assign(await bookZoe('solo'));
    const afternoon = await desk.assign(await bookZoe('solo', { pickupAt: at('15:00') }));
    await runTrip(desk, morning);
    await runTrip(desk, afternoon);
    await desk.call('invitePerson', { personId: zoe.id });
    await erase();
  });

  it('leaves the 30.00 with the cost centre', async () => {
    const kept = {
      status: 'completed',
      distanceKm: 12.5,
      riderCosts: [15],
      costCentres: ['Radiology'],
    };
    expect(await desk.list('bookings')).toMatchObject([kept, kept]);
  });

  it('leaves no document that tells of them', async () => {
    expect(await tracesOfZoe()).toEqual([]);
  });

  it('is not undone by a queued edit', async () => {
    await expect(desk.save('people', zoe.id, { active: false })).rejects.toThrow('was deleted');
  });

  it('can be asked for again', async () => {
    await expect(erase()).resolves.toBeNull();
  });
});

describe.each([
  ['a solo ride', () => bookZoe('solo')],
  ['a shared ride', () => bookZoe('shared')],
  ['a parcel', () => bookZoe('courier')],
  ['a hire', () => desk.book('selfDrive', { riderIds: [zoe.id], destination: HOME })],
  [
    'a ride for two from a pin',
    async () => bookZoe('solo', { riderIds: [zoe.id, (await desk.addMember()).id] }),
  ],
])('%s that a person has ahead', (_title, book) => {
  let tripId;
  beforeEach(async () => {
    ({ tripId } = await desk.assign(await book()));
    await erase();
  });

  it('is cancelled', async () => {
    expect(await desk.get('trips', tripId)).toMatchObject({ status: 'cancelled', vehicleId: null });
  });

  it('keeps no trace of them', async () => {
    expect(await tracesOfZoe()).toEqual([]);
  });
});

describe('what a person has ahead', () => {
  it('frees their shuttle seat', async () => {
    const route = await desk.addRoute();
    const { runId } = await desk.book('shuttle', {
      riderIds: [zoe.id],
      routeId: route.id,
      boardStopId: route.stop.B,
    });
    await erase();
    expect(await desk.get('shuttleRuns', runId)).toMatchObject({ status: 'open', seatsBooked: 0 });
  });

  it('goes ahead for those booked with them', async () => {
    const other = await desk.addMember();
    const booking = await bookZoe('solo', {
      riderIds: [zoe.id, other.id],
      origin: kmNorth(12.5, 'North gate'),
    });
    await erase();
    expect(await reread(booking)).toMatchObject({
      status: 'requested',
      riderIds: [other.id],
      riderCosts: [15],
      note: null,
    });
  });

  it('holds the erasure up while a hire is overdue', async () => {
    const { tripId, pickupAt } = await desk.assign(
      await desk.book('selfDrive', { riderIds: [zoe.id] }),
    );
    setClock(pickupAt);
    await desk.call('startTrip', { tripId });
    setClock(NEXT_DAY);
    await expect(erase()).rejects.toThrow('has a trip under way');
  });

  it('holds the erasure up while it is under way', async () => {
    const { tripId } = await desk.assign(await bookZoe('solo', { pickupAt: at('08:30') }));
    await desk.call('startTrip', { tripId });
    await expect(erase()).rejects.toThrow('Zoë Quill has a trip under way');
    expect(await desk.get('people', zoe.id)).toEqual(zoe);
  });
});

describe('what a person has behind them', () => {
  it('keeps the odd cent with the same cost centre', async () => {
    const others = [await desk.addMember(), await desk.addMember()];
    const riderIds = [zoe, ...others].map(({ id }) => id);
    const booking = await desk.assign(
      await bookZoe('shared', { riderIds, typedDistanceKm: 8.333 }),
    );
    await runTrip(desk, booking);
    await erase();
    expect(await reread(booking)).toMatchObject({
      riderIds: ['erased', others[0].id, others[1].id],
      riderCosts: [3.34, 3.33, 3.33],
      costCentres: ['Radiology', 'Unallocated', 'Unallocated'],
    });
  });

  it('keeps its named places', async () => {
    const booking = await bookZoe('solo');
    setClock(NEXT_DAY);
    await erase();
    expect(await reread(booking)).toMatchObject({ originLat: null, destLat: DEPOT.lat });
  });

  describe('on a shared trip', () => {
    let fellow;
    beforeEach(async () => {
      await bookZoe('shared');
      const booked = await desk.book('shared', { origin: kmNorth(12), note: 'Side door' });
      await runTrip(desk, await desk.assign(booked));
      fellow = await reread(booked);
      await erase();
    });

    it('leaves a fellow rider’s booking as it was', async () => {
      expect(await reread(fellow)).toEqual(fellow);
    });

    it('keeps no trace of them', async () => {
      expect(await tracesOfZoe()).toEqual([]);
    });
  });

  it('loses the reason for a cancellation', async () => {
    const { id } = await bookZoe('solo');
    await desk.call('cancelBooking', { bookingId: id, reason: 'Zoë Quill is ill' });
    await erase();
    expect(await tracesOfZoe()).toEqual([]);
  });

  it('bills their cost centre when it is closed afterwards', async () => {
    const booking = await desk.assign(await bookZoe('solo'));
    setClock(NEXT_DAY);
    await erase();
    await desk.call('completeTrip', { tripId: booking.tripId });
    expect(await reread(booking)).toMatchObject({ cost: 15, costCentres: ['Radiology'] });
  });

  it('keeps its length when a fellow rider is cancelled afterwards', async () => {
    const booking = await bookZoe('shared');
    const fellow = await desk.book('shared', { origin: kmNorth(12) });
    setClock(NEXT_DAY);
    await erase();
    await desk.call('cancelBooking', { bookingId: fellow.id });
    expect(await reread(booking)).toMatchObject({ distanceKm: 12.5 });
  });
});

describe('erasing a driver', () => {
  it('releases their trips', async () => {
    const driver = await desk.addDriver();
    const booking = await desk.assign(await desk.book('solo'), { driverId: driver.id });
    expect(await erase(driver)).toMatchObject({ released: 1 });
    expect(await reread(booking)).toMatchObject({ status: 'requested', driverId: null });
  });

  it('leaves no link to them', async () => {
    const [driver, vehicle] = [await desk.addDriver(), await desk.addVehicle()];
    await desk.addRoute({ times: ['17:00'], driverId: driver.id, vehicleId: vehicle.id });
    await runTrip(desk, await desk.assign(await desk.book('solo'), { driverId: driver.id }));
    await erase(driver);
    expect(await tracesOf(driver.id)).toEqual([]);
  });

  it('leaves a forgotten trip of theirs able to be closed', async () => {
    const driver = await desk.addDriver();
    const booking = await desk.assign(await desk.book('solo'), { driverId: driver.id });
    setClock(NEXT_DAY);
    await erase(driver);
    await desk.call('completeTrip', { tripId: booking.tripId });
    expect(await reread(booking)).toMatchObject({ status: 'completed', cost: 12 });
  });
});

describe('an erasure that is interrupted', () => {
  it('is finished by running it again', async () => {
    for (let count = 0; count < 60; count += 1) await bookZoe('solo');
    setClock(NEXT_DAY);
    const db = databaseThatFailsAfter(3);
    await expect(call('erasePerson', { personId: zoe.id }, desk.admin, { db })).rejects.toThrow(
      'Cut off',
    );
    expect((await desk.list('bookings')).filter(({ note }) => note)).toHaveLength(10);

    await erase();
    expect(await tracesOfZoe()).toEqual([]);
  });

  it('lets nobody book the person meanwhile', async () => {
    const db = databaseThatFailsAfter(1);
    await expect(call('erasePerson', { personId: zoe.id }, desk.admin, { db })).rejects.toThrow(
      'Cut off',
    );
    await expect(bookZoe('solo')).rejects.toThrow('is inactive');
  });
});

it('does not erase another organisation’s person', async () => {
  const other = await aDesk();
  await expect(other.call('erasePerson', { personId: zoe.id })).rejects.toThrow(
    'no longer on file',
  );
});
