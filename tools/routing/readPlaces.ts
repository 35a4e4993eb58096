import { metresBetween, type LatLng } from '@/domain/geo/geo';
import { NEARBY_AMENITIES } from '@/domain/guidance/routingProvider';
import { itemAt } from '@/lib/math';

import type { OsmTags } from '../osm/osmElements';
import { readOsm } from '../osm/readOsm';
import type { OsmPlace } from './placeIndex';

type Description = Omit<OsmPlace, keyof LatLng>;

/** The tags that make something a destination, most telling first. */
const KEYS = 'place amenity tourism shop leisure historic office aeroway railway highway building'.split(' ');
const SETTLEMENTS = ['city', 'town', 'village'];
const REGIONS = ['country', 'state', 'region', 'county'];
const TRANSLATED_NAME = /^name:([a-z]{2})$/;
/** About 10 km, and so about as far as a settlement's name carries. */
const CELL_DEG = 0.1;

function translationsOf(tags: OsmTags): Record<string, string> {
  return Object.fromEntries(
    Object.entries(tags).flatMap(([key, name]) => {
      const language = TRANSLATED_NAME.exec(key)?.[1];
      return language && name ? [[language, name]] : [];
    }),
  );
}

function describe(tags: OsmTags): Description | null {
  const { 'addr:street': street, 'addr:housenumber': housenumber, 'addr:city': city } = tags;
  const isForDrivers = NEARBY_AMENITIES.some((amenity) => amenity === tags.amenity);
  if (isForDrivers && (tags.access === 'private' || tags.access === 'no')) return null;
  const name = tags.name ?? (isForDrivers ? (tags.brand ?? tags.operator) : undefined);
  const key = name || isForDrivers ? KEYS.find((candidate) => tags[candidate] !== undefined) : undefined;
  const address = { street, housenumber, city };
  if (key) {
    const properties = { name, ...address, osm_key: key, osm_value: tags[key] ?? 'yes' };
    return { properties, translations: translationsOf(tags) };
  }
  if (!street || !housenumber) return null;
  return { properties: { ...address, osm_key: 'place', osm_value: 'house' }, translations: {} };
}

const cellOf = (lat: number, lng: number): string =>
  `${Math.floor(lat / CELL_DEG)} ${Math.floor(lng / CELL_DEG)}`;

/** Streets, and many places, don't say which town they are in. Each is given the nearest. */
function fillInCities(places: readonly OsmPlace[]): void {
  const settlementsNear = new Map<string, OsmPlace[]>();
  const steps = [-CELL_DEG, 0, CELL_DEG];
  for (const place of places.filter(({ properties }) => SETTLEMENTS.includes(properties.osm_value)))
    for (const cell of steps.flatMap((north) =>
      steps.map((east) => cellOf(place.lat + north, place.lng + east)),
    ))
      settlementsNear.set(cell, [...(settlementsNear.get(cell) ?? []), place]);

  for (const place of places.filter(({ properties }) => !REGIONS.includes(properties.osm_value))) {
    const settlements = settlementsNear.get(cellOf(place.lat, place.lng));
    place.properties.city ??= settlements?.reduce((nearest, other) =>
      metresBetween(place, other) < metresBetween(place, nearest) ? other : nearest,
    ).properties.name;
  }
}

/** An extract's places, streets and addresses, and a point in the thick of them. */
export function readPlaces(pbfPath: string): { places: OsmPlace[]; centre: LatLng } {
  // A way stands at its middle node. Ways come after nodes in the file, so it is read twice.
  const waysAt = new Map<number, Description[]>();
  readOsm(pbfPath, {
    way({ nodeIds, tags }) {
      const [description, middle] = [describe(tags), nodeIds[nodeIds.length >> 1]];
      if (description && middle !== undefined)
        waysAt.set(middle, [...(waysAt.get(middle) ?? []), description]);
    },
  });

  const places: OsmPlace[] = [];
  let centre: LatLng = { lat: 0, lng: 0 };
  readOsm(pbfPath, {
    node({ id, lat, lng, tags }) {
      centre = { lat, lng };
      for (const description of [describe(tags), ...(waysAt.get(id) ?? [])])
        if (description) places.push({ lat, lng, ...description });
    },
  });
  fillInCities(places);
  if (places.length > 0)
    centre = itemAt(
      [...places].sort((a, b) => a.lat - b.lat),
      places.length >> 1,
    );
  return { places, centre };
}
