import type { FastifyBaseLogger } from 'fastify';

import { codeOf } from '../../db/store';

/** `unknown`: the gateway got the request, and did not say what it did with it. */
export type SmsOutcome = 'sent' | 'failed' | 'unknown';

const WEBHOOK_TIMEOUT_MS = 30_000;
const GATEWAY_TIMEOUT = 504;
const CUT_OFF = ['ECONNRESET', 'UND_ERR_SOCKET'];

async function post(address: string, body: object): Promise<Response> {
  const url = new URL(address);
  const headers = new Headers({ 'content-type': 'application/json' });
  // fetch refuses an address with a user name in it.
  if (url.username || url.password) {
    const credentials = decodeURIComponent(`${url.username}:${url.password}`);
    headers.set('authorization', `Basic ${Buffer.from(credentials).toString('base64')}`);
    url.username = url.password = '';
  }
  const response = await fetch(url, {
    method: 'POST',
    headers,
    body: JSON.stringify(body),
    redirect: 'manual',
    signal: AbortSignal.timeout(WEBHOOK_TIMEOUT_MS),
  });
  await response.body?.cancel();
  return response;
}

export async function sendSms(
  webhookUrl: string,
  message: { phone: string; code: string },
  log: FastifyBaseLogger,
): Promise<SmsOutcome> {
  try {
    const { ok, status } = await post(webhookUrl, message);
    if (ok) return 'sent';
    log.error({ status }, 'the SMS webhook refused a code');
    return status === GATEWAY_TIMEOUT ? 'unknown' : 'failed';
  } catch (error) {
    const { name, cause = error } = error as Error;
    log.error({ err: cause }, 'the SMS webhook did not answer');
    return name === 'TimeoutError' || CUT_OFF.includes(codeOf(cause)) ? 'unknown' : 'failed';
  }
}
