import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import type { EdgeInsets } from 'react-native-safe-area-context';

import { Chip } from '@/components/ui/Chip';
import { IconButton } from '@/components/ui/IconButton';
import { StyledText } from '@/components/ui/StyledText';
import { ENGINES } from '@/domain/engines/catalog';
import { useChooser } from '@/features/billing/useChooser';
import { useLocks } from '@/features/billing/useLocks';
import { THEMES } from '@/features/gauge/themes';
import { useThemes } from '@/features/gauge/useThemes';
import { useBackAction } from '@/hooks/useBackAction';
import { useColors } from '@/hooks/useColors';
import { useEngine } from '@/hooks/useEngine';
import { useScreens } from '@/hooks/useScreens';
import { changeSettings, useSetting } from '@/hooks/useSettings';
import { corner, gap, size } from '@/theme/tokens';

import { CHIP_FONT_LIMIT, ChipRow } from './ChipRow';
import type { Drawer } from './useDrawer';

const SHIFT_STYLES = [
  { shiftStyle: 'sport', name: 'Sport' },
  { shiftStyle: 'comfort', name: 'Comfort' },
] as const;

/** They are the automatic's styles, so in manual neither is chosen, and a tap goes back to automatic. */
function ShiftStyles(): ReactElement {
  const current = useSetting('shiftStyle');
  const isAuto = useSetting('transmission') === 'auto';
  return (
    <View role="radiogroup" aria-label="Automatic shifts" style={styles.shiftStyles}>
      <StyledText
        aria-hidden
        look="label"
        tone="secondary"
        numberOfLines={1}
        allowFontScaling={false}
        style={styles.shrinks}
      >
        Shifts
      </StyledText>
      {SHIFT_STYLES.map(({ shiftStyle, name }) => (
        <Chip
          key={shiftStyle}
          label={name}
          selected={isAuto && shiftStyle === current}
          fontLimit={CHIP_FONT_LIMIT}
          onPress={() => changeSettings({ shiftStyle, transmission: 'auto' })}
        />
      ))}
    </View>
  );
}

interface Props {
  drawer: Drawer;
  insets: EdgeInsets;
  /** The room that it leaves for a gauge at its side. */
  beside: { left?: number; right?: number };
}

/** Themes, engines and shift styles a tap away. It covers the controls and leaves the gauge in view. */
export function QuickSwitch({ drawer, insets, beside }: Props): ReactElement {
  const { shown, height, close } = drawer;
  const color = useColors();
  const screens = useScreens();
  const themes = useThemes();
  const chooseEngine = useChooser('engines');
  const sliding = useAnimatedStyle(() => ({ transform: [{ translateY: (1 - shown.get()) * height.get() }] }));
  useBackAction(close);

  const leaveFor = (picker: 'ThemePicker' | 'EnginePicker'): void => {
    close();
    screens.navigate(picker);
  };
  const safe = { paddingRight: beside.right ? 0 : insets.right, paddingBottom: gap.md + insets.bottom };
  const paint = { backgroundColor: color.card, borderColor: color.fieldPressed };
  return (
    <>
      <Pressable aria-hidden tabIndex={-1} onPress={close} style={StyleSheet.absoluteFill} />
      <Animated.View
        role="group"
        aria-label="Quick switch"
        onLayout={(event) => height.set(event.nativeEvent.layout.height)}
        style={[styles.drawer, beside, safe, paint, sliding]}
      >
        <View style={styles.header}>
          <ShiftStyles />
          <IconButton icon="chevron-down" label="Close" onPress={close} />
        </View>
        <ChipRow kind="themes" items={THEMES} {...themes} onSeeAll={() => leaveFor('ThemePicker')} />
        <ChipRow
          kind="engines"
          items={ENGINES}
          current={useEngine()}
          isLocked={useLocks('engines')}
          choose={(engine) => chooseEngine(engine, { engineId: engine.id })}
          onSeeAll={() => leaveFor('EnginePicker')}
        />
      </Animated.View>
    </>
  );
}

const styles = StyleSheet.create({
  drawer: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    gap: gap.sm,
    paddingTop: gap.md,
    borderTopWidth: size.line,
    borderTopLeftRadius: corner.dashboard,
    borderTopRightRadius: corner.dashboard,
  },
  header: {
    flexDirection: 'row',

    paddingLeft: gap.lg,
    paddingRight: gap.sm,
  },
  shiftStyles: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: gap.sm },
  shrinks: { flexShrink: 1 },
});
