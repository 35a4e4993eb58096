import type { SpeedReading } from '../speed/reading';
import { DRIVING_KMH } from './engineState';

/** Whether the car is switched off, as far as an OBD adapter can tell. */
export class Ignition {
  /** The adapter is talking to a car that gives no answer, yet drives. Many electric cars do that. */
  private isOverruled = false;
  /** The car's own engine was last heard of standing still. */
  private hasStalled = false;

  isOff(
    { speedKmh, source }: SpeedReading,
    isCarSilent: boolean,
    realRpm: number | null,
    isRevving: boolean,
  ): boolean {
    const isWanted = isRevving || (source === 'gps' && (speedKmh ?? 0) > DRIVING_KMH);
    this.isOverruled = isCarSilent && (this.isOverruled || isWanted);
    if (realRpm !== null) this.hasStalled = realRpm === 0;
    else if (isWanted || (source === 'obd' && speedKmh)) this.hasStalled = false;
    return this.hasStalled || (isCarSilent && !this.isOverruled);
  }
}
