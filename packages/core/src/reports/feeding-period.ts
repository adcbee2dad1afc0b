import { exitDayOf, NO_END, type Days } from '../feed/stays';
import { growthBetween, type Growth, type Weight } from '../herd/growth';
import type { HerdAnimal } from '../herd/herd-animal';
import { dayNumber } from '../values/day';

/** The days that an animal spent in one cycle, or in none. The last has no end. */
export interface CycleStay extends Days {
  readonly cycleId: string | null;
}

/** Some of an animal's days on the farm, with the gain between the weighings that bound them. */
export interface FeedingPeriod extends Days {
  readonly growth: Growth;
}

/** Whether it runs to the animal's exit, or to today. */
export function isLast({ end }: Days): boolean {
  return end === NO_END;
}

/** In order. The day of a change belongs to the new cycle. */
export function cycleStaysOf(animal: HerdAnimal): CycleStay[] {
  if (!animal.entry) return [];
  const entered = dayNumber(animal.entry.date);
  const starts = [{ cycleId: animal.record.entryCycleId, first: entered }];
  for (const { cycleId, date } of animal.events('cycleChange')) {
    const first = Math.max(entered, dayNumber(date));
    if (starts.at(-1)?.first === first) starts.pop();
    if (starts.at(-1)?.cycleId !== cycleId) starts.push({ cycleId, first });
  }
  return starts.map(({ cycleId, first }, index) => ({
    cycleId,
    first,
    end: starts[index + 1]?.first ?? NO_END,
  }));
}

/** How many of some days an animal was on feed, up to the day it left or `until`. */
export function daysOnFeed(animal: HerdAnimal, { first, end }: Days, until: number): number {
  return Math.max(0, Math.min(end, exitDayOf(animal), until) - first);
}

export function wholeLife({ growth }: HerdAnimal): FeedingPeriod[] {
  return growth ? [{ growth, first: dayNumber(growth.from.date), end: NO_END }] : [];
}

/** An animal's time in a cycle. Its gain is cut at the last weighing up to each change. */
export function periodsInCycle(animal: HerdAnimal, cycleId: string): FeedingPeriod[] {
  const stays = cycleStaysOf(animal).filter((stay) => stay.cycleId === cycleId);
  const life = stays.length > 0 && animal.growth;
  if (!life) return [];
  const weightOn = (day: number): Weight => {
    if (day === NO_END) return life.to;
    if (day === dayNumber(life.from.date)) return life.from;
    const since = animal.weights.filter(({ date }) => date > life.from.date);
    return since.filter(({ date }) => dayNumber(date) <= day).at(-1) ?? life.from;
  };
  return stays.map(({ first, end }) => ({
    first,
    end,
    growth: growthBetween(weightOn(first), weightOn(end)),
  }));
}
