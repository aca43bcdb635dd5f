import swagger from '@fastify/swagger';
import type { FastifyInstance, FastifySchema } from 'fastify';
import * as z from 'zod';
import { FILE_TYPE } from './fileBodies';
import type { Route } from './route';

const errorReply = z
  .object({ message: z.string() })
  .describe('Refused or failed');

function jsonSchema(schema: z.ZodType | undefined): object | undefined {
  return (
    schema && z.toJSONSchema(schema, { io: 'input', unrepresentable: 'any' })
  );
}

function schemaOf(route: Route): FastifySchema {
  return {
    summary: route.summary,
    security: route.kind === 'open' ? [] : [{ session: [] }],
    params: jsonSchema(route.params),
    querystring: jsonSchema(route.query),
    body: jsonSchema(route.documentedBody ?? route.body),
    ...(route.takesFile && {
      consumes: [FILE_TYPE],
      body: { type: 'string', format: 'binary' },
    }),
    response: {
      200: jsonSchema((route.reply ?? z.object()).describe('Done')),
      default: jsonSchema(errorReply),
    },
  };
}

/** Generates the OpenAPI document from the routes. Call it before the routes are registered. */
export async function registerOpenApi(
  app: FastifyInstance,
  routes: Route[],
): Promise<void> {
  await app.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Household Chore List', version: '1' },
      components: {
        securitySchemes: { session: { type: 'http', scheme: 'bearer' } },
      },
    },
    transform({ url, route: { method } }) {
      const route = routes.find(
        each => each.url === url && each.method === method,
      );
      return { url, schema: route ? schemaOf(route) : { hide: true } };
    },
  });
}
