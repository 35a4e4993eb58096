import { z } from 'zod';

export interface Adapter {
  id: string;
  name: string;
}

export interface ObdDevice extends Adapter {
  lastConnectedAt: string;
}

export const obdDeviceSchema: z.ZodType<ObdDevice> = z.object({
  id: z.string(),
  name: z.string(),
  lastConnectedAt: z.string(),
});

export interface ObdReading {
  speedKmh: number;
  rpm: number | null;
}

/** `searching`: the adapter has answered, and the car not yet. `noCar`: the car gives no speed. */
export type AdapterStatus = 'connecting' | 'searching' | 'live' | 'noCar' | 'silent';

/** `denied`: the app may not use Bluetooth. */
export type LinkStatus = AdapterStatus | 'denied';

export type Outage = 'silent' | 'noCar' | 'denied' | 'bluetoothOff';

export const STAND_IN: Adapter = { id: 'stand-in', name: 'Stand-in adapter' };

export const NOT_RESPONDING = 'Adapter not responding';

const ADAPTER_NAME = /obd|elm|v-?link|vgate|veepeak|icar|konnwei|carista/i;

/** Few adapters advertise their service, so a scan lists every named device, the likely ones first. */
export function withSighting(seen: readonly Adapter[], device: Adapter): readonly Adapter[] {
  if (seen.some(({ id }) => id === device.id)) return seen;
  const rank = ({ name }: Adapter): number => (ADAPTER_NAME.test(name) ? 0 : 1);
  return [...seen, device].sort((a, b) => rank(a) - rank(b));
}
