// Writes the demo organisation into the emulators, with its history and the next days' bookings.

import { addDays, byId, chunksOf, dayOf, daysFromTo, listOf, newAdminUser } from '@voltpool/domain';
import { saveTrip } from '@voltpool/functions/src/store/saveTrip.js';
import { demandOn, demoParcelOf } from './demand.js';
import { createDice } from './dice.js';
import { operate } from './operate.js';
import {
  DEMO_CHARGER,
  DEMO_LOGINS,
  DEMO_ORGANISATION,
  DEMO_ROUTES,
  DEMO_STOPS,
  demoDriver,
  demoMember,
  demoVehicle,
} from './records.js';

const DEMO_SIZE = {
  vehicles: 12,
  drivers: 10,
  members: 120,
  bookingsADay: 70,
  pastDays: 21,
  daysAhead: 2,
};
const ITEMS_A_BATCH = 100;

const organisation = DEMO_ORGANISATION;
const orgId = organisation.id;

async function inBatches(db, items, write) {
  for (const chunk of chunksOf(items, ITEMS_A_BATCH)) {
    const batch = db.batch();
    for (const item of chunk) write(batch, item);
    await batch.commit();
  }
}

function writeAll(db, collection, records) {
  return inBatches(db, records, (batch, { id, ...fields }) =>
    batch.set(db.collection(collection).doc(id), { updatedAt: 0, ...fields, orgId }),
  );
}

async function addLogin({ db, auth }, { email, role, name }) {
  await auth.createUser({ uid: role, email, emailVerified: true });
  await auth.setCustomUserClaims(role, { orgId, role });
  await writeAll(db, 'adminUsers', [
    { ...newAdminUser({ orgId, email, role }, 0), id: role, name },
  ]);
}

async function seedDay({ db, now }, day, bookingCount, world) {
  const trips = operate(demandOn(day, bookingCount, world), now(), world);
  const parcels = [];
  await inBatches(db, trips, (batch, trip) => {
    const scope = { db, transaction: batch, organisation, now: now(), storedTrips: new Map() };
    const { type, status, vehicleId, bookings } = saveTrip(scope, trip);
    if (status === 'inProgress' && trip.endAt > now())
      batch.update(db.doc(`vehicles/${vehicleId}`), { status: 'onTrip' });
    if (type !== 'courier') return;
    const proofNote = status === 'completed' ? 'Signed for at reception' : null;
    parcels.push(...bookings.map((booking) => ({ ...demoParcelOf(booking, world), proofNote })));
  });
  await writeAll(db, 'parcels', parcels);
}

export async function seedDemo(services, otherSize = {}) {
  const { db, now } = services;
  const size = { ...DEMO_SIZE, ...otherSize };
  const vehicles = listOf(size.vehicles, demoVehicle);
  const drivers = listOf(size.drivers, demoDriver);
  const members = listOf(size.members, demoMember);
  const routes = DEMO_ROUTES.map((route) => ({ ...route, orgId, updatedAt: 0, runsDueAt: 0 }));

  await writeAll(db, 'organisations', [organisation]);
  await writeAll(db, 'vehicles', vehicles);
  await writeAll(db, 'people', [...drivers, ...members]);
  await writeAll(db, 'stops', DEMO_STOPS);
  await writeAll(db, 'chargingSites', [DEMO_CHARGER]);
  await writeAll(db, 'shuttleRoutes', routes);
  for (const login of DEMO_LOGINS) await addLogin(services, login);

  const world = {
    organisation,
    vehicles,
    drivers,
    members,
    routes,
    people: byId(members),
    dice: createDice(1),
  };
  const today = dayOf(now(), organisation.timeZone);
  for (const day of daysFromTo(addDays(today, -size.pastDays), addDays(today, size.daysAhead))) {
    await seedDay(services, day, size.bookingsADay, world);
  }
}
