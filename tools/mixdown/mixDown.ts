import { SAMPLE_RATE_HZ } from '@/domain/engines/profile';
import type { HeardFrame } from '@/domain/sound/mix';
import { Mixer, type MixerConfig } from '@/domain/sound/mixer';

import type { ReadClip } from './clips';
import type { AudioClip } from './listen';
import { FRAME_SAMPLES, OfflineOutput } from './offlineOutput';

/** The sound of a short run of frames, whole and in memory. */
export function mixDown(frames: readonly HeardFrame[], config: MixerConfig, readClip: ReadClip): AudioClip {
  const mixer = new Mixer();
  const output = new OfflineOutput(readClip);
  const samples = new Float32Array(frames.length * FRAME_SAMPLES);
  frames.forEach((frame, at) => samples.set(output.render(mixer.step(frame, config)), at * FRAME_SAMPLES));
  return { rateHz: SAMPLE_RATE_HZ, samples };
}
