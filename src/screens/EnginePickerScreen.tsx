import type { ReactElement } from 'react';

import { Page } from '@/components/ui/Page';
import { StyledText } from '@/components/ui/StyledText';
import { AddonsPanel } from '@/features/engines/AddonsPanel';
import { EngineGroups } from '@/features/engines/EngineGroups';
import { usePreviewEndsOnLeave } from '@/features/engines/usePreview';
import { useSetting } from '@/hooks/useSettings';

export function EnginePickerScreen(): ReactElement {
  const isSilent = useSetting('volume') === 0;
  usePreviewEndsOnLeave();
  return (
    <Page title="Engine and add-ons">
      {isSilent && (
        <StyledText look="label" tone="secondary">
          Raise the master volume in Settings to hear the previews.
        </StyledText>
      )}
      <AddonsPanel />
      <EngineGroups />
    </Page>
  );
}
