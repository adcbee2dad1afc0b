// Takes the place of the simulation's server, as Hermes has no SQLite. The phones, their faults
// and the checks are the simulation's own.
import type {
  CodeReply,
  EntityRecord,
  OperationResult,
  PushReply,
  Role,
  User,
} from '@tallybook/core';
import type { HttpRequest } from '@tallybook/device';
import { connectInMemory, MemoryBackend, TEST_PASSWORD } from '@tallybook/device/testing';

import type { MemoryFarm } from '../../../packages/device/src/testing/memory-farm';
import type { Answer, Host as RealHost } from '../../simulate/world/host';
import type { World } from '../../simulate/world/world';

interface Seat {
  readonly farmId: string;
  readonly userId: string;
}

export class MemoryServer extends MemoryBackend {
  static async start(_seed: number, now: () => number): Promise<MemoryServer> {
    return new MemoryServer(now);
  }

  tokenOf({ email }: User): string {
    return this.login({ email, password: TEST_PASSWORD }).token;
  }

  async close(): Promise<void> {}
}

export async function invite(
  server: MemoryServer,
  owner: User,
  farmId: string,
  form: unknown,
): Promise<CodeReply> {
  return server.invite(server.tokenOf(owner), farmId, form);
}

export async function setRole(
  server: MemoryServer,
  owner: User,
  seat: Seat,
  role: Role,
): Promise<void> {
  server.changeMember(server.tokenOf(owner), seat.farmId, seat.userId, { role });
}

export async function removeMember(server: MemoryServer, owner: User, seat: Seat): Promise<void> {
  server.changeMember(server.tokenOf(owner), seat.farmId, seat.userId, { removed: true });
}

export class Host implements Omit<RealHost, 'server' | 'backups' | 'restore'> {
  readonly backups: (() => void)[] = [];
  restores = 0;
  expected = 0;

  constructor(
    _world: World,
    readonly server: MemoryServer,
    private readonly onPush: (results: readonly OperationResult[]) => void,
  ) {}

  async answer(token: string | null, request: HttpRequest): Promise<Answer> {
    const answer = await connectInMemory(this.server)(() => ({ address: '', token }))(request);
    if (request.path === '/sync/push' && answer.status === 200) {
      this.onPush((answer.body as PushReply).results);
    }
    return answer;
  }

  async backUp(): Promise<void> {
    this.backups.push(this.server.backUp());
  }

  async restore(backup: () => void): Promise<void> {
    backup();
    this.restores++;
  }

  async endSessions(): Promise<void> {
    this.server.expireSessions();
  }

  async roleOf(userId: string): Promise<Role | undefined> {
    return this.farm.members.find(({ id, removed }) => id === userId && !removed)?.role;
  }

  async stamp(): Promise<number> {
    return this.farm.latest;
  }

  async records(): Promise<EntityRecord[]> {
    const rows = [...this.farm['rows'].values()].map(({ entity, record }) => ({ entity, record }));
    return JSON.parse(JSON.stringify(rows)) as EntityRecord[];
  }

  private get farm(): MemoryFarm {
    return this.server['farms'][0] as MemoryFarm;
  }
}
