import type { ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Unavailable, type RoutingFault } from '@/domain/guidance/routingProvider';

export function FaultNotice({ fault, retry }: { fault: RoutingFault; retry?: () => void }): ReactElement {
  return (
    <Notice
      problem
      icon={fault instanceof Unavailable ? 'cloud-offline-outline' : 'alert-circle-outline'}
      title={fault.message}
      detail={fault.detail}
    >
      {retry && <Button label="Try again" onPress={retry} />}
    </Notice>
  );
}
