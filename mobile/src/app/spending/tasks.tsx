import { Redirect, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { PaidTasks } from '@/components/spending/paid-tasks';
import { readPaidView } from '@/lib/overview/list-view';

export default function PaidTasksRoute(): ReactNode {
  const { month, currency, category } = readPaidView(useLocalSearchParams());
  if (!month || !currency) return <Redirect href="/spending" />;
  return <PaidTasks view={{ month, currency, category }} />;
}
