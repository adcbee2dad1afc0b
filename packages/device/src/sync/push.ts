import {
  IMPORTED_TWICE,
  STATUS,
  type EditableRecord,
  type EventRecord,
  type OperationResult,
} from '@tallybook/core';

import { followLaterEdits, missingRecord } from '../outbox/blocked';
import { changeId, isPending, type Change } from '../outbox/change';
import type { Replica } from '../replica';
import type { Link } from './link';

/** The server has committed a change. The store holds its outcome once pulled up to `latest`. */
export interface Receipt {
  readonly change: Change;
  readonly epoch: string;
  readonly latest: number;
}

/**
 * Sends the outbox. What it remembers is lost with the app, which costs only a repeat: the server
 * answers one with the first result.
 */
export class Pusher {
  readonly receipts = new Map<string, Receipt>();
  /** The cursor at which each held change was last tried. Only news can free it. */
  readonly heldAt = new Map<string, number>();
  private blockedIds: readonly string[] = [];
  /** The batch on its way, or the one that did not get through. */
  private sending: readonly Change[] = [];

  constructor(
    private readonly replica: Replica,
    private readonly link: Link,
    private readonly newId: () => string,
  ) {}

  /** The changes worth sending now, in the order saved. */
  due(): Change[] {
    if (!this.link.mayPush) return [];
    const { cursor } = this.replica.store.checkpoint;
    return this.replica.outbox.changes().filter((change) => {
      const id = changeId(change);
      return isPending(change) && !this.receipts.has(id) && this.heldAt.get(id) !== cursor;
    });
  }

  /** Sends one batch from the front of `changes`, never splitting a change. Returns its length. */
  async send(changes: readonly Change[]): Promise<number> {
    let count = 0;
    for (let size = 0; count < changes.length; count++) {
      size += changes[count]?.ops.length ?? 0;
      if (count > 0 && size > this.link.pushSize) break;
    }
    // The user may have discarded one since the list was made.
    const isPresent = (change: Change): boolean => this.replica.outbox.release(change);
    const batch = (this.sending = changes.slice(0, count).filter(isPresent));
    const { cursor } = this.replica.store.checkpoint;
    const { results, epoch, latest } = await this.link.push(batch.flatMap(({ ops }) => ops));
    this.sending = [];

    const revisions = new Map<string, Change | null>();
    let taken = 0;
    for (const change of batch) {
      const id = changeId(change);
      const refusal = results
        .slice(taken, (taken += change.ops.length))
        .find(({ status }) => status !== STATUS.accepted);
      if (!refusal) this.receipts.set(id, { change, epoch, latest });
      else if (refusal.status === STATUS.superseded && cursor < latest && this.isOnlyCopy(change)) {
        // It stays in view until a pull has brought the version that won, and is then refused again.
        this.heldAt.set(id, cursor);
      } else {
        if (refusal.status === STATUS.waiting) this.heldAt.set(id, cursor);
        const revised = this.refused(change, refusal);
        if (revised !== change) revisions.set(id, revised);
      }
    }
    if (revisions.size > 0) await this.replica.revise(revisions);
    return count;
  }

  /** Sees which held changes wait in vain, and fixes those that a later edit has the answer to. */
  async reviewHeld(): Promise<void> {
    const { outbox, herd } = this.replica;
    const held = [...this.heldAt.keys()].flatMap((id) => outbox.find(id) ?? []);
    const blocked = held.filter((change) => missingRecord(change, herd));
    const fixed = followLaterEdits(blocked, herd, this.newId);
    this.blockedIds = blocked.map(changeId);
    if (fixed.size > 0) await this.replica.rewrite(fixed);
  }

  /** Held changes that only the user can free. */
  get blockedCount(): number {
    const { replica } = this;
    const changes = this.blockedIds.flatMap((id) => replica.outbox.find(id) ?? []);
    return changes.filter((change) => missingRecord(change, replica.herd)).length;
  }

  /** Counts an attempt against the batch that did not get through, if there is one. */
  async noteFailure(lastError: string | null): Promise<void> {
    const batch = this.sending.flatMap(
      (change) => this.replica.outbox.find(changeId(change)) ?? [],
    );
    if (lastError === null || batch.length === 0) return;
    await this.replica.revise(
      new Map(
        batch.map((change) => [
          changeId(change),
          { ...change, attempts: change.attempts + 1, lastError },
        ]),
      ),
    );
  }

  private isOnlyCopy({ ops: [{ offer, entity, recordId }] }: Change): boolean {
    return !!offer && !this.replica.store.records.get(entity, recordId);
  }

  private refused(change: Change, { status, message, field }: OperationResult): Change | null {
    const state =
      status === STATUS.waiting ? 'held' : status === STATUS.superseded ? 'superseded' : 'refused';
    const lastError = message ?? null;
    if (state === change.state && lastError === change.lastError) return change;

    // Every phone offers back what it has; only those who wrote it need to hear that it lost.
    const [operation] = change.ops;
    if (state === 'superseded' && operation.offer && operation.op === 'upsert') {
      const { revisions, removedByUserId } = operation.payload as EditableRecord & EventRecord;
      const authors = revisions?.map(({ userId }) => userId) ?? [removedByUserId];
      // An edited record does not name its importer.
      if (!authors.includes(this.replica.userId) && field !== IMPORTED_TWICE.field) return null;
    }
    return { ...change, state, lastError };
  }
}
