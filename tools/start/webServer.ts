import type { RequestListener } from 'node:http';

import sirv from 'sirv';

import { messageOf } from '@/lib/fault';

import { serveOnLoopback, type Served } from '../loopback';
import { cellsHost, MAPS_PATH } from '../map/serveCells';
import { BUNDLED_EXTRACT, createRoutingHandler } from '../routing/routingHandler';
import { localCells } from './area';
import { mount } from './mount';
import { ROUTING_PATH, WEB_DIR } from './webBuild';

const USUAL_PORT = 8420;

async function startRouting(extract: string): Promise<RequestListener> {
  try {
    return await createRoutingHandler(extract);
  } catch (error) {
    console.error(`Routing can't run on this computer, so the app is served without it: ${messageOf(error)}`);
    return (_request, response) => response.writeHead(503).end();
  }
}

/** An extract's routes, search and cells, each under its path. Other requests go to `rest`. */
export async function localServers(extract: string, rest: RequestListener): Promise<RequestListener> {
  const cells = localCells(extract);
  const maps = cells === null ? null : cellsHost(cells);
  return mount({ [ROUTING_PATH]: await startRouting(extract), [MAPS_PATH]: maps }, rest);
}

const wholeApp = (extract: string): Promise<RequestListener> =>
  localServers(extract, sirv(WEB_DIR, { etag: true }));

export async function serveWeb(port: number, extract = BUNDLED_EXTRACT): Promise<Served> {
  return serveOnLoopback(await wholeApp(extract), port);
}

export async function serveAtUsualPort(extract: string): Promise<void> {
  const app = await wholeApp(extract);
  // Settings and trips belong to the address, so the usual port comes first.
  const { url } = await (process.env.PORT
    ? serveOnLoopback(app, Number(process.env.PORT))
    : serveOnLoopback(app, USUAL_PORT).catch(() => serveOnLoopback(app, 0)));
  console.log(`Car Dashboard GPS is at ${url}`);
}
