import { disk } from './disk';
import type { Secret } from './token-store';

// Browsers have no keychain.
export function secretStore(name: string): Secret {
  return {
    read: () => disk.read(name),
    write: (value) => disk.write(name, value),
    remove: () => disk.remove(name),
  };
}

export const tokenStore = secretStore('token');
