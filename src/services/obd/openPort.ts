import { fromByteArray, toByteArray } from 'base64-js';
import type { Characteristic, Subscription } from 'react-native-ble-plx';

import type { Port, PortListener } from '@/domain/obd/port';

import { logAs, logError } from '@/lib/log';
import { bleManager } from '../bluetooth/manager';
import { checkMayConnect } from '../bluetooth/permission';
import { findSerialService } from './serialService';

/** Kept by the native side, so it also runs out while Android has paused the timers here. */
const CONNECT_MS = 8000;

class BlePort implements Port {
  private isClosed = false;
  private outgoing: Characteristic | null = null;
  private readonly subscriptions: Subscription[] = [];

  constructor(
    private readonly deviceId: string,
    private readonly listener: PortListener,
  ) {
    this.open().catch((cause) => this.lose(cause));
  }

  /** Every command fits one packet. A lost write shows as a missing reply. */
  write(bytes: Uint8Array): void {
    const { outgoing } = this;
    if (outgoing === null || this.isClosed) return;
    const value = fromByteArray(bytes);
    const writing = outgoing.isWritableWithoutResponse
      ? outgoing.writeWithoutResponse(value)
      : outgoing.writeWithResponse(value);
    writing.catch(logAs('Writing to the adapter failed'));
  }

  close(): void {
    if (this.isClosed) return;
    this.isClosed = true;
    this.subscriptions.forEach((subscription) => subscription.remove());
    this.disconnect();
  }

  private async open(): Promise<void> {
    await checkMayConnect();
    if (this.isClosed) return;
    const device = await bleManager().connectToDevice(this.deviceId, { timeout: CONNECT_MS });
    // On Android a cancel can overtake the connection that it was meant for.
    if (this.isClosed) return this.disconnect();
    this.subscriptions.push(device.onDisconnected((error) => this.lose(error)));

    const { incoming, outgoing } = await findSerialService(device);
    if (this.isClosed) return;
    this.outgoing = outgoing;
    this.subscriptions.push(
      incoming.monitor((error, changed) => {
        if (error) this.lose(error);
        else if (changed?.value && !this.isClosed) this.listener.onBytes(toByteArray(changed.value));
      }),
    );
    this.listener.onOpen();
  }

  private lose(cause: unknown): void {
    if (this.isClosed) return;
    logError('The adapter was lost', cause);
    this.close();
    this.listener.onLost(cause);
  }

  /** It rejects where there is nothing to cancel. */
  private disconnect(): void {
    bleManager()
      .cancelDeviceConnection(this.deviceId)
      .catch(() => undefined);
  }
}

export const openPort = (deviceId: string, listener: PortListener): Port => new BlePort(deviceId, listener);
