import { SERVER_OUTDATED } from '@tallybook/core';
import type { Member, NewsReply, Operation, PullReply, PushReply } from '@tallybook/core';

import { garbled, type Api, type SyncSender } from '../api/api';
import type { Clock } from '../clock';
import { ApiError, isUnreachable } from '../errors';
import { BatchSize } from './batch-size';
import { SeenMarks } from './seen-marks';

const FULL_PUSH = 500;
const FULL_PULL = 2500;
/** For a phone in use, where reading a page must not hold up a key. */
const SHORT_PULL = 1000;

/** Push and pull for one farm on one server, in sizes that the connection has shown it can bear. */
export class Link {
  readonly seen = new SeenMarks();
  private readonly sizes = { push: new BatchSize(), pull: new BatchSize() };

  constructor(
    private readonly api: Api,
    private readonly serverId: string,
    private readonly farmId: string,
    readonly clock: Clock,
    /** This phone's protocol version, and the one that the server last answered it in. */
    private readonly versions: { readonly own: number; shared: number },
    private readonly now: () => number,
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
    return this.sizes.push.of(FULL_PUSH);
  }

  async push(operations: readonly Operation[]): Promise<PushReply> {
    const request = (): Promise<PushReply> => this.api.push(this.sender, operations);
    const reply = await this.exchange('push', request, ({ results }) =>
      operations.every(({ id }, index) => results[index]?.id === id),
    );
    this.requireCurrentServer();
    return reply;
  }

  pull(since: number, isInUse: boolean = false): Promise<PullReply> {
    const limit = this.sizes.pull.of(isInUse ? SHORT_PULL : FULL_PULL);
    const request = (): Promise<PullReply> => this.api.pull(this.sender, since, limit);
    return this.exchange(
      'pull',
      request,
      ({ farm, more, cursor }) => farm.id === this.farmId && (!more || cursor > since),
    );
  }

  news(): Promise<NewsReply> {
    return this.api.news();
  }

  offerCrew(members: readonly Member[]): Promise<Member[]> {
    return this.api.offerCrew(this.farmId, members);
  }

  private get sender(): SyncSender {
    return { farmId: this.farmId, version: this.versions.own, seen: this.seen.text };
  }

  private async exchange<Reply extends PushReply | PullReply>(
    direction: 'push' | 'pull',
    request: () => Promise<Reply>,
    answersRequest: (reply: Reply) => boolean,
  ): Promise<Reply> {
    const [size, start] = [this.sizes[direction], this.now()];
    try {
      const reply = await request();
      if (reply.serverId !== this.serverId || !answersRequest(reply)) throw garbled();
      this.versions.shared = reply.version;
      this.seen.note(reply);
      this.clock.observe(reply.serverTime);
      const wasFull = 'more' in reply ? reply.more : reply.results.length > this.pushSize / 2;
      size.noteSuccess(this.now() - start, wasFull);
      return reply;
    } catch (error) {
      size.noteDeath(this.now() - start, isUnreachable(error));
      throw error;
    }
  }
}
