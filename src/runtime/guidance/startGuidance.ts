import { stopAll, type Stop } from '@/lib/signal';

import { onFrame, onRestart } from '../drive/drive';
import { guideFrame, suspendGuidance } from './guidance';
import { startLanguage } from './language';
import { startPosition } from './position';
import { startRecents } from './recents';
import { startResuming } from './resume';
import { startUnfinished } from './unfinished';
import { startVoice } from './voice';

export async function startGuidance(): Promise<Stop> {
  return stopAll(
    suspendGuidance,
    startPosition(),
    startLanguage(),
    startVoice(),
    onFrame(guideFrame),
    onRestart(suspendGuidance),
    startResuming(),
    ...(await Promise.all([startRecents(), startUnfinished()])),
  );
}
