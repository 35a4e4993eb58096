import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { filesIn } from '../../../../../tools/bench/guidance/realRoutes';
import { ROOT } from '../../../../../tools/command';
import { withRecent } from '../recents';
import { parseNominatimReply, parsePhotonReply } from '../searchReply';

const DATA = join(ROOT, '../shared/data');

const feature = (properties: object) => ({ geometry: { coordinates: [24.94, 60.16] }, properties });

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
