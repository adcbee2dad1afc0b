import { accessSync, constants, statfsSync } from 'node:fs';

import { sql } from 'kysely';

import { RequestError } from '../errors';
import { sqliteFile, type Location } from './open';
import type { Database } from './tables';

const LEAST_FREE_BYTES = 256 * 1024;

/** Fails if a phone's next record could not be stored. It writes nothing itself. */
export async function requireWritable(db: Database, location: Location): Promise<void> {
  if (!location.databaseUrl) {
    const file = sqliteFile(location);
    accessSync(file, constants.W_OK);
    const { bavail, bsize } = statfsSync(file);
    if (bavail * bsize < LEAST_FREE_BYTES) {
      throw new RequestError('unavailable', "The server's disk is full");
    }
  }
  await sql`update server set id = id where 1 = 0`.execute(db);
}
