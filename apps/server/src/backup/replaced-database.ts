import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';

import { sqliteFile, type Location } from '../database/open';
import { overPostgres } from '../database/postgres';

/**
 * Rows from a database that is about to be replaced: none, if it can't be read. The query is plain
 * SQL, as the database is not brought up to this release's format first.
 */
export function readReplaced<Row>(location: Location, query: string): Promise<Row[]> {
  const reading = location.databaseUrl
    ? readPostgres<Row>(location.databaseUrl, query)
    : readFile<Row>(sqliteFile(location), query);
  return reading.catch(() => []);
}

async function readFile<Row>(file: string, query: string): Promise<Row[]> {
  const connection = new Sqlite(file, { fileMustExist: true });
  try {
    return connection.prepare<[], Row>(query).all();
  } finally {
    connection.close();
  }
}

async function readPostgres<Row>(url: string, query: string): Promise<Row[]> {
  const db = overPostgres(url);
  const reading = sql.raw<Row>(query).execute(db);
  return (await reading.finally(() => db.destroy())).rows;
}
