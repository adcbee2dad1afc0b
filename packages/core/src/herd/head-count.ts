import { addDays, type Day } from '../values/day';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

/** Both days are in it. */
export interface Period {
  readonly from: Day;
  readonly to: Day;
}

/** In the order of the sum: opening + arrived + moved in − moved out − sold − dead = closing. */
export const HEAD_COUNT_LINES = [
  'opening',
  'arrived',
  'movedIn',
  'movedOut',
  'sold',
  'dead',
  'closing',
] as const;

export type HeadCountLine = (typeof HEAD_COUNT_LINES)[number];

/** The animals on each line. One that moved twice is there twice. */
export type HeadCount = Readonly<Record<HeadCountLine | 'undated', readonly HerdAnimal[]>>;

/**
 * For a pen, or else the farm, which has no moves. An animal with no entry date is on no line but
 * `undated`. Null while history is missing.
 */
export function headCount(herd: Herd, { from, to }: Period, penId?: string): HeadCount | null {
  if (!herd.records.complete) return null;
  const count: Record<keyof HeadCount, HerdAnimal[]> = {
    ...{ opening: [], arrived: [], movedIn: [], movedOut: [] },
    ...{ sold: [], dead: [], closing: [], undated: [] },
  };
  const isHere = (id: string): boolean => penId === undefined || id === penId;
  const isHereOn = (animal: HerdAnimal, day: Day): boolean =>
    penId === undefined || animal.penOn(day) === penId;
  const isWithin = (day: Day): boolean => from <= day && day <= to;
  const eve = addDays(from, -1);

  for (const animal of herd.animals) {
    const { entry, status } = animal;
    if (!entry) {
      if (isHere(animal.penId)) count.undated.push(animal);
      continue;
    }
    if (animal.isOnFarmAfter(eve) && isHereOn(animal, eve)) count.opening.push(animal);
    if (animal.isOnFarmAfter(to) && isHereOn(animal, to)) count.closing.push(animal);

    // A move dated before the entry only says which pen the animal arrived in.
    let wasHere = isHereOn(animal, addDays(entry.date, -1));
    if (wasHere && isWithin(entry.date)) count.arrived.push(animal);
    for (const { date, toPenId } of animal.moves) {
      if (date < entry.date || isHere(toPenId) === wasHere) continue;
      wasHere = !wasHere;
      if (isWithin(date)) count[wasHere ? 'movedIn' : 'movedOut'].push(animal);
    }
    if (status !== 'active' && wasHere && isWithin(animal.exitDate as Day)) {
      count[status].push(animal);
    }
  }
  return count;
}

type NamedPeriod = Period & { readonly name: string };

/** The periods that a head count is most often wanted for. None runs past today. */
export function usualPeriods(today: Day): readonly [NamedPeriod, ...NamedPeriod[]] {
  const monthStart = (day: Day): Day => `${day.slice(0, 7)}-01`;
  const yearStart = (day: Day): Day => `${day.slice(0, 4)}-01-01`;
  const lastMonthEnd = addDays(monthStart(today), -1);
  const lastYearEnd = addDays(yearStart(today), -1);
  return [
    { name: 'This month', from: monthStart(today), to: today },
    { name: 'Last month', from: monthStart(lastMonthEnd), to: lastMonthEnd },
    { name: 'This year', from: yearStart(today), to: today },
    { name: 'Last year', from: yearStart(lastYearEnd), to: lastYearEnd },
  ];
}
