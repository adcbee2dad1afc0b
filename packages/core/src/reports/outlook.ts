import type { Weight } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { finishDate, targetKgOf } from '../herd/readiness';
import { pushTo } from '../values/collections';
import { dayFromNumber, dayNumber, type Day } from '../values/day';
import { mean } from '../values/totals';

/** How the animals on feed in one pen are doing. Each figure is the mean of those that have it. */
export interface PenOutlook {
  readonly penId: string;
  readonly animals: readonly HerdAnimal[];
  readonly averageKg: number | null;
  /** In kg a day. */
  readonly recentGain: number | null;
  /** The oldest and newest of its animals' latest weighings. */
  readonly weighed: { readonly from: Day; readonly to: Day } | null;
  /** For those that have a target. It is `atTarget` if their average weight has reached it. */
  readonly finish: Day | 'atTarget' | null;
}

function meanOfKnown(values: readonly (number | null | undefined)[]): number | null {
  return mean(
    values.filter((value) => typeof value === 'number'),
    (value) => value,
  );
}

/** The mean of the latest weights, at the mean of their dates. */
export function averageWeight(animals: readonly HerdAnimal[]): Weight | null {
  const kg = meanOfKnown(animals.map(({ latest }) => latest?.kg));
  const day = meanOfKnown(animals.map(({ latest }) => latest && dayNumber(latest.date)));
  return kg === null || day === null ? null : { kg, date: dayFromNumber(Math.round(day)) };
}

/** These animals by pen, in the pens' order. */
export function byPen(
  herd: Herd,
  animals: readonly HerdAnimal[],
): { penId: string; animals: HerdAnimal[] }[] {
  const pens = new Map<string, HerdAnimal[]>(herd.list('pen').map(({ id }) => [id, []]));
  for (const animal of animals) pushTo(pens, animal.penId, animal);
  return [...pens].flatMap(([penId, inPen]) => (inPen.length > 0 ? { penId, animals: inPen } : []));
}

export function penOutlook(herd: Herd, penId: string, animals: readonly HerdAnimal[]): PenOutlook {
  const dates = animals.flatMap(({ latest }) => latest?.date ?? []).sort();
  const [from, to] = [dates[0], dates.at(-1)];
  return {
    penId,
    animals,
    averageKg: averageWeight(animals)?.kg ?? null,
    recentGain: meanOfKnown(animals.map(({ recentGain }) => recentGain?.adg)),
    weighed: from && to ? { from, to } : null,
    finish: finishOf(herd, animals),
  };
}

function finishOf(herd: Herd, animals: readonly HerdAnimal[]): PenOutlook['finish'] {
  const targeted = animals.filter((animal) => targetKgOf(herd, animal) !== null);
  const targetKg = meanOfKnown(targeted.map((animal) => targetKgOf(herd, animal)));
  const weight = averageWeight(targeted);
  if (targetKg === null || !weight) return null;
  const date = finishDate(targetKg, weight, meanOfKnown(targeted.map(({ adg }) => adg)));
  return date === weight.date ? 'atTarget' : date;
}
