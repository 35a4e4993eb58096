import { stopAll, type Stop } from '@/lib/signal';
import { now } from '@/services/clock';
import { hush, say } from '@/services/speech/speech';
import { guidanceChanged } from '@/store/guidanceSlice';
import { store, watch } from '@/store/store';

import { onFrame } from '../drive/drive';
import { selectLanguage } from './language';

/** A voice that is missing or interrupted may never report its end, so each prompt gets a generous deadline. */
const STARTING_MS = 2000;
const MS_PER_LETTER = 90;

let current: { overT: number } | null = null;

function setCurrent(prompt: typeof current): void {
  current = prompt;
  const speaking = prompt !== null;
  if (speaking !== store.getState().guidance.speaking) store.dispatch(guidanceChanged({ speaking }));
}

export function speak(text: string): void {
  if (store.getState().settings.voiceMuted) return;
  const prompt = { overT: now() + STARTING_MS + MS_PER_LETTER * text.length };
  setCurrent(prompt);
  say(text, selectLanguage(store.getState()), () => current === prompt && setCurrent(null));
}

export function silence(): void {
  if (current === null) return;
  setCurrent(null);
  hush();
}

export function startVoice(): Stop {
  return stopAll(
    silence,
    onFrame(({ t }) => current && t > current.overT && setCurrent(null)),
    watch(
      (state) => state.settings.voiceMuted,
      (muted) => muted && silence(),
    ),
  );
}
