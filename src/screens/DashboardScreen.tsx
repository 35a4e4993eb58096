import type { ReactElement } from 'react';

import { Dashboard } from '@/features/dashboard/Dashboard';
import { useAwakeInView } from '@/hooks/useInView';

export function DashboardScreen(): ReactElement {
  useAwakeInView();
  return <Dashboard />;
}
