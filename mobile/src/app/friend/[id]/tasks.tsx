import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { FriendTasks } from '@/components/friends/friend-tasks';

export default function FriendTasksRoute(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  return <FriendTasks id={id} />;
}
