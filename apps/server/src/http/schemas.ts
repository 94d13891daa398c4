// A route's zod schemas check its requests, type its handler and describe it in /openapi.json.
import swagger from '@fastify/swagger';
import type { Stored } from '@floorplan/core/model/fields';
import { problemSchema } from '@floorplan/core/sync/protocol';
import type * as Fastify from 'fastify';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';
import * as z from 'zod/mini';
import { version } from '../../../../package.json';
import { Refusal } from '../refusal';
import { describeFault, firstFault } from '../storage/check-value';
import { readJson, REQUEST } from '../storage/read-json';

interface SchemaTypes extends Fastify.FastifyTypeProvider {
  validator: this['schema'] extends z.ZodMiniType ? z.output<this['schema']> : unknown;
  serializer: this['schema'] extends z.ZodMiniType ? Stored<this['schema']> : unknown;
}

export type Api = Fastify.FastifyInstance<
  Fastify.RawServerDefault,
  Fastify.RawRequestDefaultExpression,
  Fastify.RawReplyDefaultExpression,
  Fastify.FastifyBaseLogger,
  SchemaTypes
>;

/** A body that reaches its handler unread, for the storage rules to check. */
export const bytesDescribedAs = (jsonSchema: object) =>
  z.instanceof(Uint8Array).register(z.globalRegistry, { ...jsonSchema });

export const answers = <Success>(success: Success) => ({
  200: success,
  '4xx': problemSchema,
  '5xx': problemSchema,
});

function readBody(schema: z.ZodMiniType, body: unknown): unknown {
  const bytes = body instanceof Uint8Array ? body : new Uint8Array();
  if (schema instanceof z.ZodMiniCustom) return bytes;
  return bytes.length > 0 ? readJson(bytes, REQUEST) : {};
}

function parsed(schema: z.ZodMiniType, value: unknown): unknown {
  if (z.validate(schema, value)) return z.parse(schema, value);
  const fault = firstFault(schema, value);
  // A whole sentence was written for the user, and stands alone.
  const message = fault.message.endsWith('.') ? fault.message : describeFault(fault, REQUEST);
  throw new Refusal(400, REQUEST.code, message);
}

export async function useSchemas(server: Fastify.FastifyInstance): Promise<void> {
  server.removeAllContentTypeParsers();
  server.addContentTypeParser('*', { parseAs: 'buffer' }, (_request, body, done) =>
    done(null, body),
  );
  server.setValidatorCompiler<z.ZodMiniType>(({ schema, httpPart }) => (data: unknown) => {
    try {
      return { value: parsed(schema, httpPart === 'body' ? readBody(schema, data) : data) };
    } catch (error) {
      return { error: error as Error };
    }
  });
  server.setSerializerCompiler(() => JSON.stringify);

  const bearer = { type: 'http', scheme: 'bearer' } as const;
  await server.register(swagger, {
    transform: jsonSchemaTransform,
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Floor Plan Creator', version },
      components: {
        securitySchemes: {
          login: { ...bearer, description: 'The token from signing up or in.' },
          jwt: { ...bearer, bearerFormat: 'JWT', description: 'From /api/auth/token.' },
        },
      },
    },
  });
  server.get('/openapi.json', { schema: { hide: true } }, () => server.swagger());
}
