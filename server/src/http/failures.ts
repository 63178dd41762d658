import { STATUS_CODES } from 'node:http';
import type { Socket } from 'node:net';

import { ERROR_STATUS, type ErrorBody } from '@errand/core';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';

import { DatabaseTrouble } from '../db/sqlite-health';
import { isOutage } from '../db/store';
import { ApiError, invalidInput } from '../errors';

function toApiError(error: FastifyError | ApiError): ApiError {
  if (error instanceof ApiError) return error;
  if (error instanceof DatabaseTrouble)
    return new ApiError('unavailable', { reason: error.reason });
  const { statusCode = 500 } = error;
  if (statusCode === 413) return new ApiError('too_large');
  if (statusCode === 403 || statusCode === 404) return new ApiError('not_available');
  if (statusCode < 500) return invalidInput({ body: 'invalid' });
  return new ApiError(isOutage(error) ? 'unavailable' : 'internal');
}

function bodyOf({ code, message, details }: ApiError): ErrorBody {
  const { fields, reason, retryAfterSeconds } = details;
  return { error: { code, message, fields, reason, retryAfterSeconds } };
}

/** The one place where a failure becomes an HTTP reply. */
export function sendFailure(
  error: FastifyError | ApiError,
  request: FastifyRequest,
  reply: FastifyReply,
): void {
  const failure = toApiError(error);
  const status = ERROR_STATUS[failure.code];
  const entry = { method: request.method, route: request.routeOptions.url, code: failure.code };
  if (status >= 500) request.log.error({ ...entry, err: error }, 'request failed');
  else request.log.info(entry, 'request refused');

  const { retryAfterSeconds } = failure.details;
  if (retryAfterSeconds) reply.header('retry-after', retryAfterSeconds);
  reply.code(status).header('cache-control', 'no-store').send(bodyOf(failure));
}

export function sendNotAvailable(request: FastifyRequest, reply: FastifyReply): void {
  sendFailure(new ApiError('not_available'), request, reply);
}

/** Answers what Node could not read as HTTP, in the same format. */
export function sendUnreadable(error: NodeJS.ErrnoException, socket: Socket): void {
  // A stalled upload is no fault of its content, and the client should try it again.
  if (!socket.writable || !error.code?.startsWith('HPE_')) return void socket.destroy();
  const failure = new ApiError(
    error.code === 'HPE_HEADER_OVERFLOW' ? 'too_large' : 'invalid_input',
  );
  const status = ERROR_STATUS[failure.code];
  const head = `HTTP/1.1 ${status} ${STATUS_CODES[status]}\r\nContent-Type: application/json\r\nConnection: close`;
  socket.end(`${head}\r\n\r\n${JSON.stringify(bodyOf(failure))}`, () => socket.destroy());
}
