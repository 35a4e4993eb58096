import { ENDPOINTS } from './endpoint';
import { serverProvider } from './serverProvider';

export const routingProvider = serverProvider(ENDPOINTS);
