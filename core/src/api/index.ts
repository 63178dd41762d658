// The server serves and documents this table. The app imports only its types.
import type { z } from 'zod';

import { accountRoutes } from './accounts';
import { friendRoutes } from './friends';
import { notificationRoutes, pushRoutes } from './notifications';
import { reportRoutes } from './reports';
import { serverRoutes } from './server';
import { sharingRoutes } from './sharing';
import { suggestionRoutes } from './suggestions';
import { checklistRoutes, receiptRoutes, taskRoutes } from './tasks';

export * from './accounts';
export * from './friends';
export * from './notifications';
export * from './reports';
export type { Route } from './route';
export * from './server';
export * from './sharing';
export * from './suggestions';
export type * from './task-shapes';
export * from './tasks';
export { errorBody, type Person } from './values';

export const ROUTES = {
  ...serverRoutes,
  ...accountRoutes,
  ...friendRoutes,
  ...taskRoutes,
  ...checklistRoutes,
  ...receiptRoutes,
  ...sharingRoutes,
  ...notificationRoutes,
  ...pushRoutes,
  ...reportRoutes,
  ...suggestionRoutes,
};

type Routes = typeof ROUTES;
export type RouteName = keyof Routes;

/** One part of a route's request, as its handler reads it. */
export type RoutePart<Name extends RouteName, Part extends 'params' | 'query' | 'body'> =
  Routes[Name] extends Record<Part, infer Schema> ? z.output<Schema> : unknown;

/** What a client gives a route. It writes the params and the query out as text. */
export type RouteRequest<Name extends RouteName> = {
  [Part in keyof Routes[Name] & ('params' | 'query')]: RoutePart<Name, Part>;
} & (Routes[Name] extends { body: infer Schema }
  ? { body: z.input<Schema> }
  : Routes[Name] extends { accepts: string }
    ? { body: Uint8Array }
    : unknown);

export type RouteReply<Name extends RouteName> = Routes[Name] extends { reply: infer Schema }
  ? z.output<Schema>
  : Routes[Name] extends { produces: string }
    ? Uint8Array
    : void;
