import type { ReactElement } from 'react';

import { Button } from './Button';
import { Sheet, type SheetProps } from './Sheet';
import { StyledText } from './StyledText';

interface Props extends Pick<SheetProps, 'title' | 'onClose'> {
  detail: string;
  confirmLabel: string;
  onConfirm: () => void;
}

/** Asks before something that can't be undone. It closes on either answer. */
export function ConfirmDialog({ detail, confirmLabel, onConfirm, ...sheet }: Props): ReactElement {
  const confirm = (): void => {
    sheet.onClose();
    onConfirm();
  };
  return (
    <Sheet {...sheet}>
      <StyledText look="label" tone="secondary">
        {detail}
      </StyledText>
      <Button kind="danger" label={confirmLabel} onPress={confirm} />
      <Button kind="quiet" label="Cancel" onPress={sheet.onClose} />
    </Sheet>
  );
}
