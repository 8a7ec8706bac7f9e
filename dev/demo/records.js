// The demo organisation: an invented hospital in Montevideo, with invented people.

import { DEFAULT_SETTINGS, NEW_PERSON, NEW_VEHICLE, plateKeyOf } from '@voltpool/domain';
import { everyDayAt } from '@voltpool/domain/testing/builders.js';

export const DEMO_ORGANISATION = {
  ...DEFAULT_SETTINGS,
  id: 'demo',
  name: 'Hospital del Prado',
  country: 'UY',
  timeZone: 'America/Montevideo',
  currency: 'UYU',
  depotLat: -34.8745,
  depotLng: -56.1905,
  costPerKm: 18,
  costPerHour: 420,
};

export const DEMO_LOGINS = [
  { email: 'admin@voltpool.test', role: 'admin', name: 'Valentina Sosa' },
  { email: 'dispatcher@voltpool.test', role: 'dispatcher', name: 'Mateo Cabrera' },
];

export const DEMO_PLACES = [
  ['Ciudad Vieja', -34.9068, -56.2045],
  ['Plaza Cagancha', -34.9058, -56.1914],
  ['Tres Cruces', -34.8938, -56.1663],
  ['Parque Batlle', -34.8915, -56.1525],
  ['Pocitos', -34.9095, -56.1505],
  ['Punta Carretas', -34.9215, -56.159],
  ['Buceo', -34.8985, -56.131],
  ['Malvín', -34.8905, -56.1035],
  ['Carrasco', -34.8855, -56.0585],
  ['Unión', -34.8775, -56.138],
  ['Sayago', -34.8345, -56.2125],
  ['Belvedere', -34.8505, -56.2235],
  ['Paso Molino', -34.858, -56.2175],
  ['Cerro', -34.8805, -56.2525],
].map(([name, lat, lng]) => ({ name, lat, lng }));

export const DEMO_STOPS = DEMO_PLACES.map((place, index) => ({ id: `stop-${index}`, ...place }));

export const DEMO_CHARGER = {
  id: 'depot-yard',
  externalId: null,
  title: 'Depot yard',
  lat: -34.8738,
  lng: -56.1921,
  maxKw: 22,
  connectors: ['Type 2'],
  preferred: true,
};

export const DEMO_ROUTES = [
  {
    id: 'route-coast',
    name: 'Coast loop',
    stopIds: ['stop-0', 'stop-1', 'stop-5', 'stop-4', 'stop-2'],
    departures: everyDayAt(['07:30', '09:00', '13:00', '17:30']),
    vehicleId: 'vehicle-0',
    driverId: 'driver-0',
  },
  {
    id: 'route-west',
    name: 'West loop',
    stopIds: ['stop-10', 'stop-11', 'stop-13', 'stop-12'],
    departures: everyDayAt(['07:15', '16:45']),
    vehicleId: 'vehicle-1',
    driverId: 'driver-1',
  },
];

const MODELS = [
  { model: 'Ford E-Transit', seats: 14, cargoLitres: 600, rangeKm: 260, batteryKwh: 68 },
  { model: 'Peugeot e-Traveller', seats: 8, cargoLitres: 900, rangeKm: 320, batteryKwh: 75 },
  { model: 'BYD Dolphin', seats: 4, cargoLitres: 345, rangeKm: 340, batteryKwh: 44.9 },
  { model: 'Renault Kangoo E-Tech', seats: 1, cargoLitres: 3300, rangeKm: 285, batteryKwh: 45 },
  { model: 'Hyundai Kona', seats: 4, cargoLitres: 465, rangeKm: 400, batteryKwh: 64.8 },
  { model: 'Nissan Leaf', seats: 4, cargoLitres: 435, rangeKm: 270, batteryKwh: 40 },
];

const GIVEN_NAMES =
  'Ana Bruno Camila Diego Elena Facundo Gabriela Hernán Inés Joaquín Lucía Martín Natalia Óscar Paula Rodrigo Sofía Tomás Victoria'.split(
    ' ',
  );
const SURNAMES =
  'Acosta Benítez Castro Díaz Etcheverry Ferreira García Ibarra Lemos Méndez Núñez Olivera Pereira Quintana Rodríguez Silva Techera Umpiérrez Varela Viera Zabala Suárez Romero'.split(
    ' ',
  );
const COST_CENTRES = ['Nursing', 'Radiology', 'Laboratory', 'Pharmacy', 'Administration', null];

const cycle = (items, index) => items[index % items.length];

export function demoVehicle(index) {
  const model = cycle(MODELS, index);
  const plate = `EV-${101 + index}`;
  return {
    ...NEW_VEHICLE,
    ...model,
    id: `vehicle-${index}`,
    plate,
    plateKey: plateKeyOf(plate),
    selfDriveAllowed: model.seats === 4,
    batteryPct: 100 - ((index * 13) % 35),
  };
}

function demoPerson(kind, index, number) {
  return {
    ...NEW_PERSON,
    id: `${kind}-${index}`,
    kind,
    name: `${cycle(GIVEN_NAMES, number)} ${cycle(SURNAMES, number * 7)}`,
    email: `${kind}${index + 1}@hospital.test`,
    phone: `+59899${String(number).padStart(6, '0')}`,
  };
}

export function demoDriver(index) {
  return {
    ...demoPerson('driver', index, 500_100 + index),
    costCentre: 'Transport',
    licenceVerified: true,
  };
}

export function demoMember(index) {
  const costCentre = cycle(COST_CENTRES, index);
  return {
    ...demoPerson('member', index, 100_000 + index),
    costCentre,
    licenceVerified: index % 5 < 2,
  };
}
