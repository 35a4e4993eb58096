import { z } from 'zod';

import { logAs, logEvent } from '@/lib/log';
import { stopAll, type Stop } from '@/lib/signal';
import { askForNotifications, notificationsNeedPermission } from '@/services/notifications';
import { StoredRecord } from '@/services/storage/storedRecord';
import { selectWorksWhileHidden } from '@/store/selectors';
import { runWhile, type State } from '@/store/store';

/** The prompt pauses the activity, and the location service can't start meanwhile. So that goes first. */
const SERVICE_START_MS = 2000;

/** The location service has a notification to show, and a prompt would cover nothing that the driver needs. */
function isTimeToAsk(state: State): boolean {
  const { input, locationAccess, inFront, readout } = state.drive;
  const hasService = input === 'sensors' && locationAccess === 'granted' && selectWorksWhileHidden(state);
  return hasService && inFront && readout.possibleKmh === 0;
}

/**
 * Asks, once ever, to show the notification which says that location is read out of sight. Nothing waits for
 * the answer. The service posts it again as the activity resumes.
 */
export async function startDriveNotification(): Promise<Stop> {
  if (!notificationsNeedPermission()) return stopAll();
  const record = new StoredRecord('notificationsAsked', { schema: z.boolean() });
  let hasAsked = (await record.load()) ?? false;

  async function ask(): Promise<void> {
    hasAsked = true;
    logEvent(`Notifications: ${await askForNotifications()}`);
    await record.save(true);
  }

  return runWhile(
    (state) => !hasAsked && isTimeToAsk(state),
    () => {
      const timer = setTimeout(() => ask().catch(logAs('Asking for notifications failed')), SERVICE_START_MS);
      return () => clearTimeout(timer);
    },
  );
}
