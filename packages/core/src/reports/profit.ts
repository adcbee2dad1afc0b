import { allocationOf } from '../feed/allocation';
import { ALL_DAYS, NO_END, type Stay } from '../feed/stays';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { animalsInLoad, loadKg, loadOf, weightInLoad, type LoadKind } from '../herd/loads';
import type { Load } from '../records/schemas';
import { remembered, rememberedWeakly } from '../values/collections';
import { dayNumber } from '../values/day';
import { sum } from '../values/totals';
import { costOf, NO_ANIMALS } from './feed-figures';
import { cycleStaysOf, daysOnFeed } from './feeding-period';
import {
  isKnown,
  mapFigure,
  sumOfFigures,
  type Figure,
  type Missing,
  type PriceSource,
} from './figure';
import type { Report } from './report';

const NO_WEIGHT: Missing = { code: 'noWeight', reason: 'A weight is missing' };
const NONE_ALIVE: Missing = { code: 'noWeight', reason: 'No weight to sell' };

/** The money of one animal, or the sum of several. */
interface ProfitLines {
  readonly purchase: Figure;
  readonly feed: Figure;
  readonly other: number;
  readonly proceeds: Figure;
  /** The weight sold, or the latest of one on feed. The dead have none. */
  readonly kg: number;
  /** Whether any is still on feed, and so valued at its cycle's expected price. */
  readonly isEstimate: boolean;
  /** The stays in which a day has no feeding, which flatter the profit. */
  readonly gaps: readonly Stay[];
}

export interface Profit extends ProfitLines {
  readonly costs: Figure;
  readonly profit: Figure;
  /** The price for a kilogram that would just cover the costs. */
  readonly breakEven: Figure;
}

export interface GroupProfit extends Profit {
  readonly animals: readonly HerdAnimal[];
  /** How many of them the lines cover. */
  readonly count: number;
  readonly perHead: Figure;
}

/** A farm that has entered none is shown no profit. Feed prices alone don't count. */
export function hasPrices(herd: Herd): boolean {
  return (
    herd.records.all('load').some(({ amount, deleted }) => amount !== null && !deleted) ||
    herd.list('cycle').some((one) => (one.expectedPricePerKg ?? one.otherCostPerHeadDay) !== null)
  );
}

const profits = rememberedWeakly((herd: Herd) => {
  const perKg = remembered((load: Load) => pricePerKg(herd, load));
  return remembered((animal: HerdAnimal) => withTotals(linesOf(herd, animal, perKg)));
});

/** Over its whole time on the farm, or up to its latest weight. It needs the whole history. */
export function profitOf(herd: Herd, animal: HerdAnimal): Profit {
  return profits(herd)(animal);
}

/** What a load's amount comes to. Null without one, or without the weights that it needs. */
export function loadTotal(herd: Herd, load: Load): number | null {
  if (!load.amount) return null;
  const units = { total: 1, head: animalsInLoad(herd, load.id).length, kg: loadKg(herd, load) };
  const count = units[load.amount.basis];
  return count === null ? null : load.amount.value * count;
}

/** Null without an amount. However that was typed, it is shared by weight. */
function pricePerKg(herd: Herd, load: Load): Figure | null {
  if (!load.amount) return null;
  const [total, kg] = [loadTotal(herd, load), loadKg(herd, load)];
  return total !== null && kg ? total / kg : NO_WEIGHT;
}

function linesOf(
  herd: Herd,
  animal: HerdAnimal,
  perKg: (load: Load) => Figure | null,
): ProfitLines {
  const { status, latest } = animal;
  const shareOfLoad = (kind: LoadKind): Figure => {
    const load = loadOf(herd, animal, kind);
    const weight = weightInLoad(animal, kind);
    const price = (load && perKg(load)) ?? noAmount(kind, load);
    return mapFigure(price, (value) => (weight ? value * weight.kg : NO_WEIGHT));
  };
  const isEstimate = status === 'active';
  const end = isEstimate && latest ? dayNumber(latest.date) : NO_END;
  const eaten = allocationOf(herd).share(animal, { first: ALL_DAYS.first, end });
  const other = sum(cycleStaysOf(animal), (stay) => {
    const cycle = stay.cycleId === null ? null : herd.records.get('cycle', stay.cycleId);
    return (cycle?.otherCostPerHeadDay ?? 0) * daysOnFeed(animal, stay, end);
  });
  const sold = status === 'sold' ? shareOfLoad('sale') : 0;
  return {
    purchase: shareOfLoad('arrival'),
    feed: costOf(herd, eaten),
    other,
    proceeds: isEstimate ? expectedProceeds(herd, animal) : sold,
    kg: status === 'dead' ? 0 : (latest?.kg ?? 0),
    isEstimate,
    gaps: eaten.gaps,
  };
}

function noAmount(kind: LoadKind, load: Load | undefined): Missing {
  const reason = kind === 'arrival' ? 'No purchase amount' : 'No sale amount';
  return { code: 'noPrice', reason, source: { kind, id: load?.id ?? null } };
}

function expectedProceeds(herd: Herd, { cycleId, latest }: HerdAnimal): Figure {
  const cycle = cycleId === null ? undefined : herd.records.get('cycle', cycleId);
  const live = cycle?.deleted ? undefined : cycle;
  const price = live?.expectedPricePerKg ?? null;
  if (price !== null) return latest ? price * latest.kg : NO_WEIGHT;
  const source = { kind: 'cycle', id: live?.id ?? null } as const;
  return { code: 'noPrice', reason: 'No expected price', source };
}

function withTotals(lines: ProfitLines): Profit {
  const { purchase, feed, other, proceeds, kg, isEstimate, gaps } = lines;
  const costs = sumOfFigures([purchase, feed, other]);
  const profit = mapFigure(costs, (spent) => (isKnown(proceeds) ? proceeds - spent : proceeds));
  const breakEven = mapFigure(costs, (spent) => (kg > 0 ? spent / kg : NONE_ALIVE));
  // A spread of `lines` would take a fifth of a large herd's time.
  return { purchase, feed, other, proceeds, kg, isEstimate, gaps, costs, profit, breakEven };
}

/**
 * The lines of those that have a profit. Failing that, they are of those whose costs are known,
 * for a break-even: the dead alone, who need no price, would make a loss of any group.
 */
export function groupProfit(herd: Herd, animals: readonly HerdAnimal[]): GroupProfit {
  const all = animals.map((animal) => profitOf(herd, animal));
  const covered =
    [all.filter(({ profit }) => isKnown(profit)), all.filter(({ costs }) => isKnown(costs))].find(
      (some) => some.some(({ kg }) => kg > 0),
    ) ?? all;
  const total = (line: 'purchase' | 'feed' | 'proceeds'): Figure =>
    covered.length > 0 ? sumOfFigures(covered.map((one) => one[line])) : NO_ANIMALS;
  const totals = withTotals({
    purchase: total('purchase'),
    feed: total('feed'),
    other: sum(covered, ({ other }) => other),
    proceeds: total('proceeds'),
    kg: sum(covered, ({ kg }) => kg),
    isEstimate: covered.some(({ isEstimate }) => isEstimate),
    gaps: covered.flatMap(({ gaps }) => gaps),
  });
  return {
    ...totals,
    count: covered.length,
    animals,
    perHead: mapFigure(totals.profit, (profit) => profit / covered.length),
  };
}

/** An animal's profit counts in the cycle that it finishes in, so a closed one's stays as it is. */
export function reportProfit(herd: Herd, { animals }: Report): GroupProfit {
  const finishing = animals.filter(({ outcome }) => outcome !== 'moved');
  return groupProfit(
    herd,
    finishing.map(({ animal }) => animal),
  );
}

export interface MissingPrice {
  readonly reason: string;
  readonly source: PriceSource;
  /** Those that lack it for want of that source. */
  readonly animalIds: string[];
}

/** For each reason that some of these animals have no profit, the first place to put that right. */
export function missingPrices(herd: Herd, animals: readonly HerdAnimal[]): MissingPrice[] {
  const byReason = new Map<string, MissingPrice>();
  for (const animal of animals) {
    const { purchase, feed, proceeds } = profitOf(herd, animal);
    for (const line of [purchase, feed, proceeds]) {
      if (isKnown(line) || !line.source) continue;
      const { reason, source } = line;
      const first = byReason.get(reason);
      if (!first) byReason.set(reason, { reason, source, animalIds: [animal.id] });
      else if (first.source.id === source.id) first.animalIds.push(animal.id);
    }
  }
  return [...byReason.values()];
}
