import { sql } from 'kysely';

import { ROWS_PER_STATEMENT } from '../database/batches';
import type { Database, Tables } from '../database/tables';

/** Referred-to tables first. Codes and attempts are short-lived, and stay behind. */
const COPIED = [
  'server',
  'authority',
  'users',
  'sessions',
  'farms',
  'memberships',
  'absent_members',
  'commits',
  'records',
  'operations',
] as const satisfies (keyof Tables)[];

type Table = (typeof COPIED)[number];
type Row = Tables[Table];
type TableReader = (table: Table) => AsyncIterable<Row[]>;

/** Reads through a cursor, so call it in a transaction. */
export function postgresReader(db: Database): TableReader {
  return async function* (table) {
    await sql`declare copied cursor for select * from ${sql.table(table)}`.execute(db);
    for (;;) {
      const { rows } = await sql<Row>`fetch ${sql.lit(ROWS_PER_STATEMENT)} copied`.execute(db);
      if (rows.length === 0) break;
      yield rows;
    }
    await sql`close copied`.execute(db);
  };
}

export function sqliteReader(db: Database): TableReader {
  return async function* (table) {
    let rows: Row[] = [];
    for await (const row of db.selectFrom(table).selectAll().stream()) {
      if (rows.push(row) < ROWS_PER_STATEMENT) continue;
      yield rows;
      rows = [];
    }
    if (rows.length > 0) yield rows;
  };
}

/** Replaces all that `target` holds. Call it in a transaction on `target`. */
export async function copyTables(read: TableReader, target: Database): Promise<void> {
  for (const table of ['codes', 'attempts', ...[...COPIED].reverse()] as const) {
    await target.deleteFrom(table).execute();
  }
  for (const table of COPIED) {
    for await (const rows of read(table)) await target.insertInto(table).values(rows).execute();
  }
}
