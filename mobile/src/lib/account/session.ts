import type { Language, Session, User } from '@errand/core';
import { reloadAppAsync } from 'expo';

import { call } from '../api/client';
import { onSessionRefused } from '../api/exchange';
import { failedWith } from '../api/failure';
import { disk } from '../device/disk';
import { builtInServer } from '../device/host';
import { onWriteElsewhere } from '../device/other-tabs';
import { tokenStore } from '../device/token-store';
import { i18n } from '../i18n';
import { logAs } from '../log';
import { opsOf } from '../outbox/ops';
import { sendReadyOps } from '../outbox/queue';
import { closeStoredQueries, openStoredQueries } from '../server-data/stored-queries';
import { closeTaskCopies, openTaskCopies } from '../server-data/task-store';
import { useSession } from '../session/store';
import { accountFolder } from '../storage/folders';
import { closeRecords, openRecords, rereadRecord } from '../storage/records';
import { hideToast } from '../toasts';
import { setUser } from './profile';
import { endAbandonedSessions, abandonSession } from './sign-outs';
import { upgradeFirstRelease } from './upgrade-0.1.0';

type Ending = 'expired' | 'left' | 'deleted';

export async function setServer(serverUrl: string | null): Promise<void> {
  useSession.setState({ serverUrl });
  await disk.write('server', serverUrl);
}

async function openAccount(user: User): Promise<void> {
  await openRecords(user.id);
  await upgradeFirstRelease(user).catch(logAs('upgrading the device'));
  await Promise.all([
    openTaskCopies(user.id, (taskId) => opsOf(taskId).length > 0),
    openStoredQueries(user.id),
  ]);
}

/** With a user's id, a key that tells other tabs that the account is leaving this device. */
const LEAVING = 'leaving/';

/** This tab may have written since the other one cleared the account, so it clears it too. */
async function followLeaving(userId: string): Promise<void> {
  const [storedToken, storedUser] = await Promise.all([tokenStore.read(), disk.read<User>('user')]);
  const { token, user } = useSession.getState();
  // A tab that slept can hear of it after the same user has signed in again.
  if (storedUser?.id === userId && storedToken !== token) return;
  if (user?.id === userId) await closeAccount('left');
  else await disk.removeFolder(accountFolder(userId));
}

/** Browser tabs share one session and one outbox. */
async function followOtherTab(key: string): Promise<void> {
  if (key.startsWith(LEAVING)) return followLeaving(key.slice(LEAVING.length));
  if (key === 'user') {
    if ((await tokenStore.read()) !== useSession.getState().token) await reloadAppAsync();
    return;
  }
  await rereadRecord(key);
  if (useSession.getState().token) sendReadyOps();
}

/** Runs once, when the app starts. */
export async function restoreSession(): Promise<void> {
  onSessionRefused(({ reason }) => {
    endSession(reason === 'account_deleted' ? 'deleted' : 'expired').catch(
      logAs('ending a session'),
    );
  });
  onWriteElsewhere((key) => void followOtherTab(key).catch(logAs('following another tab')));
  const [token, user, language, server] = await Promise.all([
    tokenStore.read(),
    disk.read<User>('user'),
    disk.read<Language>('language'),
    disk.read<string>('server'),
  ]);
  if (language) await i18n.changeLanguage(language);
  // The iOS keychain outlives an uninstall, so a token may be there without its user.
  const signedIn = token && user ? { token, user } : null;
  if (signedIn) await openAccount(signedIn.user);
  useSession.setState({ ...signedIn, serverUrl: builtInServer() ?? server });
  void endAbandonedSessions();
}

export async function beginSession({ token, user }: Session): Promise<void> {
  await Promise.all([tokenStore.write(token), openAccount(user)]);
  useSession.setState({ token, expired: false, accountDeleted: false });
  await setUser(user);
}

/** An expired session leaves unsent changes and drafts for the same account; the others clear them. */
async function closeAccount(how: Ending): Promise<void> {
  const { token, user } = useSession.getState();
  if (!user) return;
  const told = { expired: how === 'expired', accountDeleted: how === 'deleted' };
  useSession.setState({ token: null, user: null, ...told });
  hideToast();
  closeRecords();
  await Promise.all([closeTaskCopies(), closeStoredQueries()]);
  if (how !== 'expired') await disk.removeFolder(accountFolder(user.id));
  // Another browser tab may have signed in since.
  if ((await tokenStore.read()) === token) {
    await Promise.all([tokenStore.remove(), disk.remove('user')]);
  }
}

export async function endSession(how: Ending): Promise<void> {
  const { user } = useSession.getState();
  if (!user || how === 'expired') return closeAccount(how);
  const notice = LEAVING + user.id;
  await Promise.all([
    disk.write(notice, true).catch(logAs('telling other tabs')),
    closeAccount(how),
  ]);
  await disk.remove(notice);
}

/** Clears the device at once, and ends the session on the server as soon as that can be reached. */
export async function signOut(): Promise<void> {
  const { serverUrl, token } = useSession.getState();
  if (serverUrl && token) await abandonSession({ serverUrl, token }).catch(logAs('signing out'));
  await endSession('left');
}

export async function deleteAccount(): Promise<void> {
  try {
    await call('DELETE /me');
  } catch (error) {
    // If only the reply was lost, the next request is told that the account is deleted.
    if (failedWith(error, 'no_answer') && useSession.getState().token) {
      await call('GET /me').catch(logAs('checking a deletion'));
    }
    if (!useSession.getState().accountDeleted) throw error;
  }
  await endSession('deleted');
}
