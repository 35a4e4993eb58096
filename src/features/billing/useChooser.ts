import type { Pack } from '@/domain/billing/locks';
import type { Settings } from '@/domain/settings/settings';
import { useScreens } from '@/hooks/useScreens';
import { changeSettings } from '@/hooks/useSettings';
import { useLocks } from './useLocks';

type Choose = (item: { name: string; premium: boolean }, choice: Partial<Settings>) => void;

/** Applies a choice from this pack. For a locked item it opens the shop, which applies it after the purchase. */
export function useChooser(pack: Pack): Choose {
  const screens = useScreens();
  const isLocked = useLocks(pack);
  return (item, choice) =>
    isLocked(item)
      ? screens.navigate('Shop', { wanted: { name: item.name, pack, choice } })
      : changeSettings(choice);
}
