import Papa from 'papaparse';

import type { Day } from '../../values/day';
import { sum } from '../../values/totals';
import { FARM_WORKBOOK_LIMITS } from '../table';

/** Text stays text; a day becomes a real date in a workbook. */
export type ExportCell = string | number | { readonly day: Day } | null;

/** A row is worked out only when it is asked for, so that a large farm's are never all held. */
export interface ExportTable {
  readonly name: string;
  readonly headings: readonly string[];
  readonly size: number;
  readonly row: (index: number) => readonly ExportCell[];
}

/** How each heading's cell is worked out, in the order of the columns. */
export type ExportColumns<Item> = Readonly<Record<string, (item: Item) => ExportCell>>;

export type Listing<Item> = Pick<readonly Item[], 'length' | 'at'>;

/** Like `flatMap`, but it holds one group's items at a time. It is quickest read in order. */
export function flatListing<Group, Item>(
  groups: readonly Group[],
  itemsOf: (group: Group) => readonly Item[],
): Listing<Item> {
  let [next, start] = [0, 0];
  let items: readonly Item[] = [];
  return {
    length: sum(groups, (group) => itemsOf(group).length),
    at(index) {
      if (index < start) [next, start, items] = [0, 0, []];
      while (index >= start + items.length && next < groups.length) {
        start += items.length;
        items = itemsOf(groups[next++] as Group);
      }
      return items[index - start];
    },
  };
}

export function tabulate<Item>(
  name: string,
  items: Listing<Item>,
  columns: ExportColumns<Item>,
): ExportTable {
  const cells = Object.values(columns);
  return {
    name,
    headings: Object.keys(columns),
    size: items.length,
    row: (index) => {
      const item = items.at(index) as Item;
      return cells.map((cell) => cell(item));
    },
  };
}

export function dayCell(day: Day | null | undefined): ExportCell {
  return day ? { day } : null;
}

/** A table that is longer than a spreadsheet allows runs on, in "Weighings 2" and so on. */
export function inSheets(
  table: ExportTable,
  rowsPerSheet: number = FARM_WORKBOOK_LIMITS.rows - 1,
): ExportTable[] {
  return Array.from({ length: Math.ceil(table.size / rowsPerSheet) || 1 }, (_, part) => ({
    ...table,
    name: part === 0 ? table.name : `${table.name} ${part + 1}`,
    size: Math.min(rowsPerSheet, table.size - part * rowsPerSheet),
    row: (index) => table.row(part * rowsPerSheet + index),
  }));
}

/** The table that a sheet from `inSheets` is a part of. */
export function tableNameOf(sheetName: string): string {
  return sheetName.replace(/ \d+$/, '');
}

/** What a spreadsheet would run as a formula. A negative figure such as `-0.25` is only a number. */
const FORMULA = /^(?!-\d+\.\d+$)'*[=+\-@]/;
/** A spreadsheet may part cells at these too, unless they are in quotes. */
const OTHER_SEPARATORS = /[;|\t]/;

/** Text that looks like a formula gets a leading apostrophe, which an import removes. */
export function toCsv(
  { headings, rows }: { headings: readonly string[]; rows: readonly (readonly ExportCell[])[] },
  newline: string = '\r\n',
): string {
  const data = rows.map((row) =>
    row.map((cell) => (cell !== null && typeof cell === 'object' ? cell.day : cell)),
  );
  const quotes = (cell: unknown): boolean =>
    typeof cell === 'string' && OTHER_SEPARATORS.test(cell);
  return Papa.unparse([headings, ...data], { escapeFormulae: FORMULA, quotes, newline }) + newline;
}

export function rowsOf({ size, row }: ExportTable): (readonly ExportCell[])[] {
  return Array.from({ length: size }, (_, index) => row(index));
}

export function tableToCsv(table: ExportTable): string {
  return toCsv({ headings: table.headings, rows: rowsOf(table) });
}
