import { capitalized } from '@/lib/format';
import { NEARBY_AMENITIES } from '../routingProvider';

type Tag = string | null | undefined;

const STREET = 'Street';
const AREA = 'Area';
const SETTLEMENT = /^(City|Town|Village|Hamlet|Municipality|Suburb|Quarter|Neighbourhood)$/;

/** Where OpenStreetMap's value alone would mislead: by `key=value`, or else by key. */
const KINDS = new Map([
  ['amenity=fuel', 'Fuel station'],
  ['place=house', 'Address'],
  ['highway=bus_stop', 'Bus stop'],
  ['highway=platform', 'Bus stop'],
  ['highway=services', 'Services'],
  ['highway=rest_area', 'Rest area'],
  ['highway=motorway_junction', 'Motorway exit'],
  ['railway=station', 'Railway station'],
  ['railway=halt', 'Railway station'],
  ['aeroway=aerodrome', 'Airport'],
  ['shop=supermarket', 'Supermarket'],
  ['shop=department_store', 'Department store'],
  ['shop=mall', 'Shopping centre'],
  ['shop=car_repair', 'Car repair'],
  ['shop=hairdresser', 'Hairdresser'],
  ['shop', 'Shop'],
  ['highway', STREET],
  ['boundary', AREA],
  ['landuse', AREA],
  ['building', 'Building'],
  ['office', 'Office'],
]);

/** What a place is, in the driver's words, from its main tag: "Bus stop", "Charging station". */
export function kindOf(key: Tag, value: Tag): string | undefined {
  if (!key || !value) return undefined;
  const words = (value === 'yes' ? key : value).slice(0, 40).replaceAll('_', ' ');
  return KINDS.get(`${key}=${value}`) ?? KINDS.get(key) ?? capitalized(words);
}

/** A street or a settlement has no one position, so a geocoder may list it at several. */
export const isExtensive = (kind = ''): boolean => kind === STREET || kind === AREA || SETTLEMENT.test(kind);

/** Many fuel stations and car parks have no name, and would pass for the street that they are on. */
export function standInName(key: Tag, value: Tag): string | undefined {
  return NEARBY_AMENITIES.some((amenity) => amenity === value) ? kindOf(key, value) : undefined;
}
