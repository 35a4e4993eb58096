import { guideThrough } from '../../../../tools/bench/guidance/guidedDrive';
import { madeReply, madeRoute, ORIGIN, type MadeRoad } from '../../../../tools/simulators/madeRoute';
import { travel } from '../../geo/geo';
import { parseRouteReply } from '../route/routeReply';
import {
  BLOCKS,
  drive,
  exit,
  guideCar,
  passedT,
  promptsOf,
  road,
  steadily,
  textsOf,
  TOWN,
  turn,
} from './drives';

const said = (roads: MadeRoad[], unit: 'kmh' | 'mph' = 'kmh') =>
  promptsOf(guideThrough(madeRoute(roads), drive(roads).fixes, { language: 'en', unit })).map(
    ({ text }) => text,
  );

test('a turn at 110 km/h is told early enough to change lanes', () => {
  const roads = [road(10, 8000), exit(25, 800)];
  const { fixes, truthM } = drive(roads, 1, { ...TOWN, cruiseMps: 110 / 3.6 });
  const aheadS = promptsOf(guideThrough(madeRoute(roads), fixes))
    .filter(({ text }) => text.includes('take the ramp'))
    .map(({ t }) => Math.round((passedT(truthM, 8000) - t) / 1000));
  expect(aheadS.slice(1)).toEqual(
    [110, 30, 8].map((seconds) => expect.closeTo(seconds, seconds > 10 ? -1 : -0.5)),
  );
});

test('two turns 25 m apart are told together, and a road with no name has no "onto"', () => {
  const texts = said([road(10, 400), turn('right', 100, 25, 'Kirkkokatu'), turn('left', 10, 300)]);
  expect(texts[0]).toBe('Head north. In 400 metres, turn right onto Kirkkokatu. Then turn left.');
  expect(texts).toContain('Turn right onto Kirkkokatu. Then turn left.');
});

test('in mph they use feet and miles', () => {
  const texts = said([road(10, 3300), turn('right', 100, 200)], 'mph').join(' ');
  expect(texts).toMatch(/2 miles.*a quarter of a mile.*\d+ feet/);
  expect(texts).not.toContain('metre');
});

test('the last call is repeated after a wait at the lights', () => {
  const approach = drive([road(10, 440)]).fixes;
  const waitedMs = approach.at(-1)!.t + 1000;
  const onwards = drive([road(10, 60), road(100, 200)], 1, TOWN, travel(ORIGIN, 10, 440)).fixes;
  const fixes = [...approach, ...onwards.map((fix) => ({ ...fix, t: fix.t + waitedMs }))];
  const calls = promptsOf(guideThrough(madeRoute(BLOCKS), fixes)).filter(({ text }) =>
    text.startsWith('Turn right'),
  );
  expect(calls.filter(({ t }) => t > waitedMs)).toHaveLength(1);
});

test('turns with no time between them are all told before the first', () => {
  const roads = [road(10, 400), turn('right', 100, 80), turn('uturn', 280, 20), turn('left', 190, 300)];
  expect(said(roads)).toContain('Turn right. Then make a U-turn. Then turn left.');
});

test.each(['new name', 'notification'])(
  'a road that only changes its name, by "%s", is not told of',
  (type) => {
    const renamed = (name: string): MadeRoad => ({
      ...road(10, 2000),
      maneuver: { type, modifier: 'straight' },
      step: { name },
    });
    const guided = guideCar(
      [road(10, 2000), renamed('North Freeway'), renamed('Hill Freeway'), exit(25, 300)],
      undefined,
      { driver: steadily(120) },
    );
    expect(textsOf(guided)[0]).toBe('Head north. In 6 kilometres, take the ramp.');
    expect(textsOf(guided).join()).not.toContain('Freeway');
    expect([...new Set(guided.fixes.map((fix) => fix.nextManeuver))]).toEqual([3, 4]);
  },
);

test('a road that ends short of the destination is said to, first and last', () => {
  const roads = [road(10, 600)];
  const text = madeReply(roads).replace('{', '{"waypoints":[{"distance":3},{"distance":700}],');
  const texts = textsOf(guideThrough(parseRouteReply(text, ''), drive(roads).fixes));
  expect(texts[0]).toMatch(/reach the end of the road. The road ends 700 metres from your destination.$/);
  expect(texts.at(-1)).toBe('The road ends here, 700 metres from your destination.');
  expect(texts.join()).not.toMatch(/arrive/i);
});
