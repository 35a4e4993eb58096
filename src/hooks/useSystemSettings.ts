import { showToast } from '@/runtime/toast';
import { openAppSettings } from '@/services/systemSettings';

async function openSystemSettings(): Promise<void> {
  const advice = await openAppSettings();
  if (advice !== null) showToast(advice);
}

/** Returns an action that opens this app's page in the phone's settings, or says how to get there. */
export const useSystemSettings = (): (() => Promise<void>) => openSystemSettings;
