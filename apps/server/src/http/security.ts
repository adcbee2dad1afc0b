import { TLSSocket } from 'node:tls';

import cors from '@fastify/cors';
import helmet from '@fastify/helmet';

import type { App } from './api';

/** Headers that hold over HTTPS, and over plain HTTP on a farm's own network. */
export async function secure(app: App): Promise<void> {
  await app.register(helmet, {
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        'default-src': ["'self'"],
        'base-uri': ["'none'"],
        'object-src': ["'none'"],
        'form-action': ["'self'"],
        'frame-ancestors': ["'none'"],
        // react-native-web writes its styles into the page.
        'style-src': ["'self'", "'unsafe-inline'"],
        'img-src': ["'self'", 'data:', 'blob:'],
        'font-src': ["'self'", 'data:'],
        // Reports are printed from a frame, and workbooks are unzipped in a worker.
        'frame-src': ["'self'", 'blob:'],
        'worker-src': ["'self'", 'blob:'],
        // The server's address is a setting of the app, so it may be any other.
        'connect-src': ["'self'", 'http:', 'https:'],
      },
    },
    xFrameOptions: { action: 'deny' },
    // Browsers heed it only over HTTPS. The owner's other subdomains are not ours to bind.
    strictTransportSecurity: { includeSubDomains: false },
    // Over plain HTTP, browsers ignore these two and report an error.
    crossOriginOpenerPolicy: false,
    originAgentCluster: false,
  });
  // On the farm's own HTTPS it would shut a phone out of the setup page, which needs plain HTTP.
  app.addHook('onRequest', async ({ socket }, { raw }) => {
    if (socket instanceof TLSSocket) raw.removeHeader('strict-transport-security');
  });
  // Any origin may call: there are no cookies, so a page has only the token that it was given.
  await app.register(cors, {
    methods: ['GET', 'POST', 'PUT', 'DELETE'],
    maxAge: 7200,
    strictPreflight: false,
  });
}
