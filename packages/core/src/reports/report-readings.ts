import { describeGain } from '../herd/growth';
import type { Herd } from '../herd/herd';
import { formatDay } from '../values/day';
import { formatTotalKg } from '../values/feed-amounts';
import { formatMoney, isNegative } from '../values/money';
import { counted, formatAdg, formatGain, NO_FIGURE } from '../values/number';
import { NO_ANIMALS } from './feed-figures';
import { formatEfficiency } from './feed-readings';
import { isKnown, type Figure, type Missing } from './figure';
import type { PenOutlook } from './outlook';
import { profitOf } from './profit';
import { efficiencyIn, type RankBy } from './ranking';
import { reading, type Reading } from './reading';
import type { Report, ReportedAnimal } from './report';

export const UNSYNCED_NOTE = 'Includes unsynced data from this device';
const NO_ADG: Missing = { code: 'noAdg', reason: 'Needs weighings at least 7 days apart' };

/** It leads with those on feed, if there are any. */
function headCount({ animals, outcomes, since }: Report): Reading {
  const { active, sold, dead, moved } = outcomes;
  const gone = Object.entries({ sold, dead, 'moved on': moved })
    .filter(([, count]) => count > 0)
    .map(([outcome, count]) => `${count} ${outcome}`)
    .join(', ');
  const label = 'Head count';
  if (active === 0) {
    return {
      label,
      value: `${animals.length} head`,
      note: gone ? `None on feed: ${gone}` : undefined,
    };
  }
  const when = since ? ` since ${formatDay(since)}` : '';
  return { label, value: `${active} head`, note: `On feed${gone ? `. Also ${gone}` : ''}${when}` };
}

export function growthReadings(report: Report): Reading[] {
  const noAdg = report.animals.length === 0 ? NO_ANIMALS : NO_ADG;
  return [
    headCount(report),
    reading('Average ADG', report.averageAdg ?? noAdg, (adg) => ({
      value: formatAdg(adg),
      note: `Over ${counted(report.adgCount, 'animal')}`,
    })),
  ];
}

/** A ranked animal's figure, and what it was worked out from. */
export function rankedReading(
  herd: Herd,
  reported: ReportedAnimal,
  by: RankBy,
): { value: string; basis: string; isLoss?: boolean } {
  if (by === 'adg') return { value: formatAdg(reported.adg), basis: describeGain(reported) };
  if (by === 'efficiency') {
    const { efficiency, measured } = efficiencyIn(herd, reported);
    const basis = `${formatGain(measured.gainKg)} on ${formatTotalKg(measured.dmKg)} DM`;
    return { value: formatEfficiency(efficiency), basis };
  }
  const { profit, proceeds, costs, isEstimate } = profitOf(herd, reported.animal);
  const money = (figure: Figure): string => (isKnown(figure) ? formatMoney(figure) : NO_FIGURE);
  return {
    value: money(profit),
    basis: `${money(proceeds)} less ${money(costs)}${isEstimate ? ' · estimate' : ''}`,
    isLoss: isKnown(profit) && isNegative(profit),
  };
}

/** "Weighed 3 Jan 2026", and on a second line "Finish 2 Mar 2026". */
export function describeDates({ weighed, finish }: PenOutlook): string {
  const days = weighed && [...new Set([weighed.from, weighed.to])].map(formatDay).join(' to ');
  const finishes = finish && (finish === 'atTarget' ? 'At target' : `Finish ${formatDay(finish)}`);
  return [days && `Weighed ${days}`, finishes].filter(Boolean).join('\n');
}

export function deathsNote({ outcomes: { dead } }: Report): string {
  if (dead === 0) return 'No animals died.';
  return dead === 1
    ? '1 animal died. It is included in these figures, with its feed up to its death.'
    : `${dead} animals died. They are included in these figures, with their feed up to their deaths.`;
}
