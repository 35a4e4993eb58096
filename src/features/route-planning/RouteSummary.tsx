import type { ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Panel } from '@/components/ui/Panel';
import { Row } from '@/components/ui/Row';
import { StyledText } from '@/components/ui/StyledText';
import { metresBetween } from '@/domain/geo/geo';
import { shownDistance } from '@/domain/guidance/prompts/distanceWords';
import { RouteOverview } from '@/features/map/RouteOverview';
import { useSetting } from '@/hooks/useSettings';
import { durationText } from '@/lib/format';
import { itemAt } from '@/lib/math';
import type { Plan } from '@/runtime/guidance/planning';

import { splitLabel } from './PlaceList';

const WORTH_TELLING_M = 150;

export function RouteSummary({ plan, onStart }: { plan: Plan; onStart: () => void }): ReactElement {
  const unit = useSetting('unit');
  const { polyline, lengthM, durationS, destLabel } = plan.route;
  const shortM = metresBetween(itemAt(polyline, polyline.length - 1), plan.to);
  return (
    <>
      <Panel>
        <Row icon="flag-outline" {...splitLabel(destLabel)} />
        <StyledText look="title">{`${shownDistance(lengthM, unit)} · ${durationText(Math.max(60, durationS))}`}</StyledText>
        {shortM > WORTH_TELLING_M && (
          <StyledText look="label" tone="secondary">
            {`The road ends ${shownDistance(shortM, unit)} from this place.`}
          </StyledText>
        )}
        <Button label="Start" onPress={onStart} />
      </Panel>
      <RouteOverview line={polyline} />
    </>
  );
}
