import { ENDPOINTS } from './endpoint';
import { GEOCODERS } from './geocoders';
import { ROUTERS } from './routers';

/** What this build's servers can do, so that the app offers nothing else. */
export const abilities = {
  routes: ENDPOINTS.routing !== undefined,
  searches: ENDPOINTS.search !== undefined,
  suggests: ENDPOINTS.search !== undefined && GEOCODERS[ENDPOINTS.search.kind].suggests,
  maxAvoided: ROUTERS[ENDPOINTS.routing?.kind ?? 'valhalla'].maxAvoided,
};
