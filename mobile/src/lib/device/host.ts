import Constants from 'expo-constants';

const DEVELOPMENT_PORT = process.env.EXPO_PUBLIC_SERVER_PORT ?? '3000';

/** The server that this build belongs to, or null if the user has to name one. */
export function builtInServer(): string | null {
  const configured: unknown = Constants.expoConfig?.extra?.serverUrl;
  if (typeof configured === 'string') return new URL(configured).origin;
  const bundler = __DEV__ ? Constants.expoConfig?.hostUri : undefined;
  return bundler ? `http://${new URL(`http://${bundler}`).hostname}:${DEVELOPMENT_PORT}` : null;
}

export function announceLanguage(_language: string): void {}

/** The app's code ships inside it, so there is nothing to keep for offline use. */
export function keepAppOffline(): void {}
