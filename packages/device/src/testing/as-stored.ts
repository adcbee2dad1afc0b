import { chunks, ENTITY_NAMES, type RecordSource } from '@tallybook/core';

import { pageKey, SYMBOLS, type Collections } from '../store/manifest';
import { encodePage, ROWS_PER_PAGE } from '../store/stored-page';
import { Symbols } from '../store/symbols';
import { TableSet } from '../store/table-set';

/** These records as a phone reads them from its stored pages after a restart. */
export function asStored(records: RecordSource): RecordSource {
  const symbols = new Symbols();
  const contents = new Map<string, string>();
  const collections: Collections = {};
  const store = (name: string, size: number, text: string): void => {
    const listing = { serial: contents.size, size, length: text.length };
    (collections[name] ??= []).push(listing);
    contents.set(pageKey(name, listing), text);
  };
  for (const entity of ENTITY_NAMES) {
    for (const rows of chunks(records.all(entity), ROWS_PER_PAGE)) {
      store(entity, rows.length, JSON.stringify(encodePage(rows, symbols)));
    }
  }
  for (const { size, text } of symbols.pagesFrom(0)) store(SYMBOLS, size, text);
  return TableSet.load(contents, collections, records.complete);
}
