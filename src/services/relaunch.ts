import { reloadAppAsync } from 'expo';
import { Platform } from 'react-native';

import { logAs, logEvent } from '@/lib/log';

import { isInFront, onAppStateChange } from './appState';

let hasOpened = false;

/**
 * iOS may discard the scene of an app that works out of sight, and then mounts a second root in the same
 * JavaScript. It ends the process when the driver closes the app, so there the drive is never stopped.
 * A development build does stop it, or each hot reload would add another.
 */
export const outlivesRoot = (): boolean => Platform.OS === 'ios' && !__DEV__;

function comingToFront(): Promise<void> {
  return new Promise((resolve) => {
    const stop = onAppStateChange(() => {
      if (!isInFront()) return;
      stop();
      resolve();
    });
  });
}

/**
 * Android can destroy the activity and keep JavaScript, as when the app is swiped away during a drive.
 * expo-speech then shuts its voice down for good, so a second opening reloads the app with new native modules.
 * True if that is under way.
 */
export async function reloadIfReopened(): Promise<boolean> {
  const isReopened = hasOpened && Platform.OS === 'android';
  hasOpened = true;
  if (!isReopened) return false;
  // Expo knows the new activity only once it has resumed.
  if (!isInFront()) await comingToFront();
  logEvent('The activity was recreated, so the app reloads');
  return (
    (await reloadAppAsync('The activity was recreated').then(() => true, logAs('Reloading failed'))) ?? false
  );
}
