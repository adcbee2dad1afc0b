import { commitsNamedBy, markOf } from '@tallybook/core';

import { readIdentity, type Identity } from '../database/identity';
import type { Database } from '../database/tables';
import type { Services } from '../services';

// A database can be put back with no word to the server, which then gives out the same stamps
// again. So each push that writes is a commit with a random name. Phones hand back the names that
// they have seen, and one that the farm lacks proves that its history was cut.

export interface Position extends Identity {
  /** Of the farm's latest commit. None before its first push. */
  readonly mark?: string;
}

function randomName({ randomBytes }: Services): string {
  return Buffer.from(randomBytes(6)).toString('base64url');
}

/** Call it in the transaction whose writes ended at `stamp`. */
export async function addCommit(services: Services, farmId: string, stamp: number): Promise<void> {
  const name = `${stamp}-${randomName(services)}`;
  await services.db.insertInto('commits').values({ farm_id: farmId, name }).execute();
  await services.db
    .updateTable('farms')
    .set({ last_commit: name })
    .where('id', '=', farmId)
    .execute();
}

/** A farm's epoch changes with the server's, and also when its own history is found cut. */
export async function readPosition(db: Database, farmId: string): Promise<Position> {
  const server = await readIdentity(db);
  const farm = await db
    .selectFrom('farms')
    .select(['epoch', 'last_commit as lastCommit'])
    .where('id', '=', farmId)
    .executeTakeFirstOrThrow();
  const epoch = farm.epoch === null ? server.epoch : `${server.epoch}.${farm.epoch}`;
  const mark = farm.lastCommit === null ? undefined : markOf(farm.lastCommit, epoch);
  return { serverId: server.serverId, epoch, mark };
}

export async function hasLostAny(
  db: Database,
  farmId: string,
  { epoch, mark }: Position,
  seen: string | undefined,
): Promise<boolean> {
  const names = seen === mark ? [] : commitsNamedBy(seen, epoch);
  if (names.length === 0) return false;
  const found = await db
    .selectFrom('commits')
    .select('name')
    .where('farm_id', '=', farmId)
    .where('name', 'in', names)
    .execute();
  return found.length < names.length;
}

/** Has each of the farm's phones compare its copy with the server's, as after a restore. */
export async function beginFarmEpoch(services: Services, farmId: string): Promise<void> {
  const epoch = randomName(services);
  await services.db.updateTable('farms').set({ epoch }).where('id', '=', farmId).execute();
}
