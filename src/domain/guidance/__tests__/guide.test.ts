import fc from 'fast-check';

import { seededRandom } from '@/lib/random';

import { guideThrough, scoreDrive } from '../../../../tools/bench/guidance/guidedDrive';
import { madeRoute, ORIGIN } from '../../../../tools/simulators/madeRoute';
import { randomDriver, ROUGH_RECEIVER, simulateRouteDrive } from '../../../../tools/simulators/routeDrive';
import { metresBetween, travel } from '../../geo/geo';
import { Path } from '../../geo/path';
import type { RouteState } from '../route/route';
import {
  BLOCKS,
  DEAD_END,
  drive,
  passedT,
  promptsOf,
  road,
  ROUND_TRIP,
  SEEDS,
  STEADY_RECEIVER,
  timesOf,
  TOWN,
  turn,
} from './drives';

function expectFlawless(route: RouteState, seed: number, receiver = ROUGH_RECEIVER) {
  const driver = randomDriver(seededRandom(-seed));
  const score = scoreDrive(route, simulateRouteDrive(new Path(route.polyline), driver, receiver, seed));
  expect(score).toMatchObject({ badSteps: 0, reroutes: 0, badArrivals: 0, unspoken: 0 });
  return score;
}

describe.each(SEEDS)('with wandering and lost fixes, seed %i', (seed) => {
  test('a dead end and back skips no step', () => {
    expectFlawless(madeRoute(DEAD_END), seed);
  });

  test('a dead end is followed from positions alone', () => {
    expectFlawless(madeRoute(DEAD_END), seed, { ...STEADY_RECEIVER, reportsMotion: false });
  });

  test('a round trip arrives only at its end', () => {
    expectFlawless(madeRoute(ROUND_TRIP), seed);
  });

  test('the position stays on the right leg of hairpins 20 m apart', () => {
    const legs = [0, 1, 2, 3, 4, 5].flatMap((leg) => [road(leg % 2 ? 270 : 90, 150), road(0, 20)]);
    expect(Math.max(...expectFlawless(madeRoute(legs), seed).errorsM)).toBeLessThan(25);
  });

  test('passing the destination on the far carriageway is no arrival', () => {
    expectFlawless(madeRoute([road(10, 600), turn('uturn', 280, 12), road(190, 200)]), seed);
  });

  test('guidance resumes at the right step after fixes are lost across two turns', () => {
    const roads = [road(10, 300), turn('right', 100, 120), turn('left', 10, 500), turn('left', 280, 200)];
    const { fixes, truthM } = drive(roads, seed);
    const [fromT, toT] = [passedT(truthM, 250), passedT(truthM, 520)];
    const guided = guideThrough(
      madeRoute(roads),
      fixes.filter(({ t }) => t < fromT || t > toT),
    );
    expect(guided.fixes.find(({ t }) => t > toT)?.nextManeuver).toBe(3);
    expect(timesOf(guided, 'reroute')).toEqual([]);
  });

  test('driving back along the route brings a reroute', () => {
    const { fixes, truthM } = drive([road(10, 350), road(190, 300)], seed);
    const [first] = timesOf(guideThrough(madeRoute(BLOCKS), fixes), 'reroute');
    expect(first! - passedT(truthM, 350)).toBeGreaterThan(3000);
    expect(first! - passedT(truthM, 350)).toBeLessThan(13_000);
  });

  test('a wrong turn onto a later part of the route is picked up there', () => {
    const { fixes, truthM } = drive([road(10, 100), road(100, 500), road(190, 500)], seed);
    const guided = guideThrough(madeRoute(BLOCKS), fixes);
    const rejoined = guided.fixes.find(({ t }) => t > passedT(truthM, 660));
    expect(Math.abs(rejoined!.alongM - 1465)).toBeLessThan(25);
    expect(timesOf(guided, 'arrive')).toHaveLength(1);
  });

  test('a shortcut straight to the destination is an arrival, not a reroute', () => {
    const route = madeRoute([road(10, 700), turn('right', 100, 220), turn('right', 190, 400)]);
    const guided = guideThrough(route, drive([road(10, 300), road(100, 220)], seed).fixes);
    expect(timesOf(guided, 'reroute')).toEqual([]);
    expect(timesOf(guided, 'arrive')).toHaveLength(1);
  });

  test('a shortcut back to the start of a round trip is an arrival', () => {
    const home = drive([road(10, 400), road(100, 300), road(225.5, 491)], seed);
    expect(timesOf(guideThrough(madeRoute(ROUND_TRIP), home.fixes), 'arrive')).toHaveLength(1);
  });

  test('a missed turn brings a reroute 5 s past 50 m, then ever rarer tries and no directions', () => {
    const { fixes, truthM } = drive([road(10, 3200)], seed);
    const guided = guideThrough(madeRoute(BLOCKS), fixes);
    const tries = timesOf(guided, 'reroute');
    expect(Math.abs(tries[0]! - passedT(truthM, 550) - 5500)).toBeLessThan(1500);
    expect(tries.slice(1).map((t, index) => t - tries[index]!)).toEqual([
      10_000, 20_000, 40_000, 60_000, 60_000,
    ]);
    const later = promptsOf(guided).filter(({ t }) => t > passedT(truthM, 500));
    expect(later.map(({ text }) => text)).toEqual(['Rerouting.']);
  });
});

test('any street plan, anywhere on Earth, is followed to its end', () => {
  const bend = fc.record({
    turnDeg: fc.integer({ min: -170, max: 170 }),
    metres: fc.integer({ min: 30, max: 400 }),
  });
  const place = fc.record({ lat: fc.integer({ min: -75, max: 75 }), lng: fc.constantFrom(-70, 0, 179.999) });
  fc.assert(
    fc.property(fc.array(bend, { minLength: 1, maxLength: 8 }), place, fc.nat(), (bends, from, seed) => {
      let headingDeg = 90;
      const roads = bends.map(({ turnDeg, metres }) =>
        turn('left', (headingDeg = (headingDeg + turnDeg + 360) % 360), metres),
      );
      expectFlawless(madeRoute([road(90, 200), ...roads], { from }), seed);
    }),
    { seed: 1, numRuns: 40 },
  );
});

test('a route is picked up by a car that has moved on since it was asked for', () => {
  const { fixes, truthM } = drive(BLOCKS);
  const moving = guideThrough(madeRoute(BLOCKS), fixes.slice(12)).fixes[0]!;
  expect(Math.abs(moving.alongM - truthM[moving.t / 50]!)).toBeLessThan(20);

  const parked = drive([road(10, 1)], 1, TOWN, travel(ORIGIN, 10, 400)).fixes;
  expect(Math.abs(guideThrough(madeRoute(BLOCKS), parked).fixes[2]!.alongM - 400)).toBeLessThan(20);
});

test('a route of no length arrives at once', () => {
  expect(timesOf(guideThrough(madeRoute([road(0, 0)]), drive([road(10, 1)]).fixes), 'arrive')).toHaveLength(
    1,
  );
});

test('four seconds off the route bring no reroute', () => {
  const fixes = drive(BLOCKS).fixes.map((fix) => {
    const asideM = [30, 70, 70, 70, 70, 30][fix.t / 1000 - 15] ?? 0;
    return { ...fix, ...travel(fix, 280, asideM) };
  });
  expect(timesOf(guideThrough(madeRoute(BLOCKS), fixes), 'reroute')).toEqual([]);
});

test('a car that passes its destination while fixes are lost has arrived', () => {
  const route = madeRoute([road(10, 600)]);
  const { fixes } = drive([road(10, 1000)]);
  const guided = guideThrough(
    route,
    fixes.filter((fix) => metresBetween(fix, route.polyline[1]!) > 80),
  );
  expect(guided.effects.at(-1)?.type).toBe('arrive');
  expect(timesOf(guided, 'reroute')).toEqual([]);
});
