import { ENTITY_NAMES, type Entity } from '@tallybook/core';

import {
  manifest,
  MANIFEST_KEY,
  pageKey,
  SYMBOLS,
  type Checkpoint,
  type Collections,
} from './manifest';
import { Page } from './page';
import { parseStored } from './scoped-storage';
import { isPageOf, symbolsIn, withDefaults } from './stored-page';
import { Symbols } from './symbols';
import { Table } from './table';

export interface TableSet {
  readonly symbols: Symbols;
  readonly tables: Readonly<Record<Entity, Table>>;
  readonly collections: Collections;
}

export function tableSetOf(
  symbols: Symbols = new Symbols(),
  collections: Collections = {},
  pagesOf: (entity: Entity) => (Page | undefined)[] = () => [],
): TableSet {
  const tables = ENTITY_NAMES.map((entity) => [entity, new Table(symbols, pagesOf(entity))]);
  return { symbols, collections, tables: Object.fromEntries(tables) };
}

/** Reads what can be read, and says whether that was all. */
export function loadTables(contents: ReadonlyMap<string, string | null>): {
  tableSet: TableSet;
  checkpoint?: Checkpoint;
  damaged: boolean;
} {
  const stored = manifest.safeParse(parseStored(contents.get(MANIFEST_KEY))).data;
  if (!stored) return { tableSet: tableSetOf(), damaged: contents.has(MANIFEST_KEY) };
  const { collections, checkpoint } = stored;

  let damaged = false;
  const symbolPages = (collections[SYMBOLS] ?? []).map((listing): unknown[] => {
    const values = parseStored(contents.get(pageKey(SYMBOLS, listing)));
    if (Array.isArray(values) && values.length === listing.size) return values;
    damaged = true;
    return new Array(listing.size).fill(undefined);
  });
  const values = ([] as unknown[]).concat(...symbolPages);
  const lostSymbols = damaged;
  const isLost = (position: number): boolean => values[position] === undefined;

  const symbols = new Symbols(values);
  const tableSet = tableSetOf(symbols, collections, (entity) =>
    (collections[entity] ?? []).map((listing) => {
      const page = parseStored(contents.get(pageKey(entity, listing)));
      if (isPageOf(listing.size, page)) {
        const readable = !lostSymbols || !symbolsIn(page).some(isLost);
        if (readable) return new Page(withDefaults(entity, page), listing.size, symbols);
      }
      damaged = true;
      return undefined;
    }),
  );
  return { tableSet, checkpoint, damaged };
}
