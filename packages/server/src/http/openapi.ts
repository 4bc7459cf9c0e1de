import swagger from '@fastify/swagger';
import type { FastifyInstance, FastifySchema } from 'fastify';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';
import { z } from 'zod';

import {
  answersVersion,
  bodySchemaOf,
  field,
  problemSchema,
  type Route,
  versionSourceOf,
} from '@haulbook/data';

import { version } from '../../package.json';

import { belongsToOrganisation, type Endpoint } from './endpoints';

const keyHeader = z.object({ 'idempotency-key': field.id.optional() });

const keyAndVersionHeaders = keyHeader.extend({
  'if-match': z
    .string()
    .optional()
    .describe('The record’s version, in quotes. A stale one answers 412'),
});

const withVersion = (route: Route, response: z.ZodType) =>
  answersVersion(route) && response instanceof z.ZodObject
    ? response.extend({ version: z.string() })
    : response;

export function describeRoute({ name, route }: Endpoint): FastifySchema {
  const { response, method } = route;
  const success = !response
    ? { 204: z.undefined() }
    : {
        [route.creates ? 201 : 200]:
          typeof response === 'string'
            ? z
                .string()
                .meta({ format: 'binary', description: `A ${response} file` })
            : withVersion(route, response),
      };
  const takesKey = method !== 'GET' && belongsToOrganisation(route);
  return {
    operationId: name,
    summary: route.summary,
    description: `Permission: ${[route.permission].flat().join(' or ')}. Scope: ${route.scope}`,
    tags: route.path.split('/').slice(1, 2),
    security: route.permission === 'public' ? [] : [{ session: [] }],
    ...(route.path.includes(':id') && { params: z.object({ id: field.id }) }),
    ...(route.query && { querystring: route.query }),
    ...(route.body === 'bytes'
      ? {
          consumes: ['application/octet-stream'],
          body: z.string().meta({ format: 'binary' }),
        }
      : route.body && { body: bodySchemaOf(route, '') }),
    ...(takesKey && {
      headers: versionSourceOf(route, {}) ? keyAndVersionHeaders : keyHeader,
    }),
    response: { ...success, default: problemSchema },
  };
}

export async function serveOpenApi(app: FastifyInstance) {
  await app.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Haulbook', version },
      components: {
        securitySchemes: { session: { type: 'http', scheme: 'bearer' } },
      },
    },
    transform: input =>
      input.schema?.operationId
        ? jsonSchemaTransform(input)
        : { schema: { hide: true }, url: input.url },
  });
  app.get('/openapi.json', async () => app.swagger());
}
