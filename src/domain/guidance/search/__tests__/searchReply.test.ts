import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { filesIn } from '../../../../../tools/bench/guidance/realRoutes';
import { ROOT } from '../../../../../tools/command';
import { travel } from '../../../geo/geo';
import { withRecent } from '../distinctPlaces';
import { handiestFirst } from '../nearby';
import { parseNominatimReply, parsePhotonReply } from '../searchReply';

const DATA = join(ROOT, '../shared/data');

const HERE = { lat: 60.16, lng: 24.94 };

function feature(properties: object, northM = 0) {
  const { lat, lng } = northM ? travel(HERE, 0, northM) : HERE;
  return { geometry: { coordinates: [lng, lat] }, properties };
}

const photon = (...features: object[]) => parsePhotonReply(JSON.stringify({ features }));
const photonLabels = (...features: object[]) => photon(...features).map(({ label }) => label);
const nominatim = (place: object) =>
  parseNominatimReply(JSON.stringify([{ lat: '1', lon: '2', ...place }]))[0];

test("Photon's parts become one label each, without repeats", () => {
  const features = [
    feature({ name: 'Stockmann', street: 'Aleksanterinkatu', housenumber: '52', city: 'Helsinki' }),
    feature({ name: 'Helsinki', city: 'Helsinki', country: 'Suomi' }),
    feature({ name: 'Helsinki', state: 'Helsinki', country: 'Suomi' }),
    feature({}),
  ];
  expect(parsePhotonReply(JSON.stringify({ features }))).toEqual([
    { label: 'Stockmann, Aleksanterinkatu 52, Helsinki', lat: 60.16, lng: 24.94 },
    { label: 'Helsinki, Suomi', lat: 60.16, lng: 24.94 },
  ]);
});

test('namesakes far apart stay apart, with the state or county that tells them apart', () => {
  const address = { street: 'Main Street', housenumber: '100', city: 'Springfield', countrycode: 'US' };
  const states = ['Illinois', 'Missouri', 'Oregon'];
  expect(photonLabels(...states.map((state, index) => feature({ ...address, state }, index * 4e5)))).toEqual(
    states.map((state) => `100 Main Street, Springfield, ${state}`),
  );

  const village = { name: 'Newton', state: 'England', osm_key: 'place', osm_value: 'village' };
  const counties = ['Suffolk', 'Cumbria', 'Norfolk'];
  expect(
    photonLabels(...counties.map((county, index) => feature({ ...village, county }, index * 9e4))),
  ).toEqual(counties.map((county) => `Newton, ${county}, England`));
});

test('the pieces of a street are one row, but two branches of a chain are two', () => {
  const street = { name: 'Oak Avenue', city: 'Leeds', osm_key: 'highway' };
  expect(
    photon(feature({ ...street, osm_value: 'primary' }), feature({ ...street, osm_value: 'service' }, 900)),
  ).toHaveLength(1);
  const shell = { name: 'Shell', city: 'Leeds', osm_key: 'amenity', osm_value: 'fuel' };
  expect(photon(feature(shell), feature(shell, 30), feature(shell, 900))).toHaveLength(2);
});

test('a shop and the bus stop named after it each say what they are', () => {
  const kinds = photon(
    feature({ name: 'Stockmann', osm_key: 'highway', osm_value: 'bus_stop' }),
    feature({ name: 'Stockmann', osm_key: 'shop', osm_value: 'department_store' }, 50),
    feature({ name: 'Stockmann', osm_key: 'amenity', osm_value: 'fast_food' }, 60),
  ).map(({ kind }) => kind);
  expect(kinds).toEqual(['Bus stop', 'Department store', 'Fast food']);
});

test('houses with no street keep their numbers', () => {
  expect(
    photonLabels(
      feature({ housenumber: '12', city: 'Lhota' }),
      feature({ housenumber: '14', city: 'Lhota' }, 20),
    ),
  ).toEqual(['Lhota 12, Lhota', 'Lhota 14, Lhota']);
});

test('a name that is a number is no house number', () => {
  expect(photonLabels(feature({ name: '76', street: 'Oak Avenue', housenumber: '1200' }))).toEqual([
    '76, Oak Avenue 1200',
  ]);
  expect(nominatim({ name: '76', display_name: '76, 1200, Oak Avenue' }).label).toBe('76, 1200 Oak Avenue');
  expect(nominatim({ name: '76', display_name: '76, Oak Avenue, 90210, US' }).label).toBe(
    '76, Oak Avenue, 90210, US',
  );
});

test('a fuel station with no name is not taken for its street', () => {
  expect(
    nominatim({ name: '', display_name: 'CG-2, Encamp', category: 'amenity', type: 'fuel' }),
  ).toMatchObject({
    label: 'Fuel station, CG-2, Encamp',
    kind: 'Fuel station',
  });
});

test('a moving car is offered what lies ahead before what it has just passed', () => {
  const places = [-1000, 9000, 2000].map((northM) => ({ label: String(northM), ...travel(HERE, 0, northM) }));
  const order = (headingDeg) =>
    handiestFirst(places, { ...HERE, headingDeg }).map(({ label }) => Number(label));
  expect(order(null)).toEqual([-1000, 2000, 9000]);
  expect(order(0)).toEqual([2000, -1000, 9000]);
});

test("Nominatim's text coordinates become numbers, and a house number stays with its street", () => {
  const found = [{ lat: '60.16', lon: '24.94', display_name: '7 B, Yrjönkatu, Helsinki' }];
  expect(parseNominatimReply(JSON.stringify(found))).toEqual([
    { label: '7 B Yrjönkatu, Helsinki', lat: 60.16, lng: 24.94 },
  ]);
  expect(parseNominatimReply('[]')).toEqual([]);
});

test("another server's format, or a place off the Earth, is refused", () => {
  expect(() => parsePhotonReply('[]')).toThrow("Couldn't read");
  expect(() => parseNominatimReply('[{"lat":"north","lon":"1","display_name":"A"}]')).toThrow(
    "Couldn't read",
  );
});

(existsSync(DATA) ? test : test.skip)('real replies of both are read', () => {
  for (const file of filesIn(DATA, 'geocoder', '.json')) {
    const parse = file.includes('photon') ? parsePhotonReply : parseNominatimReply;
    expect(parse(readFileSync(file, 'utf8')).length > 0).toBe(!file.includes('empty'));
  }
});

test('recent destinations are the newest eight, each once', () => {
  const places = Array.from({ length: 10 }, (_, lat) => ({ label: 'Shell', lat, lng: 0 }));
  const recents = [...places, places[5]!].reduce(withRecent, []);
  expect(recents.map(({ lat }) => lat)).toEqual([5, 9, 8, 7, 6, 4, 3, 2]);
});
