import { localDay } from '@tallybook/core';
import { milliseconds } from 'date-fns/milliseconds';
import { sql } from 'kysely';

import { backupFolders, rotateBackups } from './backup/daily-backups';
import type { Services } from './services';
import type { Settings } from './settings';

const INTERVAL = milliseconds({ minutes: 10 });

async function forgetExpired({ db, now }: Services): Promise<void> {
  for (const table of ['sessions', 'codes', 'attempts'] as const) {
    await db.deleteFrom(table).where('expires_at', '<=', now()).execute();
  }
}

/** Changes with every write to a SQLite file, by this process or another. */
async function revisionOf({ db }: Services): Promise<string> {
  const { rows } = await sql`select total_changes(), * from pragma_data_version`.execute(db);
  return JSON.stringify(rows);
}

/** Keeps the day's backups current, and forgets what has expired. Returns what stops it. */
export function startChores(
  services: Services,
  settings: Settings,
  onFailure: (chore: string, error: Error) => void,
): () => Promise<void> {
  const folders =
    settings.databaseUrl || settings.dailyBackups === 0 ? [] : backupFolders(settings);
  const backedUp = new Map<string, string>();

  async function backUpTo(folder: string): Promise<void> {
    const today = localDay(services.now());
    const state = `${today} ${await revisionOf(services)}`;
    if (backedUp.get(folder) === state) return;
    await rotateBackups(settings, today, settings.dailyBackups, folder);
    backedUp.set(folder, state);
  }

  async function backUp(): Promise<void> {
    for (const folder of folders) {
      await backUpTo(folder).catch((error) => onFailure(`The backup to ${folder}`, error));
    }
  }

  let underWay = backUp();
  const timer = setInterval(() => {
    underWay = underWay
      .then(() => forgetExpired(services).catch((error) => onFailure('The clean-up', error)))
      .then(backUp);
  }, INTERVAL);
  return () => {
    clearInterval(timer);
    return underWay.then(backUp);
  };
}
