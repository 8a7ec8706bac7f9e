import { MINUTE } from '../basics/time.js';
import { at } from '../testing/builders.js';
import { kmNorth } from '../testing/places.js';
import {
  ANN_IN_CAR,
  TWO_CREWS,
  aDriver,
  aHire,
  aTrip,
  aVehicle,
  hours,
  plan,
  tourOf,
} from '../testing/plannerDays.js';

const TOMORROW = '2027-03-02';

describe('what the planner prefers', () => {
  it('uses one vehicle for trips that can follow each other', () => {
    const trips = [aTrip('a', '09:00', '09:30'), aTrip('b', '09:30', '10:00')];
    expect(plan(trips, TWO_CREWS).tours).toMatchObject([{ tripIds: ['a', 'b'] }]);
  });

  it('sends each vehicle on to the trip that starts where it is', () => {
    const trips = [
      aTrip('north', '09:00', '09:30', { to: kmNorth(5) }),
      aTrip('south', '09:00', '09:30', { to: kmNorth(-5) }),
      aTrip('fromSouth', '11:00', '11:30', { from: kmNorth(-5) }),
      aTrip('fromNorth', '11:00', '11:30', { from: kmNorth(5) }),
    ];
    expect(tourOf(plan(trips, TWO_CREWS), 'north').tripIds).toEqual(['north', 'fromNorth']);
  });

  it('serves a full shuttle before two solo rides', () => {
    const trips = [
      aTrip('first', '08:55', '09:25'),
      aTrip('second', '09:30', '10:00'),
      aTrip('shuttle', '09:00', '10:00', { seats: 4, weight: 4 }),
    ];
    expect(plan(trips).tours).toMatchObject([{ tripIds: ['shuttle'] }]);
  });

  it('gives the same plan for the same day', () => {
    const trips = ['a', 'b', 'c'].map((id) => aTrip(id, '09:00', '09:30'));
    expect(plan(trips, TWO_CREWS)).toEqual(plan(trips, TWO_CREWS));
  });
});

describe('hires', () => {
  it('need no driver', () => {
    const { tours } = plan([aHire('hire', '09:00', '11:00')], { drivers: [] });
    expect(tours).toEqual([{ vehicleId: 'car', driverId: null, tripIds: ['hire'] }]);
  });

  it.each([
    ['11:14', 1],
    ['11:15', 2],
  ])('keep 15 minutes clear: after an 11:00 return, a start at %s serves %i', (start, served) => {
    const trips = [aHire('first', '09:00', '11:00'), aHire('second', start, '13:00')];
    expect(plan(trips).tours).toHaveLength(served);
  });
});

describe('drivers', () => {
  it('hand a vehicle over at the depot between shifts', () => {
    const drivers = [
      aDriver('early', { shifts: [hours('06:00', '13:00')] }),
      aDriver('late', { shifts: [hours('13:00', '21:00')] }),
    ];
    const trips = [aTrip('a', '09:00', '09:30'), aTrip('b', '15:00', '15:30')];
    expect(plan(trips, { drivers }).tours.map((tour) => tour.driverId)).toEqual(['early', 'late']);
  });

  it('go back to the depot between two shifts of their own', () => {
    const drivers = [
      aDriver('ann', { shifts: [hours('14:00', '18:00'), hours('07:00', '10:00')] }),
    ];
    const trips = [aTrip('a', '09:00', '09:30'), aTrip('b', '15:00', '15:30')];
    expect(plan(trips, { drivers }).tours.map((tour) => tour.tripIds)).toEqual([['a'], ['b']]);
  });

  it('work past midnight on a night shift', () => {
    const night = { startAt: at('22:00'), endAt: at('06:00', TOMORROW) };
    const trip = aTrip('late', '23:50', '23:59', { endAt: at('00:20', TOMORROW) });
    expect(plan([trip], { drivers: [aDriver('ann', { shifts: [night] })] }).leftOver).toEqual([]);
  });

  it('change to another vehicle between two pinned trips', () => {
    const trips = [
      aTrip('morning', '08:00', '08:30', { ...ANN_IN_CAR, pinned: true }),
      aTrip('party', '12:00', '12:30', { seats: 12 }),
      aTrip('evening', '17:00', '17:30', { ...ANN_IN_CAR, pinned: true }),
    ];
    const vehicles = [aVehicle('car'), aVehicle('bus', { seats: 16 })];
    expect(tourOf(plan(trips, { vehicles }), 'party')).toMatchObject({ driverId: 'ann' });
  });
});

describe('a trip that is left over', () => {
  const away = { absences: [hours('09:00', '13:00')] };

  it.each([
    ['noVehicleFits', 'too many riders', { seats: 5 }, {}],
    ['noVehicleFits', 'too much cargo', { litres: 401 }, {}],
    ['noVehicleFits', 'no vehicles', {}, { vehicles: [] }],
    ['vehiclesBusy', 'the vehicle away', {}, { vehicles: [aVehicle('car', away)] }],
    ['battery', 'a distance past the safety margin', { distanceKm: 251 }, {}],
    ['battery', 'the drive home past the margin', { distanceKm: 249, to: kmNorth(2) }, {}],
    ['noDriver', 'the driver away', {}, { drivers: [aDriver('ann', away)] }],
    ['noDriver', 'no drivers', {}, { drivers: [] }],
    ['noDriver', 'the drive home past the shift', { endAt: at('18:55'), to: kmNorth(5) }, {}],
    ['tooLate', 'a pickup out of reach', { from: kmNorth(5) }, { now: at('10:00') - 9 * MINUTE }],
    ['pinned', 'the desk having unassigned it', { pinned: true }, {}],
  ])('says %s, given %s', (reason, _, trip, day) => {
    const { leftOver } = plan([aTrip('a', '10:00', '10:30', trip)], day);
    expect(leftOver).toEqual([{ tripId: 'a', reason }]);
  });
});

describe('the size of a day', () => {
  it('may be no trips at all', () => {
    expect(plan([])).toEqual({ tours: [], leftOver: [] });
  });

  it('is refused past the limit', () => {
    const trips = Array.from({ length: 5001 }, (_, index) => aTrip(`t${index}`, '09:00', '09:30'));
    expect(() => plan(trips)).toThrow('This day has 5,001 trips; the planner takes at most 5,000');
  });
});
