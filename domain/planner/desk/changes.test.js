import { HIRED_BY_BOB, ONLY_THE_CAR, aBoard, aTrip } from '../../testing/boards.js';
import { at } from '../../testing/builders.js';
import { DEPOT, kmNorth } from '../../testing/places.js';
import { ANN_IN_CAR, BOB_IN_VAN } from '../../testing/plannerDays.js';
import { proposeChanges } from './changes.js';

const THE_DAY_BEFORE = { now: at('12:00', '2027-02-28') };

describe('proposing changes', () => {
  const reasonsOn = (board) => proposeChanges(board).leftOver.map(({ reason }) => reason);

  it('passes over drivers who may not drive', () => {
    const drivers = { ann: { active: false }, bob: { licenceVerified: false } };
    expect(reasonsOn(aBoard([aTrip('a', '10:00')], drivers))).toEqual(['noDriver']);
  });

  it('leaves a hire whose hirer has lost their licence', () => {
    const hire = aTrip('a', '10:00', HIRED_BY_BOB);
    expect(reasonsOn(aBoard([hire], { bob: { licenceVerified: false } }))).toEqual(['hirer']);
  });

  it('passes over a driver who has hired a vehicle for that time', () => {
    const trips = [aTrip('hire', '10:00', HIRED_BY_BOB), aTrip('solo', '10:00')];
    expect(reasonsOn(aBoard(trips, { ann: { active: false } }))).toEqual(['noDriver']);
  });

  it('gives one person one hire at a time, the earliest first', () => {
    const trips = ['10:20', '10:40', '10:00'].map((time) => aTrip(time, time, HIRED_BY_BOB));
    expect(proposeChanges(aBoard(trips)).leftOver).toEqual([{ tripId: '10:20', reason: 'hirer' }]);
  });

  describe.each([
    ['the desk unassigned', { pinned: true }],
    ['is past its start without a vehicle', { startAt: at('07:00') }],
  ])('beside a hire that %s', (_, fields) => {
    const hire = aTrip('hire', '09:00', { ...HIRED_BY_BOB, endAt: at('17:00'), ...fields });

    it.each([
      ['drive', {}],
      ['hire again', HIRED_BY_BOB],
    ])('lets its hirer %s', (_work, other) => {
      const board = aBoard([hire, aTrip('other', '11:00', other)], { ann: { active: false } });
      expect(proposeChanges(board).changes).toMatchObject([{ tripId: 'other' }]);
    });
  });

  it('counts a trip that is late to start as starting now', () => {
    const fromDepot = { waypoints: [DEPOT, kmNorth(10)] };
    const trips = [aTrip('late', '10:00', ANN_IN_CAR), aTrip('next', '10:30', fromDepot)];
    expect(proposeChanges(aBoard(trips, { now: at('10:25') })).changes).toMatchObject([
      { tripId: 'next', to: BOB_IN_VAN },
    ]);
  });

  it('leaves its driver on a run that cannot be served', () => {
    const run = aTrip('run', '10:00', { driverId: 'ann', status: 'scheduled', seats: 12 });
    expect(proposeChanges(aBoard([run])).changes).toEqual([]);
  });

  it('serves a rider before a run that nobody has booked', () => {
    const trips = [aTrip('empty', '10:00', { carried: 0 }), aTrip('booked', '10:10')];
    expect(proposeChanges(aBoard(trips, ONLY_THE_CAR)).changes).toMatchObject([
      { tripId: 'booked' },
    ]);
  });

  it('counts an overdue hire as still out', () => {
    const overdue = {
      type: 'selfDrive',
      vehicleId: 'car',
      status: 'inProgress',
      startedAt: at('08:00'),
    };
    const trips = [aTrip('hire', '08:00', overdue), aTrip('next', '09:30')];
    expect(reasonsOn(aBoard(trips, { ...ONLY_THE_CAR, now: at('09:00') }))).toEqual([
      'vehiclesBusy',
    ]);
  });

  it.each([
    ['today within the present charge', 15, {}, ['battery']],
    ['a later day within a full charge', 15, THE_DAY_BEFORE, []],
    [
      'each trip of a later day within the present charge',
      5,
      THE_DAY_BEFORE,
      ['presentCharge', 'presentCharge'],
    ],
  ])('keeps %s', (_, batteryPct, when, reasons) => {
    const trips = [aTrip('a', '10:00'), aTrip('b', '12:00')];
    expect(reasonsOn(aBoard(trips, { ...ONLY_THE_CAR, ...when, car: { batteryPct } }))).toEqual(
      reasons,
    );
  });
});
