import NetInfo from '@react-native-community/netinfo';

import type { Stop } from '@/lib/signal';

// Otherwise NetInfo polls an address of Google's. Without that probe only `isConnected` means anything.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Asks afresh, since iOS reports no changes to an app in the background. */
export async function isOffline(): Promise<boolean> {
  return (await NetInfo.refresh()).isConnected === false;
}

export function watchOffline(listener: (isOffline: boolean) => void): Stop {
  return NetInfo.addEventListener(({ isConnected }) => listener(isConnected === false));
}

/** Mobile data, or a Wi-Fi that the phone calls metered, such as another phone's hotspot. */
export async function isMetered(): Promise<boolean> {
  const { type, details } = await NetInfo.refresh();
  return type === 'cellular' || details?.isConnectionExpensive === true;
}
