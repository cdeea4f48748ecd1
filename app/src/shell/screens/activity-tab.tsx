import type { ReactNode } from 'react';
import { ActivityScreen } from '../../features/activity/activity-screen.tsx';
import { MonthSoFar } from '../../features/insights/month-so-far.tsx';

export function ActivityTab(): ReactNode {
  return <ActivityScreen summary={<MonthSoFar />} />;
}
