import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useIsLandscape } from '@/hooks/useIsLandscape';
import { gap } from '@/theme/tokens';

interface Props {
  /** Stays in view: above the rest, or beside it in landscape. */
  lead: ReactNode;
  /** Stays in view below the rest. */
  action?: ReactNode;
  children: ReactNode;
}

/** One tree for both orientations, so that turning the phone neither reloads the map nor closes the keyboard. */
export function Panes({ lead, action, children }: Props): ReactElement {
  const isLandscape = useIsLandscape();
  return (
    <View style={[styles.panes, isLandscape && styles.beside]}>
      {lead && <View style={[styles.spaced, isLandscape && styles.leadBeside]}>{lead}</View>}
      <View style={[styles.spaced, styles.main]}>
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.spaced}>
          {children}
        </ScrollView>
        {action}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  panes: { flex: 1, gap: gap.md, paddingBottom: gap.md },
  beside: { flexDirection: 'row' },
  leadBeside: { flex: 4 },
  main: { flex: 5 },
  spaced: { gap: gap.md },
});
