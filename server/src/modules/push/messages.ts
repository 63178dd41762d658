import {
  describeNotification,
  describeTestPush,
  linkPath,
  roleOf,
  type Notification,
} from '@errand/core';

import type { Context } from '../../context';
import type { UserRow } from '../../db/tables';
import { findUser } from '../accounts/users';
import type { NtfyMessage } from './ntfy';

type Subscriber = UserRow & { pushTopic: string; origin: string };

async function findSubscriber(context: Context, userId: string): Promise<Subscriber | null> {
  const user = await findUser(context.store.db, 'id', userId);
  if (!user?.pushTopic) return null;
  // The address by which the recipient reaches us. The actor's could name any host.
  const origin = context.config.PUBLIC_URL ?? user.pushOrigin ?? '';
  return { ...user, pushTopic: user.pushTopic, origin };
}

/** A task's own link opens the phone app too. Whoever has lost the task gets the list. */
async function pathTo({ store }: Context, taskId: string, userId: string): Promise<string> {
  const task = await store.db
    .selectFrom('tasks')
    .select(['ownerId', 'buyerId', 'shareToken'])
    .where('id', '=', taskId)
    .executeTakeFirst();
  if (!task || !roleOf(task, userId)) return '/notifications';
  return linkPath({ kind: 'task', token: task.shareToken });
}

/** Null if the user has no topic now. */
export async function messageFor(
  context: Context,
  userId: string,
  notification: Notification,
): Promise<NtfyMessage | null> {
  const user = await findSubscriber(context, userId);
  if (!user) return null;
  return {
    topic: user.pushTopic,
    message: describeNotification(notification, user.language),
    click: user.origin + (await pathTo(context, notification.taskId, userId)),
    sequence_id: notification.id,
    ...(notification.own && { priority: 2 }),
  };
}

export async function testMessageFor(
  context: Context,
  userId: string,
): Promise<NtfyMessage | null> {
  const user = await findSubscriber(context, userId);
  return (
    user && {
      topic: user.pushTopic,
      message: describeTestPush(user.language),
      click: `${user.origin}/`,
    }
  );
}
