import { Herd } from '@tallybook/core';
import type { Day, Entity, EntityRecord, Overlay, PulledRecords } from '@tallybook/core';

import { StorageError } from './errors';
import { changeId, isPending, type Change } from './outbox/change';
import { DeferredLayers, type Laid } from './outbox/deferred-layers';
import type { Layers } from './outbox/layers';
import type { Outbox, Progress, Revisions } from './outbox/outbox';
import type { Platform } from './ports';
import { SerialQueue } from './serial-queue';
import type { Checkpoint } from './store/manifest';
import type { RecordStore } from './store/record-store';
import type { SummaryCache } from './store/summary-cache';
import { Typing } from './typing';

/** Compacting waits for a pause this long, so that it slows no sync. */
export const COMPACT_AFTER_MS = 3000;
/** A start reads the history of the animals in later saves, which is quick for so few. */
const SAVES_BETWEEN_COMPACTIONS = 50;
/** Screens follow a long download only when it pauses, as each redraw reads what has changed. */
const SHOW_PAGES_AFTER_MS = 1000;

/** What a phone had stored when it started. */
export interface Stored {
  readonly store: RecordStore;
  readonly outbox: Outbox;
  readonly cache: SummaryCache;
  readonly contents: ReadonlyMap<string, string | null>;
}

/** This phone's copy of the farm: the store with the outbox laid over it, kept in step. */
export class Replica {
  onChange: () => void = () => undefined;
  readonly store: RecordStore;
  readonly outbox: Outbox;
  readonly typing: Typing;
  private readonly cache: SummaryCache;
  /** Let go of once laid, as it holds the store as it was at the start. */
  private start: { readonly laid: Laid };
  private readonly compactions = new SerialQueue();
  private latest: Herd;
  private savesSinceCompaction: number;
  private cancelCompaction?: () => void;
  private cancelShowing?: () => void;

  constructor(
    { store, outbox, cache, contents }: Stored,
    readonly userId: string,
    private readonly platform: Pick<Platform, 'setTimer'>,
    today: Day,
  ) {
    [this.store, this.outbox, this.cache] = [store, outbox, cache];
    this.typing = new Typing(platform);
    // Put off, as damage is found in the middle of a read.
    store.onDamage = () =>
      void Promise.resolve().then(() => this.showAfresh(this.layers.changes()));

    const pending = outbox.changes().filter(isPending);
    const cached = store.complete ? cache.load(contents, store.revision, pending) : undefined;
    const summarised = pending.slice(0, cached?.changeCount);
    const records = (this.start = new DeferredLayers(store.records, summarised, userId));
    this.latest = new Herd(records, today, cached);
    const later = pending.slice(summarised.length);
    if (later.length > 0) this.show(this.layers.add(later));
    this.savesSinceCompaction = later.length;
    if (!cached || later.length >= SAVES_BETWEEN_COMPACTIONS) this.compactSoon();
  }

  get herd(): Herd {
    return this.latest;
  }

  setToday(today: Day): void {
    this.latest = this.latest.on(today);
  }

  /** Shows changes once they are durable, and not before. */
  async save(changes: readonly Change[], onProgress?: Progress): Promise<void> {
    await this.outbox.add(changes, { onProgress });
    this.show(this.layers.add(changes));
    if ((this.savesSinceCompaction += changes.length) >= SAVES_BETWEEN_COMPACTIONS)
      this.compactSoon();
  }

  /**
   * Stores a page of a pull. `confirmed` are the changes that the store then holds the outcome
   * of, which only now may leave the outbox.
   */
  async storePage(
    records: PulledRecords,
    checkpoint: Checkpoint,
    confirmed: readonly Change[],
    moreFollow: boolean = false,
  ): Promise<void> {
    const { complete: wasComplete, revision } = this.store;
    const leaving = new Map(confirmed.map((change) => [changeId(change), null]));
    const pulled = Object.entries(records).flatMap(([entity, list]) =>
      list.map((record): EntityRecord => ({ entity: entity as Entity, record })),
    );
    const show = (): void => (moreFollow && wasComplete ? this.showSoon() : this.onChange());
    await this.store.put(records, checkpoint, () => {
      this.overlay.confirmed = this.store.records;
      if (wasComplete === this.store.complete) {
        const pulledIds = pulled.map(({ record }) => record.id);
        this.takeIn(pulled.concat(this.layers.update([...leaving.keys()], pulledIds)));
        show();
      } else {
        this.showAfresh(this.outbox.changes().filter((change) => !leaving.has(changeId(change))));
      }
    });
    if (this.store.revision !== revision || leaving.size > 0) this.compactSoon();
    await this.outbox.revise(leaving);
    show();
  }

  /** Swaps the store for the server's whole copy, once `offers` keep what that lacks. */
  async finishRepair(checkpoint: Checkpoint, offers: readonly Change[]): Promise<void> {
    await this.outbox.add(offers, { ahead: true });
    await this.store.finishRepair(checkpoint, () => this.showAfresh(this.outbox.changes()));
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
      if (withdrawn.length > 0) this.compactSoon();
    }
  }

  /** Puts other waiting changes in the place of these. */
  async rewrite(revisions: Revisions): Promise<void> {
    try {
      await this.outbox.revise(revisions);
    } finally {
      this.showAfresh(this.outbox.changes());
    }
  }

  /** Folds the outbox and stores the summaries, for a quick start. Nothing depends on its success. */
  compact(): Promise<void> {
    this.cancelCompaction?.();
    this.savesSinceCompaction = 0;
    return this.compactions.run(async () => {
      await this.outbox.fold();
      const { store, layers } = this;
      if (store.complete) await this.cache.save(this.herd, store.revision, layers.changes());
    });
  }

  close(): void {
    this.cancelShowing?.();
    this.cancelCompaction?.();
  }

  private get overlay(): Overlay {
    return this.laid.overlay;
  }

  private get layers(): Layers {
    return this.laid.layers;
  }

  private get laid(): Laid {
    const { laid } = this.start;
    this.start = { laid };
    return laid;
  }

  private compactSoon(): void {
    this.cancelCompaction?.();
    const compact = (): void =>
      void this.compact().catch((error: unknown) => {
        if (!(error instanceof StorageError)) throw error;
      });
    this.cancelCompaction = this.inPause(compact, COMPACT_AFTER_MS);
  }

  private showSoon(): void {
    this.cancelShowing?.();
    this.cancelShowing = this.inPause(() => this.onChange(), SHOW_PAGES_AFTER_MS);
  }

  private inPause(work: () => void, afterMs: number): () => void {
    return this.platform.setTimer(() => void this.typing.untilPause().then(work), afterMs);
  }

  private takeIn(changed: readonly EntityRecord[]): void {
    if (changed.length > 0) this.latest = this.latest.after(this.overlay.records, changed);
  }

  private show(changed: readonly EntityRecord[]): void {
    this.takeIn(changed);
    this.onChange();
  }

  private showAfresh(changes: readonly Change[]): void {
    this.overlay.confirmed = this.store.records;
    this.layers.replaceAll(changes);
    this.latest = new Herd(this.overlay.records, this.latest.today);
    this.compactSoon();
    this.onChange();
  }
}
