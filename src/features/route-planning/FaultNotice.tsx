import type { ReactElement, ReactNode } from 'react';

import { Button } from '@/components/ui/Button';
import type { IconName } from '@/components/ui/Icon';
import { Notice } from '@/components/ui/Notice';
import { Unavailable, type RoutingFault } from '@/domain/guidance/routingProvider';

interface Props {
  fault: RoutingFault;
  retry: () => void;
  children?: ReactNode;
}

export const faultIcon = (fault: RoutingFault): IconName =>
  fault instanceof Unavailable ? 'cloud-offline-outline' : 'alert-circle-outline';

export function FaultNotice({ fault, retry, children }: Props): ReactElement {
  return (
    <Notice problem icon={faultIcon(fault)} title={fault.message} detail={fault.detail}>
      <Button label="Try again" onPress={retry} />
      {children}
    </Notice>
  );
}
