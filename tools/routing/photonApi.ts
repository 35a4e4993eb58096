import type { LatLng } from '@/domain/geo/geo';

import type { OsmPlace, PlaceIndex } from './placeIndex';
import type { ServerReply } from './serverReply';

/** Photon's own defaults. */
const RESULTS = { '/api': 15, '/reverse': 1, most: 50 };
const RADIUS_KM = 1;

/** Photon refuses any parameter that it doesn't know. So does this, and it knows only those that it honours. */
const PARAMETERS = {
  '/api': ['q', 'lat', 'lon', 'limit'],
  '/reverse': ['lat', 'lon', 'limit', 'radius', 'include'],
};

const refusal = (message: string): ServerReply => [400, { message }];

function featureOf({ lat, lng, properties, translations }: OsmPlace, language: string): object {
  return {
    type: 'Feature',
    geometry: { type: 'Point', coordinates: [lng, lat] },
    properties: { ...properties, name: translations[language] ?? properties.name },
  };
}

/** Answers as Photon does: `/api` by name, and `/reverse` by category. */
export function answerPhoton(
  { index, centre }: { index: PlaceIndex; centre: LatLng },
  path: keyof typeof PARAMETERS,
  query: URLSearchParams,
  acceptLanguage = '',
): ServerReply {
  const unknown = [...query.keys()].find((name) => !PARAMETERS[path].includes(name));
  if (unknown !== undefined)
    return refusal(
      `Unknown query parameter '${unknown}'. Allowed parameters are: ${PARAMETERS[path].join(', ')}`,
    );
  const missing = (path === '/api' ? ['q'] : ['lat', 'lon', 'include']).find(
    (name) => !query.get(name)?.trim(),
  );
  if (missing) return refusal(`Missing parameter '${missing}'.`);

  const near = { lat: Number(query.get('lat') ?? centre.lat), lng: Number(query.get('lon') ?? centre.lng) };
  const limit = Math.min(Number(query.get('limit') ?? RESULTS[path]), RESULTS.most);
  const radiusKm = Number(query.get('radius') ?? RADIUS_KM);
  if (!(Math.abs(near.lat) <= 90 && Math.abs(near.lng) <= 180 && limit >= 0 && radiusKm >= 0))
    return refusal("Invalid value for 'lat', 'lon', 'limit' or 'radius'.");

  const found =
    path === '/api'
      ? index.find(query.get('q') ?? '', near, limit)
      : index.nearby(query.get('include') ?? '', near, radiusKm * 1000, limit);
  const features = found.map((place) => featureOf(place, acceptLanguage.slice(0, 2).toLowerCase()));
  return [200, { type: 'FeatureCollection', features }];
}
