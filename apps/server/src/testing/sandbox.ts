import { randomBytes } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import pg from 'pg';

import { openDatabase } from '../database/open';
import type { Database, Tables } from '../database/tables';
import { startServer, type RunningServer } from '../server';
import { readSettings, type Settings } from '../settings';
import { ApiClient, overHttp } from './api-client';

/** Set by `npm run test:postgres`. Tests never use DATABASE_URL, which may hold real farms. */
const CLUSTER = process.env.TALLYBOOK_TEST_POSTGRES;

export const TEST_DATABASE = CLUSTER ? 'PostgreSQL' : 'SQLite';

type Cleanup = () => Promise<unknown>;

/** A data folder and database of its own for one test, and all that the test starts on them. */
export class Sandbox {
  private readonly cleanups: Cleanup[] = [];
  readonly folder = mkdtempSync(join(tmpdir(), 'tallybook-'));
  readonly variables: NodeJS.ProcessEnv = {
    PORT: '0',
    HOST: '127.0.0.1',
    TALLYBOOK_DATA: this.folder,
    TALLYBOOK_RATE_LIMIT: '0',
    TALLYBOOK_BACKUPS: '0',
  };

  static async create(database: typeof TEST_DATABASE = TEST_DATABASE): Promise<Sandbox> {
    const sandbox = new Sandbox();
    if (CLUSTER && database === 'PostgreSQL') {
      const name = `tallybook_test_${randomBytes(6).toString('hex')}`;
      await administer(`create database ${name}`);
      sandbox.onClose(() => administer(`drop database ${name} with (force)`));
      sandbox.variables.DATABASE_URL = CLUSTER.replace(/(\/\/[^/?]*)[^?]*/, `$1/${name}`);
    }
    return sandbox;
  }

  static async use<Result>(work: (sandbox: Sandbox) => Promise<Result>): Promise<Result> {
    const sandbox = await Sandbox.create();
    return work(sandbox).finally(() => sandbox.close());
  }

  get settings(): Settings {
    return readSettings(this.variables);
  }

  /** Starts the real server in this process, on loopback. */
  async serve(
    variables: NodeJS.ProcessEnv = {},
    options?: { lan: boolean },
  ): Promise<RunningServer & { address: string; stranger: ApiClient }> {
    const server = await startServer(readSettings({ ...this.variables, ...variables }, options));
    this.onClose(server.close);
    const address = `http://127.0.0.1:${server.port}`;
    return { ...server, address, stranger: new ApiClient(overHttp(address)) };
  }

  async query<Result>(work: (db: Database) => Promise<Result>): Promise<Result> {
    const db = await openDatabase(this.settings);
    return work(db).finally(() => db.destroy());
  }

  /** Every row of these tables as text, to compare or to search. */
  dump(...tables: (keyof Tables)[]): Promise<string[]> {
    return this.query(async (db) => {
      const rows = await Promise.all(
        tables.map((name) => db.selectFrom(name).selectAll().execute()),
      );
      return rows
        .flat()
        .map((row) => JSON.stringify(row))
        .sort();
    });
  }

  onClose(cleanup: Cleanup): void {
    this.cleanups.unshift(cleanup);
  }

  async close(): Promise<void> {
    for (const cleanup of this.cleanups) await cleanup();
    rmSync(this.folder, { recursive: true, force: true });
  }
}

async function administer(statement: string): Promise<void> {
  const client = new pg.Client(CLUSTER);
  await client.connect();
  await client.query(statement).finally(() => client.end());
}
