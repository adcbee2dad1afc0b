import { readTypedDay } from '../../commands/form-reader';
import type { Exit } from '../../records/schemas';
import { formatDay, type Day } from '../../values/day';
import { Unreadable, type Interview } from '../questions';
import { settleDates } from './calendar';
import type { Column } from './columns';
import { findDate, readWrittenDate, type WrittenDate } from './dates';
import type { Header } from './header';
import { isDateRole, isWeightRole, type ColumnRole } from './headings';
import type { Unit } from './numbers';
import { settleUnit } from './units';
import { plainWords, readExitStatus } from './words';

/** Where a record's date is: in a column of its row, or one text for the whole sheet. */
export type DateSource = { readonly column: number } | { readonly text: string };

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

/** How the rows of one sheet are to be read. Every layout comes down to this. */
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

/** Null while a question is open. */
export function settleLayout(
  header: Header,
  columns: readonly Column[],
  interview: Interview,
  today: Day,
): Layout | null {
  const index = Object.fromEntries(columns.map((column) => [column.role, column.index]));
  const dates = columns.filter(({ role }) => isDateRole(role));
  const weights = columns.filter(({ role }) => isWeightRole(role));
  const hasDoseUnit = index.dose !== undefined && index.unit === index.dose + 1;
  const unitOf = settleUnit(header, weights, 'unit' in index && !hasDoseUnit, interview);

  const slots = weights.flatMap((column): WeightSlot | [] => {
    const date = dateOfWeight(column, weights, dates, interview);
    return date && unitOf ? { column, date, unit: unitOf(column) } : [];
  });
  const listsEvents =
    'vaccine' in index || 'toPen' in index || (weights.length === 0 && !('exitDate' in index));
  const eventDate = listsEvents ? dateOfEvents(dates, interview) : null;

  const exits = dates
    .filter(({ role }) => role === 'exitDate')
    .map((column) => ({
      column: column.index,
      status: 'status' in index ? null : askExitStatus(column, interview),
    }));

  const sources = [...slots.map(({ date }) => date), eventDate];
  const dateColumns = dates.map((column) => column.index);
  const days = settleDates(
    parseEach(
      sources.flatMap((source) => (source && 'text' in source ? source.text : [])),
      (text) => findDate(text)?.date,
    ),
    parseEach(
      header.body.flatMap(({ cells }) => dateColumns.map((column) => cells[column] ?? '')),
      readWrittenDate,
    ),
    interview,
    today,
  );
  return days && !interview.isWaiting
    ? { index, weights: slots, eventDate, exits, hasDoseUnit, dateColumns, days }
    : null;
}

/** "Wt 3/14 (lb): 14 Mar 2026, in lb", for each weight that is dated by its heading. */
export function describeWeighDays({ weights, days }: Layout): string[] {
  return weights.flatMap(({ column, date }) => {
    const day = 'text' in date && days.get(date.text);
    return typeof day === 'string' ? `${column.name}: ${formatDay(day)}` : [];
  });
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

const stageOf = ({ role }: Column): string => role.replace(/weight|date/i, '');
const isDated = ({ heading }: Column): boolean => findDate(heading) !== null;

function dateOfWeight(
  weight: Column,
  weights: readonly Column[],
  dates: readonly Column[],
  interview: Interview,
): DateSource | null {
  if (isDated(weight)) return { text: weight.heading };
  const undated = weights.filter((column) => !isDated(column));
  const alike = (column: Column): boolean => stageOf(column) === stageOf(weight);
  const [ownWeights, ownDates] = [undated.filter(alike), dates.filter(alike)];
  if (ownDates.length === ownWeights.length)
    return columnSource(ownDates[ownWeights.indexOf(weight)]);
  if (weight.role === 'exitWeight' && ownDates.length > 1) {
    const named = ownDates.find((date) => statusNamedBy(date) === statusNamedBy(weight));
    return columnSource(named ?? ownDates[0]);
  }

  // "Date" serves the one weight without a date of its own, and "Weight" the one such date.
  const spare = (own: readonly Column[], others: readonly Column[]): Column[] =>
    own.filter((column) => !others.some((other) => stageOf(other) === stageOf(column)));
  const [spareDate, ...otherDates] = spare(dates, undated);
  const isOnlyPair =
    spareDate &&
    otherDates.length === 0 &&
    ownDates.length === 0 &&
    spare(undated, dates).length === 1;
  if (isOnlyPair && (spareDate.role === 'date' || weight.role === 'weight'))
    return columnSource(spareDate);

  const prompt = `On what day were the weights in ${weight.name} taken?`;
  return askDate(`date-${weight.index}`, prompt, weight.name, interview);
}

function dateOfEvents(dates: readonly Column[], interview: Interview): DateSource | null {
  const plain = dates.filter(({ role }) => role === 'date');
  const [only, rival] = plain.length > 0 ? plain : dates;
  if (only && !rival) return columnSource(only);
  return askDate('date', 'On what day were these records made?', undefined, interview);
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

function columnSource(column: Column | undefined): DateSource | null {
  return column ? { column: column.index } : null;
}

function askDate(
  id: string,
  prompt: string,
  subject: string | undefined,
  interview: Interview,
): DateSource | null {
  return interview.ask(
    {
      id,
      kind: 'date',
      prompt,
      subject,
      example: subject && 'Or set the column to "Not imported" below.',
    },
    (given) => {
      const day = readTypedDay(given);
      return day ? { text: day } : new Unreadable('Write the date year first, like 2026-03-14');
    },
  );
}
