import { getLocales } from 'expo-localization';

export function phoneCountry(): string | null {
  return getLocales()[0].regionCode;
}
