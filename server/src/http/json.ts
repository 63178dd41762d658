import { constants, gzipSync } from 'node:zlib';

import { check } from '@errand/core';
import { negotiate } from '@fastify/accept-negotiator';
import type { FastifyInstance } from 'fastify';
import type { z } from 'zod';

import { ApiError, invalidInput } from '../errors';

/** A shorter reply fits in one packet anyway. */
const SHORTEST_COMPRESSED = 1024;

const FOR_SHORT_REPLIES = {
  level: constants.Z_BEST_SPEED,
  chunkSize: 2048,
  windowBits: 13,
  memLevel: 5,
};

// On one task the fastest level takes half the time, for 4% more bytes. On a list it is 25% more.
function gzip(json: string): Buffer {
  const isShort = json.length < 8192;
  return gzipSync(json, isShort ? FOR_SHORT_REPLIES : {});
}

/** How the API reads, checks and writes JSON. */
export function useJson(api: FastifyInstance): void {
  // Clients label an empty body in many ways, so the label is not consulted.
  api.removeAllContentTypeParsers();
  api.addContentTypeParser('*', { parseAs: 'string' }, async (_request: unknown, body: string) => {
    try {
      // The schemas copy the fields that they know, so a `__proto__` key goes nowhere.
      return body === '' ? undefined : (JSON.parse(body) as unknown);
    } catch {
      throw invalidInput({ body: 'invalid' });
    }
  });

  api.addContentTypeParser(
    'image/jpeg',
    { parseAs: 'buffer' },
    async (_request: unknown, body: Buffer) => body,
  );

  api.setValidatorCompiler<z.ZodType>(({ schema, httpPart }) => (input) => {
    const checked = check(schema, input);
    if (checked.ok) return { value: checked.value };
    // An id that cannot exist is as unknown as any other.
    const isPath = httpPart === 'params';
    return { error: isPath ? new ApiError('not_available') : invalidInput(checked.fields) };
  });

  // Presenters name every field of a reply, and the tests hold replies to their schemas.
  api.setSerializerCompiler(() => (reply) => JSON.stringify(reply));

  // Synchronous, since a zlib stream costs several times what compressing a task does.
  api.addHook('onSend', (request, reply, payload, done) => {
    const isLarge = typeof payload === 'string' && payload.length >= SHORTEST_COMPRESSED;
    if (!isLarge || !negotiate(request.headers['accept-encoding'] ?? '', ['gzip'])) return done();
    reply.headers({ 'content-encoding': 'gzip', vary: 'accept-encoding' });
    done(null, gzip(payload));
  });
}
