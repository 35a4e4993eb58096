import { fireEvent, render, screen } from '@testing-library/react-native';

import { Touchable } from '../Touchable';

test('the second half of a double tap reaches only the control that took the first', () => {
  const pressed: string[] = [];
  render(
    <>
      {['End', 'Start'].map((name) => (
        <Touchable key={name} aria-label={name} onPress={() => pressed.push(name)} />
      ))}
    </>,
  );
  const taps = (...each: [name: string, timestamp: number, pageX?: number][]) => {
    for (const [name, timestamp, pageX = 100] of each)
      fireEvent.press(screen.getByLabelText(name), { nativeEvent: { timestamp, pageX, pageY: 100 } });
    return pressed.splice(0);
  };

  expect(taps(['End', 0], ['Start', 200])).toEqual(['End']);
  expect(taps(['End', 2000], ['End', 2200], ['End', 2400])).toEqual(['End', 'End', 'End']);
  expect(taps(['End', 4000], ['Start', 4600])).toEqual(['End', 'Start']);
  expect(taps(['End', 6000], ['Start', 6200, 200])).toEqual(['End', 'Start']);
});
