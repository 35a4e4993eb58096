import { openPhoneGraph } from './graph/phoneGraph';
import type { OnFailure, SoundOutput } from './output';
import { PlayersOutput } from './players/playersOutput';
import { activateSession } from './session';

export async function openOutput(lowLatency: boolean, onFailure: OnFailure): Promise<SoundOutput> {
  await activateSession();
  return lowLatency ? openPhoneGraph(onFailure) : new PlayersOutput();
}
