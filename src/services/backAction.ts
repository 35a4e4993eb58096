import { BackHandler } from 'react-native';

import type { Stop } from '@/lib/signal';

/** Takes Android's back button. */
export function onBackAction(action: () => void): Stop {
  const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
    action();
    return true;
  });
  return () => subscription.remove();
}
