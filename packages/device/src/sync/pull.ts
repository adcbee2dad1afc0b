import { ENTITY_NAMES, RecordMap } from '@tallybook/core';
import type { PulledRecords, PullReply, SyncedRecord } from '@tallybook/core';

import type { Progress } from '../outbox/outbox';
import type { Replica } from '../replica';
import type { Checkpoint } from '../store/manifest';
import { reconcileCrew } from './crew-offers';
import type { Link } from './link';
import { offersFor } from './offers';
import type { Pusher } from './push';

/** Brings the store up to date with the server. */
export class Puller {
  /** A whole fresh copy on its way. It outlives a failed sync, so that the next one resumes. */
  private fresh?: { records: RecordMap; cursor: number; epoch?: string };

  constructor(
    private readonly replica: Replica,
    private readonly link: Link,
    private readonly pusher: Pusher,
    private readonly newId: () => string,
  ) {}

  async pull(onProgress: Progress): Promise<void> {
    const { store } = this.replica;
    const { receipts } = this.pusher;
    const start = store.checkpoint.cursor;
    for (let more = true; more;) {
      if (store.damaged || this.fresh) {
        await this.pullAfresh(onProgress);
        break;
      }
      const { cursor, epoch, version, members } = store.checkpoint;
      const reply = await this.pullPage(cursor, store.complete);
      // Earlier pulls left out what an older release did not know.
      const hasMissed = reply.version > version && cursor > 0;
      if (hasMissed || (epoch !== null && reply.epoch !== epoch) || reply.latest < cursor) {
        this.fresh = { records: new RecordMap(), cursor: 0 };
        continue;
      }
      // Only the last page confirms: a record that was written again has moved to a later one.
      const confirmed = [...(reply.more ? [] : receipts.values())]
        .filter((receipt) => receipt.epoch === reply.epoch && receipt.latest <= reply.cursor)
        .map(({ change }) => change);

      await this.replica.storePage(reply.records, this.checkpointAfter(reply), confirmed);

      // A new role can free a held change, as news can.
      if (JSON.stringify(members) !== JSON.stringify(reply.members)) this.pusher.heldAt.clear();
      more = reply.more;
      if (more) onProgress(reply.cursor - start, reply.latest - start);
    }
    // A receipt that a whole pull did not bear out is from before a restore: send that again.
    receipts.clear();
  }

  /** After a restore, damage or an update. The phone's own copy stays until the server's is all here. */
  private async pullAfresh(onProgress: Progress): Promise<void> {
    let reply: PullReply;
    for (;;) {
      const fresh = (this.fresh ??= { records: new RecordMap(), cursor: 0 });
      reply = await this.pullPage(fresh.cursor);
      if ((fresh.epoch ??= reply.epoch) !== reply.epoch) {
        this.fresh = undefined;
        continue;
      }
      for (const entity of ENTITY_NAMES) {
        for (const record of reply.records[entity] ?? []) fresh.records.put({ entity, record });
      }
      fresh.cursor = reply.cursor;
      if (!reply.more) break;
      onProgress(reply.cursor, reply.latest);
    }

    const { records } = this.fresh;
    const byEntity: Partial<Record<string, SyncedRecord[]>> = {};
    for (const { entity, record } of records.entries()) (byEntity[entity] ??= []).push(record);
    const { store, userId } = this.replica;
    const offers = offersFor(store.records, records, userId, this.newId, this.link.clock.now());
    await this.replica.replaceStore(byEntity as PulledRecords, this.checkpointAfter(reply), offers);
    this.fresh = undefined;
    this.pusher.heldAt.clear();
  }

  private async pullPage(since: number, isInUse?: boolean): Promise<PullReply> {
    const { store, userId } = this.replica;
    const reply = await this.link.pull(since, isInUse);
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
