import type { SpeechOptions } from 'expo-speech';

/** Stands in for expo-speech: utterances queue, and a stop reports each of them later. */
export const fakeVoice = {
  said: [] as { text: string; options: SpeechOptions }[],
  queue: [] as SpeechOptions[],
  languages: [] as string[],
  finish() {
    this.queue.shift()?.onDone?.();
  },
  reset() {
    this.said = [];
    this.queue = [];
    this.languages = [];
  },
};

export function speak(text: string, options: SpeechOptions = {}) {
  fakeVoice.said.push({ text, options });
  fakeVoice.queue.push(options);
}

export const getAvailableVoicesAsync = async () => fakeVoice.languages.map((language) => ({ language }));

export async function stop() {
  const stopped = fakeVoice.queue.splice(0);
  await Promise.resolve();
  for (const options of stopped) options.onStopped?.();
}
