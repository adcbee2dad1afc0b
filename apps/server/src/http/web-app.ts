import { existsSync } from 'node:fs';
import { join } from 'node:path';

import fastifyStatic from '@fastify/static';

import { RequestError } from '../errors';
import type { App } from './api';

/** The bundler puts a hash of its content in the name of each file that never changes. */
const HASHED_NAME = /[.-][\da-f]{32}(@\dx)?\.\w+$/;

export function hasWebApp(folder: string | undefined): folder is string {
  return folder !== undefined && existsSync(join(folder, 'index.html'));
}

/** Serves the app's web build, with its page for any other address that a browser opens. */
export async function serveWebApp(app: App, folder: string | undefined): Promise<void> {
  const isBuilt = hasWebApp(folder);
  if (isBuilt) {
    await app.register(fastifyStatic, {
      root: folder,
      cacheControl: false,
      // The build leaves a Brotli copy beside each large file.
      preCompressed: true,
      dotfiles: 'ignore',
      // A range counts plain bytes, and would not match a compressed reply.
      acceptRanges: false,
    });
    app.get('/setup', { schema: { hide: true } }, (_request, reply) =>
      reply.sendFile('setup.html'),
    );
  }

  app.addHook('onSend', async ({ routeOptions, url, is404 }, reply) => {
    if (!routeOptions.schema?.hide && !is404) reply.header('cache-control', 'no-store');
    else if (is404 || !HASHED_NAME.test(url)) reply.header('cache-control', 'no-cache');
    else reply.header('cache-control', 'public, max-age=31536000, immutable');
  });

  app.setNotFoundHandler(({ method, headers, url }, reply) => {
    const opensPage = method === 'GET' && headers.accept?.includes('text/html');
    if (isBuilt && opensPage && !HASHED_NAME.test(url)) return reply.sendFile('index.html');
    throw new RequestError('not-found', 'There is nothing at this address');
  });
}
