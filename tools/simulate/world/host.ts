import * as core from '@tallybook/core';
import type { EntityRecord, OperationResult, Role, SyncedRecord, User } from '@tallybook/core';
import type { HttpRequest } from '@tallybook/device';
import * as logic from '@tallybook/server';
import { MemoryServer } from '@tallybook/server/testing';

import type { World } from './world';

export interface Answer {
  readonly status: number;
  readonly body: unknown;
}

/** Puts the database back as it was. Unless `announced`, as by a disk snapshot: the server is not told. */
export type Backup = (announced: boolean) => Promise<void>;

export interface CrewMember extends User {
  readonly farmId: string;
  readonly role: Role;
}

function startServer({ dice, time }: World): Promise<MemoryServer> {
  return MemoryServer.start(dice.between(0, 2 ** 31), time.now);
}

/** The real server logic behind the routes that a phone calls, and a view of its tables. */
export class Host {
  /** Requests that are on their way here. */
  expected = 0;

  private constructor(
    private readonly world: World,
    private server: MemoryServer,
    private readonly onPush: (results: readonly OperationResult[]) => void,
  ) {}

  static async start(world: World, onPush: Host['onPush']): Promise<Host> {
    return new Host(world, await startServer(world), onPush);
  }

  close(): Promise<void> {
    return this.server.close();
  }

  async answer(token: string | null, request: HttpRequest): Promise<Answer> {
    try {
      return { status: 200, body: await this.route(token ?? '', request) };
    } catch (error) {
      if (error instanceof logic.RequestError) return { status: error.status, body: error.reply };
      throw error;
    }
  }

  async backUp(): Promise<Backup> {
    const { server } = this;
    const backup = await server.backUp();
    return (announced) => (announced ? server.restore(backup) : server.putBack(backup));
  }

  /** A new, empty server takes this one's address. */
  async replace(): Promise<void> {
    await this.close();
    this.server = await startServer(this.world);
  }

  async endSessions(userId: string): Promise<void> {
    await this.server.db.deleteFrom('sessions').where('user_id', '=', userId).execute();
  }

  /** Present members, the owner first. None while the server lacks the farm. */
  crew(): Promise<CrewMember[]> {
    return this.server.db
      .selectFrom('memberships')
      .innerJoin('users', 'users.id', 'user_id')
      .innerJoin('farms', 'farms.id', 'farm_id')
      .select(['users.id', 'email', 'display_name as displayName', 'farm_id as farmId', 'role'])
      .where('removed', '=', 0)
      .orderBy((row) => row('user_id', '=', row.ref('owner_id')), 'desc')
      .orderBy('email')
      .execute();
  }

  async invite(manager: CrewMember, email: string, role: Role): Promise<string> {
    return (await logic.invite(this.server, manager, manager.farmId, { email, role })).code;
  }

  /** With no role, the member is removed. */
  async changeMember(manager: CrewMember, userId: string, role: Role | null): Promise<void> {
    const member = { farmId: manager.farmId, userId };
    if (role) await logic.setRole(this.server, manager, member, role);
    else await logic.removeMember(this.server, manager, member);
  }

  /** Rises with every write. */
  async stamp(): Promise<number> {
    return (
      (await this.server.db.selectFrom('farms').select('stamp').executeTakeFirst())?.stamp ?? 0
    );
  }

  /** Straight from the table, past all of the server's logic. */
  async records(): Promise<EntityRecord[]> {
    const rows = await this.server.db
      .selectFrom('records')
      .select(['entity', 'json'])
      .orderBy('stamp')
      .execute();
    return rows.map(({ entity, json }) => ({ entity, record: JSON.parse(json) as SyncedRecord }));
  }

  private async route(token: string, { path, query, body }: HttpRequest): Promise<unknown> {
    const { server } = this;
    if (path === '/auth/register')
      return logic.register(server, core.registerRequest.parse(body), logic.THIS_COMPUTER);
    if (path === '/auth/login')
      return logic.login(server, core.loginRequest.parse(body), logic.THIS_COMPUTER);
    const caller = await logic.authenticate(server, token);
    const offeredTo = /^\/farms\/(.+)\/members\/offers$/.exec(path)?.[1];
    if (offeredTo) {
      return logic.takeOfferedCrew(server, caller, offeredTo, core.crewOffer.parse(body).members);
    }
    switch (path) {
      case '/auth/logout':
        await logic.logout(server, caller);
        return { done: true };
      case '/me':
        return logic.describeAccount(server, caller);
      case '/farms':
        return logic.createFarm(
          server,
          caller,
          core.createFarmRequest.parse(body),
          logic.THIS_COMPUTER,
        );
      case '/farms/recover':
        return logic.recoverFarm(
          server,
          caller,
          core.recoverFarmRequest.parse(body),
          logic.THIS_COMPUTER,
        );
      case '/farms/join':
        return logic.joinFarm(server, caller, core.joinRequest.parse(body), logic.THIS_COMPUTER);
      case '/sync/push': {
        const reply = await logic.push(server, caller, core.pushRequest.parse(body));
        this.onPush(reply.results);
        return reply;
      }
      case '/sync/news':
        return logic.news(server, caller);
      case '/sync/pull': {
        // A server may end a page early. On so small a farm, nothing else would split one.
        const { dice, trouble } = this.world;
        const asked = core.pullQuery.parse(query);
        const limit = dice.chance(trouble) ? dice.between(1, 4) : asked.limit;
        return JSON.parse(await logic.pull(server, caller, { ...asked, limit }));
      }
      default:
        throw new Error(`The simulation has no route for ${path}`);
    }
  }
}
