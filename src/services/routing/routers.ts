import type { LatLng } from '@/domain/geo/geo';
import { AVOIDABLES, type Avoidable, type Journey, type Origin } from '@/domain/guidance/routingProvider';

import { addressOf, type Dialect } from './endpoint';
import type { HttpRequest } from './transport';

const HEADING_TOLERANCE_DEG = 60;

export interface RouteRequest extends Journey {
  from: Origin;
  /** How many routes are wanted beside the best. */
  alternatives: number;
}

/** How to ask one kind of server for a route. All answer in OSRM's format. */
export interface Router extends Dialect {
  call(url: string, request: RouteRequest): HttpRequest;
  /** How many classes of road it can avoid at once. */
  maxAvoided: number;
  /** It finds no route at all where the only one is on an avoided road. */
  bansAvoided: boolean;
}

const wholeHeading = (headingDeg: number): number => Math.round(headingDeg) % 360;
const latLon = ({ lat, lng }: LatLng): object => ({ lat, lon: lng });
const lngLat = ({ lat, lng }: LatLng): string => `${lng.toFixed(6)},${lat.toFixed(6)}`;

const VALHALLA_PREFERENCES: Record<Avoidable, string> = {
  toll: 'use_tolls',
  motorway: 'use_highways',
  ferry: 'use_ferry',
};

const valhalla: Router = {
  refusesUnknownParameters: false,
  maxAvoided: AVOIDABLES.length,
  bansAvoided: false,
  call: (url, { from, stops, to, avoid, alternatives }) => ({
    url: addressOf(url, '/route'),
    body: {
      locations: [
        {
          ...latLon(from),
          ...(from.headingDeg !== null && {
            heading: wholeHeading(from.headingDeg),
            heading_tolerance: HEADING_TOLERANCE_DEG,
          }),
        },
        ...[...stops, to].map(latLon),
      ],
      costing: 'auto',
      costing_options: { auto: Object.fromEntries(avoid.map((road) => [VALHALLA_PREFERENCES[road], 0])) },
      alternates: alternatives,
      filters: { attributes: ['shape_attributes.speed_limit'], action: 'include' },
      format: 'osrm',
      shape_format: 'polyline6',
    },
  }),
};

const osrm: Router = {
  refusesUnknownParameters: true,
  maxAvoided: 1,
  bansAvoided: true,
  call: (url, { from, stops, to, avoid: [excluded], alternatives }) => ({
    url: addressOf(
      url,
      '/route/v1/driving',
      {
        steps: 'true',
        overview: 'full',
        geometries: 'polyline6',
        // One slot for each place, and only the first is filled.
        ...(from.headingDeg !== null && {
          bearings: `${wholeHeading(from.headingDeg)},${HEADING_TOLERANCE_DEG}${';'.repeat(stops.length + 1)}`,
        }),
        ...(stops.length > 0 && { continue_straight: 'false' }),
        ...(alternatives > 0 && { alternatives: String(alternatives) }),
        ...(excluded && { exclude: excluded }),
      },
      `/${[from, ...stops, to].map(lngLat).join(';')}`,
    ),
  }),
};

export const ROUTERS = { valhalla, osrm };
