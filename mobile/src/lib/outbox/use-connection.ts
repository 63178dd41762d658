import { useNetwork } from '../api/network';
import { useRecords } from '../storage/records';
import { pendingOps, waitingCount } from './ops';

/**
 * - `sending`: changes are on their way
 * - `waiting`: the server answers, but sending or refreshing failed and will be tried again
 * - `offline`: the server does not answer
 */
export type ConnectionState = 'online' | 'sending' | 'waiting' | 'offline';

/** `count` is the number of changes that the server has not confirmed. */
export function useConnection(): { state: ConnectionState; count: number } {
  const { offline, behind } = useNetwork();
  const count = useRecords(pendingOps, waitingCount);
  if (offline || behind) return { state: offline ? 'offline' : 'waiting', count };
  return { state: count > 0 ? 'sending' : 'online', count };
}
