import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { corner, gap } from '@/theme/tokens';

import { Panel } from './Panel';

/** Blank cards that hold a list's place while it loads. */
export function Placeholder({ label }: { label: string }): ReactElement {
  const line = [styles.line, { backgroundColor: useColors().field }];
  return (
    <View role="progressbar" aria-label={label} style={styles.list}>
      {[0, 1, 2].map((card) => (
        <Panel key={card}>
          <View style={[line, styles.short]} />
          <View style={line} />
        </Panel>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: gap.md },
  line: { height: gap.lg, borderRadius: corner.control },
  short: { width: '50%' },
});
