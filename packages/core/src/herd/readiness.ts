import { daysBetween, type Day } from '../values/day';
import { round } from '../values/number';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

const MAX_ESTIMATE_DAYS = 90;

/** The latest weight plus ADG × the days since. It is an estimate: mark it so, and never store it. */
export function weightToday({ latest, adg, exit }: HerdAnimal, today: Day): number | null {
  if (!latest || adg === null || exit) return null;
  const days = Math.max(0, daysBetween(latest.date, today));
  return days > MAX_ESTIMATE_DAYS ? null : latest.kg + adg * days;
}

/** The target exit weight of the animal's cycle. */
export function targetKgOf(herd: Herd, { cycleId }: HerdAnimal): number | null {
  const cycle = cycleId === null ? undefined : herd.records.get('cycle', cycleId);
  return cycle && !cycle.deleted ? cycle.targetExitKg : null;
}

/** Active, at its target by its latest weight or its weight today, and clear of withdrawal. */
export function isReady(herd: Herd, animal: HerdAnimal, today: Day): boolean {
  const targetKg = targetKgOf(herd, animal);
  // A history that has yet to arrive could hold a withdrawal.
  if (targetKg === null || !animal.latest || animal.exit || !herd.records.complete) return false;
  const kg = Math.max(animal.latest.kg, weightToday(animal, today) ?? 0);
  return round(kg, 6) >= targetKg && animal.withdrawalOn(today) === null;
}
