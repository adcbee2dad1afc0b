import { batches } from './batches';
import { migrate } from './migrations';
import type { Database } from './tables';

export interface Identity {
  /** Permanent: it outlives a change of address and a restore. */
  readonly serverId: string;
  /** Changes with each restore, which is how phones learn of one. */
  readonly epoch: string;
}

export async function readIdentity(db: Database): Promise<Identity> {
  const row = await db.selectFrom('server').selectAll().executeTakeFirstOrThrow();
  if (row.epoch === null) throw new Error('The database has not been prepared');
  return { serverId: row.id, epoch: row.epoch };
}

/** Makes a new, older or restored database ready to serve. Call it in a transaction. */
export async function prepare(db: Database, newId: () => string): Promise<void> {
  await migrate(db);
  const row = await db.selectFrom('server').selectAll().executeTakeFirst();
  if (!row) await db.insertInto('server').values({ id: newId(), epoch: newId() }).execute();
  else if (row.epoch === null) await beginEpoch(db, newId());
}

/**
 * Declares that the database has gone back in time. Any code or session in it may have been used or
 * ended since, so all are dropped but the sessions known to be `live`, given by token hash.
 */
export async function beginEpoch(
  db: Database,
  epoch: string,
  live: ReadonlySet<string> = new Set(),
): Promise<void> {
  await db.updateTable('server').set({ epoch }).execute();
  await db.deleteFrom('codes').execute();
  const sessions = await db.selectFrom('sessions').select('token_hash').execute();
  const ended = sessions.map((row) => row.token_hash).filter((hash) => !live.has(hash));
  for (const hashes of batches(ended)) {
    await db.deleteFrom('sessions').where('token_hash', 'in', hashes).execute();
  }
}
