import { DEFAULT_SETTINGS, settingsFormat, unitForCountry } from '@/domain/settings/settings';
import { unitChange } from '@/domain/settings/unitDefaults';
import type { Stop } from '@/lib/signal';
import { phoneCountry } from '@/services/locale';
import { StoredRecord } from '@/services/storage/storedRecord';
import { settingsChanged } from '@/store/settingsSlice';
import { store } from '@/store/store';

import { keepStored } from './keepStored';

export function startSettings(): Promise<Stop> {
  const defaults = { ...DEFAULT_SETTINGS, ...unitChange(DEFAULT_SETTINGS, unitForCountry(phoneCountry())) };
  store.dispatch(settingsChanged(defaults));
  const record = new StoredRecord('settings', settingsFormat(defaults));
  return keepStored(record, (state) => state.settings, settingsChanged);
}
