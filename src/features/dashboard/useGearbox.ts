import type { ShiftDirection } from '@/domain/drive/events';
import { changeSettings, useSetting } from '@/hooks/useSettings';
import { shiftGear } from '@/runtime/drive/drive';

interface Gearbox {
  isManual: boolean;
  toggleManual: () => void;
  shift: (direction: ShiftDirection) => void;
}

export function useGearbox(): Gearbox {
  const isManual = useSetting('transmission') === 'manual';
  const toggleManual = (): void => changeSettings({ transmission: isManual ? 'auto' : 'manual' });
  return { isManual, toggleManual, shift: shiftGear };
}
