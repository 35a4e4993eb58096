import { stopAll, type Stop } from '@/lib/signal';

import { onFrame, onRestart } from '../drive/drive';
import { endGuidance, guideFrame } from './guidance';
import { startLanguage } from './language';
import { startPosition } from './position';
import { startRecents } from './recents';
import { startVoice } from './voice';

export async function startGuidance(): Promise<Stop> {
  return stopAll(
    endGuidance,
    startPosition(),
    startLanguage(),
    startVoice(),
    onFrame(guideFrame),
    onRestart(endGuidance),
    await startRecents(),
  );
}
