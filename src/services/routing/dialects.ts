import type { LatLng } from '@/domain/geo/geo';
import type { Origin, Place } from '@/domain/guidance/routingProvider';
import { MAX_RESULTS, parseNominatimReply, parsePhotonReply } from '@/domain/guidance/search/searchReply';
import { clamp } from '@/lib/math';

import { addressOf } from './endpoint';
import type { HttpRequest } from './transport';

const HEADING_TOLERANCE_DEG = 60;
const NEARBY_DEG = 0.25;

const wholeHeading = (headingDeg: number): number => Math.round(headingDeg) % 360;
const lngLat = ({ lat, lng }: LatLng): string => `${lng.toFixed(6)},${lat.toFixed(6)}`;
/** About a kilometre, which is all that ranking by nearness needs. */
const coarse = (degrees: number): string => degrees.toFixed(2);

/** How to ask each kind of server for a route. Both answer in OSRM's format. */
export const ROUTERS = {
  valhalla: (url: string, { lat, lng, headingDeg }: Origin, to: LatLng): HttpRequest => ({
    url: addressOf(url, '/route'),
    body: {
      locations: [
        {
          lat,
          lon: lng,
          ...(headingDeg !== null && {
            heading: wholeHeading(headingDeg),
            heading_tolerance: HEADING_TOLERANCE_DEG,
          }),
        },
        { lat: to.lat, lon: to.lng },
      ],
      costing: 'auto',
      format: 'osrm',
      shape_format: 'polyline6',
    },
  }),

  osrm: (url: string, from: Origin, to: LatLng): HttpRequest => ({
    url: addressOf(
      url,
      '/route/v1/driving',
      {
        steps: 'true',
        overview: 'full',
        geometries: 'polyline6',
        ...(from.headingDeg !== null && {
          bearings: `${wholeHeading(from.headingDeg)},${HEADING_TOLERANCE_DEG};`,
        }),
      },
      `/${lngLat(from)};${lngLat(to)}`,
    ),
  }),
};

interface Geocoder {
  call(url: string, query: string, near: LatLng | null): HttpRequest;
  parse(text: string): Place[];
}

function viewboxAround({ lat, lng }: LatLng): string {
  return [-NEARBY_DEG, NEARBY_DEG]
    .flatMap((offset) => [clamp(lng + offset, -180, 180), clamp(lat + offset, -90, 90)])
    .map(coarse)
    .join(',');
}

export const GEOCODERS = {
  photon: {
    call: (url, q, near) => ({
      url: addressOf(url, '/api', {
        q,
        limit: String(MAX_RESULTS),
        ...(near && { lat: coarse(near.lat), lon: coarse(near.lng) }),
      }),
    }),
    parse: parsePhotonReply,
  },

  nominatim: {
    call: (url, q, near) => ({
      url: addressOf(url, '/search', {
        q,
        format: 'jsonv2',
        limit: String(MAX_RESULTS),
        ...(near && { viewbox: viewboxAround(near) }),
      }),
    }),
    parse: parseNominatimReply,
  },
} satisfies Record<string, Geocoder>;
