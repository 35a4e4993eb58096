import type { DriverModel } from './driverModel';

/** Fixes come about once a second; after this long they are being lost. */
const FIX_DUE_MS = 1200;
/** After this long without a fix or an adapter, any position would be made up. */
const LONGEST_COAST_MS = 30_000;
const STEP_MS = 250;

/** Carries the distance along the route on from the last fix. */
export class DeadReckoning {
  alongM = 0;
  speedMps = 0;
  /** How much of `alongM` no fix has confirmed. */
  coastedM = 0;
  isLost = true;
  private t = 0;
  private fixT = -Infinity;
  private pacedT = 0;

  constructor(
    private readonly driver: DriverModel,
    private readonly lengthM: number,
  ) {}

  /** `speedMps` is the speed along the route: 0 for a car that is not following it. */
  fix(t: number, alongM: number, speedMps: number): void {
    this.t = this.fixT = this.pacedT = t;
    this.alongM = alongM;
    this.speedMps = speedMps;
    this.coastedM = 0;
  }

  /** `wheelMps` is an OBD adapter's speed, which holds in a tunnel. */
  advance(t: number, wheelMps: number | null): void {
    const sinceFixMs = t - this.fixT;
    const isCoasting = wheelMps === null && this.speedMps > 0;
    this.isLost = sinceFixMs === Infinity || (isCoasting && sinceFixMs > LONGEST_COAST_MS);
    if (this.isLost || t <= this.t) return;

    if (wheelMps !== null) {
      this.speedMps = wheelMps;
    } else if (sinceFixMs > FIX_DUE_MS && t - this.pacedT >= STEP_MS) {
      this.speedMps = this.driver.speedAfter(this.alongM, this.speedMps, (t - this.pacedT) / 1000);
      this.pacedT = t;
    }
    const stepM = Math.min((this.speedMps * (t - this.t)) / 1000, this.lengthM - this.alongM);
    this.alongM += stepM;
    this.coastedM += stepM;
    this.t = t;
  }
}
