import { day as dayField } from '../../records/fields';
import { dayFromNumber, type Day } from '../../values/day';
import { anyOf } from './words';

export type DateOrder = 'dmy' | 'mdy' | 'ymd';

/** A date as it was written, before the order of its numbers or its year is settled. */
export interface WrittenDate {
  readonly first: number;
  readonly second: number;
  readonly year: number | null;
  /** `25` is 2025, but `0025` is a slip. */
  readonly isYearShort: boolean;
  /** Set where the spelling leaves no doubt: `first` is then the day. */
  readonly isDayFirst: boolean;
}

const MONTHS = [
  'jan(?:uary|eiro)?|ene(?:ro)?',
  'feb(?:ruary|rero)?|fev(?:ereiro)?',
  'mar(?:ch|zo|[cç]o)?',
  'apr(?:il)?|abr(?:il)?',
  'mayo?|maio?',
  'jun(?:e|io|ho)?',
  'jul(?:y|io|ho)?',
  'aug(?:ust)?|ago(?:sto)?',
  'sep(?:t|tember|tiembre)?|set(?:iembre|embro)?',
  'oct(?:ober|ubre)?|out(?:ubro)?',
  'nov(?:ember|iembre|embro)?',
  'dec(?:ember)?|dic(?:iembre)?|dez(?:embro)?',
];
const MONTH_NAMES = MONTHS.map(anyOf);
const MONTH = `(${MONTHS.join('|')})\\.?`;
const DAY = '(\\d{1,2})(?:st|nd|rd|th)?';
const YEAR = '(\\d{4}|\\d{2})(?![\\d:])';
const GAP = '(?: de |, |[-/. ])?';

const monthOf = (name: string): number => MONTH_NAMES.findIndex((month) => month.test(name)) + 1;

function written(first: unknown, second: unknown, year?: string, isDayFirst = true): WrittenDate {
  return {
    first: Number(first),
    second: Number(second),
    year: year ? Number(year) : null,
    isYearShort: year?.length === 2,
    isDayFirst,
  };
}

type Spelling = readonly [RegExp, (parts: (string | undefined)[]) => WrittenDate];

/** Each starts after something other than a digit, so that it can be found within a heading. */
const SPELLINGS: readonly Spelling[] = (
  [
    ['(\\d{4})[-/._](\\d{1,2})[-/._](\\d{1,2})', ([y, m, d]) => written(d, m, y)],
    [`(\\d{4})[-/. ]${MONTH}[-/. ](\\d{1,2})`, ([y, m = '', d]) => written(d, monthOf(m), y)],
    ['((?:19|20)\\d\\d)([01]\\d)([0-3]\\d)', ([y, m, d]) => written(d, m, y)],
    [`(\\d{1,2})[-/._](\\d{1,2})[-/._]${YEAR}`, ([a, b, y]) => written(a, b, y, false)],
    [
      `${DAY}${GAP}${MONTH}(?![a-z])(?:${GAP}${YEAR})?`,
      ([d, m = '', y]) => written(d, monthOf(m), y),
    ],
    [
      `${MONTH}${GAP}${DAY}(?!\\d)(?:${GAP}${YEAR})?`,
      ([m = '', d, y]) => written(d, monthOf(m), y),
    ],
    ['(\\d{1,2})[-/](\\d{1,2})', ([a, b]) => written(a, b, undefined, false)],
  ] as [string, Spelling[1]][]
).map(([pattern, read]) => [new RegExp(`(^|\\D)${pattern}(?!\\d)`), read]);

/** The date within a text such as "Wt 3/14/2026 (lb)", and the text on each side of it. */
export function findDate(
  text: string,
): { date: WrittenDate; before: string; after: string } | null {
  const lower = text.normalize('NFKC').toLowerCase();
  for (const [pattern, read] of SPELLINGS) {
    const match = pattern.exec(lower);
    if (!match) continue;
    const [whole, lead = '', ...parts] = match;
    const before = lower.slice(0, match.index + lead.length);
    return { date: read(parts), before, after: lower.slice(match.index + whole.length) };
  }
  return null;
}

const LONGEST_DATE = 60;
const WEEKDAY = /^(?:[a-záéç-]{3,13}\.?,? )?$/;
const TIME_OF_DAY =
  /^(?:(?:[-t,: ]|at|às|a las)+\d{1,2}[:h]\d\d[\d:.,+\- ]*[a-z. ]{0,10}(?:[+-][\d:]+)?)?$/;
const SERIAL = /^(\d{5})(?:[.,]\d+)?$/;
const SERIAL_OF_1970 = 25_569;

/** A cell that holds a date and nothing else but a weekday or a time, which are dropped. */
export function readWrittenDate(cell: string): WrittenDate | null {
  const [, serial] = SERIAL.exec(cell) ?? [];
  const text = serial ? dayFromNumber(Number(serial) - SERIAL_OF_1970) : cell;
  const found = text.length > LONGEST_DATE ? null : findDate(text);
  if (!found || !WEEKDAY.test(found.before) || !TIME_OF_DAY.test(found.after)) return null;
  return found.date;
}

const CLOCK = /(?:^|\D)(\d{1,2})[:h](\d\d)(?::(\d\d))?(?:\s*([ap])\.?\s?m)?/;

/** The time of day within a cell such as "14/3/2026 2:05 p.m.", in seconds. */
export function secondOfDay(cell: string): number | null {
  const [, hour, minute, second = 0, half] =
    CLOCK.exec(cell.slice(0, LONGEST_DATE).toLowerCase()) ?? [];
  if (!hour) return null;
  const hours = half ? (Number(hour) % 12) + (half === 'p' ? 12 : 0) : Number(hour);
  return (hours * 60 + Number(minute)) * 60 + Number(second);
}

/** The calendar day that a date stands for in one order, if there is such a day. */
export function toDay(date: WrittenDate, order: DateOrder, missingYear: number): Day | null {
  const { first, second, isDayFirst } = date;
  const last = date.year ?? missingYear;
  const [year, month, day] =
    isDayFirst || order === 'dmy'
      ? [last, second, first]
      : order === 'mdy'
        ? [last, first, second]
        : [first, second, last];
  const fullYear = date.isYearShort ? year + (year < 70 ? 2000 : 1900) : year;
  const text = [fullYear, month, day].map((part) => String(part).padStart(2, '0')).join('-');
  return dayField.safeParse(text).success ? text : null;
}
