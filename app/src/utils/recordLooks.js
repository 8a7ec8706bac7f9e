// How each kind of record reads in a picker, and the text by which a search finds it.

import {
  ERASED_PERSON,
  destinationOf,
  formatCoordinates,
  formatPlace,
  listOf,
  originOf,
} from '@voltpool/domain';
import { formatCount } from './format';

export const PERSON_LOOK = {
  noun: 'people',
  titleOf: (person) => person.name,
  detailOf: (person) => [person.email, person.costCentre].filter(Boolean).join(' · '),
  textOf: ({ name, email, phone, costCentre }) => `${name} ${email} ${phone} ${costCentre ?? ''}`,
};

export const VEHICLE_LOOK = {
  noun: 'vehicles',
  titleOf: (vehicle) => vehicle.plate,
  detailOf: (vehicle) => `${vehicle.model} · ${formatCount(vehicle.seats, 'seat')}`,
  textOf: ({ plate, plateKey, model }) => `${plate} ${plateKey ?? ''} ${model}`,
};

export const STOP_LOOK = {
  noun: 'stops',
  titleOf: (stop) => stop.name,
  detailOf: formatCoordinates,
  textOf: (stop) => stop.name,
};

export const ROUTE_LOOK = {
  noun: 'routes',
  titleOf: (route) => route.name,
  detailOf: ({ stopIds, departures }) =>
    `${formatCount(stopIds.length, 'stop')} · ${formatCount(departures.length, 'departure')} a week`,
  textOf: (route) => route.name,
};

export function batteryOf({ batteryPct }) {
  return batteryPct === null ? 'Battery unknown' : `Battery ${Math.round(batteryPct)}%`;
}

export function nameOf(personId, peopleById) {
  // An empty map means that the people have not loaded yet.
  return peopleById.get(personId)?.name ?? (peopleById.size === 0 ? '…' : ERASED_PERSON);
}

export function ridersOf({ riderIds, riderCount }, peopleById) {
  const nameAt = (index) => nameOf(riderIds[index], peopleById);
  return listOf(riderCount, nameAt).join(', ');
}

export function journeyOf(booking) {
  const arrow = booking.type === 'selfDrive' ? '⇄' : '→';
  return `${formatPlace(originOf(booking))} ${arrow} ${formatPlace(destinationOf(booking))}`;
}

export function wayOf({ run, waypoints, type }) {
  if (run) return run.routeName;
  const end = type === 'selfDrive' ? waypoints[1] : waypoints.at(-1);
  return `${formatPlace(waypoints[0])} → ${formatPlace(end)}`;
}

export function crewOf({ vehiclePlate, driverId }, peopleById) {
  return [vehiclePlate, driverId && nameOf(driverId, peopleById)].filter(Boolean).join(' · ');
}
