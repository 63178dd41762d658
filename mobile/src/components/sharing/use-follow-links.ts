import { router, useGlobalSearchParams, usePathname } from 'expo-router';
import { useEffect } from 'react';

import { arriveAt } from '@/lib/start-path';

/** Opens the links that waited for a sign-in, each when the user has left the one before. */
export function useFollowLinks(): void {
  const pathname = usePathname();
  const { i: invitation } = useGlobalSearchParams<{ i?: string }>();
  const route = invitation ? `${pathname}?i=${invitation}` : pathname;
  useEffect(() => {
    const next = arriveAt(route);
    if (next) router.push(next);
  }, [route]);
}
