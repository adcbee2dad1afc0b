import { allocationOf } from '../feed/allocation';
import { ALL_DAYS } from '../feed/stays';
import { MIN_ADG_DAYS } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { mean, sum } from '../values/totals';
import {
  efficiencyOf,
  feedFigures,
  NO_ANIMALS,
  NO_FEED,
  NOT_WEIGHED_ON_FEED,
} from './feed-figures';
import type { FeedFigures } from './feed-figures';
import { isMissing, type Figure } from './figure';
import { addGainOnFeed, gainOnFeed, noGainOnFeed } from './gain-on-feed';
import type { Performance } from './ranking';
import { periodsInCycle, wholeLife, type FeedingPeriod } from './feeding-period';

export type ReportScope =
  { readonly kind: 'farm' } | { readonly kind: 'pen' | 'cycle'; readonly id: string };

/** An animal in a report, with the part of its time that the report covers. */
export interface ReportedAnimal extends Performance {
  readonly periods: readonly FeedingPeriod[];
  /** `moved` is to another cycle, whatever became of it there. */
  readonly outcome: HerdAnimal['status'] | 'moved';
}

export interface Report {
  readonly animals: readonly ReportedAnimal[];
  readonly outcomes: Readonly<Record<ReportedAnimal['outcome'], number>>;
  /** The mean over the `adgCount` animals that have one. */
  readonly averageAdg: number | null;
  readonly adgCount: number;
  /** Total over total, for the `feedCount` animals with gain and feed over the same days. */
  readonly feed: FeedFigures;
  readonly feedCount: number;
  /** A pen's is its own, with what is unallocated; a cycle's is its animals' shares. */
  readonly fedDmKg: Figure;
  readonly unallocatedDmKg: number;
}

/** Null while history is missing, as any figure could then be wrong. */
export function reportOn(herd: Herd, scope: ReportScope): Report | null {
  if (!herd.records.complete) return null;
  const allocation = allocationOf(herd);
  const animals: ReportedAnimal[] = [];
  const outcomes = { active: 0, sold: 0, dead: 0, moved: 0 };
  const total = noGainOnFeed();
  let feedCount = 0;

  for (const animal of herd.animals) {
    const periods = periodsInScope(animal, scope);
    if (periods.length === 0) continue;
    const own = gainOnFeed(allocation, animal, periods, 'latest-weight');
    const outcome = periods.at(-1)?.isLast ? animal.status : 'moved';
    const borne = outcome === 'dead' ? gainOnFeed(allocation, animal, periods, 'death') : own;
    addGainOnFeed(total, borne, borne.gainKg);
    if (borne.fedDays > 0) feedCount++;
    outcomes[outcome]++;

    const gainKg = sum(periods, ({ growth }) => growth.gainKg);
    const days = sum(periods, ({ growth }) => growth.days);
    const adg = days >= MIN_ADG_DAYS ? gainKg / days : null;
    animals.push({
      animal,
      periods,
      outcome,
      gainKg,
      days,
      adg,
      efficiency: efficiencyOf(own, NOT_WEIGHED_ON_FEED),
      onFeed: own,
    });
  }

  const adgs = animals.filter(({ adg }) => adg !== null);
  const fed = scope.kind === 'cycle' ? fedToAnimals(herd, animals) : fedToPens(herd, scope);
  const unmeasured = isMissing(fed.fedDmKg, 'noFeed') ? NO_FEED : NOT_WEIGHED_ON_FEED;
  return {
    animals,
    outcomes,
    averageAdg: mean(adgs, ({ adg }) => adg ?? 0),
    adgCount: adgs.length,
    feed: feedFigures(herd, total, animals.length === 0 ? NO_ANIMALS : unmeasured),
    feedCount,
    ...fed,
  };
}

function periodsInScope(animal: HerdAnimal, scope: ReportScope): FeedingPeriod[] {
  if (scope.kind === 'cycle') return periodsInCycle(animal, scope.id);
  return scope.kind === 'farm' || animal.penId === scope.id ? wholeLife(animal) : [];
}

type Fed = Pick<Report, 'fedDmKg' | 'unallocatedDmKg'>;

function fedToPens(herd: Herd, scope: ReportScope): Fed {
  const penIds = scope.kind === 'farm' ? herd.records.all('pen').map(({ id }) => id) : [scope.id];
  const pens = penIds
    .map((penId) => allocationOf(herd).pen(penId))
    .filter((pen) => pen.firstFedDay(ALL_DAYS) !== null);
  return {
    fedDmKg: pens.length > 0 ? sum(pens, (pen) => pen.fedDmKg) : NO_FEED,
    unallocatedDmKg: sum(pens, (pen) => pen.unallocatedDmKg),
  };
}

function fedToAnimals(herd: Herd, animals: readonly ReportedAnimal[]): Fed {
  const allocation = allocationOf(herd);
  const shares = animals.flatMap(({ animal, periods }) =>
    periods.map((period) => allocation.share(allocation.staysOf(animal), period)),
  );
  const wasFed = shares.some(({ fedDays }) => fedDays > 0);
  return { fedDmKg: wasFed ? sum(shares, ({ dmKg }) => dmKg) : NO_FEED, unallocatedDmKg: 0 };
}
