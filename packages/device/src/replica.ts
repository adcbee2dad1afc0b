import { Herd, Overlay } from '@tallybook/core';
import type { Entity, EntityRecord, PulledRecords } from '@tallybook/core';

import { changeId, isPending, type Change } from './outbox/change';
import { Layers } from './outbox/layers';
import type { Outbox, Progress, Revisions } from './outbox/outbox';
import type { Checkpoint } from './store/manifest';
import type { RecordStore } from './store/record-store';

/** This phone's copy of the farm: the store with the outbox laid over it, kept in step. */
export class Replica {
  herd: Herd;
  onChange: () => void = () => undefined;
  private readonly overlay: Overlay;
  private readonly layers: Layers;

  constructor(
    readonly store: RecordStore,
    readonly outbox: Outbox,
    readonly userId: string,
  ) {
    this.overlay = new Overlay(store);
    this.layers = new Layers(this.overlay, userId);
    this.layers.add(outbox.changes());
    this.herd = new Herd(this.overlay);
  }

  /** Shows changes once they are durable, and not before. */
  async save(changes: readonly Change[], onProgress?: Progress): Promise<void> {
    await this.outbox.add(changes, { onProgress });
    this.show(this.layers.add(changes));
  }

  /**
   * Stores a page of a pull. `confirmed` are the changes that the store then holds the outcome
   * of, which only now may leave the outbox.
   */
  async storePage(
    records: PulledRecords,
    checkpoint: Checkpoint,
    confirmed: readonly Change[],
  ): Promise<void> {
    const wasComplete = this.store.complete;
    const leaving = new Map(confirmed.map((change) => [changeId(change), null]));
    const pulled = Object.entries(records).flatMap(([entity, list]) =>
      list.map((record): EntityRecord => ({ entity: entity as Entity, record })),
    );
    await this.store.put(records, checkpoint, () => {
      if (wasComplete === this.store.complete) {
        const pulledIds = pulled.map(({ record }) => record.id);
        this.show(pulled.concat(this.layers.update([...leaving.keys()], pulledIds)));
      } else {
        this.showAfresh(this.outbox.changes().filter((change) => !leaving.has(changeId(change))));
      }
    });
    await this.outbox.revise(leaving);
    this.onChange();
  }

  /** Swaps the store for the server's whole copy, once `offers` keep what that lacks. */
  async replaceStore(
    records: PulledRecords,
    checkpoint: Checkpoint,
    offers: readonly Change[],
  ): Promise<void> {
    await this.outbox.add(offers, { ahead: true });
    await this.store.replace(records, checkpoint, () => this.showAfresh(this.outbox.changes()));
  }

  /** Rewrites or discards changes. One that is no longer pending is rolled back. */
  async revise(revisions: Revisions): Promise<void> {
    try {
      await this.outbox.revise(revisions);
    } finally {
      const withdrawn = [...revisions.keys()].filter((id) => {
        const change = this.outbox.find(id);
        return !change || !isPending(change);
      });
      this.show(this.layers.update(withdrawn));
    }
  }

  private show(changed: readonly EntityRecord[]): void {
    if (changed.length > 0) this.herd = this.herd.after(changed);
    this.onChange();
  }

  private showAfresh(changes: readonly Change[]): void {
    this.layers.replaceAll(changes);
    this.herd = new Herd(this.overlay);
    this.onChange();
  }
}
