import type { LatLng } from '@/domain/geo/geo';
import type { Place } from '@/domain/guidance/routingProvider';
import { MAX_RESULTS, parseNominatimReply, parsePhotonReply } from '@/domain/guidance/search/searchReply';
import { clamp } from '@/lib/math';

import { addressOf } from './endpoint';
import type { HttpRequest } from './transport';

const NEARBY_DEG = 0.25;

/** About a kilometre, which is all that ranking by nearness needs. */
const coarse = (degrees: number): string => degrees.toFixed(2);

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
