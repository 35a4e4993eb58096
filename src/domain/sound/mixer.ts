import { approach, lerp } from '@/lib/math';

import { effortOf } from '../drivetrain/engineState';
import { revShare } from '../drivetrain/gearing';
import { shiftsForComfort } from '../drivetrain/transmission';
import { CHIME_FILE, type AddonKind, type EngineProfile, type SoundAddon } from '../engines/profile';
import type { Settings } from '../settings/settings';
import { Backfire } from './backfire';
import { CruiseEase } from './cruiseEase';
import { LIMITER_JUDDER, LUGGING_JUDDER, NO_JUDDER } from './judder';
import type { HeardFrame, Layer, Mix, Shot } from './mix';
import { MixerChannel, type IsReady } from './mixerChannel';
import { ShotQueue } from './shotQueue';
import { Turbo } from './turbo';

export interface MixerConfig extends Pick<
  Settings,
  'volume' | 'chimeVolume' | 'pitchLow' | 'pitchHigh' | 'transmission' | 'shiftStyle'
> {
  engine: EngineProfile;
  addons: readonly SoundAddon[];
}

const FULL_LEVEL = 1.15;
const IDLE_SHARE = 0.72;
/** Cruising and coasting are 8 dB under full throttle, so that a long drive stays bearable. */
const CRUISE_SHARE = 0.38;
const SUPERCHARGER_SHARE = { idle: 0.08, redline: 0.26 };
const CHIME_LEVEL = 0.7;
/** An adapter gives the RPM only a few times a second, so its steps need more rounding. */
const RPM_LAG_S = { simulated: 0.04, real: 0.15 };
const LEVEL_LAG_S = 0.05;
const PRESENCE_LAG_S = 0.12;
/** A real engine that turns slower than this has been switched off. */
const STALL_RPM = 300;

function ofKind(addons: readonly SoundAddon[], kind: AddonKind): SoundAddon | undefined {
  for (const addon of addons) if (addon.kind === kind) return addon;
  return undefined;
}

function engineLevel(revs: number, load: number): number {
  return FULL_LEVEL * lerp(IDLE_SHARE, 1, revs) * lerp(CRUISE_SHARE, 1, effortOf(load));
}

/** Turns frames of the drive into what should be heard. Every output plays this same mix. */
export class Mixer {
  private readonly channels: Record<'engine' | 'supercharger' | 'turbo', MixerChannel>;
  private readonly queue = new ShotQueue();
  private readonly turbo = new Turbo(this.queue);
  private readonly backfire = new Backfire(this.queue);
  private readonly ease = new CruiseEase();
  private readonly mix = { t: NaN, layers: [] as Layer[], judder: NO_JUDDER, shots: [] as Shot[] };
  private engine: EngineProfile | null = null;
  private rpm = 0;
  private level = 0;
  private presence = 1;

  constructor(isReady: IsReady = () => true) {
    this.channels = {
      engine: new MixerChannel(isReady),
      supercharger: new MixerChannel(isReady),
      turbo: new MixerChannel(isReady),
    };
  }

  /** `presence` scales all but the chime: less than 1 under a voice, and 0 to switch the engine off. */
  step(frame: HeardFrame, config: MixerConfig, presence = 1): Mix {
    const { mix, channels } = this;
    const { limiter, lugging, rpm } = frame.engine;
    const dtMs = Number.isNaN(mix.t) ? 0 : frame.t - mix.t;
    mix.t = frame.t;
    mix.judder = limiter ? LIMITER_JUDDER : lugging ? LUGGING_JUDDER : NO_JUDDER;
    mix.layers.length = 0;
    mix.shots.length = 0;

    if (presence > 0 && rpm >= STALL_RPM) this.run(frame, config, dtMs);
    else this.switchOff();
    if (presence > 0) this.presence = approach(this.presence, presence, dtMs / 1000, PRESENCE_LAG_S);
    this.ease.follow(frame, shiftsForComfort(config), dtMs / 1000);

    const volume = config.volume * this.presence * this.ease.level;
    channels.engine.mixInto(mix.layers, volume, dtMs);
    channels.supercharger.mixInto(mix.layers, volume, dtMs);
    channels.turbo.mixInto(mix.layers, volume, dtMs);
    this.queue.releaseInto(mix.shots, frame.t, volume);
    for (const { type } of frame.effects) {
      if (type === 'warning')
        mix.shots.push({
          kind: 'chime',
          file: CHIME_FILE,
          gain: CHIME_LEVEL * config.chimeVolume,
          rate: 1,
          delayS: 0,
        });
    }
    return mix;
  }

  private run(frame: HeardFrame, { engine, addons, pitchLow, pitchHigh }: MixerConfig, dtMs: number): void {
    const { channels, turbo } = this;
    const { rpm, gear, load, pedal } = frame.engine;
    const dtS = dtMs / 1000;
    const wantedRpm = Math.min(rpm, engine.redlineRpm);
    const lagS = gear === null ? RPM_LAG_S.real : RPM_LAG_S.simulated;
    this.rpm = engine === this.engine ? approach(this.rpm, wantedRpm, dtS, lagS) : wantedRpm;
    this.engine = engine;
    const revs = revShare(engine, this.rpm);
    const heardRpm = this.rpm * lerp(pitchLow, pitchHigh, revs);
    this.level = approach(this.level, engineLevel(revs, load), dtS, LEVEL_LAG_S);

    channels.engine.play(engine, heardRpm, load > 0, this.level, dtMs);

    const whineLevel = this.level * lerp(SUPERCHARGER_SHARE.idle, SUPERCHARGER_SHARE.redline, revs);
    channels.supercharger.play(ofKind(addons, 'supercharger'), heardRpm, true, whineLevel, dtMs);

    const turboAddon = ofKind(addons, 'turbo');
    if (turboAddon) turbo.follow(turboAddon, revs, pedal, frame.t, dtS);
    channels.turbo.play(turboAddon, turbo.rate, true, turbo.level, dtMs);

    this.backfire.follow(ofKind(addons, 'backfire'), frame.engine, engine.redlineRpm, frame.t);
  }

  private switchOff(): void {
    this.channels.engine.stop();
    this.channels.supercharger.stop();
    this.channels.turbo.stop();
    this.queue.clear();
    this.engine = null;
  }
}
