import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider } from 'react-redux';

import { CrashGuard } from '@/components/CrashGuard';
import { useAppearance } from '@/hooks/useAppearance';
import { Colors } from '@/hooks/useColors';
import { RootStack } from '@/navigation/RootStack';
import { store } from '@/store/store';
import { palettes } from '@/theme/tokens';

import { useStartUp } from './useStartUp';

function Screens({ isReady }: { isReady: boolean }): ReactElement {
  const color = useAppearance();
  return (
    <Colors value={color}>
      <StatusBar style={color.isDark ? 'light' : 'dark'} />
      <CrashGuard>{isReady && <RootStack />}</CrashGuard>
    </Colors>
  );
}

export function App(): ReactElement {
  const isReady = useStartUp();
  return (
    <GestureHandlerRootView style={styles.root}>
      <Provider store={store}>
        <SafeAreaProvider>
          <Screens isReady={isReady} />
        </SafeAreaProvider>
      </Provider>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ root: { flex: 1, backgroundColor: palettes.dark.page } });
