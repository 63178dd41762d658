import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { TaskLink } from '@/components/sharing/task-link';

export default function TaskLinkRoute(): ReactNode {
  const { token, i: invitation } = useLocalSearchParams<{ token: string; i?: string }>();
  return <TaskLink key={`${token} ${invitation}`} link={{ kind: 'task', token, invitation }} />;
}
