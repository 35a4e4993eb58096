import { DEFAULT_ENGINE } from '@/domain/engines/catalog';
import { DEFAULT_SETTINGS, type Sensitivity } from '@/domain/settings/settings';

import { replayLines } from '../replay/replay';
import type { DriveWithTruth } from '../simulators/sensorDrive';

/** What the gauge shows in each frame of the drive. */
export function shownSpeeds(
  { events, truth }: DriveWithTruth,
  gpsSensitivity: Sensitivity = DEFAULT_SETTINGS.gpsSensitivity,
): (number | null)[] {
  const drive = { events, durationMs: truth.at(-1)?.t ?? 0 };
  const config = { ...DEFAULT_SETTINGS, gpsSensitivity, engine: DEFAULT_ENGINE };
  return Array.from(replayLines(drive, config), (line) => line.speedKmh);
}
