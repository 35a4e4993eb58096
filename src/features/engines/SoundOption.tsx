import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { IconButton } from '@/components/ui/IconButton';
import { StyledText } from '@/components/ui/StyledText';
import { Touchable } from '@/components/ui/Touchable';
import { useColors } from '@/hooks/useColors';
import type { Preview } from '@/store/soundSlice';
import { corner, gap, size } from '@/theme/tokens';
import { playPreview, useIsPreviewing } from './usePreview';

interface Props {
  sound: { name: string; character: string };
  preview: Preview;
  selected: boolean;
  locked: boolean;
  onChoose: () => void;
}

/** An engine or a variant of an add-on. A locked one can be heard, but choosing it opens the Store. */
export function SoundOption({ sound, preview, selected, locked, onChoose }: Props): ReactElement {
  const color = useColors();
  const isPlaying = useIsPreviewing(preview);
  return (
    <View style={[styles.option, selected && { backgroundColor: color.accent.tint }]}>
      <Touchable
        role="radio"
        aria-checked={selected}
        aria-label={locked ? `${sound.name}, locked` : sound.name}
        accessibilityHint={locked ? 'Opens the Store' : sound.character}
        onPress={onChoose}
        style={styles.choice}
      >
        <Icon
          name={locked ? 'lock-closed' : selected ? 'radio-button-on' : 'radio-button-off'}
          color={selected ? color.accent.base : color.track}
        />
        <View style={styles.lines}>
          <StyledText look={selected ? 'action' : 'body'}>{sound.name}</StyledText>
          <StyledText look="label" tone="secondary">
            {sound.character}
          </StyledText>
        </View>
      </Touchable>
      <IconButton
        icon={isPlaying ? 'stop' : 'play-outline'}
        label={isPlaying ? `Stop ${sound.name}` : `Preview ${sound.name}`}
        onPress={() => playPreview(isPlaying ? null : preview)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: -gap.sm,
    borderRadius: corner.control,
  },
  choice: {
    flex: 1,
    minHeight: size.row,
    flexDirection: 'row',
    alignItems: 'center',
    gap: gap.md,
    padding: gap.sm,
  },
  lines: { flex: 1 },
});
