import { act, render, screen } from '@testing-library/react-native';
import { Profiler } from 'react';
import { Provider } from 'react-redux';

import type { Progress } from '@/domain/guidance/guide';
import type { Maneuver } from '@/domain/guidance/route/route';
import { guidanceChanged } from '@/store/guidanceSlice';
import { settingsChanged } from '@/store/settingsSlice';
import { store } from '@/store/store';

import { madeRoute } from '../../../../tools/simulators/madeRoute';
import { shortInstruction } from '../bannerView';
import { GuidanceBanner } from '../GuidanceBanner';
import { maneuverShape } from '../maneuverShape';

jest.mock('@react-native-community/netinfo', () => jest.requireActual('@/__tests__/support/netInfo'));
jest.mock('@/components/ui/Icon', () => ({ Icon: () => null }));

const lanes = [false, true].map((valid) => ({ indications: [valid ? 'right' : 'straight'], valid }));
const route = madeRoute([
  { headingDeg: 0, metres: 300 },
  {
    headingDeg: 90,
    metres: 25,
    maneuver: { type: 'turn', modifier: 'right' },
    step: { name: 'Kirkkokatu', intersections: [{ location: [0, 0], lanes }] },
  },
  { headingDeg: 0, metres: 1000, maneuver: { type: 'turn', modifier: 'left' } },
]);
const PROGRESS: Progress = {
  status: 'on route',
  thenManeuver: null,
  toManeuverM: 121,
  remainingM: 1400,
  remainingS: 240,
  wayBack: null,
};

const show = (change: Partial<Progress>) =>
  act(
    () =>
      void store.dispatch(guidanceChanged({ route, nextManeuver: 1, progress: { ...PROGRESS, ...change } })),
  );

test('the banner shows the next maneuver, and renders only when its words change', () => {
  jest.useFakeTimers();
  const commit = jest.fn();
  render(
    <Provider store={store}>
      <Profiler id="banner" onRender={commit}>
        <GuidanceBanner />
      </Profiler>
    </Provider>,
  );
  expect(screen.toJSON()).toBeNull();

  show({});
  expect(screen.getByTestId('guidance')).toHaveTextContent(/^120 mTurn right onto Kirkkokatu$/);
  expect(screen.getByLabelText('Use lane 2 of 2, from the left')).toBeTruthy();
  commit.mockClear();
  show({ toManeuverM: 118, remainingM: 1397 });
  expect(commit).not.toHaveBeenCalled();

  show({ thenManeuver: 2 });
  expect(screen.getByLabelText('Turn left')).toBeTruthy();
  act(() => void store.dispatch(settingsChanged({ unit: 'mph' })));
  show({});
  expect(screen.getByTestId('guidance')).toHaveTextContent(/^400 ft/);
  show({ status: 'off route' });
  expect(screen.getByTestId('guidance')).toHaveTextContent(/^Off route/);
});

test("a roundabout's words start at its exit", () => {
  const ring = madeRoute([
    { headingDeg: 0, metres: 300 },
    { headingDeg: 90, metres: 300, maneuver: { type: 'roundabout', exit: 2 }, step: { name: 'Kirkkokatu' } },
  ]);
  expect(shortInstruction(ring.maneuvers[1]!, 'en')).toBe('Take the 2nd exit onto Kirkkokatu');
});

describe('icons', () => {
  const shape = (change: Partial<Maneuver>) => maneuverShape({ ...route.maneuvers[1]!, ...change });
  const tipX = ({ way, mirrored }: ReturnType<typeof shape>) => {
    const x = Number(/L([\d.]+),\S+ L\S+$/.exec(way)![1]);
    return mirrored ? 48 - x : x;
  };

  test.each(['turn', 'fork', 'on ramp', 'off ramp', 'merge', 'end of road', 'unheard of'])(
    '"%s" points the way of its turn',
    (action) => {
      expect(tipX(shape({ action, turn: 'slight right' }))).toBeGreaterThan(24);
      expect(tipX(shape({ action, turn: 'left' }))).toBeLessThan(24);
    },
  );

  test('a U-turn crosses the oncoming side', () => {
    expect(tipX(shape({ turn: 'uturn', drivingSide: 'right' }))).toBeLessThan(24);
    expect(tipX(shape({ turn: 'uturn', drivingSide: 'left' }))).toBeGreaterThan(24);
  });

  test('the third exit of a left-hand roundabout goes the long way round to the right', () => {
    const third = shape({ action: 'roundabout', drivingSide: 'left', roundabout: { exit: 3, angleDeg: 90 } });
    expect(third).toMatchObject({ exit: 3, mirrored: true, way: expect.stringContaining(' 0 1 0 ') });
    expect(tipX(third)).toBe(46);
  });
});
