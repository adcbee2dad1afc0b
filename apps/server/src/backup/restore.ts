import { randomUUID } from 'node:crypto';
import { existsSync, renameSync, rmSync } from 'node:fs';

import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';

import { beginEpoch, prepare } from '../database/identity';
import { makePrivateFolder, sqliteFile, type Location } from '../database/open';
import { LOCKS, overPostgres } from '../database/postgres';
import { openSqlite } from '../database/sqlite';
import type { Database } from '../database/tables';
import { CommandError } from '../errors';
import { backUpPostgres, backupFolder, checkSoundness, copySqlite } from './backup';
import { timedBackupFile, withDraft } from './backup';
import { keepAuthority, keepRemovals, liveSessions } from './carry-over';
import { copyTables, sqliteReader } from './copy-tables';

const IN_USE = 'A Tallybook server is using this database. Stop it first. Nothing was changed.';

/** Puts a backup in the database's place. Returns where the replaced one is kept, if there was one. */
export function restore(location: Location, backup: string): Promise<string | undefined> {
  const kept = timedBackupFile(location, 'replaced');
  makePrivateFolder(backupFolder(location));
  return withDraft(sqliteFile(location), async (draft) => {
    const restored = await openCopy(backup, draft);
    try {
      await beginEpoch(restored, randomUUID(), await liveSessions(location));
      await keepRemovals(location, restored);
      await keepAuthority(location, restored);
      if (location.databaseUrl) return await replacePostgres(location.databaseUrl, restored, kept);
    } finally {
      await restored.destroy();
    }
    return replaceSqlite(sqliteFile(location), draft, kept);
  });
}

/** A checked copy in this release's format. The backup itself is only read. */
async function openCopy(backup: string, draft: string): Promise<Database> {
  if (!existsSync(backup)) throw new CommandError(`There is no file ${backup}.`);
  let connection: Sqlite.Database | undefined;
  try {
    await copySqlite(backup, draft);
    connection = new Sqlite(draft);
    checkSoundness(connection);
    // With no epoch, opening it would end every session, the live ones too.
    connection.exec("update server set epoch = ''");
    return await openSqlite(connection, randomUUID);
  } catch (error) {
    connection?.close();
    throw new CommandError(`Can't restore from ${backup}. ${(error as Error).message}`);
  }
}

function replaceSqlite(live: string, draft: string, kept: string): string | undefined {
  const existed = existsSync(live);
  if (existed && isOpenElsewhere(live)) throw new CommandError(IN_USE);
  // A log that is left behind would be played into the restored file.
  for (const suffix of ['', '-wal', '-journal']) {
    if (existsSync(live + suffix)) renameSync(live + suffix, kept + suffix);
  }
  rmSync(`${live}-shm`, { force: true });
  renameSync(draft, live);
  return existed ? kept : undefined;
}

/** Any other failure is damage, which is what a restore is for. */
function isOpenElsewhere(file: string): boolean {
  const connection = new Sqlite(file, { timeout: 0 });
  try {
    connection.exec('pragma locking_mode = exclusive; begin exclusive; commit');
    return false;
  } catch (error) {
    return error instanceof Sqlite.SqliteError && error.code.startsWith('SQLITE_BUSY');
  } finally {
    connection.close();
  }
}

async function replacePostgres(url: string, restored: Database, kept: string): Promise<string> {
  const pool = overPostgres(url);
  await pool
    .connection()
    .execute(async (db) => {
      // Held until the connection closes, so a server that starts meanwhile waits.
      const lock = sql<{ alone: boolean }>`select pg_try_advisory_lock(${LOCKS.inUse}) as alone`;
      if (!(await lock.execute(db)).rows[0]?.alone) throw new CommandError(IN_USE);
      await db.transaction().execute((target) => prepare(target, randomUUID));
      await backUpPostgres(db, kept);
      await db.transaction().execute((target) => copyTables(sqliteReader(restored), target));
    })
    .finally(() => pool.destroy());
  return kept;
}
