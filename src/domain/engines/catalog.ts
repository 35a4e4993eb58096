import { itemAt } from '@/lib/math';

import { type AddonDesign, soundAddon } from './addonDesign';
import {
  BACKFIRE_RACE,
  BACKFIRE_SPORT,
  SUPERCHARGER_ROOTS,
  SUPERCHARGER_SCREW,
  TURBO_BIG,
  TURBO_STREET,
} from './addons';
import { FLAT4_RALLY } from './designs/flat4Rally';
import { FLAT6_CLASSIC } from './designs/flat6Classic';
import { I4_HOT_HATCH } from './designs/i4HotHatch';
import { I5_RALLY } from './designs/i5Rally';
import { I6_SPORT } from './designs/i6Sport';
import { V10_SUPERCAR } from './designs/v10Supercar';
import { V12_SUPERCAR } from './designs/v12Supercar';
import { V12_TOURER } from './designs/v12Tourer';
import { V6_COUPE } from './designs/v6Coupe';
import { V8_CRUISER } from './designs/v8Cruiser';
import { V8_FLAT_PLANE } from './designs/v8FlatPlane';
import { V8_MUSCLE } from './designs/v8Muscle';
import { type EngineDesign, engineProfile } from './engineDesign';
import type { EngineProfile, SoundAddon } from './profile';

/** In the order that the app lists them. */
export const ENGINE_DESIGNS: readonly EngineDesign[] = [
  V8_MUSCLE,
  V8_FLAT_PLANE,
  V8_CRUISER,
  V10_SUPERCAR,
  V12_SUPERCAR,
  V12_TOURER,
  I4_HOT_HATCH,
  V6_COUPE,
  I6_SPORT,
  FLAT6_CLASSIC,
  I5_RALLY,
  FLAT4_RALLY,
];

/** Each kind's free variant comes first. */
export const ADDON_DESIGNS: readonly AddonDesign[] = [
  SUPERCHARGER_ROOTS,
  SUPERCHARGER_SCREW,
  TURBO_STREET,
  TURBO_BIG,
  BACKFIRE_SPORT,
  BACKFIRE_RACE,
];

export const ENGINES: readonly EngineProfile[] = ENGINE_DESIGNS.map(engineProfile);
export const ADDONS: readonly SoundAddon[] = ADDON_DESIGNS.map(soundAddon);

/** Free, so that it can stand in for a locked or unknown engine. */
export const DEFAULT_ENGINE: EngineProfile = itemAt(ENGINES, ENGINE_DESIGNS.indexOf(V8_MUSCLE));
