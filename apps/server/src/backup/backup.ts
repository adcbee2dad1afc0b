import { randomUUID } from 'node:crypto';
import { existsSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import Sqlite from 'better-sqlite3';

import {
  makePrivateFolder,
  openDatabase,
  requireSqliteFile,
  type Location,
} from '../database/open';
import { openSqlite } from '../database/sqlite';
import type { Database } from '../database/tables';
import { CommandError } from '../errors';
import { copyTables, postgresReader } from './copy-tables';

// A backup is one SQLite file, whichever database it is from, so either can be restored from it.

export function backupFolder({ dataFolder }: Location): string {
  return join(dataFolder, 'backups');
}

/** `backups/manual-2026-06-01T10-30-00.000Z.sqlite` */
export function timedBackupFile(location: Location, kind: 'manual' | 'replaced'): string {
  const time = new Date().toISOString().replaceAll(':', '-');
  return join(backupFolder(location), `${kind}-${time}.sqlite`);
}

/** Writes one moment of the database to a new file, while servers go on using it. */
export async function backUp(location: Location, file: string): Promise<void> {
  if (existsSync(file)) throw new CommandError(`${file} already exists. Choose a new name.`);
  if (!location.databaseUrl) {
    const source = requireSqliteFile(location);
    return writeBackup(file, (draft) => copySqlite(source, draft));
  }
  const db = await openDatabase(location);
  await backUpPostgres(db, file).finally(() => db.destroy());
}

export function backUpPostgres(db: Database, file: string): Promise<void> {
  return writeBackup(file, async (draft) => {
    const copy = await openSqlite(new Sqlite(draft), randomUUID);
    const snapshot = db.transaction().setIsolationLevel('repeatable read');
    await snapshot
      .execute((source) =>
        copy.transaction().execute((target) => copyTables(postgresReader(source), target)),
      )
      .finally(() => copy.destroy());
  });
}

export async function copySqlite(from: string, to: string): Promise<void> {
  const source = new Sqlite(from, { readonly: true, fileMustExist: true });
  try {
    // An open read keeps to one snapshot. Without it, each write would start the copy again.
    source.exec('begin; select id from server');
    await source.backup(to);
  } finally {
    source.close();
  }
}

export function checkSoundness(connection: Sqlite.Database): void {
  const verdict = connection.pragma('quick_check(1)', { simple: true });
  if (verdict !== 'ok') throw new CommandError(`The database is damaged: ${String(verdict)}`);
}

/** Runs `work` on an empty file beside `file` that only its owner can read, then clears it away. */
export async function withDraft<Result>(
  file: string,
  work: (draft: string) => Promise<Result>,
): Promise<Result> {
  const draft = `${file}.${process.pid}.partial`;
  makePrivateFolder(dirname(file));
  writeFileSync(draft, '', { mode: 0o600 });
  try {
    return await work(draft);
  } finally {
    rmSync(draft, { force: true });
  }
}

/** The file gets its name only once it is whole, checked and on disk. */
export async function writeBackup(
  file: string,
  fill: (draft: string) => Promise<void>,
): Promise<void> {
  await withDraft(file, async (draft) => {
    await fill(draft);
    const copy = new Sqlite(draft);
    try {
      copy.pragma('journal_mode = DELETE');
      copy.pragma('synchronous = FULL');
      checkSoundness(copy);
      copy.exec('update server set epoch = null');
    } finally {
      copy.close();
    }
    renameSync(draft, file);
  });
}
