import { BleErrorCode, ScanMode, type BleError } from 'react-native-ble-plx';

import type { Adapter } from '@/domain/obd/adapter';
import { Fault } from '@/lib/fault';

import { logAs } from '@/lib/log';
import { bleManager } from '../bluetooth/manager';
import { askToScan } from '../bluetooth/permission';

const SCAN_MS = 12_000;

function faultFrom(cause: BleError): Fault {
  const message =
    cause.errorCode === BleErrorCode.LocationServicesDisabled
      ? 'Turn on location. This version of Android needs it to find Bluetooth devices.'
      : "Couldn't scan. Wait half a minute and try again.";
  return new Fault('device', message, { cause });
}

/** Reports each named device, perhaps many times, until time is up or `signal` aborts. Rejects with a `Fault`. */
export async function scanForAdapters(
  onFound: (adapter: Adapter) => void,
  signal: AbortSignal,
): Promise<void> {
  await askToScan();
  if (signal.aborted) return;
  const manager = bleManager();
  let timer: ReturnType<typeof setTimeout> | undefined;
  try {
    await new Promise<void>((resolve, reject) => {
      timer = setTimeout(resolve, SCAN_MS);
      signal.addEventListener('abort', () => resolve());
      manager
        .startDeviceScan(null, { scanMode: ScanMode.LowLatency }, (error, device) => {
          if (error) return reject(error);
          // iOS keeps an old `name` in its cache; `localName` is what the device says now.
          const name = device?.localName?.trim() || device?.name?.trim();
          if (device && name) onFound({ id: device.id, name });
        })
        .catch(reject);
    });
  } catch (error) {
    throw faultFrom(error as BleError);
  } finally {
    clearTimeout(timer);
    await manager.stopDeviceScan().catch(logAs('Ending a scan failed'));
  }
}
