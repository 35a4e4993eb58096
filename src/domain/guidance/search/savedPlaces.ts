import { z } from 'zod';

import { Fault } from '@/lib/fault';
import { oneLine } from '@/lib/format';

import { placeSchema, type Place } from '../routingProvider';
import { labelOf, splitLabel } from './label';

/** These lead the list, and choosing one anew replaces the place that had the name. */
export const PRESET_NAMES = ['Home', 'Work'] as const;
export type PresetName = (typeof PRESET_NAMES)[number];

export const MAX_NAME_LENGTH = 40;
const MAX_SAVED = 100;

export const savedPlaceSchema = z.object({ name: z.string().min(1), place: placeSchema });
export type SavedPlace = z.infer<typeof savedPlaceSchema>;

const isSameSpot = (a: Place, b: Place): boolean => a.lat === b.lat && a.lng === b.lng;

export const savedAt = (saved: readonly SavedPlace[], spot: Place): SavedPlace | undefined =>
  saved.find(({ place }) => isSameSpot(place, spot));

export const withoutSaved = (saved: readonly SavedPlace[], spot: Place): SavedPlace[] =>
  saved.filter(({ place }) => !isSameSpot(place, spot));

/** A saved place goes by the driver's name for it, on the summary and in guidance. */
export function underOwnName(saved: readonly SavedPlace[], spot: Place): Place {
  const own = savedAt(saved, spot);
  if (!own) return spot;
  const { title, detail } = splitLabel(own.place.label);
  return { ...own.place, label: labelOf([own.name, title, detail]) };
}

/** A place has one name, so naming it again renames it. */
function withName(saved: readonly SavedPlace[], name: string, place: Place): SavedPlace[] {
  return [...withoutSaved(saved, place), { name, place: savedAt(saved, place)?.place ?? place }];
}

export const withPreset = (saved: readonly SavedPlace[], preset: PresetName, place: Place): SavedPlace[] =>
  withName(saved, preset, place).filter((other) => other.name !== preset || isSameSpot(other.place, place));

/** Throws a `Fault` rather than replace another place of that name. */
export function withSaved(saved: readonly SavedPlace[], typedName: string, place: Place): SavedPlace[] {
  const typed = oneLine(typedName).slice(0, MAX_NAME_LENGTH);
  const isTyped = (name: string): boolean => name.toLowerCase() === typed.toLowerCase();
  const others = withoutSaved(saved, place);
  if (typed === '') throw new Fault('input', 'Give it a name.');
  if (others.some(({ name }) => isTyped(name)))
    throw new Fault('input', 'Another saved place has that name.');
  if (others.length >= MAX_SAVED)
    throw new Fault('input', `Up to ${MAX_SAVED} places can be saved. Remove one first.`);
  return withName(saved, PRESET_NAMES.find(isTyped) ?? typed, place);
}
