import type { Feature, FeatureCollection, Position } from 'geojson';

import { turnDeg, type LatLng } from '@/domain/geo/geo';

/** What a shape of the `drive` source stands for. */
export type Part = 'trail' | 'route' | 'overview' | 'alternative' | 'stop' | 'arrow' | 'start' | 'end';

/** Longitudes run on past ±180°, so that a line across the antimeridian doesn't circle the world. */
export function positionsOf(line: readonly LatLng[]): [lng: number, lat: number][] {
  let lng = line[0]?.lng ?? 0;
  return line.map((point) => [(lng += turnDeg(lng, point.lng)), point.lat]);
}

function lineShape(line: readonly LatLng[], properties: object): Feature {
  return { type: 'Feature', properties, geometry: { type: 'LineString', coordinates: positionsOf(line) } };
}

export const streetShape = (line: readonly LatLng[], name: string): Feature =>
  lineShape(line, { kind: 'minor_road', name });

export const partLine = (part: Part, line: readonly LatLng[]): Feature => lineShape(line, { part });

export function partPoint(part: Part, { lat, lng }: LatLng): Feature {
  return {
    type: 'Feature',
    properties: { part },
    geometry: { type: 'Point', coordinates: [lng, lat] },
  };
}

export function linesOf({ geometry }: Feature): Position[][] {
  if (geometry.type === 'LineString') return [geometry.coordinates];
  return geometry.type === 'MultiLineString' ? geometry.coordinates : [];
}

export const collection = (features: Feature[]): FeatureCollection => ({
  type: 'FeatureCollection',
  features,
});
