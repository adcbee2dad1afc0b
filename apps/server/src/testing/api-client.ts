import { randomUUID } from 'node:crypto';

import { PROTOCOL_VERSION } from '@tallybook/core';
import type { CodeReply, Farm, FarmReply, PullReply, PushReply } from '@tallybook/core';
import type { Role, SentOperation, SessionReply, User } from '@tallybook/core';

export interface Call {
  readonly method: 'GET' | 'POST' | 'PUT' | 'DELETE';
  readonly path: string;
  readonly token?: string | undefined;
  readonly body?: unknown;
}

export interface Answer {
  readonly status: number;
  readonly body: unknown;
}

export type Send = (call: Call) => Promise<Answer>;

export const PASSWORD = 'brindle steer 42';

export function overHttp(address: string, headers: Record<string, string> = {}): Send {
  return async ({ method, path, token, body }) => {
    const response = await fetch(address + path, {
      method,
      headers: { 'content-type': 'application/json', authorization: `Bearer ${token}`, ...headers },
      body: JSON.stringify(body),
    });
    return { status: response.status, body: await response.json() };
  };
}

export function newEmail(): string {
  return `${randomUUID()}@example.com`;
}

/** Speaks the API with nothing of the app in between. */
export class ApiClient {
  constructor(
    public send: Send,
    readonly token?: string,
  ) {}

  call(method: Call['method'], path: string, body?: unknown): Promise<Answer> {
    return this.send({ method, path, body, token: this.token });
  }

  /** The body of a call that has to succeed. */
  async ok<Reply>(method: Call['method'], path: string, body?: unknown): Promise<Reply> {
    const answer = await this.call(method, path, body);
    if (answer.status === 200) return answer.body as Reply;
    throw new Error(`${method} ${path}: ${answer.status} ${JSON.stringify(answer.body)}`);
  }

  async register(email: string = newEmail(), code?: string): Promise<Account> {
    const body = { email, password: PASSWORD, displayName: 'Test hand', code };
    const { token, user } = await this.ok<SessionReply>('POST', '/auth/register', body);
    return new Account(this.send, token, user);
  }

  async signIn(email: string): Promise<Account> {
    const { token, user } = await this.ok<SessionReply>('POST', '/auth/login', {
      email,
      password: PASSWORD,
    });
    return new Account(this.send, token, user);
  }

  /** The manager of a new farm. */
  async openFarm(email?: string): Promise<CrewMember> {
    const account = await this.register(email);
    const body = { name: 'Test Feedlot', penName: 'Pen 1' };
    const { farm } = await account.ok<FarmReply>('POST', '/farms', body);
    return new CrewMember(account, farm);
  }
}

class Account extends ApiClient {
  constructor(
    send: Send,
    token: string | undefined,
    readonly user: User,
  ) {
    super(send, token);
  }
}

export class CrewMember extends Account {
  constructor(
    { send, token, user }: Account,
    readonly farm: Farm,
  ) {
    super(send, token, user);
  }

  get memberPath(): string {
    return `/farms/${this.farm.id}/members/${this.user.id}`;
  }

  invite(email: string, role: Role = 'worker'): Promise<CodeReply> {
    return this.ok('POST', `/farms/${this.farm.id}/invites`, { email, role });
  }

  async hire(role: Role = 'worker'): Promise<CrewMember> {
    const { email, code } = await this.invite(newEmail(), role);
    return new CrewMember(await this.register(email, code), this.farm);
  }

  push(ops: readonly SentOperation[]): Promise<PushReply> {
    return this.ok('POST', '/sync/push', { farmId: this.farm.id, version: PROTOCOL_VERSION, ops });
  }

  async statusesOf(ops: readonly SentOperation[]): Promise<number[]> {
    return (await this.push(ops)).results.map(({ status }) => status);
  }

  pull(since: number = 0, limit?: number): Promise<PullReply> {
    const query = `farmId=${this.farm.id}&version=${PROTOCOL_VERSION}&since=${since}${limit ? `&limit=${limit}` : ''}`;
    return this.ok('GET', `/sync/pull?${query}`);
  }
}
