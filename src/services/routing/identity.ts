import Constants from 'expo-constants';

/** Nominatim's usage policy refuses the name of an HTTP library. */
export const IDENTITY_HEADERS: Record<string, string> = {
  'User-Agent': `${Constants.expoConfig?.slug}/${Constants.expoConfig?.version}`,
};
