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

import { tableSetOf, loadTables, type TableSet } from './load';
import {
  MANIFEST_KEY,
  pageKey,
  pageKeys,
  SYMBOLS,
  type Checkpoint,
  type Collections,
} from './manifest';
import type { ScopedStorage } from './scoped-storage';
import { outerWeighings, sift } from './shortcuts';
import type { TableUpdate } from './table';

/**
 * The records that the server has confirmed. Changed pages are written under new keys and the
 * manifest last, so a crash leaves the store, and its cursor, wholly before or wholly after.
 */
export class RecordStore implements RecordSource {
  private constructor(
    private readonly storage: ScopedStorage,
    private tableSet: TableSet,
    public checkpoint: Checkpoint,
    /** Some of it could not be read. It is shown as far as it goes, until it is replaced. */
    public damaged: boolean,
    private lastSerial: number,
  ) {}

  static async open(
    storage: ScopedStorage,
    contents: ReadonlyMap<string, string | null>,
    blank: Checkpoint,
  ): Promise<RecordStore> {
    const { tableSet, checkpoint = blank, damaged } = loadTables(contents);
    const inUse = new Set(pageKeys(tableSet.collections));
    const pages = [...contents.keys()].filter((key) => /^records\/.*\d$/.test(key));
    await storage.sweep(pages.filter((key) => !inUse.has(key)));
    const serials = [...pages, ...inUse].map((key) => Number(key.slice(key.lastIndexOf('/') + 1)));
    return new RecordStore(storage, tableSet, checkpoint, damaged, Math.max(0, ...serials));
  }

  get complete(): boolean {
    return this.checkpoint.complete && !this.damaged;
  }

  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined {
    return this.tableSet.tables[entity].get(id, animalId) as Records[E] | undefined;
  }

  all<E extends Entity>(entity: E): readonly Records[E][] {
    return this.tableSet.tables[entity].all() as readonly Records[E][];
  }

  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][] {
    return this.tableSet.tables[entity].ofAnimal(animalId) as readonly Records[E][];
  }

  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[] {
    return this.tableSet.tables[entity].animalIdsOn(day);
  }

  outerWeighings(animalId: string): OuterWeights | undefined {
    return outerWeighings(this.tableSet.tables.weighing, animalId);
  }

  sift<E extends EventEntity>(entity: E, wantedIds: readonly string[] = []): Sifted<Records[E]> {
    return sift(this.tableSet.tables[entity], wantedIds);
  }

  /** `onCommit` runs in the same turn as the change, so nothing derived is ever seen stale. */
  put(records: PulledRecords, checkpoint: Checkpoint, onCommit?: () => void): Promise<void> {
    return this.commit(this.tableSet, records, checkpoint, onCommit);
  }

  /** Swaps all that is stored for these records. */
  replace(records: PulledRecords, checkpoint: Checkpoint, onCommit?: () => void): Promise<void> {
    return this.commit(tableSetOf(), records, checkpoint, onCommit);
  }

  private async commit(
    base: TableSet,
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
    await this.storage.write(MANIFEST_KEY, JSON.stringify({ checkpoint, collections }));

    const inUse = new Set(pageKeys(collections));
    const outdated = pageKeys(this.tableSet.collections).filter((key) => !inUse.has(key));
    for (const update of updates.values()) update.apply();
    this.tableSet = { ...base, collections };
    this.checkpoint = checkpoint;
    this.damaged = false;
    onCommit?.();
    await this.storage.sweep(outdated);
  }

  private async writePages(
    base: TableSet,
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
      await this.storage.write(pageKey(name, listing), text);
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
      await this.storage.sweep(written);
      throw error;
    }
  }
}
