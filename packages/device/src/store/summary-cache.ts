import { chunks, summariseAnimal } from '@tallybook/core';
import type { AnimalSummary, Herd, Summaries } from '@tallybook/core';
import { z } from 'zod';

import { changeId, type Change } from '../outbox/change';
import { parseStored, type ScopedStorage } from './scoped-storage';
import { decodeRows, encodePage, isPageOf } from './stored-page';
import { Symbols } from './symbols';

/** Few enough that making a page from history does not hold up the screen. */
const ANIMALS_PER_PAGE = 128;
const INDEX_KEY = 'summaries/index';

const FIELDS: Readonly<Record<keyof AnimalSummary, 1>> = {
  ...{ id: 1, tag: 1, sortKey: 1, status: 1, penId: 1, cycleId: 1, withdrawalEnd: 1 },
  ...{ entryDate: 1, entryKg: 1, earlierDate: 1, earlierKg: 1, latestDate: 1, latestKg: 1 },
  ...{ moveDates: 1, movePenIds: 1, flagged: 1, validFrom: 1 },
  ...{ exitDate: 1, weighDates: 1, products: 1, nextRepeat: 1 },
};
/** Any release may work figures out differently. A test holds this to the app's version. */
export const RELEASE = '2.0.0';
const MADE_BY = [RELEASE, ...Object.keys(FIELDS)].join();

const cacheIndex = z.object({
  madeBy: z.literal(MADE_BY),
  /** The store's revision, and the pending changes, that the summaries were made from. */
  revision: z.string(),
  changeCount: z.number(),
  changeChecksum: z.number(),
  /** For each page, its size and whether any of its animals is active. */
  sizes: z.array(z.number()),
  hasActive: z.array(z.boolean()),
});

type Rows = readonly AnimalSummary[];

/**
 * Each animal's summary, kept so that a start need not read history. It is only a cache: if it is
 * missing, damaged or out of date, the herd works the same figures out from the records.
 */
export class SummaryCache {
  /** The pages in storage, each parsed when first read. A damaged one has no rows. */
  private pages: (() => Rows)[] = [];

  constructor(private readonly storage: ScopedStorage) {}

  /** The stored summaries, if they were made from this store and the first `changeCount` changes. */
  load(
    contents: ReadonlyMap<string, string | null>,
    revision: string,
    pending: readonly Change[],
  ): (Summaries & { readonly changeCount: number }) | undefined {
    const index = cacheIndex.safeParse(parseStored(contents.get(INDEX_KEY))).data;
    if (index?.revision !== revision || index.changeCount > pending.length) return undefined;
    if (index.changeChecksum !== checksumOf(pending.slice(0, index.changeCount))) return undefined;

    const pages = lazyPages(index.sizes, contents);
    const inUse = pages.filter((_rows, page) => index.hasActive[page]).map((rows) => rows());
    if (inUse.some((rows) => rows.length === 0)) return undefined;
    this.pages = [...pages];

    const active = ([] as AnimalSummary[]).concat(...inUse).filter(isActive);
    const byId = (rows: Rows): Map<string, AnimalSummary> =>
      new Map(rows.map((row) => [row.id, row]));
    let [ofActive, ofAll]: (Map<string, AnimalSummary> | undefined)[] = [];
    return {
      active,
      changeCount: index.changeCount,
      find: (id) =>
        (ofActive ??= byId(active)).get(id) ??
        (ofAll ??= byId(pages.flatMap((rows) => rows()))).get(id),
    };
  }

  /** Stores the summaries of a herd made from this store and these changes. */
  async save(herd: Herd, revision: string, pending: readonly Change[]): Promise<void> {
    // The index goes first and comes back last, so a crash leaves no cache rather than a wrong one.
    await this.storage.remove([INDEX_KEY]);
    const pages: Rows[] = [];
    for (const animals of chunks(herd.animals, ANIMALS_PER_PAGE)) {
      const page = pages.length;
      const [rows, stored] = [animals.map(summariseAnimal), this.pages[page]?.()];
      pages.push(rows);
      if (rows.length === stored?.length && rows.every((row, at) => row === stored[at])) continue;
      const symbols = new Symbols();
      const text = JSON.stringify([encodePage(rows, symbols), symbols.values]);
      this.pages[page] = () => [];
      await this.storage.write(pageKey(page), text);
      this.pages[page] = () => rows;
    }
    const spare = this.pages.splice(pages.length);
    await this.storage.sweep(spare.map((_rows, index) => pageKey(pages.length + index)));
    // A page of records may have proved damaged along the way.
    if (!herd.records.complete) return;

    const index: z.output<typeof cacheIndex> = {
      madeBy: MADE_BY,
      revision,
      changeCount: pending.length,
      changeChecksum: checksumOf(pending),
      sizes: pages.map((rows) => rows.length),
      hasActive: pages.map((rows) => rows.some(isActive)),
    };
    await this.storage.write(INDEX_KEY, JSON.stringify(index));
  }
}

function pageKey(page: number): string {
  return `summaries/${page}`;
}

function isActive({ status }: AnimalSummary): boolean {
  return status === 'active';
}

// Apart from `load`, so that what it returns does not keep all of `contents` in memory.
function lazyPages(
  sizes: readonly number[],
  contents: ReadonlyMap<string, string | null>,
): (() => Rows)[] {
  return sizes.map((size, page) => lazyPage(size, contents.get(pageKey(page))));
}

function lazyPage(size: number, text: string | null | undefined): () => Rows {
  const parse = (): Rows => {
    const stored = parseStored(text);
    const [page, values]: unknown[] = Array.isArray(stored) ? stored : [];
    if (!isPageOf(size, page) || !Array.isArray(values)) return [];
    return decodeRows<AnimalSummary>(page, new Symbols(values));
  };
  let rows: Rows | undefined;
  return () => (rows ??= parse());
}

/** Of the ids' random ends, in order. */
function checksumOf(changes: readonly Change[]): number {
  return changes.reduce(
    (total, change) => (total * 31 + parseInt(changeId(change).slice(-8), 16)) % 2 ** 47,
    0,
  );
}
