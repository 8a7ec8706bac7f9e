import { aBoard, aTrip } from '../../testing/boards.js';
import { at } from '../../testing/builders.js';
import { DEPOT } from '../../testing/places.js';
import { ANN_IN_CAR } from '../../testing/plannerDays.js';
import { batteriesAtDayEnd, dayFiguresOf } from './figures.js';

describe('the figures of a day', () => {
  const done = { ...ANN_IN_CAR, status: 'completed', startedAt: at('09:00'), endedAt: at('09:42') };
  const trips = [aTrip('a', '09:00', done), aTrip('b', '14:00', ANN_IN_CAR), aTrip('c', '14:00')];
  const atNoon = (car) => aBoard(trips, { car, now: at('12:00') });

  it('cover the whole day, whatever the time', () => {
    expect(dayFiguresOf(atNoon())).toEqual({
      served: 2,
      vehiclesUsed: 1,
      vehiclesFree: 1,
      utilisationPct: 5,
      usedUtilisationPct: 10,
      emptyKm: expect.closeTo(20),
    });
  });

  it.each([
    [50, { endPct: expect.closeTo(40), isShort: false }],
    [11, { endPct: expect.closeTo(1), isShort: true }],
    [null, { endPct: null, isShort: false }],
  ])('take what is still to drive off a battery of %s', (batteryPct, expected) => {
    expect(batteriesAtDayEnd(atNoon({ batteryPct })).get('car')).toEqual(expected);
  });

  it.each([
    ['late to start', '10:31', 40],
    ['forgotten', '13:31', 50],
  ])('allow for a trip that is %s: at %s the battery ends at %i%%', (_, time, endPct) => {
    const trip = aTrip('a', '10:00', { ...ANN_IN_CAR, distanceKm: 20 });
    const board = aBoard([trip], { car: { batteryPct: 50 }, now: at(time) });
    expect(batteriesAtDayEnd(board).get('car').endPct).toBeCloseTo(endPct);
  });

  it('can be measured after a rider’s places were erased', () => {
    const erased = aTrip('a', '09:00', { ...done, waypoints: [{ lat: null, lng: null }, DEPOT] });
    expect(dayFiguresOf(aBoard([erased])).emptyKm).toBe(0);
  });
});
