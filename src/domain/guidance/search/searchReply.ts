import { z } from 'zod';

import { checkReply, parseReplyJson } from '../replyJson';
import { latitude, longitude, type Place } from '../routingProvider';

export const MAX_RESULTS = 8;
const MAX_LABEL_LENGTH = 160;

const part = z.string().nullish();

const photonReply = z.object({
  features: z.array(
    z.object({
      geometry: z.object({ coordinates: z.tuple([longitude, latitude], z.number()) }),
      properties: z.object({
        name: part,
        street: part,
        housenumber: part,
        district: part,
        city: part,
        state: part,
        country: part,
      }),
    }),
  ),
});

const nominatimReply = z.array(
  z.object({
    lat: z.string().min(1).transform(Number).pipe(latitude),
    lon: z.string().min(1).transform(Number).pipe(longitude),
    display_name: z.string(),
  }),
);

/** Joins each distinct part once, and keeps a house number with its street. */
function labelOf(parts: (string | null | undefined)[]): string {
  const distinct = new Set(parts.map((text) => text?.trim()).filter(Boolean));
  return [...distinct]
    .join(', ')
    .replace(/(^|, )(\d+ ?\w?), /, '$1$2 ')
    .slice(0, MAX_LABEL_LENGTH);
}

/** A street comes back once for each of its pieces, and nobody could choose between equal labels. */
function distinctPlaces(places: Place[]): Place[] {
  const byLabel = new Map<string, Place>();
  for (const place of places) if (place.label && !byLabel.has(place.label)) byLabel.set(place.label, place);
  return [...byLabel.values()].slice(0, MAX_RESULTS);
}

export function parsePhotonReply(text: string): Place[] {
  const { features } = checkReply(photonReply, parseReplyJson(text), 'Photon');
  return distinctPlaces(
    features.map(({ geometry, properties }) => {
      const { name, street, housenumber, district, city, state, country } = properties;
      const [lng, lat] = geometry.coordinates;
      const address = street && `${street} ${housenumber ?? ''}`;
      return { label: labelOf([name, address, district, city ?? state, country]), lat, lng };
    }),
  );
}

export function parseNominatimReply(text: string): Place[] {
  const found = checkReply(nominatimReply, parseReplyJson(text), 'Nominatim');
  return distinctPlaces(
    found.map(({ display_name, lat, lon }) => ({ label: labelOf(display_name.split(', ')), lat, lng: lon })),
  );
}
