import { z } from 'zod';

import { id } from '../schemas/fields';

type Method = 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';

export interface Route {
  summary: string;
  description?: string;
  /** Left out, a route needs a session and a display name. */
  access?: 'anyone' | 'signedIn';
  params?: z.ZodType;
  query?: z.ZodType;
  body?: z.ZodType;
  /** The media type of a body that is not JSON. */
  accepts?: string;
  /** With neither this nor `produces`, the route answers 204. */
  reply?: z.ZodType;
  /** The media type of a reply that is not JSON. */
  produces?: string;
  /** It answers 201 where it made something new. */
  creates?: true;
}

/** A route's key is its method and its path under `/api`. */
export type RouteTable = Record<`${Method} /${string}`, Route>;

export const byId = z.object({ id });
