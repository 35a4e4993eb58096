import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';

import { logAs } from '@/lib/log';
import type { Stop } from '@/lib/signal';

let holds = 0;

/** The screen stays on until every hold is released. A refusal, as in a browser saving power, is no fault. */
export function holdScreenAwake(): Stop {
  const tag = `screen-hold-${holds++}`;
  const held = activateKeepAwakeAsync(tag);
  held.catch(logAs('Keeping the screen on was refused'));
  // A release that overtook its request would leave the screen on for good.
  return () => void held.then(() => deactivateKeepAwake(tag)).catch(logAs('Letting the screen sleep failed'));
}
