import type { IncomingMessage, Server } from 'node:http';

import proxyAddress from '@fastify/proxy-addr';
import type { FastifyBaseLogger } from 'fastify';

import type { Config } from '../config';

export type ProxyTrust = (address: string, hop: number) => boolean;

const FORWARDING_HEADERS = ['x-forwarded-for', 'x-forwarded-proto', 'x-real-ip', 'forwarded'];

export function proxyTrust({ TRUST_PROXY }: Config): ProxyTrust {
  if (typeof TRUST_PROXY !== 'number') return proxyAddress.compile(TRUST_PROXY);
  return (_address, hop) => hop < TRUST_PROXY;
}

/** What Fastify gives as `request.ip`, for a request that it does not handle. */
export function addressOf(request: IncomingMessage, trust: ProxyTrust): string {
  return proxyAddress(request, trust);
}

/** Tells the operator, once, that requests come through a proxy that is not believed. */
export function warnOfUntrustedProxy(server: Server, log: FastifyBaseLogger): void {
  let hasWarned = false;
  server.on('request', ({ headers }) => {
    if (hasWarned || !FORWARDING_HEADERS.some((name) => name in headers)) return;
    hasWarned = true;
    log.warn(
      'A request came with forwarded headers, which are ignored, so all users behind the proxy ' +
        'count as one address. If the proxy is yours, set TRUST_PROXY=loopback or its address.',
    );
  });
}
