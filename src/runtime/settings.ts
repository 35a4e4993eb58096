import {
  DEFAULT_SETTINGS,
  salvageSettings,
  settingsSchema,
  unitForCountry,
} from '@/domain/settings/settings';
import type { Stop } from '@/lib/signal';
import { phoneCountry } from '@/services/locale';
import { StoredRecord } from '@/services/storage/storedRecord';
import { settingsChanged } from '@/store/settingsSlice';
import { store } from '@/store/store';

import { keepStored } from './keepStored';

export function startSettings(): Promise<Stop> {
  const defaults = { ...DEFAULT_SETTINGS, unit: unitForCountry(phoneCountry()) };
  store.dispatch(settingsChanged(defaults));
  const record = new StoredRecord('settings', settingsSchema, (damaged) =>
    salvageSettings(damaged, defaults),
  );
  return keepStored(record, (state) => state.settings, settingsChanged);
}
