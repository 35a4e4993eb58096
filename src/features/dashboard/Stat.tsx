import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View, type TextStyle } from 'react-native';

import { StyledText } from '@/components/ui/StyledText';
import { gap, textStyle } from '@/theme/tokens';

import { fittedSize } from './statsView';

interface Props {
  value: string;
  caption: string;
  width: number;
  testID: string;
}

/** A value over its caption, each sized to fit. */
export function Stat({ value, caption, width, testID }: Props): ReactElement {
  const { fontScale } = useWindowDimensions();
  const fitted = (text: string, look: keyof typeof textStyle): TextStyle => ({
    fontSize: fittedSize(text, width, look, fontScale),
  });
  return (
    <View style={[styles.stat, { width }]}>
      <StyledText
        testID={testID}
        look="heading"
        tone="night"
        allowFontScaling={false}
        style={fitted(value, 'heading')}
      >
        {value}
      </StyledText>
      <StyledText
        look="caption"
        tone="nightQuiet"
        allowFontScaling={false}
        style={fitted(caption, 'caption')}
      >
        {caption}
      </StyledText>
    </View>
  );
}

const styles = StyleSheet.create({
  stat: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', paddingVertical: gap.xs },
});
