import { aBoard, aTrip } from '../../testing/boards.js';
import { DEPOT, kmNorth } from '../../testing/places.js';
import { BOB_IN_VAN } from '../../testing/plannerDays.js';
import { rankCrews } from './ranking.js';

describe('ranking crews', () => {
  const outward = aTrip('outward', '09:00', { ...BOB_IN_VAN, waypoints: [DEPOT, kmNorth(10)] });
  const board = aBoard([outward, aTrip('back', '10:00')]);

  it('prefers the vehicle that is already there', () => {
    const { vehicles } = rankCrews(board, 'back', null);
    expect(vehicles.get('van').cost).toBeLessThan(vehicles.get('car').cost);
  });

  it('rates drivers for the chosen vehicle', () => {
    expect(Object.fromEntries(rankCrews(board, 'back', 'car').drivers)).toMatchObject({
      ann: { emptyKm: expect.closeTo(10) },
      bob: { drawback: 'driverBusy' },
    });
  });

  it('prefers a sound vehicle even when no driver is on shift', () => {
    const evening = aBoard([aTrip('late', '20:00')], { car: { batteryPct: 8 } });
    const { vehicles } = rankCrews(evening, 'late', null);
    expect(vehicles.get('van').cost).toBeLessThan(vehicles.get('car').cost);
  });

  it('marks a driver who is off shift', () => {
    const { drivers } = rankCrews(aBoard([aTrip('late', '20:00')]), 'late', null);
    expect(drivers.get('ann').drawback).toBe('offShift');
  });
});
