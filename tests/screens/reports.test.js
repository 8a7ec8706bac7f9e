import { fireEvent, screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { aDesk, at, kmNorth, setClock } from '../support/desk.js';
import { runTrip, tenJuneTrips } from '../support/reports.js';
import { fill, noLongerSees, open, pickWhen, sees, tap } from '../support/steps.js';
import { goOffline, goOnline, openApp } from '../support/tablet.js';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const seesLabel = async (label) => expect(await screen.findByLabelText(label)).toBeOnTheScreen();

let desk;

beforeEach(async () => {
  desk = await aDesk({ costPerKm: 0.5 });
});

async function openReports() {
  await openApp(desk.admin);
  await open('Reports');
}

async function exportFile(table, numberStyle = /^Point/) {
  await tap('Export');
  await tap(table, 'radio');
  await tap(numberStyle, 'radio');
  await tap('Export CSV');
  await noLongerSees('Export CSV');
  return new File(shareAsync.mock.lastCall[0]).text();
}

describe('closing June, in which two trips were never closed', () => {
  let unclosedIds;

  beforeEach(async () => {
    ({ unclosedIds } = await tenJuneTrips(desk));
    await openReports();
    await tap('Earlier dates');
    await seesLabel('Cost: GBP 40.00');
    await sees('2 unclosed trips');
  });

  test('a trip completed with its real distance joins the total', async () => {
    await tap('Complete');
    await fill({ 'Actual km': '14' });
    await tap('Complete');
    await seesLabel('Cost: GBP 47.00');
    await sees('1 unclosed trip');
  });

  test('both can be completed as estimated', async () => {
    await tap('Complete 2 as estimated');
    await sees('Complete 2 trips as estimated?');
    await tap('Complete');
    await seesLabel('Cost: GBP 50.00');
    await sees('No trip is waiting to be closed');
  });

  test('the total is up to date on coming back from a booking', async () => {
    await tap(/^Solo ride · /);
    await sees('Trip cost');
    await desk.call('completeTrip', { tripId: unclosedIds[1] });
    await tap('Back');
    await seesLabel('Cost: GBP 45.00');
  });

  test('the cost centres are shared as a file in the chosen number style', async () => {
    expect(await exportFile(/^Cost centres/, /^Comma/)).toContain(
      'Radiology;8;80,000;13,600;40,00',
    );
  });
});

test('a day costs the same wherever it is shown', async () => {
  desk = await aDesk({ costPerKm: 0.333, costPerHour: 10 });
  const { id: vehicleId } = await desk.addVehicle({ plate: 'EV-101' });
  for (const ride of [{}, { origin: kmNorth(5), pickupAt: at('12:00') }]) {
    await runTrip(desk, await desk.assign(await desk.book('solo', ride), { vehicleId }));
  }

  await openApp(desk.admin);
  await sees('GBP 13.33 so far');
  await open('Reports');
  await seesLabel('Cost: GBP 13.33');
  expect(await exportFile(/^Vehicles/)).toContain('EV-101,2,15.000,2.550,13.33,6.9');
  await tap('EV-101: 7% in use, 2 trips, 15.0 km, GBP 13.33');
  await sees('Trips completed');
  await sees('GBP 13.33');
});

describe('the dates', () => {
  beforeEach(async () => {
    await openReports();
    await tap('Dates: 1 Mar 2027');
  });

  it('can be last month, in one tap', async () => {
    await tap('Last month');
    await sees('Over 28 days');
  });

  it('can be any days', async () => {
    await pickWhen('First day', '2027-02-20');
    await tap('Show');
    await sees('Over 10 days');
  });

  it('cannot be more than a year', async () => {
    await pickWhen('First day', '2026-02-01');
    await tap('Show');
    await sees('A report covers at most 366 days');
  });
});

describe('a table of fourteen vehicles', () => {
  const rowLabels = () =>
    screen.getAllByLabelText(/^EV-\d+:/).map((row) => row.props.accessibilityLabel);

  beforeEach(async () => {
    let vehicle;
    for (let nth = 1; nth <= 14; nth += 1) vehicle = await desk.addVehicle({ plate: `EV-${nth}` });
    await runTrip(desk, await desk.assign(await desk.book('solo'), { vehicleId: vehicle.id }));
    await openReports();
    await sees('By vehicle');
  });

  it('starts with the busiest', () => {
    expect(rowLabels()[0]).toMatch(/^EV-14:/);
  });

  it('can be sorted by plate', async () => {
    await tap('Sort by Vehicle');
    await seesLabel('Sorted by Vehicle, ascending');
    expect(rowLabels()[9]).toMatch(/^EV-10:/);
  });

  it('is read a page at a time', async () => {
    await tap('Next vehicles');
    expect(rowLabels()).toEqual([/^EV-12:/, /^EV-13:/].map(expect.stringMatching));
  });

  it('can be searched', async () => {
    await fill({ 'Search vehicles': 'ev-7' });
    expect(rowLabels()).toEqual([expect.stringMatching(/^EV-7:/)]);
  });
});

describe('the heat map', () => {
  async function openHeatMap() {
    await openReports();
    await tap('Utilisation', 'radio');
  }

  describe('of a vehicle that was hired for half of the first of two days', () => {
    const TUESDAYS_READING = 'EV-101: 0% on Tue 2 Mar, 25% on average';
    const MONDAYS_READING = 'EV-101: 50% on Mon 1 Mar, 25% on average';

    beforeEach(async () => {
      const { id: vehicleId } = await desk.addVehicle({ plate: 'EV-101' });
      await desk.assign(await desk.book('selfDrive', { returnAt: at('16:00') }), { vehicleId });
      setClock(at('09:00', '2027-03-02'));
      await openHeatMap();
      await seesLabel(TUESDAYS_READING);
    });

    it('steps to another day', async () => {
      await tap('Previous day');
      await seesLabel(MONDAYS_READING);
    });

    it('stays within the report’s days', async () => {
      await tap('Next day');
      await seesLabel(TUESDAYS_READING);
    });

    it('reads the day that is tapped', async () => {
      const layout = { width: 600 };
      fireEvent(screen.getAllByTestId('heat-days')[0], 'layout', { nativeEvent: { layout } });
      const row = screen.getByLabelText(TUESDAYS_READING);
      fireEvent(row, 'pressIn', { nativeEvent: { locationX: 290 } });
      fireEvent.press(row);
      await seesLabel(MONDAYS_READING);
    });
  });

  it('draws only the rows in view of 400 vehicles', async () => {
    const { id, ...vehicle } = await desk.addVehicle({ plate: 'EV-0' });
    const plates = Array.from({ length: 399 }, (_, nth) => `EV-${nth + 1}`);
    await Promise.all(plates.map((plate) => desk.put('vehicles', { ...vehicle, plate })));
    await openHeatMap();
    expect((await screen.findAllByLabelText(/^EV-\d+:/)).length).toBeLessThan(40);
  });

  it('asks for a vehicle when there is none', async () => {
    await openHeatMap();
    await sees('Add your first vehicle');
  });
});

describe('offline', () => {
  test('a report waits for the connection', async () => {
    await openApp(desk.admin);
    goOffline();
    await open('Reports');
    await sees('Not available offline');
    goOnline();
    await sees('No completed trips on these days');
  });

  test('a report that is open cannot be exported', async () => {
    await openReports();
    await seesLabel('Cost: GBP 0.00');
    goOffline();
    await sees(/exporting a report needs the server/);
    expect(screen.getByRole('button', { name: 'Export' })).toBeDisabled();
  });
});
