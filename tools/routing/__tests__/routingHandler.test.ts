import { metresBetween } from '@/domain/geo/geo';

import { serveOnLoopback } from '../../loopback';
import { drivingSideAt } from '../country';
import { BUNDLED_EXTRACT, createRoutingHandler } from '../routingHandler';

const hasValhalla = ['linux/x64', 'linux/arm64', 'darwin/arm64'].includes(
  `${process.platform}/${process.arch}`,
);

const handlers = {};

async function ask(side, path, locations?, init = {}) {
  handlers[side] ??= await createRoutingHandler(BUNDLED_EXTRACT, side);
  const { url, server } = await serveOnLoopback(handlers[side], 0);
  const body = JSON.stringify({ locations, costing: 'auto', format: 'osrm' });
  const response = await fetch(url + path, locations ? { method: 'POST', body } : init);
  const reply = { status: response.status, json: await response.json() };
  server.close();
  return reply;
}

const TOWN_TRIP = [
  { lat: 60.1685, lon: 24.94945 },
  { lat: 60.1765, lon: 24.9503 },
];

test('the driving side follows the country', () => {
  expect(drivingSideAt({ lat: 1.28, lng: 103.85 })).toBe('left');
  expect(drivingSideAt({ lat: 42.51, lng: 1.52 })).toBe('right');
});

(hasValhalla ? describe : describe.skip)('over the bundled extract', () => {
  test.each([
    [undefined, 'right'],
    ['left', 'left'],
  ])('asked for the side %s, a route keeps %s', async (asked, side) => {
    const { json } = await ask(asked, '/route', TOWN_TRIP);
    expect(new Set(json.routes[0].legs[0].steps.map((step) => step.driving_side))).toEqual(new Set([side]));
  });

  test('a place with no road near is refused as OSRM would', async () => {
    const reply = await ask(undefined, '/route', [TOWN_TRIP[0], { lat: 62, lon: 25 }]);
    expect(reply).toMatchObject({ status: 400, json: { code: 'NoSegment' } });
  });

  test('search ignores case and accents, and lists a street once, before its addresses', async () => {
    const { json } = await ask(undefined, '/api?q=ETELAESPLANADI&lat=60.17&lon=24.95&limit=5');
    const keys = json.features.map((feature) => feature.properties.osm_key);
    expect(keys).toHaveLength(5);
    expect(keys.lastIndexOf('highway')).toBe(0);
  });

  test("a browser's OPTIONS and a key are refused, as the real servers do", async () => {
    expect((await ask(undefined, '/route', null, { method: 'OPTIONS' })).status).toBe(405);
    expect(await ask(undefined, '/api?q=kamppi&key=abc')).toMatchObject({
      status: 400,
      json: { message: expect.stringContaining("Unknown query parameter 'key'") },
    });
  });

  test.each([
    ['Stokcmann', 'Stockmann'],
    ['unionnkatu', 'Unioninkatu'],
    ['Unioninkatu 999 b, Helsinki', 'Unioninkatu'],
    ['Stockmann, Helsinki, Uusimaa', 'Stockmann'],
    ['Unionsgatan', 'Unioninkatu'],
    ['Helsinky', 'Helsinki'],
  ])('"%s" finds %s first', async (typed, name) => {
    const { json } = await ask(undefined, `/api?q=${typed}&limit=1`);
    expect(json.features[0].properties.name).toBe(name);
  });

  test('a house number is found whole, and a name in the language that is asked for', async () => {
    const first = async (typed, init?) =>
      (await ask(undefined, `/api?q=${typed}`, null, init)).json.features[0];
    expect((await first('25 Unioninkatu')).properties).toMatchObject({ housenumber: '25', city: 'Helsinki' });
    const swedish = await first('Unioninkatu', { headers: { 'Accept-Language': 'sv-FI' } });
    expect(swedish.properties.name).toBe('Unionsgatan');
  });

  test('places of a kind are listed within the radius, the nearest first', async () => {
    const near = { lat: 60.17, lng: 24.945 };
    const path = `/reverse?lat=${near.lat}&lon=${near.lng}&radius=0.4&limit=40&include=osm.amenity.parking`;
    const { features } = (await ask(undefined, path)).json;
    const metres = features.map(
      ({
        geometry: {
          coordinates: [lng, lat],
        },
      }) => metresBetween(near, { lat, lng }),
    );
    expect(new Set(features.map(({ properties }) => properties.osm_value))).toEqual(new Set(['parking']));
    expect(metres).toEqual([...metres].sort((a, b) => a - b));
    expect(metres.at(-1)).toBeLessThan(400);
  });
});
