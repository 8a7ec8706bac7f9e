// Finds the bookings and trips that still tell of a person.

import { isRecipientOf, unique } from '@voltpool/domain';
import { fetchAll, ownRecords, recordOf } from '../store/records.js';

async function fetchBookingsSentTo(scope, person) {
  const toTheirPhone = ownRecords(scope, 'parcels').where('recipientPhone', '==', person.phone);
  const references = (await fetchAll(toTheirPhone))
    .filter((parcel) => isRecipientOf(parcel, person))
    .map(({ id }) => scope.db.doc(`bookings/${id}`));
  return references.length > 0 ? (await scope.db.getAll(...references)).map(recordOf) : [];
}

export async function findTraces(scope, person) {
  const allBookings = ownRecords(scope, 'bookings').select('tripId', 'status');
  const allTrips = ownRecords(scope, 'trips').select('status');
  const [booked, received, driven, usuallyDriven] = await Promise.all([
    fetchAll(allBookings.where('riderIds', 'array-contains', person.id)),
    fetchBookingsSentTo(scope, person),
    fetchAll(allTrips.where('driverId', '==', person.id)),
    fetchAll(allTrips.where('run.usualCrew', 'array-contains', person.id)),
  ]);
  const bookings = [...booked, ...received];
  const tripIdsOf = (records) => unique(records.map(({ id, tripId }) => tripId ?? id));
  return {
    bookingIds: new Set(bookings.map(({ id }) => id)),
    tripIds: tripIdsOf([...bookings, ...driven, ...usuallyDriven]),
    startedTripIds: tripIdsOf(
      [...bookings, ...driven].filter(({ status }) => status === 'inProgress'),
    ),
  };
}
