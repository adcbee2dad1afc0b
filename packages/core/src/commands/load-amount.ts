import { LIMITS } from '../limits';
import type { Load } from '../records/schemas';
import { formatPrice } from '../values/feed-amounts';
import { formatMoney, withoutThousands } from '../values/money';
import type { CommandContext } from './context';
import { edit } from './drafts';
import { FormReader } from './form-reader';
import { refuse, type Plan } from './plan';

export type LoadAmount = NonNullable<Load['amount']>;

export interface LoadAmountForm {
  /** Blank takes the amount off. */
  readonly value: string;
  readonly basis: LoadAmount['basis'];
}

export function setLoadAmount(context: CommandContext, form: LoadAmountForm, id: string): Plan {
  const load = context.herd.records.get('load', id);
  if (!load) return refuse('changedSince');
  const reader = new FormReader(context);
  const value = reader.optionalNumber('value', 'Amount', withoutThousands(form.value));
  if (value !== null && value > LIMITS.money) reader.fail('value', 'Amount is too large');
  if (reader.hasFailed('value')) return reader.plan([]);
  const amount = value === null ? null : { value, basis: form.basis };
  return reader.plan([edit(context, 'load', load, { amount })]);
}

/** "139,107.33 in all", "2.45 per kg". */
export function describeAmount({ value, basis }: LoadAmount): string {
  if (basis === 'kg') return `${formatPrice(value)} per kg`;
  return `${formatMoney(value)} ${basis === 'total' ? 'in all' : 'per head'}`;
}
