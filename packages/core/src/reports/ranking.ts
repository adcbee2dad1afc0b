import type { HerdAnimal } from '../herd/herd-animal';
import { compareTags } from '../herd/herd-order';
import { pushTo } from '../values/collections';
import { isMissing, type Figure } from './figure';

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

/** Scores that agree to a millionth are equal, whatever their floats say. */
const SCORE_STEPS = 1e6;

/** The bottom 10%, rounded up, from two ranked animals on. */
export function bottomCount(ranked: number): number {
  return ranked < 2 ? 0 : Math.ceil(ranked / 10);
}

/** Best first, leaving out the animals that have no such figure. Equals go by tag. */
export function rank(performances: readonly Performance[], by: RankBy): Ranked[] {
  const byScore = new Map<number, Performance[]>();
  for (const performance of performances) {
    const score = scoreOf(performance, by);
    if (score !== null) pushTo(byScore, Math.round(score * SCORE_STEPS), performance);
  }
  // A typed array sorts natively, which leaves only equals to be compared in script.
  const ordered: Performance[] = [];
  for (const score of new Float64Array([...byScore.keys()]).sort().reverse()) {
    const equals = byScore.get(score) as Performance[];
    if (equals.length > 1) equals.sort((a, b) => compareTags(a.animal, b.animal));
    for (const performance of equals) ordered.push(performance);
  }
  const firstOfBottom = ordered.length - bottomCount(ordered.length);
  return ordered.map((performance, index) => ({
    performance,
    rank: index + 1,
    isBottom: index >= firstOfBottom,
  }));
}

function scoreOf({ adg, efficiency, onFeed }: Performance, by: RankBy): number | null {
  if (by === 'adg') return adg;
  // "No gain" ranks below every efficiency, and the greatest loss last.
  if (isMissing(efficiency, 'noGain')) return Math.min(onFeed.gainKg, 0);
  return typeof efficiency === 'number' ? efficiency : null;
}
