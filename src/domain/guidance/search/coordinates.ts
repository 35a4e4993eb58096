import Dms from 'geodesy/dms.js';
import { oneLine } from '@/lib/format';

import type { LatLng } from '../../geo/geo';

const SIXTIETHS = String.raw`[0-5]?\d`;
const LAST_PART = String.raw`${SIXTIETHS}(?:\.\d+)?`;
/** 60.1701, 60°10'12.4", 60°10.206' or 60°, where a space or a colon may stand for a mark. */
const ANGLE = String.raw`([-+]?\d{1,3}(?:\.\d+°?|[°: ] ?${SIXTIETHS}[': ] ?${LAST_PART}"?|[°: ] ?${LAST_PART}'?|°))`;
const COMPASS = '([NSEW])';
const BETWEEN = '(?: ?[,;/] ?| )';

const PLAIN_PAIR = new RegExp(`^${ANGLE}${BETWEEN}${ANGLE}$`);
const COMPASS_BEFORE = new RegExp(`^${COMPASS} ?${ANGLE}${BETWEEN}?${COMPASS} ?${ANGLE}$`);
const COMPASS_AFTER = new RegExp(`^${ANGLE} ?${COMPASS}${BETWEEN}?${ANGLE} ?${COMPASS}$`);

/** Evens out what keyboards, web pages and countries do to the same coordinates. */
function tidy(text: string): string {
  const plain = oneLine(text.replace(/\p{Cf}/gu, ''))
    .replace(/^[([] ?| ?[)\]]$/g, '')
    .replace(/[−–]/g, '-')
    .replace(/ ?[°º˚]/g, '°')
    .replace(/[′’´]/g, "'")
    .replace(/[″”“]|''/g, '"')
    .toUpperCase();
  return plain.includes('.') ? plain : plain.replace(/(\d),(\d+)/g, '$1.$2');
}

const degreesOf = (angle: string): number => Dms.parse(angle.replace('+', ''));

/** The position that the whole text spells, which may lie off the Earth. Null for any other text. */
export function coordinatesIn(text: string): LatLng | null {
  const spelled = tidy(text).replace(COMPASS_BEFORE, '$2$1 $4$3');
  const [, lat, lng] = PLAIN_PAIR.exec(spelled) ?? [];
  // Bare whole numbers are more likely a postcode and a house.
  if (lat && lng && /[.°]/.test(spelled)) return { lat: degreesOf(lat), lng: degreesOf(lng) };

  const [, first, firstSide, second, secondSide] = COMPASS_AFTER.exec(spelled) ?? [];
  const angles = [`${first}${firstSide}`, `${second}${secondSide}`];
  const [north, east] = [/[NS]$/, /[EW]$/].map((sides) => angles.find((angle) => sides.test(angle)));
  return north && east ? { lat: degreesOf(north), lng: degreesOf(east) } : null;
}

/** "60.17010°N 24.94925°E". It has no comma, so it stays in one piece in a label. */
export function coordinatesText({ lat, lng }: LatLng): string {
  const angle = (degrees: number, sides: string): string =>
    `${Math.abs(degrees).toFixed(5)}°${sides.charAt(Number(degrees < 0))}`;
  return `${angle(lat, 'NS')} ${angle(lng, 'EW')}`;
}
