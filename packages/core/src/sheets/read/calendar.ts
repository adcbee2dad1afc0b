import { dayNumber, daysBetween, formatDay, type Day } from '../../values/day';
import { sum } from '../../values/totals';
import { Unreadable, type Interview } from '../questions';
import { toDay, type DateOrder, type WrittenDate } from './dates';
import { quoted } from './words';

/** Dates by the text that each was read from. */
export type WrittenDates = ReadonlyMap<string, WrittenDate>;

const LEAP_YEAR = 2024;
const DAYS_IN_LEAP_YEAR = 366;
/** Yearless dates this far apart could be a winter apart as well as a summer. */
const SEASON_DAYS = 120;
const ORDER_LABELS: Record<DateOrder, string> = {
  dmy: 'Day first',
  mdy: 'Month first',
  ymd: 'Year first',
};

/** The dates of one block of rows. `headings` are in the order of their columns. */
export interface BlockDates {
  readonly headings: WrittenDates;
  readonly cells: WrittenDates;
}

/** The day of each date in the block whose header is on `line`. Null while its year is open. */
export function settleDays(
  { headings, cells }: BlockDates,
  order: DateOrder,
  line: number,
  interview: Interview,
): Map<string, Day | Unreadable> | null {
  const all = [...headings, ...cells];
  const yearless = all.find(([, date]) => date.year === null);
  const year = yearless ? askYear(yearless[0], line, interview) : LEAP_YEAR;
  if (year === null) return null;

  const years = headingYears(headings, order, year);
  const spansNewYear = maySpanNewYear(cells, order);
  // A spreadsheet shows January and February 2026 as Jan-26 and Feb-26.
  const areMonths =
    all.length > 1 &&
    all.every(
      ([text, date]) =>
        date.year === null && date.isDayFirst && date.first === (years.get(text) ?? year) % 100,
    );
  const settle = (text: string, date: WrittenDate): Day | Unreadable => {
    if (areMonths)
      return new Unreadable(`${quoted(text)} may be a month with no day. Write the whole date`);
    if (date.year === null && spansNewYear && !headings.has(text)) {
      return new Unreadable(`${quoted(text)} needs its year, as the sheet may run over New Year`);
    }
    const read = date.isDayFirst ? '' : ` when read ${ORDER_LABELS[order].toLowerCase()}`;
    const day = toDay(date, order, years.get(text) ?? year);
    return day ?? new Unreadable(`${quoted(text)} is not a date${read}`);
  };
  return new Map(all.map(([text, date]) => [text, settle(text, date)]));
}

/** A sheet's dates are all taken to be written one way. Null while that is open. */
export function settleOrder(
  blocks: readonly BlockDates[],
  interview: Interview,
  today: Day,
): DateOrder | null {
  const open = blocks
    .flatMap(({ headings, cells }) => [...headings, ...cells])
    .filter(([, date]) => !date.isDayFirst);
  const [firstOpen] = open;
  if (!firstOpen) return 'dmy';
  const dates = open.map(([, date]) => date);
  const dayIn = (order: DateOrder, date: WrittenDate): Day | null => toDay(date, order, LEAP_YEAR);
  const orders: DateOrder[] = mayBeYearFirst(dates, today) ? ['dmy', 'mdy', 'ymd'] : ['dmy', 'mdy'];

  const readable = dates.filter((date) => orders.some((order) => dayIn(order, date)));
  const fitting = orders.filter((order) => readable.every((date) => dayIn(order, date)));
  const rivals = fitting.length > 0 ? fitting : orders;
  const doubtful = open.find(([, date]) => new Set(rivals.map((o) => dayIn(o, date))).size > 1);
  const [example, date] = doubtful ?? firstOpen;

  return interview.choose({
    id: 'dates',
    kind: 'dates',
    prompt: `How is the date in ${quoted(example)} written?`,
    options: orders.map((order) => {
      const day = dayIn(order, date);
      const reading = day && formatDay(day).slice(0, date.year === null ? -5 : undefined);
      return { value: order, label: ORDER_LABELS[order] + (reading ? `: ${reading}` : '') };
    }),
    assumed: doubtful ? undefined : rivals[0],
  }) as DateOrder | null;
}

/**
 * In `26-03-14, 26-04-13` it is the last number that changes as a day does, and in `26-03-14`
 * alone the first is the more recent year. `28/03/26` is no year first until 2028.
 */
function mayBeYearFirst(dates: readonly WrittenDate[], today: Day): boolean {
  if (!dates.every(({ year, isYearShort }) => isYearShort && year !== null && year <= 31))
    return false;
  const valuesOf = (part: 'first' | 'year'): number[] => [
    ...new Set(dates.map((date) => date[part] ?? 0)),
  ];
  const range = (values: number[]): number => Math.max(...values) - Math.min(...values);
  const [firsts, lasts] = [valuesOf('first'), valuesOf('year')];
  const [earliest, thisYear] = [Math.min(...firsts), Number(today.slice(2, 4))];
  if (earliest > thisYear) return false;
  const isUnlikelyYear = (last: number): boolean => last < earliest || last > thisYear;
  return (
    firsts.length < lasts.length ||
    range(firsts) < range(lasts) ||
    (Math.max(...firsts) <= thisYear && lasts.every(isUnlikelyYear))
  );
}

function askYear(example: string, line: number, interview: Interview): number | null {
  const prompt = `${quoted(example)} has no year. In which year do these dates begin?`;
  return interview.ask({ id: `year-${line}`, kind: 'year', prompt }, (given) =>
    /^(19[7-9]|2[01]\d)\d$/.test(given)
      ? Number(given)
      : new Unreadable('Write the year in full, like 2026'),
  );
}

/** The yearless dates, each placed in one and the same year. */
function withinOneYear(dates: WrittenDates, order: DateOrder): { text: string; day: Day }[] {
  return [...dates].flatMap(([text, date]) => {
    const day = date.year === null && toDay(date, order, LEAP_YEAR);
    return day ? { text, day } : [];
  });
}

/** Weigh days run along the columns, so a step back from December to January is a new year. */
function headingYears(headings: WrittenDates, order: DateOrder, year: number): Map<string, number> {
  const days = withinOneYear(headings, order);
  const stepsBack = ({ day }: { day: Day }, index: number): boolean =>
    day < (days[index - 1]?.day ?? day);
  const isNewestFirst = days.some(stepsBack) && lengthOf([...days].reverse()) * 2 < lengthOf(days);
  if (isNewestFirst) days.reverse();
  let current = year;
  return new Map(
    days.map((entry, index) => [entry.text, stepsBack(entry, index) ? ++current : current]),
  );
}

/** How long a run of yearless days lasts, if each comes after the one before. */
function lengthOf(days: readonly { day: Day }[]): number {
  const steps = days.map(({ day }, index) => daysBetween(days[index - 1]?.day ?? day, day));
  return sum(steps, (step) => (step + DAYS_IN_LEAP_YEAR) % DAYS_IN_LEAP_YEAR);
}

/**
 * Rows come in any order, so November and January alone don't say which was first. Nor do
 * September and April, where the sheet has September first.
 */
function maySpanNewYear(cells: WrittenDates, order: DateOrder): boolean {
  const listed = [...new Set(withinOneYear(cells, order).map(({ day }) => dayNumber(day)))];
  const sorted = [...listed].sort((a, b) => a - b);
  const overNewYear = (sorted[0] ?? 0) + DAYS_IN_LEAP_YEAR - (sorted.at(-1) ?? 0);
  return sorted.some((day, index) => {
    const before = sorted[index - 1] ?? day;
    const isListedFirst = listed.indexOf(day) < listed.indexOf(before);
    return day - before > (isListedFirst ? Math.min(SEASON_DAYS, overNewYear) : overNewYear);
  });
}
