import * as core from '@tallybook/core';
import type { EntityRecord, Member, OperationResult, SyncedRecord } from '@tallybook/core';
import type { HttpRequest } from '@tallybook/device';
import * as logic from '@tallybook/server';
import type { MemoryServer } from '@tallybook/server/testing';

import type { World } from './world';

export interface Answer {
  readonly status: number;
  readonly body: unknown;
}

/** The real server logic behind the routes that a phone calls, and a view of its tables. */
export class Host {
  readonly backups: Buffer[] = [];
  restores = 0;

  /** Requests that are on their way here. */
  expected = 0;

  constructor(
    private readonly world: World,
    readonly server: MemoryServer,
    private readonly onPush: (results: readonly OperationResult[]) => void,
  ) {}

  async answer(token: string | null, request: HttpRequest): Promise<Answer> {
    try {
      return { status: 200, body: await this.route(token ?? '', request) };
    } catch (error) {
      if (error instanceof logic.RequestError) return { status: error.status, body: error.reply };
      throw error;
    }
  }

  async backUp(): Promise<void> {
    this.backups.push(await this.server.backUp());
  }

  async restore(backup: Buffer): Promise<void> {
    await this.server.restore(backup);
    this.restores++;
  }

  async endSessions(userId: string): Promise<void> {
    await this.server.db.deleteFrom('sessions').where('user_id', '=', userId).execute();
  }

  async roleOf(userId: string): Promise<Member['role'] | undefined> {
    const membership = await this.server.db
      .selectFrom('memberships')
      .select('role')
      .where((where) => where.and({ user_id: userId, removed: 0 }))
      .executeTakeFirst();
    return membership?.role;
  }

  /** Rises with every write. */
  async stamp(): Promise<number> {
    return (await this.server.db.selectFrom('farms').select('stamp').executeTakeFirstOrThrow())
      .stamp;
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
