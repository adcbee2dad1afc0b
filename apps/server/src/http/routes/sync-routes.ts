import {
  healthReply,
  LIMITS,
  newsReply,
  pullQuery,
  pullReply,
  pushReply,
  pushRequest,
} from '@tallybook/core';

import { readIdentity } from '../../database/identity';
import type { Services } from '../../services';
import { news, pull } from '../../sync/pull';
import { push } from '../../sync/push';
import { replies, type App, type Guards } from '../api';

export function syncRoutes(app: App, services: Services, { signedIn }: Guards): void {
  app.get('/health', {
    schema: {
      summary: 'Whether the server can store records, and which server this is',
      security: [],
      response: replies(healthReply),
    },
    handler: async () => {
      await services.requireWritable();
      const { serverId } = await readIdentity(services.db);
      return { service: 'tallybook' as const, serverId };
    },
  });

  app.post('/sync/push', {
    onRequest: signedIn,
    // The limit holds for the body as unpacked, and unpacking stops there.
    bodyLimit: LIMITS.pushBytes,
    decompress: { requestEncodings: ['gzip'] },
    schema: {
      summary: 'Apply outbox operations, each with a result of its own',
      body: pushRequest,
      response: replies(pushReply),
    },
    handler: ({ caller, body }) => push(services, caller, body),
  });

  app.get('/sync/news', {
    onRequest: signedIn,
    // Asked all day on a metered link, where the headers meant for pages would be most of its cost.
    helmet: false,
    schema: {
      summary: 'A digest that changes whenever a pull would bring something new',
      response: replies(newsReply),
    },
    handler: ({ caller }, reply) => {
      reply.header('cache-control', 'no-store');
      return news(services, caller);
    },
  });

  app.get('/sync/pull', {
    onRequest: signedIn,
    schema: {
      summary: 'A page of the records written after a stamp, deleted ones included',
      querystring: pullQuery,
      response: replies(pullReply),
    },
    handler: async ({ caller, query }, reply) => {
      const json = await pull(services, caller, query);
      // Fastify sends text that is already typed as JSON without serializing it.
      return reply.type('application/json').send(json as never);
    },
  });
}
