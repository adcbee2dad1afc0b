import type { Herd } from '../herd/herd';
import type { Cycle } from '../records/schemas';
import { daysBetween, type Day } from '../values/day';
import { round } from '../values/number';
import { mean, sum } from '../values/totals';
import type { Figure, Missing } from './figure';
import { reportOn, type Report, type ReportedAnimal } from './report';

export const TARGET_REACHED: Missing = { code: 'targetReached', reason: 'Target reached' };
const NO_ANIMALS_IN_CYCLE: Missing = { code: 'noAnimals', reason: 'No animals are in the cycle' };
const NO_POSITIVE_ADG: Missing = { code: 'noAdg', reason: 'Needs a positive average ADG' };

export interface CycleSummary {
  readonly cycle: Cycle;
  readonly report: Report;
  /** The mean over its animals. */
  readonly daysOnFeed: number | null;
  /** The average weight now; for a closed cycle, at entry, to plan the next one. */
  readonly projectedFromKg: number | null;
  readonly daysToTarget: Figure;
}

/** Null while history is missing. */
export function summariseCycle(herd: Herd, cycle: Cycle, today: Day): CycleSummary | null {
  const report = reportOn(herd, { kind: 'cycle', id: cycle.id });
  if (!report) return null;
  const { animals, averageAdg } = report;
  const projectedFromKg =
    cycle.status === 'closed'
      ? mean(animals, ({ periods }) => periods[0]?.growth.from.kg ?? 0)
      : mean(
          animals.filter(({ outcome }) => outcome === 'active'),
          ({ animal }) => animal.latest?.kg ?? 0,
        );
  return {
    cycle,
    report,
    daysOnFeed: mean(animals, (animal) => daysOnFeed(animal, today)),
    projectedFromKg,
    daysToTarget: daysToTarget(cycle.targetExitKg, projectedFromKg, averageAdg),
  };
}

function daysOnFeed({ animal, periods }: ReportedAnimal, today: Day): number {
  return sum(periods, ({ growth, isLast }) =>
    isLast ? Math.max(0, daysBetween(growth.from.date, animal.exit?.date ?? today)) : growth.days,
  );
}

function daysToTarget(targetKg: number, fromKg: number | null, adg: number | null): Figure {
  if (fromKg === null) return NO_ANIMALS_IN_CYCLE;
  if (round(targetKg - fromKg, 6) <= 0) return TARGET_REACHED;
  return adg !== null && round(adg, 6) > 0 ? (targetKg - fromKg) / adg : NO_POSITIVE_ADG;
}
