import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';

import { sqliteFile, type Location } from '../database/open';
import { overPostgres } from '../database/postgres';

// Plain SQL, as the database is not brought up to this release's format first.
const OF_PRESENT_MEMBERS = `select token_hash from sessions
  where user_id in (select user_id from memberships where removed = 0)`;

/** The token hashes that a database about to be replaced vouches for: none, if it can't be read. */
export function liveSessions(location: Location): Promise<Set<string>> {
  const reading = location.databaseUrl
    ? readPostgres(location.databaseUrl)
    : readFile(sqliteFile(location));
  return reading.catch(() => new Set());
}

export function liveSqliteSessions(connection: Sqlite.Database): Set<string> {
  return new Set(connection.prepare<[], string>(OF_PRESENT_MEMBERS).pluck().all());
}

async function readFile(file: string): Promise<Set<string>> {
  const connection = new Sqlite(file, { fileMustExist: true });
  try {
    return liveSqliteSessions(connection);
  } finally {
    connection.close();
  }
}

async function readPostgres(url: string): Promise<Set<string>> {
  const db = overPostgres(url);
  const query = sql.raw<{ token_hash: string }>(OF_PRESENT_MEMBERS).execute(db);
  const { rows } = await query.finally(() => db.destroy());
  return new Set(rows.map((row) => row.token_hash));
}
