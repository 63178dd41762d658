import { useEffect, useState } from 'react';

import { useOffline } from '@/lib/api/network';

/** A change that is confirmed sooner than this never says that it waits. */
const NOTICEABLE_WAIT_MS = 1200;

/** Whether the changes that are waiting have waited long enough to say so. */
export function useStalled(waiting: boolean): boolean {
  const offline = useOffline();
  const [slow, setSlow] = useState(false);
  if (slow && !waiting) setSlow(false);
  useEffect(() => {
    if (!waiting) return;
    const timer = setTimeout(() => setSlow(true), NOTICEABLE_WAIT_MS);
    return () => clearTimeout(timer);
  }, [waiting]);
  return waiting && (offline || slow);
}
