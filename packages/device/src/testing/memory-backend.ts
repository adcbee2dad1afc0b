import * as core from '@tallybook/core';
import type {
  AccountReply,
  FarmReply,
  Member,
  PullReply,
  PushReply,
  SessionReply,
  User,
} from '@tallybook/core';
import { seededIds } from '@tallybook/core/testing';

import { ApiError } from '../errors';
import { MemoryFarm } from './memory-farm';

/** How the backend answers. With `lose-reply` it does the work, but no answer arrives. */
export type BackendMode =
  'succeed' | 'offline' | 'timeout' | 'lose-reply' | 'login-page' | 401 | 403 | 500;

function wrongCode(): ApiError {
  return new ApiError('invalid', 'That code is not valid. If you used it, sign in', 'code');
}

/** A stand-in for the server. It decides pushes with the same function. */
export class MemoryBackend {
  mode: BackendMode = 'succeed';
  version: number = core.PROTOCOL_VERSION;
  private readonly newId = seededIds(-1);
  readonly serverId = this.newId();
  private epoch = this.newId();
  private farms: MemoryFarm[] = [];
  private readonly accounts = new Map<string, { user: User; password: string }>();
  private readonly tokens = new Map<string, User>();
  private readonly invites = new Map<string, core.PendingInvite & { farmId: string }>();

  constructor(private readonly now: () => number = Date.now) {}

  register(body: unknown): SessionReply {
    const { email, password, displayName, code } = core.registerRequest.parse(body);
    const existing = this.accounts.get(email);
    if (existing?.password === password && code !== undefined) {
      if (this.invites.has(code) || !this.membershipOf(existing.user))
        this.admit(existing.user, code);
      return this.login({ email, password });
    }
    if (code !== undefined && !this.invites.has(code)) throw wrongCode();
    if (existing) throw new ApiError('conflict', 'That e-mail already has an account', 'email');
    const user = { id: core.deriveId(this.serverId, email), email, displayName };
    if (code !== undefined) this.admit(user, code);
    this.accounts.set(email, { user, password });
    return this.login({ email, password });
  }

  login(body: unknown): SessionReply {
    const { email, password } = core.loginRequest.parse(body);
    const account = this.accounts.get(email);
    if (account?.password !== password)
      throw new ApiError('unauthenticated', 'Wrong e-mail or password');
    const token = this.newId();
    this.tokens.set(token, account.user);
    return { ...this.account(token), token };
  }

  logout(token: string): void {
    this.tokens.delete(token);
  }

  account(token: string): AccountReply {
    const user = this.userOf(token);
    const found = this.membershipOf(user);
    return {
      serverId: this.serverId,
      user,
      farm: found?.farm.farm ?? null,
      role: found?.member.role ?? null,
    };
  }

  createFarm(token: string, body: unknown): FarmReply {
    const user = this.userOf(token);
    const { name, penName } = core.createFarmRequest.parse(body);
    if (this.membershipOf(user)) throw new ApiError('conflict', 'This account already has a farm');
    const created = new MemoryFarm({
      id: this.newId(),
      name,
      createdAt: this.now(),
      ownerId: user.id,
    });
    created.members = [{ ...user, role: 'manager', removed: false }];
    created.write(core.firstPen(created.farm, penName));
    this.farms.push(created);
    return { farm: created.farm, role: 'manager' };
  }

  invite(token: string, farmId: string, body: unknown): core.CodeReply {
    this.managed(token, farmId);
    const { email, role } = core.inviteRequest.parse(body);
    const code = this.newId();
    const expiresAt = this.now() + 7 * 86_400_000;
    this.invites.set(code, { farmId, email, role, expiresAt });
    return { code, email, expiresAt };
  }

  listInvites(token: string, farmId: string): core.PendingInvite[] {
    this.managed(token, farmId);
    const invites = [...this.invites.values()].filter((invite) => invite.farmId === farmId);
    return invites.map(({ email, role, expiresAt }) => ({ email, role, expiresAt }));
  }

  withdrawInvite(token: string, farmId: string, email: string): void {
    const { members } = this.managed(token, farmId);
    if (members.some((member) => member.email === email && !member.removed)) {
      throw new ApiError('conflict', `${email} has already joined`);
    }
    for (const [code, invite] of this.invites) {
      if (invite.farmId === farmId && invite.email === email) this.invites.delete(code);
    }
  }

  join(token: string, body: unknown): FarmReply {
    return this.admit(this.userOf(token), core.joinRequest.parse(body).code);
  }

  changeMember(token: string, farmId: string, userId: string, changes: Partial<Member>): void {
    const farm = this.managed(token, farmId);
    const changed = farm.members.find(({ id }) => id === userId);
    const protection =
      changed && core.whyMemberIsProtected(farm.farm, changed, this.userOf(token).id);
    if (protection) throw new ApiError('forbidden', protection);
    const members = farm.members.map((member) =>
      member.id === userId ? { ...member, ...changes } : member,
    );
    if (!members.some(({ role, removed }) => role === 'manager' && !removed)) {
      throw new ApiError('conflict', 'A farm needs a manager');
    }
    farm.members = members;
  }

  async push(token: string, body: unknown): Promise<PushReply> {
    this.userOf(token);
    const { farmId, version, ops } = core.pushRequest.parse(body);
    if (version > this.version) throw new ApiError('outdated', core.SERVER_OUTDATED.message);
    const { farm, member } = this.caller(token, farmId);
    const results =
      this.mode === 403
        ? ops.map(({ id }) => ({ id, status: core.STATUS.forbidden, message: core.ASK_A_MANAGER }))
        : await farm.push(ops, { userId: member.id, role: member.role }, this.now());
    return { ...this.standing(farm, version), results };
  }

  pull(token: string, query: unknown): PullReply {
    this.userOf(token);
    const { farmId, version, since, limit } = core.pullQuery.parse(query ?? {});
    const { farm } = this.caller(token, farmId);
    return {
      ...this.standing(farm, version),
      farm: farm.farm,
      members: farm.members,
      ...farm.page(since, limit, version),
    };
  }

  expireSessions(): void {
    this.tokens.clear();
  }

  /** Takes a backup, and returns the function that restores it. */
  backUp(): () => void {
    const farms = this.farms.map((farm) => farm.copy());
    return () => {
      this.farms = farms.map((farm) => farm.copy());
      this.epoch = this.newId();
    };
  }

  private standing({ latest }: MemoryFarm, clientVersion: number): Omit<PushReply, 'results'> {
    const version = Math.min(clientVersion, this.version);
    return { serverId: this.serverId, epoch: this.epoch, version, serverTime: this.now(), latest };
  }

  private admit(user: User, code: string): FarmReply {
    const invite = this.invites.get(code);
    const farm = this.farms.find((candidate) => candidate.farm.id === invite?.farmId);
    if (!farm || invite?.email !== user.email) throw wrongCode();
    const own = this.membershipOf(user)?.farm;
    if (own) {
      const isEmpty = own.latest === 1 && own.members.length === 1;
      if (!isEmpty) throw new ApiError('conflict', 'This account already has a farm');
      own.members = [];
    }
    this.invites.delete(code);
    farm.members = [
      ...farm.members.filter(({ id }) => id !== user.id),
      { ...user, role: invite.role, removed: false },
    ];
    return { farm: farm.farm, role: invite.role };
  }

  private userOf(token: string): User {
    const user = this.tokens.get(token);
    if (!user || this.mode === 401) throw new ApiError('unauthenticated', 'Sign in to sync');
    return user;
  }

  private membershipOf(user: User): { farm: MemoryFarm; member: Member } | undefined {
    for (const farm of this.farms) {
      const member = farm.members.find(({ id, removed }) => id === user.id && !removed);
      if (member) return { farm, member };
    }
    return undefined;
  }

  private caller(token: string, farmId?: string): { farm: MemoryFarm; member: Member } {
    const found = this.membershipOf(this.userOf(token));
    if (!found || (farmId ?? found.farm.farm.id) !== found.farm.farm.id) {
      throw new ApiError('removed', 'You are not a member of this farm');
    }
    return found;
  }

  private managed(token: string, farmId: string): MemoryFarm {
    const { farm, member } = this.caller(token, farmId);
    if (member.role !== 'manager') throw new ApiError('forbidden', core.ASK_A_MANAGER);
    return farm;
  }
}
