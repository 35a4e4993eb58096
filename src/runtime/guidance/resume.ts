import { unavoidedNote } from '@/domain/guidance/route/avoiding';
import { RoutingFault, Unavailable, type Journey } from '@/domain/guidance/routingProvider';
import { logError } from '@/lib/log';
import { stopAll, type Stop } from '@/lib/signal';
import { now } from '@/services/clock';
import { watchOffline } from '@/services/routing/connection';
import { guidanceChanged, type GuidanceState } from '@/store/guidanceSlice';
import { runWhile, store } from '@/store/store';

import { onFrame, onRestart } from '../drive/drive';
import { showToast } from '../toast';
import { beginGuidance, hurryReroute, suspendGuidance } from './guidance';
import { planRoute } from './planning';
import { currentFix } from './position';
import { noteUnfinished } from './unfinished';

const RETRY_MS = 15_000;

let call: AbortController | null = null;
let retryT = 0;

const setWaiting = (waiting: GuidanceState['waiting']): void =>
  void store.dispatch(guidanceChanged({ waiting }));

function hangUp(): void {
  call?.abort();
  call = null;
}

async function ask(journey: Journey): Promise<void> {
  const mine = (call = new AbortController());
  setWaiting({ journey, on: 'route' });
  try {
    const plan = await planRoute(journey.to, mine.signal, journey);
    if (call !== mine) return;
    const note = unavoidedNote(plan);
    if (note) showToast(note);
    beginGuidance(plan);
  } catch (error) {
    if (call !== mine) return;
    logError('Resuming failed', error);
    call = null;
    retryT = now() + RETRY_MS;
    const willPass = error instanceof Unavailable;
    setWaiting(willPass ? { journey, on: 'connection' } : null);
    if (!willPass)
      showToast(error instanceof RoutingFault ? `${error.message}. ${error.detail}` : 'No route found');
  }
}

function askIfDue(): void {
  const { waiting } = store.getState().guidance;
  if (waiting && !call && now() >= retryT && currentFix()) void ask(waiting.journey);
}

/** Starts guidance at once, or as soon as there is a position and a connection. */
export function resumeJourney(journey: Journey): void {
  suspendGuidance();
  hangUp();
  retryT = 0;
  noteUnfinished(journey);
  setWaiting({ journey, on: 'position' });
  askIfDue();
}

export function abandonJourney(): void {
  setWaiting(null);
  noteUnfinished(null);
}

export function startResuming(): Stop {
  const stopWaiting = (): void => setWaiting(null);
  let wasOffline = false;
  return stopAll(
    stopWaiting,
    onRestart(stopWaiting),
    runWhile(
      (state) => state.guidance.waiting !== null,
      () => stopAll(onFrame(askIfDue), hangUp),
    ),
    watchOffline((isOffline) => {
      if (wasOffline && !isOffline) {
        retryT = 0;
        hurryReroute();
      }
      wasOffline = isOffline;
    }),
  );
}
