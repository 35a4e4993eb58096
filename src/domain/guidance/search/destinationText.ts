import { oneLine } from '@/lib/format';
import type { LatLng } from '../../geo/geo';
import { placeSchema, RoutingFault, type Place } from '../routingProvider';
import { coordinatesIn, coordinatesText } from './coordinates';
import { labelOf } from './label';

const MAX_QUERY_LENGTH = 200;
/** A link spells each letter of a name in up to nine characters. */
export const MAX_LINK_LENGTH = 2000;

const OFF_THE_EARTH = new RoutingFault(
  "Those coordinates don't exist",
  'The latitude comes first and is at most 90°. The longitude is at most 180°.',
);
const BAD_LINK = new RoutingFault(
  "Couldn't read that link",
  'It names no position on the Earth and no address.',
);

const NUMBER = String.raw`[-+]?\d+(?:\.\d+)?`;
/** "60.17,24.94", with RFC 5870's altitude and parameters, or with a name as Android's apps write it. */
const POINT = new RegExp(
  String.raw`^(?:loc:|(.*)@)? ?(${NUMBER}) ?, ?(${NUMBER})(?:,${NUMBER})?(?:;[^(]*)? ?(?:\((.*)\))?$`,
);
const OTHER_DATUM = /;crs=(?!wgs84)/i;

/** A place that needs no search, words to search for, or the reason why it is neither. */
export type DestinationText = Place | string | RoutingFault;

export const isGeoLink = (text: string): boolean => /^\s*geo:/i.test(text);

export function placeAt({ lat, lng }: LatLng, name?: string): Place {
  return { label: labelOf([name, coordinatesText({ lat, lng })]), lat, lng };
}

const ifOnEarth = (place: Place): DestinationText =>
  placeSchema.safeParse(place).success ? place : OFF_THE_EARTH;

const wordsOf = (text: string): string => oneLine(text).slice(0, MAX_QUERY_LENGTH);

/** Android writes 0,0 where only the query matters. */
function pointIn(text: string, fallbackName?: string): Place | null {
  const [, nameBefore, lat = 0, lng = 0, nameAfter] = POINT.exec(text) ?? [];
  const point = { lat: Number(lat), lng: Number(lng) };
  return point.lat === 0 && point.lng === 0 ? null : placeAt(point, nameAfter ?? nameBefore ?? fallbackName);
}

function readGeoLink(link: string): DestinationText {
  if (link.length > MAX_LINK_LENGTH || OTHER_DATUM.test(link)) return BAD_LINK;
  const [, path, query] = /^geo:\/*([^?]*)\??(.*)/is.exec(link.trim()) ?? [];
  const fields = new URLSearchParams(`path=${path}&${query}`);
  const [point = '', words = ''] = ['path', 'q'].map((field) => wordsOf(fields.get(field) ?? ''));
  const place = pointIn(words) ?? pointIn(point, words);
  return place ? ifOnEarth(place) : words ? readWords(words) : BAD_LINK;
}

function readWords(words: string): DestinationText {
  const position = coordinatesIn(words);
  return position ? ifOnEarth(placeAt(position)) : words;
}

/** Reads what was typed, pasted or handed over by another app. */
export function readDestination(text: string): DestinationText {
  return isGeoLink(text) ? readGeoLink(text) : readWords(wordsOf(text));
}
