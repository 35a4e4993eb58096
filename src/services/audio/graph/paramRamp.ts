/** The stretch of the audio clock over which one frame's changes happen. */
export interface RampSpan {
  startS: number;
  endS: number;
}

/** An audio parameter that moves only in straight lines, each scheduled after the last. */
export class ParamRamp {
  private endS = 0;

  constructor(
    private readonly param: AudioParam,
    public value: number,
  ) {
    param.value = value;
  }

  to(value: number, { startS, endS }: RampSpan): void {
    if (value === this.value) return;
    // A ramp starts at the previous event, however long ago that was.
    if (startS > this.endS) this.param.setValueAtTime(this.value, startS);
    this.param.linearRampToValueAtTime(value, endS);
    this.value = value;
    this.endS = endS;
  }
}
