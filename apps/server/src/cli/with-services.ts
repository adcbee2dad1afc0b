import type { BackupSettings } from '../backup/daily-backups';
import { requireSoundDatabase } from '../backup/require-sound-database';
import { openDatabase, requireSqliteFile } from '../database/open';
import { systemServices, type Services } from '../services';

export async function withServices<Result>(
  location: BackupSettings,
  work: (services: Services) => Promise<Result>,
): Promise<Result> {
  requireSoundDatabase(location);
  const db = await openDatabase(location);
  return work(systemServices(db)).finally(() => db.destroy());
}

/** For a command that would be misled by a new, empty database. */
export function withExistingServices<Result>(
  location: BackupSettings,
  work: (services: Services) => Promise<Result>,
): Promise<Result> {
  if (!location.databaseUrl) requireSqliteFile(location);
  return withServices(location, work);
}
