import type { Herd } from '../herd/herd';
import type { Sifted } from '../records/record-source';
import { currentEvents } from '../records/current-events';
import type { FeedBatch, PenFeeding } from '../records/schemas';
import { remembered } from '../values/collections';
import { dayNumber, type Day } from '../values/day';
import { currentBatches, mixOf, type Mix } from './batch';

/** An amount of feed. Its cost is whole only if no ingredient in it is `unpriced`. */
export interface Feed {
  dmKg: number;
  cost: number;
  unpriced: string | null;
}

/** All that a pen was fed on one day, which is a `dayNumber`. */
export interface FedDay extends Feed {
  readonly day: number;
}

/** For each pen, the days on which it was fed, in order. */
export type FeedLog = ReadonlyMap<string, readonly FedDay[]>;

export function addFeed(total: Feed, more: Readonly<Feed>): void {
  total.dmKg += more.dmKg;
  total.cost += more.cost;
  total.unpriced ??= more.unpriced;
}

/** Leftovers come off the row where they were entered, so a day can be below zero. */
export function feedEaten(
  { deliveredKg, leftoverKg }: Pick<PenFeeding, 'deliveredKg' | 'leftoverKg'>,
  mix: Mix,
): Feed {
  const eaten: Feed = { dmKg: 0, cost: 0, unpriced: null };
  addEaten(eaten, deliveredKg - leftoverKg, mix);
  return eaten;
}

function addEaten(total: Feed, kg: number, mix: Mix): void {
  total.dmKg += (kg * mix.dmPercent) / 100;
  total.cost += kg * mix.costPerKg;
  if (kg !== 0) total.unpriced ??= mix.unpriced;
}

/** Worked out when first asked for, and again only after a batch or feeding changes. */
export function feedLogOf(herd: Herd): FeedLog {
  return herd.remember(feedLogOf, ['penFeeding', 'feedBatch'], () =>
    logFeedings(herd.records.sift('penFeeding'), currentBatches(herd)),
  );
}

function logFeedings(
  { untouched, column, others }: Sifted<PenFeeding>,
  batches: ReadonlyMap<string, FeedBatch>,
): FeedLog {
  const mixFor = remembered((batchId: string): Mix | null => {
    const batch = batches.get(batchId);
    return batch ? mixOf(batch.lines) : null;
  });
  const log = new Map<string, FedDay[]>();
  const add = (date: Day, penId: string, batchId: string, kg: number): void => {
    const mix = mixFor(batchId);
    if (!mix) return;
    let days = log.get(penId);
    if (!days) log.set(penId, (days = []));
    addEaten(fedDayIn(days, dayNumber(date)), kg, mix);
  };

  const [dates, penIds, batchIds] = [column('date'), column('penId'), column('batchId')];
  const [delivered, leftovers] = [column('deliveredKg'), column('leftoverKg')];
  untouched.forEach((at) => {
    const kg = (delivered[at] as number) - (leftovers[at] as number);
    add(dates[at] as Day, penIds[at] as string, batchIds[at] as string, kg);
  });
  for (const { date, penId, batchId, deliveredKg, leftoverKg } of currentEvents(others)) {
    add(date, penId, batchId, deliveredKg - leftoverKg);
  }
  return log;
}

/** Finds a day, or adds it in its place, which is nearly always the end. */
function fedDayIn(days: FedDay[], day: number): FedDay {
  let low = 0;
  let high = days.length;
  for (let probe = high - 1; low < high; probe = (low + high) >> 1) {
    const fed = days[probe] as FedDay;
    if (fed.day === day) return fed;
    if (fed.day < day) low = probe + 1;
    else high = probe;
  }
  const fed = { day, dmKg: 0, cost: 0, unpriced: null };
  if (low === days.length) days.push(fed);
  else days.splice(low, 0, fed);
  return fed;
}
