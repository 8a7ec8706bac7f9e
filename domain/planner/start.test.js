import { at } from '../testing/builders.js';
import { kmNorth } from '../testing/places.js';
import {
  ANN_IN_CAR,
  BOB_IN_VAN,
  TWO_CREWS,
  aTrip,
  aVehicle,
  hours,
  plan,
  tourOf,
} from '../testing/plannerDays.js';

describe('trips that already have a vehicle', () => {
  it('move to free a vehicle', () => {
    const trips = [
      aTrip('pinned', '09:00', '09:30', { ...ANN_IN_CAR, pinned: true }),
      aTrip('loose', '11:00', '11:30', BOB_IN_VAN),
    ];
    expect(tourOf(plan(trips, TWO_CREWS), 'loose')).toMatchObject({ vehicleId: 'car' });
  });

  it('stay where they are when nothing is gained', () => {
    const { tours } = plan([aTrip('a', '09:00', '09:30', BOB_IN_VAN)], TWO_CREWS);
    expect(tours).toEqual([{ ...BOB_IN_VAN, tripIds: ['a'] }]);
  });

  it('stay where they are when swapping would save only 200 m', () => {
    const trips = [
      aTrip('north', '09:00', '09:30', { ...ANN_IN_CAR, pinned: true, to: kmNorth(5) }),
      aTrip('farther', '09:00', '09:30', { ...BOB_IN_VAN, pinned: true, to: kmNorth(5.1) }),
      aTrip('fromNorth', '11:00', '11:30', { ...BOB_IN_VAN, from: kmNorth(5) }),
      aTrip('fromFarther', '11:00', '11:30', { ...ANN_IN_CAR, from: kmNorth(5.1) }),
    ];
    expect(tourOf(plan(trips, TWO_CREWS), 'fromNorth')).toMatchObject(BOB_IN_VAN);
  });

  it('are not dropped for a heavier trip', () => {
    const trips = [
      aTrip('promised', '09:00', '09:30', ANN_IN_CAR),
      aTrip('shuttle', '09:00', '10:00', { seats: 4, weight: 4 }),
    ];
    expect(plan(trips).leftOver).toEqual([{ tripId: 'shuttle', reason: 'vehiclesBusy' }]);
  });

  it('share a short battery by their riders, not by their number', () => {
    const emptyRun = { ...ANN_IN_CAR, weight: 1 / 16 };
    const trips = [
      aTrip('empty', '09:00', '09:30', emptyRun),
      aTrip('alsoEmpty', '11:00', '11:30', emptyRun),
      aTrip('full', '14:00', '14:40', { ...ANN_IN_CAR, weight: 4, distanceKm: 20 }),
    ];
    const { tours } = plan(trips, { vehicles: [aVehicle('car', { batteryPct: 10 })] });
    expect(tours).toMatchObject([{ tripIds: ['full'] }]);
  });

  it('keep a driver who is off shift when no other can be found', () => {
    const { tours } = plan([aTrip('dawn', '06:00', '06:30', ANN_IN_CAR)]);
    expect(tours).toEqual([{ ...ANN_IN_CAR, tripIds: ['dawn'] }]);
  });

  it('keep a driver in overtime when the battery covers the day only as one tour', () => {
    const trips = [
      aTrip('out', '18:00', '18:30', { ...ANN_IN_CAR, to: kmNorth(10) }),
      aTrip('back', '19:00', '19:30', { ...ANN_IN_CAR, from: kmNorth(10) }),
    ];
    expect(plan(trips, { vehicles: [aVehicle('car', { batteryPct: 10 })] }).leftOver).toEqual([]);
  });

  it('leave a vehicle that is away', () => {
    const vehicles = [aVehicle('car', { absences: [hours('09:00', '13:00')] }), aVehicle('van')];
    const { tours } = plan([aTrip('a', '10:00', '10:30', ANN_IN_CAR)], { vehicles });
    expect(tours).toMatchObject([{ vehicleId: 'van' }]);
  });

  it('lose a vehicle whose battery no longer covers them', () => {
    const vehicles = [aVehicle('car', { batteryPct: 1 })];
    const { leftOver } = plan([aTrip('a', '10:00', '10:30', ANN_IN_CAR)], { vehicles });
    expect(leftOver).toEqual([{ tripId: 'a', reason: 'battery' }]);
  });
});

describe('a run with half a crew', () => {
  it.each([{ vehicleId: 'car' }, { vehicleId: 'van' }, { driverId: 'ann' }, { driverId: 'bob' }])(
    'keeps %j when it gets the other half',
    (half) => {
      const { tours } = plan([aTrip('run', '09:00', '09:30', half)], TWO_CREWS);
      expect(tours).toMatchObject([{ driverId: expect.any(String), ...half }]);
    },
  );

  it('holds its driver although no vehicle can take it', () => {
    const trips = [
      aTrip('run', '09:00', '09:30', { driverId: 'ann', seats: 12 }),
      aTrip('solo', '09:15', '09:45'),
    ];
    expect(plan(trips).leftOver).toContainEqual({ tripId: 'solo', reason: 'noDriver' });
  });
});

describe('pinned trips', () => {
  it('stay although there is no time to drive between them', () => {
    const trips = [
      aTrip('a', '09:00', '09:30', { ...ANN_IN_CAR, pinned: true, to: kmNorth(9) }),
      aTrip('b', '09:30', '10:00', { ...ANN_IN_CAR, pinned: true }),
    ];
    expect(plan(trips, TWO_CREWS).tours).toEqual([{ ...ANN_IN_CAR, tripIds: ['a', 'b'] }]);
  });

  it('hold a vehicle without a driver', () => {
    const held = aTrip('held', '09:00', '10:00', { vehicleId: 'car', pinned: true });
    const { tours } = plan([held, aTrip('other', '09:15', '09:45')]);
    expect(tours).toEqual([{ vehicleId: 'car', driverId: null, tripIds: ['held'] }]);
  });

  it('block a vehicle for as long as one overruns another', () => {
    const trips = [
      aTrip('overrunning', '09:00', '12:00', { ...ANN_IN_CAR, pinned: true }),
      aTrip('overrun', '10:00', '10:20', { ...ANN_IN_CAR, pinned: true }),
      aTrip('new', '11:00', '11:30'),
    ];
    expect(plan(trips).leftOver).toEqual([{ tripId: 'new', reason: 'vehiclesBusy' }]);
  });
});

describe('a day that has begun', () => {
  it('charges the battery only for what is still to drive', () => {
    const trips = [
      aTrip('done', '08:00', '11:00', { ...ANN_IN_CAR, pinned: true, distanceKm: 90 }),
      aTrip('next', '14:00', '14:30'),
    ];
    const vehicles = [aVehicle('car', { batteryPct: 4 })];
    expect(plan(trips, { vehicles, now: at('12:00') }).leftOver).toEqual([]);
  });

  describe('with a trip out that left battery only for the way back', () => {
    const out = aTrip('out', '09:00', '09:30', { ...ANN_IN_CAR, pinned: true, to: kmNorth(10) });
    const back = aTrip('back', '15:00', '15:30', { from: kmNorth(10) });
    const atTen = { vehicles: [aVehicle('car', { batteryPct: 5 })], now: at('10:00') };

    it('keeps the return trip that the crew is waiting for', () => {
      const { tours } = plan([out, { ...back, ...ANN_IN_CAR }], atTen);
      expect(tours).toEqual([{ ...ANN_IN_CAR, tripIds: ['out', 'back'] }]);
    });

    it('blames the battery for a return trip that nobody waited for', () => {
      expect(plan([out, back], atTen).leftOver).toEqual([{ tripId: 'back', reason: 'battery' }]);
    });
  });

  it('leaves a trip with the vehicle that may be on its way', () => {
    const trips = [
      aTrip('soon', '09:05', '09:30', { ...BOB_IN_VAN, from: kmNorth(5) }),
      aTrip('nearby', '08:40', '09:02', { ...ANN_IN_CAR, pinned: true, to: kmNorth(5) }),
    ];
    const planned = plan(trips, { ...TWO_CREWS, now: at('09:00') });
    expect(tourOf(planned, 'soon')).toMatchObject(BOB_IN_VAN);
  });
});
