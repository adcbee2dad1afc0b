import { asAbsent, type Farm, type Member, type Role } from '@tallybook/core';
import { sql } from 'kysely';

import type { Database, Tables } from '../database/tables';
import { RequestError } from '../errors';

export interface Membership {
  readonly farm: Farm;
  readonly role: Role;
  /** The stamp of the farm's latest write. */
  readonly stamp: number;
}

export async function findMembership(
  db: Database,
  userId: string,
): Promise<Membership | undefined> {
  const row = await db
    .selectFrom('memberships')
    .innerJoin('farms', 'farms.id', 'farm_id')
    .select(['id', 'name', 'created_at as createdAt', 'owner_id as ownerId', 'role', 'stamp'])
    .where('user_id', '=', userId)
    .where((where) => where('removed', '=', where.lit(0)))
    .executeTakeFirst();
  if (!row) return undefined;
  const { role, stamp, ...farm } = row;
  return { farm, role, stamp };
}

/** A farm that isn't the user's is refused alike whether or not it exists. */
export async function requireMembership(
  db: Database,
  userId: string,
  farmId?: string,
): Promise<Membership> {
  const membership = await findMembership(db, userId);
  if (membership && (farmId ?? membership.farm.id) === membership.farm.id) return membership;
  throw notAMember();
}

/**
 * Keeps every other writer out of the user's farm until the transaction ends, and only then reads
 * their membership. An update that changes nothing is a lock in both databases.
 */
export async function holdFarm(db: Database, userId: string, farmId?: string): Promise<Membership> {
  const held = await db
    .updateTable('farms')
    .set((farm) => ({ stamp: farm.ref('stamp') }))
    .where('id', 'in', (query) =>
      query
        .selectFrom('memberships')
        .select('farm_id')
        .where('user_id', '=', userId)
        .where((where) => where('removed', '=', where.lit(0))),
    )
    .returning('id')
    .executeTakeFirst();
  if (!held || (farmId ?? held.id) !== held.id) throw notAMember();
  return requireMembership(db, userId, held.id);
}

function notAMember(): RequestError {
  return new RequestError('removed', 'You are not a member of this farm');
}

export function alreadyInAFarm(): RequestError {
  return new RequestError('conflict', 'This account already belongs to a farm');
}

/** Former members too, and those whose membership the server has lost. */
export async function listMembers(db: Database, farmId: string): Promise<Member[]> {
  const rows = await db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'user_id')
    .select(['id', 'email', 'display_name as displayName', 'role', 'removed', 'revision'])
    .select('was_manager')
    .where('farm_id', '=', farmId)
    .orderBy('email')
    .execute();
  const absent = await db
    .selectFrom('absent_members')
    .select(['user_id as id', 'email', 'display_name as displayName'])
    .where('farm_id', '=', farmId)
    .orderBy('email')
    .execute();
  const listed = rows.map(({ removed, was_manager, ...row }): Member => ({
    ...row,
    removed: removed === 1,
    ...(was_manager === 1 && { wasManager: true }),
  }));
  return [...listed, ...absent.map(asAbsent)];
}

export async function addMember(
  db: Database,
  { farm_id, role }: Pick<Tables['memberships'], 'farm_id' | 'role'>,
  userId: string,
): Promise<void> {
  const key = { farm_id, user_id: userId };
  const former = await db
    .deleteFrom('memberships')
    .where((where) => where.and({ ...key, removed: 1 }))
    .returning('revision')
    .executeTakeFirst();
  const absent = await db
    .deleteFrom('absent_members')
    .where((where) => where.and(key))
    .returning('revision')
    .executeTakeFirst();
  const revision = ((former ?? absent)?.revision ?? 0) + 1;
  const added = await db
    .insertInto('memberships')
    .values({ ...key, role, removed: 0, revision, was_manager: 0 })
    .onConflict((conflict) => conflict.doNothing())
    .returning('user_id')
    .executeTakeFirst();
  if (!added) throw alreadyInAFarm();
}

/** Stores a member's new role, or their removal. */
export async function updateMember(db: Database, farmId: string, member: Member): Promise<void> {
  const { id, email, role, removed, revision } = member;
  await db
    .updateTable('memberships')
    .set({ role, removed: removed ? 1 : 0, revision })
    .set('was_manager', sql`case when role = 'manager' then 1 else was_manager end`)
    .where((where) => where.and({ farm_id: farmId, user_id: id }))
    .execute();
  // A code depends on the roles that its giver and its holder had when it was made.
  await db
    .deleteFrom('codes')
    .where('farm_id', '=', farmId)
    .where((where) => where.or({ issued_by: id, email }))
    .execute();
}
