// Takes a person out of a trip. Kilometres, cost and cost centre stay.

import { pick } from '../basics/lists.js';
import { wordKeyOf } from '../imports/headings.js';
import { destinationOf, isLive, isNotStarted, originOf, placeFields } from '../records/booking.js';
import { withRelease } from '../trips/disruption.js';
import { withBookingCancelled } from '../trips/leaving.js';
import { isForgotten } from '../trips/progress.js';
import { withEntry } from '../trips/timeline.js';
import { bookingIn, isHire, withBookingChanged } from '../trips/trip.js';
import { withoutIdleWaypoints } from '../trips/waypoints.js';

// Stands where the person's id stood. Each rider keeps their place in the split of the cost, and
// a trip that nobody closed keeps a driver, so it can still be closed.
const ERASED_ID = 'erased';

export const ERASED_PARCEL = {
  description: 'Parcel',
  recipientName: null,
  recipientPhone: null,
  proofNote: null,
};

const NOWHERE = { lat: null, lng: null };

const unlinked = (id, person) => (id === person.id ? ERASED_ID : id);
const withoutPin = (place) => (place.name === null ? { ...place, ...NOWHERE } : place);

// What surrounds the name in "Dr Zoë Quill, Ward 4".
const TITLE_OR_ADDRESS = /^(dra?|prof|mrs?|ms|mx|miss|sra?)\.? |[,(].*/gi;

// A recipient is typed, not linked. A name alone may be a namesake's, and a phone a whole ward's.
export function isRecipientOf({ recipientName, recipientPhone }, person) {
  if (recipientPhone !== person.phone) return false;
  const readings = [recipientName, recipientName.replace(TITLE_OR_ADDRESS, '')];
  return readings.map(wordKeyOf).includes(wordKeyOf(person.name));
}

// A pin may be the erased person's home, so a booking that uses one cannot stay.
export function goesAheadForOthers(booking) {
  return booking.riderCount > 1 && booking.originName !== null && booking.destName !== null;
}

// A hirer holds the vehicle until it is returned, however late they are.
export function holdsUpErasure(startedTrip, now) {
  return isHire(startedTrip) || !isForgotten(startedTrip, now);
}

function anonymised(booking, person) {
  const isRider = booking.riderIds.includes(person.id);
  const origin = isRider ? withoutPin(originOf(booking)) : originOf(booking);
  const isUnclosed = isLive(booking) && booking.status !== 'completed';
  const costCentreOf = (id, index) =>
    id === person.id ? person.costCentre : (booking.costCentres?.[index] ?? null);
  return {
    ...booking,
    ...placeFields(origin, withoutPin(destinationOf(booking))),
    riderIds: booking.riderIds.map((id) => unlinked(id, person)),
    costCentres: isUnclosed ? booking.riderIds.map(costCentreOf) : booking.costCentres,
  };
}

// Anything that the desk typed may name the person.
function withoutNotes(booking) {
  const timeline = booking.timeline.map((entry) => ({ ...entry, reason: null }));
  return { ...booking, note: null, timeline };
}

function withBookingErased(trip, bookingId, person, stamp) {
  const booking = bookingIn(trip, bookingId);
  const isAhead = isNotStarted(booking) && trip.endAt > stamp.at;

  if (isAhead && goesAheadForOthers(booking)) {
    const riderIds = booking.riderIds.filter((id) => id !== person.id);
    const smaller = { ...withoutNotes(booking), riderIds, riderCount: riderIds.length };
    const edited = withEntry(smaller, 'edited', { ...stamp, reason: 'A rider was deleted' });
    return withoutIdleWaypoints(withBookingChanged(trip, bookingId, () => edited));
  }
  const over = isAhead ? withBookingCancelled(trip, bookingId, stamp) : trip;
  return withBookingChanged(over, bookingId, (each) => anonymised(withoutNotes(each), person));
}

// A pin stays on the way only while some booking still holds it, such as a housemate's.
function withoutUnusedPins(trip) {
  const keyOf = (place) => JSON.stringify(pick(place, ['lat', 'lng']));
  const held = trip.bookings.flatMap((each) => [originOf(each), destinationOf(each)]).map(keyOf);
  const waypoints = trip.waypoints.map((each) =>
    held.includes(keyOf(each)) ? each : withoutPin(each),
  );
  return { ...trip, waypoints };
}

export function isStillToDrive(trip, person, now) {
  return trip.driverId === person.id && isNotStarted(trip) && trip.endAt > now;
}

function withCrewErased(trip, person, stamp) {
  const { run, ...crewed } = isStillToDrive(trip, person, stamp.at)
    ? withRelease(trip, { ...stamp, reason: 'Its driver was deleted' })
    : trip;
  return {
    ...crewed,
    driverId: unlinked(crewed.driverId, person),
    hirerId: unlinked(crewed.hirerId, person),
    run: run && { ...run, usualCrew: run.usualCrew.map((id) => (id === person.id ? null : id)) },
  };
}

// `bookingIds` are those that the person rides on or sent, and those of parcels sent to them.
export function withPersonErased(trip, { person, bookingIds }, stamp) {
  const erased = trip.bookings
    .filter(({ id }) => bookingIds.has(id))
    .reduce((rest, { id }) => withBookingErased(rest, id, person, stamp), trip);
  return withCrewErased(withoutUnusedPins(erased), person, stamp);
}
