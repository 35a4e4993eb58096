import type { ReactElement } from 'react';

import { Button } from '@/components/ui/Button';
import { useOnboarding } from '@/features/onboarding/useOnboarding';
import { WelcomeFrame } from '@/features/onboarding/WelcomeFrame';
import { WelcomeNotes } from '@/features/onboarding/WelcomeNotes';
import { useSystemSettings } from '@/hooks/useSystemSettings';

export function OnboardingScreen(): ReactElement {
  const openSystemSettings = useSystemSettings();
  const { blocked, ask, finish, tryDemo } = useOnboarding();
  const demo = <Button kind="quiet" label="Try a demo drive" onPress={tryDemo} />;

  if (blocked) {
    return (
      <WelcomeFrame
        {...blocked}
        actions={
          <>
            <Button label="Open settings" onPress={openSystemSettings} />
            <Button kind="quiet" label="Continue without location" onPress={finish} />
            {demo}
          </>
        }
      />
    );
  }
  return (
    <WelcomeFrame
      title="Any car, a sports car"
      detail="A speedometer without the lag, an engine that answers your right foot, and directions in the gauge."
      actions={
        <>
          <Button label="Allow location" onPress={ask} />
          {demo}
        </>
      }
    >
      <WelcomeNotes />
    </WelcomeFrame>
  );
}
