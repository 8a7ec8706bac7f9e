import { aDesk, at, setClock } from '../support/desk.js';

let desk;
beforeEach(async () => {
  desk = await aDesk();
});

const reload = ({ id }) => desk.get('bookings', id);
const statusOfVehicle = async ({ vehicleId }) => (await desk.get('vehicles', vehicleId)).status;

async function aRideUnderWay() {
  const ride = await desk.assign(await desk.book('solo'));
  setClock(at('10:00'));
  await desk.call('startTrip', { tripId: ride.tripId });
  return ride;
}

describe('making a booking', () => {
  it.each([
    ['shared', { arriveBy: at('08:00') }, 'must be in the future'],
    ['shared', { arriveBy: at('08:01') }, 'not enough time to get there'],
    ['selfDrive', { destination: { name: null, lat: 0, lng: 0 } }, 'at most 999 km'],
    ['solo', { pickupAt: at('07:00') }, 'That time has passed'],
  ])('of type %s is refused with %j', async (type, fields, message) => {
    await expect(desk.book(type, fields)).rejects.toThrow(message);
  });

  it('is refused for an inactive member', async () => {
    const { id } = await desk.addMember({ name: 'Zoë', active: false });
    await expect(desk.book('solo', { riderIds: [id] })).rejects.toThrow('Zoë is inactive');
  });

  it('changes nothing when it is replayed', async () => {
    const booking = await desk.assign(await desk.book('solo'));
    expect(await desk.save('bookings', booking.id, {}, { isNew: true })).toEqual(booking);
  });
});

describe('editing a booking', () => {
  it('keeps its vehicle if that still fits', async () => {
    const { id, vehicleId } = await desk.assign(await desk.book('solo'));
    expect(await desk.save('bookings', id, { pickupAt: at('12:00') })).toMatchObject({
      vehicleId,
      dropAt: at('12:30'),
    });
  });

  it('is refused if it would overlap its vehicle’s next trip', async () => {
    const { id, vehicleId } = await desk.assign(await desk.book('solo'));
    await desk.assign(await desk.book('solo', { pickupAt: at('12:00') }), { vehicleId });
    await expect(desk.save('bookings', id, { pickupAt: at('11:45') })).rejects.toThrow(
      'is booked 12:00–12:30',
    );
  });

  it('is refused once it is under way', async () => {
    const { id } = await aRideUnderWay();
    await expect(desk.save('bookings', id, { note: 'Late' })).rejects.toThrow(
      'is already under way',
    );
  });
});

describe('assigning a trip', () => {
  it('gives one vehicle to exactly one of 50 racing trips', async () => {
    const vehicleId = (await desk.addVehicle()).id;
    const hires = await Promise.all(Array.from({ length: 50 }, () => desk.book('selfDrive')));

    const answers = await Promise.allSettled(hires.map((hire) => desk.assign(hire, { vehicleId })));

    const reasons = answers.map(({ reason }) => reason?.details.refusal.reason ?? 'won');
    expect(reasons.sort()).toEqual([...Array(49).fill('overlap'), 'won']);
  });

  it('sees a hire that ended just before midnight', async () => {
    const { vehicleId } = await desk.assign(
      await desk.book('selfDrive', { pickupAt: at('20:00'), returnAt: at('23:55') }),
    );
    const ride = await desk.book('solo', { pickupAt: at('00:05', '2027-03-02') });
    await expect(desk.assign(ride, { vehicleId })).rejects.toThrow('a hire needs 15 minutes clear');
  });

  describe('past the battery’s day', () => {
    async function assignSecondRide(confirmation) {
      const vehicleId = (await desk.addVehicle({ rangeKm: 100, batteryPct: 20 })).id;
      await desk.assign(await desk.book('solo'), { vehicleId });
      return desk.assign(await desk.book('solo', { pickupAt: at('14:00') }), {
        vehicleId,
        ...confirmation,
      });
    }

    it('asks for confirmation', async () => {
      await expect(assignSecondRide()).rejects.toHaveProperty(
        'details.refusal.reason',
        'needsCharge',
      );
    });

    it('goes through once confirmed', async () => {
      expect(await assignSecondRide({ willCharge: true })).toMatchObject({ status: 'assigned' });
    });
  });

  it('swaps the vehicle of a trip under way', async () => {
    const before = await aRideUnderWay();
    const after = await desk.assign(before, { driverId: before.driverId });
    expect([await statusOfVehicle(before), await statusOfVehicle(after)]).toEqual([
      'available',
      'onTrip',
    ]);
  });
});

it('records an unassignment in the timeline', async () => {
  const ride = await desk.assign(await desk.book('solo'));
  await desk.call('unassignTrip', { tripId: ride.tripId, reason: 'Flat tyre' }, desk.dispatcher);
  expect((await reload(ride)).timeline.at(-1)).toEqual({
    event: 'unassigned',
    at: at('08:00'),
    by: 'Dev Dispatcher',
    reason: 'Flat tyre',
  });
});

describe('a vehicle', () => {
  it('is on a trip from its start', async () => {
    expect(await statusOfVehicle(await aRideUnderWay())).toBe('onTrip');
  });

  it('is available again on completion', async () => {
    const ride = await aRideUnderWay();
    await desk.call('completeTrip', { tripId: ride.tripId });
    expect(await statusOfVehicle(ride)).toBe('available');
  });

  it('is available again when its only rider does not show', async () => {
    const ride = await aRideUnderWay();
    await desk.call('markNoShow', { bookingId: ride.id });
    expect(await statusOfVehicle(ride)).toBe('available');
  });

  it('stays in maintenance when its trip is completed', async () => {
    const ride = await aRideUnderWay();
    await desk.save('vehicles', ride.vehicleId, { status: 'maintenance' });
    await desk.call('completeTrip', { tripId: ride.tripId });
    expect(await statusOfVehicle(ride)).toBe('maintenance');
  });

  it('cannot start an overdue trip from maintenance', async () => {
    const { tripId, vehicleId } = await desk.assign(await desk.book('solo'));
    setClock(at('10:35'));
    await desk.save('vehicles', vehicleId, { status: 'maintenance' });
    await expect(desk.call('startTrip', { tripId })).rejects.toThrow('is in maintenance');
  });

  it('cannot start a second trip while it is out', async () => {
    const { vehicleId } = await aRideUnderWay();
    const next = await desk.assign(await desk.book('solo', { pickupAt: at('10:45') }), {
      vehicleId,
    });
    await expect(desk.call('startTrip', { tripId: next.tripId })).rejects.toThrow(
      'is still out on another trip',
    );
  });
});

it('starts the rest of a bulk when one trip is refused', async () => {
  const unassigned = await desk.book('solo');
  const assigned = await desk.assign(await desk.book('solo'));
  setClock(at('10:00'));

  const { refused } = await desk.call('startTrips', {
    tripIds: [unassigned.tripId, assigned.tripId],
  });

  expect(refused).toMatchObject([{ tripId: unassigned.tripId }]);
  expect(await reload(assigned)).toMatchObject({ status: 'inProgress' });
});
