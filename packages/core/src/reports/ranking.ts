import type { HerdAnimal } from '../herd/herd-animal';
import { compareTags } from '../herd/herd-list';
import { round } from '../values/number';
import { NO_GAIN, type Figure } from './feed-figures';

export interface Performance {
  readonly animal: HerdAnimal;
  readonly adg: number | null;
  readonly gainKg: number;
  readonly days: number;
  readonly efficiency: Figure;
  /** What the efficiency comes from: only the gain that feed records cover. */
  readonly onFeed: { readonly gainKg: number; readonly dmKg: number };
}

export type RankBy = 'adg' | 'efficiency';

export interface Ranked {
  readonly performance: Performance;
  /** From 1, the best. */
  readonly rank: number;
  readonly isBottom: boolean;
}

/** The bottom 10%, rounded up, from two ranked animals on. */
export function bottomCount(ranked: number): number {
  return ranked < 2 ? 0 : Math.ceil(ranked / 10);
}

/** Best first, leaving out the animals that have no such figure. Equals go by tag. */
export function rank(performances: readonly Performance[], by: RankBy): Ranked[] {
  const scored: { performance: Performance; score: number }[] = [];
  for (const performance of performances) {
    const score = scoreOf(performance, by);
    if (score !== null) scored.push({ performance, score: round(score, 6) });
  }
  scored.sort(
    (a, b) => b.score - a.score || compareTags(a.performance.animal, b.performance.animal),
  );
  const firstOfBottom = scored.length - bottomCount(scored.length);
  return scored.map(({ performance }, index) => ({
    performance,
    rank: index + 1,
    isBottom: index >= firstOfBottom,
  }));
}

function scoreOf({ adg, efficiency, onFeed }: Performance, by: RankBy): number | null {
  if (by === 'adg') return adg;
  // "No gain" ranks below every efficiency, and the greatest loss last.
  if (efficiency === NO_GAIN) return Math.min(onFeed.gainKg, 0);
  return typeof efficiency === 'number' ? efficiency : null;
}
