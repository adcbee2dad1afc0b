import { CODE_FOR_OTHER_FARM, deriveId, firstPen } from '@tallybook/core';
import type { createFarmRequest, Farm, FarmReply, joinRequest, User } from '@tallybook/core';
import type { z } from 'zod';

import { limitGuesses } from '../accounts/attempts';
import { redeemCode } from '../accounts/codes';
import type { Source } from '../accounts/source';
import type { Database } from '../database/tables';
import { RequestError } from '../errors';
import { inTransaction, type Services } from '../services';
import { FarmLedger } from '../sync/farm-ledger';
import { leaveEmptyFarm } from './empty-farm';
import { requireMayFound } from './founding';
import { addMember, alreadyInAFarm, findMembership, requireMembership } from './memberships';

export async function farmExists(db: Database, id: string): Promise<boolean> {
  const farm = await db.selectFrom('farms').select('id').where('id', '=', id).executeTakeFirst();
  return farm !== undefined;
}

export function createFarm(
  services: Services,
  owner: User,
  { name, penName }: z.output<typeof createFarmRequest>,
  source: Source,
): Promise<FarmReply> {
  return inTransaction(services, async (services) => {
    const { db } = services;
    if (await findMembership(db, owner.id)) throw alreadyInAFarm();
    // A farm that a restore took away gets the same id when set up again, so phones can refill it.
    let id = deriveId('farm', owner.id, 0);
    for (let count = 1; await farmExists(db, id); count++) id = deriveId('farm', owner.id, count);
    const farm: Farm = { id, name, createdAt: services.now(), ownerId: owner.id };
    const reply = await addFarm(services, farm, source);
    await new FarmLedger(db, id, 0).write([firstPen(farm, penName)]);
    return reply;
  });
}

/** Adds a farm with no records, managed by its owner. Call it in a transaction. */
export async function addFarm(services: Services, farm: Farm, source: Source): Promise<FarmReply> {
  const { id, name, createdAt, ownerId } = farm;
  await requireMayFound(services, source);
  const added = await services.db
    .insertInto('farms')
    .values({ id, name, created_at: createdAt, owner_id: ownerId, stamp: 0, demo: 0 })
    .onConflict((conflict) => conflict.doNothing())
    .returning('id')
    .executeTakeFirst();
  if (!added) throw alreadyInAFarm();
  await addMember(services.db, { farm_id: id, role: 'manager' }, ownerId);
  return { farm, role: 'manager' };
}

/** Someone who is alone in a farm with nothing in it gives that farm up. */
export function joinFarm(
  services: Services,
  user: User,
  { code, farmId }: z.output<typeof joinRequest>,
  source: Source,
): Promise<FarmReply> {
  const guess = { secret: 'code', email: user.email, guesser: source.network } as const;
  return limitGuesses(services, guess, () =>
    inTransaction(services, async (services) => {
      const invite = await redeemCode(services, 'invite', user.email, code);
      if (farmId && farmId !== invite.farm_id)
        throw new RequestError('conflict', CODE_FOR_OTHER_FARM, 'code');
      await leaveEmptyFarm(services.db, user.id);
      await addMember(services.db, invite, user.id);
      const { farm, role } = await requireMembership(services.db, user.id);
      return { farm, role };
    }),
  );
}
