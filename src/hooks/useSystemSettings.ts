import { showToast } from '@/runtime/toast';
import { openAppSettings, openLocationSwitch } from '@/services/systemSettings';

const PAGES = { app: openAppSettings, location: openLocationSwitch };

/** Returns an action that opens a page of the phone's settings, or says how to get there. */
export function useSystemSettings(page: keyof typeof PAGES = 'app'): () => Promise<void> {
  return async () => {
    const advice = await PAGES[page]();
    if (advice !== null) showToast(advice);
  };
}
