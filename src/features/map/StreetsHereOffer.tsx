import type { ReactElement } from 'react';

export function StreetsHereOffer(): ReactElement | null {
  return null;
}
