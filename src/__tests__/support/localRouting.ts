import type { RoutingProvider } from '@/domain/guidance/routingProvider';

import { madeRoute, ORIGIN } from '../../../tools/simulators/madeRoute';

/** Routes with no server: always 2 km from where the car is, with a departure, one turn and an arrival. */
export const localRouting: RoutingProvider = {
  search: async (query, near) => [{ label: query, lat: (near ?? ORIGIN).lat, lng: (near ?? ORIGIN).lng }],

  async route(from, to) {
    const headingDeg = from.headingDeg ?? 10;
    const turn = { maneuver: { type: 'turn', modifier: 'right' }, step: { name: 'Kirkkokatu' } };
    const roads = [
      { headingDeg, metres: 1000 },
      { headingDeg: (headingDeg + 90) % 360, metres: 1000, ...turn },
    ];
    return { ...madeRoute(roads, { from: { lat: from.lat, lng: from.lng } }), destLabel: to.label };
  },
};
