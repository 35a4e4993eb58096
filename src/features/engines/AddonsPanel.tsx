import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Panel } from '@/components/ui/Panel';
import { SwitchRow } from '@/components/ui/Row';
import { ADDONS } from '@/domain/engines/catalog';
import type { AddonKind } from '@/domain/engines/profile';
import { useLocks } from '@/features/billing/useLocks';
import { useAddons, useEngine } from '@/hooks/useEngine';
import { changeSettings } from '@/hooks/useSettings';

import { SoundOption } from './SoundOption';

interface AddonProps {
  kind: AddonKind;
  title: string;
  detail: string;
}

function Addon({ kind, title, detail }: AddonProps): ReactElement {
  const engine = useEngine();
  const chosen = useAddons().find((addon) => addon.kind === kind);
  const isLocked = useLocks('addons');
  const variants = ADDONS.filter((addon) => addon.kind === kind);
  const choose = (id: string | undefined): void => changeSettings({ [`${kind}Id`]: id });
  return (
    <>
      <SwitchRow
        title={title}
        detail={detail}
        value={chosen !== undefined}
        onChange={(isOn) => choose(isOn ? variants.find((addon) => !isLocked(addon))?.id : undefined)}
      />
      {chosen && (
        <View role="radiogroup" aria-label={`${title} variants`}>
          {variants.map((addon) => (
            <SoundOption
              key={addon.id}
              sound={addon}
              preview={{ engineId: engine.id, addonId: addon.id }}
              selected={addon === chosen}
              locked={isLocked(addon)}
              onChoose={() => choose(addon.id)}
            />
          ))}
        </View>
      )}
    </>
  );
}

export function AddonsPanel(): ReactElement {
  return (
    <Panel title="Add-ons">
      <Addon kind="supercharger" title="Supercharger" detail="Whines with the revs" />
      <Addon kind="turbo" title="Turbo" detail="Spools up, then blows off" />
      <Addon kind="backfire" title="Backfire" detail="Bangs as you lift off at high revs" />
    </Panel>
  );
}
