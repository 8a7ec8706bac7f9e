import { spawnSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { datasetFrom } from '../../functions/scripts/chargers/dataset.js';

const aPoi = (fields) => ({
  ID: 7,
  AddressInfo: { Title: 'Harbour car park', Latitude: 51.4491234, Longitude: -2.5987654 },
  ...fields,
});

const aFeature = (tags, fields) => ({
  type: 'Feature',
  id: 'node/9000000001',
  properties: { amenity: 'charging_station', ...tags },
  geometry: { type: 'Point', coordinates: [4.83, 45.76] },
  ...fields,
});

const geoJson = (...features) => ({ type: 'FeatureCollection', features });
const read = (exported) => datasetFrom(JSON.stringify(exported));
const sitesOf = (exported) => read(exported).dataset.sites;
const siteTagged = (tags) => sitesOf(geoJson(aFeature(tags)))[0];

describe('an Open Charge Map export', () => {
  it('becomes a dataset that credits its providers', () => {
    const poi = aPoi({
      DataProvider: { Title: 'City registry', License: 'CC0' },
      DateLastStatusUpdate: '2026-03-04T10:00:00Z',
      Connections: [
        { ConnectionTypeID: 33, PowerKW: 50 },
        { ConnectionTypeID: 25, PowerKW: 7 },
        { ConnectionTypeID: 1036, PowerKW: null },
      ],
    });

    expect(read([poi]).dataset).toEqual({
      source: 'Open Charge Map (City registry)',
      licence: 'CC0',
      date: '2026-03-04',
      sites: [
        {
          externalId: 7,
          title: 'Harbour car park',
          lat: 51.4491234,
          lng: -2.5987654,
          maxKw: 50,
          connectors: ['Type 2', 'CCS'],
        },
      ],
    });
  });

  it.each([{ UsageTypeID: 0 }, { UsageTypeID: 4 }, { StatusTypeID: null }, { StatusTypeID: 75 }])(
    'keeps a site with %j',
    (fields) => {
      expect(sitesOf([aPoi(fields)])).toHaveLength(1);
    },
  );

  it.each([{ UsageTypeID: 2 }, { UsageTypeID: 6 }, { StatusTypeID: 100 }, { StatusTypeID: 150 }])(
    'leaves out a site with %j',
    (fields) => {
      expect(sitesOf([aPoi({ ID: 1 }), aPoi(fields)])).toMatchObject([{ externalId: 1 }]);
    },
  );

  it('ignores a connection that is out of order', () => {
    const Connections = [{ ConnectionTypeID: 2, PowerKW: 50, StatusTypeID: 100 }];

    expect(sitesOf([aPoi({ Connections })])).toMatchObject([{ maxKw: null, connectors: [] }]);
  });

  it('counts what it leaves out', () => {
    const nowhere = aPoi({ ID: 8, AddressInfo: { Latitude: null, Longitude: null } });

    expect(read([aPoi(), aPoi(), nowhere, aPoi({ ID: 9, UsageTypeID: 2 })]).leftOut).toEqual({
      'private or closed': 1,
      'without an id or a position': 1,
      repeated: 1,
    });
  });
});

describe('an OpenStreetMap export', () => {
  it.each([
    [{ output: '22 kW' }, 22],
    [{ output: '3,7kw' }, 3.7],
    [{ output: '7400 W' }, 7.4],
    [{ output: '11000' }, 11],
    [{ output: '40 x 11 kW' }, 11],
    [{ 'charging_station:output': '3.7' }, 3.7],
    [{ 'socket:type2:output': '43;22 kVA' }, 43],
    [{ 'socket:type2:output': '22 kW', 'socket:chademo:output': '50kW' }, 50],
    [{ output: '32 A' }, null],
    [{}, null],
  ])('reads the power of %j as %p', (tags, maxKw) => {
    expect(siteTagged(tags).maxKw).toBe(maxKw);
  });

  it('lists the sockets that a site has', () => {
    const tags = { 'socket:type2_combo': '2', 'socket:schuko': 'yes', 'socket:chademo': 'no' };

    expect(siteTagged(tags).connectors).toEqual(['CCS', 'Domestic']);
  });

  it.each([
    [{ name: ' Gare\nNord ', operator: 'Izi' }, 'Gare Nord'],
    [{ operator: 'Izi', 'addr:street': 'Rue Neuve' }, 'Izi, Rue Neuve'],
    [{}, 'Public charger'],
  ])('titles %j as %p', (tags, title) => {
    expect(siteTagged(tags).title).toBe(title);
  });

  it.each([
    { access: 'customers' },
    { disused: 'yes' },
    { 'disused:amenity': 'car_sharing' },
    { motorcar: 'no' },
    { car: 'no' },
  ])('leaves out a site with %j', (tags) => {
    const open = aFeature({ access: 'permissive' }, { id: 'node/1' });

    expect(sitesOf(geoJson(open, aFeature(tags)))).toMatchObject([{ externalId: 'node/1' }]);
  });

  it('shortens a long title without cutting an emoji in half', () => {
    expect(siteTagged({ name: `${'x'.repeat(99)}🔌🔌` }).title).toMatch(/x🔌$/);
  });

  it('places an area at its middle', () => {
    const geometry = {
      type: 'Polygon',
      coordinates: [
        [
          [4, 45],
          [5, 45],
          [5, 46],
          [4, 45],
        ],
      ],
    };

    expect(sitesOf(geoJson(aFeature({}, { geometry })))).toMatchObject([{ lat: 45.5, lng: 4.5 }]);
  });

  it('can be the raw JSON of Overpass', () => {
    const tags = { amenity: 'charging_station' };
    const { dataset } = read({
      osm3s: { timestamp_osm_base: '2026-05-06T07:08:09Z' },
      elements: [
        { type: 'node', id: 1, lat: 45, lon: 4, tags },
        { type: 'way', id: 1, center: { lat: 46, lon: 5 }, tags },
      ],
    });

    expect(dataset).toMatchObject({
      date: '2026-05-06',
      sites: [
        { externalId: 'node/1', lat: 45, lng: 4 },
        { externalId: 'way/1', lat: 46, lng: 5 },
      ],
    });
  });
});

describe('the import command', () => {
  let folder;
  const inFolder = (name) => path.join(folder, name);
  const savedDataset = () => readFileSync(inFolder('out.json'), 'utf8');

  function runOn(text) {
    writeFileSync(inFolder('export.json'), text);
    const script = require.resolve('../../functions/scripts/importChargers.js');
    const args = [script, inFolder('export.json'), '--out', inFolder('out.json')];
    return spawnSync(process.execPath, args, { encoding: 'utf8' });
  }

  beforeEach(() => {
    folder = mkdtempSync(path.join(tmpdir(), 'chargers-'));
    writeFileSync(inFolder('out.json'), 'the old dataset');
  });

  afterEach(() => rmSync(folder, { recursive: true }));

  it('reads a file saved with a byte order mark', () => {
    runOn(`\uFEFF${JSON.stringify([aPoi()])}`);

    expect(JSON.parse(savedDataset()).sites).toMatchObject([{ externalId: 7 }]);
  });

  it.each([
    ['a spreadsheet', 'name,lat,lng', 'not JSON'],
    ['other JSON', 'null', 'neither an Open Charge Map nor'],
    ['a map of cafés', JSON.stringify(geoJson(aFeature({ amenity: 'cafe' }))), 'neither'],
    ['private sites alone', JSON.stringify([aPoi({ UsageTypeID: 2 })]), 'no open public site'],
  ])('keeps the old dataset when given %s', (_title, text, reason) => {
    expect(runOn(text)).toMatchObject({ status: 1, stderr: expect.stringContaining(reason) });
    expect(savedDataset()).toBe('the old dataset');
  });
});
