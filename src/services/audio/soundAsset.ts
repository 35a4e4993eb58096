import type { SoundFile } from '@/domain/engines/profile';
import { SOUND_ASSETS } from '@assets/generated/sounds';

export function soundAsset(file: SoundFile): number {
  const asset = SOUND_ASSETS[file];
  if (asset === undefined) throw new Error(`${file} is not in this build`);
  return asset;
}
