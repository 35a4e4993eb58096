import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, size } from '@/theme/tokens';

import { Icon, type IconName } from './Icon';
import { StyledText } from './StyledText';
import { Touchable } from './Touchable';

interface Props {
  icon: IconName;
  label: string;
  /** Red, for an action that ends something. */
  ends?: boolean;
  onPress: () => void;
}

/** The dashboard's one big action. */
export function RoundAction({ icon, label, ends = false, onPress }: Props): ReactElement {
  const color = useColors();
  const { fill, pressed } = ends ? color.danger : color.accent;
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      style={[styles.action, { backgroundColor: fill }]}
      pressedStyle={{ backgroundColor: pressed }}
    >
      <Icon name={icon} color={color.text.onFill} />
      <StyledText look="caption" tone="onFill" numberOfLines={1} maxFontSizeMultiplier={1.2}>
        {label}
      </StyledText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  action: {
    width: size.mainAction,
    height: size.mainAction,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corner.round,
  },
});
