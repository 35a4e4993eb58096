import { driveSide } from '@rapideditor/country-coder';

import type { LatLng } from '@/domain/geo/geo';
import type { DrivingSide } from '@/domain/guidance/route/route';

/** Valhalla looks the side up by the country's name. */
const COUNTRY_DRIVING_ON: Record<DrivingSide, string> = { left: 'Singapore', right: 'Finland' };

export function drivingSideAt({ lat, lng }: LatLng): DrivingSide {
  return driveSide([lng, lat]) === 'left' ? 'left' : 'right';
}

/**
 * An extract rarely holds its country's whole border, and without one Valhalla assumes left-hand traffic
 * and miscounts roundabout exits. This is OSM XML for one country that covers the world.
 */
export function worldwideBorder(side: DrivingSide): string {
  return `<?xml version="1.0" encoding="UTF-8"?>
<osm version="0.6">
  <node id="1" lat="-89" lon="-179.9"/>
  <node id="2" lat="-89" lon="179.9"/>
  <node id="3" lat="89" lon="179.9"/>
  <node id="4" lat="89" lon="-179.9"/>
  <way id="1"><nd ref="1"/><nd ref="2"/><nd ref="3"/><nd ref="4"/><nd ref="1"/></way>
  <relation id="1">
    <member type="way" ref="1" role="outer"/>
    <tag k="type" v="boundary"/>
    <tag k="boundary" v="administrative"/>
    <tag k="admin_level" v="2"/>
    <tag k="name" v="${COUNTRY_DRIVING_ON[side]}"/>
    <tag k="ISO3166-1:alpha2" v="ZZ"/>
  </relation>
</osm>`;
}
