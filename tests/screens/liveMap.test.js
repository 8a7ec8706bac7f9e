import { act, screen, waitFor } from '@testing-library/react-native';
import { tones } from '@voltpool/app/src/theme';
import { DeviceEventEmitter, Platform } from 'react-native';
import { DEPOT, aDesk, at, setClock } from '../support/desk.js';
import { linesOnMap, markersOnMap, showMap, tapMarkersAt } from '../support/map.js';
import { open, sees, tap } from '../support/steps.js';
import { goOffline, openApp } from '../support/tablet.js';

const HARBOUR = { lat: 51.449, lng: -2.598 };
const [GREEN, AMBER, GREY] = [tones.settled, tones.waiting, tones.neutral].map(({ ink }) => ink);

let desk;

const vehiclesOnMap = () => markersOnMap().filter(({ kind }) => kind === 'vehicle');
const mapShows = (vehicles) => waitFor(() => expect(vehiclesOnMap()).toMatchObject(vehicles));

async function addVehicleSeenAt(time, fields) {
  const { id } = await desk.addVehicle({ plate: 'EV-101', ...fields });
  return desk.put('vehicles', { id, ...HARBOUR, positionAt: at(time) });
}

async function openLiveMap() {
  await openApp(desk.dispatcher);
  await open('Live map');
  await showMap();
}

// Resolves to a function that gives the props with which the map was last drawn.
async function openWithWatchedMap(standIns) {
  const MapView = jest.fn(() => null);
  await openApp(desk.dispatcher, { MapView, ...standIns });
  await open('Live map');
  await sees('Old position');
  return () => MapView.mock.lastCall[0];
}

beforeEach(async () => {
  desk = await aDesk();
});

describe('the live map', () => {
  it('marks each vehicle with its status', async () => {
    await addVehicleSeenAt('07:59');
    await addVehicleSeenAt('07:59', { plate: 'EV-102', status: 'charging' });
    await openLiveMap();

    await mapShows([
      { label: 'EV-101\nAvailable', colour: GREEN, ...HARBOUR },
      { label: 'EV-102\nCharging', colour: AMBER },
    ]);
  });

  it('counts the vehicles of each status', async () => {
    await addVehicleSeenAt('07:59', { status: 'charging' });
    await openLiveMap();

    await sees('Charging 1');
  });

  it('leaves out a retired vehicle', async () => {
    const { id } = await addVehicleSeenAt('07:59');
    await addVehicleSeenAt('07:59', { plate: 'EV-102', status: 'retired' });
    await openLiveMap();

    await mapShows([{ id }]);
  });

  it('follows a vehicle as it moves', async () => {
    const { id } = await addVehicleSeenAt('07:59');
    await openLiveMap();
    await mapShows([HARBOUR]);

    await desk.put('vehicles', { id, lat: 51.5, positionAt: at('08:00') });

    await mapShows([{ lat: 51.5 }]);
  });

  it('lists a vehicle without a position, but does not draw it', async () => {
    await desk.addVehicle();
    await openLiveMap();

    await sees('No position');
    expect(vehiclesOnMap()).toEqual([]);
  });

  it('greys an old position, with its age', async () => {
    await addVehicleSeenAt('07:20');
    await openLiveMap();

    await mapShows([{ label: 'EV-101\n40 min ago', colour: GREY }]);
    await sees('Seen 40 min ago');
  });

  it('greys a fresh position once offline', async () => {
    await addVehicleSeenAt('07:58');
    await openLiveMap();
    await sees('Live');

    goOffline();

    await mapShows([{ label: 'EV-101\n2 min ago', colour: GREY }]);
  });

  it('centres on the depot where location is denied', async () => {
    const drawn = await openWithWatchedMap();

    expect(drawn().centre).toMatchObject({ lat: DEPOT.lat, lng: DEPOT.lng });
  });

  it('centres on the tablet where location is allowed', async () => {
    const drawn = await openWithWatchedMap({ locate: async () => HARBOUR });

    await waitFor(() => expect(drawn().centre).toEqual(HARBOUR));
  });
});

describe('a vehicle on a trip', () => {
  beforeEach(async () => {
    const { id: vehicleId } = await addVehicleSeenAt('10:00', { batteryPct: 50 });
    const { id: driverId } = await desk.addDriver({ name: 'Dana Driver' });
    const { tripId } = await desk.assign(await desk.book('solo'), { vehicleId, driverId });
    await desk.assign(await desk.book('courier', { readyAt: at('12:00') }), { vehicleId });
    setClock(at('10:00'));
    await desk.call('startTrip', { tripId });
    await openLiveMap();
    await mapShows([{ label: 'EV-101\nOn a trip' }]);
  });

  it('has its route drawn', async () => {
    await waitFor(() =>
      expect(linesOnMap()).toEqual([[expect.any(Array), [DEPOT.lng, DEPOT.lat]]]),
    );
  });

  it.each([
    ['the list', () => tap('EV-101')],
    ['the map', () => tapMarkersAt(HARBOUR)],
  ])('opens its panel from %s', async (_place, choose) => {
    await choose();

    await sees(/^Dana Driver/);
    await sees('Battery 50% About 200 km');
    await sees(/^Solo ride · /);
    await sees(/^Courier · /);
  });

  it('returns from its panel to the list', async () => {
    await tap('EV-101');
    await sees('Current trip');

    if (Platform.OS === 'android') act(() => DeviceEventEmitter.emit('hardwareBackPress'));
    else await tap('Back to the list');

    expect(await screen.findByLabelText('Search vehicles')).toBeOnTheScreen();
  });
});
