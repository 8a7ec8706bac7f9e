import { TODAY, aDesk, at, setClock, tick } from '../support/desk.js';

const TOMORROW = '2027-03-02';

let desk;
let route;
beforeEach(async () => {
  desk = await aDesk();
  const [vehicle, driver] = await Promise.all([desk.addVehicle({ seats: 16 }), desk.addDriver()]);
  route = await desk.addRoute({ vehicleId: vehicle.id, driverId: driver.id });
});

const runId = (day = TODAY) => `${route.id}_${at('09:00', day)}`;
const runOn = (day) => desk.get('shuttleRuns', runId(day));
const reload = ({ id }) => desk.get('bookings', id);
const request = (stop, fields) =>
  desk.book('shuttle', { routeId: route.id, boardStopId: route.stop[stop], ...fields });

describe('a route’s runs', () => {
  const lastDate = async () =>
    (await desk.list('shuttleRuns'))
      .map(({ date }) => date)
      .sort()
      .at(-1);

  it('exist 14 days ahead', async () => {
    expect(await lastDate()).toBe('2027-03-15');
  });

  it('are extended by the minute job each day', async () => {
    await tick(at('00:00', TOMORROW));
    expect(await lastDate()).toBe('2027-03-16');
  });

  it('hold their vehicle while they are open', async () => {
    const ride = await desk.book('solo', { pickupAt: at('09:10') });
    await expect(desk.assign(ride, { vehicleId: route.vehicleId })).rejects.toThrow(
      'is booked 09:00',
    );
  });

  it('free their vehicle when they lock empty', async () => {
    await tick(at('08:55'));
    expect(await runOn(TODAY)).toMatchObject({ status: 'cancelled', vehicleId: null });
  });

  it('follow a new usual vehicle', async () => {
    const vehicleId = (await desk.addVehicle()).id;
    await desk.save('shuttleRoutes', route.id, { vehicleId });
    expect(await runOn(TOMORROW)).toMatchObject({ vehicleId, driverId: route.driverId });
  });

  it('leave a closed date', async () => {
    await desk.call('saveSettings', { closedDates: [TOMORROW] });
    expect(await runOn(TOMORROW)).toBeNull();
  });

  it('return to a date that is opened again', async () => {
    await request('A', { notBefore: at('00:00', TOMORROW) });
    await desk.call('saveSettings', { closedDates: [TOMORROW] });
    await desk.call('saveSettings', { closedDates: [] });
    expect(await runOn(TOMORROW)).toMatchObject({
      status: 'open',
      seatsBooked: 0,
      vehicleId: route.vehicleId,
    });
  });

  it('stay cancelled by the desk through an edit of the route', async () => {
    await desk.call('cancelRun', { tripId: runId() });
    await desk.save('shuttleRoutes', route.id, { name: 'Renamed' });
    expect(await runOn(TODAY)).toMatchObject({ status: 'cancelled' });
  });
});

describe('a request', () => {
  it('joins the 09:00 run until just before 08:55', async () => {
    setClock(at('08:55') - 1);
    expect((await request('B')).runId).toBe(runId());
  });

  it('joins the next run from 08:55, even before the minute job has run', async () => {
    setClock(at('08:55'));
    expect((await request('B')).runId).toBe(runId(TOMORROW));
  });

  it('is refused when there is no next run', async () => {
    await expect(request('B', { notBefore: at('10:00', '2027-03-15') })).rejects.toThrow(
      'has no run from then on',
    );
  });

  it('is offered the next run with room when its own is full', async () => {
    const members = await Promise.all(Array.from({ length: 16 }, () => desk.addMember()));
    await request('A', { riderIds: members.map(({ id }) => id) });
    await expect(request('B')).rejects.toHaveProperty(
      'details.refusal.offer',
      at('09:00', TOMORROW),
    );
  });

  it('moves to another run when it is edited', async () => {
    const { id } = await request('B');
    await desk.save('bookings', id, { notBefore: at('00:00', TOMORROW) });
    expect([await runOn(TODAY), await runOn(TOMORROW)]).toMatchObject([
      { seatsBooked: 0 },
      { seatsBooked: 1 },
    ]);
  });
});

it('refuses a route with a stop on another continent', async () => {
  const stopIds = [route.stop.A, (await desk.addStop({ lat: -51.45 })).id];
  await expect(desk.save('shuttleRoutes', route.id, { stopIds })).rejects.toThrow(
    'North loop is over 999 km long',
  );
});

it('names a route’s missing stop before its missing vehicle', async () => {
  const fields = { stopIds: [route.stop.A, 'deleted-stop'], vehicleId: 'deleted-vehicle' };
  await expect(desk.save('shuttleRoutes', route.id, fields)).rejects.toThrow(
    'One of these stops is no longer on file',
  );
});

it('saves no edit of a route whose stop has since moved too far', async () => {
  await desk.put('stops', { id: route.stop.A, lat: -51.45 });
  await expect(desk.save('shuttleRoutes', route.id, { name: 'Renamed' })).rejects.toThrow('999 km');
  expect(await desk.get('shuttleRoutes', route.id)).toMatchObject({ name: 'North loop' });
});

it('schedules a busy route over several transactions', async () => {
  const { id } = await desk.addRoute({
    times: [10, 11, 12, 13, 14, 15, 16, 17].map((hour) => `${hour}:00`),
  });
  expect((await desk.list('shuttleRuns')).filter(({ routeId }) => routeId === id)).toHaveLength(
    120,
  );
});

it('seats exactly 16 of 30 requests made at once', async () => {
  await Promise.allSettled(Array.from({ length: 30 }, () => request('B')));
  expect((await desk.list('bookings')).map((booking) => booking.runId)).toEqual(
    Array(16).fill(runId()),
  );
});

it('lets a run start after its lock time, even before the minute job has run', async () => {
  const booking = await request('B');
  setClock(at('08:58'));
  await desk.call('startTrip', { tripId: runId() });
  expect(await reload(booking)).toMatchObject({ status: 'inProgress' });
});

describe('a booking is cancelled', () => {
  it('when its stop leaves the route', async () => {
    const bookings = [await request('A'), await request('B')];
    await desk.save('shuttleRoutes', route.id, { stopIds: route.stopIds.slice(1) });
    expect(await Promise.all(bookings.map(reload))).toMatchObject([
      { status: 'cancelled' },
      { status: 'requested' },
    ]);
  });

  it('when its run is cancelled', async () => {
    const booking = await request('A');
    await desk.call('cancelRun', { tripId: runId() });
    expect(await reload(booking)).toMatchObject({ status: 'cancelled' });
  });

  it('when its route is deleted', async () => {
    const booking = await request('A');
    await desk.call('deleteRoute', { routeId: route.id });
    expect(await reload(booking)).toMatchObject({ status: 'cancelled' });
  });
});

it('deletes a route that has bookings', async () => {
  await request('A');
  await desk.call('deleteRoute', { routeId: route.id });
  expect(await desk.get('shuttleRoutes', route.id)).toBeNull();
});
