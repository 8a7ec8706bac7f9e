// Invents one day's trips of all five types, through the rules that real bookings meet.
// `world` is `{ organisation, members, routes, dice }`.

import {
  HOUR,
  MINUTE,
  NEW_BOOKING,
  addDays,
  bookingFieldsOf,
  depotOf,
  instantAt,
  isPooled,
  layOut,
  listOf,
  newTrip,
  runChangesOn,
  withEntry,
  withPassenger,
} from '@voltpool/domain';
import { DEMO_LOGINS, DEMO_PLACES, DEMO_STOPS } from './records.js';

const PARCELS = ['Blood samples', 'Sterile instruments', 'Patient files', 'Medicines', 'Linen'];
const TYPE_MIX = ['solo', 'solo', 'solo', 'solo', 'shared', 'shared', 'selfDrive', 'courier'];

export function demoBooking(id, request, stamp, organisation) {
  const booking = {
    ...NEW_BOOKING,
    ...bookingFieldsOf({ note: null, ...request }, organisation),
    id,
    orgId: organisation.id,
    createdBy: 'dispatcher',
    updatedAt: 0,
  };
  return withEntry(booking, 'requested', stamp);
}

export function demoParcelOf({ id, day, sizeLitres, mode }, { members, dice }) {
  const { name: recipientName, phone: recipientPhone } = dice.oneOf(members);
  const description = dice.oneOf(PARCELS);
  return { id, bookingId: id, day, sizeLitres, mode, description, recipientName, recipientPhone };
}

export function demandOn(day, bookingCount, { organisation, members, routes, dice }) {
  const { id: orgId, timeZone } = organisation;
  const depot = depotOf(organisation);
  const bookedAt = instantAt(addDays(day, -4), '16:00', timeZone);
  const licensed = members.filter(({ licenceVerified }) => licenceVerified);
  let made = 0;
  let hires = dice.between(0, licensed.length);

  function book(request) {
    made += 1;
    const riderIds = [dice.oneOf(members).id];
    const stamp = { at: bookedAt, by: dice.oneOf(DEMO_LOGINS).name };
    return demoBooking(`${day}-${made}`, { riderIds, ...request }, stamp, organisation);
  }

  function requestsOf(type) {
    const at = instantAt(day, '07:30', timeZone) + dice.between(0, 114) * 5 * MINUTE;
    const place = dice.oneOf(DEMO_PLACES);
    if (type === 'solo') {
      const [origin, destination] = dice.chance(50) ? [place, depot] : [depot, place];
      return [{ origin, destination, pickupAt: at }];
    }
    if (type === 'selfDrive') {
      const riderIds = [licensed[hires++ % licensed.length].id];
      return [
        { riderIds, destination: place, pickupAt: at, returnAt: at + dice.between(1, 3) * HOUR },
      ];
    }
    if (type === 'shared') {
      return listOf(dice.between(2, 3), (index) => ({
        origin:
          index === 0 ? place : { name: null, lat: place.lat + index * 0.003, lng: place.lng },
        destination: depot,
        arriveBy: at + HOUR + index * 5 * MINUTE,
      }));
    }
    return listOf(dice.between(1, 3), () => ({
      origin: depot,
      destination: dice.oneOf(DEMO_PLACES),
      readyAt: at,
      sizeLitres: dice.between(1, 12) * 5,
      mode: 'consolidated',
    }));
  }

  function filledRuns(route) {
    const stops = route.stopIds.map((id) => DEMO_STOPS.find((stop) => stop.id === id));
    return runChangesOn(day, [], { route, stops, organisation, now: bookedAt }).map((run) => {
      const seat = {
        type: 'shuttle',
        routeId: route.id,
        notBefore: run.startAt,
        alightStopId: null,
      };
      const passengers = listOf(dice.between(1, 5), () =>
        book({ ...seat, boardStopId: dice.oneOf(route.stopIds) }),
      );
      return passengers.reduce(withPassenger, run);
    });
  }

  const trips = routes.flatMap(filledRuns);
  while (made < bookingCount) {
    const type = dice.oneOf(TYPE_MIX);
    const bookings = requestsOf(type).map((request) => book({ type, ...request }));
    const id = isPooled(bookings[0]) ? `group-${bookings[0].id}` : bookings[0].id;
    trips.push(layOut(newTrip({ id, orgId, type, bookings }, bookedAt)));
  }
  return trips;
}
