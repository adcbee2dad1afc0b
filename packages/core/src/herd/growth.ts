import { daysBetween, formatDay, type Day } from '../values/day';
import { counted, formatGain, formatKg, round } from '../values/number';

export const MIN_ADG_DAYS = 7;

export interface Weight {
  readonly date: Day;
  readonly kg: number;
}

/** A weighing, or an exit with a weight. */
export interface RecordedWeight extends Weight {
  readonly id: string;
}

/** The weights that ADG and the recent gain are worked out from. */
export interface KeyWeights {
  readonly entry: Weight | null;
  /** The last one at least seven days before the latest. */
  readonly earlier: Weight | null;
  readonly latest: Weight | null;
}

/** From weights in order of date. */
export function keyWeightsOf(weights: readonly Weight[]): KeyWeights {
  const latest = weights.at(-1);
  const earlier = weights
    .filter(({ date }) => latest && daysBetween(date, latest.date) >= MIN_ADG_DAYS)
    .at(-1);
  const plain = (weight?: Weight): Weight | null =>
    weight ? { date: weight.date, kg: weight.kg } : null;
  return { entry: plain(weights[0]), earlier: plain(earlier), latest: plain(latest) };
}

/** From the latest of these weights, in order, back to the last one at least seven days before. */
export function recentGainOf(weights: readonly Weight[]): Growth | null {
  const { earlier, latest } = keyWeightsOf(weights);
  return earlier && latest && growthBetween(earlier, latest);
}

export interface Growth {
  readonly from: Weight;
  readonly to: Weight;
  readonly days: number;
  readonly gainKg: number;
  /** Average daily gain in kg, given from seven days on. */
  readonly adg: number | null;
}

export function growthBetween(from: Weight, to: Weight): Growth {
  const days = daysBetween(from.date, to.date);
  const gainKg = to.kg - from.kg;
  return { from, to, days, gainKg, adg: days >= MIN_ADG_DAYS ? gainKg / days : null };
}

/** A recent gain below zero is an animal losing weight. */
export function isLoss({ gainKg }: Growth): boolean {
  return round(gainKg, 6) < 0;
}

/** "+42 kg in 30 days". */
export function describeGain({ gainKg, days }: Pick<Growth, 'gainKg' | 'days'>): string {
  return `${formatGain(gainKg)} in ${counted(days, 'day')}`;
}

/** "362 kg on 14 Mar 2026". */
export function describeWeight({ kg, date }: Weight): string {
  return `${formatKg(kg)} on ${formatDay(date)}`;
}
