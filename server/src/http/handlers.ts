import type { Readable } from 'node:stream';

import type { RouteName, RoutePart, RouteReply } from '@errand/core';
import type { FastifyReply, FastifyRequest } from 'fastify';

import type { Caller, Reading, Writing } from '../context';

declare module 'fastify' {
  interface FastifyRequest {
    caller: Caller;
    read<Result>(work: (view: Reading) => Promise<Result>): Promise<Result>;
    write<Result>(work: (tx: Writing) => Promise<Result>, lane?: string): Promise<Result>;
  }
}

type Request<Name extends RouteName> = FastifyRequest<{
  Params: RoutePart<Name, 'params'>;
  Querystring: RoutePart<Name, 'query'>;
  Body: RoutePart<Name, 'body'>;
}>;

type Reply<Name extends RouteName> =
  RouteReply<Name> extends Uint8Array ? Uint8Array | Readable : RouteReply<Name>;

type Handle<Name extends RouteName> = (
  request: Request<Name>,
  reply: FastifyReply,
) => Promise<Reply<Name>>;

/** Throws the refusal that the API ranks ahead of `invalid_input`, if the request has earned one. */
export type RefuseFirst = (view: Reading, id: string, body: unknown) => Promise<unknown>;

export type Handler<Name extends RouteName> =
  Handle<Name> | { handle: Handle<Name>; refuseFirst: RefuseFirst };

/** A handler for each route of a table: a missing, extra or mistyped one does not compile. */
export type Handlers<Table> = { [Name in keyof Table & RouteName]: Handler<Name> };
