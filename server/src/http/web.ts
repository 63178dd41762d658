import { hash } from 'node:crypto';
import { extname } from 'node:path';

import helmet from '@fastify/helmet';
import serveStatic from '@fastify/static';
import type { FastifyInstance, FastifyRequest } from 'fastify';

import type { Config } from '../config';
import { serveAppLinks } from './app-links';
import { sendNotAvailable } from './failures';
import { requestOrigin } from './origin';

/** The export puts a hash of the content in these files' names. */
const IMMUTABLE = /^(_expo\/static|assets)\//;
/** A chat app may take a sentence's full stop for part of a link. */
const LINK = /^[tf]\//;
// react-native-web adds an empty <style> and fills it through the CSSOM.
const EMPTY_STYLE = `'sha256-${hash('sha256', '', 'base64')}'`;

// Older Safari does not count the page's own socket as 'self'.
function policyFor(request: FastifyRequest): string {
  return [
    "default-src 'self'",
    "script-src 'self' 'wasm-unsafe-eval'",
    `style-src 'self' ${EMPTY_STYLE}`,
    "img-src 'self' data: blob:",
    `connect-src 'self' data: blob: ${requestOrigin(request).replace('http', 'ws')}`,
    "object-src 'none'",
    "base-uri 'none'",
    "form-action 'self'",
    "frame-ancestors 'none'",
  ].join('; ');
}

/** Escapes a link's broken percent-encoding, so that the app opens and says what it can. */
export function readableUrl({ url = '/' }: { url?: string }): string {
  if (!url.includes('%') || url.startsWith('/api/')) return url;
  try {
    decodeURI(url);
    return url;
  } catch {
    return url.replaceAll('%', '%25');
  }
}

/** The web build: its files, and `index.html` for each of the app's own routes. */
export async function serveWeb(app: FastifyInstance, config: Config): Promise<void> {
  await app.register(helmet, {
    contentSecurityPolicy: false,
    // Chromium logs a complaint about each of these on plain HTTP.
    crossOriginOpenerPolicy: false,
    originAgentCluster: false,
    strictTransportSecurity: { includeSubDomains: false },
    xFrameOptions: { action: 'deny' },
  });
  await app.register(serveStatic, {
    serve: false,
    preCompressed: true,
    cacheControl: false,
    dotfiles: 'allow',
    index: false,
  });
  app.setNotFoundHandler(sendNotAvailable);
  serveAppLinks(app, config);

  app.get<{ Params: { '*': string } }>('/*', (request, reply) => {
    const path = request.params['*'];
    const file = extname(path) && !LINK.test(path) ? path : 'index.html';
    reply.headers({
      'cache-control': IMMUTABLE.test(file) ? 'public, max-age=31536000, immutable' : 'no-cache',
      'content-security-policy': policyFor(request),
      'permissions-policy': 'camera=(self), microphone=(), geolocation=()',
      vary: 'accept-encoding',
    });
    return reply.sendFile(file, config.WEB_DIR);
  });
}
