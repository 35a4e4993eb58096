import type { ReactElement } from 'react';

import { ResumeCard } from './ResumeCard';
import { TurnCard } from './TurnCard';
import { useIsGuiding } from './useGuidance';

/** The next turn; or, without a route, the way back to one that was lost. */
export function GuidanceBanner(): ReactElement {
  return useIsGuiding() ? <TurnCard /> : <ResumeCard />;
}
