import type { User } from '@errand/core';
import { create } from 'zustand';

import { builtInServer } from '../device/host';

interface SessionState {
  serverUrl: string | null;
  token: string | null;
  user: User | null;
  /** The server ended the last session, which Sign-in explains. */
  expired: boolean;
  /** The last session ended because its account was deleted, which Sign-in says. */
  accountDeleted: boolean;
}

export const useSession = create<SessionState>(() => ({
  serverUrl: builtInServer(),
  token: null,
  user: null,
  expired: false,
  accountDeleted: false,
}));
