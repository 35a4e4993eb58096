import type { ReactElement, ReactNode } from 'react';

import type { IconName } from '@/components/ui/Icon';
import { Panel } from '@/components/ui/Panel';
import { LinkRow } from '@/components/ui/Row';
import type { Place } from '@/domain/guidance/routingProvider';

/** A label is the name, then where that is. */
export function splitLabel(label: string): { title: string; detail?: string } {
  const [title = label, ...rest] = label.split(', ');
  return { title, detail: rest.join(', ') || undefined };
}

interface Props {
  title: string;
  icon: IconName;
  places: readonly Place[];
  onPick: (place: Place) => void;
  children: ReactNode;
}

export function PlaceList({ title, icon, places, onPick, children }: Props): ReactElement {
  return (
    <Panel title={title}>
      {places.map((place, index) => (
        <LinkRow key={index} icon={icon} {...splitLabel(place.label)} onPress={() => onPick(place)} />
      ))}
      {children}
    </Panel>
  );
}
