// Sessions that the user has signed out of, kept until the server has heard so.
import { call } from '../api/client';
import { failedWith, isRefusal } from '../api/failure';
import { coalesce } from '../coalesce';
import { secretStore } from '../device/token-store';
import { onWake } from '../device/wake-signals';
import { logAs } from '../log';

const RETRY_MS = 10_000;

interface Abandoned {
  serverUrl: string;
  token: string;
}

const stored = secretStore('abandoned');

async function readAbandoned(): Promise<Abandoned[]> {
  return JSON.parse((await stored.read()) ?? '[]');
}

async function end(session: Abandoned): Promise<void> {
  try {
    await call('POST /auth/logout', {}, { as: session });
  } catch (error) {
    if (!failedWith(error, 'unauthorized') && !isRefusal(error)) return;
  }
  const rest = (await readAbandoned()).filter(({ token }) => token !== session.token);
  await (rest.length > 0 ? stored.write(JSON.stringify(rest)) : stored.remove());
}

let stopWaiting: (() => void) | undefined;

async function endAll(): Promise<void> {
  stopWaiting?.();
  stopWaiting = undefined;
  for (const session of await readAbandoned()) await end(session);
  if ((await readAbandoned()).length === 0) return;
  const timer = setTimeout(endAbandonedSessions, RETRY_MS);
  const stopWatching = onWake(endAbandonedSessions);
  stopWaiting = () => {
    clearTimeout(timer);
    stopWatching();
  };
}

/** Goes on trying, whoever is signed in, until none is left. */
export const endAbandonedSessions = coalesce(() => endAll().catch(logAs('ending old sessions')));

export async function abandonSession(session: Abandoned): Promise<void> {
  await stored.write(JSON.stringify([...(await readAbandoned()), session]));
  void endAbandonedSessions();
}
