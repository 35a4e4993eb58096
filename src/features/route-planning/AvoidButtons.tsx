import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/ui/Icon';
import { StyledText } from '@/components/ui/StyledText';
import { AVOIDABLE_NAMES } from '@/domain/guidance/route/avoiding';
import { AVOIDABLES, type Avoidable } from '@/domain/guidance/routingProvider';
import { useColors } from '@/hooks/useColors';
import { gap, size } from '@/theme/tokens';

import { ChoiceCard } from './ChoiceCard';
import { useServers } from './useServers';

interface Props {
  avoid: readonly Avoidable[];
  onToggle: (road: Avoidable) => void;
}

export function AvoidButtons({ avoid, onToggle }: Props): ReactElement {
  const color = useColors();
  return (
    <View style={styles.group}>
      <StyledText look="label" tone="secondary">
        {useServers().maxAvoided === 1 ? 'Avoid one of these' : 'Avoid'}
      </StyledText>
      <View style={styles.buttons}>
        {AVOIDABLES.map((road) => (
          <ChoiceCard
            key={road}
            role="checkbox"
            aria-label={`Avoid ${AVOIDABLE_NAMES[road].toLowerCase()}`}
            isChosen={avoid.includes(road)}
            onPress={() => onToggle(road)}
            style={styles.button}
          >
            {avoid.includes(road) && <Icon name="ban" color={color.accent.base} size={size.iconSmall} />}
            <StyledText look="label">{AVOIDABLE_NAMES[road]}</StyledText>
          </ChoiceCard>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  group: { gap: gap.xs },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: gap.sm },
  button: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: gap.xs,
    paddingHorizontal: gap.sm,
  },
});
