import { seededIds, seededRandom } from '@tallybook/core/testing';
import Sqlite from 'better-sqlite3';

import { digest } from '../accounts/digest';
import { LIVE_SESSIONS } from '../backup/carry-over';
import { beginEpoch } from '../database/identity';
import { openSqlite } from '../database/sqlite';
import type { Database } from '../database/tables';
import type { Services } from '../services';

/** The real logic's services over SQLite in memory: quick, and the same for the same seed. */
export class MemoryServer implements Services {
  signUp: Services['signUp'] = 'open';

  private constructor(
    public db: Database,
    private connection: Sqlite.Database,
    private readonly newId: () => string,
    readonly randomBytes: Services['randomBytes'],
    readonly now: () => number,
  ) {}

  static async start(seed: number, now: () => number): Promise<MemoryServer> {
    const [newId, random] = [seededIds(~seed), seededRandom(seed)];
    const randomBytes = (length: number): Uint8Array =>
      Uint8Array.from({ length }, () => random() * 256);
    const connection = new Sqlite(':memory:');
    const db = await openSqlite(connection, newId);
    return new MemoryServer(db, connection, newId, randomBytes, now);
  }

  readonly phoneEntry = (): undefined => undefined;

  readonly requireWritable = async (): Promise<void> => {};

  readonly hashPassword = async (password: string): Promise<string> => digest(password);

  readonly verifyPassword = async (hash: string, password: string): Promise<boolean> =>
    hash === digest(password);

  /** Waits for a transaction that is under way. */
  backUp(): Promise<Buffer> {
    return this.db.connection().execute(async () => this.connection.serialize());
  }

  /** Call it between requests, as a restore is done with the server stopped. */
  async restore(backup: Buffer): Promise<void> {
    const live = await this.db
      .connection()
      .execute(async () => this.connection.prepare<[], string>(LIVE_SESSIONS).pluck().all());
    await this.putBack(backup);
    await beginEpoch(this.db, this.newId(), new Set(live));
  }

  /** As a disk snapshot is put back: the server is not told. */
  async putBack(backup: Buffer): Promise<void> {
    await this.close();
    this.connection = new Sqlite(backup);
    this.db = await openSqlite(this.connection, this.newId);
  }

  close(): Promise<void> {
    return this.db.destroy();
  }
}
