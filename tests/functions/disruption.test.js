import { aDesk, at } from '../support/desk.js';

const MORNING = { startAt: at('09:00'), endAt: at('13:00'), reason: null };

let desk;
let vehicle;
let driver;
let bookings;

const tripsNow = () => Promise.all(bookings.map(({ tripId }) => desk.get('trips', tripId)));
const their = async (field) => (await tripsNow()).map((trip) => trip[field]);
const markAway = (collection, { id }) =>
  desk.call('addAbsence', { collection, id, absence: MORNING }, desk.dispatcher);
const openExceptions = async () =>
  (await desk.list('exceptions')).filter(({ resolved }) => !resolved);

async function bookWithUsualCrew(pickupAt) {
  const booking = await desk.book('solo', { pickupAt });
  bookings.push(await desk.assign(booking, { vehicleId: vehicle.id, driverId: driver.id }));
}

beforeEach(async () => {
  desk = await aDesk();
  vehicle = await desk.addVehicle({ plate: 'EV-101' });
  driver = await desk.addDriver();
  bookings = [];
  for (const time of ['10:00', '12:00', '15:00']) await bookWithUsualCrew(at(time));
});

describe('with a spare vehicle', () => {
  beforeEach(() => desk.addVehicle({ plate: 'EV-102' }));

  it('the desk is told how many trips were covered', async () => {
    expect(await markAway('vehicles', vehicle)).toEqual({ released: 2, covered: 2 });
  });

  it('a vehicle away 09:00–13:00 keeps only its 15:00 trip', async () => {
    await markAway('vehicles', vehicle);
    expect(await their('vehiclePlate')).toEqual(['EV-102', 'EV-102', 'EV-101']);
  });

  it('covered trips leave no exception open', async () => {
    await markAway('vehicles', vehicle);
    expect(await openExceptions()).toEqual([]);
  });

  it('a vehicle in maintenance loses its trips of later days too', async () => {
    await bookWithUsualCrew(at('10:00', '2027-03-09'));
    await desk.save('vehicles', vehicle.id, { status: 'maintenance' });
    expect(await their('vehiclePlate')).toEqual(Array(4).fill('EV-102'));
  });
});

describe('with a spare driver', () => {
  it('a driver away 09:00–13:00 keeps only their 15:00 trip', async () => {
    const spare = await desk.addDriver();
    await markAway('people', driver);
    expect(await their('driverId')).toEqual([spare.id, spare.id, driver.id]);
  });

  it('a deactivated driver’s trips are covered as far as the spare’s shift goes', async () => {
    const spare = await desk.addDriver({ shifts: [{ weekday: 1, from: '07:00', to: '13:00' }] });
    await desk.save('people', driver.id, { active: false });
    expect(await their('driverId')).toEqual([spare.id, spare.id, null]);
  });
});

describe('with nothing to spare', () => {
  it('each released trip becomes an exception at once', async () => {
    expect(await markAway('vehicles', vehicle)).toEqual({ released: 2, covered: 0 });
    expect(await openExceptions()).toMatchObject([{ kind: 'unassigned' }, { kind: 'unassigned' }]);
  });
});
