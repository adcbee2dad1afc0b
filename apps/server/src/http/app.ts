import { constants } from 'node:zlib';

import compress from '@fastify/compress';
import fastify, { type FastifyRequest } from 'fastify';
import { serializerCompiler, validatorCompiler } from 'fastify-type-provider-zod';
import type { ZodTypeProvider } from 'fastify-type-provider-zod';

import type { Services } from '../services';
import type { Settings } from '../settings';
import { makeGuards, type App } from './api';
import { handleError } from './error-handler';
import { describeApi } from './openapi';
import { accountRoutes } from './routes/account-routes';
import { farmRoutes } from './routes/farm-routes';
import { syncRoutes } from './routes/sync-routes';
import { secure } from './security';
import { serveWebApp } from './web-app';

/** For every route but push. */
const BODY_BYTES = 16 * 1024;

export type AppSettings = Pick<Settings, 'rateLimit' | 'trustedProxies' | 'logLevel' | 'webFolder'>;

/** No header, query or body reaches the log, so no token, code or password can. */
function describeRequest({ method, url, ip }: FastifyRequest): Record<string, unknown> {
  return { method, path: url.split('?')[0], address: ip };
}

/** The compressor reports a link that cuts as an error. Fastify has already logged it at `info`. */
function isCutReply(logged: unknown): boolean {
  return logged instanceof Error && logged.message === 'premature close';
}

/** HTTP clients name a content type even on a POST or DELETE that has no content. */
async function ignoreTypeOfEmptyBody({ raw: { headers } }: FastifyRequest): Promise<void> {
  const isEmpty = !headers['transfer-encoding'] && Number(headers['content-length'] ?? 0) === 0;
  if (isEmpty) delete headers['content-type'];
}

export async function buildApp(services: Services, settings: AppSettings): Promise<App> {
  const app = fastify({
    logger: {
      level: settings.logLevel,
      serializers: { req: describeRequest },
      hooks: {
        logMethod(entry, log) {
          if (!isCutReply(entry[0])) log.apply(this, entry);
        },
      },
    },
    trustProxy: settings.trustedProxies.length > 0 && settings.trustedProxies,
    bodyLimit: BODY_BYTES,
    requestTimeout: 300_000,
    frameworkErrors: handleError,
  }).withTypeProvider<ZodTypeProvider>();
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(handleError);
  app.decorateRequest('caller');
  app.addHook('onRequest', ignoreTypeOfEmptyBody);

  await secure(app);
  await app.register(compress, {
    // The fastest setting: on records, slower ones gain little.
    encodings: ['gzip'],
    zlibOptions: { level: constants.Z_BEST_SPEED },
    globalDecompression: false,
  });
  await serveWebApp(app, settings.webFolder);
  await describeApi(app);

  const guards = makeGuards(services, settings.rateLimit);
  for (const routes of [accountRoutes, farmRoutes, syncRoutes]) routes(app, services, guards);
  return app;
}
