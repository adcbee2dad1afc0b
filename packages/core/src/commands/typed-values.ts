import { format, isMatch, parse } from 'date-fns';

import { day as daySchema } from '../records/fields';
import type { Day } from '../values/day';

const DATE_SPELLINGS = ['yyyy-M-d', 'yyyy/M/d', 'yyyy.M.d', 'd MMM yyyy', 'd MMMM yyyy'];

/** A number typed with a decimal point or comma, or the reason that it can't be read. */
export function readTypedNumber(typed: string, label: string): number | string {
  const text = typed.trim();
  if (text === '') return `${label} is required`;
  if (/^[1-9]\d{0,2}[.,]\d{3}$/.test(text)) {
    const [whole, decimal] = [text.replace(/[.,]/, ''), Number(text.replace(',', '.'))];
    const asDecimal = text.endsWith('0') ? decimal : `${text}0`;
    return `${text} can be read two ways. Type ${whole} or ${asDecimal}`;
  }
  if (!/^[-−]?(\d+[.,]?\d*|[.,]\d+)$/.test(text)) return `${label} must be a number`;
  if (/^[-−]/.test(text)) return `${label} can't be negative`;
  return Number(text.replace(',', '.'));
}

/** For a live calculation, which waits until the number can be read. */
export function typedNumberOrNull(typed: string): number | null {
  const read = readTypedNumber(typed, '');
  return typeof read === 'number' ? read : null;
}

/** A stored number as a form shows it, spelt so that it reads back as itself. */
export function asTyped(value: number | null | undefined): string {
  if (value == null) return '';
  const text = String(value);
  return typedNumberOrNull(text) === null ? `${text}0` : text;
}

/** Only spellings that read one way: year first, or with the month's name. */
export function readTypedDay(typed: string): Day | null {
  const text = typed.trim();
  if (daySchema.safeParse(text).success) return text;
  const spelling = DATE_SPELLINGS.find((candidate) => isMatch(text, candidate));
  const day = spelling && format(parse(text, spelling, 0), 'yyyy-MM-dd');
  return day && daySchema.safeParse(day).success ? day : null;
}
