import { addDays, daysBetween, type Day } from '../values/day';
import { round } from '../values/number';
import type { Weight } from './growth';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

const MAX_ESTIMATE_DAYS = 90;
/** A gain so slow that it would take longer than this says nothing of a date. */
export const MAX_DAYS_TO_FINISH = 730;

/** The latest weight plus ADG × the days since. It is an estimate: mark it so, and never store it. */
export function weightToday({ latest, adg, status }: HerdAnimal, today: Day): number | null {
  if (!latest || adg === null || status !== 'active') return null;
  const days = Math.max(0, daysBetween(latest.date, today));
  return days > MAX_ESTIMATE_DAYS ? null : latest.kg + adg * days;
}

/** The target exit weight of the animal's cycle. */
export function targetKgOf(herd: Herd, { cycleId }: HerdAnimal): number | null {
  return cycleTargetKg(herd, cycleId);
}

function cycleTargetKg(herd: Herd, cycleId: string | null): number | null {
  const cycle = cycleId === null ? undefined : herd.records.get('cycle', cycleId);
  return cycle && !cycle.deleted ? cycle.targetExitKg : null;
}

/**
 * The day on which a weight reaches a target, counted from the day of that weight. It is that day
 * itself if the target was already met, and null without a gain.
 */
export function finishDate(targetKg: number, from: Weight, adg: number | null): Day | null {
  const toGainKg = round(targetKg - from.kg, 6);
  if (toGainKg <= 0) return from.date;
  if (adg === null || adg <= 0) return null;
  const days = Math.ceil(round(toGainKg / adg, 6));
  return days > MAX_DAYS_TO_FINISH ? null : addDays(from.date, days);
}

/** When an active animal reaches its cycle's target, at its ADG. */
export function finishDateOf(herd: Herd, animal: HerdAnimal): Day | null {
  const targetKg = targetKgOf(herd, animal);
  const { growth, status } = animal;
  if (targetKg === null || !growth || status !== 'active') return null;
  return finishDate(targetKg, growth.to, growth.adg);
}

/** Active, at its target by its latest weight or its weight today, and clear of withdrawal. */
export function isReady(herd: Herd, animal: HerdAnimal, today: Day): boolean {
  const targetKg = targetKgOf(herd, animal);
  // A history that has yet to arrive could hold a withdrawal.
  if (targetKg === null || !animal.latest || animal.exit || !herd.records.complete) return false;
  const kg = Math.max(animal.latest.kg, weightToday(animal, today) ?? 0);
  return round(kg, 6) >= targetKg && animal.withdrawalUntil(today) === null;
}

/** Whether a weight, on its own day, met the target of that day's cycle, clear of withdrawal. */
export function wasReady(herd: Herd, animal: HerdAnimal, { date, kg }: Weight): boolean {
  const targetKg = cycleTargetKg(herd, animal.cycleOn(date));
  return targetKg !== null && kg >= targetKg && animal.withdrawalUntil(date) === null;
}
