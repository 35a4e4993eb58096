import { useEffect, useState } from 'react';

import type { BluetoothState } from '@/domain/obd/port';
import { toastFailure } from '@/runtime/toastFailure';
import { openBluetoothSettings, watchBluetooth } from '@/services/bluetooth/radio';

/** The first use shows iOS's permission prompt. */
export function useBluetooth(): BluetoothState {
  const [state, setState] = useState<BluetoothState>('unknown');
  useEffect(() => watchBluetooth(setState), []);
  return state;
}

/** Opens the phone's Bluetooth settings, or shows `advice`. Null where an app has no way there. */
export function useBluetoothSettings(advice: string): (() => void) | null {
  const open = openBluetoothSettings;
  return open && (() => void open().catch(toastFailure(advice)));
}
