import type { Link, Person } from '@errand/core';

import { call } from '../api/client';
import { nullOn } from '../api/failure';
import { logAs } from '../log';
import { keys } from '../server-data/keys';
import { refresh } from '../server-data/query-client';
import { defineRecords } from '../storage/records';
import { openTaskLink } from './link-queries';

/** Under `task`: the token of a link that was not available, and may be once its sender is a friend. */
const awaitedLinks = defineRecords<string>('awaited-links');

export function awaitLink(token: string): Promise<void> {
  return awaitedLinks.put('task', token);
}

export async function stopAwaiting(token: string): Promise<void> {
  if (awaitedLinks.all().task === token) await awaitedLinks.remove(['task']);
}

/** The awaited link, if it is this person's task that can now be taken. */
async function linkOpenedBy(friend: Person): Promise<Link | null> {
  const token = awaitedLinks.all().task;
  if (!token) return null;
  const link: Link = { kind: 'task', token };
  const answer = await openTaskLink(link).catch(logAs('opening an awaited link'));
  if (!answer) return null;
  await stopAwaiting(token);
  return answer.access === 'takeable' && answer.preview.owner.id === friend.id ? link : null;
}

/** Connects, and returns the task link that this has opened up, if any. */
export async function connectByCode(friendCode: string, person: Person): Promise<Link | null> {
  await call('POST /friends/connect', { body: { friendCode } }).catch(nullOn('already_connected'));
  void refresh(keys.friends);
  return linkOpenedBy(person);
}

/** Resolves once the link's screen knows what follows: the task, or that it came too late. */
export async function acceptInvitation(invitation: string): Promise<void> {
  await call('POST /invitations/:invitation/accept', { params: { invitation } }).catch(
    nullOn('not_available'),
  );
  void refresh(keys.friends);
  await refresh(keys.anyLink);
}
