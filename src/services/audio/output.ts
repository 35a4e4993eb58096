import type { Mix } from '@/domain/sound/mix';
import type { IsReady } from '@/domain/sound/mixerChannel';

/** Plays the mixer's frames. It decides nothing about what is heard. */
export interface SoundOutput {
  isReady: IsReady;
  play(mix: Mix): void;
  close(): void;
}

/** Told of a failure that comes outside a call, such as a sound that won't load. */
export type OnFailure = (error: unknown) => void;
