import { travel, type LatLng } from '../../geo/geo';
import { CarInterpolator } from '../carInterpolator';
import { currentRoad, type Street } from '../currentRoad';
import { RouteSketch } from '../routeSketch';

const CAR = { lat: 42.5, lng: 1.5 };

/** A straight street that passes `awayM` to the left of the car. */
function street(name: string, headingDeg: number, awayM: number, fields: Partial<Street> = {}): Street {
  const middle = travel(CAR, headingDeg - 90, awayM);
  const line = [-200, 200].map((metres) => travel(middle, headingDeg, metres));
  return { name, line, isTunnel: false, isService: false, ...fields };
}
const driving = (streets: Street[], held = '') => currentRoad(streets, { ...CAR, headingDeg: 0 }, held);

test('the current road is the one that runs along the car, not the one that it crosses', () => {
  expect(driving([street('Cross', 90, 0), street('Main', 180, 10)])).toBe('Main');
});

test('a standing car is on the nearest road, and keeps its name at a junction', () => {
  const streets = [street('Cross', 90, 2), street('Main', 0, 5)];
  expect(['', 'Main'].map((held) => currentRoad(streets, { ...CAR, headingDeg: null }, held))).toEqual([
    'Cross',
    'Main',
  ]);
});

test("an unnamed road doesn't borrow its neighbour's name, nor does a field", () => {
  expect(driving([street('', 0, 2), street('Main', 0, 20)])).toBe('');
  expect(driving([street('Main', 0, 50)], 'Main')).toBe('');
});

test('a service lane beside the road and a tunnel under it are not it, unless the car is in the tunnel', () => {
  const streets = [
    street('', 0, 1, { isService: true }),
    street('Bore', 0, 1, { isTunnel: true }),
    street('Main', 0, 5),
  ];
  expect([driving(streets), driving(streets, 'Bore')]).toEqual(['Main', 'Bore']);
});

describe('off the route', () => {
  const north = (metres: number): LatLng => travel(CAR, 0, metres);
  const sketch = new RouteSketch({
    polyline: [0, 1000, 2000, 20_000].map(north),
    maneuvers: [],
    junctions: [],
  });

  test('the way back leads to the nearest part that is still ahead, and that part is drawn', () => {
    const beside = sketch.wayBack(travel(north(9000), 90, 400), 1500);
    expect(beside.point.awayM).toBeCloseTo(400, -1);
    expect(beside.line.at(-1)!.lat).toBeGreaterThan(beside.point.lat);
    expect(sketch.wayBack(CAR, 1500).point.lat).toBeCloseTo(north(1000).lat, 5);
  });

  test('the view widens to take the route in, up to a limit', () => {
    const parked = { ...CAR, headingDeg: 0, speedMps: 0, alongM: null };
    const aheadM = (offRouteM: number) => new CarInterpolator(parked, null, 0, offRouteM).poseAt(0).aheadM;
    expect([20, 400, 9000].map(aheadM)).toEqual([150, 600, 700]);
  });
});
