import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { FriendPage } from '@/components/friends/friend-page';

export default function FriendRoute(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  return <FriendPage id={id} />;
}
