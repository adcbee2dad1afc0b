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

/** Where an animal ended each day, in order. The entry day counts; the exit day does not. */
export const staysOf = rememberedWeakly<HerdAnimal, readonly Stay[]>(traceStays);

function traceStays(animal: HerdAnimal): Stay[] {
  const { entry } = animal;
  if (!entry) return [];
  const { moves } = animal;
  const stays: Stay[] = [];
  let penId = animal.record.entryPenId;
  let first = dayNumber(entry.date);
  for (let index = 0; index <= moves.length; index++) {
    const move = index < moves.length ? moves[index] : undefined;
    const end = move ? dayNumber(move.date) : exitDayOf(animal);
    if (end > first) {
      stays.push({ penId, first, end });
      first = end;
    }
    if (move) penId = move.toPenId;
  }
  return stays;
}

export function exitDayOf({ exit }: HerdAnimal): number {
  return exit ? dayNumber(exit.date) : NO_END;
}

/** How many animals share what a pen is fed on a day. */
export function headInPen(herd: Herd, penId: string, date: Day): number {
  const day = dayNumber(date);
  const isThere = (stay: Stay): boolean =>
    stay.penId === penId && stay.first <= day && day < stay.end;
  return herd.animals.filter((animal) => staysOf(animal).some(isThere)).length;
}
