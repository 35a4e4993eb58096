import { setAudioModeAsync, setIsAudioActiveAsync } from 'expo-audio';
import { Platform } from 'react-native';

import { logAs } from '@/lib/log';
import type { Stop } from '@/lib/signal';
import { AudioFocus } from '@modules/audio-focus';

let interruptionMode: 'mixWithOthers' | 'duckOthers' = 'mixWithOthers';

/** The one audio session serves both outputs and the voice of guidance. Any other mode stops the music. */
export async function activateSession(): Promise<void> {
  await setAudioModeAsync({ interruptionMode, playsInSilentMode: true, shouldPlayInBackground: true });
  // iOS refuses this during a call. Each player asks again as it starts.
  await setIsAudioActiveAsync(true).catch(logAs('Activating the audio session failed'));
}

/** The session stays active, since ending it, the usual way to stop ducking, would stop the engine too. */
function switchSession(mode: typeof interruptionMode): void {
  interruptionMode = mode;
  activateSession().catch(logAs(`Switching the audio session to ${mode} failed`));
}

/** Lowers other apps' sound until stopped. */
export function duckMusic(): Stop {
  if (Platform.OS === 'android') {
    // expo-audio would hold the focus for as long as any player runs.
    AudioFocus?.duckOthers();
    return () => AudioFocus?.abandon();
  }
  switchSession('duckOthers');
  return () => switchSession('mixWithOthers');
}
