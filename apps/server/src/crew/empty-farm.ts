import { FARM_CONTENTS } from '@tallybook/core';

import type { Database } from '../database/tables';
import { RequestError } from '../errors';
import { findMembership, holdFarm, listMembers } from './memberships';

/** Frees a user for another farm, or refuses. Nothing is erased. Call it in a transaction. */
export async function leaveEmptyFarm(db: Database, userId: string): Promise<void> {
  if (!(await findMembership(db, userId))) return;
  const { farm } = await holdFarm(db, userId);
  const members = await listMembers(db, farm.id);
  const record = await db
    .selectFrom('records')
    .select('id')
    .where('farm_id', '=', farm.id)
    .where('entity', 'in', FARM_CONTENTS)
    .where('json', 'like', '%"deleted":false%')
    .limit(1)
    .executeTakeFirst();
  if (record || members.some(({ id, removed }) => id !== userId && !removed)) {
    throw new RequestError(
      'conflict',
      `This account belongs to ${farm.name}. Only a farm with no other members, animals, cycles or feed can be given up`,
    );
  }
  await db
    .updateTable('memberships')
    .set((member) => ({ removed: 1, revision: member('revision', '+', 1) }))
    .where('farm_id', '=', farm.id)
    .execute();
  await db.deleteFrom('codes').where('farm_id', '=', farm.id).execute();
}
