import type { IncomingMessage, RequestListener } from 'node:http';
import { join } from 'node:path';

import type { DrivingSide } from '@/domain/guidance/route/route';
import { messageOf } from '@/lib/fault';

import { ROOT } from '../command';
import { drivingSideAt } from './country';
import { openGraph } from './graph';
import { answerPhoton } from './photonApi';
import { PlaceIndex } from './placeIndex';
import { readPlaces } from './readPlaces';
import type { ServerReply } from './serverReply';
import { answerValhalla } from './valhallaApi';

export const BUNDLED_EXTRACT = join(ROOT, 'assets/maps/helsinki.osm.pbf');

/** Serves Valhalla and a stand-in for Photon over an extract. Rejects, with the reason, where it can't run. */
export async function createRoutingHandler(pbfPath: string, side?: DrivingSide): Promise<RequestListener> {
  const { places, centre } = readPlaces(pbfPath);
  const geocoder = { index: new PlaceIndex(places), centre };
  const valhalla = await openGraph(pbfPath, side ?? drivingSideAt(centre));

  async function answer(request: IncomingMessage): Promise<ServerReply> {
    const { pathname, searchParams } = new URL(request.url ?? '/', 'http://127.0.0.1');
    const path = pathname.replace(/\/$/, '');
    if (path === '/route') return answerValhalla(valhalla, request, searchParams);
    if (request.method === 'GET' && (path === '/api' || path === '/reverse'))
      return answerPhoton(geocoder, path, searchParams, request.headers['accept-language']);
    return [404, { message: 'This server answers /route, /api and /reverse.' }];
  }

  return async (request, response) => {
    const [status, json] = await answer(request).catch((error: unknown): ServerReply => [
      400,
      { message: messageOf(error) },
    ]);
    response.writeHead(status, {
      'Content-Type': 'application/json; charset=utf-8',
      'Access-Control-Allow-Origin': '*',
    });
    response.end(JSON.stringify(json));
  };
}
