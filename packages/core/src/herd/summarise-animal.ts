import { rememberedWeakly } from '../values/collections';
import { addDays } from '../values/day';
import { recordFlags } from './flags';
import { CLOCK_TOLERANCE_DAYS, type HerdAnimal } from './herd-animal';
import type { AnimalSummary } from './summary';

/** The one place where a summary is made. An animal gives the same object every time. */
export const summariseAnimal = rememberedWeakly((animal: HerdAnimal): AnimalSummary => {
  if (animal.summary) return animal.summary;
  const { entry, earlier, latest } = animal.keyWeights;
  const lastDate = animal.lastRecordDate;
  return {
    id: animal.id,
    tag: animal.tag,
    sortKey: animal.sortKey,
    status: animal.status,
    exitDate: animal.exitDate,
    penId: animal.penId,
    moveDates: animal.moves.map(({ date }) => date),
    movePenIds: animal.moves.map(({ toPenId }) => toPenId),
    cycleId: animal.cycleId,
    entryDate: entry?.date ?? null,
    entryKg: entry?.kg ?? null,
    earlierDate: earlier?.date ?? null,
    earlierKg: earlier?.kg ?? null,
    latestDate: latest?.date ?? null,
    latestKg: latest?.kg ?? null,
    weighDates: animal.weighDates,
    products: animal.products,
    nextRepeat: animal.nextRepeat,
    withdrawalEnd: animal.lastWithdrawalEnd,
    flagged: recordFlags(animal).length > 0,
    validFrom:
      lastDate && !animal.isDatedAhead(lastDate) ? addDays(lastDate, -CLOCK_TOLERANCE_DAYS) : null,
  };
});
