import { LinearGradient } from 'expo-linear-gradient';
import { useRef, useState, type ReactElement } from 'react';
import { Pressable, ScrollView, StyleSheet, View, type LayoutChangeEvent } from 'react-native';

import { Chip } from '@/components/ui/Chip';
import { Icon } from '@/components/ui/Icon';
import { IconButton } from '@/components/ui/IconButton';
import { useColors } from '@/hooks/useColors';
import { gap, size } from '@/theme/tokens';

/** What a tap can apply comes first, so that a driver never scrolls past locks to reach it. */
export function unlockedFirst<Item>(items: readonly Item[], isLocked: (item: Item) => boolean): Item[] {
  return [...items.filter((item) => !isLocked(item)), ...items.filter(isLocked)];
}

/** The drawer can't grow without covering the speed. */
export const CHIP_FONT_LIMIT = 1.2;
/** A chip that ends within this many dp is in view on the narrowest phone. */
const SURELY_SHOWN = 4 * size.target;
/** How much of the row's width a tap on an arrow scrolls by. */
const PAGE_SHARE = 0.7;

/** An arrow over the end of a row that goes on. A screen reader scrolls by itself. */
function More({ side, onPress }: { side: 'back' | 'forward'; onPress: () => void }): ReactElement {
  const color = useColors();
  const [from, to] = side === 'forward' ? [0, 1] : [1, 0];
  return (
    <Pressable
      aria-hidden
      tabIndex={-1}
      testID={`more-${side}`}
      onPress={onPress}
      style={[styles.more, styles[side]]}
    >
      <LinearGradient
        colors={[`${color.card}00`, color.card]}
        locations={[0, 0.5]}
        start={[from, 0]}
        end={[to, 0]}
        style={StyleSheet.absoluteFill}
      />
      <View>
        <Icon name={`chevron-${side}`} color={color.text.main} size={gap.gutter} />
      </View>
    </Pressable>
  );
}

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
  const [offset, setOffset] = useState(0);
  const [width, setWidth] = useState(0);
  const [contentWidth, setContentWidth] = useState(0);

  const reveal = (item: Item, { nativeEvent: { layout } }: LayoutChangeEvent): void => {
    const x = layout.x + layout.width - SURELY_SHOWN;
    if (item === opening.current && x > 0) scroller.current?.scrollTo({ x, animated: false });
  };
  const page = (way: number): void => scroller.current?.scrollTo({ x: offset + way * PAGE_SHARE * width });
  return (
    <View style={styles.row}>
      <View style={styles.window} onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
        <ScrollView
          ref={scroller}
          horizontal
          showsHorizontalScrollIndicator={false}
          scrollEventThrottle={100}
          onScroll={({ nativeEvent }) => setOffset(nativeEvent.contentOffset.x)}
          onMomentumScrollEnd={({ nativeEvent }) => setOffset(nativeEvent.contentOffset.x)}
          onContentSizeChange={setContentWidth}
        >
          <View role="radiogroup" aria-label={`Choice of ${kind}`} style={styles.chips}>
            {unlockedFirst(items, isLocked).map((item) => (
              <View key={item.id} onLayout={(event) => reveal(item, event)}>
                <Chip
                  label={item.name}
                  selected={item.id === current.id}
                  locked={isLocked(item)}
                  fontLimit={CHIP_FONT_LIMIT}
                  onPress={() => choose(item)}
                />
              </View>
            ))}
          </View>
        </ScrollView>
        {offset > gap.lg && <More side="back" onPress={() => page(-1)} />}
        {offset + width < contentWidth - gap.lg && <More side="forward" onPress={() => page(1)} />}
      </View>
      <IconButton icon="grid-outline" label={`All ${kind}`} onPress={onSeeAll} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingRight: gap.sm },
  window: { flex: 1 },
  chips: { flexDirection: 'row', gap: gap.sm, paddingHorizontal: gap.lg },
  more: { position: 'absolute', top: 0, bottom: 0, width: size.target, justifyContent: 'center' },
  back: { left: 0, alignItems: 'flex-start', paddingLeft: gap.xs },
  forward: { right: 0, alignItems: 'flex-end' },
});
