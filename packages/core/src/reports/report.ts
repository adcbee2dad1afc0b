import { MIN_ADG_DAYS } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import type { Day } from '../values/day';
import { mean, sum } from '../values/totals';
import { isLast, periodsInCycle, wholeLife, type FeedingPeriod } from './feeding-period';

export type ReportScope = (
  { readonly kind: 'farm' } | { readonly kind: 'pen' | 'cycle'; readonly id: string }
) & {
  /** Takes in the farm's or the pen's earlier herds. A cycle always has all its animals. */
  readonly allTime?: boolean;
};

/** An animal in a report, with the part of its time that the report covers. */
export interface ReportedAnimal {
  readonly animal: HerdAnimal;
  readonly periods: readonly FeedingPeriod[];
  /** `moved` is to another cycle, whatever became of it there. */
  readonly outcome: HerdAnimal['status'] | 'moved';
  readonly gainKg: number;
  readonly days: number;
  readonly adg: number | null;
}

/** Who is in a report, and their gain. It reads no feed record: `feedReport` adds those. */
export interface Report {
  readonly scope: ReportScope;
  readonly animals: readonly ReportedAnimal[];
  readonly outcomes: Readonly<Record<ReportedAnimal['outcome'], number>>;
  /** The mean over the `adgCount` animals that have one. */
  readonly averageAdg: number | null;
  readonly adgCount: number;
  /** When the first of those on feed arrived, if that leaves earlier animals out. */
  readonly since: Day | null;
}

/** Null while history is missing, as any figure could then be wrong. */
export function reportOn(herd: Herd, scope: ReportScope): Report | null {
  if (!herd.records.complete) return null;
  const { members, since } = membersOf(herd, scope);
  const animals: ReportedAnimal[] = [];
  const outcomes = { active: 0, sold: 0, dead: 0, moved: 0 };
  for (const animal of members) {
    const periods = scope.kind === 'cycle' ? periodsInCycle(animal, scope.id) : wholeLife(animal);
    const last = periods.at(-1);
    if (!last) continue;
    const outcome = isLast(last) ? animal.status : 'moved';
    outcomes[outcome]++;
    const gainKg = sum(periods, ({ growth }) => growth.gainKg);
    const days = sum(periods, ({ growth }) => growth.days);
    const adg = days >= MIN_ADG_DAYS ? gainKg / days : null;
    animals.push({ animal, periods, outcome, gainKg, days, adg });
  }
  const adgs = animals.filter(({ adg }) => adg !== null);
  const averageAdg = mean(adgs, ({ adg }) => adg ?? 0);
  return { scope, animals, outcomes, averageAdg, adgCount: adgs.length, since };
}

export function animalsOnFeed({ animals }: Report): HerdAnimal[] {
  return animals.filter(({ outcome }) => outcome === 'active').map(({ animal }) => animal);
}

/** Those on feed, and those that left since the first of them arrived; with none on feed, all. */
function membersOf(
  herd: Herd,
  scope: ReportScope,
): { members: readonly HerdAnimal[]; since: Day | null } {
  const all =
    scope.kind === 'pen' ? herd.animals.filter(({ penId }) => penId === scope.id) : herd.animals;
  const hasLeft = ({ status }: HerdAnimal): boolean => status !== 'active';
  if (scope.kind === 'cycle' || scope.allTime || !all.some(hasLeft)) {
    return { members: all, since: null };
  }
  const arrivalOf = (animal: HerdAnimal): Day | undefined =>
    (scope.kind === 'pen' ? animal.moves.at(-1)?.date : undefined) ?? animal.entry?.date;
  const [since] = all
    .flatMap((animal) => (hasLeft(animal) ? [] : (arrivalOf(animal) ?? [])))
    .sort();
  // A lot that made room on the day that the next arrived is an earlier herd.
  const members = all.filter(
    (animal) =>
      !since || !animal.exit || animal.exit.date > since || (arrivalOf(animal) ?? '') >= since,
  );
  return { members, since: since && members.length < all.length ? since : null };
}
