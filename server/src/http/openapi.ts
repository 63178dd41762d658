import { errorBody, type Route } from '@errand/core/api';
import swagger from '@fastify/swagger';
import type { FastifyInstance, FastifySchema } from 'fastify';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';
import { z } from 'zod';

import { VERSION } from '../version';

declare module 'fastify' {
  interface FastifyContextConfig {
    route?: Route;
  }
}

const bytesAs = (mediaType: string): object => ({
  content: { [mediaType]: { schema: { type: 'string', contentMediaType: mediaType } } },
});

export function schemaOf(route: Route): FastifySchema {
  const { summary, description, params, query, body, reply, produces, creates } = route;
  const response = reply ? { 200: reply, ...(creates && { 201: reply }) } : {};
  return {
    summary,
    description,
    ...(params && { params }),
    ...(query && { querystring: query }),
    ...(body && { body }),
    response: reply || produces ? response : { 204: z.void().describe('Done.') },
  };
}

/** Call this before adding the routes that it describes. */
export async function describeApi(api: FastifyInstance): Promise<void> {
  await api.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Errand', version: VERSION },
      components: { securitySchemes: { session: { type: 'http', scheme: 'bearer' } } },
    },
    transform(input) {
      const { access, accepts, produces } = input.route.config?.route ?? {};
      const { url, schema } = jsonSchemaTransform({
        ...input,
        schema: {
          ...input.schema,
          security: access === 'anyone' ? [] : [{ session: [] }],
          response: { ...(input.schema.response as object), default: errorBody },
        },
      });
      if (accepts) schema.body = bytesAs(accepts);
      if (produces) Object.assign(schema.response as object, { 200: bytesAs(produces) });
      return { url, schema };
    },
  });
}
