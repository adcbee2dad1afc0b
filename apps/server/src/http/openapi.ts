import swagger from '@fastify/swagger';
import { ENTITIES, ENTITY_NAMES, errorReply, LIMITS, operationHead } from '@tallybook/core';
import { PROTOCOL_VERSION, pullReply, pushRequest, SCHEMAS, type Entity } from '@tallybook/core';
import { createJsonSchemaTransform } from 'fastify-type-provider-zod';
import { z } from 'zod';

import { replies, type App } from './api';

// The sync routes check operations one by one and send records unparsed, so their own schemas
// leave both open. The description fills them in from the schemas that each record is held to.

const schemaRegistry = z.registry<{ id?: string | undefined }>().add(errorReply, { id: 'error' });
for (const entity of ENTITY_NAMES) schemaRegistry.add(SCHEMAS[entity], { id: entity });

function upsertOf(entity: Entity): z.ZodType {
  const payload = (SCHEMAS[entity] as z.ZodObject).partial({
    id: true,
    farmId: true,
    updatedAt: true,
    byUserId: true,
    ...(ENTITIES[entity].isEvent && { recordedAt: true }),
  });
  return operationHead
    .omit({ seen: true })
    .extend({ entity: z.literal(entity), op: z.literal('upsert'), payload });
}

const operation = z.union([
  ...ENTITY_NAMES.map(upsertOf),
  operationHead.omit({ payload: true, offer: true }).extend({ op: z.literal('delete') }),
]);
const fullPushRequest = pushRequest.extend({ ops: z.array(operation).max(LIMITS.opsPerPush) });
const fullPullReply = pullReply.extend({
  records: z.object(
    Object.fromEntries(ENTITY_NAMES.map((entity) => [entity, z.array(SCHEMAS[entity]).optional()])),
  ),
});

function namedSchemas(): Record<string, object> {
  const { schemas } = z.toJSONSchema(schemaRegistry, { uri: (id) => `#/components/schemas/${id}` });
  // An `$id` would change what the references inside each schema are relative to.
  return Object.fromEntries(
    Object.entries(schemas).map(([name, { $id, $schema, ...schema }]) => [name, schema]),
  );
}

/** Serves `GET /openapi.json`, made from the schemas of the routes that are added after it. */
export async function describeApi(app: App): Promise<void> {
  const transform = createJsonSchemaTransform({ schemaRegistry });
  await app.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: {
        title: 'Tallybook',
        version: String(PROTOCOL_VERSION),
        description: 'Accounts, crew and sync. The rules of sync are in docs/sync-protocol.md.',
      },
      components: {
        securitySchemes: { token: { type: 'http', scheme: 'bearer' } },
        schemas: namedSchemas(),
      },
      security: [{ token: [] }],
    },
    transform: (route) => {
      const response = route.url === '/sync/pull' ? replies(fullPullReply) : route.schema?.response;
      const { schema, url } = transform({ ...route, schema: { ...route.schema, response } });
      if (url === '/sync/push') schema.body = z.toJSONSchema(fullPushRequest, { io: 'input' });
      return { schema, url };
    },
  });
  app.get('/openapi.json', { schema: { hide: true } }, () => app.swagger());
}
