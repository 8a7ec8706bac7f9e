// One table of a report as a CSV file, or the bookings behind its cost centres.

import { REPORT_SHEETS, bookingSheet, byId, csvOf, refuseTooManyBookings } from '@voltpool/domain';
import { findRecords, ownRecords, readAll } from '../store/records.js';
import { readOnly } from '../store/transact.js';
import { readFigures } from './readReport.js';

const BOOKING_FIELDS = ['day', 'pickupAt', 'type', 'tripId', 'vehiclePlate'];
const PLACE_FIELDS = ['originName', 'originLat', 'originLng', 'destName', 'destLat', 'destLng'];
const CHARGE_FIELDS = ['riderIds', 'riderCosts', 'costCentres', 'distanceKm', 'co2Kg'];

async function readBookingSheet(scope, { firstDay, lastDay }) {
  const bookings = await readAll(
    scope,
    ownRecords(scope, 'bookings')
      .where('status', '==', 'completed')
      .where('day', '>=', firstDay)
      .where('day', '<=', lastDay)
      .select(...BOOKING_FIELDS, ...PLACE_FIELDS, ...CHARGE_FIELDS),
  );
  const riderIds = bookings.flatMap((booking) => booking.riderIds);
  const riders = await findRecords(scope, 'people', riderIds);
  return bookingSheet(bookings, byId(riders), scope.organisation);
}

async function readSheet(services, organisation, table, range) {
  const report = await readFigures(services, organisation, range);
  if (table !== 'bookings') return REPORT_SHEETS[table](report, organisation.currency);
  refuseTooManyBookings(report);
  return readOnly(services, organisation, (scope) => readBookingSheet(scope, range));
}

export async function exportReport(services, { organisation }, { table, decimalMark, ...range }) {
  const sheet = await readSheet(services, organisation, table, range);
  const subject = table.replace(/[A-Z]/g, '-$&').toLowerCase();
  return {
    name: `voltpool-${subject}-${range.firstDay}-to-${range.lastDay}.csv`,
    mimeType: 'text/csv',
    text: csvOf(sheet, decimalMark),
  };
}
