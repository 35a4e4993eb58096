import type { ReactElement } from 'react';

import { Row } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { useSetting } from '@/hooks/useSettings';
import { numberText, speedText } from '@/lib/format';
import { useObd } from './useObd';

export function LiveValues(): ReactElement {
  const reading = useObd('reading');
  const unit = useSetting('unit');
  return (
    <>
      <Row title="Speed">
        <StyledText look="title" testID="obd-speed">
          {reading ? speedText(reading.speedKmh, unit) : '--'}
        </StyledText>
      </Row>
      <Row title="RPM" detail={reading?.rpm === null ? 'The car gives none, so it is simulated' : undefined}>
        <StyledText look="title" testID="obd-rpm">
          {typeof reading?.rpm === 'number' ? numberText(reading.rpm) : '--'}
        </StyledText>
      </Row>
    </>
  );
}
