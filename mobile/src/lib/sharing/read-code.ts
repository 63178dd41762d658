import { linkHost, parseLinks, type Link, type Person, type User } from '@errand/core';

import { useSession } from '../session/store';
import { tasksOnDevice } from '../tasks/use-task';
import { awaitLink } from './connect';
import { lookUpFriendCode, openTaskLink } from './link-queries';

export type CodeProblem = 'self' | 'connected' | 'unknown' | 'otherServer';

export type Reading =
  | { kind: 'task'; link: Link }
  | { kind: 'friend'; code: string; person: Person }
  | { kind: 'problem'; problem: CodeProblem };

function namesOtherServer(text: string, me: User): boolean {
  const host = linkHost(text);
  const ours = [me.friendUrl, useSession.getState().serverUrl ?? me.friendUrl];
  return host !== null && ours.every((url) => new URL(url).host !== host);
}

async function opens(link: Link): Promise<boolean> {
  const isOnDevice = tasksOnDevice().some(({ shareToken }) => shareToken === link.token);
  return isOnDevice || (await openTaskLink(link)) !== null;
}

/**
 * What a scanned or pasted text leads to. Only its tokens are used, and only our server is asked.
 * A message may hold a task's link and its sender's: if the task is shut, connecting comes first.
 */
export async function readCode(text: string, me: User): Promise<Reading> {
  const links = parseLinks(text);
  const link = links.find(({ kind }) => kind === 'task');
  const code = links.find(({ kind }) => kind === 'friend')?.token;
  if (link && (await opens(link))) return { kind: 'task', link };

  const found = code ? await lookUpFriendCode(code) : null;
  if (code && found?.state === 'new') {
    if (link) await awaitLink(link.token);
    return { kind: 'friend', code, person: found.user };
  }
  if (!found && namesOtherServer(text, me)) return { kind: 'problem', problem: 'otherServer' };
  if (link) return { kind: 'task', link };
  return { kind: 'problem', problem: found && found.state !== 'new' ? found.state : 'unknown' };
}
