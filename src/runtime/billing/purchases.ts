import type { Product } from '@/domain/billing/billing';
import { entitlementsSchema } from '@/domain/billing/entitlements';
import { explain } from '@/lib/fault';
import { logAs, logError } from '@/lib/log';
import type { Stop } from '@/lib/signal';
import { billing } from '@/services/billing/billing';
import { StoredRecord } from '@/services/storage/storedRecord';
import { entitlementsReceived } from '@/store/billingSlice';
import { store } from '@/store/store';

import { keepStored } from '../keepStored';
import { showToast } from '../toast';

export async function buyProduct({ id, title }: Product): Promise<void> {
  try {
    const entitlement = await billing.buy(id);
    if (entitlement === null) return showToast(`Purchase cancelled. ${title} stays locked.`);
    store.dispatch(entitlementsReceived([entitlement]));
    showToast(
      entitlement.active ? `${title} is unlocked` : `${title} stays locked until the payment clears.`,
    );
  } catch (error) {
    logError('A purchase failed', error);
    showToast(`The purchase failed, so ${title} stays locked. ${explain(error, 'Try again.')}`);
  }
}

export async function restorePurchases(): Promise<void> {
  try {
    const entitlements = await billing.restore();
    store.dispatch(entitlementsReceived(entitlements));
    showToast(entitlements.some(({ active }) => active) ? 'Purchases restored' : 'No purchases to restore');
  } catch (error) {
    logError('Restoring purchases failed', error);
    showToast(explain(error, "Couldn't restore purchases. Check your connection and try again."));
  }
}

/** Locks are decided from this cache alone, so they need no connection. */
export async function startBilling(): Promise<Stop> {
  const record = new StoredRecord('entitlements', {
    schema: entitlementsSchema,
    lossNote:
      "The list of what you own couldn't be read. If something is locked, tap Restore purchases in the Store.",
  });
  const stop = await keepStored(record, (state) => state.billing.entitlements, entitlementsReceived);
  // A kill or a full disk may have come between a purchase and its entry in the cache.
  void billing
    .currentEntitlements?.()
    .then(
      (entitlements) => entitlements.length > 0 && store.dispatch(entitlementsReceived(entitlements)),
      logAs('Checking purchases failed'),
    );
  return stop;
}
