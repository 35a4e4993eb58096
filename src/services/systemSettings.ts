import { Linking, Platform } from 'react-native';

import { logError } from '@/lib/log';

async function adviseOnFailure(opening: Promise<unknown>, byHand: string): Promise<string | null> {
  try {
    await opening;
    return null;
  } catch (error) {
    logError("Opening the phone's settings", error);
    return byHand;
  }
}

/** Opens this app's page in the phone's settings. Resolves to null, or to what to do by hand. */
export function openAppSettings(): Promise<string | null> {
  return adviseOnFailure(
    Linking.openSettings(),
    "Open the phone's settings, and find Car Dashboard GPS under apps.",
  );
}

/** The same for the whole phone's location switch, which is not on the app's page. iOS has no public link to it. */
export async function openLocationSwitch(): Promise<string | null> {
  if (Platform.OS === 'ios') return 'Open Settings, then Privacy & Security, and turn on Location Services.';
  return adviseOnFailure(
    Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS'),
    "Open the phone's settings, and turn on Location.",
  );
}
