import type { ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Placeholder } from '@/components/ui/Placeholder';
import type { Plan } from '@/runtime/guidance/planning';

import { FaultNotice } from './FaultNotice';
import { RouteSummary } from './RouteSummary';
import type { RequestState } from './useRequest';

interface Props {
  plan: RequestState<Plan>;
  onStart: (plan: Plan) => void;
  onCancel: () => void;
}

export function PlannedRoute({ plan, onStart, onCancel }: Props): ReactElement {
  return (
    <>
      {plan.status === 'loading' && <Placeholder label="Finding a route" />}
      {plan.status === 'failed' && <FaultNotice fault={plan.fault} retry={plan.retry} />}
      {plan.status === 'done' && <RouteSummary plan={plan.value} onStart={() => onStart(plan.value)} />}
      <Button kind="quiet" label="Choose another place" onPress={onCancel} />
    </>
  );
}
