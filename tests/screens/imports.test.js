import { screen } from '@testing-library/react-native';
import { aDesk } from '../support/desk.js';
import { noLongerSees, open, sees, tap } from '../support/steps.js';
import { goOffline, loseAnswerTo, openApp } from '../support/tablet.js';

const STAFF = `Staff no,Name,Email,Mobile,Cost centre
1,Ida Brandt,ida@example.org,07700 900001,Labs
2,Omar Reyes,omar@example.org,07700 900002,Wards
3,Pia Lund,pia@example,07700 900003,Wards`;

let desk;
beforeEach(async () => {
  desk = await aDesk();
  await desk.addMember({ name: 'Ida Brandt', email: 'ida@example.org', phone: '+447700900001' });
});

async function openImport(standIns) {
  await openApp(desk.admin, standIns);
  await open('People');
  await tap('Import');
}

async function chooseFile(text, size = text.length) {
  await openImport({ pickFile: async () => ({ name: 'staff.csv', size, text: async () => text }) });
  await tap('Choose a file');
}

describe('the preview', () => {
  beforeEach(() => chooseFile(STAFF));

  it('tells what each row would do', async () => {
    await sees('Columns ignored: Staff no');
    await sees('Cost centre: none → Labs');
    await sees('Row 3 · Omar Reyes');
    await sees('Email “pia@example”: Enter a valid e-mail address');
  });

  it('writes nothing', async () => {
    await sees('Cost centre: none → Labs');
    expect(await desk.list('people')).toMatchObject([{ costCentre: null }]);
  });

  it('narrows to the wrong rows', async () => {
    await sees('Row 3 · Omar Reyes');
    await tap('Wrong 1', 'radio');
    await noLongerSees('Row 3 · Omar Reyes');
    await sees('Row 4');
  });

  it('writes the good rows once confirmed', async () => {
    await tap('Import 2 people');
    await sees('1 added, 1 changed');
    expect(await desk.list('people')).toHaveLength(2);
  });

  it('comes back when the import is cut off', async () => {
    loseAnswerTo('importRecords');
    await tap('Import 2 people');
    await sees(/The import stopped/);
    await sees(/Importing needs the server/);
  });

  it('cannot be confirmed offline', async () => {
    await sees('Import 2 people');
    goOffline();
    await sees(/Importing needs the server/);
    expect(screen.getByRole('button', { name: 'Import 2 people' })).toBeDisabled();
  });
});

it('refuses a file by its size', async () => {
  await chooseFile(STAFF, 6_000_000);
  await sees(/This file is over 5 MB/);
});

it('says how to save a file that is not UTF-8', async () => {
  await chooseFile(STAFF.replace('Ida', 'Zo\ufffd'));
  await sees(/This file is not UTF-8 text/);
});

it('offers a template for the chosen kind', async () => {
  const shareFile = jest.fn();
  await openImport({ shareFile });
  await tap('Stops', 'radio');
  await sees('Import stops from a spreadsheet');
  await tap('Get the template');
  expect(shareFile).toHaveBeenCalledWith({
    name: 'voltpool-stops.csv',
    text: expect.stringContaining('Name,Latitude,Longitude'),
    mimeType: 'text/csv',
  });
});
