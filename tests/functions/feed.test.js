import { functionUrl } from '../../dev/addresses.js';
import { aDesk, at, setClock } from '../support/desk.js';
import { fetchOnce } from '../support/fetchOnce.js';

const HARBOUR = { lat: 51.449, lng: -2.598 };
const plate = 'EV-101';

let desk;
let feed;
let vehicle;

const storedVehicle = () => desk.get('vehicles', vehicle.id);

async function feedOf(itsDesk) {
  const { key } = await itsDesk.call('replaceFeedKey', {});

  async function request(options) {
    const headers = { authorization: `Bearer ${key}` };
    const response = await fetchOnce(functionUrl('voltpool-feed'), {
      method: 'POST',
      headers,
      ...options,
    });
    return { status: response.status, body: await response.json() };
  }

  const send = (message) => request({ body: JSON.stringify(message) });
  return { key, request, send, report: (...reports) => send({ action: 'report', reports }) };
}

beforeEach(async () => {
  desk = await aDesk();
  vehicle = await desk.addVehicle({ plate });
  feed = await feedOf(desk);
});

describe('the feed’s key', () => {
  it('is stored only as a hash', async () => {
    const stored = await desk.list('feedKeys');

    expect(stored).toMatchObject([{ keyHash: expect.stringMatching(/^[0-9a-f]{64}$/) }]);
    expect(JSON.stringify(stored)).not.toContain(feed.key.slice(-12));
  });

  it('is described without being given away', async () => {
    expect(await desk.call('describeFeedKey', {})).toEqual({
      madeBy: 'Ada Admin',
      updatedAt: at('08:00'),
    });
  });

  it('stops working when it is replaced', async () => {
    await desk.call('replaceFeedKey', {});

    expect((await feed.report({ plate, ...HARBOUR })).status).toBe(401);
    expect(await storedVehicle()).toEqual(vehicle);
  });

  it('does not reach another organisation’s vehicle', async () => {
    const otherFeed = await feedOf(await aDesk());

    expect((await otherFeed.report({ plate, ...HARBOUR })).status).toBe(404);
    expect(await storedVehicle()).toEqual(vehicle);
  });
});

describe('a report', () => {
  it('does not replace a battery level that the desk typed after it', async () => {
    await desk.save('vehicles', vehicle.id, { batteryPct: 15 });
    await feed.report({ plate, batteryPct: 90, at: at('07:30') });
    expect(await storedVehicle()).toMatchObject({ batteryPct: 15 });
  });

  it('updates the vehicle without counting as an edit', async () => {
    await feed.report({
      plate: 'ev 101',
      at: at('08:00'),
      ...HARBOUR,
      batteryPct: 63.6,
      charging: true,
    });

    expect(await storedVehicle()).toMatchObject({
      ...HARBOUR,
      positionAt: at('08:00'),
      batteryPct: 64,
      status: 'charging',
      updatedAt: vehicle.updatedAt,
    });
  });

  it('dated 09:59 outlasts those dated 2031 or 09:20', async () => {
    setClock(at('10:00'));

    await feed.report({ plate, lat: 1, lng: 1, at: '2031-01-01T00:00:00Z' });
    await feed.report({ plate, lat: 2, lng: 2, at: '2027-03-01T10:59:00+01:00' });
    await feed.report({ plate, lat: 3, lng: 3, at: at('09:20') });

    expect(await storedVehicle()).toMatchObject({ lat: 2, positionAt: at('09:59') });
  });

  it('that is outdated is accepted as updating nothing', async () => {
    await feed.report({ plate, ...HARBOUR });

    expect(await feed.report({ plate, ...HARBOUR, at: at('07:00') })).toEqual({
      status: 200,
      body: { updated: [] },
    });
  });

  it.each([
    [{ lat: 91, lng: 0 }, 400, 'reports.1.lat: Enter a number from -90 to 90'],
    [{ lat: 51 }, 400, 'both lat and lng'],
    [{ lat: 0, lng: 0 }, 400, 'not a fix'],
    [{ batteryPct: 101 }, 400, 'reports.1.batteryPct'],
    [{ battery: 50 }, 400, '"battery"'],
    [{ charging: 'no' }, 400, 'true or false'],
    [{}, 400, 'Give a position'],
    [{ ...HARBOUR, at: 1_803_888_000 }, 400, 'epoch milliseconds'],
    [{ ...HARBOUR, at: '2027-03-01T07:00:00' }, 400, 'with its offset'],
    [{ ...HARBOUR, at: '2031-01-01T00:00:00Z' }, 400, 'dated in the future'],
    [{ ...HARBOUR, plate: 'EV-404' }, 404, 'No vehicle has the plate EV-404'],
  ])('with %j refuses its whole request', async (fields, status, words) => {
    const answer = await feed.report({ plate, ...HARBOUR }, { plate, ...fields });

    expect(answer).toMatchObject({ status, body: { error: expect.stringContaining(words) } });
    expect(await storedVehicle()).toEqual(vehicle);
  });
});

describe('a trip through the feed', () => {
  let parcel;
  let trip;

  beforeEach(async () => {
    parcel = await desk.assign(await desk.book('courier'), { vehicleId: vehicle.id });
    trip = { plate, tripId: parcel.tripId };
    setClock(at('10:00'));
  });

  it('is listed without a name or a place', async () => {
    const nextWeek = await desk.book('solo', { pickupAt: at('10:00', '2027-03-08') });
    await desk.assign(nextWeek, { vehicleId: vehicle.id });

    expect((await feed.send({ action: 'listTrips', plate })).body.trips).toEqual([
      {
        tripId: parcel.tripId,
        type: 'courier',
        status: 'assigned',
        startAt: at('10:00'),
        endAt: at('10:30'),
        bookingIds: [parcel.id],
      },
    ]);
  });

  it('takes its vehicle out when it starts', async () => {
    await feed.send({ action: 'startTrip', ...trip });

    expect((await storedVehicle()).status).toBe('onTrip');
  });

  it('names the driver app in its timeline', async () => {
    await feed.send({ action: 'startTrip', ...trip });

    expect((await desk.get('bookings', parcel.id)).timeline.at(-1)).toMatchObject({
      event: 'started',
      by: 'Driver app',
    });
  });

  it('is priced by the km that the driver recorded', async () => {
    await feed.send({ action: 'startTrip', ...trip });
    await feed.send({ action: 'completeTrip', ...trip, actualKm: 20 });

    expect(await desk.get('bookings', parcel.id)).toMatchObject({ status: 'completed', cost: 24 });
  });

  it('keeps the driver’s proof note', async () => {
    const proofNotes = { [parcel.id]: 'Left at reception' };
    await feed.send({ action: 'startTrip', ...trip });
    await feed.send({ action: 'completeTrip', ...trip, proofNotes });

    expect((await desk.get('parcels', parcel.id)).proofNote).toBe('Left at reception');
  });

  it('meets the same rules as at the desk', async () => {
    setClock(at('08:00'));

    expect(await feed.send({ action: 'startTrip', ...trip })).toMatchObject({
      status: 409,
      body: { error: 'A trip can start at most 60 minutes early' },
    });
  });

  it('cannot be started by another vehicle', async () => {
    await desk.addVehicle({ plate: 'EV-102' });

    expect((await feed.send({ action: 'startTrip', ...trip, plate: 'EV-102' })).status).toBe(404);
  });

  it('cannot be started by another organisation with the same plate', async () => {
    const other = await aDesk();
    await other.addVehicle({ plate });
    const otherFeed = await feedOf(other);

    expect((await otherFeed.send({ action: 'startTrip', ...trip })).status).toBe(404);
    expect((await desk.get('trips', trip.tripId)).status).toBe('assigned');
  });
});

describe('the endpoint', () => {
  const message = JSON.stringify({ action: 'report', reports: [{ plate, ...HARBOUR }] });

  it.each([
    ['a GET', 405, { method: 'GET' }],
    ['a request without a key', 401, { headers: {}, body: message }],
    ['a body that is not JSON', 400, { body: 'plate=EV-101' }],
    ['an oversized body', 413, { body: message.padEnd(32 * 1024 + 1) }],
  ])('answers %s with %i', async (_title, status, options) => {
    expect(await feed.request(options)).toEqual({ status, body: { error: expect.any(String) } });
    expect(await storedVehicle()).toEqual(vehicle);
  });
});
