import type { ReactElement } from 'react';

import { SideAction } from './SideAction';
import { useRev } from './useRev';

export function RevButton(): ReactElement {
  const { canRev, press, release } = useRev();
  return (
    <SideAction
      icon="flame"
      label="Rev"
      caption="Rev"
      accessibilityHint="Hold to rev the engine"
      disabled={!canRev}
      onPressIn={press}
      // Without a handler, a browser ends a long press with its context menu.
      onLongPress={press}
      onPressOut={release}
      onBlur={release}
    />
  );
}
