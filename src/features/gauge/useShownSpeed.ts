import { useReadoutInView } from '@/hooks/useReadout';
import { useSetting } from '@/hooks/useSettings';

import { shownSpeed } from './scale';

export function useShownSpeed(): string {
  const unit = useSetting('unit');
  const maxSpeedKmh = useSetting('maxSpeedKmh');
  return useReadoutInView((readout) => shownSpeed(readout.speedKmh, maxSpeedKmh, unit));
}
