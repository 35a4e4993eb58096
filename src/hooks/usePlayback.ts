import type { DemoLap } from '@/domain/demo/demoCar';
import { messageOf } from '@/lib/fault';
import { DEMO_LAP, endPlayback, playDemo, playDriveFile } from '@/runtime/playback/playback';
import { showToast } from '@/runtime/toast';
import type { DriveInput } from '@/store/driveSlice';
import { useStoreValue } from './useStoreValue';

function tryDemo(): void {
  try {
    playDemo();
  } catch (error) {
    showToast(messageOf(error));
  }
}

const CONTROLS = { playDemo, tryDemo, playDriveFile, endPlayback };

/** What feeds the drive, and the controls that swap the sensors for a demo or a file. */
export function usePlayback(): typeof CONTROLS & { input: DriveInput; demoLap: DemoLap } {
  return { ...CONTROLS, demoLap: DEMO_LAP, input: useStoreValue((state) => state.drive.input) };
}
