import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Toast } from '@/components/Toast';

/** Inside the dashboard, so that it takes the theme's colours and is mirrored with the rest. */
export function DashboardToast({ edge }: { edge: 'top' | 'bottom' }): ReactElement | null {
  return useIsFocused() ? <Toast isCompact place={{ [edge]: 0, left: 0, right: 0 }} /> : null;
}
