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
  serverId = this.newId();
  private epoch = this.newId();
  private farms: MemoryFarm[] = [];
  private accounts = new Map<string, { user: User; password: string }>();
  private tokens = new Map<string, User>();
  private invites = new Map<string, core.PendingInvite & { farmId: string }>();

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
    const user = { id: core.userIdFor(this.serverId, email), email, displayName };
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
    const created = this.addFarm(user, { id: this.newId(), name, createdAt: this.now() });
    created.write(core.firstPen(created.farm, penName));
    return { farm: created.farm, role: 'manager' };
  }

  recoverFarm(token: string, body: unknown): FarmReply {
    const user = this.userOf(token);
    const lost = core.recoverFarmRequest.parse(body);
    const own = this.membershipOf(user);
    if (own?.farm.farm.id === lost.id) return { farm: own.farm.farm, role: own.member.role };
    if (this.farms.some(({ farm }) => farm.id === lost.id)) {
      throw new ApiError('conflict', 'The server already has this farm');
    }
    this.leaveEmptyFarm(user);
    return { farm: this.addFarm(user, lost).farm, role: 'manager' };
  }

  offerCrew(token: string, farmId: string, body: unknown): { members: Member[] } {
    const farm = this.managed(token, farmId);
    const { members } = core.crewOffer.parse(body);
    const taken = core.settleCrewOffer(farm.farm, farm.members, members, this.userOf(token).id);
    for (const member of [...taken.changed, ...taken.absent.map(core.asAbsent)])
      farm.setMember(member);
    return { members: farm.members };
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
    const { code, farmId } = core.joinRequest.parse(body);
    return this.admit(this.userOf(token), code, farmId);
  }

  changeMember(token: string, farmId: string, userId: string, changes: Partial<Member>): void {
    const farm = this.managed(token, farmId);
    const changed = farm.members.find(({ id }) => id === userId);
    const protection =
      changed && core.whyMemberIsProtected(farm.farm, changed, this.userOf(token).id);
    if (protection) throw new ApiError('forbidden', protection);
    const members = farm.members.map((member) =>
      member.id === userId ? { ...member, ...changes, revision: member.revision + 1 } : member,
    );
    if (!members.some(({ role, removed }) => role === 'manager' && !removed)) {
      throw new ApiError('conflict', 'A farm needs a manager');
    }
    farm.members = members;
  }

  async push(token: string, body: unknown): Promise<PushReply> {
    this.userOf(token);
    const { farmId, version, seen, ops } = core.pushRequest.parse(body);
    if (version > this.version) throw new ApiError('outdated', core.SERVER_OUTDATED.message);
    const { farm, member } = this.caller(token, farmId);
    this.noticeRollback(farm, seen);
    const { latest } = farm;
    const results =
      this.mode === 403
        ? ops.map(({ id }) => ({ id, status: core.STATUS.forbidden, message: core.ASK_A_MANAGER }))
        : await farm.push(ops, { userId: member.id, role: member.role }, this.now());
    if (farm.latest > latest) farm.commits = [...farm.commits, this.newId()];
    return { ...this.replyHead(farm, version), results };
  }

  pull(token: string, query: unknown): PullReply {
    this.userOf(token);
    const { farmId, version, seen, since, limit } = core.pullQuery.parse(query ?? {});
    const { farm } = this.caller(token, farmId);
    this.noticeRollback(farm, seen);
    const head = { ...this.replyHead(farm, version), farm: farm.farm, members: farm.members };
    return { ...head, digest: core.newsDigest(head), ...farm.page(since, limit, version) };
  }

  news(token: string): core.NewsReply {
    const { digest = '', serverTime } = this.pull(token, { since: Number.MAX_SAFE_INTEGER });
    return { digest, serverTime };
  }

  expireSessions(): void {
    this.tokens.clear();
  }

  /** Returns the function that puts this moment back, with no word to the server or its phones. */
  snapshot(): () => void {
    const { epoch } = this;
    const farms = this.farms.map((farm) => farm.copy());
    const [accounts, tokens, invites] = [[...this.accounts], [...this.tokens], [...this.invites]];
    return () => {
      this.epoch = epoch;
      this.farms = farms.map((farm) => farm.copy());
      this.accounts = new Map(accounts);
      this.tokens = new Map(tokens);
      this.invites = new Map(invites);
    };
  }

  /** Takes a backup, and returns the function that restores it as `tallybook restore` does. */
  backUp(): () => void {
    const putBack = this.snapshot();
    return () => {
      const live = new Map([...this.tokens].filter(([, user]) => this.membershipOf(user)));
      putBack();
      this.tokens = new Map([...this.tokens].filter(([token]) => live.has(token)));
      this.invites.clear();
      this.epoch = this.newId();
    };
  }

  /** The server is lost with no backup, and a new one takes its address. */
  replaceServer(): void {
    this.serverId = this.newId();
    this.epoch = this.newId();
    this.farms = [];
    for (const table of [this.accounts, this.tokens, this.invites]) table.clear();
  }

  private noticeRollback(farm: MemoryFarm, seen: string | undefined): void {
    const named = core.commitsNamedBy(seen, this.epoch + farm.epoch);
    if (named.some((name) => !farm.commits.includes(name))) farm.epoch = this.newId();
  }

  private replyHead(farm: MemoryFarm, clientVersion: number): Omit<PushReply, 'results'> {
    const epoch = this.epoch + farm.epoch;
    const commit = farm.commits.at(-1);
    return {
      serverId: this.serverId,
      epoch,
      mark: commit && core.markOf(commit, epoch),
      version: Math.min(clientVersion, this.version),
      serverTime: this.now(),
      latest: farm.latest,
    };
  }

  private addFarm(owner: User, farm: Omit<core.Farm, 'ownerId'>): MemoryFarm {
    const added = new MemoryFarm({ ...farm, ownerId: owner.id });
    added.setMember({ ...owner, role: 'manager', removed: false, revision: 1 });
    this.farms.push(added);
    return added;
  }

  private admit(user: User, code: string, farmId?: string): FarmReply {
    const invite = this.invites.get(code);
    const farm = this.farms.find((candidate) => candidate.farm.id === invite?.farmId);
    if (!farm || invite?.email !== user.email) throw wrongCode();
    if (farmId && farmId !== invite.farmId)
      throw new ApiError('conflict', core.CODE_FOR_OTHER_FARM, 'code');
    this.leaveEmptyFarm(user);
    this.invites.delete(code);
    const revision = (farm.members.find(({ id }) => id === user.id)?.revision ?? 0) + 1;
    farm.setMember({ ...user, role: invite.role, removed: false, revision });
    return { farm: farm.farm, role: invite.role };
  }

  private leaveEmptyFarm(user: User): void {
    const own = this.membershipOf(user)?.farm;
    if (!own) return;
    const isEmpty = own.latest === 1 && own.members.length === 1;
    if (!isEmpty) throw new ApiError('conflict', 'This account already has a farm');
    own.members = [];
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
