import { ReadableStream } from 'node:stream/web';

import { fakeNetwork } from '@/__tests__/support/netInfo';
import { Unavailable } from '@/domain/guidance/routingProvider';

import { madeReply } from '../../../../tools/simulators/madeRoute';
import { addressOf } from '../endpoint';
import { serverProvider } from '../serverProvider';

jest.mock('@react-native-community/netinfo', () => jest.requireActual('@/__tests__/support/netInfo'));

const SERVER = 'https://routes.test';
const FROM = { lat: 60.170123, lng: 24.951987, headingDeg: 359.7 };
const TO = { label: 'Home', lat: 60.2, lng: 24.9 };
const ROUTE = madeReply([{ headingDeg: 0, metres: 500, step: { name: 'Yrjönkatu' } }]);

const valhalla = serverProvider({
  routing: { kind: 'valhalla', url: SERVER },
  search: { kind: 'photon', url: SERVER },
});
const osrm = serverProvider({
  routing: { kind: 'osrm', url: SERVER },
  search: { kind: 'nominatim', url: SERVER },
});
const fetchMock = jest.fn();
const asked = () => ({ url: decodeURIComponent(fetchMock.mock.lastCall[0]), ...fetchMock.mock.lastCall[1] });

/** A byte at a time, so that letters are split between chunks. */
function answer(text: string, status = 200) {
  const chunks = [...Buffer.from(text)].map((byte) => Uint8Array.of(byte));
  fetchMock.mockImplementation(async () => ({ status, body: ReadableStream.from(chunks) }));
}

beforeEach(() => {
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask'] });
  fakeNetwork.setConnected(true);
  globalThis.fetch = fetchMock.mockReset();
});

test('Valhalla and OSRM are asked with the heading, and read alike', async () => {
  answer(ROUTE);
  const route = await valhalla.route(FROM, TO);
  expect(route.maneuvers[0]?.streetName).toBe('Yrjönkatu');
  expect(asked()).toMatchObject({ url: `${SERVER}/route`, method: 'POST', credentials: 'omit' });
  expect(JSON.parse(asked().body)).toMatchObject({
    format: 'osrm',
    locations: [{ heading: 0 }, { lon: 24.9 }],
  });

  expect(await osrm.route(FROM, TO)).toEqual(route);
  expect(asked().url).toBe(
    `${SERVER}/route/v1/driving/24.951987,60.170123;24.900000,60.200000` +
      '?steps=true&overview=full&geometries=polyline6&bearings=0,60;',
  );
  expect(fakeNetwork.hasProbed).toBe(false);
});

test('a search sends its words as text, and only a rough position', async () => {
  answer('{"features":[]}');
  await valhalla.search('B&B #1', FROM);
  expect(fetchMock.mock.lastCall[0]).toBe(`${SERVER}/api?q=B%26B+%231&limit=8&lat=60.17&lon=24.95`);

  answer('[]');
  await osrm.search('home', FROM);
  expect(asked().url).toBe(`${SERVER}/search?q=home&format=jsonv2&limit=8&viewbox=24.70,59.92,25.20,60.42`);
});

test.each([
  ['/routing', '/routing/api?q=a'],
  ['https://a.test/', 'https://a.test/api?q=a'],
  ['https://a.test/photon/api/?key=k%2B1#top', 'https://a.test/photon/api?key=k%2B1&q=a'],
  ['http://api', 'http://api/api?q=a'],
])('the address %s is called as %s', (url, called) => {
  expect(addressOf(url, '/api', { q: 'a' })).toBe(called);
});

test('with no servers set it says so, unless there is no connection', async () => {
  await expect(serverProvider({}).search('home', null)).rejects.toThrow("Routing isn't set up");
  fakeNetwork.setConnected(false);
  await expect(serverProvider({}).search('home', null)).rejects.toThrow('No connection, routing unavailable');
  await expect(valhalla.route(FROM, TO)).rejects.toBeInstanceOf(Unavailable);
  expect(fetchMock).not.toHaveBeenCalled();
});

test('a refused call is unavailable, and no route is its own message', async () => {
  fetchMock.mockRejectedValue(new TypeError('Connection refused'));
  await expect(valhalla.route(FROM, TO)).rejects.toBeInstanceOf(Unavailable);
  answer('{"message":"Wrong key"}', 403);
  await expect(valhalla.route(FROM, TO)).rejects.toMatchObject({
    detail: expect.stringContaining('HTTP 403'),
  });
  answer('<html>', 502);
  await expect(valhalla.route(FROM, TO)).rejects.toMatchObject({
    detail: expect.stringContaining('error page'),
  });
  answer('{"code":"NoRoute"}', 400);
  await expect(valhalla.route(FROM, TO)).rejects.toThrow('No route found');
});

test('a silent server is given 8 s', async () => {
  fetchMock.mockImplementation(
    (_, { signal }) => new Promise((_, reject) => signal.addEventListener('abort', reject)),
  );
  const failed = jest.fn();
  valhalla.route(FROM, TO).catch(failed);
  await jest.advanceTimersByTimeAsync(7999);
  expect(failed).not.toHaveBeenCalled();
  await jest.advanceTimersByTimeAsync(1);
  expect(failed).toHaveBeenCalledWith(expect.any(Unavailable));
});

test('an endless reply is cut off', async () => {
  const body = new ReadableStream({ pull: (stream) => stream.enqueue(new Uint8Array(2 ** 24 + 1)) });
  fetchMock.mockResolvedValue({ status: 200, body });
  await expect(valhalla.route(FROM, TO)).rejects.toMatchObject({ detail: 'It is larger than 16 MB.' });
  expect(asked().signal.aborted).toBe(true);
});
