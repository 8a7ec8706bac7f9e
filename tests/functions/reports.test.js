import { TODAY, aDesk, at, call, setClock, tick } from '../support/desk.js';
import { JULY, JUNE, runTrip, tenJuneTrips } from '../support/reports.js';
import { databaseThatFailsAfter } from './support/database.js';

const TUESDAY = '2027-03-02';
const MONDAY_AND_TUESDAY = { firstDay: TODAY, lastDay: TUESDAY };
const NEXT_WEEK = at('09:00', '2027-03-08');

let desk;

beforeEach(async () => {
  desk = await aDesk({ costPerKm: 0.5 });
});

const report = (range = MONDAY_AND_TUESDAY) => desk.call('readReport', range);
const riderIn = async (costCentre) => (await desk.addMember({ costCentre })).id;
const ride = async (type, fields) =>
  runTrip(desk, await desk.assign(await desk.book(type, fields)));

describe('ten June trips at 5.00, two never closed', () => {
  let unclosedIds;

  beforeEach(async () => {
    ({ unclosedIds } = await tenJuneTrips(desk));
  });

  it('total 40.00, with the two listed', async () => {
    expect(await report(JUNE)).toMatchObject({
      total: { count: 8, cost: 40 },
      unclosed: { count: 2, cost: 10, trips: unclosedIds.map((id) => ({ id })) },
    });
  });

  it('total 50.00 in June once the two are closed on 2 July', async () => {
    await report(JUNE);
    await desk.call('completeTrips', { tripIds: unclosedIds });
    expect(await report(JUNE)).toMatchObject({ total: { cost: 50 }, unclosed: { trips: [] } });
  });

  it('add nothing to July when the two are closed in it', async () => {
    await desk.call('completeTrips', { tripIds: unclosedIds });
    expect((await report(JULY)).total.cost).toBe(0);
  });
});

describe('the day of a trip', () => {
  it('is 1 July for a pickup at 23:30 UTC on 30 June', async () => {
    await ride('solo', { pickupAt: Date.parse('2027-06-30T23:30Z') });
    expect((await report(JUNE)).total.cost).toBe(0);
    expect((await report(JULY)).days[0]).toMatchObject({ day: '2027-07-01', cost: 5 });
  });

  describe('for a hire from Monday 22:00 to Tuesday 08:00', () => {
    beforeEach(() => ride('selfDrive', { pickupAt: at('22:00'), returnAt: at('08:00', TUESDAY) }));

    it('is Monday on the bill', async () => {
      expect((await report()).days).toMatchObject([{ cost: 10 }, { cost: 0 }]);
    });

    it('still gives Tuesday 60 of its 720 minutes', async () => {
      const { vehicles } = await report({ firstDay: TUESDAY, lastDay: TUESDAY });
      expect(vehicles).toMatchObject([{ dailyPcts: [8.33], cost: 0 }]);
    });
  });

  it.each(['2027-03-28', '2027-10-31'])('opens at 07:00 local time on %s', async (day) => {
    await ride('solo', { pickupAt: at('06:48', day) });
    expect((await report({ firstDay: day, lastDay: day })).total.utilisationPct).toBe(2.5);
  });
});

describe('a shared ride of 10 km with three riders', () => {
  let riderIds;

  beforeEach(async () => {
    desk = await aDesk({ costPerKm: 1 });
    riderIds = [await riderIn('A'), await riderIn('B'), await riderIn('C')];
  });

  it.each([
    ['one booking', () => [riderIds]],
    ['three bookings', () => riderIds.map((id) => [id])],
  ])('avoids 3.4 kg once, as %s', async (_, parties) => {
    let booking;
    for (const party of parties()) booking = await desk.book('shared', { riderIds: party });
    await runTrip(desk, await desk.assign(booking));
    expect((await report()).total).toMatchObject({ count: 1, co2Kg: expect.closeTo(3.4) });
  });

  it('shares 10.00 out to the penny', async () => {
    await ride('shared', { riderIds });
    expect((await report()).costCentres.map(({ cost }) => cost)).toEqual([3.34, 3.33, 3.33]);
  });
});

describe('a cost centre', () => {
  it('pays for a courier run by its litres', async () => {
    await desk.addVehicle();
    await desk.book('courier', { riderIds: [await riderIn('Labs')], sizeLitres: 80 });
    await ride('courier', { riderIds: [await riderIn('Post')], sizeLitres: 20 });
    expect((await report()).costCentres).toMatchObject([
      { costCentre: 'Labs', cost: 4 },
      { costCentre: 'Post', cost: 1 },
    ]);
  });

  it('pays for a shuttle run by its riders', async () => {
    const { id: routeId, stop } = await desk.addRoute();
    const board = (riderIds) => desk.book('shuttle', { routeId, boardStopId: stop.C, riderIds });
    await board([await riderIn('Wards'), await riderIn('Wards')]);
    const booking = await desk.assign(await board([await riderIn('Labs')]));
    await tick(at('08:55'));
    setClock(NEXT_WEEK);
    await desk.call('completeTrip', { tripId: booking.tripId });
    expect((await report()).costCentres).toMatchObject([
      { costCentre: 'Wards', cost: 2 },
      { costCentre: 'Labs', cost: 1 },
    ]);
  });

  it('is "Unallocated" for a rider who has none', async () => {
    await ride('solo', { riderIds: [await riderIn(null)] });
    expect((await report()).costCentres).toMatchObject([{ costCentre: 'Unallocated', cost: 5 }]);
  });

  it('keeps a completed trip when its rider moves to another', async () => {
    const id = await riderIn('Wards');
    await ride('solo', { riderIds: [id] });
    await desk.put('people', { id, costCentre: 'Labs' });
    expect((await report()).costCentres).toMatchObject([{ costCentre: 'Wards' }]);
  });

  it('pays the old rate for a trip completed before the rate changed', async () => {
    await ride('solo');
    await desk.call('saveSettings', { costPerKm: 9 });
    expect((await report()).costCentres).toMatchObject([{ cost: 5 }]);
  });
});

describe('a booking pays nothing', () => {
  const NOTHING = { count: 0, cost: 0, cancelled: 0, noShow: 0, unserved: 0 };

  it('when it is cancelled', async () => {
    await desk.call('cancelBooking', { bookingId: (await desk.book('solo')).id, reason: null });
    expect((await report()).total).toMatchObject({ ...NOTHING, cancelled: 1 });
  });

  it('when it is a no-show', async () => {
    const { id: bookingId } = await desk.assign(await desk.book('solo'));
    setClock(at('10:05'));
    await desk.call('markNoShow', { bookingId, reason: null });
    expect((await report()).total).toMatchObject({ ...NOTHING, noShow: 1 });
  });

  it('when nobody was ever sent', async () => {
    await desk.book('solo');
    setClock(NEXT_WEEK);
    expect(await report()).toMatchObject({
      total: { ...NOTHING, unserved: 1 },
      unclosed: { count: 0 },
    });
  });
});

it('lists an overnight hire as unclosed once it is due, even after an earlier report', async () => {
  await desk.assign(
    await desk.book('selfDrive', { pickupAt: at('22:00'), returnAt: at('08:00', TUESDAY) }),
  );
  setClock(at('07:00', TUESDAY));
  await report();
  setClock(at('09:00', TUESDAY));
  expect((await report()).unclosed.count).toBe(1);
});

describe('summaries', () => {
  it('are kept from the first trip until yesterday', async () => {
    await ride('solo');
    setClock(at('00:01', '2027-03-03'));
    await report({ firstDay: '2027-02-01', lastDay: '2027-03-05' });
    expect(await desk.list('daySummaries')).toMatchObject([{ day: TODAY }, { day: TUESDAY }]);
  });

  it('are kept as far as an interrupted report got', async () => {
    await ride('solo');
    setClock(at('09:00', '2027-07-02'));
    const db = databaseThatFailsAfter(8);
    await expect(call('readReport', JUNE, desk.admin, { db })).rejects.toThrow('Cut off');
    expect(await desk.list('daySummaries')).toHaveLength(8);
  });

  it('give the same report as the trips that they were made from', async () => {
    await ride('solo');
    setClock(NEXT_WEEK);
    const fromTrips = await report();
    expect(await report()).toEqual(fromTrips);
  });

  it('are made again when they are in an older format', async () => {
    await ride('solo');
    setClock(NEXT_WEEK);
    await desk.put('daySummaries', { id: `${desk.orgId}_${TODAY}`, day: TODAY, format: 0 });
    expect((await report()).total.cost).toBe(5);
  });

  it('do not miss a trip that is closed while they are being made', async () => {
    const { tripId } = await desk.assign(await desk.book('solo'));
    setClock(NEXT_WEEK);
    await Promise.all([report(), desk.call('completeTrip', { tripId })]);
    expect((await report()).total.cost).toBe(5);
  });
});

test('a report holds nothing of another organisation’s', async () => {
  await ride('solo');
  setClock(NEXT_WEEK);
  await report();
  const other = await aDesk();
  expect(await other.call('readReport', MONDAY_AND_TUESDAY)).toMatchObject({
    total: { count: 0, cost: 0, utilisationPct: 0 },
    costCentres: [],
    vehicles: [],
  });
});
