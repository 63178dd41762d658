import { profileInput, type Language, type ProfileInput, type User } from '@errand/core';

import { call } from '../api/client';
import { validated } from '../api/failure';
import { fallBehind } from '../api/network';
import { disk } from '../device/disk';
import { tokenStore } from '../device/token-store';
import { currentLanguage, i18n } from '../i18n';
import { logError } from '../log';
import { renameInTasks } from '../server-data/tasks';
import { useSession } from '../session/store';

/** This device's language alone, as on Sign-in. */
export async function setLanguage(language: Language): Promise<void> {
  await Promise.all([i18n.changeLanguage(language), disk.write('language', language)]);
}

async function storeUser(user: User): Promise<void> {
  useSession.setState({ user });
  if (user.displayName) renameInTasks([{ id: user.id, displayName: user.displayName }]);
  // The stored user must belong to the stored token, which another browser tab may have replaced.
  if ((await tokenStore.read()) === useSession.getState().token) await disk.write('user', user);
}

/** Choices of language that the server has not answered yet. Its replies are older than they are. */
let choicesUnderWay = 0;

/** Stores the profile, and follows a language that was chosen on another device. */
export async function setUser(user: User): Promise<void> {
  const isChanged = user.language !== useSession.getState().user?.language;
  const follows = isChanged && user.displayName !== null && choicesUnderWay === 0;
  await Promise.all([storeUser(user), follows && setLanguage(user.language)]);
}

let lastSave: Promise<unknown> = Promise.resolve();

/** Saves go one after another, so that the last one made is the last one to arrive. */
export async function updateProfile(changes: ProfileInput): Promise<void> {
  const body = validated(profileInput, changes);
  const { token } = useSession.getState();
  const send = async (): Promise<void> => {
    if (useSession.getState().token === token)
      await setUser((await call('PATCH /me', { body })).user);
  };
  const save = lastSave.then(send, send);
  lastSave = save;
  await save;
}

/** Changes the language at once. If the server cannot be told now, the next resync tells it. */
export async function chooseLanguage(language: Language): Promise<void> {
  choicesUnderWay += 1;
  await Promise.all([setLanguage(language), updateProfile({ language })]).catch(
    (error: unknown) => {
      logError('saving the language', error);
      fallBehind();
    },
  );
  choicesUnderWay -= 1;
}

export async function refreshUser(): Promise<User> {
  const before = useSession.getState().user;
  const { user } = await call('GET /me');
  // A profile has no version, so one that was saved meanwhile wins.
  if (useSession.getState().user !== before || choicesUnderWay > 0) return user;
  await setUser(user);
  // The languages differ only if one was chosen here while offline.
  if (user.language !== currentLanguage()) await chooseLanguage(currentLanguage());
  return user;
}
