import { growthBetween, type Growth, type Weight } from '../herd/growth';
import { formatDay, type Day } from '../values/day';
import { fixed, formatKg, round } from '../values/number';

const UNUSUAL_KG_PER_DAY = 3;
const UNUSUAL_LOSS = 1 / 5;

/**
 * Why a weight is unusual beside the one before or after its date, or null. `weights` are the
 * animal's others, in order.
 */
export function unusualWeight(weights: readonly Weight[], date: Day, kg: number): string | null {
  const own = { id: '', date, kg };
  const previous = weights.filter((weight) => weight.date <= date).at(-1);
  const next = weights.find((weight) => weight.date > date);
  return (
    (previous && explain(own, previous, growthBetween(previous, own))) ??
    (next && explain(own, next, growthBetween(own, next))) ??
    null
  );
}

/** More than 3 kg a day either way, over at least one day, or a loss of more than a fifth. */
function explain(own: Weight, other: Weight, { from, gainKg, days }: Growth): string | null {
  const perDay = Math.abs(gainKg) / Math.max(days, 1);
  const loss = -gainKg / from.kg;
  const isTooFast = round(perDay, 6) > UNUSUAL_KG_PER_DAY;
  if (!isTooFast && !(round(loss, 6) > UNUSUAL_LOSS)) return null;
  const rate = isTooFast ? `${fixed(perDay, 1)} kg a day` : `a loss of ${fixed(loss * 100, 0)}%`;
  return (
    `${formatKg(own.kg)} is ${formatKg(Math.abs(gainKg))} ${own.kg > other.kg ? 'more' : 'less'} ` +
    `than ${formatKg(other.kg)} on ${formatDay(other.date)}: ${rate}.`
  );
}
