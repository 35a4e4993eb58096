import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Panel } from '@/components/ui/Panel';
import { SwitchRow } from '@/components/ui/Row';
import { ADDONS } from '@/domain/engines/catalog';
import type { AddonKind } from '@/domain/engines/profile';
import { useChooser } from '@/features/billing/useChooser';
import { useLocks } from '@/features/billing/useLocks';
import { useAddons, useEngine } from '@/hooks/useEngine';
import { changeSettings, useSetting } from '@/hooks/useSettings';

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
  const choose = useChooser('addons');
  const lastIds = useSetting('lastAddonIds');

  function toggle(isOn: boolean): void {
    const unlocked = variants.filter((addon) => !isLocked(addon));
    const last = unlocked.find(({ id }) => id === lastIds[kind]) ?? unlocked[0];
    if (isOn) changeSettings({ [`${kind}Id`]: last?.id });
    else changeSettings({ [`${kind}Id`]: undefined, lastAddonIds: { ...lastIds, [kind]: chosen?.id } });
  }

  return (
    <>
      <SwitchRow title={title} detail={detail} value={chosen !== undefined} onChange={toggle} />
      {chosen && (
        <View role="radiogroup" aria-label={`${title} variants`}>
          {variants.map((addon) => (
            <SoundOption
              key={addon.id}
              sound={addon}
              preview={{ engineId: engine.id, addonId: addon.id }}
              selected={addon === chosen}
              locked={isLocked(addon)}
              onChoose={() => choose(addon, { [`${kind}Id`]: addon.id })}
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
