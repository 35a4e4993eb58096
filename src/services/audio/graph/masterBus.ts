import { judderCut, NO_JUDDER, type Judder } from '@/domain/sound/judder';
import { softClip } from '@/domain/sound/softClip';

import { ParamRamp, type RampSpan } from './paramRamp';

/** A wave shaper takes only -1 to 1, so the mix is scaled down by this on its way in. */
const HEADROOM = 2;
const CURVE_POINTS = 2049;
const JUDDER_POINTS = 4096;
/** If frames stop, the audio thread fades the loops by itself, so that they never hang on one note. */
const LEASE = { fadesS: 3, silentS: 3.5 };
const RENEW_EVERY_S = 0.5;

/** Where all sound meets: loops pass the judder, then join the one-shots in a soft clipper. */
export class MasterBus {
  readonly loops: GainNode;
  readonly shots: GainNode;
  private readonly lease: GainNode;
  private readonly judderRate: ParamRamp;
  private readonly judderDepth: ParamRamp;
  private readonly judderPeriodS: number;
  private renewedS = -Infinity;

  constructor(context: BaseAudioContext) {
    const clipper = context.createWaveShaper();
    clipper.curve = Float32Array.from({ length: CURVE_POINTS }, (_, point) =>
      softClip(HEADROOM * ((2 * point) / (CURVE_POINTS - 1) - 1)),
    );
    clipper.connect(context.destination);
    this.shots = context.createGain();
    this.shots.gain.value = 1 / HEADROOM;
    this.shots.connect(clipper);
    this.lease = context.createGain();
    this.lease.connect(this.shots);
    this.loops = context.createGain();
    this.loops.connect(this.lease);

    const cut = context.createBuffer(1, JUDDER_POINTS, context.sampleRate);
    cut.copyToChannel(
      Float32Array.from({ length: JUDDER_POINTS }, (_, point) => -judderCut(point / JUDDER_POINTS)),
      0,
    );
    const source = context.createBufferSource();
    const depth = context.createGain();
    this.judderPeriodS = cut.duration;
    this.judderRate = new ParamRamp(source.playbackRate, NO_JUDDER.hz * cut.duration);
    this.judderDepth = new ParamRamp(depth.gain, NO_JUDDER.depth);
    source.buffer = cut;
    source.loop = true;
    source.connect(depth);
    depth.connect(this.loops.gain);
    source.start();
  }

  follow({ hz, depth }: Judder, span: RampSpan): void {
    this.judderRate.to(hz * this.judderPeriodS, span);
    this.judderDepth.to(depth, span);
    if (span.startS - this.renewedS >= RENEW_EVERY_S) this.renewLease(span);
  }

  private renewLease({ startS, endS }: RampSpan): void {
    const { gain } = this.lease;
    gain.cancelScheduledValues(startS);
    gain.setValueAtTime(startS < this.renewedS + LEASE.silentS ? 1 : 0, startS);
    gain.linearRampToValueAtTime(1, endS);
    gain.setValueAtTime(1, startS + LEASE.fadesS);
    gain.linearRampToValueAtTime(0, startS + LEASE.silentS);
    this.renewedS = startS;
  }
}
