import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { RoundAction } from '@/components/ui/RoundAction';
import { TripButton } from '@/features/trips/TripButton';
import { usePlayback } from '@/hooks/usePlayback';
import { useScreens } from '@/hooks/useScreens';
import { changeSettings, useSetting } from '@/hooks/useSettings';
import { size } from '@/theme/tokens';

import { RevButton } from './RevButton';
import { SideAction } from './SideAction';

export function Actions({ onQuickSwitch }: { onQuickSwitch: () => void }): ReactElement {
  const screens = useScreens();
  const { input, endPlayback } = usePlayback();
  const isMuted = useSetting('engineMuted');
  return (
    <View style={styles.row}>
      <RevButton />
      <SideAction
        icon="navigate"
        label="Navigate"
        caption="Navigate"
        onPress={() => screens.navigate('Navigation')}
      />
      <View style={styles.main}>
        {input === 'sensors' ? (
          <TripButton />
        ) : (
          <RoundAction
            ends
            icon="stop"
            label={input === 'demo' ? 'End demo' : 'End file'}
            onPress={endPlayback}
          />
        )}
      </View>
      <SideAction
        icon={isMuted ? 'volume-mute' : 'volume-high'}
        label={isMuted ? 'Unmute engine' : 'Mute engine'}
        caption={isMuted ? 'Unmute' : 'Mute'}
        onPress={() => changeSettings({ engineMuted: !isMuted })}
      />
      <SideAction icon="color-palette" label="Quick switch" caption="Switch" onPress={onQuickSwitch} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  main: { flexGrow: 0.25, height: size.mainAction, flexBasis: size.mainAction, alignItems: 'center' },
});
