import { useEffect, useState } from 'react';

import type { RoutingFault } from '@/domain/guidance/routingProvider';
import { abilities } from '@/services/routing/abilities';
import { watchOffline } from '@/services/routing/connection';
import { NOT_SET_UP, OFFLINE } from '@/services/routing/serverProvider';

export function useOffline(): boolean {
  const [isOffline, setOffline] = useState(false);
  useEffect(() => watchOffline(setOffline), []);
  return isOffline;
}

/** What the servers can do, and what would keep a search or a route from working just now. */
export function useServers(): typeof abilities & { obstacle: RoutingFault | null } {
  const isSetUp = abilities.routes && abilities.searches;
  return { ...abilities, obstacle: useOffline() ? OFFLINE : isSetUp ? null : NOT_SET_UP };
}
