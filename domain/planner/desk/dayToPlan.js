// Turns the desk's records into the day that the planner takes.
//
// A `board` is a fleet (see trips/obstacles.js) with the `day` in question and the `depot`.

import { drivingMs, kmBetween } from '../../basics/geo.js';
import { sortBy } from '../../basics/lists.js';
import { HOUR, dayOf, daysTouchedBy, overlaps } from '../../basics/time.js';
import { RANGE_SAFETY_MARGIN, remainingRangeKm } from '../../fleet/range.js';
import { isLive, isNotStarted, isWaiting } from '../../records/booking.js';
import { isInService } from '../../records/vehicle.js';
import { hireObstacle } from '../../trips/obstacles.js';
import { withTurnaround } from '../../trips/occupation.js';
import { heldPeriod, isForgotten } from '../../trips/progress.js';
import { isOnTheMap } from '../../trips/waypoints.js';
import { shiftsAround } from './shifts.js';

// A run that nobody has booked yet is worth holding a vehicle for, but not at any rider's expense.
const EMPTY_RUN_WEIGHT = 1 / 16;
// How near another day's trip must come to this day's trips to get in their way.
const REACH = 2 * HOUR;

// A trip belongs to the day on which it starts.
export function ownTripsOf({ trips, day }) {
  return trips.filter((trip) => trip.day === day && isLive(trip));
}

function reachOf(trips) {
  return {
    startAt: Math.min(...trips.map((trip) => trip.startAt)) - REACH,
    endAt: Math.max(...trips.map((trip) => trip.endAt)) + REACH,
  };
}

// The other days whose trips the board needs as well.
export function daysInReachOf(board) {
  const trips = ownTripsOf(board);
  const days = trips.length > 0 ? daysTouchedBy(reachOf(trips), board.timeZone) : [];
  return days.filter((day) => day !== board.day);
}

function awaitsVehicle(trip, { now }) {
  return isWaiting(trip) && !trip.pinned && trip.startAt >= now;
}

// Of one person's hires at the same time, only the earliest is planned.
function hiresToPlanFor(hirer, board) {
  const waiting = board.trips.filter(
    (trip) => trip.hirerId === hirer.id && awaitsVehicle(trip, board),
  );
  const hires = [];
  for (const hire of sortBy(waiting, (trip) => trip.startAt)) {
    const hasRival = hires.some((earlier) => overlaps(earlier, hire));
    if (!hasRival && !hireObstacle(hire, hirer, board)) hires.push(hire);
  }
  return hires;
}

export function hasUnfitHirer(trip, board) {
  if (!trip.hirerId) return false;
  const hirer = board.people.get(trip.hirerId);
  if (hireObstacle(trip, hirer, board)) return true;
  return awaitsVehicle(trip, board) && !hiresToPlanFor(hirer, board).includes(trip);
}

function isLateToStart(trip, now) {
  return trip.status === 'assigned' && trip.startAt < now && !isForgotten(trip, now);
}

// A trip that is late to start is still to be driven, from now at the earliest.
function expectedPeriod(trip, now) {
  const startingNow = { ...trip, status: 'inProgress', startedAt: now };
  return heldPeriod(isLateToStart(trip, now) ? startingNow : trip, now);
}

function tripToPlan(trip, board, mayMove) {
  const { id, type, waypoints, distanceKm, seats, litres, vehicleId, driverId } = trip;
  const orDepot = (place) => (isOnTheMap(place) ? place : board.depot);
  const isAhead = isNotStarted(trip) && !isLateToStart(trip, board.now);
  return {
    id,
    type,
    from: orDepot(waypoints[0]),
    to: orDepot(waypoints.at(-1)),
    ...expectedPeriod(trip, board.now),
    distanceKm,
    seats,
    litres,
    weight: trip.carried || EMPTY_RUN_WEIGHT,
    vehicleId,
    driverId,
    pinned: !mayMove || trip.pinned || !isAhead || hasUnfitHirer(trip, board),
  };
}

function awayFromDepot({ from, to, startAt, endAt }, depot) {
  return withTurnaround({
    startAt: startAt - drivingMs(kmBetween(depot, from)),
    endAt: endAt + drivingMs(kmBetween(to, depot)),
  });
}

function vehicleToPlan(vehicle, isLaterDay, busy) {
  const { id, seats, cargoLitres, selfDriveAllowed, rangeKm, absences } = vehicle;
  return {
    id,
    outOfService: !isInService(vehicle),
    seats,
    cargoLitres,
    selfDriveAllowed,
    rangeKm,
    // A later day starts from a full charge, but assigning judges each trip on the present one.
    batteryPct: isLaterDay ? 100 : vehicle.batteryPct,
    longestTripKm: isLaterDay ? remainingRangeKm(vehicle) / RANGE_SAFETY_MARGIN : Infinity,
    absences,
    busy,
  };
}

// `mayMove` narrows the plan to some of the trips that are neither started nor pinned.
export function dayToPlan(board, mayMove = () => true) {
  const { day, depot, now, timeZone } = board;
  const own = sortBy(ownTripsOf(board), (trip) => trip.startAt);
  const reach = reachOf(own);
  const ofOtherDays = board.trips
    .filter((trip) => trip.day !== day && isLive(trip))
    .map((trip) => tripToPlan(trip, board, false))
    .filter((trip) => overlaps(trip, reach));
  const busyAs = (field, id) =>
    ofOtherDays.filter((trip) => trip[field] === id).map((trip) => awayFromDepot(trip, depot));
  const hires = board.trips.filter((trip) => trip.hirerId && trip.vehicleId && isLive(trip));
  const onOwnHires = (driver) =>
    [...hires.filter((trip) => trip.hirerId === driver.id), ...hiresToPlanFor(driver, board)].map(
      (trip) => expectedPeriod(trip, now),
    );

  const isLaterDay = day > dayOf(now, timeZone);
  const shiftsOf = shiftsAround(day, timeZone);
  const drivers = [...board.people.values()].filter(({ kind }) => kind === 'driver');
  return {
    depot,
    now,
    trips: own.map((trip) => tripToPlan(trip, board, mayMove(trip))),
    vehicles: [...board.vehicles.values()].map((vehicle) =>
      vehicleToPlan(vehicle, isLaterDay, busyAs('vehicleId', vehicle.id)),
    ),
    drivers: drivers.map((driver) => ({
      id: driver.id,
      shifts: driver.active && driver.licenceVerified ? shiftsOf(driver) : [],
      absences: driver.absences,
      busy: [...busyAs('driverId', driver.id), ...onOwnHires(driver)],
    })),
  };
}
