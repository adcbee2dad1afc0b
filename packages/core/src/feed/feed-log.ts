import type { Herd } from '../herd/herd';
import type { FeedBatch, PenFeeding } from '../records/schemas';
import { pushTo, remembered } from '../values/collections';
import { dayNumber } from '../values/day';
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
    logFeedings(herd.events('penFeeding'), currentBatches(herd)),
  );
}

/** From feedings in order of date. */
function logFeedings(
  feedings: readonly PenFeeding[],
  batches: ReadonlyMap<string, FeedBatch>,
): FeedLog {
  const mixFor = remembered((batchId: string): Mix | null => {
    const batch = batches.get(batchId);
    return batch ? mixOf(batch.lines) : null;
  });
  const log = new Map<string, FedDay[]>();
  for (const { date, penId, batchId, deliveredKg, leftoverKg } of feedings) {
    const mix = mixFor(batchId);
    if (!mix) continue;
    const day = dayNumber(date);
    let fed = log.get(penId)?.at(-1);
    if (fed?.day !== day) pushTo(log, penId, (fed = { day, dmKg: 0, cost: 0, unpriced: null }));
    addEaten(fed, deliveredKg - leftoverKg, mix);
  }
  return log;
}
