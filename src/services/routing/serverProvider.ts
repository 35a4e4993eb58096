import { parseReplyJson } from '@/domain/guidance/replyJson';
import { refusalIn } from '@/domain/guidance/route/routeRefusal';
import { parseRouteReply } from '@/domain/guidance/route/routeReply';
import { RoutingFault, Unavailable, type RoutingProvider } from '@/domain/guidance/routingProvider';

import { isOffline } from './connection';
import type { Endpoints } from './endpoint';
import { GEOCODERS } from './geocoders';
import { ROUTERS } from './routers';
import { send, type HttpRequest, type HttpReply } from './transport';

export const OFFLINE = new Unavailable('The speedometer works without one.');
export const NOT_SET_UP = new RoutingFault(
  "Routing isn't set up",
  'This copy of the app was built without a server for routes and search.',
);

/** Routers say "no route" with a status of 400. */
function faultIn({ status, text }: HttpReply): RoutingFault {
  try {
    return (
      refusalIn(parseReplyJson(text)) ?? new Unavailable(`The server refused the call (HTTP ${status}).`)
    );
  } catch {
    return new Unavailable(`The server answered with an error page (HTTP ${status}).`);
  }
}

async function ask(call: HttpRequest | undefined, signal?: AbortSignal): Promise<string> {
  if (await isOffline()) throw OFFLINE;
  if (!call) throw NOT_SET_UP;
  const reply = await send(call, signal);
  if (reply.status !== 200) throw faultIn(reply);
  return reply.text;
}

/** The client of the owner's own servers. */
export function serverProvider({ routing, search }: Endpoints): RoutingProvider {
  return {
    async search(query, near, signal) {
      const geocoder = GEOCODERS[search?.kind ?? 'photon'];
      return geocoder.parse(await ask(search && geocoder.call(search.url, query, near), signal));
    },

    async route(from, to, signal, { stops = [], avoid = [] } = {}) {
      const request = { from, to, stops, avoid, alternatives: 0 };
      const text = await ask(routing && ROUTERS[routing.kind].call(routing.url, request), signal);
      return parseRouteReply(text, to.label);
    },
  };
}
