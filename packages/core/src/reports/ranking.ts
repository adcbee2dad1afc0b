import { allocationOf } from '../feed/allocation';
import type { Herd } from '../herd/herd';
import { compareTags } from '../herd/herd-order';
import { pushTo } from '../values/collections';
import { efficiencyOf, NOT_WEIGHED_ON_FEED } from './feed-figures';
import { isKnown, isMissing, type Figure } from './figure';
import { gainOnFeed, type GainOnFeed } from './gain-on-feed';
import { profitOf } from './profit';
import type { Report, ReportedAnimal } from './report';

export type RankBy = 'adg' | 'efficiency' | 'profit';

export interface Ranked {
  readonly reported: ReportedAnimal;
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

/**
 * Best first, leaving out the animals that have no such figure. Equals go by tag, and are flagged
 * alike: all of them, unless that would flag more than half of the ranking.
 */
export function rank(herd: Herd, { animals }: Report, by: RankBy): Ranked[] {
  const byScore = new Map<number, ReportedAnimal[]>();
  let count = 0;
  for (const reported of animals) {
    const score = scoreOf(herd, reported, by);
    if (score === null) continue;
    pushTo(byScore, Math.round(score * SCORE_STEPS), reported);
    count++;
  }
  // A typed array sorts natively, which leaves only equals to be compared in script.
  const ranking: Ranked[] = [];
  for (const score of new Float64Array([...byScore.keys()]).sort().reverse()) {
    const equals = byScore.get(score) as ReportedAnimal[];
    if (equals.length > 1) equals.sort((a, b) => compareTags(a.animal, b.animal));
    const noBetter = count - ranking.length;
    const isBottom = noBetter - equals.length < bottomCount(count) && noBetter <= count / 2;
    for (const reported of equals) ranking.push({ reported, rank: ranking.length + 1, isBottom });
  }
  return ranking;
}

/** The flagged end of a ranking, the worst first. */
export function bottomOf(ranking: readonly Ranked[]): Ranked[] {
  return ranking.filter(({ isBottom }) => isBottom).reverse();
}

/** One animal's efficiency in a report, and what it comes from. */
export function efficiencyIn(
  herd: Herd,
  { animal, periods }: ReportedAnimal,
): { efficiency: Figure; measured: GainOnFeed } {
  const measured = gainOnFeed(allocationOf(herd), animal, periods, 'latest-weight');
  return { efficiency: efficiencyOf(measured, NOT_WEIGHED_ON_FEED), measured };
}

function scoreOf(herd: Herd, reported: ReportedAnimal, by: RankBy): number | null {
  if (by === 'adg') return reported.adg;
  if (by === 'profit') {
    if (reported.outcome === 'moved') return null;
    const { profit } = profitOf(herd, reported.animal);
    return isKnown(profit) ? profit : null;
  }
  const { efficiency, measured } = efficiencyIn(herd, reported);
  // "No gain" ranks below every efficiency, and the greatest loss last.
  if (isMissing(efficiency, 'noGain')) return Math.min(measured.gainKg, 0);
  return isKnown(efficiency) ? efficiency : null;
}
