import { addNetworkStateListener } from 'expo-network';
import { AppState } from 'react-native';

/** Calls back when the app returns to the foreground or the device's network changes. */
export function onWake(listener: () => void): () => void {
  let network: string | undefined;
  const subscriptions = [
    AppState.addEventListener('change', (state) => state === 'active' && listener()),
    // Android reports every change of a network's capabilities, not only a change of network.
    addNetworkStateListener(({ type, isInternetReachable }) => {
      const before = network;
      network = `${type} ${isInternetReachable}`;
      if (network !== before) listener();
    }),
  ];
  return () => subscriptions.forEach((subscription) => subscription.remove());
}

/** Calls back when the app leaves the foreground, after which it may be ended without notice. */
export function onSuspend(listener: () => void): () => void {
  const subscription = AppState.addEventListener(
    'change',
    (state) => state !== 'active' && listener(),
  );
  return () => subscription.remove();
}
