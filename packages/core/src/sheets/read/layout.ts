import type { Exit } from '../../records/schemas';
import { formatDay, type Day } from '../../values/day';
import type { Interview, Unreadable } from '../questions';
import type { Block } from './blocks';
import type { BlockDates } from './calendar';
import type { Column } from './columns';
import { settleDateSources, type DateSource } from './date-sources';
import { findDate, readWrittenDate, type WrittenDate } from './dates';
import { isDateRole, isWeightRole, type ColumnRole } from './headings';
import type { Unit } from './numbers';
import { settleUnit } from './units';
import { plainWords, readExitStatus } from './words';

export interface WeightSlot {
  readonly column: Column;
  readonly date: DateSource;
  readonly unit: Unit;
}

export interface ExitSlot {
  readonly column: number;
  /** For a row that has this date but doesn't say how the animal left. */
  readonly status: Exit['status'] | null;
}

/** How the rows of one block are to be read. Every layout comes down to this. */
export interface Layout {
  readonly index: Partial<Record<ColumnRole, number>>;
  readonly weights: readonly WeightSlot[];
  /** The date of a row's vaccination or move, where the sheet lists those. */
  readonly eventDate: DateSource | null;
  /** Several where sales and deaths have a date column each. */
  readonly exits: readonly ExitSlot[];
  /** A "Unit" column that follows the dose is the dose's, and not the weight's. */
  readonly hasDoseUnit: boolean;
  readonly dateColumns: readonly number[];
  /** The day of every text that is written as a date. */
  readonly days: ReadonlyMap<string, Day | Unreadable>;
}

/** A layout whose dates are still as they were written. */
export interface UndatedLayout extends Omit<Layout, 'days'> {
  readonly written: BlockDates;
}

/** The layout is complete only once every question has an answer. */
export function settleLayout(
  block: Block,
  columns: readonly Column[],
  interview: Interview,
): UndatedLayout {
  const index = Object.fromEntries(columns.map((column) => [column.role, column.index]));
  const dates = columns.filter(({ role }) => isDateRole(role));
  const weights = columns.filter(({ role }) => isWeightRole(role));
  const hasDoseUnit = index.dose !== undefined && index.unit === index.dose + 1;
  const unitOf = settleUnit(block, weights, hasDoseUnit ? undefined : index.unit, interview);

  const listsEvents =
    'vaccine' in index || 'toPen' in index || (weights.length === 0 && !('exitDate' in index));
  const { weighDates, eventDate } = settleDateSources(
    block,
    { weights, dates, listsEvents },
    interview,
  );
  const slots = weights.flatMap((column, position): WeightSlot | [] => {
    const date = weighDates[position];
    return date && unitOf ? { column, date, unit: unitOf(column) } : [];
  });
  const exits = dates
    .filter(({ role }) => role === 'exitDate')
    .map((column) => ({
      column: column.index,
      status: 'status' in index ? null : askExitStatus(column, interview),
    }));

  const dateColumns = dates.map((column) => column.index);
  const written = {
    headings: parseEach(
      [...weighDates, eventDate].flatMap((source) =>
        source && 'text' in source ? source.text : [],
      ),
      (text) => findDate(text)?.date,
    ),
    cells: parseEach(
      block.body.flatMap(({ cells }) => dateColumns.map((column) => cells[column] ?? '')),
      readWrittenDate,
    ),
  };
  return { index, weights: slots, eventDate, exits, hasDoseUnit, dateColumns, written };
}

/** "Wt 3/14 (lb): 14 Mar 2026", for each weight that is dated by its heading. */
export function describeWeighDays({ weights, days }: Layout): string[] {
  return weights.flatMap(({ column, date }) => {
    const day = 'text' in date && days.get(date.text);
    return typeof day === 'string' ? `${column.name}: ${formatDay(day)}` : [];
  });
}

/** Whether a column gives the day of a weight, a vaccination or a move. */
export function datesRecords({ index }: Column, { weights, eventDate }: Layout): boolean {
  return [eventDate, ...weights.map(({ date }) => date)].some(
    (source) => source && 'column' in source && source.column === index,
  );
}

function parseEach(
  texts: readonly string[],
  parse: (text: string) => WrittenDate | null | undefined,
): Map<string, WrittenDate> {
  const parsed = new Map<string, WrittenDate>();
  for (const text of new Set(texts)) {
    const date = parse(text);
    if (date) parsed.set(text, date);
  }
  return parsed;
}

function statusNamedBy({ heading }: Column): Exit['status'] | undefined {
  return plainWords(heading)
    .split(' ')
    .flatMap((word) => readExitStatus(word) ?? [])[0];
}

function askExitStatus(column: Column, interview: Interview): Exit['status'] | null {
  const answer = interview.choose({
    id: `status-${column.index}`,
    kind: 'status',
    prompt: `What became of the animals with a date in ${column.name}?`,
    options: [
      { value: 'sold', label: 'Sold' },
      { value: 'dead', label: 'Dead' },
      { value: 'active', label: 'Still on the farm' },
    ],
    assumed: statusNamedBy(column) ?? 'active',
  });
  return readExitStatus(answer ?? '');
}
