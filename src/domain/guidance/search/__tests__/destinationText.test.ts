import fc from 'fast-check';

import { RoutingFault } from '../../routingProvider';
import { readDestination } from '../destinationText';

const at = (lat: number, lng: number) => ({ lat: expect.closeTo(lat, 3), lng: expect.closeTo(lng, 3) });

test.each([
  '60.1701, 24.9492',
  ' 60.1701,24.9492\r\n',
  '\uFEFF(60.1701 24.9492)',
  '+60.1701°, +24.9492°',
  '60,1701 24,9492',
  '60,1701, 24,9492',
  '60,1701;24,9492',
  '60.1701° N, 24.9492° E',
  'n60.1701 e24.9492',
  '24.9492E 60.1701N',
  `60°10'12.4"N 24°56'57.3"E`,
  `60°10'12.4"N24°56'57.3"E`,
  '60° 10′ 12,4″ N, 24° 56′ 57,3″ E',
  '60º10’12.4”N 24º56’57.3”E',
  `N 60° 10.206' E 024° 56.955'`,
  'N60 10.206 E24 56.955',
  '60 10.206, 24 56.955',
  '60 10 12 N 24 56 57 E',
  '60:10:12.4N 24:56:57.3E',
  'geo:60.1701,24.9492',
  'GEO:60.1701,24.9492,12;crs=WGS84;u=35',
  'geo:60.1701%2C24.9492?z=17',
  'geo:0,0?q=60.1701,24.9492',
  'geo:1,2?z=3&q=loc:60.1701,+24.9492',
  'geo:0,0?q=60.1701N+24.9492E',
])('%j is in Helsinki', (text) => {
  expect(readDestination(text)).toMatchObject(at(60.1701, 24.9492));
});

test.each([
  ['60.17, 24.94', 60.17, 24.94],
  ['−33.8688, 151.2093', -33.8688, 151.2093],
  ['33.8688 S 70.6693 W', -33.8688, -70.6693],
  [`51°30'26" -0°07'39"`, 51.5072, -0.1275],
  ['geo:60,-24', 60, -24],
])('%s keeps its signs and decimals', (text, lat, lng) => {
  expect(readDestination(text)).toMatchObject(at(lat, lng));
});

test.each([
  '00100 52',
  '60 24',
  'N7 E18',
  '12, 14',
  '7-Eleven',
  '10:30 11:45',
  '60.17',
  '60.1N 24.9N',
  'Route 66, 12.5',
])('%j is left to the search', (text) => expect(readDestination(text)).toBe(text));

test.each([
  'geo:0,0?q=60.17,24.94(Caf%C3%A9+Ursula)',
  'geo:0,0?q=60.17,24.94 (Café Ursula)',
  'geo:0,0?q=Café%20Ursula@60.17,24.94',
  'geo:60.17,24.94?q=Caf%C3%A9%0AUrsula',
])('%s names its place', (link) => {
  expect(readDestination(link)).toEqual({
    label: 'Café Ursula, 60.17000°N 24.94000°E',
    lat: 60.17,
    lng: 24.94,
  });
});

test('a link with only an address gives words to search for', () => {
  expect(readDestination('geo:0,0?q=12,14+Main+Street%2C%20Leeds')).toBe('12,14 Main Street, Leeds');
});

test.each([
  ['151.2093, -33.8688', "don't exist"],
  ['geo:91,0', "don't exist"],
  ['geo:', 'link'],
  ['geo:0,0', 'link'],
  ['geo:north,%E0%A4', 'link'],
  ['geo:10,20;crs=moon-2011', 'link'],
  [`geo:1,2?q=${'a'.repeat(2000)}`, 'link'],
])('text %# that names no place is refused with its cause', (text, cause) => {
  expect(readDestination(text)).toBeInstanceOf(RoutingFault);
  expect(readDestination(text)).toMatchObject({ message: expect.stringContaining(cause) });
});

test('any position is read back from its decimals, its link and its own label', () => {
  const degrees = (most: number) =>
    fc.integer({ min: -most * 1e5, max: most * 1e5 }).map((whole) => whole / 1e5);
  fc.assert(
    fc.property(degrees(90), degrees(180), (lat, lng) => {
      fc.pre(lat !== 0 || lng !== 0);
      const pair = `${lat.toFixed(5)},${lng.toFixed(5)}`;
      for (const text of [pair, `geo:${pair}`, readDestination(pair).label])
        expect(readDestination(text)).toMatchObject(at(lat, lng));
    }),
    { seed: 1 },
  );
});
