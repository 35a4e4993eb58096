import type { LatLng } from '@/domain/geo/geo';
import { itemAt } from '@/lib/math';

import type { OsmTags } from '../osm/osmElements';
import { readOsm } from '../osm/readOsm';
import type { NamedPlace } from './placeIndex';

type Properties = NamedPlace['properties'];

/** The tags that make something a destination, most telling first. */
const KINDS = ['place', 'amenity', 'tourism', 'shop', 'leisure', 'historic', 'office', 'highway', 'building'];

function describe(tags: OsmTags): Properties | null {
  const { name, 'addr:street': street, 'addr:housenumber': housenumber, 'addr:city': city } = tags;
  const kind = KINDS.find((key) => tags[key] !== undefined);
  const address = { street, housenumber, city };
  if (name && kind) return { name, ...address, osm_key: kind, osm_value: tags[kind] ?? 'yes' };
  return street && housenumber ? { ...address, osm_key: 'place', osm_value: 'house' } : null;
}

/** An extract's named places, streets and addresses, and a point in the thick of them. */
export function readPlaces(pbfPath: string): { places: NamedPlace[]; centre: LatLng } {
  // A way stands at its middle node. Ways come after nodes in the file, so it is read twice.
  const waysAt = new Map<number, Properties>();
  readOsm(pbfPath, {
    way({ nodeIds, tags }) {
      const [properties, middle] = [describe(tags), nodeIds[nodeIds.length >> 1]];
      if (properties && middle !== undefined) waysAt.set(middle, properties);
    },
  });

  const places: NamedPlace[] = [];
  let centre: LatLng = { lat: 0, lng: 0 };
  readOsm(pbfPath, {
    node({ id, lat, lng, tags }) {
      centre = { lat, lng };
      for (const properties of [describe(tags), waysAt.get(id)])
        if (properties) places.push({ lat, lng, properties });
    },
  });
  if (places.length > 0)
    centre = itemAt(
      [...places].sort((a, b) => a.lat - b.lat),
      places.length >> 1,
    );
  return { places, centre };
}
