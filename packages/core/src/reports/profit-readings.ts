import { allocationOf } from '../feed/allocation';
import type { Herd } from '../herd/herd';
import { formatMoney, isNegative } from '../values/money';
import { counted } from '../values/number';
import { unfedCaution } from './feed-readings';
import { isKnown, type Figure } from './figure';
import type { GroupProfit, Profit } from './profit';
import { reading, type Reading } from './reading';

export const MOVED_ON_NOTE =
  'The profit of an animal that moved on counts in the cycle where it finishes.';
const PROFIT_PER_HEAD = 'Profit per head';

function line(label: string, amount: Figure, note?: string): Reading {
  return reading(label, amount, (value) => ({ value: formatMoney(value), note }));
}

function result(label: string, amount: Figure, more: Pick<Reading, 'note' | 'caution'>): Reading {
  return reading(label, amount, (value) => ({
    value: formatMoney(value),
    danger: isNegative(value),
    ...more,
  }));
}

export function flatteredBy(herd: Herd, { gaps }: Profit): string | undefined {
  return unfedCaution(allocationOf(herd).countUnfedDays(gaps));
}

function covers({ count, animals }: GroupProfit): string {
  const head = animals.length;
  return count === head ? counted(head, 'animal') : `${count} of ${head} animals`;
}

/** The lines of a closeout, in the order that they add up. */
export function profitReadings(herd: Herd, money: Profit | GroupProfit): Reading[] {
  const group = 'perHead' in money ? money : null;
  const { isEstimate } = money;
  const over = group ? `Over ${covers(group)}` : undefined;
  const expected = group ? 'Those on feed at the expected price' : 'At the expected price';
  return [
    line('Proceeds', money.proceeds, isEstimate ? expected : undefined),
    line('Purchase', money.purchase, group && !isKnown(money.profit) ? over : undefined),
    line('Feed', money.feed),
    line('Other costs', money.other),
    result('Profit', money.profit, {
      note: isEstimate ? 'Estimate, up to the latest weighing' : undefined,
      caution: flatteredBy(herd, money),
    }),
    ...(group ? [result(PROFIT_PER_HEAD, group.perHead, { note: over })] : []),
    line('Break-even', money.breakEven, 'Per kg of live weight'),
  ];
}

/** A group's profit as one figure. */
export function profitPerHeadReading(herd: Herd, group: GroupProfit): Reading {
  return result(PROFIT_PER_HEAD, group.perHead, {
    note: `${group.isEstimate ? 'Estimate over' : 'Over'} ${covers(group)}`,
    caution: flatteredBy(herd, group),
  });
}
