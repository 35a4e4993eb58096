import { z } from 'zod';

import type { SpeedUnit } from '@/lib/units';

import { DEFAULT_ENGINE } from '../engines/catalog';

export const MAX_SPEED_RANGE_KMH = { min: 60, max: 400 } as const;
export const WARN_LIMIT_RANGE_KMH = { min: 10, max: 400 } as const;
export const PITCH_RANGE = { min: 0.5, max: 2 } as const;
export const VOLUME_RANGE = { min: 0, max: 1 } as const;

const within = ({ min, max }: { min: number; max: number }): z.ZodNumber => z.number().min(min).max(max);

export const settingsSchema = z.object({
  unit: z.enum(['kmh', 'mph']),
  maxSpeedKmh: within(MAX_SPEED_RANGE_KMH),
  warnEnabled: z.boolean(),
  warnLimitKmh: within(WARN_LIMIT_RANGE_KMH),
  gpsSensitivity: z.enum(['low', 'med', 'high']),
  pitchLow: within(PITCH_RANGE),
  pitchHigh: within(PITCH_RANGE),
  transmission: z.enum(['auto', 'manual']),
  volume: within(VOLUME_RANGE),
  themeId: z.string(),
  engineId: z.string(),
  superchargerId: z.string().optional(),
  turboId: z.string().optional(),
  backfireId: z.string().optional(),
  odoMeters: z.number().min(0),
  engineMuted: z.boolean(),
  voiceMuted: z.boolean(),
  lowLatencySound: z.boolean(),
  /** Flips the dashboard, for reading its reflection in the windscreen. */
  mirrored: z.boolean(),
  onboarded: z.boolean(),
});

export type Settings = z.infer<typeof settingsSchema>;
export type Sensitivity = Settings['gpsSensitivity'];

export const DEFAULT_SETTINGS: Settings = {
  unit: 'kmh',
  maxSpeedKmh: 240,
  warnEnabled: false,
  warnLimitKmh: 120,
  gpsSensitivity: 'high',
  pitchLow: 1,
  pitchHigh: 1,
  transmission: 'auto',
  volume: 0.8,
  themeId: 'neon',
  engineId: DEFAULT_ENGINE.id,
  odoMeters: 0,
  engineMuted: false,
  voiceMuted: false,
  lowLatencySound: false,
  mirrored: false,
  onboarded: false,
};

/** Where road signs are in miles: the US and the UK, with most of their territories, and a few more. */
const MPH_COUNTRIES = new Set(
  'US PR GU VI AS MP GB IM JE GG AI VG KY FK MS SH TC AG BS BZ DM GD KN LC VC LR MH'.split(' '),
);

export function unitForCountry(countryCode: string | null): SpeedUnit {
  return countryCode !== null && MPH_COUNTRIES.has(countryCode) ? 'mph' : 'kmh';
}

/** Keeps each valid field of damaged settings, so that one bad value doesn't cost the odometer. */
export function salvageSettings(damaged: unknown, defaults: Settings): Settings {
  const stored = z.record(z.string(), z.unknown()).safeParse(damaged).data ?? {};
  const valid = Object.entries(settingsSchema.shape)
    .filter(([field, schema]) => schema.safeParse(stored[field]).success)
    .map(([field]) => [field, stored[field]]);
  return settingsSchema.parse({ ...defaults, ...Object.fromEntries(valid) });
}
