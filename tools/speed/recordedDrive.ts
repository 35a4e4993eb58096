import { readFileSync } from 'node:fs';

import { z } from 'zod';

import { readDrive } from '../replay/readDrive';
import type { DriveWithTruth } from '../simulators/sensorDrive';

const truthSchema = z.object({ t: z.number(), speedMps: z.number().min(0) });

/** The app's reader leaves out the true speeds, which scoring needs. */
export function readWithTruth(file: string): DriveWithTruth {
  const events = [...readDrive(file).events];
  const truth = readFileSync(file, 'utf8')
    .split(/[\r\n]+/)
    .filter((line) => line.includes('"truth"'))
    .flatMap((line) => truthSchema.safeParse(JSON.parse(line.trim())).data ?? []);
  return { events, truth };
}
