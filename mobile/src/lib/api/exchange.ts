// One request and its answer: the time limit, the session, and what the answer says of the network.
import type { ErrorBody } from '@errand/core';
import { create as createAxios, type AxiosRequestConfig, type AxiosResponse } from 'axios';

import { useSession } from '../session/store';
import { Failure } from './failure';
import { useNetwork } from './network';

const LONGEST_SILENCE_MS = 8000;
/** The slowest upload that is waited for, in bytes a millisecond: a weak 2G signal. */
const SLOWEST_UPLOAD = 2;

export interface CallOptions {
  signal?: AbortSignal;
  /** Another server or session than the present one. The present token is then not sent. */
  as?: { serverUrl: string; token?: string };
}

// Otherwise axios reads the browser's cookies, which blocks, for each request.
const http = createAxios({ validateStatus: null, withXSRFToken: false });

let sessionRefused = (_failure: Failure): void => undefined;
export function onSessionRefused(listener: typeof sessionRefused): void {
  sessionRefused = listener;
}

function contentTypeOf({ headers }: AxiosResponse): string {
  return String(headers['content-type'] ?? '');
}

function failureOf(response: AxiosResponse | null): Failure | null {
  if (!response) return new Failure('no_answer');
  const { status, headers, config } = response;
  if (status === 204) return null;
  let body: Partial<ErrorBody> | string | null | undefined = response.data;
  if (config.responseType === 'arraybuffer') {
    const type = contentTypeOf(response);
    if (status === 200 && !type.includes('html')) return null;
    body = type.includes('json') ? JSON.parse(new TextDecoder().decode(response.data)) : null;
  }
  if (!body || typeof body !== 'object') return new Failure('no_answer');
  if (status < 300) return null;
  if (typeof body.error?.code !== 'string') return new Failure('no_answer');
  const { code, fields, message, reason } = body.error;
  const retryAfterMs = Number(headers['retry-after']) * 1000 || undefined;
  return new Failure(code, fields, { message, status, reason, retryAfterMs });
}

function sizeOf(data: unknown): number {
  return data instanceof ArrayBuffer ? data.byteLength : JSON.stringify(data ?? '').length;
}

/** Gives up on silence, not on slowness: a long list must get through a poor signal. */
async function requestUntilSilent(
  config: AxiosRequestConfig,
  signal?: AbortSignal,
): Promise<AxiosResponse | null> {
  const controller = new AbortController();
  const abort = (): void => controller.abort();
  let timer: ReturnType<typeof setTimeout> | undefined;
  const allow = (ms: number): void => {
    clearTimeout(timer);
    timer = setTimeout(abort, ms);
  };
  allow(LONGEST_SILENCE_MS + sizeOf(config.data) / SLOWEST_UPLOAD);
  signal?.addEventListener('abort', abort);
  if (signal?.aborted) abort();
  const onDownloadProgress = (): void => allow(LONGEST_SILENCE_MS);
  // With every status accepted, axios rejects only where no answer came.
  const response = await http
    .request({ ...config, signal: controller.signal, onDownloadProgress })
    .catch(() => null);
  clearTimeout(timer);
  signal?.removeEventListener('abort', abort);
  return response;
}

let lastSent = 0;
let lastJudged = 0;

export async function exchange(
  config: AxiosRequestConfig,
  { signal, as }: CallOptions,
): Promise<AxiosResponse> {
  const { serverUrl, token } = as ?? useSession.getState();
  const headers = { ...config.headers, ...(token && { Authorization: `Bearer ${token}` }) };
  const order = ++lastSent;
  const response = await requestUntilSilent(
    { ...config, baseURL: `${serverUrl}/api`, headers },
    signal,
  );
  // What comes back for an earlier sign-in must touch nothing of the present one.
  if (signal?.aborted || (!as && useSession.getState().token !== token)) {
    throw new Failure('no_answer');
  }

  const failure = failureOf(response);
  // An old request that times out says nothing against a newer one that got through.
  if (!as && order > lastJudged) {
    lastJudged = order;
    const offline = failure?.code === 'no_answer';
    if (offline !== useNetwork.getState().offline) useNetwork.setState({ offline });
  }
  if (!as && failure?.code === 'unauthorized') sessionRefused(failure);
  if (failure || !response) throw failure;
  return response;
}
