import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, Text } from 'react-native';

import { font } from '@/theme/tokens';

/** The room that one of Inter's tabular digits takes, at the tracking below. */
export const DIGIT_EM = { width: 0.62, height: 0.75 };
const TRACKING_EM = -0.03;
const LINE_EM = 1.22;
/** Wide enough for any reading, so that none is ever wrapped or cut. */
const WIDTH_EM = 2.6;

interface Props {
  fontSize: number;
  ink: string;
  testID?: string;
  children: ReactNode;
}

/** A number for a parent that centres it. It is as large as the gauge allows, so font scaling leaves it alone. */
export function Figures({ fontSize, ink, testID, children }: Props): ReactElement {
  const [width, height] = [WIDTH_EM * fontSize, LINE_EM * fontSize];
  const size = { fontSize, width, height, lineHeight: height, letterSpacing: TRACKING_EM * fontSize };
  return (
    <Text testID={testID} allowFontScaling={false} style={[styles.figures, size, { color: ink }]}>
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  figures: {
    position: 'absolute',
    textAlign: 'center',
    fontFamily: font.medium,
    fontVariant: ['tabular-nums'],
    includeFontPadding: false,
  },
});
