import type { z } from 'zod';

import { liveWeight } from '../../records/fields';
import { SCHEMAS } from '../../records/schemas';
import { round } from '../../values/number';
import { Unreadable } from '../questions';
import { anyOf, plainWords, quoted } from './words';

export type Unit = 'kg' | 'lb';

const KG_PER_LB = 0.45359237;
export const KG_WORDS = 'kgs?|kilos?|quilos?|(?:k|qu)ilogram[aoe]?s?';
export const LB_WORDS = 'lbs?|pounds?|libras?';
const NAMES_KG = new RegExp(`\\b(?:${KG_WORDS})\\b`);
const NAMES_LB = new RegExp(`\\b(?:${LB_WORDS})\\b`);

/** "Wt (#)", or a cell under "Unit". In "Weight #2" and "Calf #" it is a number. */
const POUND_SIGN = /^#$|\(#\)|\b(?:wt|weight)\.?,? ?#$/i;

/** The unit that a heading or a title names, if it names just one. */
export function unitNamedIn(text: string): Unit | null {
  const words = plainWords(text.replace(/([a-z])([A-Z][a-z])/g, '$1 $2'));
  const [kg, lb] = [NAMES_KG.test(words), NAMES_LB.test(words) || POUND_SIGN.test(text)];
  return kg === lb ? null : kg ? 'kg' : 'lb';
}

/** Spares nearly every cell of a long sheet the full test. */
const MAY_NAME_LB = new RegExp(`${LB_WORDS}|#`, 'i');

export function namesPounds(text: string): boolean {
  return MAY_NAME_LB.test(text) && unitNamedIn(text) === 'lb';
}

export function withoutUnit(heading: string): string {
  return plainWords(heading).replace(NAMES_KG, '').replace(NAMES_LB, '').trim();
}

const AMOUNT = /^\+?([\d.,][\d.,' ]{0,24}(?:e[+-]?\d{1,2})?) ?([a-zí#]*)\.?$/i;
const DECIMAL = /^(?:\d+[.,]?\d*|[.,]\d+)(?:e[+-]?\d+)?$/i;
const GROUPED = /^([1-9]\d{0,2}([.,' ])\d{3})(?:(?!\2)[.,](\d+))?$/;

interface Amount {
  /** `1.050` has two. */
  readonly readings: number[];
  readonly suffix: string;
}

export function readAmount(cell: string): Amount | null {
  const [, spaced, suffix = ''] = AMOUNT.exec(cell.normalize('NFKC')) ?? [];
  const digits = spaced?.trim() ?? '';
  const [, whole, , fraction = '0'] = GROUPED.exec(digits) ?? [];
  const readings = [
    ...(whole ? [Number(`${whole.replace(/\D/, '')}.${fraction}`)] : []),
    ...(DECIMAL.test(digits) ? [Number(digits.replace(',', '.'))] : []),
  ];
  return readings.length > 0 ? { readings, suffix: suffix.toLowerCase() } : null;
}

/** The one reading that the field allows: as a weight, `1.050` can only be 1050. */
function onlyAllowed(cell: string, readings: number[], field: z.ZodType): number | Unreadable {
  const checked = readings.map((reading) => field.safeParse(reading));
  const [allowed, rival] = readings.filter((_, index) => checked[index]?.success);
  if (allowed === undefined) {
    return new Unreadable(`${checked[0]?.error?.issues[0]?.message}, not ${quoted(cell)}`);
  }
  if (rival === undefined) return allowed;
  return new Unreadable(`${quoted(cell)} can be read two ways. Write ${allowed} or ${rival}`);
}

/** In kilograms. A unit written in the cell overrules the column's. */
export function readWeight(cell: string, columnUnit: Unit): number | Unreadable {
  const amount = readAmount(cell);
  const suffix = amount?.suffix;
  const unit = suffix ? unitNamedIn(suffix) : columnUnit;
  if (!amount || !unit) return new Unreadable(`${quoted(cell)} is not a weight`);
  const toKg = (value: number): number =>
    unit === 'lb' ? round(value * KG_PER_LB, 1) : round(value, 6);
  return onlyAllowed(cell, amount.readings.map(toKg), liveWeight);
}

function measure(
  noun: string,
  units: string,
  field: z.ZodType,
): (cell: string) => number | Unreadable {
  const suffixes = anyOf(`|${units}`);
  return (cell: string): number | Unreadable => {
    const amount = readAmount(cell);
    return amount && suffixes.test(amount.suffix)
      ? onlyAllowed(cell, amount.readings, field)
      : new Unreadable(`${quoted(cell)} is not ${noun}`);
  };
}

const { doseMl, withdrawalDays } = SCHEMAS.vaccination.shape;
export const readDose = measure('a dose in ml', 'ml|cc', doseMl);
export const readWithdrawal = measure('a number of days', 'd|days?|d[ií]as?', withdrawalDays);
