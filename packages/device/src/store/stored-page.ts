import { remembered, SCHEMAS, type Entity, type SyncedRecord } from '@tallybook/core';
import { z } from 'zod';

import type { Symbols } from './symbols';

/** A row costs an id and a few numbers, so this bounds a page's size too. */
export const ROWS_PER_PAGE = 512;

/** The server takes only UUIDs. */
const ID_LENGTH = 36;
/** A field that differs in no more than this share of the rows gets no column. */
const RARE_SHARE = 1 / 16;

type Row = Record<string, unknown>;
type Column = readonly [field: string, values: readonly number[]];
type Offsets = readonly [field: string, offsets: readonly number[], base: number];

/** Records as stored: by column, which takes a quarter of the room of a list of objects. */
export interface StoredPage {
  /** Every field, with its value where all or nearly all rows have the same. */
  readonly shared: Row;
  /** End to end, as one text is far quicker to read than many. */
  readonly ids: string;
  readonly numeric: readonly Offsets[];
  /** Positions among the symbols. */
  readonly symbolic: readonly Column[];
  /** For each of the few rows that depart from `shared`, the symbols of the fields that do. */
  readonly rare: Readonly<Record<number, Readonly<Record<string, number>>>>;
}

export function encodePage(records: readonly { id: string }[], symbols: Symbols): StoredPage {
  const rows = records as unknown as readonly Row[];
  const shared: Row = {};
  const numeric: Offsets[] = [];
  const symbolic: Column[] = [];
  const rare: Record<number, Record<string, number>> = {};
  for (const field of Object.keys(Object.assign({}, ...rows))) {
    shared[field] = null;
    if (field === 'id') continue;
    const values = rows.map((row) => row[field] ?? null);
    const differing = rowsUnlikeFirst(values, Math.floor(rows.length * RARE_SHARE));
    if (differing) {
      shared[field] = values[0];
      for (const row of differing) (rare[row] ??= {})[field] = symbols.positionOf(values[row]);
    } else if (values.every((value) => typeof value === 'number')) {
      // Instants shrink to half their digits. Fractions would not come back exactly.
      const base = values.every(Number.isSafeInteger) ? Math.min(...values) : 0;
      numeric.push([field, values.map((value) => value - base), base]);
    } else symbolic.push([field, values.map((value) => symbols.positionOf(value))]);
  }
  const ids = records.map(({ id }) => id).join('');
  if (ids.length !== records.length * ID_LENGTH) throw new Error("A record's id is not a UUID");
  return { shared, ids, numeric, symbolic, rare };
}

/** Undefined if there are more than `most`. */
function rowsUnlikeFirst(values: readonly unknown[], most: number): number[] | undefined {
  const [first] = values;
  const firstText = typeof first === 'object' && first !== null && JSON.stringify(first);
  const rows: number[] = [];
  for (let row = 1; row < values.length; row++) {
    const value = values[row];
    if (value === first || (firstText && JSON.stringify(value) === firstText)) continue;
    if (rows.push(row) > most) return undefined;
  }
  return rows;
}

export function isPageOf(size: number, value: unknown): value is StoredPage {
  const { shared, ids, numeric, symbolic, rare } = (value ?? {}) as Partial<StoredPage>;
  const areWhole = (columns: unknown): boolean =>
    Array.isArray(columns) && columns.every((column) => column?.[1]?.length === size);
  return (
    shared?.id === null &&
    ids?.length === size * ID_LENGTH &&
    rare instanceof Object &&
    areWhole(numeric) &&
    areWhole(symbolic)
  );
}

const defaultsOf = remembered((entity: Entity): Row => {
  const fields = Object.entries<z.ZodType>(SCHEMAS[entity].shape);
  return Object.fromEntries(
    fields.map(([name, field]) => [
      name,
      field instanceof z.ZodDefault ? field.def.defaultValue : undefined,
    ]),
  );
});

/** A page that was stored before a field existed reads with that field's default. */
export function withDefaults(entity: Entity, page: StoredPage): StoredPage {
  return { ...page, shared: { ...defaultsOf(entity), ...page.shared } };
}

/** The position of every symbol that a page uses. */
export function symbolsIn({ symbolic, rare }: StoredPage): number[] {
  return symbolic
    .flatMap(([, positions]) => positions)
    .concat(Object.values(rare).flatMap((fields) => Object.values(fields)));
}

export function idAt({ ids }: StoredPage, row: number): string {
  return ids.slice(row * ID_LENGTH, (row + 1) * ID_LENGTH);
}

export function decodeRow(page: StoredPage, row: number, symbols: Symbols): SyncedRecord {
  return decodeRows(page, symbols, row, row + 1)[0] as SyncedRecord;
}

export function decodeRows<Decoded = SyncedRecord>(
  page: StoredPage,
  { known: values }: Symbols,
  from: number = 0,
  end: number = page.ids.length / ID_LENGTH,
): Decoded[] {
  const { shared, numeric, symbolic } = page;
  const records: Row[] = [];
  // Counted loops: this runs for every event, and iterators are slow without a JIT.
  for (let row = from; row < end; row++) {
    const record = { ...shared };
    record.id = idAt(page, row);
    for (let index = 0; index < numeric.length; index++) {
      const column = numeric[index] as Offsets;
      record[column[0]] = (column[1][row] as number) + column[2];
    }
    for (let index = 0; index < symbolic.length; index++) {
      const column = symbolic[index] as Column;
      record[column[0]] = values[column[1][row] as number];
    }
    const rare = page.rare[row];
    if (rare) for (const field in rare) record[field] = values[rare[field] as number];
    records.push(record);
  }
  return records as Decoded[];
}

export function decodeColumn(page: StoredPage, field: string, symbols: Symbols): unknown[] {
  const { known: values } = symbols;
  const positions = page.symbolic.find(([name]) => name === field)?.[1];
  if (positions) return positions.map((position) => values[position]);
  const size = page.ids.length / ID_LENGTH;
  if (field === 'id') return Array.from({ length: size }, (_, row) => idAt(page, row));
  if (page.numeric.some(([name]) => name === field))
    return decodeRows<Row>(page, symbols).map((record) => record[field]);
  const column = new Array<unknown>(size).fill(page.shared[field]);
  for (const [row, rare] of Object.entries(page.rare)) {
    if (field in rare) column[Number(row)] = values[rare[field] as number];
  }
  return column;
}
