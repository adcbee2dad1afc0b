import type { Entity } from '../../records/entities';
import type { Animal, Load } from '../../records/schemas';
import type { Day } from '../../values/day';
import { dayCell, type ExportCell } from './export-table';

/** What a cell calls a record that it refers to. No two records of an entity share a key. */
export type KeyOf = (entity: Entity, id: string) => string | null;

export interface RowSource {
  /** Null if the cell is empty, or the sheet has no such column. */
  cell(heading: string): string | null;
  /** The id that a key stands for. Throws an UnknownKey if its own sheet does not list it. */
  idOf(entity: Entity, key: string): string;
}

/** How one field of a record is written to its columns, and read back for its schema to check. */
export interface SheetField<Value> {
  readonly columns: Readonly<Record<string, (value: Value, keyOf: KeyOf) => ExportCell>>;
  readonly read: (row: RowSource) => unknown;
  /** A list, which takes a row for each of its items. */
  readonly isList?: boolean;
}

/** A field that is left out does not compile. */
export type SheetFields<Shape> = { readonly [Name in keyof Shape]-?: SheetField<Shape[Name]> };

function single<Value>(
  heading: string,
  write: (value: Value, keyOf: KeyOf) => ExportCell,
  read: (cell: string, row: RowSource) => unknown,
): SheetField<Value | null> {
  return {
    columns: { [heading]: (value, keyOf) => (value === null ? null : write(value, keyOf)) },
    read: (row) => {
      const cell = row.cell(heading);
      return cell === null ? null : read(cell, row);
    },
  };
}

const same = <Value>(value: Value): Value => value;
const ANSWERS: Readonly<Record<string, boolean>> = { yes: true, no: false };

export function textField(heading: string): SheetField<string | null> {
  return single<string>(heading, same, same);
}

export function numberField(heading: string): SheetField<number | null> {
  return single<number>(heading, same, Number);
}

export function dayField(heading: string): SheetField<Day | null> {
  return single<Day>(heading, dayCell, same);
}

export function yesNoField(heading: string): SheetField<boolean | null> {
  const write = (isSo: boolean): string => (isSo ? 'yes' : 'no');
  return single(heading, write, (cell) => ANSWERS[cell.toLowerCase()] ?? cell);
}

export function referenceField(heading: string, entity: Entity): SheetField<string | null> {
  return single<string>(
    heading,
    (id, keyOf) => keyOf(entity, id),
    (key, row) => row.idOf(entity, key),
  );
}

/** The columns of all the fields of a record, or of an item in a list. */
export function columnsOf<Shape>(fields: SheetFields<Shape>): SheetField<Shape>['columns'] {
  const columns: Record<string, (shape: Shape, keyOf: KeyOf) => ExportCell> = {};
  for (const name of Object.keys(fields) as (keyof Shape)[]) {
    for (const [heading, write] of Object.entries(fields[name].columns))
      columns[heading] = (shape, keyOf) => write(shape[name], keyOf);
  }
  return columns;
}

export function readFields<Shape>(
  fields: SheetFields<Shape>,
  row: RowSource,
): Record<string, unknown> {
  const values: Record<string, unknown> = {};
  for (const name in fields) values[name] = fields[name].read(row);
  return values;
}

/** Each row is given a list of its one item, and reads one back. */
export function listField<Item>(fields: SheetFields<Item>): SheetField<Item[]> {
  const columns = Object.entries(columnsOf(fields)).map(([heading, write]) => [
    heading,
    ([item]: Item[], keyOf: KeyOf) => (item ? write(item, keyOf) : null),
  ]);
  return {
    columns: Object.fromEntries(columns) as SheetField<Item[]>['columns'],
    read: (row) => [readFields(fields, row)],
    isList: true,
  };
}

export const amountField: SheetField<Load['amount']> = {
  columns: {
    Amount: (amount) => amount?.value ?? null,
    'Amount is': (amount) => amount && (amount.basis === 'total' ? 'total' : `per ${amount.basis}`),
  },
  read: (row) => {
    const value = row.cell('Amount');
    return value && { value: Number(value), basis: row.cell('Amount is')?.replace('per ', '') };
  },
};

const FORMER_TAG = /(.{1,40}?) \(until (\d{4}-\d\d-\d\d)\)(?:, |$)/g;

export const formerTagsField = single<Animal['formerTags']>(
  'Former tags',
  (tags) => tags.map(({ tag, until }) => `${tag} (until ${until})`).join(', ') || null,
  (cell) => {
    const tags = [...cell.matchAll(FORMER_TAG)].map(([, tag, until]) => ({ tag, until }));
    return cell.replace(FORMER_TAG, '') === '' ? tags : cell;
  },
);
