import type { ReactElement } from 'react';

import { ResumeCard } from './ResumeCard';
import { TurnCard } from './TurnCard';
import { useGuidance } from './useGuidance';

/** The next turn; or, without a route, the way back to one that was lost. */
export function GuidanceBanner(): ReactElement {
  return useGuidance(({ route }) => route !== null) ? <TurnCard /> : <ResumeCard />;
}
