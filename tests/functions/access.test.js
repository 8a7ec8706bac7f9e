import { CALLABLES, aDesk, at, call } from '../support/desk.js';

const OPEN_TO_ANYONE = ['sendSignInCode', 'redeemSignInCode'];

const namesWith = (...levels) =>
  Object.keys(CALLABLES).filter((name) => levels.includes(CALLABLES[name].access));
const codeOf = (answer) =>
  answer.then(
    () => 'accepted',
    ({ code }) => code,
  );

let desk;
beforeEach(async () => {
  desk = await aDesk();
});

it('opens only the two steps of signing in to anyone', () => {
  expect(namesWith('anyone')).toEqual(OPEN_TO_ANYONE);
});

it('keeps these callables to admins', () => {
  expect(namesWith('admin').sort()).toEqual([
    'changeRole',
    'deleteRoute',
    'deleteVehicle',
    'describeFeedKey',
    'erasePerson',
    'importRecords',
    'inviteToTeam',
    'removeFromTeam',
    'replaceFeedKey',
    'saveSettings',
    'withdrawInvite',
  ]);
});

it.each(namesWith('signedIn', 'desk', 'admin'))(
  '%s refuses a caller who is not signed in',
  async (name) => {
    expect(await codeOf(call(name, {}, undefined))).toBe('unauthenticated');
  },
);

it.each(namesWith('desk', 'admin'))(
  '%s refuses a removed admin whose token still holds',
  async (name) => {
    await desk.put('adminUsers', { id: desk.admin.uid, orgId: null, role: null });
    expect(await codeOf(desk.call(name, {}))).toBe('permission-denied');
  },
);

it.each(namesWith('admin'))('%s refuses a dispatcher', async (name) => {
  expect(await codeOf(desk.call(name, {}, desk.dispatcher))).toBe('permission-denied');
});

it.each(namesWith('admin'))('%s refuses a demoted admin whose token still holds', async (name) => {
  await desk.put('adminUsers', { id: desk.admin.uid, role: 'dispatcher' });
  expect(await codeOf(desk.call(name, {}))).toBe('permission-denied');
});

it.each(namesWith('desk'))('%s lets a dispatcher as far as its input', async (name) => {
  expect(await codeOf(desk.call(name, 'junk', desk.dispatcher))).toBe('failed-precondition');
});

describe('another organisation’s ids', () => {
  const edit = (id, fields) => ({
    id,
    fields,
    isNew: false,
    changeId: 'change',
    editedAt: Date.now(),
  });
  const absence = { startAt: at('09:00'), endAt: at('13:00') };
  const vehicle = async () => (await desk.addVehicle()).id;
  const booking = async () => (await desk.book('solo', { pickupAt: at('08:00') })).id;

  const INPUTS = {
    saveVehicle: async () => edit(await vehicle(), { batteryPct: 1 }),
    deleteVehicle: async () => ({ vehicleId: await vehicle() }),
    addAbsence: async () => ({ collection: 'vehicles', id: await vehicle(), absence }),
    removeAbsence: async () => ({ collection: 'vehicles', id: await vehicle(), absence }),
    standDownPerson: async () => edit((await desk.addDriver()).id, { active: false }),
    deleteStop: async () => ({ stopId: (await desk.addStop()).id }),
    saveRoute: async () => edit((await desk.addRoute()).id, { name: 'Ours' }),
    deleteRoute: async () => ({ routeId: (await desk.addRoute()).id }),
    cancelRun: async () => ({ tripId: `${(await desk.addRoute()).id}_${at('09:00')}` }),
    saveBooking: async () => edit(await booking(), { note: 'Ours' }),
    cancelBooking: async () => ({ bookingId: await booking() }),
    markNoShow: async () => ({ bookingId: await booking() }),
    splitBooking: async () => ({ bookingId: await booking() }),
    assignTrip: async () => ({ tripId: await booking(), vehicleId: await vehicle() }),
    unassignTrip: async () => ({ tripId: await booking() }),
    startTrip: async () => ({ tripId: await booking() }),
    completeTrip: async () => ({ tripId: await booking() }),
    dismissException: async () => ({ exceptionId: `${await booking()}_unassigned` }),
  };

  it.each(Object.keys(INPUTS))('are unknown to %s', async (name) => {
    const [input, other] = await Promise.all([INPUTS[name](), aDesk()]);
    await expect(other.call(name, input)).rejects.toThrow('is no longer on file');
  });

  it.each(['startTrips', 'completeTrips'])('are unknown to %s', async (name) => {
    const { refused } = await (await aDesk()).call(name, { tripIds: [await booking()] });
    expect(refused).toMatchObject([{ message: 'That trip is no longer on file' }]);
  });

  it('cannot be taken over by a new record', async () => {
    const { id, plate, model, seats, cargoLitres, rangeKm, batteryKwh } = await desk.addVehicle();
    const fields = {
      plate,
      model,
      seats,
      cargoLitres,
      rangeKm,
      batteryKwh,
      selfDriveAllowed: true,
      status: 'available',
    };
    await expect((await aDesk()).save('vehicles', id, fields, { isNew: true })).rejects.toThrow(
      'is no longer on file',
    );
  });

  it('cannot be booked as riders', async () => {
    const riderIds = [(await desk.addMember()).id];
    await expect((await aDesk()).book('solo', { riderIds })).rejects.toThrow(
      'is no longer on file',
    );
  });

  it('cannot be assigned as drivers', async () => {
    const other = await aDesk();
    const driverId = (await desk.addDriver()).id;
    await expect(other.assign(await other.book('solo'), { driverId })).rejects.toThrow(
      'is no longer on file',
    );
  });

  it('cannot be booked as routes', async () => {
    const { id, stop } = await desk.addRoute();
    await expect(
      (await aDesk()).book('shuttle', { routeId: id, boardStopId: stop.A }),
    ).rejects.toThrow('no run');
  });
});
