import { LinearGradient } from 'expo-linear-gradient';
import { useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View, type LayoutChangeEvent } from 'react-native';

import { Chip } from '@/components/ui/Chip';
import { IconButton } from '@/components/ui/IconButton';
import { color, gap, size } from '@/theme/tokens';
/** What a tap can apply comes first, so that a driver never scrolls past locks to reach it. */
export function unlockedFirst<Item>(items: readonly Item[], isLocked: (item: Item) => boolean): Item[] {
  return [...items.filter((item) => !isLocked(item)), ...items.filter(isLocked)];
}

/** A chip that ends within this many dp is in view on the narrowest phone. */
const SURELY_SHOWN = 5 * size.target - gap.lg;
const FADE = [`${color.night.nested}00`, color.night.nested] as const;

interface Props<Item> {
  /** "themes", "engines" */
  kind: string;
  items: readonly Item[];
  current: Item;
  isLocked: (item: Item) => boolean;
  choose: (item: Item) => void;
  onSeeAll: () => void;
}

/** A line of chips that opens at the chosen one, and ends in a link to their picker. */
export function ChipRow<Item extends { id: string; name: string }>({
  kind,
  items,
  current,
  isLocked,
  choose,
  onSeeAll,
}: Props<Item>): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const opening = useRef(current);
  const reveal = (item: Item, { nativeEvent: { layout } }: LayoutChangeEvent): void => {
    if (item === opening.current)
      scroller.current?.scrollTo({ x: Math.max(0, layout.x + layout.width - SURELY_SHOWN), animated: false });
  };
  return (
    <View style={styles.row}>
      <ScrollView ref={scroller} horizontal showsHorizontalScrollIndicator={false}>
        <View role="radiogroup" aria-label={`Choice of ${kind}`} style={styles.chips}>
          {unlockedFirst(items, isLocked).map((item) => (
            <View key={item.id} onLayout={(event) => reveal(item, event)}>
              <Chip
                label={item.name}
                selected={item.id === current.id}
                locked={isLocked(item)}
                onPress={() => choose(item)}
              />
            </View>
          ))}
        </View>
      </ScrollView>
      <LinearGradient colors={FADE} start={[0, 0]} end={[1, 0]} style={styles.fade} />
      <IconButton night icon="grid-outline" label={`All ${kind}`} onPress={onSeeAll} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingRight: gap.sm },
  chips: { flexDirection: 'row', gap: gap.sm, paddingHorizontal: gap.lg },
  fade: { alignSelf: 'stretch', width: gap.lg, marginLeft: -gap.lg, pointerEvents: 'none' },
});
