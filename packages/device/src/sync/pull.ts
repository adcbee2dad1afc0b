import type { PullReply, SyncedRecord } from '@tallybook/core';
import isEqual from 'lodash.isequal';

import type { Platform } from '../ports';
import type { Replica } from '../replica';
import type { Checkpoint } from '../store/manifest';
import { reconcileCrew } from './crew-offers';
import type { Link } from './link';
import { offersFor } from './offers';
import { PageReader } from './page-reader';
import type { Pusher } from './push';

/** A page of this many records is stored too quickly to hold up a key. */
const LIGHT_PAGE = 100;

/** Whether a page goes on from what is stored, with nothing lost or left out between them. */
function continues(
  stored: Pick<Checkpoint, 'cursor' | 'epoch' | 'version'>,
  reply: PullReply,
): boolean {
  const isSameHistory =
    (stored.epoch ?? reply.epoch) === reply.epoch && reply.latest >= stored.cursor;
  // Pulls in an earlier version left out what that version did not know.
  return isSameHistory && (reply.version <= stored.version || stored.cursor === 0);
}

/** Brings the store up to date with the server, a page at a time. */
export class Puller {
  /** Of the farm as the store holds it, when that is all of it. */
  private digest?: string;
  /** The cursor at which the download under way began, however often it has been cut since. */
  private start?: number;
  private confirmedAt: number | null = null;

  constructor(
    private readonly replica: Replica,
    private readonly link: Link,
    private readonly pusher: Pusher,
    private readonly platform: Platform,
  ) {}

  /** When the store was last seen to hold all that the server has, by the server's clock. */
  get syncedAt(): number | null {
    return this.confirmedAt ?? this.replica.store.checkpoint.syncedAt;
  }

  /** Asks in few bytes whether a pull would bring nothing. */
  async isUpToDate(): Promise<boolean> {
    if (this.digest === undefined || this.replica.store.damaged) return false;
    const { digest, serverTime } = await this.link.news();
    if (digest !== this.digest) return false;
    this.link.clock.observe(serverTime);
    this.confirmedAt = serverTime;
    return true;
  }

  beginTurn(mostPages: number): PageReader {
    return new PageReader(this.link, mostPages);
  }

  /** Stores the next page. Returns how far the download has come, from 0 to 1, or null once it is complete. */
  pullNext(pages: PageReader): Promise<number | null> {
    const { store } = this.replica;
    this.digest = undefined;
    return store.repair || store.damaged ? this.pullRepair(pages) : this.pullChanges(pages);
  }

  private async pullChanges(pages: PageReader): Promise<number | null> {
    const { checkpoint } = this.replica.store;
    const { receipts, heldAt } = this.pusher;
    const reply = await this.pullPage(pages, checkpoint.cursor);
    if (!continues(checkpoint, reply)) return this.beginRepair(reply);

    // Only the last page confirms: a record that was written again has moved to a later one.
    const confirmed = [...(reply.more ? [] : receipts.values())]
      .filter((receipt) => receipt.epoch === reply.epoch && receipt.latest <= reply.cursor)
      .map(({ change }) => change);
    await this.replica.storePage(reply.records, this.checkpointAfter(reply), confirmed, reply.more);

    // A new role can free a held change, as news can.
    if (!isEqual(checkpoint.members, reply.members)) heldAt.clear();
    this.start ??= checkpoint.cursor;
    if (reply.more) return (reply.cursor - this.start) / (reply.latest - this.start);
    // A receipt that a whole pull did not bear out is from before a restore: send that again.
    receipts.clear();
    this.start = undefined;
    this.digest = reply.digest;
    this.confirmedAt = null;
    return null;
  }

  private async beginRepair({ epoch, mark, version }: PullReply): Promise<number> {
    await this.replica.store.putRepair({}, { cursor: 0, epoch, mark, version });
    this.start = undefined;
    return 0;
  }

  /**
   * After a restore, damage or an update, a whole fresh copy is stored beside the phone's own,
   * which stays in use until that is all here.
   */
  private async pullRepair(pages: PageReader): Promise<number> {
    const { store, userId } = this.replica;
    const begun = store.repair;
    const reply = await this.pullPage(pages, begun?.cursor ?? 0);
    if (begun && !continues(begun, reply)) return this.beginRepair(reply);
    const { cursor, epoch, mark, version } = reply;
    await store.putRepair(reply.records, { cursor, epoch, mark, version });

    const fresh = store.repair?.records;
    if (reply.more || !fresh) return cursor / reply.latest;
    const offers = await offersFor(store, fresh, userId, this.platform, this.link.clock.now());
    await this.replica.finishRepair(this.checkpointAfter(reply), offers);
    this.pusher.heldAt.clear();
    // One more pull confirms what was pushed meanwhile.
    return 1;
  }

  private async pullPage(pages: PageReader, since: number): Promise<PullReply> {
    const { store, userId, typing } = this.replica;
    const reply = await pages.read(since, store.complete);
    if (reply.cursor - since > LIGHT_PAGE) await typing.untilPause();
    if (!this.link.mayPush) return reply;
    const members = await reconcileCrew(this.link, userId, store.checkpoint.members, reply.members);
    return { ...reply, members };
  }

  private checkpointAfter(reply: PullReply): Checkpoint {
    const { cursor, epoch, mark, version, more, serverTime, farm, members, records } = reply;
    const { store, herd } = this.replica;
    // A corrected entry weighing comes on a later page than the weighings that followed it.
    const isKnown = ({ id }: SyncedRecord): boolean => herd.records.get('animal', id) !== undefined;
    const complete = !more || (store.checkpoint.complete && (records.animal ?? []).every(isKnown));
    const syncedAt = more ? store.checkpoint.syncedAt : serverTime;
    return {
      cursor,
      epoch,
      mark,
      version,
      farm,
      members,
      complete,
      syncedAt,
      clock: this.link.clock.reading,
    };
  }
}
