import { judderCut, NO_JUDDER } from '@/domain/sound/judder';
import { filesAround } from '@/domain/sound/ladder';
import type { Layer, Mix, Shot } from '@/domain/sound/mix';

import { now } from '../../clock';
import type { SoundOutput } from '../output';
import { soundAsset } from '../soundAsset';
import { LongLoops } from './longLoops';
import { Player } from './player';
import { PlayerLayer } from './playerLayer';
import { PlayerPool } from './playerPool';

/** Frames are too far apart to draw an 8 Hz stutter, so it has a timer of its own. */
const JUDDER_STEP_MS = 16;
const players = (count: number): Player[] => Array.from({ length: count }, () => new Player());

/** The mix on expo-audio's players. */
export class PlayersOutput implements SoundOutput {
  private readonly pool = new PlayerPool();
  private readonly layers = new Map<Layer, PlayerLayer>();
  private wanted: readonly Layer[] = [];
  private readonly longLoops = new LongLoops(() =>
    this.wanted.flatMap(({ ladder, rpm }) => filesAround(ladder, rpm)),
  );
  /** Each kind takes turns among its own, so that crackle never cuts off a chime. */
  private readonly shotPlayers: Record<Shot['kind'], Player[]> = {
    chime: players(1),
    blowoff: players(1),
    backfire: players(1),
    crackle: players(3),
  };
  private judder = NO_JUDDER;
  private judderTimer: ReturnType<typeof setInterval> | undefined;

  isReady(): boolean {
    return true;
  }

  play(mix: Mix): void {
    const t = now();
    this.wanted = mix.layers;
    this.layers.forEach((playing, layer) => {
      if (mix.layers.includes(layer)) return;
      playing.end();
      this.layers.delete(layer);
    });
    for (const layer of mix.layers) {
      const playing = this.layers.get(layer);
      if (playing) playing.follow(t);
      else if (this.pool.hasRoom)
        this.layers.set(layer, new PlayerLayer(this.pool, this.longLoops, layer, t));
    }
    if (mix.layers.length === 0) this.pool.empty();

    const judder = mix.layers.length > 0 ? mix.judder : NO_JUDDER;
    if (judder !== this.judder) {
      this.judder = judder;
      clearInterval(this.judderTimer);
      if (judder.depth > 0) this.judderTimer = setInterval(() => this.setVolumes(now()), JUDDER_STEP_MS);
    }
    this.setVolumes(t);
    for (const shot of mix.shots) this.fire(shot);
  }

  close(): void {
    this.wanted = [];
    clearInterval(this.judderTimer);
    this.layers.forEach((playing) => playing.end());
    this.pool.empty();
    for (const player of Object.values(this.shotPlayers).flat()) player.release();
  }

  private setVolumes(t: number): void {
    const { hz, depth } = this.judder;
    const scale = 1 - depth * judderCut((hz * t) / 1000);
    this.layers.forEach((playing) => playing.setVolumes(t, scale));
  }

  private fire({ kind, file, rate, gain }: Shot): void {
    const turns = this.shotPlayers[kind];
    const player = turns.shift() ?? new Player();
    turns.push(player);
    player.start(soundAsset(file), rate, gain, false);
  }
}
