import { oneLine } from '@/lib/format';

const MAX_LABEL_LENGTH = 160;
const SEPARATOR = ', ';

/** A label is a place's name, then where that is. Each distinct part is said once. */
export function labelOf(parts: readonly (string | null | undefined)[]): string {
  const distinct = new Set(parts.map((text) => oneLine(text ?? '')).filter(Boolean));
  return [...distinct].join(SEPARATOR).slice(0, MAX_LABEL_LENGTH);
}

export function splitLabel(label: string): { title: string; detail?: string } {
  const [title = label, ...rest] = label.split(SEPARATOR);
  return { title, detail: rest.join(SEPARATOR) || undefined };
}

export const placeTitle = (label: string): string => splitLabel(label).title;
