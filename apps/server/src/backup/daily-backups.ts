import { existsSync, readdirSync, renameSync, rmSync } from 'node:fs';
import { basename, join } from 'node:path';

import type { Day } from '@tallybook/core';
import Sqlite from 'better-sqlite3';

import { requireSqliteFile, type Location } from '../database/open';
import { CommandError } from '../errors';
import { backupFolder, copySqlite, timedBackupFile, writeBackup } from './backup';

const DAILY = /^daily-[\d-]{10}\.sqlite$/;
const ABANDONED_DRAFT = /^daily-.*\.partial/;

export interface BackupSettings extends Location {
  /** A folder on another disk that gets the daily backups too. */
  readonly secondBackupFolder?: string | undefined;
}

export function backupFolders(settings: BackupSettings): string[] {
  return [backupFolder(settings), settings.secondBackupFolder ?? []].flat();
}

/** How many records have ever been written to a database. One that can't be read has none. */
function writesIn(file: string): number {
  const connection = new Sqlite(file, { readonly: true });
  try {
    return Number(connection.prepare('select sum(stamp) from farms').pluck().get());
  } catch {
    return 0;
  } finally {
    connection.close();
  }
}

/** Brings the day's backup in `folder` up to date, and only then lets the oldest go. */
export async function rotateBackups(
  settings: BackupSettings,
  today: Day,
  keep: number,
  folder: string = backupFolder(settings),
): Promise<void> {
  // Made afresh, the folder of an unplugged disk would be on the first disk.
  if (folder !== backupFolder(settings) && !existsSync(folder)) {
    throw new CommandError(`There is no folder ${folder}. Is its disk plugged in?`);
  }
  const source = requireSqliteFile(settings);
  const todays = join(folder, `daily-${today}.sqlite`);
  // After a restore from an older backup, today's may be the only copy of later work.
  if (existsSync(todays) && writesIn(todays) > writesIn(source)) {
    renameSync(todays, join(folder, basename(timedBackupFile(settings, 'replaced'))));
  }
  await writeBackup(todays, (draft) => copySqlite(source, draft));

  const names = readdirSync(folder).sort().reverse();
  const older = names.filter((name) => DAILY.test(name) && name !== basename(todays));
  const drafts = names.filter((name) => ABANDONED_DRAFT.test(name));
  for (const name of [...older.slice(keep - 1), ...drafts]) rmSync(join(folder, name));
}
