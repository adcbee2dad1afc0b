import { deriveId, firstPen } from '@tallybook/core';
import type { createFarmRequest, Farm, FarmReply, joinRequest, User } from '@tallybook/core';
import type { z } from 'zod';

import { limitGuesses } from '../accounts/attempts';
import { redeemCode } from '../accounts/codes';
import type { Source } from '../accounts/source';
import { inTransaction, type Services } from '../services';
import { FarmLedger } from '../sync/farm-ledger';
import { leaveEmptyFarm } from './empty-farm';
import { requireMayFound } from './founding';
import { addMember, alreadyInAFarm, findMembership, requireMembership } from './memberships';

export async function createFarm(
  services: Services,
  owner: User,
  { name, penName }: z.output<typeof createFarmRequest>,
  source: Source,
): Promise<FarmReply> {
  const earlier = await services.db
    .selectFrom('farms')
    .select('id')
    .where('owner_id', '=', owner.id)
    .execute();
  // A farm that a restore took away gets the same id when set up again, so phones can refill it.
  const id = deriveId('farm', owner.id, earlier.length);
  const farm: Farm = { id, name, createdAt: services.now(), ownerId: owner.id };

  return inTransaction(services, async (services) => {
    const { db } = services;
    if (await findMembership(db, owner.id)) throw alreadyInAFarm();
    await requireMayFound(services, source);
    const added = await db
      .insertInto('farms')
      .values({ id, name, created_at: farm.createdAt, owner_id: owner.id, stamp: 0, demo: 0 })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirst();
    if (!added) throw alreadyInAFarm();
    await addMember(db, { farm_id: id, role: 'manager' }, owner.id);
    await new FarmLedger(db, id, 0).write([firstPen(farm, penName)]);
    return { farm, role: 'manager' };
  });
}

/** Someone who is alone in a farm with nothing in it gives that farm up. */
export function joinFarm(
  services: Services,
  user: User,
  { code }: z.output<typeof joinRequest>,
  source: Source,
): Promise<FarmReply> {
  const guess = { secret: 'code', email: user.email, guesser: source.network } as const;
  return limitGuesses(services, guess, () =>
    inTransaction(services, async (services) => {
      const invite = await redeemCode(services, 'invite', user.email, code);
      await leaveEmptyFarm(services.db, user.id);
      await addMember(services.db, invite, user.id);
      const { farm, role } = await requireMembership(services.db, user.id);
      return { farm, role };
    }),
  );
}
