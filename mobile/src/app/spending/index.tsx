import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { Spending } from '@/components/spending/spending';
import { readPaidView } from '@/lib/overview/list-view';

export default function SpendingRoute(): ReactNode {
  const { currency } = readPaidView(useLocalSearchParams());
  return <Spending firstCurrency={currency} />;
}
