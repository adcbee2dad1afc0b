import { ENTITY_NAMES } from '@tallybook/core';
import type {
  AnimalEventEntity,
  Day,
  Entity,
  EventEntity,
  OuterWeights,
  PulledRecords,
  Records,
  RecordSource,
  Sifted,
} from '@tallybook/core';

import { holdingsOf, loadHoldings, type Holdings } from './load';
import {
  MANIFEST_KEY,
  pageKey,
  pageKeys,
  SYMBOLS,
  type Checkpoint,
  type Collections,
} from './manifest';
import type { Shelf } from './shelf';
import { outerWeighings, sift } from './shortcuts';
import type { TableUpdate } from './table';

/**
 * The records that the server has confirmed. Changed pages are written under new keys and the
 * manifest last, so a crash leaves the store, and its cursor, wholly before or wholly after.
 */
export class RecordStore implements RecordSource {
  private constructor(
    private readonly shelf: Shelf,
    private holdings: Holdings,
    public checkpoint: Checkpoint,
    /** Some of it could not be read. It is shown as far as it goes, until it is replaced. */
    public damaged: boolean,
    private lastSerial: number,
  ) {}

  static async open(
    shelf: Shelf,
    contents: ReadonlyMap<string, string | null>,
    blank: Checkpoint,
  ): Promise<RecordStore> {
    const { holdings, checkpoint = blank, damaged } = loadHoldings(contents);
    const inUse = new Set(pageKeys(holdings.collections));
    const pages = [...contents.keys()].filter((key) => /^records\/.*\d$/.test(key));
    await shelf.sweep(pages.filter((key) => !inUse.has(key)));
    const serials = [...pages, ...inUse].map((key) => Number(key.slice(key.lastIndexOf('/') + 1)));
    return new RecordStore(shelf, holdings, checkpoint, damaged, Math.max(0, ...serials));
  }

  get complete(): boolean {
    return this.checkpoint.complete && !this.damaged;
  }

  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined {
    return this.holdings.tables[entity].get(id, animalId) as Records[E] | undefined;
  }

  all<E extends Entity>(entity: E): readonly Records[E][] {
    return this.holdings.tables[entity].all() as readonly Records[E][];
  }

  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][] {
    return this.holdings.tables[entity].ofAnimal(animalId) as readonly Records[E][];
  }

  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[] {
    return this.holdings.tables[entity].animalIdsOn(day);
  }

  outerWeighings(animalId: string): OuterWeights | undefined {
    return outerWeighings(this.holdings.tables.weighing, animalId);
  }

  sift<E extends EventEntity>(entity: E, wantedIds: readonly string[] = []): Sifted<Records[E]> {
    return sift(this.holdings.tables[entity], wantedIds);
  }

  /** `onCommit` runs in the same turn as the change, so nothing derived is ever seen stale. */
  put(records: PulledRecords, checkpoint: Checkpoint, onCommit?: () => void): Promise<void> {
    return this.commit(this.holdings, records, checkpoint, onCommit);
  }

  /** Swaps all that is stored for these records. */
  replace(records: PulledRecords, checkpoint: Checkpoint, onCommit?: () => void): Promise<void> {
    return this.commit(holdingsOf(), records, checkpoint, onCommit);
  }

  private async commit(
    base: Holdings,
    records: PulledRecords,
    checkpoint: Checkpoint,
    onCommit?: () => void,
  ): Promise<void> {
    const updates = new Map<Entity, TableUpdate>();
    for (const entity of ENTITY_NAMES) {
      if (records[entity]?.length)
        updates.set(entity, base.tables[entity].prepare(records[entity]));
    }
    const collections = await this.writePages(base, updates);
    await this.shelf.write(MANIFEST_KEY, JSON.stringify({ checkpoint, collections }));

    const inUse = new Set(pageKeys(collections));
    const outdated = pageKeys(this.holdings.collections).filter((key) => !inUse.has(key));
    for (const update of updates.values()) update.apply();
    this.holdings = { ...base, collections };
    this.checkpoint = checkpoint;
    this.damaged = false;
    onCommit?.();
    await this.shelf.sweep(outdated);
  }

  private async writePages(
    base: Holdings,
    updates: Map<Entity, TableUpdate>,
  ): Promise<Collections> {
    const collections = { ...base.collections };
    const written: string[] = [];
    const write = async (
      name: string,
      index: number,
      size: number,
      text: string,
    ): Promise<void> => {
      const listing = { serial: ++this.lastSerial, size };
      collections[name] = Object.assign([...(collections[name] ?? [])], { [index]: listing });
      written.push(pageKey(name, listing));
      await this.shelf.write(pageKey(name, listing), text);
    };

    try {
      for (const [entity, update] of updates) {
        for (const [index, page] of update.pages()) {
          await write(entity, index, page.size, JSON.stringify(page.stored));
        }
      }
      const sizes = (collections[SYMBOLS] ?? []).map(({ size }) => size);
      const stored = sizes.reduce((total, size) => total + size, 0);
      if (base.symbols.values.length > stored) {
        // The last page is rewritten, as it may have room.
        let index = Math.max(0, sizes.length - 1);
        for (const { size, text } of base.symbols.pagesFrom(stored - (sizes[index] ?? 0))) {
          await write(SYMBOLS, index++, size, text);
        }
      }
      return collections;
    } catch (error) {
      await this.shelf.sweep(written);
      throw error;
    }
  }
}
