import type { StandInControls } from '@/domain/obd/port';
import { useStoreValue } from '@/hooks/useStoreValue';
import { connectAdapter, forgetAdapter } from '@/runtime/obd/chooseAdapter';
import { standIn } from '@/services/obd/standIn';
import type { State } from '@/store/store';

interface ObdControls {
  connectAdapter: typeof connectAdapter;
  forgetAdapter: () => void;
  /** Null on a phone. */
  standIn: StandInControls | null;
}

export function useObd<Field extends keyof State['obd']>(field: Field): State['obd'][Field] {
  return useStoreValue((state) => state.obd[field]);
}

export const useObdControls = (): ObdControls => ({ connectAdapter, forgetAdapter, standIn });
