import { once } from 'node:events';
import { createServer, type RequestListener, type Server } from 'node:http';
import type { AddressInfo } from 'node:net';

export interface Served {
  url: string;
  server: Server;
}

/** Port 0 takes any free one. */
export async function serveAt(host: string, listener: RequestListener, port: number): Promise<Served> {
  const server = createServer(listener);
  await once(server.listen(port, host), 'listening');
  return { url: `http://${host}:${(server.address() as AddressInfo).port}`, server };
}

/** Serves to this computer only. */
export const serveOnLoopback = (listener: RequestListener, port: number): Promise<Served> =>
  serveAt('127.0.0.1', listener, port);
