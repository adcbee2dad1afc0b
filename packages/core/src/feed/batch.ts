import type { Herd } from '../herd/herd';
import {
  compareCorrections,
  originals,
  partByCorrection,
  currentEvents,
} from '../records/current-events';
import type { Diet, FeedBatch, PenFeeding } from '../records/schemas';
import { round } from '../values/number';
import { sum } from '../values/totals';

export const MAX_DEVIATION_PERCENT = 5;

export type BatchLine = FeedBatch['lines'][number];

export interface Deviation {
  readonly kg: number;
  /** Of the planned amount; null where none was planned. */
  readonly percent: number | null;
  readonly flagged: boolean;
}

/** What one kilogram of a batch holds, weighted by the kilograms actually loaded. */
export interface Mix {
  readonly loadedKg: number;
  readonly dmPercent: number;
  /** Over the lines that have a price, so it is the whole cost only if none is `unpriced`. */
  readonly costPerKg: number;
  /** An ingredient that was loaded with no price. */
  readonly unpriced: string | null;
}

export function plannedKg({ percent }: Diet['items'][number], targetKg: number): number {
  return round((targetKg * percent) / 100, 2);
}

/** Exact at the boundary: 5.0% is not flagged. */
export function deviationOf(line: Pick<BatchLine, 'plannedKg' | 'actualKg'>): Deviation {
  const kg = line.actualKg - line.plannedKg;
  if (line.plannedKg === 0) return { kg, percent: null, flagged: kg > 0 };
  const percent = round((kg / line.plannedKg) * 100, 6);
  return { kg, percent, flagged: Math.abs(percent) > MAX_DEVIATION_PERCENT };
}

export function mixOf(lines: readonly BatchLine[]): Mix {
  let loadedKg = 0;
  let dm = 0;
  let cost = 0;
  let unpriced: string | null = null;
  for (const line of lines) {
    loadedKg += line.actualKg;
    dm += line.actualKg * line.dmPercent;
    if (line.costPerKg !== null) cost += line.actualKg * line.costPerKg;
    else if (line.actualKg > 0) unpriced ??= line.ingredientId;
  }
  return { loadedKg, dmPercent: dm / loadedKg, costPerKg: cost / loadedKg, unpriced };
}

/**
 * The batch that each batch id now stands for: a feeding follows the correction that stands. One
 * removed while another phone was feeding from it keeps its last version, as that feed was eaten.
 */
export function currentBatches(herd: Herd): ReadonlyMap<string, FeedBatch> {
  return herd.remember(currentBatches, ['feedBatch'], () =>
    traceVersions(herd.records.all('feedBatch')),
  );
}

/** What a batch held less what has been delivered from it, leaving out a feeding under correction. */
export function kgLeftIn(herd: Herd, batch: FeedBatch, exceptId?: string): number {
  const others = feedingsFrom(herd, batch).filter(({ id }) => id !== exceptId);
  return mixOf(batch.lines).loadedKg - sum(others, ({ deliveredKg }) => deliveredKg);
}

export function feedingsFrom(herd: Herd, batch: FeedBatch): PenFeeding[] {
  const versions = currentBatches(herd);
  return herd.events('penFeeding').filter(({ batchId }) => versions.get(batchId)?.id === batch.id);
}

function traceVersions(all: readonly FeedBatch[]): Map<string, FeedBatch> {
  const { untouched, traced } = partByCorrection(all);
  const firstOf = originals(traced);
  const latest = new Map<FeedBatch | undefined, FeedBatch>();
  for (const batch of [...traced.sort(compareCorrections), ...currentEvents(traced)]) {
    latest.set(firstOf.get(batch.id), batch);
  }
  const versions = new Map<string, FeedBatch>();
  for (const batch of untouched) versions.set(batch.id, batch);
  for (const batch of traced) versions.set(batch.id, latest.get(firstOf.get(batch.id)) ?? batch);
  return versions;
}
