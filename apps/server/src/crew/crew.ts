import {
  ASK_A_MANAGER,
  hasOtherManager,
  whyMemberIsProtected,
  whyNoResetCode,
} from '@tallybook/core';
import type { CodeReply, Farm, InviteReply, inviteRequest, Member } from '@tallybook/core';
import type { PendingInvite, Role, User } from '@tallybook/core';
import type { z } from 'zod';

import { issueCode } from '../accounts/codes';
import { RequestError } from '../errors';
import { inTransaction, type Services } from '../services';
import { holdFarm, listMembers, updateMember } from './memberships';

export interface MemberAddress {
  readonly farmId: string;
  readonly userId: string;
}

interface Crew {
  readonly farm: Farm;
  /** Present members only. */
  readonly members: readonly Member[];
}

/** Runs `work` on the farm's crew, with the farm held, if the caller manages it. */
export function withCrew<Result>(
  services: Services,
  caller: User,
  farmId: string,
  work: (services: Services, crew: Crew) => Promise<Result>,
  { workerMay = false }: { workerMay?: boolean } = {},
): Promise<Result> {
  return inTransaction(services, async (services) => {
    const { farm, role } = await holdFarm(services.db, caller.id, farmId);
    if (role !== 'manager' && !workerMay) throw new RequestError('forbidden', ASK_A_MANAGER);
    const members = await listMembers(services.db, farmId);
    return work(services, { farm, members: members.filter((member) => !member.removed) });
  });
}

function pick({ members }: Crew, userId: string): Member {
  const member = members.find(({ id }) => id === userId);
  if (!member) throw new RequestError('not-found', 'This person is not a member of the farm');
  return member;
}

async function changeMember(
  { db }: Services,
  crew: Crew,
  caller: User,
  { farmId, userId }: MemberAddress,
  change: Partial<Pick<Member, 'role' | 'removed'>>,
): Promise<void> {
  const member = pick(crew, userId);
  if (change.role === member.role) return;
  const protection = whyMemberIsProtected(crew.farm, member, caller.id);
  if (protection) throw new RequestError('forbidden', protection);
  if (!hasOtherManager(crew.members, userId)) {
    throw new RequestError('conflict', 'A farm needs a manager. Make someone else one first');
  }
  await updateMember(db, farmId, { ...member, ...change, revision: member.revision + 1 });
}

export function invite(
  services: Services,
  caller: User,
  farmId: string,
  { email, role }: z.output<typeof inviteRequest>,
): Promise<InviteReply> {
  return withCrew(services, caller, farmId, async (services, crew) => {
    if (crew.members.some((member) => member.email === email)) {
      throw new RequestError('conflict', 'This person is already a member', 'email');
    }
    const grant = { email, role, farm_id: farmId, issued_by: caller.id };
    const issued = await issueCode(services, { purpose: 'invite', ...grant });
    return { ...issued, entryUrl: services.phoneEntry() };
  });
}

export function listInvites(
  services: Services,
  caller: User,
  farmId: string,
): Promise<PendingInvite[]> {
  return withCrew(services, caller, farmId, ({ db, now }) =>
    db
      .selectFrom('codes')
      .select(['email', 'role', 'expires_at as expiresAt'])
      .where((where) => where.and({ farm_id: farmId, purpose: 'invite' }))
      .where('expires_at', '>', now())
      .orderBy('email')
      .execute(),
  );
}

export function withdrawInvite(
  services: Services,
  caller: User,
  farmId: string,
  email: string,
): Promise<void> {
  return withCrew(services, caller, farmId, async ({ db }, crew) => {
    if (crew.members.some((member) => member.email === email)) {
      throw new RequestError(
        'conflict',
        `${email} has already joined. You can remove them instead`,
      );
    }
    await db
      .deleteFrom('codes')
      .where((where) => where.and({ farm_id: farmId, purpose: 'invite', email }))
      .execute();
  });
}

export function issueResetCode(
  services: Services,
  caller: User,
  { farmId, userId }: MemberAddress,
): Promise<CodeReply> {
  return withCrew(services, caller, farmId, async (services, crew) => {
    const member = pick(crew, userId);
    const refusal = whyNoResetCode(crew.farm, member);
    if (refusal) throw new RequestError('forbidden', refusal);
    const grant = { email: member.email, role: member.role, farm_id: farmId, issued_by: caller.id };
    return issueCode(services, { purpose: 'reset', ...grant });
  });
}

export function setRole(
  services: Services,
  caller: User,
  member: MemberAddress,
  role: Role,
): Promise<void> {
  return withCrew(services, caller, member.farmId, (services, crew) =>
    changeMember(services, crew, caller, member, { role }),
  );
}

/** A manager removes anyone but the owner, and anyone may leave. */
export function removeMember(
  services: Services,
  caller: User,
  member: MemberAddress,
): Promise<void> {
  return withCrew(
    services,
    caller,
    member.farmId,
    (services, crew) => changeMember(services, crew, caller, member, { removed: true }),
    { workerMay: member.userId === caller.id },
  );
}
