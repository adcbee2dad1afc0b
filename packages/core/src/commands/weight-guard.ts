import { describeWeight, growthBetween, type Growth, type Weight } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { Day } from '../values/day';
import { fixed, formatKg, round } from '../values/number';
import type { FormReader } from './form-reader';

const UNUSUAL_KG_PER_DAY = 3;
const UNUSUAL_LOSS = 1 / 5;
const UNUSUAL_IN_A_LOAD = 1 / 3;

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

/** Asks about a weight that `unusualWeight` finds unusual. */
export function confirmWeight(
  reader: FormReader,
  weights: readonly Weight[],
  date: Day,
  kg: number,
): void {
  const unusual = unusualWeight(weights, date, kg);
  if (unusual) reader.confirm('unusualWeight', unusual);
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
    `than ${describeWeight(other)}: ${rate}.`
  );
}

/** The median entry weight of the animals that entered a pen on a day. */
export function loadMedianKg(herd: Herd, penId: string | null, date: Day): number | null {
  const weights = herd.activeAnimals
    .filter(({ entry }) => entry?.date === date)
    .flatMap(({ entry, record }) => (entry && record.entryPenId === penId ? entry.kg : []))
    .sort((a, b) => a - b);
  return weights[Math.floor((weights.length - 1) / 2)] ?? null;
}

/** A new animal has no earlier weight, so it is compared with its load's median. */
export function unusualEntryWeight(medianKg: number | null, kg: number): string | null {
  if (medianKg === null || !(Math.abs(kg - medianKg) > medianKg * UNUSUAL_IN_A_LOAD)) return null;
  return `${formatKg(kg)} is far from the others of this load, at about ${formatKg(medianKg)}.`;
}
