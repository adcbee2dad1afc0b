import { dayFromNumber, dayNumber, localDay, round } from '@tallybook/core';
import type { Day, EntityRecord, Farm } from '@tallybook/core';

import { feedPens } from './feed';
import { RecordBook } from './record-book';

export const FARM_SIZES = { usual: 500, large: 5000, huge: 50_000 } as const;

export interface FarmOptions {
  /** Each has 10 weighings, 3 vaccinations and 2 moves. One weighing in 100 was corrected. */
  readonly head: number;
  readonly seed: number;
  /** 100 to a pen unless given. */
  readonly pens?: number;
  /** Earlier herds of the same size, one a year, that have all been sold or have died. */
  readonly pastYears?: number;
  /** Keeps the herd for a year, and feeds each pen every day of it. */
  readonly feed?: boolean;
  readonly today?: Day;
}

/** The latest record is this many days old, which leaves room for unsent work. */
export const QUIET_DAYS = 15;

const WEIGHINGS = 10;
const ARRIVAL_DAYS = 14;
const BREEDS = ['Angus', 'Hereford', 'Brahman', 'Charolais', 'Nelore', null];
/** By the weighing at which each is given. */
const VACCINES = new Map([
  [0, { vaccine: 'Clostridial 7-way', doseMl: 5, withdrawalDays: 21 }],
  [2, { vaccine: 'IBR-BVD', doseMl: 2, withdrawalDays: 21 }],
  [9, { vaccine: 'Ivermectin', doseMl: 10, withdrawalDays: 35 }],
]);
const MOVES_AT = [3, 7];

interface Intake {
  readonly firstDay: number;
  readonly daysApart: number;
  readonly cycleId: string;
  readonly penIds: readonly string[];
  readonly hasLeft: boolean;
}

/** A made-up farm that a seed repeats exactly. Each record follows those that it refers to. */
export function generateFarm(farm: Farm, options: FarmOptions): EntityRecord[] {
  const { head, seed, pens = Math.ceil(head / 100), pastYears = 0, feed = false } = options;
  const book = new RecordBook(farm, seed);
  const lastDay = dayNumber(options.today ?? localDay(Date.now())) - QUIET_DAYS;
  const daysApart = feed ? 39 : 14;
  const startOf = (yearsAgo: number): number =>
    lastDay - ARRIVAL_DAYS - (WEIGHINGS - 1) * daysApart - yearsAgo * 370;

  const penIds = Array.from(
    { length: pens },
    (_, index) => book.add('pen', startOf(pastYears) - 1, { name: `Lot ${index + 1}` }).id,
  );
  for (let yearsAgo = pastYears; yearsAgo >= 0; yearsAgo--) {
    const [firstDay, hasLeft] = [startOf(yearsAgo), yearsAgo > 0];
    const cycle = book.add('cycle', firstDay - 1, {
      name: `Intake ${pastYears - yearsAgo + 1}`,
      startDate: dayFromNumber(firstDay),
      endDate: hasLeft ? dayFromNumber(startOf(yearsAgo - 1) - 1) : null,
      targetExitKg: 560,
      status: hasLeft ? 'closed' : 'open',
    });
    for (let index = 0; index < head; index++) {
      const intake = { firstDay, daysApart, cycleId: cycle.id, penIds, hasLeft };
      raiseAnimal(book, intake, 1001 + yearsAgo * head + index, Math.floor((index * pens) / head));
    }
  }
  if (feed) feedPens(book, penIds, head / pens, startOf(0), lastDay);
  return book.entries();
}

function raiseAnimal(book: RecordBook, intake: Intake, tag: number, penIndex: number): void {
  const { firstDay, daysApart, cycleId, penIds } = intake;
  const entryDay = firstDay + (penIndex % ARRIVAL_DAYS);
  let penId = penIds[penIndex] as string;
  const { id: animalId } = book.add('animal', entryDay, {
    tag: String(tag),
    eid: `999${String(tag).padStart(12, '0')}`,
    sex: book.pick(['M', 'F'] as const),
    breed: book.pick(BREEDS),
    entryPenId: penId,
    entryCycleId: cycleId,
  });
  const [entryKg, adg] = [book.between(260, 380), book.between(0.7, 1.8)];
  const kgOn = (day: number): number =>
    round((entryKg + (day - entryDay) * adg + book.between(-4, 4)) * 2, 0) / 2;

  let day = entryDay;
  for (let turn = 0; turn < WEIGHINGS; turn++) {
    day = entryDay + turn * daysApart;
    const kg = kgOn(day);
    book.addFallibly('weighing', day, { animalId, kg }, { kg: kg + 90 });

    const vaccine = VACCINES.get(turn);
    if (vaccine) book.add('vaccination', day, { animalId, ...vaccine, batchNo: `B${day % 997}` });
    if (MOVES_AT.includes(turn)) {
      const fromPenId = penId;
      penId = book.pick(penIds.filter((id) => id !== fromPenId)) ?? fromPenId;
      book.add('movement', day, { animalId, fromPenId, toPenId: penId });
    }
  }
  if (!intake.hasLeft) return;
  if (book.random() < 0.02) book.add('exit', day + 2, { animalId, status: 'dead' });
  else book.add('exit', day + 2, { animalId, status: 'sold', kg: kgOn(day + 2) });
}
