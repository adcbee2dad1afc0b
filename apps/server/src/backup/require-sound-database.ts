import { existsSync, readdirSync, statSync } from 'node:fs';
import { join } from 'node:path';

import Sqlite from 'better-sqlite3';

import { sqliteFile } from '../database/open';
import { CommandError } from '../errors';
import { checkSoundness } from './backup';
import { backupFolders, type BackupSettings } from './daily-backups';

const DATED_BACKUP = /^(?:daily|manual)-(\d{4}-\d\d-\d\d).*\.sqlite$/;

function conditionOf(file: string): 'sound' | 'missing' | 'empty' | 'damaged' {
  if (!existsSync(file)) return 'missing';
  // Opening an empty file would delete the log beside it, which may be all that is left.
  if (statSync(file).size === 0) return 'empty';
  const connection = new Sqlite(file);
  try {
    checkSoundness(connection);
    return connection.prepare('select 1 from sqlite_schema').get() ? 'sound' : 'empty';
  } catch (error) {
    const isDamage = error instanceof Sqlite.SqliteError && /CORRUPT|NOTADB/.test(error.code);
    if (isDamage || error instanceof CommandError) return 'damaged';
    throw error;
  } finally {
    connection.close();
  }
}

function backupsNewestFirst(folders: readonly string[]): string[] {
  const backups = folders.filter(existsSync).flatMap((folder) =>
    readdirSync(folder).flatMap((name) => {
      const [file, day] = [join(folder, name), DATED_BACKUP.exec(name)?.[1]];
      return day ? [{ file, day, written: statSync(file).mtimeMs }] : [];
    }),
  );
  backups.sort((a, b) => b.day.localeCompare(a.day) || b.written - a.written);
  return backups.map(({ file }) => file);
}

/** Keeps a lost SQLite file from passing for a new server, and a damaged one from being served. */
export function requireSoundDatabase(settings: BackupSettings): void {
  if (settings.databaseUrl) return;
  const file = sqliteFile(settings);
  const condition = conditionOf(file);
  if (condition === 'sound') return;
  const folders = backupFolders(settings);
  const backups = backupsNewestFirst(folders);
  if (condition !== 'damaged' && backups.length === 0) return;

  const best = backups.find((backup) => conditionOf(backup) === 'sound');
  throw new CommandError(
    [
      `The database ${file} is ${condition}. Nothing was changed.`,
      best
        ? `Put the newest sound backup in its place:\n  tallybook restore "${best}"`
        : `There is no sound backup in ${folders.join(' or ')}. With one from elsewhere, use tallybook restore.`,
      'To begin a new, empty server instead, move that file and the backups away.',
    ].join('\n'),
  );
}
