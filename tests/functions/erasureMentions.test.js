import { DEPOT, aDesk, at, call, services, setClock } from '../support/desk.js';
import { documentsReadBy } from '../support/documentsRead.js';
import { databaseThatFailsAfter } from './support/database.js';
import { HOME, ZOE, tracesOfZoe } from './support/traces.js';

const NOTE = 'Wheelchair, meets Zoë Quill';

let desk;
beforeEach(async () => {
  desk = await aDesk();
  await Promise.all([desk.addVehicle(), desk.addMember(ZOE)]);
});

const erase = (standIns) => call('erasePerson', { personId: ZOE.id }, desk.admin, standIns);
const reread = (booking) => desk.get('bookings', booking.id);

async function deliver(booking, proofNote) {
  const { id, tripId } = await desk.assign(booking);
  setClock(at('18:00'));
  await desk.call('completeTrip', { tripId, proofNotes: { [id]: proofNote } });
}

describe('an erased person’s name on someone else’s record', () => {
  const absence = { startAt: at('09:00'), endAt: at('13:00'), reason: NOTE };
  const markAway = (collection, { id }) => desk.call('addAbsence', { collection, id, absence });
  const unassign = ({ tripId }) => desk.call('unassignTrip', { tripId, reason: NOTE });

  it.each([
    ['a reason', async () => unassign(await desk.assign(await desk.book('solo')))],
    ['a parcel’s description', () => desk.book('courier', { description: NOTE })],
    ['a proof note', async () => deliver(await desk.book('courier'), NOTE)],
    ['a driver’s absence', async () => markAway('people', await desk.addDriver())],
    ['a vehicle’s absence', async () => markAway('vehicles', await desk.addVehicle())],
  ])('goes from %s', async (_place, typeTheName) => {
    await typeTheName();
    await erase();
    expect(await tracesOfZoe()).toEqual([]);
  });

  it('is all that a booking loses', async () => {
    const booking = await desk.book('solo', { note: NOTE });
    await erase();
    expect(await reread(booking)).toEqual({ ...booking, note: 'Wheelchair, meets […]' });
  });

  it('leaves a full note short enough for the booking to be edited', async () => {
    const { id } = await desk.book('solo', { note: ' Zoë Quill'.padStart(500, 'x') });
    await erase();
    const edited = await desk.save('bookings', id, { pickupAt: at('11:00') });
    expect(edited.pickupAt).toBe(at('11:00'));
  });

  it('stays while a namesake is on file', async () => {
    await desk.addMember({ name: ZOE.name });
    const booking = await desk.book('solo', { note: NOTE });
    await erase();
    expect(await reread(booking)).toEqual(booking);
  });

  it('stays in another organisation', async () => {
    const booking = await (await aDesk()).book('solo', { note: NOTE });
    await erase();
    expect(await reread(booking)).toEqual(booking);
  });
});

describe('a search of 5,001 bookings that is cut off after 5,000', () => {
  beforeEach(async () => {
    const batch = services.db.batch();
    for (let count = 0; count < 5000; count += 1) {
      batch.set(services.db.doc(`bookings/early${count}`), { orgId: desk.orgId });
    }
    await batch.commit();
    await desk.put('bookings', { id: 'last', note: NOTE });
    await expect(erase({ db: databaseThatFailsAfter(3) })).rejects.toThrow('Cut off');
  });

  it('is finished by running it again', async () => {
    await erase();
    expect(await tracesOfZoe()).toEqual([]);
  });

  it('does not read the 5,000 again', async () => {
    expect((await documentsReadBy(erase)).bookings).toBe(2);
  });
});

describe('a parcel', () => {
  const TO_ZOE = {
    origin: DEPOT,
    destination: HOME,
    recipientName: ZOE.name,
    recipientPhone: ZOE.phone,
  };

  it('that was sent to the person no longer tells of them', async () => {
    const booking = await desk.book('courier', TO_ZOE);
    await deliver(booking, 'Signed by Zoë Quill');
    await erase();
    expect(await tracesOfZoe()).toEqual([]);
  });

  it.each(['Lab desk', 'Sam Reed (covering for Zoë Quill)', 'Zoë Quill Pereira'])(
    'to "%s" on their phone is still delivered',
    async (recipientName) => {
      const booking = await desk.book('courier', { ...TO_ZOE, recipientName });
      await erase();
      expect(await reread(booking)).toEqual(booking);
    },
  );

  it.each(['zoe quill', 'Dr Zoë Quill, Ward 4'])(
    'to "%s" on their phone is theirs',
    async (recipientName) => {
      await desk.book('courier', { ...TO_ZOE, recipientName });
      await erase();
      expect(await tracesOfZoe()).toEqual([]);
    },
  );

  it('on a colleague’s phone loses only the name', async () => {
    const { phone } = await desk.addMember();
    const { id } = await desk.book('courier', {
      recipientName: 'Sam or Zoë Quill',
      recipientPhone: phone,
    });
    await erase();
    expect(await desk.get('parcels', id)).toMatchObject({
      recipientName: 'Sam or […]',
      recipientPhone: phone,
    });
  });

  it.each(['parcels', 'bookings'])(
    'to a namesake outside is left as it was in %s',
    async (collection) => {
      const { id } = await desk.book('courier', {
        ...TO_ZOE,
        recipientPhone: '+441174960888',
        note: NOTE,
      });
      const before = await desk.get(collection, id);
      await erase();
      expect(await desk.get(collection, id)).toEqual(before);
    },
  );
});
