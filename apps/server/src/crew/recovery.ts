import { settleCrewOffer } from '@tallybook/core';
import type { Farm, FarmReply, Member, User } from '@tallybook/core';

import type { Source } from '../accounts/source';
import { RequestError } from '../errors';
import { inTransaction, type Services } from '../services';
import { withCrew } from './crew';
import { leaveEmptyFarm } from './empty-farm';
import { addFarm, farmExists } from './farms';
import { findMembership, listMembers, updateMember } from './memberships';

/** Sets up, with no records, a farm that phones hold and this server lacks. The caller owns it. */
export function recoverFarm(
  services: Services,
  caller: User,
  { id, name, createdAt }: Omit<Farm, 'ownerId'>,
  source: Source,
): Promise<FarmReply> {
  return inTransaction(services, async (services) => {
    const { db } = services;
    const membership = await findMembership(db, caller.id);
    if (membership?.farm.id === id) return { farm: membership.farm, role: membership.role };
    if (await farmExists(db, id)) {
      const message = 'The server already has this farm. Ask its manager for an invite';
      throw new RequestError('conflict', message);
    }
    await leaveEmptyFarm(db, caller.id);
    return addFarm(services, { id, name, createdAt, ownerId: caller.id }, source);
  });
}

/** Takes back the removals, roles and names that a manager's phone has and the server has lost. */
export function takeOfferedCrew(
  services: Services,
  caller: User,
  farmId: string,
  offered: readonly Member[],
): Promise<{ members: Member[] }> {
  return withCrew(services, caller, farmId, async ({ db }, { farm }) => {
    const members = await listMembers(db, farmId);
    const { changed, absent } = settleCrewOffer(farm, members, offered, caller.id);
    for (const member of changed) await updateMember(db, farmId, member);
    for (const { id, email, displayName, revision } of absent) {
      await db
        .insertInto('absent_members')
        .values({ farm_id: farmId, user_id: id, email, display_name: displayName, revision })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    }
    return { members: await listMembers(db, farmId) };
  });
}
