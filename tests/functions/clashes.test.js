// The server finds every trip that could be in the way, however it is looked up.

import { aDesk, at, setClock } from '../support/desk.js';

const TUESDAY = '2027-03-02';
const LAST_DAY_WITH_RUNS = '2027-03-15';

let desk;
let vehicleId;
let driverId;
beforeEach(async () => {
  desk = await aDesk();
  vehicleId = (await desk.addVehicle()).id;
  driverId = (await desk.addDriver({ name: 'Dara' })).id;
});

const aRideAt = (time, day) => desk.book('solo', { pickupAt: at(time, day) });

describe('a driver', () => {
  it('cannot drive during a hire of their own', async () => {
    const hours = { pickupAt: at('10:00'), returnAt: at('12:00') };
    await desk.assign(await desk.book('selfDrive', { riderIds: [driverId], ...hours }));

    await expect(desk.assign(await aRideAt('11:00'), { driverId })).rejects.toThrow(
      'Dara is booked 10:00–12:00',
    );
  });

  it('cannot start in a second vehicle while still out in the first', async () => {
    const first = await desk.assign(await aRideAt('08:00'), { driverId });
    const second = await desk.assign(await aRideAt('09:30'), { driverId });
    await desk.call('startTrip', { tripId: first.tripId });
    setClock(at('09:30'));

    await expect(desk.call('startTrip', { tripId: second.tripId })).rejects.toThrow(
      'The driver is still out on another trip',
    );
  });
});

it('an overnight hire clashes with a trip on its second day', async () => {
  await desk.assign(await aRideAt('07:00', TUESDAY), { vehicleId });
  const hours = { pickupAt: at('22:00'), returnAt: at('08:00', TUESDAY) };

  await expect(desk.assign(await desk.book('selfDrive', hours), { vehicleId })).rejects.toThrow(
    'is booked 07:00',
  );
});

describe('a route', () => {
  it.each(['2027-03-01', TUESDAY, LAST_DAY_WITH_RUNS])(
    'leaves its vehicle off the run that clashes on %s',
    async (day) => {
      await desk.assign(await aRideAt('09:00', day), { vehicleId });
      await desk.addRoute({ vehicleId, driverId });

      const runs = await desk.list('shuttleRuns');
      expect(runs.filter((run) => !run.vehicleId).map(({ date }) => date)).toEqual([day]);
    },
  );

  it('can be edited when each of its 15 runs has a crew of its own', async () => {
    const route = await desk.addRoute();
    for (const run of await desk.list('shuttleRuns')) {
      await desk.assign({ id: run.id, tripId: run.id });
    }

    await desk.save('shuttleRoutes', route.id, { name: 'South loop' });

    const renamed = { status: 'assigned', run: { routeName: 'South loop' } };
    expect(await desk.list('trips')).toMatchObject(Array(15).fill(renamed));
  });
});
