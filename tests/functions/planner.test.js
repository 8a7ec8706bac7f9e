import { CALLABLES, TODAY, aDesk, at, services } from '../support/desk.js';
import { databaseThatFailsAfter } from './support/database.js';

const TOMORROW = '2027-03-02';

let desk;

beforeEach(async () => {
  desk = await aDesk();
});

const propose = (day = TODAY) => desk.call('proposePlan', { day }, desk.dispatcher);
const apply = ({ changes }) => desk.call('applyPlan', { day: TODAY, changes }, desk.dispatcher);
const tripOf = (booking) => desk.get('trips', booking.tripId);
const soloAt = (time, day) => desk.book('solo', { pickupAt: at(time, day) });

async function addCrew(vehicle, driver) {
  const [{ id: vehicleId }, { id: driverId }] = await Promise.all([
    desk.addVehicle(vehicle),
    desk.addDriver(driver),
  ]);
  return { vehicleId, driverId };
}

async function changeOf(booking, to) {
  const { id, startAt, endAt, vehicleId, driverId } = await tripOf(booking);
  return { tripId: id, startAt, endAt, from: { vehicleId, driverId }, to };
}

describe('planning a day', () => {
  it('saves nothing', async () => {
    const crew = await addCrew();
    const booking = await soloAt('10:00');
    expect((await propose()).changes).toMatchObject([{ tripId: booking.tripId, to: crew }]);
    expect(await tripOf(booking)).toMatchObject({ status: 'requested', vehicleId: null });
  });

  it('serves all five types of ride with one vehicle', async () => {
    await addCrew();
    await addCrew();
    const route = await desk.addRoute();
    const bookings = [
      await desk.book('shuttle', { routeId: route.id, boardStopId: route.stop.B }),
      await desk.book('courier', { readyAt: at('11:00'), mode: 'dedicated' }),
      await desk.book('solo', { pickupAt: at('13:00') }),
      await desk.book('shared', { arriveBy: at('15:00') }),
      await desk.book('selfDrive', { pickupAt: at('16:00'), returnAt: at('18:00') }),
    ];
    expect(await apply(await propose())).toEqual({ applied: 5, skipped: [] });
    const trips = await Promise.all(bookings.map(tripOf));
    const [{ vehicleId }] = trips;
    expect(trips).toMatchObject(Array(5).fill({ status: 'assigned', vehicleId }));
  });

  it('keeps an overnight hire clear of the next morning’s trip', async () => {
    await desk.assign(await soloAt('07:30', TOMORROW));
    const hire = await desk.book('selfDrive', {
      pickupAt: at('22:00'),
      returnAt: at('08:00', TOMORROW),
    });
    expect((await propose()).leftOver).toEqual([{ tripId: hire.tripId, reason: 'vehiclesBusy' }]);
  });

  it('uses no other organisation’s vehicle', async () => {
    await (await aDesk()).addVehicle();
    await desk.addDriver();
    await soloAt('10:00');
    expect(await propose()).toMatchObject({ changes: [], leftOver: [{ reason: 'noVehicleFits' }] });
  });

  it('is refused for a day that is over', async () => {
    await expect(propose('2027-02-28')).rejects.toThrow('That day is over');
  });
});

describe('applying a plan', () => {
  it('leaves its trips free for a later plan', async () => {
    const crew = await addCrew();
    const booking = await soloAt('10:00');
    await apply(await propose());
    expect(await tripOf(booking)).toMatchObject({ ...crew, status: 'assigned', pinned: false });
  });

  it('records who applied it', async () => {
    await addCrew();
    const { id } = await soloAt('10:00');
    await apply(await propose());
    const { timeline } = await desk.get('bookings', id);
    expect(timeline.at(-1)).toMatchObject({ event: 'assigned', by: 'Dev Dispatcher' });
  });

  it('changes nothing when it is sent again', async () => {
    await addCrew();
    const booking = await soloAt('10:00');
    const plan = await propose();
    await apply(plan);
    const applied = await desk.get('bookings', booking.id);
    expect(await apply(plan)).toEqual({ applied: 1, skipped: [] });
    expect(await desk.get('bookings', booking.id)).toEqual(applied);
  });

  it('swaps the crews of two trips at the same time', async () => {
    const [first, second] = [await addCrew(), await addCrew()];
    const [one, other] = [await soloAt('10:00'), await soloAt('10:00')];
    await apply({ changes: [await changeOf(one, first), await changeOf(other, second)] });
    await apply({ changes: [await changeOf(one, second), await changeOf(other, first)] });
    expect([await tripOf(one), await tripOf(other)]).toMatchObject([second, first]);
  });

  it('raises an exception for a trip that it takes off a flat battery', async () => {
    const { vehicleId } = await addCrew();
    const { tripId } = await soloAt('15:00');
    await apply(await propose());
    await desk.save('vehicles', vehicleId, { batteryPct: 1 });
    await apply(await propose());
    expect(await desk.list('exceptions')).toMatchObject([{ tripId, kind: 'unassigned' }]);
  });

  it('skips only the trip that was cancelled meanwhile', async () => {
    await addCrew();
    const [cancelled] = [await soloAt('10:00'), await soloAt('12:00')];
    const plan = await propose();
    await desk.call('cancelBooking', { bookingId: cancelled.id, reason: null });
    expect(await apply(plan)).toEqual({
      applied: 1,
      skipped: [{ tripId: cancelled.tripId, message: 'It was cancelled or regrouped' }],
    });
  });

  it('gives a vehicle to one trip when the desk takes it at the same moment', async () => {
    const crew = await addCrew();
    await soloAt('10:00');
    const plan = await propose();
    const rival = await soloAt('10:15');
    await Promise.allSettled([apply(plan), desk.assign(rival, crew)]);
    expect((await desk.list('trips')).filter((trip) => trip.vehicleId)).toHaveLength(1);
  });

  it('saves nothing of a stage that fails part-way', async () => {
    const crew = await addCrew();
    const solo = await soloAt('10:00');
    const hire = await desk.book('selfDrive', { pickupAt: at('14:00'), returnAt: at('15:00') });
    const changes = [await changeOf(solo, crew), await changeOf(hire, crew)];
    await expect(apply({ changes })).rejects.toThrow('A hire has no driver');
    expect(await tripOf(solo)).toMatchObject({ vehicleId: null });
  });

  it('skips another organisation’s trip', async () => {
    const theirs = await (await aDesk()).book('solo');
    const changes = [await changeOf(theirs, await addCrew())];
    expect(await apply({ changes })).toMatchObject({ applied: 0 });
    expect(await tripOf(theirs)).toMatchObject({ vehicleId: null });
  });

  it('skips another organisation’s vehicle', async () => {
    const theirs = await (await aDesk()).addVehicle();
    const crew = { ...(await addCrew()), vehicleId: theirs.id };
    const { skipped } = await apply({ changes: [await changeOf(await soloAt('10:00'), crew)] });
    expect(skipped).toMatchObject([{ message: 'That vehicle is no longer on file' }]);
  });
});

describe('applying a swap in two stages', () => {
  let crews;
  let bookings;

  async function swapOn(db) {
    const organisation = await desk.get('organisations', desk.orgId);
    const changes = [await changeOf(bookings[0], crews[1]), await changeOf(bookings[1], crews[0])];
    const plan = { day: TODAY, changes, stageSize: 1 };
    return CALLABLES.applyPlan.handle({ ...services, db }, { organisation, name: 'Ada' }, plan);
  }

  beforeEach(async () => {
    crews = [await addCrew(), await addCrew()];
    bookings = [await soloAt('10:00'), await soloAt('10:00')];
    await apply({
      changes: await Promise.all(bookings.map((each, i) => changeOf(each, crews[i]))),
    });
  });

  it('ends with the crews swapped', async () => {
    await swapOn(services.db);
    expect(await Promise.all(bookings.map(tripOf))).toMatchObject([crews[1], crews[0]]);
  });

  describe('when the second fails', () => {
    beforeEach(() => swapOn(databaseThatFailsAfter(1)).catch(() => {}));

    it('leaves nobody booked twice', async () => {
      const nobody = { vehicleId: null, driverId: null };
      expect(await Promise.all(bookings.map(tripOf))).toMatchObject([crews[1], nobody]);
    });

    it('raises an exception for the trip that made way', async () => {
      const { tripId } = bookings[1];
      expect(await desk.list('exceptions')).toMatchObject([{ tripId, kind: 'unassigned' }]);
    });
  });
});
