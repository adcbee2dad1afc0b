import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { rememberedWeakly } from '../values/collections';
import { dayNumber, type Day } from '../values/day';

/** The days from `first` up to but not including `end`, as day numbers. */
export interface Days {
  readonly first: number;
  readonly end: number;
}

/** Later than any day. Infinity would turn the day arithmetic of a whole herd into floats. */
export const NO_END = 10_000_000;

export const ALL_DAYS: Days = { first: -NO_END, end: NO_END };

export interface Stay extends Days {
  readonly penId: string;
}

/**
 * The pens that an animal stood in, in order. Entry, move and exit days are all included, as
 * nobody records whether a pen was fed before or after; so a move day is in two stays.
 */
export const staysOf = rememberedWeakly<HerdAnimal, readonly Stay[]>(traceStays);

function traceStays(animal: HerdAnimal): Stay[] {
  const { entry, moves } = animal;
  if (!entry) return [];
  const stays: Stay[] = [];
  let penId = animal.record.entryPenId;
  let arrived = dayNumber(entry.date);
  for (let index = 0; index <= moves.length; index++) {
    const move = index < moves.length ? moves[index] : undefined;
    const left = move ? dayNumber(move.date) : exitDayOf(animal);
    // Back in a pen that it left the same day, it is still one head.
    const first = hasStoodIn(stays, penId, arrived) ? arrived + 1 : arrived;
    if (left >= first) stays.push({ penId, first, end: left + 1 });
    if (left > arrived) arrived = left;
    if (move) penId = move.toPenId;
  }
  return stays;
}

function hasStoodIn(stays: readonly Stay[], penId: string, day: number): boolean {
  for (let index = 0; index < stays.length; index++) {
    const stay = stays[index] as Stay;
    if (stay.first <= day && day < stay.end && stay.penId === penId) return true;
  }
  return false;
}

export function exitDayOf({ exit }: HerdAnimal): number {
  return exit ? dayNumber(exit.date) : NO_END;
}

/** How many animals share what a pen is fed on a day. */
export function headInPen(herd: Herd, penId: string, date: Day): number {
  const day = dayNumber(date);
  return herd.animals.filter((animal) => hasStoodIn(staysOf(animal), penId, day)).length;
}
