import { deleteItemAsync, getItemAsync, setItemAsync } from 'expo-secure-store';

import { logError } from '../log';

export interface Secret {
  read(): Promise<string | null>;
  write(value: string): Promise<unknown>;
  remove(): Promise<void>;
}

export function secretStore(name: string): Secret {
  const key = `errand.${name}`;
  return {
    // Android's keystore can lose its key. Signing in again is then the way back.
    read: () =>
      getItemAsync(key).catch((error: unknown) => {
        logError('reading the keychain', error);
        return null;
      }),
    write: (value) => setItemAsync(key, value),
    remove: () => deleteItemAsync(key),
  };
}

export const tokenStore = secretStore('token');
