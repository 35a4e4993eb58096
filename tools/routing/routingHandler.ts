import type { Actor, Query } from '@valhallajs/valhallajs';
import type { IncomingMessage, RequestListener } from 'node:http';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';

import type { LatLng } from '@/domain/geo/geo';
import type { DrivingSide } from '@/domain/guidance/route/route';
import { messageOf } from '@/lib/fault';

import { ROOT } from '../command';
import { drivingSideAt } from './country';
import { openGraph } from './graph';
import { PlaceIndex } from './placeIndex';
import { readPlaces } from './readPlaces';

export const BUNDLED_EXTRACT = join(ROOT, 'assets/maps/helsinki.osm.pbf');

const MAX_REQUEST_BYTES = 1_000_000;
const DEFAULT_RESULTS = 15;

type ServerReply = [status: number, json: string];

const refusal = (status: number, message: string): ServerReply => [status, JSON.stringify({ message })];

async function answerRoute(
  valhalla: Actor,
  request: IncomingMessage,
  query: URLSearchParams,
): Promise<ServerReply> {
  if (Number(request.headers['content-length']) > MAX_REQUEST_BYTES)
    return refusal(413, 'The request is too large.');
  try {
    const asked = JSON.parse(query.get('json') ?? (await text(request))) as Query;
    return [200, JSON.stringify(await valhalla.route(asked))];
  } catch (error) {
    // Valhalla's own server words these two as OSRM does.
    const { code } = error as { code?: number };
    const osrmCode = code === 170 || code === 442 ? 'NoRoute' : code === 171 ? 'NoSegment' : 'InvalidValue';
    return [400, JSON.stringify({ code: osrmCode, message: messageOf(error) })];
  }
}

function answerSearch(search: PlaceIndex, centre: LatLng, query: URLSearchParams): ServerReply {
  const words = query.get('q');
  if (words === null) return refusal(400, "The search term 'q' is missing.");
  const near = { lat: Number(query.get('lat') ?? centre.lat), lng: Number(query.get('lon') ?? centre.lng) };
  const features = search
    .find(words, near, Number(query.get('limit') ?? DEFAULT_RESULTS))
    .map(({ lat, lng, properties }) => ({
      type: 'Feature',
      geometry: { type: 'Point', coordinates: [lng, lat] },
      properties,
    }));
  return [200, JSON.stringify({ type: 'FeatureCollection', features })];
}

/** Answers Valhalla's `/route` and Photon's `/api` for an extract. Rejects, with the reason, where it can't run. */
export async function createRoutingHandler(pbfPath: string, side?: DrivingSide): Promise<RequestListener> {
  const { places, centre } = readPlaces(pbfPath);
  const search = new PlaceIndex(places);
  const valhalla = await openGraph(pbfPath, side ?? drivingSideAt(centre));

  async function answer(request: IncomingMessage): Promise<ServerReply> {
    const { pathname, searchParams } = new URL(request.url ?? '/', 'http://127.0.0.1');
    const path = pathname.replace(/\/$/, '');
    if (request.method === 'OPTIONS') return [204, ''];
    if (path === '/route') return answerRoute(valhalla, request, searchParams);
    if (path === '/api') return answerSearch(search, centre, searchParams);
    return refusal(404, 'This server answers /route and /api.');
  }

  return async (request, response) => {
    const [status, json] = await answer(request).catch((error: unknown) => refusal(400, messageOf(error)));
    response.writeHead(status, {
      'Content-Type': 'application/json; charset=utf-8',
      'Access-Control-Allow-Origin': '*',
      'Access-Control-Allow-Headers': 'Content-Type',
    });
    response.end(json);
  };
}
