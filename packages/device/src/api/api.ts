import * as core from '@tallybook/core';
import type {
  CodeReply,
  FarmReply,
  Operation,
  PullReply,
  PushReply,
  Role,
  SessionReply,
} from '@tallybook/core';
import type { z } from 'zod';

import { ApiError } from '../errors';
import type { HttpRequest, Transport } from '../ports';

export type RegisterForm = z.input<typeof core.registerRequest>;
export type SignInForm = z.input<typeof core.loginRequest>;
export type ResetPasswordForm = z.input<typeof core.resetPasswordRequest>;
export type ChangePasswordForm = z.input<typeof core.changePasswordRequest>;
export type FarmForm = z.input<typeof core.createFarmRequest>;
export type InviteForm = z.input<typeof core.inviteRequest>;

/** What every push and pull says of the phone. */
export interface SyncSender {
  readonly farmId: string;
  readonly version: number;
  readonly seen: string;
}

export function garbled(): ApiError {
  return new ApiError('garbled', "The answer did not come from this farm's Tallybook server");
}

/** The server's routes. Only a well-formed answer counts as one. */
export class Api {
  constructor(private readonly transport: Transport) {}

  async serverId(): Promise<string> {
    return (await this.call({ method: 'GET', path: '/health' }, core.healthReply)).serverId;
  }

  register(form: RegisterForm): Promise<SessionReply> {
    return this.submit('/auth/register', core.registerRequest, form, core.sessionReply);
  }

  login(form: SignInForm): Promise<SessionReply> {
    return this.submit('/auth/login', core.loginRequest, form, core.sessionReply);
  }

  resetPassword(form: ResetPasswordForm): Promise<SessionReply> {
    return this.submit('/auth/reset', core.resetPasswordRequest, form, core.sessionReply);
  }

  async changePassword(form: ChangePasswordForm): Promise<void> {
    await this.submit('/auth/password', core.changePasswordRequest, form, core.doneReply);
  }

  async logout(): Promise<void> {
    await this.call({ method: 'POST', path: '/auth/logout', body: {} }, core.doneReply);
  }

  account(): Promise<core.AccountReply> {
    return this.call({ method: 'GET', path: '/me' }, core.accountReply);
  }

  createFarm(form: FarmForm): Promise<FarmReply> {
    return this.submit('/farms', core.createFarmRequest, form, core.farmReply);
  }

  joinFarm(code: string, farmId?: string): Promise<FarmReply> {
    return this.submit('/farms/join', core.joinRequest, { code, farmId }, core.farmReply);
  }

  recoverFarm(farm: core.Farm): Promise<FarmReply> {
    return this.submit('/farms/recover', core.recoverFarmRequest, farm, core.farmReply);
  }

  async offerCrew(farmId: string, members: readonly core.Member[]): Promise<core.Member[]> {
    const path = `/farms/${farmId}/members/offers`;
    return (await this.call({ method: 'POST', path, body: { members } }, core.crewReply)).members;
  }

  invite(farmId: string, form: InviteForm): Promise<core.InviteReply> {
    return this.submit(`/farms/${farmId}/invites`, core.inviteRequest, form, core.inviteReply);
  }

  async pendingInvites(farmId: string): Promise<core.PendingInvite[]> {
    const path = `/farms/${farmId}/invites`;
    return (await this.call({ method: 'GET', path }, core.invitesReply)).invites;
  }

  async withdrawInvite(farmId: string, email: string): Promise<void> {
    const path = `/farms/${farmId}/invites`;
    await this.call({ method: 'DELETE', path, query: { email } }, core.doneReply);
  }

  issueResetCode(farmId: string, userId: string): Promise<CodeReply> {
    const path = `${memberPath(farmId, userId)}/reset-code`;
    return this.call({ method: 'POST', path, body: {} }, core.codeReply);
  }

  async setRole(farmId: string, userId: string, role: Role): Promise<void> {
    await this.call(
      { method: 'PUT', path: memberPath(farmId, userId), body: { role } },
      core.doneReply,
    );
  }

  async removeMember(farmId: string, userId: string): Promise<void> {
    await this.call({ method: 'DELETE', path: memberPath(farmId, userId) }, core.doneReply);
  }

  push(sender: SyncSender, ops: readonly Operation[]): Promise<PushReply> {
    return this.call(
      { method: 'POST', path: '/sync/push', body: { ...sender, ops }, gzip: true },
      core.pushReply,
    );
  }

  pull(sender: SyncSender, since: number, limit: number): Promise<PullReply> {
    return this.call(
      { method: 'GET', path: '/sync/pull', query: { ...sender, since, limit } },
      core.pullReply,
    );
  }

  news(): Promise<core.NewsReply> {
    return this.call({ method: 'GET', path: '/sync/news' }, core.newsReply);
  }

  /** Checks a form by the server's own schema first, so that a slip needs no signal to show. */
  private async submit<Reply>(
    path: string,
    request: z.ZodType,
    form: unknown,
    reply: z.ZodType<Reply>,
  ): Promise<Reply> {
    const { data, error } = request.safeParse(form);
    const [problem] = error ? core.problemsOf(error) : [];
    if (problem) throw new ApiError('invalid', problem.message, problem.field);
    return this.call({ method: 'POST', path, body: data }, reply);
  }

  private async call<Reply>(request: HttpRequest, reply: z.ZodType<Reply>): Promise<Reply> {
    const { status, body } = await this.transport(request);
    if (status >= 200 && status < 300) {
      const answer = reply.safeParse(body);
      if (answer.success) return answer.data;
      throw garbled();
    }
    const refusal = core.errorReply.safeParse(body).data;
    if (refusal) throw new ApiError(refusal.code, refusal.message, refusal.field);
    throw status >= 500
      ? new ApiError('unavailable', `The server has a fault (error ${status})`)
      : garbled();
  }
}

function memberPath(farmId: string, userId: string): string {
  return `/farms/${farmId}/members/${encodeURIComponent(userId)}`;
}
