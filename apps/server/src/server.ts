import type { AddressInfo } from 'node:net';

import { requireSoundDatabase } from './backup/require-sound-database';
import { startChores } from './chores';
import { openDatabase } from './database/open';
import type { Database } from './database/tables';
import { requireWritable } from './database/writable';
import { CommandError } from './errors';
import { buildApp } from './http/app';
import { setupRoutes } from './http/routes/setup-routes';
import { isLoopback, lanAddresses } from './lan/addresses';
import { openAuthority, type Authority } from './lan/authority';
import { LanServer, type LanEvents } from './lan/lan-server';
import { systemServices, type Services } from './services';
import type { Settings } from './settings';

/** How long a phone on a bad line may hold up a shutdown. It sends again what was not answered. */
const CLOSING_GRACE = 8000;

export interface RunningServer {
  readonly port: number;
  readonly lan: { readonly port: number; readonly authority: Authority } | undefined;
  readonly phoneEntry: Services['phoneEntry'];
  /** Answers the requests under way, then closes the database. */
  close(): Promise<void>;
}

export async function startServer(settings: Settings, events?: LanEvents): Promise<RunningServer> {
  requireSoundDatabase(settings);
  const db = await openDatabase(settings);
  try {
    return await serve(db, settings, events);
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

async function serve(db: Database, settings: Settings, events?: LanEvents): Promise<RunningServer> {
  const services: Services = {
    ...systemServices(db, settings.signUp),
    phoneEntry,
    requireWritable: () => requireWritable(db, settings),
  };
  const app = await buildApp(services, settings);
  // Remembered, as a server that is closing no longer tells it.
  let listening: AddressInfo | undefined;
  const bound = (): AddressInfo => (listening ??= app.server.address() as AddressInfo);
  const addresses = (): string[] => lanAddresses(bound().address).map(({ address }) => address);

  // By address and over plain HTTP, as a new phone trusts nothing yet and may not know the name.
  function phoneEntry(): string | undefined {
    const address = addresses().find((candidate) => lan || !isLoopback(candidate));
    return address && `http://${address}:${bound().port}/${lan ? 'setup' : ''}`;
  }

  function logFailure(job: string, error: Error): void {
    const stack = error instanceof CommandError ? undefined : error.stack;
    app.log.error({ stack }, `${job} failed: ${error.message}`);
  }

  const lan = settings.lan ? new LanServer(await openAuthority(db), logFailure, events) : undefined;
  if (lan) {
    setupRoutes(app, {
      certificate: lan.authority.cert,
      whereabouts: () => ({ addresses: addresses(), httpPort: bound().port, httpsPort: lan.port }),
      setupUrl: phoneEntry,
    });
  }

  // A connection that is kept alive after its answer would hold up the shutdown too.
  let closing: Promise<void> | undefined;
  app.addHook('onSend', async (_request, reply) => {
    if (closing) reply.header('connection', 'close');
  });
  await app.listen({ port: settings.port, host: settings.host });
  try {
    await lan?.listen(settings.httpsPort, bound().address, app.routing);
  } catch (error) {
    await app.close();
    throw error;
  }
  const stopChores = startChores(services, settings, logFailure);

  async function close(): Promise<void> {
    const deadline = setTimeout(() => {
      app.server.closeAllConnections();
      lan?.closeAllConnections();
    }, CLOSING_GRACE);
    await Promise.all([app.close(), lan?.close()]);
    clearTimeout(deadline);
    // Last, so that the day's backup has the last push.
    await stopChores();
    await db.destroy();
  }
  return { port: bound().port, lan, phoneEntry, close: () => (closing ??= close()) };
}
