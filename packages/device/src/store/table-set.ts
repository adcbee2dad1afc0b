import { ENTITY_NAMES } from '@tallybook/core';
import type { AnimalEventEntity, Day, Entity, Records, RecordSource } from '@tallybook/core';

import { pageKey, SYMBOLS, type Collections, type PageListing } from './manifest';
import { Page } from './page';
import { parseStored } from './scoped-storage';
import { isPageOf, ROWS_PER_PAGE, symbolsIn, withDefaults, type StoredPage } from './stored-page';
import { Symbols, type SymbolPage } from './symbols';
import { Table } from './table';

/** Shared by every version of the tables, as a page may prove damaged only when it is first read. */
class Integrity {
  isDamaged = false;
  onDamage?: () => void;

  reportDamage(): void {
    if (this.isDamaged) return;
    this.isDamaged = true;
    this.onDamage?.();
  }
}

/** A table for each entity, as of one commit. */
export class TableSet implements RecordSource {
  constructor(
    readonly symbols: Symbols = new Symbols(),
    readonly tables: Readonly<Partial<Record<Entity, Table>>> = {},
    readonly collections: Collections = {},
    readonly integrity: Integrity = new Integrity(),
    private readonly isWhole: boolean = false,
  ) {}

  /** Parses no page yet, but finds any that is missing or cut short. */
  static load(
    contents: ReadonlyMap<string, string | null>,
    collections: Collections,
    isWhole: boolean,
  ): TableSet {
    const integrity = new Integrity();
    const textOf = (collection: string, listing: PageListing): string => {
      const text = contents.get(pageKey(collection, listing)) ?? '';
      // Format 1 did not list a page's length.
      if (listing.length === undefined && isWhollyStored(collection, listing, text))
        listing.length = text.length;
      if (text.length !== listing.length) integrity.reportDamage();
      return text;
    };
    const symbolTexts = (collections[SYMBOLS] ?? []).map(
      (one) => [one, textOf(SYMBOLS, one)] as const,
    );
    const symbols = loadSymbols(symbolTexts, integrity);
    const tables = ENTITY_NAMES.map((entity) => {
      const pages = (collections[entity] ?? []).map((listing) =>
        loadPage(entity, listing, textOf(entity, listing), symbols, integrity),
      );
      return [entity, new Table(pages)];
    });
    return new TableSet(symbols, Object.fromEntries(tables), collections, integrity, isWhole);
  }

  get complete(): boolean {
    return this.isWhole && !this.integrity.isDamaged;
  }

  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined {
    return this.tables[entity]?.get(id, animalId) as Records[E] | undefined;
  }

  all<E extends Entity>(entity: E): readonly Records[E][] {
    return (this.tables[entity]?.all() ?? []) as readonly Records[E][];
  }

  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][] {
    return (this.tables[entity]?.ofAnimal(animalId) ?? []) as readonly Records[E][];
  }

  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[] {
    return this.tables[entity]?.animalIdsOn(day) ?? [];
  }
}

function isWhollyStored(collection: string, { size }: PageListing, text: string): boolean {
  const page = parseStored(text);
  return collection === SYMBOLS ? isListOf(size, page) : isPageOf(size, page);
}

function isListOf(size: number, value: unknown): value is unknown[] {
  return Array.isArray(value) && value.length === size;
}

function loadSymbols(
  pages: readonly (readonly [PageListing, string])[],
  integrity: Integrity,
): Symbols {
  let end = 0;
  const unread = pages.map(([{ size }, text]): SymbolPage => {
    const read = (): unknown[] => {
      const values = parseStored(text);
      if (isListOf(size, values)) return values;
      integrity.reportDamage();
      return [];
    };
    return { start: end, end: (end += size), read };
  });
  return new Symbols(new Array<unknown>(end), unread);
}

function loadPage(
  entity: Entity,
  listing: PageListing,
  text: string,
  symbols: Symbols,
  integrity: Integrity,
): Page {
  return new Page(listing, symbols, () => {
    const page = parseStored(text);
    if (isPageOf(listing.size, page) && readsWhole(listing, page, symbols, integrity))
      return withDefaults(entity, page);
    integrity.reportDamage();
    return null;
  });
}

/** Reads the symbols that a page needs, and is false if any of them is damaged. */
function readsWhole(
  { size }: PageListing,
  page: StoredPage,
  symbols: Symbols,
  integrity: Integrity,
): boolean {
  // A start needs the pens' names, and must not read the id of every animal ever sold to get them.
  const values = size < ROWS_PER_PAGE ? symbols.valuesAt(symbolsIn(page)) : symbols.values;
  return (
    !integrity.isDamaged || symbolsIn(page).every((position) => values[position] !== undefined)
  );
}
