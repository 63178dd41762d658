import { create } from 'zustand';

interface Network {
  /** The latest request got no answer. What the device claims about its network is not used. */
  offline: boolean;
  /** Something could not be sent or fetched, and no whole resync has succeeded since. */
  behind: boolean;
}

export const useNetwork = create<Network>(() => ({ offline: false, behind: false }));

export function useOffline(): boolean {
  return useNetwork((network) => network.offline);
}

let quietUntil = 0;

/** Asks for a resync after the back-off, and no sooner than the server's Retry-After. */
export function fallBehind(retryAfterMs = 0): void {
  quietUntil = Math.max(quietUntil, Date.now() + retryAfterMs);
  useNetwork.setState({ behind: true });
}

/** How long the server has asked to be left alone. */
export function quietForMs(): number {
  return Math.max(0, quietUntil - Date.now());
}

export function resetNetwork(): void {
  quietUntil = 0;
  useNetwork.setState({ behind: false });
}
