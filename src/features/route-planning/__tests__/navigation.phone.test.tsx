import { act, cleanupAsync, fireEvent, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { fakeNetwork } from '@/__tests__/support/netInfo';
import { phone } from '@/__tests__/support/sensors';
import { Car, launch, pass, press, replyOf, serveRoute } from '@/app/__tests__/phoneApp';
import { abilities } from '@/services/routing/abilities';
import { placesChanged } from '@/store/placesSlice';
import { store } from '@/store/store';

import { madeReply } from '../../../../tools/simulators/madeRoute';

jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] });

const TOLL_ROAD = { name: 'Ring Road', intersections: [{ location: [24.95, 60.17], classes: ['toll'] }] };
const ROADS = [{ headingDeg: 0, metres: 5000, step: TOLL_ROAD }];
const ROUTE = 'https://routes.example/route';
const LINK = 'geo:0,0?q=60.21,24.95(Cabin)';
const HOME = { name: 'Home', place: { label: 'Oak Avenue 12', lat: 60.2, lng: 24.95 } };
const STOCK_ABILITIES = { ...abilities };

const journey = () => store.getState().guidance.journey;
const field = () => screen.getByLabelText('Destination');

let car: Car;
let asked: string[];

async function openLink(url: string) {
  await act(async () => Linking.addEventListener.mock.calls.forEach(([, listener]) => listener({ url })));
  await pass(1000);
}

async function launchParked(settings = {}) {
  await launch(settings);
  await car.drive(2, 0);
}

beforeEach(() => {
  phone.reset();
  Linking.addEventListener.mockClear();
  fakeNetwork.setConnected(true);
  Object.assign(abilities, STOCK_ABILITIES);
  store.dispatch(placesChanged({ saved: [HOME], recents: [] }));
  const served = serveRoute(ROADS);
  asked = served.asked;
  car = new Car(served.path, 1);
});

afterEach(async () => {
  await cleanupAsync();
  await pass(1000);
});

test('a link at a cold start waits for onboarding and the first fix, then shows the summary', async () => {
  Linking.getInitialURL.mockResolvedValueOnce(LINK);
  await launch();
  await press('Allow location');
  expect(screen.getByText('Cabin')).toBeOnTheScreen();
  expect(screen.getByText('Waiting for GPS')).toBeOnTheScreen();

  await car.drive(2, 0);
  await pass(500);
  expect(screen.getByRole('radio')).toHaveTextContent(/5.0 km · 6 minArrive .*Toll · via Ring Road/);
  expect(asked).toEqual([ROUTE]);
  expect(journey()).toBeNull();
});

test('a link during guidance leaves the route alone, and one with an address is searched for', async () => {
  await launchParked();
  await press('Navigate');
  await press(/^Home/);
  await openLink(LINK);
  expect(screen.getByText('Cabin')).toBeOnTheScreen();
  await openLink('geo:0,0?q=the+harbour');
  expect(screen.getByRole('button', { name: /^Harbour/ })).toBeOnTheScreen();
  await openLink('geo:nowhere');
  expect(screen.getByText("Couldn't read that link")).toBeOnTheScreen();
  expect(journey().to.label).toBe('Home, Oak Avenue 12');
});

test('a geocoder that forbids suggestions is asked only on Enter', async () => {
  abilities.suggests = false;
  await launchParked();
  await press('Navigate');
  fireEvent.changeText(field(), 'Harbour');
  await pass(2000);
  expect(asked).toEqual([]);
  fireEvent(field(), 'submitEditing');
  await pass(500);
  expect(asked).toHaveLength(1);
});

test('in a tunnel typing stays locked, and the summary says that it starts from an old fix', async () => {
  await launchParked();
  await car.drive(10, 72);
  await press('Navigate');
  await pass(20_000);
  expect(field()).toHaveProp('readOnly', true);
  await press('Routes to Home');
  expect(screen.getByText(/where the car was 2\d s ago/)).toBeOnTheScreen();
});

test('so it does when the fixes ended at a red light, since the car may have set off unseen', async () => {
  await launchParked();
  await pass(50_000);
  await press('Navigate');
  await press('Routes to Home');
  expect(screen.getByText(/where the car was 5\d s ago/)).toBeOnTheScreen();
});

test('a summary left open while driving is planned again at Start', async () => {
  await launchParked();
  await press('Navigate');
  await press('Routes to Home');
  await car.drive(12, 50);
  await press('Start');
  expect(asked).toEqual([ROUTE, ROUTE]);
  expect(journey()).not.toBeNull();
});

test('what is avoided is remembered, as far as the router can, and a route that has it says so', async () => {
  abilities.maxAvoided = 1;
  await launchParked({ avoidFerries: true });
  await press('Navigate');
  await press('Routes to Home');
  await press('Avoid tolls', 'checkbox');
  expect(store.getState().settings).toMatchObject({ avoidTolls: true, avoidFerries: false });
  expect(screen.getByText("Couldn't avoid tolls.")).toBeOnTheScreen();

  await press('Back');
  await press(/^Home/);
  expect(journey().avoid).toEqual(['toll']);
  expect(screen.getByText("Couldn't avoid tolls.")).toBeOnTheScreen();
});

test('offline, the places stay in view, and a tapped one starts when the connection returns', async () => {
  await launchParked();
  fakeNetwork.setConnected(false);
  await press('Navigate');
  expect(screen.getByText('No connection, routing unavailable')).toBeOnTheScreen();
  await press(/^Home/);
  expect(asked).toEqual([]);
  await act(async () => fakeNetwork.setConnected(true));
  await car.drive(2, 0);
  expect(journey().to.label).toMatch(/^Home/);
});

test('planning again at Start keeps the chosen route, though another has the same main road', async () => {
  const ring = { headingDeg: 0, metres: 5000, step: { name: 'Ring Road' } };
  const byWayOf = (headingDeg: number, metres: number) =>
    JSON.parse(madeReply([ring, { headingDeg, metres, maneuver: { type: 'turn' } }])).routes;
  const routes = [...byWayOf(90, 2000), ...byWayOf(270, 2500)];
  globalThis.fetch = async () => replyOf(JSON.stringify({ routes }));
  await launchParked();
  await press('Navigate');
  await press('Routes to Home');
  await press(/^7.5 km/, 'radio');
  await car.drive(12, 50);
  await press('Start');
  expect(store.getState().guidance.route.lengthM).toBe(7500);
});

test('a stop that is reached while the summary is open leaves it', async () => {
  const pump = { label: 'Pump', lat: 60.173, lng: 24.95 };
  store.dispatch(placesChanged({ recents: [pump] }));
  serveRoute([
    { headingDeg: 0, metres: 300 },
    { headingDeg: 0, metres: 3000, maneuver: { type: 'depart' } },
  ]);
  await launchParked();
  await press('Navigate');
  await press('Routes to Home');
  await press('Add a stop');
  await press(/^Pump/);
  await press('Start');
  await press('Navigate');
  await press('Change the route');
  await car.drive(30, 50);
  await pass(500);
  expect(screen.queryByText('Pump')).toBeNull();
  await press('Start');
  expect(journey().stops).toEqual([]);
});
