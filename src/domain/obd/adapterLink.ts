import { Fault } from '@/lib/fault';

import type { LinkStatus, ObdReading, Outage } from './adapter';
import { Elm327 } from './elm327';
import type { Port, PortListener } from './port';

const FIRST_RETRY_MS = 1000;
const SLOWEST_RETRY_MS = 15_000;
/** Android often fails a first connection for no reason. */
const FAILURES_BEFORE_SILENT = 2;
/** A link can stay up with nothing coming through; only a new one mends that. */
const SILENCE_BEFORE_REDIAL_MS = 15_000;

export interface LinkHost {
  now(): number;
  /** Must not call the listener before it returns. */
  openPort(listener: PortListener): Port;
  onStatus(status: LinkStatus): void;
  onReading(reading: ObdReading): void;
}

/** Keeps one adapter talking: connects, and tries again ever more slowly for as long as that fails. */
export class AdapterLink {
  private status: LinkStatus | null = null;
  private port: Port | null = null;
  private client: Elm327 | null = null;
  private failures = 0;
  /** When to connect next, or to give up a silent port. */
  private dialT = Infinity;

  constructor(private readonly host: LinkHost) {}

  /** The link runs only while enabled, which is while Bluetooth is on. */
  setEnabled(enabled: boolean): void {
    if (enabled === this.isEnabled) return;
    this.hangUp();
    this.failures = 0;
    if (!enabled) return;
    this.dial();
    this.report('connecting');
  }

  /** Why readings have stopped, if they have. */
  get outage(): Outage {
    if (!this.isEnabled) return 'bluetoothOff';
    if (this.status === 'denied' || this.status === 'noCar') return this.status;
    return this.client?.isCarMute ? 'noCar' : 'silent';
  }

  private get isEnabled(): boolean {
    return this.port !== null || this.dialT !== Infinity;
  }

  tick(): void {
    const t = this.host.now();
    if (t >= this.dialT) return this.dial();
    this.followClient(t, this.client?.tick(t));
  }

  private dial(): void {
    this.hangUp();
    const port = this.host.openPort({
      onOpen: () => {
        this.client = new Elm327((bytes) => port.write(bytes));
        this.tick();
      },
      onBytes: (bytes) => {
        const t = this.host.now();
        this.followClient(t, this.client?.receive(bytes, t));
      },
      onLost: (cause) => this.retryLater(cause),
    });
    this.port = port;
  }

  private hangUp(): void {
    this.port?.close();
    this.port = null;
    this.client = null;
    this.dialT = Infinity;
  }

  private retryLater(cause: unknown): void {
    this.hangUp();
    this.dialT = this.host.now() + Math.min(FIRST_RETRY_MS * 2 ** this.failures, SLOWEST_RETRY_MS);
    this.failures++;
    if (cause instanceof Fault && cause.kind === 'permission') this.report('denied');
    else this.report(this.failures >= FAILURES_BEFORE_SILENT ? 'silent' : 'connecting');
  }

  private followClient(t: number, reading?: ObdReading | null): void {
    const status = this.client?.status ?? 'connecting';
    if (status === 'connecting') return;
    if (status === 'silent') {
      this.dialT = Math.min(this.dialT, t + SILENCE_BEFORE_REDIAL_MS);
    } else {
      this.dialT = Infinity;
      this.failures = 0;
    }
    this.report(status);
    if (reading) this.host.onReading(reading);
  }

  private report(status: LinkStatus): void {
    if (status === this.status) return;
    this.status = status;
    this.host.onStatus(status);
  }
}
