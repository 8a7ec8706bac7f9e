// Finds trips by their vehicle and by who is at the wheel, in one query.

import { Filter } from 'firebase-admin/firestore';
import { ownRecords } from './records.js';

export const vehicleIs = (id) => Filter.where('vehicleId', '==', id);
export const driverIs = (id) => Filter.where('driverId', '==', id);
export const hirerIs = (id) => Filter.where('hirerId', '==', id);

export function tripsWhereAny(scope, alternatives) {
  return ownRecords(scope, 'trips').where(Filter.or(...alternatives));
}
