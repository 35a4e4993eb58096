import { Component, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '@/hooks/useColors';
import { logError } from '@/lib/log';
import { gap } from '@/theme/tokens';

import { Button } from './ui/Button';
import { Notice } from './ui/Notice';

function CrashPage({ onReload }: { onReload: () => void }): ReactElement {
  return (
    <View role="main" style={[styles.page, { backgroundColor: useColors().page }]}>
      <Notice
        problem
        icon="warning-outline"
        title="Something went wrong"
        detail="The screen couldn't be drawn. A trip that is running goes on."
      >
        <Button label="Reload the dashboard" onPress={onReload} />
      </Notice>
    </View>
  );
}

/** Catches a failed render. The drive runs outside React, so a trip carries on behind it. */
export class CrashGuard extends Component<{ children: ReactNode }, { crashed: boolean }> {
  override state = { crashed: false };

  static getDerivedStateFromError(): { crashed: boolean } {
    return { crashed: true };
  }

  override componentDidCatch(error: unknown): void {
    logError('Drawing a screen', error);
  }

  override render(): ReactNode {
    if (!this.state.crashed) return this.props.children;
    return <CrashPage onReload={() => this.setState({ crashed: false })} />;
  }
}

const styles = StyleSheet.create({ page: { flex: 1, justifyContent: 'center', padding: gap.gutter } });
