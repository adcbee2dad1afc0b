import { ENTITY_NAMES, sum } from '@tallybook/core';
import type { Entity, PulledRecords, RecordSource } from '@tallybook/core';

import { StorageError } from '../errors';
import { manifest, MANIFEST_KEY, pageKey, pageKeys, SYMBOLS } from './manifest';
import type { Checkpoint, PageListing, RepairProgress } from './manifest';
import { Page } from './page';
import { parseStored, type ScopedStorage } from './scoped-storage';
import { encodePage, withDefaults, type StoredPage } from './stored-page';
import { Table } from './table';
import { TableSet } from './table-set';

/** All that one manifest names. */
interface State {
  readonly checkpoint: Checkpoint;
  readonly records: TableSet;
  readonly repair?: { readonly progress: RepairProgress; readonly records: TableSet };
}

/**
 * The records that the server has confirmed. Changed pages are written under new keys and the
 * manifest last, so a crash leaves the store, and its cursor, wholly before or wholly after.
 */
export class RecordStore {
  /** Called if a page proves damaged after the store was opened. */
  onDamage?: () => void;

  private constructor(
    private readonly storage: ScopedStorage,
    private state: State,
    private lastSerial: number,
  ) {
    state.records.integrity.onDamage = () => this.onDamage?.();
  }

  static async open(
    storage: ScopedStorage,
    contents: ReadonlyMap<string, string | null>,
    blank: Checkpoint,
  ): Promise<RecordStore> {
    const stored = manifest.safeParse(parseStored(contents.get(MANIFEST_KEY))).data;
    const checkpoint = stored?.checkpoint ?? blank;
    const records = TableSet.load(contents, stored?.collections ?? {}, checkpoint.complete);
    if (!stored && contents.has(MANIFEST_KEY)) records.integrity.reportDamage();
    const repair = stored?.repair && {
      progress: stored.repair.progress,
      records: TableSet.load(contents, stored.repair.collections, false),
    };
    const state = { checkpoint, records, repair };

    const inUse = keysIn(state);
    const unused = [...contents.keys()].filter(
      (key) => !inUse.has(key) && /^records\/.*\d$/.test(key),
    );
    await storage.sweep(unused);
    const serials = [...unused, ...inUse].map((key) => Number(key.slice(key.lastIndexOf('/') + 1)));
    return new RecordStore(storage, state, Math.max(0, ...serials));
  }

  /** As of the last commit. */
  get records(): RecordSource {
    return this.state.records;
  }

  /** For a pass over a whole table that can stop between pages. */
  pagesOf(entity: Entity): readonly Page[] {
    return this.state.records.tables[entity]?.pages ?? [];
  }

  get checkpoint(): Checkpoint {
    return this.state.checkpoint;
  }

  get complete(): boolean {
    return this.records.complete;
  }

  /** Some of it could not be read. It is shown as far as it goes, until it is replaced. */
  get damaged(): boolean {
    return this.state.records.integrity.isDamaged;
  }

  /** Differs whenever the records do. */
  get revision(): string {
    const { checkpoint, records } = this.state;
    const listings = Object.values(records.collections).flat();
    return [checkpoint.epoch, checkpoint.cursor, sum(listings, ({ serial }) => serial)].join('/');
  }

  /** A fresh copy of the farm that is partly downloaded. One that is damaged counts as none. */
  get repair(): (RepairProgress & { readonly records: RecordSource }) | undefined {
    const { repair } = this.state;
    if (!repair || repair.records.integrity.isDamaged) return undefined;
    return { ...repair.progress, records: repair.records };
  }

  /** `onCommit` runs in the same turn as the change, so nothing derived is ever seen stale. */
  async put(records: PulledRecords, checkpoint: Checkpoint, onCommit?: () => void): Promise<void> {
    const written = await this.write(this.state.records, records, checkpoint.complete);
    await this.commit({ ...this.state, checkpoint, records: written }, onCommit);
  }

  /** Adds to the fresh copy, beside the records in use. A cursor of 0 starts it anew. */
  async putRepair(records: PulledRecords, progress: RepairProgress): Promise<void> {
    const begun = this.repair && progress.cursor > 0 ? this.state.repair?.records : undefined;
    const written = await this.write(begun ?? new TableSet(), records, false);
    await this.commit({ ...this.state, repair: { progress, records: written } });
  }

  /** Swaps all that is stored for the fresh copy. */
  async finishRepair(checkpoint: Checkpoint, onCommit?: () => void): Promise<void> {
    const fresh = this.state.repair?.records ?? new TableSet();
    const records = await this.write(fresh, {}, checkpoint.complete);
    await this.commit({ checkpoint, records }, onCommit);
  }

  private async commit(state: State, onCommit?: () => void): Promise<void> {
    const { checkpoint, records, repair } = state;
    const listed = {
      checkpoint,
      collections: records.collections,
      repair: repair && { progress: repair.progress, collections: repair.records.collections },
    };
    await this.storage.write(MANIFEST_KEY, JSON.stringify(listed));
    const inUse = keysIn(state);
    const outdated = [...keysIn(this.state)].filter((key) => !inUse.has(key));
    this.state = state;
    records.integrity.onDamage = () => this.onDamage?.();
    onCommit?.();
    await this.storage.sweep(outdated);
  }

  /** Writes the pages that these records change. No manifest names them yet. */
  private async write(base: TableSet, records: PulledRecords, isWhole: boolean): Promise<TableSet> {
    const { symbols, integrity } = base;
    const [tables, collections] = [{ ...base.tables }, { ...base.collections }];
    const written: string[] = [];
    const writePage = async (name: string, size: number, text: string): Promise<PageListing> => {
      const listing = { serial: ++this.lastSerial, size, length: text.length };
      written.push(pageKey(name, listing));
      await this.storage.write(pageKey(name, listing), text);
      return listing;
    };
    // A page rewritten from a damaged one would lose its rows unnoticed.
    const requireIntact = (): void => {
      if (integrity.isDamaged) throw new StorageError("This phone's copy is damaged. Sync again.");
    };

    try {
      for (const entity of ENTITY_NAMES) {
        if (!records[entity]?.length) continue;
        const table = await (tables[entity] ?? new Table()).with(records[entity], async (rows) => {
          requireIntact();
          const page = withDefaults(entity, encodePage(rows, symbols));
          const listing = await writePage(entity, rows.length, JSON.stringify(page));
          return new Page(listing, symbols, (): StoredPage => page);
        });
        tables[entity] = table;
        collections[entity] = table.pages.map(({ listing }) => listing);
      }
      const stored = collections[SYMBOLS] ?? [];
      if (symbols.values.length > sum(stored, ({ size }) => size)) {
        // The last page is rewritten, as it may have room.
        const listings = (collections[SYMBOLS] = stored.slice(0, -1));
        for (const { size, text } of symbols.pagesFrom(sum(listings, (one) => one.size))) {
          listings.push(await writePage(SYMBOLS, size, text));
        }
      }
      requireIntact();
      return new TableSet(symbols, tables, collections, integrity, isWhole);
    } catch (error) {
      await this.storage.sweep(written);
      throw error;
    }
  }
}

function keysIn({ records, repair }: State): Set<string> {
  return new Set(pageKeys(records.collections).concat(pageKeys(repair?.records.collections ?? {})));
}
