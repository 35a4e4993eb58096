import Constants from 'expo-constants';
import { Platform } from 'react-native';

/** "Android 15 (API 35), Google Pixel 8". Nothing in it tells one phone from another of its kind. */
function describeSystem(): string {
  if (Platform.OS === 'ios') return `iOS ${Platform.Version}`;
  if (Platform.OS !== 'android') return navigator.userAgent;
  const { Release, Manufacturer, Model } = Platform.constants;
  return `Android ${Release} (API ${Platform.Version}), ${Manufacturer} ${Model}`;
}

export const describeApp = (): string =>
  `Car Dashboard GPS ${Constants.expoConfig?.version} on ${describeSystem()}`;
