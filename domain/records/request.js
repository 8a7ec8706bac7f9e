// What the desk asks for when it books: one schema for each of the five ride types.

import { z } from 'zod';
import { kmBetween } from '../basics/geo.js';
import { HOUR } from '../basics/time.js';
import {
  idField,
  instantField,
  latitudeField,
  longitudeField,
  noteField,
  numberField,
  optional,
  phoneField,
  textField,
  wholeNumberField,
} from './fields.js';
import { MAX_CARGO_LITRES, MAX_SEATS } from './vehicle.js';

const MAX_HIRE = 12 * HOUR;
export const MAX_TRIP_KM = 999;

export const RIDE_TYPES = ['solo', 'shared', 'shuttle', 'selfDrive', 'courier'];

export const distanceField = optional(numberField(0.1, MAX_TRIP_KM));

// A place without a name is a pin of the rider's own.
const placeField = z.strictObject(
  { name: optional(textField('Enter a name', 100)), lat: latitudeField, lng: longitudeField },
  'Choose a place',
);

const peopleField = (missingMessage, most) =>
  z
    .array(idField(), missingMessage)
    .min(1, missingMessage)
    .max(most, `Choose at most ${most}`)
    .refine((ids) => new Set(ids).size === ids.length, 'Choose each person once');

const riders = peopleField('Choose a rider', MAX_SEATS);

const request = (type, fields) =>
  z.strictObject({ type: z.literal(type), ...fields, note: noteField });

const journey = (type, fields) =>
  request(type, {
    ...fields,
    origin: placeField,
    destination: placeField,
    typedDistanceKm: distanceField,
  })
    .refine(({ origin, destination }) => kmBetween(origin, destination) > 0, {
      path: ['destination'],
      error: 'Choose a place other than the start',
    })
    .refine(({ origin, destination }) => kmBetween(origin, destination) <= MAX_TRIP_KM, {
      path: ['destination'],
      error: `Choose a place within ${MAX_TRIP_KM} km of the start`,
    });

const soloRequest = journey('solo', { riderIds: riders, pickupAt: instantField() });

const sharedRequest = journey('shared', { riderIds: riders, arriveBy: instantField() });

const hireRequest = request('selfDrive', {
  riderIds: peopleField('Choose who drives', 1),
  destination: placeField,
  pickupAt: instantField(),
  returnAt: instantField(),
  typedDistanceKm: distanceField,
})
  .refine(({ pickupAt, returnAt }) => returnAt > pickupAt, {
    path: ['returnAt'],
    error: 'The return must be after the pickup',
  })
  .refine(({ pickupAt, returnAt }) => returnAt - pickupAt <= MAX_HIRE, {
    path: ['returnAt'],
    error: 'A hire lasts at most 12 hours',
  });

// A stop left empty means the depot.
const shuttleRequest = request('shuttle', {
  riderIds: riders,
  routeId: idField('Choose a route'),
  boardStopId: optional(idField()),
  alightStopId: optional(idField()),
  notBefore: instantField(),
}).refine(({ boardStopId, alightStopId }) => boardStopId !== alightStopId, {
  path: ['boardStopId'],
  error: 'Choose different places to get on and off',
});

const courierRequest = (country) =>
  journey('courier', {
    riderIds: peopleField('Choose a sender', 1),
    readyAt: instantField(),
    description: textField('Say what the parcel is', 100),
    sizeLitres: wholeNumberField(1, MAX_CARGO_LITRES),
    mode: z.enum(['consolidated', 'dedicated'], 'Choose a mode'),
    recipientName: textField('Enter the recipient’s name', 100),
    recipientPhone: phoneField(country),
  });

export function requestSchema(country) {
  return z.discriminatedUnion(
    'type',
    [soloRequest, sharedRequest, hireRequest, shuttleRequest, courierRequest(country)],
    'Choose a ride type',
  );
}
