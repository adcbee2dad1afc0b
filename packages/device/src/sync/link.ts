import { ENTITY_NAMES, SERVER_OUTDATED, withAllFields } from '@tallybook/core';
import type { Member, Operation, SyncedRecord, PullReply, PushReply } from '@tallybook/core';

import { garbled, type Api, type SyncSender } from '../api/api';
import type { Clock } from '../clock';
import { ApiError } from '../errors';
import { SeenMarks } from './seen-marks';

const FULL_PUSH = 500;
const FULL_PULL = 2500;
/** For a phone in use, where reading a page must not hold up a key. */
const SHORT_PULL = 1000;
const SMALLEST_SHARE = 1 / 64;

/** Push and pull for one farm on one server, in sizes that the connection has shown it can bear. */
export class Link {
  readonly seen = new SeenMarks();
  private readonly shares = { push: 1, pull: 1 };

  constructor(
    private readonly api: Api,
    private readonly serverId: string,
    private readonly farmId: string,
    readonly clock: Clock,
    /** This phone's protocol version, and the one that the server last answered it in. */
    private readonly versions: { readonly own: number; shared: number },
  ) {}

  /** An older server would drop the fields that it does not know, so nothing is sent to one. */
  get mayPush(): boolean {
    return this.versions.shared >= this.versions.own;
  }

  requireCurrentServer(): void {
    if (!this.mayPush) throw new ApiError('outdated', SERVER_OUTDATED.message);
  }

  /** How many operations the next push should carry. */
  get pushSize(): number {
    return Math.ceil(FULL_PUSH * this.shares.push);
  }

  async push(operations: readonly Operation[]): Promise<PushReply> {
    const request = this.api.push(this.sender, operations);
    const reply = await this.exchange('push', request, ({ results }) =>
      operations.every(({ id }, index) => results[index]?.id === id),
    );
    this.requireCurrentServer();
    return reply;
  }

  async pull(since: number, isInUse: boolean = false): Promise<PullReply> {
    const limit = Math.ceil((isInUse ? SHORT_PULL : FULL_PULL) * this.shares.pull);
    const request = this.api.pull(this.sender, since, limit);
    const reply = await this.exchange(
      'pull',
      request,
      ({ farm, more, cursor }) => farm.id === this.farmId && (!more || cursor > since),
    );
    for (const entity of ENTITY_NAMES) {
      reply.records[entity]?.forEach((record, index, records: SyncedRecord[]) => {
        records[index] = withAllFields(entity, record);
      });
    }
    return reply;
  }

  offerCrew(members: readonly Member[]): Promise<Member[]> {
    return this.api.offerCrew(this.farmId, members);
  }

  private get sender(): SyncSender {
    return { farmId: this.farmId, version: this.versions.own, seen: this.seen.text };
  }

  private async exchange<Reply extends PushReply | PullReply>(
    direction: 'push' | 'pull',
    request: Promise<Reply>,
    answersRequest: (reply: Reply) => boolean,
  ): Promise<Reply> {
    const share = this.shares[direction];
    try {
      const reply = await request;
      if (reply.serverId !== this.serverId || !answersRequest(reply)) throw garbled();
      this.versions.shared = reply.version;
      this.seen.note(reply);
      this.clock.observe(reply.serverTime);
      this.shares[direction] = Math.min(1, share * 1.25);
      return reply;
    } catch (error) {
      if (!(error instanceof ApiError) || error.code !== 'unreachable') {
        this.shares[direction] = Math.max(SMALLEST_SHARE, share / 4);
      }
      throw error;
    }
  }
}
