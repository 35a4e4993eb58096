import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';

import { Dashboard } from '@/features/dashboard/Dashboard';
import { Colors } from '@/hooks/useColors';
import { useAwakeInView } from '@/hooks/useInView';
import { palettes } from '@/theme/tokens';

export function DashboardScreen(): ReactElement {
  useAwakeInView();
  return (
    <Colors value={palettes.dark}>
      {useIsFocused() && <StatusBar style="light" />}
      <Dashboard />
    </Colors>
  );
}
