import { ORGANISATION, REQUESTS, VEHICLE } from '@voltpool/domain/testing/builders.js';
import { CALLABLES, aDesk, at, kmNorth } from '../support/desk.js';
import { everyDocument } from './support/database.js';

const HALF_AN_EMOJI = '😀'.slice(0, 1);
const NEVER_VALID = [NaN, Infinity, -1e15, 1e15, 'x'.repeat(1e6), HALF_AN_EMOJI, [[]], { a: [] }];
const ODD_IDS = ['a/b', '..', '__x__'];

let desk;
beforeEach(async () => {
  desk = await aDesk();
});

async function expectAllRefused(name, inputs) {
  const before = await everyDocument();
  const answers = await Promise.allSettled(inputs.map((input) => desk.call(name, input)));
  const codes = answers.map(({ reason }) => reason?.code);
  expect(new Set(codes)).toEqual(new Set(['failed-precondition']));
  expect(await everyDocument()).toEqual(before);
}

// Every copy of the value that has junk in one place, at any depth.
function spoiltCopiesOf(value) {
  if (value === null || typeof value !== 'object') return NEVER_VALID;
  const withPart = (key, part) =>
    Object.assign(Array.isArray(value) ? [] : {}, value, { [key]: part });
  const spoiltInside = Object.entries(value).flatMap(([key, part]) =>
    spoiltCopiesOf(part).map((spoilt) => withPart(key, spoilt)),
  );
  const tooMuch = Array.isArray(value) ? Array(10_000).fill(value[0]) : withPart('isPaid', true);
  return [...NEVER_VALID, tooMuch, ...spoiltInside];
}

it.each(Object.keys(CALLABLES))('%s refuses junk without changing anything', async (name) => {
  const fields = Object.keys(CALLABLES[name].input.shape);
  const filledWith = (value) => Object.fromEntries(fields.map((field) => [field, value]));
  const filled = fields.length > 0 ? [...NEVER_VALID, ...ODD_IDS].map(filledWith) : [];
  await expectAllRefused(name, [null, ...NEVER_VALID, ...filled]);
});

describe('a call with nested fields', () => {
  const creation = (fields) => ({
    id: 'new',
    isNew: true,
    changeId: 'tap',
    editedAt: Date.now(),
    fields,
  });
  const booking = async (type) =>
    creation({ type, riderIds: [(await desk.addMember()).id], note: 'Fragile', ...REQUESTS[type] });

  const VALID_INPUTS = {
    saveSettings: () => ({ ...ORGANISATION, closedDates: ['2027-12-25'] }),
    saveVehicle: () => creation(VEHICLE),
    saveBooking: () => desk.addVehicle().then(() => booking('courier')),
    saveRoute: async () =>
      creation({
        name: 'Loop',
        stopIds: [(await desk.addStop()).id, (await desk.addStop()).id],
        departures: [{ weekday: 1, time: '09:00' }],
      }),
    standDownPerson: async () => ({
      ...creation({ active: false, shifts: [{ weekday: 1, from: '07:00', to: '19:00' }] }),
      id: (await desk.addDriver()).id,
      isNew: false,
    }),
    addAbsence: async () => ({
      collection: 'people',
      id: (await desk.addDriver()).id,
      absence: { startAt: at('09:00'), endAt: at('13:00'), reason: 'Dentist' },
    }),
    importRecords: () => ({ kind: 'stops', records: [kmNorth(1, 'Quay')] }),
  };

  it.each(Object.keys(VALID_INPUTS))('to %s is refused with junk in any one', async (name) => {
    await expectAllRefused(name, spoiltCopiesOf(await VALID_INPUTS[name]()));
  });

  it.each(Object.keys(VALID_INPUTS))('to %s is taken without the junk', async (name) => {
    const input = await VALID_INPUTS[name]();
    const before = await everyDocument();
    await desk.call(name, input);
    expect(await everyDocument()).not.toEqual(before);
  });

  async function sendTwice(name) {
    const input = await VALID_INPUTS[name]();
    await desk.call(name, input);
    await desk.call(name, input);
  }

  it.each([
    ['saveVehicle', 'vehicles'],
    ['saveBooking', 'bookings'],
    ['saveRoute', 'shuttleRoutes'],
    ['importRecords', 'stops'],
  ])('to %s, sent twice, adds one record', async (name, collection) => {
    await sendTwice(name);
    expect(await desk.list(collection)).toHaveLength(1);
  });

  it('to addAbsence, sent twice, adds one absence', async () => {
    await sendTwice('addAbsence');
    expect(await desk.list('people')).toMatchObject([{ absences: [{ reason: 'Dentist' }] }]);
  });
});

it.each([
  ['cancelBooking', 'bookingId', 'cancelled'],
  ['markNoShow', 'bookingId', 'noShow'],
  ['unassignTrip', 'tripId', 'unassigned'],
  ['startTrip', 'tripId', 'started'],
])('%s acts once on a double tap', async (name, field, event) => {
  const { id } = await desk.assign(await desk.book('solo', { pickupAt: at('08:00') }));
  await Promise.allSettled([1, 2].map(() => desk.call(name, { [field]: id })));
  const { timeline } = await desk.get('bookings', id);
  expect(timeline).toMatchObject([{ event: 'requested' }, { event: 'assigned' }, { event }]);
});
