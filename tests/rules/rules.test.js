import {
  assertFails,
  assertSucceeds,
  initializeTestEnvironment,
} from '@firebase/rules-unit-testing';
import { NEW_PERSON, WEEKDAYS } from '@voltpool/domain';
import { setLogLevel } from 'firebase/firestore';
import { HOST, PORTS, PROJECT_ID } from '../../dev/addresses.js';
import { aDesk } from '../support/desk.js';

const DESK_RECORDS =
  'organisations vehicles people stops shuttleRoutes shuttleRuns bookings parcels trips chargingSites exceptions'.split(
    ' ',
  );
const ADMIN_RECORDS = ['adminUsers', 'invites'];
const SERVER_RECORDS = ['signInCodes', 'feedKeys', 'inviteLimits', 'daySummaries', 'tombstones'];

const WRITABLE = {
  people: {
    ...NEW_PERSON,
    name: 'Zoë',
    email: 'zoe@example.org',
    phone: '+441174960123',
    kind: 'member',
  },
  stops: { name: 'Main gate', lat: 51.45, lng: -2.6 },
  chargingSites: {
    externalId: null,
    title: 'Yard',
    lat: 51.45,
    lng: -2.6,
    maxKw: 22,
    connectors: ['CCS'],
    preferred: false,
  },
};

let environment;
let desk;
let callers;

beforeAll(async () => {
  // Firestore logs each refused write as a warning.
  setLogLevel('silent');
  environment = await initializeTestEnvironment({
    projectId: PROJECT_ID,
    firestore: { host: HOST, port: PORTS.firestore },
  });
});

afterAll(() => environment.cleanup());

beforeEach(async () => {
  desk = await aDesk();
  const removed = await desk.addTeamMember('admin', 'Rem');
  await desk.put('adminUsers', { id: removed.uid, orgId: null, role: null });
  callers = {
    admin: desk.admin,
    dispatcher: desk.dispatcher,
    outsider: (await aDesk()).admin,
    removed,
    nobody: null,
  };
});

const dbOf = (caller) =>
  (caller
    ? environment.authenticatedContext(caller.uid, caller.token)
    : environment.unauthenticatedContext()
  ).firestore();

function write(caller, path, fields) {
  const marks = { updatedAt: Date.now(), updatedBy: caller?.uid ?? 'nobody', changeId: 'change' };
  return dbOf(caller)
    .doc(path)
    .set({ orgId: desk.orgId, ...marks, ...fields }, { merge: true });
}

async function whoMay(act) {
  const allowed = [];
  for (const [name, caller] of Object.entries(callers)) {
    await act(caller, name).then(
      () => allowed.push(name),
      (error) => expect(error.code).toBe('permission-denied'),
    );
  }
  return allowed;
}

describe.each([
  ...DESK_RECORDS.map((collection) => [collection, ['admin', 'dispatcher']]),
  ...ADMIN_RECORDS.map((collection) => [collection, ['admin']]),
  ...SERVER_RECORDS.map((collection) => [collection, []]),
])('%s', (collection, readers) => {
  const fields = WRITABLE[collection] ?? { name: 'Anything' };
  const writers = collection in WRITABLE ? readers : [];
  const deleters = collection === 'chargingSites' ? readers : [];
  beforeEach(() => desk.put(collection, { id: 'one', ...fields }));

  it(`can be read by [${readers}]`, async () => {
    expect(await whoMay((caller) => dbOf(caller).doc(`${collection}/one`).get())).toEqual(readers);
  });

  it(`can be listed by [${readers}]`, async () => {
    const list = (caller) =>
      dbOf(caller).collection(collection).where('orgId', '==', desk.orgId).get();
    expect(await whoMay(list)).toEqual(readers);
  });

  it('cannot be listed across organisations', async () => {
    await assertFails(dbOf(desk.admin).collection(collection).get());
  });

  it(`can be created by [${writers}]`, async () => {
    expect(await whoMay((caller, name) => write(caller, `${collection}/${name}`, fields))).toEqual(
      writers,
    );
  });

  it(`can be edited by [${writers}]`, async () => {
    expect(await whoMay((caller) => write(caller, `${collection}/one`, fields))).toEqual(writers);
  });

  it(`can be deleted by [${deleters}]`, async () => {
    const remove = (caller) =>
      desk
        .put(collection, { id: 'one' })
        .then(() => dbOf(caller).doc(`${collection}/one`).delete());
    expect(await whoMay(remove)).toEqual(deleters);
  });
});

describe.each(Object.keys(WRITABLE))('an admin’s edit of %s', (collection) => {
  beforeEach(() => desk.put(collection, { id: 'one', ...WRITABLE[collection], updatedAt: 1000 }));

  it.each([
    ['an unknown field', { isPaid: true }],
    ['an older time', { updatedAt: 999 }],
    ['a time in the future', { updatedAt: Date.UTC(2099) }],
    ['someone else’s name on it', { updatedBy: 'someone' }],
  ])('is refused with %s', async (_case, fields) => {
    await assertFails(write(desk.admin, `${collection}/one`, fields));
  });

  it('cannot move another organisation’s record into their own', async () => {
    const { outsider } = callers;
    await assertFails(write(outsider, `${collection}/one`, { orgId: outsider.token.orgId }));
  });
});

it.each([
  ['people', { name: 'x'.repeat(101) }],
  ['people', { name: '  ' }],
  ['people', { name: 'Zoë\u0000' }],
  ['people', { phone: '0117 496 0123' }],
  ['people', { email: 'Zoe@Example.org' }],
  ['people', { kind: 'admin' }],
  ['people', { absences: [] }],
  ['people', { shifts: [{ weekday: 1, from: '25:00', to: '19:00' }] }],
  ['stops', { lat: 91 }],
  ['stops', { lat: NaN }],
  ['stops', { lng: '2' }],
  ['chargingSites', { connectors: ['Unknown'] }],
])('refuses new %s with %j', async (collection, fields) => {
  await assertFails(write(desk.admin, `${collection}/new`, { ...WRITABLE[collection], ...fields }));
});

describe('a person', () => {
  it.each(['a b', '-', 'erased'])('cannot have the id "%s"', async (id) => {
    await assertFails(write(desk.admin, `people/${id}`, WRITABLE.people));
  });

  it('can have the longest name that the form takes', async () => {
    await assertSucceeds(
      write(desk.admin, 'people/new', { ...WRITABLE.people, name: '𠮷'.repeat(100) }),
    );
  });

  it('has their licence verified by an admin alone', async () => {
    const verify = async (caller) =>
      write(caller, `people/${(await desk.addMember()).id}`, { licenceVerified: true });
    expect(await whoMay(verify)).toEqual(['admin']);
  });

  it('cannot be created verified by a dispatcher', async () => {
    await assertFails(
      write(desk.dispatcher, 'people/new', { ...WRITABLE.people, licenceVerified: true }),
    );
  });

  it('can have a whole week of shifts set by a dispatcher', async () => {
    const shifts = WEEKDAYS.map((weekday) => ({ weekday, from: '22:00', to: '06:00' }));
    await assertSucceeds(
      write(desk.dispatcher, `people/${(await desk.addDriver()).id}`, { shifts }),
    );
  });

  it.each([{ active: false }, { licenceVerified: false }, { kind: 'member' }])(
    'is made %j only by the server',
    async (fields) => {
      await assertFails(write(desk.admin, `people/${(await desk.addDriver()).id}`, fields));
    },
  );

  it('cannot be created again once deleted', async () => {
    await desk.put('tombstones', { id: 'people_erased' });
    await assertFails(write(desk.admin, 'people/erased', WRITABLE.people));
  });
});

describe('a user’s own record', () => {
  const writeOwn = (fields) => write(desk.dispatcher, `adminUsers/${desk.dispatcher.uid}`, fields);

  it.each([{ name: 'Dee' }, { pushToken: 'tablet' }, { preferences: { late: false } }])(
    'takes %j',
    async (fields) => {
      await assertSucceeds(writeOwn(fields));
    },
  );

  it.each([
    { role: 'admin' },
    { orgId: 'other' },
    { email: 'a@example.org' },
    { preferences: { isPaid: true } },
  ])('refuses %j', async (fields) => {
    await assertFails(writeOwn(fields));
  });
});
