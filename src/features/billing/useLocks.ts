import { isLocked, owns, type Pack } from '@/domain/billing/locks';

import { useStoreValue } from '@/hooks/useStoreValue';

/** Returns a test of whether an item of this pack is locked. */
export function useLocks(pack: Pack): (item: { premium: boolean }) => boolean {
  const entitlements = useStoreValue((state) => state.billing.entitlements);
  return (item) => isLocked(item, pack, entitlements);
}

export function useOwns(productId: string): boolean {
  return useStoreValue((state) => owns(state.billing.entitlements, productId));
}
