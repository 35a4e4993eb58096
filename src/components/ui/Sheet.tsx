import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, Pressable, ScrollView, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useColors } from '@/hooks/useColors';
import { corner, gap, size } from '@/theme/tokens';

import { StyledText } from './StyledText';
import { useDoubleTapGuard } from './useDoubleTapGuard';

export interface SheetProps {
  title: string;
  onClose: () => void;
  /** False while the sheet holds typed text, which a stray tap beside it must not lose. */
  closesOutside?: boolean;
  children: ReactNode;
}

/** A bottom sheet, shown for as long as it is rendered. */
export function Sheet({ title, onClose, closesOutside = true, children }: SheetProps): ReactElement {
  const color = useColors();
  const insets = useSafeAreaInsets();
  const pressOutside = useDoubleTapGuard(onClose);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      supportedOrientations={['portrait', 'portrait-upside-down', 'landscape']}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { backgroundColor: color.scrim }]}>
        <Pressable
          aria-hidden
          tabIndex={-1}
          disabled={!closesOutside}
          onPress={pressOutside}
          style={styles.outside}
        />
        <ScrollView
          keyboardShouldPersistTaps="handled"
          style={[styles.sheet, { backgroundColor: color.card }]}
          contentContainerStyle={[styles.content, { paddingBottom: gap.gutter + insets.bottom }]}
        >
          <StyledText look="heading" role="heading" aria-level={2}>
            {title}
          </StyledText>
          {children}
        </ScrollView>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1 },
  outside: { flex: 1, minHeight: size.target },
  sheet: {
    flexGrow: 0,
    width: '100%',
    maxWidth: size.column,
    alignSelf: 'center',
    borderTopLeftRadius: corner.sheet,
    borderTopRightRadius: corner.sheet,
  },
  content: { gap: gap.md, padding: gap.gutter },
});
