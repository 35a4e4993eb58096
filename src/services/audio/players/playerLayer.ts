import type { Layer } from '@/domain/sound/mix';
import { itemAt } from '@/lib/math';

import { RATE_RANGE, type Player } from './player';
import type { PlayerPool } from './playerPool';
import { standbyLoops, type Loop } from './standby';

/** A change of rate is heard up to 500 ms late, so only after that is a new player at the pitch of the rest. */
const WARM_UP_MS = 550;
const HANDOVER_MS = 150;
const LINGER_MS = 1200;
const MOST_VOICES = 12;
/** Frequent changes of rate crackle, so small ones wait. */
const RETUNE = { leap: 0.008, leapAfterMs: 140, drift: 0.001, driftAfterMs: 1000 };
/** A loop of the wrong load is as poor a stand-in as one this many rungs away. */
const WRONG_LOAD_RUNGS = 2.5;
const CHECK_EVERY_MS = 1000;

interface PlayerVoice extends Loop {
  player: Player;
  rungRpm: number;
  startedT: number;
  wantedT: number;
}

/**
 * Plays one layer on players that can't be kept in phase. One loop sounds at a time. Those around it run
 * silently and get the same changes of rate, so a handover is a short crossfade at one pitch.
 */
export class PlayerLayer {
  private voices: PlayerVoice[] = [];
  private standby: Loop[];
  private lead: PlayerVoice;
  private outgoing: PlayerVoice | null = null;
  private handoverT = -Infinity;
  /** The RPM that every player was last told. */
  private rpm: number;
  private retunedT: number;
  private checkedT: number;

  constructor(
    private readonly pool: PlayerPool,
    private readonly layer: Layer,
    t: number,
  ) {
    this.rpm = layer.rpm;
    this.retunedT = this.checkedT = t;
    this.standby = standbyLoops(layer.ladder, layer.nearest, layer.onShare >= 0.5);
    this.lead = this.start(itemAt(this.standby, 0), t);
  }

  follow(t: number): void {
    if (this.layer.isLeaving) return this.dismissStandby();
    if (t - this.checkedT >= CHECK_EVERY_MS) this.recover(t);
    if (t - this.handoverT >= HANDOVER_MS) {
      this.outgoing?.player.setVolume(0);
      this.outgoing = null;
      this.handOver(t);
    }
    this.retune(t);
    this.keepStandby(t);
  }

  /** Equal power, since the two loops are at an unknown phase. */
  setVolumes(t: number, scale: number): void {
    const share = Math.min(1, Math.max(0, t - this.handoverT) / HANDOVER_MS);
    const gain = this.layer.gain * scale;
    this.lead.player.setVolume(gain * Math.sin((share * Math.PI) / 2));
    this.outgoing?.player.setVolume(gain * Math.cos((share * Math.PI) / 2));
  }

  end(): void {
    for (const { player } of this.voices) this.pool.giveBack(player);
  }

  /** Android allows an app 40 tracks, which quick switching would soon use up. */
  private dismissStandby(): void {
    for (const voice of this.voices) if (!this.isHeard(voice)) this.dismiss(voice);
  }

  private isHeard(voice: PlayerVoice): boolean {
    return voice === this.lead || voice === this.outgoing;
  }

  private dismiss(voice: PlayerVoice): void {
    this.pool.giveBack(voice.player);
    this.voices = this.voices.filter((other) => other !== voice);
  }

  private recover(t: number): void {
    this.checkedT = t;
    if (!this.lead.player.isDisturbed) return;
    for (const { player, rungRpm } of this.voices) {
      player.setRate(this.rpm / rungRpm);
      player.resume();
    }
  }

  private handOver(t: number): void {
    let best = this.lead;
    for (const voice of this.voices) {
      const isWarm = t - voice.startedT >= WARM_UP_MS && this.rpm <= RATE_RANGE.max * voice.rungRpm;
      if (isWarm && this.misfit(voice) < this.misfit(best)) best = voice;
    }
    if (best === this.lead) return;
    this.outgoing = this.lead;
    this.lead = best;
    this.handoverT = t;
  }

  private misfit({ file, rung }: PlayerVoice): number {
    const { ladder, nearest, onShare } = this.layer;
    const isRightLoad = itemAt(ladder.rungs, rung)[onShare >= 0.5 ? 'onLoadFile' : 'offLoadFile'] === file;
    return Math.abs(rung - nearest) + (isRightLoad ? 0 : WRONG_LOAD_RUNGS);
  }

  private retune(t: number): void {
    const reachRpm = RATE_RANGE.max * Math.min(this.lead.rungRpm, this.outgoing?.rungRpm ?? Infinity);
    const rpm = Math.min(this.layer.rpm, reachRpm);
    const change = Math.abs(rpm / this.rpm - 1);
    const waitMs = change > RETUNE.leap ? RETUNE.leapAfterMs : RETUNE.driftAfterMs;
    if (change < RETUNE.drift || t - this.retunedT < waitMs) return;
    this.rpm = rpm;
    this.retunedT = t;
    for (const voice of this.voices) {
      voice.player.setRate(rpm / voice.rungRpm);
      // Held at its top rate, it falls out of step and has to warm up again.
      if (rpm > RATE_RANGE.max * voice.rungRpm) voice.startedT = Infinity;
    }
  }

  /** Starts one player a frame at most, since each start takes a moment of the UI thread. */
  private keepStandby(t: number): void {
    const { ladder, nearest, onShare } = this.layer;
    const isOnLoad = onShare >= 0.5;
    const wantedFile = itemAt(ladder.rungs, nearest)[isOnLoad ? 'onLoadFile' : 'offLoadFile'];
    if (this.standby[0]?.file !== wantedFile) this.standby = standbyLoops(ladder, nearest, isOnLoad);

    let missing: Loop | undefined;
    for (const loop of this.standby) {
      const voice = this.voices.find(({ file }) => file === loop.file);
      if (voice) voice.wantedT = t;
      else missing ??= loop;
    }
    const isCrowded = missing !== undefined && this.voices.length >= MOST_VOICES;
    const spare = this.voices.find(
      (voice) =>
        !this.isHeard(voice) &&
        (voice.startedT === Infinity || t - voice.wantedT > (isCrowded ? 0 : LINGER_MS)),
    );
    if (spare) this.dismiss(spare);
    if (missing && this.voices.length < MOST_VOICES) this.start(missing, t);
  }

  private start(loop: Loop, t: number): PlayerVoice {
    const rungRpm = itemAt(this.layer.ladder.rungs, loop.rung).rpm;
    const voice = { ...loop, player: this.pool.take(), rungRpm, startedT: t, wantedT: t };
    voice.player.start(loop.file, this.rpm / rungRpm, 0, true);
    this.voices.push(voice);
    return voice;
  }
}
