import type { FriendLookup, Link, Person, ShareReply, Task } from '@errand/core';
import { queryOptions } from '@tanstack/react-query';

import { call } from '../api/client';
import { nullOn } from '../api/failure';
import { keys } from '../server-data/keys';

/** What a task's link gives the user. Null is "Not available". */
export type LinkAnswer =
  ShareReply | { access: 'invited'; invitation: string; owner: Person } | null;

const unavailable = nullOn('not_available', 'invalid_input');

export async function openTaskLink({ token, invitation }: Link): Promise<LinkAnswer> {
  if (invitation) {
    const found = await call('GET /invitations/:invitation', { params: { invitation } }).catch(
      unavailable,
    );
    if (found?.state === 'new') return { access: 'invited', invitation, owner: found.user };
  }
  return call('GET /share/:token', { params: { token } }).catch(unavailable);
}

export function lookUpFriendCode(friendCode: string): Promise<FriendLookup | null> {
  return call('GET /friends/code/:friendCode', { params: { friendCode } }).catch(
    nullOn('unknown_code', 'invalid_input'),
  );
}

// An answer about a link is never shown twice: it may have been reset or taken since.
const UNCACHED = { staleTime: 0, gcTime: 0 };

export const linkQueries = {
  task: (link: Link) =>
    queryOptions({
      queryKey: [...keys.anyLink, link],
      queryFn: () => openTaskLink(link),
      ...UNCACHED,
    }),

  friend: (code: string) =>
    queryOptions({
      queryKey: [...keys.anyLink, 'friend', code],
      queryFn: () => lookUpFriendCode(code),
      ...UNCACHED,
    }),

  /** The server gives the same link while it lasts, so asking again is safe. */
  invitation: ({ id, shareToken }: Task) =>
    queryOptions({
      queryKey: [...keys.anyLink, 'invitation', id, shareToken],
      queryFn: () => call('POST /tasks/:id/invitation', { params: { id } }),
      ...UNCACHED,
    }),
};
