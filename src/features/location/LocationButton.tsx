import type { ComponentProps, ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { useSystemSettings } from '@/hooks/useSystemSettings';
import { useLocationAccess } from './useLocationAccess';

/** The next step towards location, while there is one. */
export function LocationButton(
  look: Pick<ComponentProps<typeof Button>, 'kind' | 'style'>,
): ReactElement | null {
  const { access, askForLocation } = useLocationAccess();
  const openSystemSettings = useSystemSettings(access === 'off' ? 'location' : 'app');
  if (access === 'granted') return null;
  return access === 'unasked' ? (
    <Button {...look} label="Allow location" onPress={askForLocation} />
  ) : (
    <Button
      {...look}
      label={access === 'off' ? 'Turn on location' : 'Open settings'}
      onPress={openSystemSettings}
    />
  );
}
