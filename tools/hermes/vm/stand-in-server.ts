// Takes the place of the simulation's server, as Hermes has no SQLite. The phones, their faults
// and the checks are the simulation's own.
import type { EntityRecord, OperationResult, PushReply, Role, User } from '@tallybook/core';
import type { HttpRequest } from '@tallybook/device';
import { connectInMemory, MemoryBackend, TEST_PASSWORD } from '@tallybook/device/testing';

import type { MemoryFarm } from '../../../packages/device/src/testing/memory-farm';
import type { Answer, Backup, CrewMember, Host as RealHost } from '../../simulate/world/host';
import type { World } from '../../simulate/world/world';

export class Host implements Pick<RealHost, keyof RealHost> {
  expected = 0;

  private constructor(
    private readonly server: MemoryBackend,
    private readonly onPush: (results: readonly OperationResult[]) => void,
  ) {}

  static async start({ time }: World, onPush: Host['onPush']): Promise<Host> {
    return new Host(new MemoryBackend(time.now), onPush);
  }

  async close(): Promise<void> {}

  async answer(token: string | null, request: HttpRequest): Promise<Answer> {
    const answer = await connectInMemory(this.server)(() => ({ address: '', token }))(request);
    if (request.path === '/sync/push' && answer.status === 200) {
      this.onPush((answer.body as PushReply).results);
    }
    return answer;
  }

  async backUp(): Promise<Backup> {
    const [restore, putBack] = [this.server.backUp(), this.server.snapshot()];
    return async (announced) => (announced ? restore() : putBack());
  }

  async replace(): Promise<void> {
    this.server.replaceServer();
  }

  async endSessions(): Promise<void> {
    this.server.expireSessions();
  }

  async crew(): Promise<CrewMember[]> {
    if (!this.farm) return [];
    const { farm, members } = this.farm;
    return members
      .filter(({ removed }) => !removed)
      .map((member) => ({ ...member, farmId: farm.id }))
      .sort((a, b) => Number(b.id === farm.ownerId) - Number(a.id === farm.ownerId));
  }

  async invite(manager: CrewMember, email: string, role: Role): Promise<string> {
    return this.server.invite(this.tokenOf(manager), manager.farmId, { email, role }).code;
  }

  async changeMember(manager: CrewMember, userId: string, role: Role | null): Promise<void> {
    const change = role ? { role } : { removed: true };
    this.server.changeMember(this.tokenOf(manager), manager.farmId, userId, change);
  }

  async stamp(): Promise<number> {
    return this.farm?.latest ?? 0;
  }

  async records(): Promise<EntityRecord[]> {
    const rows = [...(this.farm?.['rows'].values() ?? [])];
    return JSON.parse(JSON.stringify(rows)) as EntityRecord[];
  }

  private get farm(): MemoryFarm | undefined {
    return this.server['farms'][0];
  }

  private tokenOf({ email }: User): string {
    return this.server.login({ email, password: TEST_PASSWORD }).token;
  }
}
