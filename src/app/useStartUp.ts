import Ionicons from '@expo/vector-icons/Ionicons';
import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_500Medium } from '@expo-google-fonts/inter/500Medium';
import { useFonts } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import { useEffect, useState } from 'react';

import { startRuntime } from '@/runtime/startRuntime';
import { outlivesRoot, reloadIfReopened } from '@/services/relaunch';

void SplashScreen.preventAutoHideAsync();

let lastingRuntime: Promise<unknown> | undefined;

/** Starts the drive and loads the fonts behind the splash screen. True once there is something to show. */
export function useStartUp(): boolean {
  const [hasFonts, fontError] = useFonts({ Inter_400Regular, Inter_500Medium, ...Ionicons.font });
  const [isRunning, setRunning] = useState(false);

  useEffect(() => {
    if (outlivesRoot()) {
      lastingRuntime ??= startRuntime();
      void lastingRuntime.finally(() => setRunning(true));
      return;
    }
    const starting = reloadIfReopened().then((isReloading) =>
      isReloading ? null : startRuntime().finally(() => setRunning(true)),
    );
    return () => void starting.then((stop) => stop?.());
  }, []);

  const isReady = isRunning && (hasFonts || fontError !== null);
  useEffect(() => {
    if (isReady) SplashScreen.hide();
  }, [isReady]);
  return isReady;
}
