import { metresBetween, type LatLng } from '@/domain/geo/geo';

export interface NamedPlace extends LatLng {
  /** In Photon's terms. */
  properties: {
    name?: string;
    street?: string;
    housenumber?: string;
    city?: string;
    osm_key: string;
    osm_value: string;
  };
}

const wordsOf = (text: string): string[] =>
  text
    .normalize('NFD')
    .replace(/\p{M}/gu, '')
    .toLowerCase()
    .match(/[\p{L}\p{N}]+/gu) ?? [];

/** Finds places by the starts of their words, whatever the case or accents. */
export class PlaceIndex {
  private readonly entries: { place: NamedPlace; label: string; title: string }[];

  constructor(places: NamedPlace[]) {
    this.entries = places.map((place) => {
      const { name, street, housenumber, city } = place.properties;
      return {
        place,
        label: ` ${wordsOf([name, street, housenumber, city].join(' ')).join(' ')}`,
        title: wordsOf(name ?? `${street} ${housenumber}`).join(' '),
      };
    });
  }

  /** Whole names first, then names that start so, then the rest; the nearest first within each. */
  find(query: string, near: LatLng, limit: number): NamedPlace[] {
    const words = wordsOf(query);
    if (words.length === 0) return [];
    const phrase = words.join(' ');
    const ranked = this.entries
      .filter(({ label }) => words.every((word) => label.includes(` ${word}`)))
      .map((entry) => ({
        ...entry,
        rank: entry.title === phrase ? 0 : entry.title.startsWith(phrase) ? 1 : 2,
        metres: metresBetween(near, entry.place),
      }))
      .sort((a, b) => a.rank - b.rank || a.metres - b.metres);

    // A street is many ways with one name.
    const found = new Map<string, NamedPlace>();
    for (const { label, place } of ranked)
      if (found.size < limit && !found.has(label)) found.set(label, place);
    return [...found.values()];
  }
}
