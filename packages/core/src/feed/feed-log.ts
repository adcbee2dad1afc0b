import type { Herd } from '../herd/herd';
import { CLOCK_TOLERANCE_DAYS } from '../herd/herd-animal';
import type { EventRecord, FeedBatch, PenFeeding } from '../records/schemas';
import { pushTo, remembered } from '../values/collections';
import { addDays, dayNumber } from '../values/day';
import { currentBatches, mixOf, type Mix } from './batch';

/** An amount of feed. */
export interface Feed {
  dmKg: number;
  cost: number;
  /** A batch in it that lacks a price. The cost is whole only without one. */
  unpriced: FeedBatch | null;
}

/** All that a pen was fed on one day, which is a `dayNumber`. */
export interface FedDay extends Feed {
  readonly day: number;
}

/** For each pen, the days on which it was fed, in order. */
export type FeedLog = ReadonlyMap<string, readonly FedDay[]>;

/** Leftovers come off the row where they were entered, so a day can be below zero. */
export function dryMatterEaten(
  { deliveredKg, leftoverKg }: Pick<PenFeeding, 'deliveredKg' | 'leftoverKg'>,
  mix: Mix,
): number {
  return ((deliveredKg - leftoverKg) * mix.dmPercent) / 100;
}

/** Worked out when first asked for, and again only after a batch or feeding changes. */
export function feedLogOf(herd: Herd): FeedLog {
  return herd.remember(feedLogOf, ['penFeeding', 'feedBatch'], () => logFeedings(herd));
}

/** Where those dated too far ahead to count begin, among feed records in order of date. */
export function firstDatedAhead(herd: Herd, records: readonly EventRecord[]): number {
  const lastDay = addDays(herd.today, CLOCK_TOLERANCE_DAYS);
  let index = records.length;
  while (index > 0 && (records[index - 1] as EventRecord).date > lastDay) index--;
  return index;
}

function logFeedings(herd: Herd): FeedLog {
  const batches = currentBatches(herd);
  const sourceOf = remembered((batchId: string) => {
    const batch = batches.get(batchId);
    return batch && { batch, mix: mixOf(batch.lines) };
  });
  const feedings = herd.events('penFeeding');
  const counted = firstDatedAhead(herd, feedings);
  const log = new Map<string, FedDay[]>();
  for (let index = 0; index < counted; index++) {
    const feeding = feedings[index] as PenFeeding;
    const source = sourceOf(feeding.batchId);
    if (!source) continue;
    const { batch, mix } = source;
    const { date, penId } = feeding;
    const day = dayNumber(date);
    let fed = log.get(penId)?.at(-1);
    if (fed?.day !== day) pushTo(log, penId, (fed = { day, dmKg: 0, cost: 0, unpriced: null }));
    const eatenKg = feeding.deliveredKg - feeding.leftoverKg;
    fed.dmKg += dryMatterEaten(feeding, mix);
    fed.cost += eatenKg * mix.costPerKg;
    if (eatenKg !== 0 && mix.unpriced !== null) fed.unpriced ??= batch;
  }
  return log;
}
