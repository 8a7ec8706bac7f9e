import { HIRED_BY_BOB, ONLY_THE_CAR, aBoard, aTrip } from '../../testing/boards.js';
import { at } from '../../testing/builders.js';
import { ANN_IN_CAR, BOB_IN_VAN } from '../../testing/plannerDays.js';
import { firstStageOf, reviewChanges } from './review.js';

const NOBODY = { vehicleId: null, driverId: null };

function changeOf({ id, startAt, endAt, vehicleId, driverId }, to) {
  return { tripId: id, startAt, endAt, from: { vehicleId, driverId }, to };
}

describe('reviewing changes', () => {
  const one = aTrip('one', '10:00', ANN_IN_CAR);
  const other = aTrip('other', '10:00', BOB_IN_VAN);
  const swap = [changeOf(one, BOB_IN_VAN), changeOf(other, ANN_IN_CAR)];

  it.each([
    ['It was cancelled or regrouped', { status: 'cancelled' }, {}],
    ['It has started', { status: 'inProgress', startedAt: at('09:50') }, {}],
    ['It was assigned or unassigned by hand', { pinned: true }, {}],
    ['Its vehicle or driver changed', { driverId: 'bob' }, {}],
    ['Its vehicle may be on the way', {}, { now: at('09:50') }],
    ['Its time changed', { endAt: at('10:45') }, {}],
    ['van is in maintenance', {}, ONLY_THE_CAR],
    [
      'The travel time, the shift or the battery no longer allows it',
      {},
      { van: { batteryPct: 10 } },
    ],
  ])('skips one, saying "%s"', (message, trip, fleet) => {
    expect(reviewChanges(aBoard([{ ...one, ...trip }], fleet), [swap[0]])).toEqual({
      accepted: [],
      skipped: [{ tripId: 'one', message }],
    });
  });

  it.each([
    [5, []],
    [100, [{ tripId: 'one', message: 'Its vehicle can take it after all' }]],
  ])('judges a release again on a battery of %i%%', (batteryPct, skipped) => {
    const board = aBoard([one], { car: { batteryPct } });
    expect(reviewChanges(board, [changeOf(one, NOBODY)]).skipped).toEqual(skipped);
  });

  it('accepts a release whose battery another change spends', () => {
    const later = aTrip('later', '14:00');
    const changes = [changeOf(one, NOBODY), changeOf(later, ANN_IN_CAR)];
    const board = aBoard([one, later], { car: { batteryPct: 15 } });
    expect(reviewChanges(board, changes).accepted).toEqual(changes);
  });

  it('accepts a driver whose own hire has no vehicle', () => {
    const board = aBoard([one, aTrip('hire', '10:00', HIRED_BY_BOB)]);
    expect(reviewChanges(board, [swap[0]]).skipped).toEqual([]);
  });

  it('skips the other half of a swap that cannot be made', () => {
    const { skipped } = reviewChanges(aBoard([{ ...one, pinned: true }, other]), swap);
    expect(skipped[1]).toEqual({ tripId: 'other', message: 'ann is booked 10:00–10:30' });
  });

  it('releases a trip that is in the way of an earlier stage', () => {
    expect(firstStageOf(aBoard([one, other]), swap, 1)).toEqual({
      stage: [swap[0], { tripId: 'other', to: NOBODY }],
      later: [{ ...swap[1], from: NOBODY }],
    });
  });
});
