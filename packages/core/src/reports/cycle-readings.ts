import { MAX_DAYS_TO_FINISH } from '../herd/readiness';
import type { Herd } from '../herd/herd';
import type { Cycle } from '../records/schemas';
import { addDays, formatDay } from '../values/day';
import { formatTotalKg } from '../values/feed-amounts';
import { counted, formatKg } from '../values/number';
import type { CycleSummary } from './cycle-summary';
import { NO_ANIMALS } from './feed-figures';
import { feedReadings } from './feed-readings';
import { mapFigure } from './figure';
import { profitPerHeadReading } from './profit-readings';
import { reading, type Reading } from './reading';
import { growthReadings } from './report-readings';

/** "Open from 3 Jan 2026" or "Closed · 3 Jan 2026 to 27 Mar 2026". */
export function describeCycle({ startDate, endDate, status }: Cycle): string {
  const start = formatDay(startDate);
  if (status === 'open') return `Open from ${start}`;
  return `Closed · ${start}${endDate ? ` to ${formatDay(endDate)}` : ''}`;
}

/** A cycle's report, with what helps to plan the next one. */
export function cycleReadings(summary: CycleSummary): Reading[] {
  const { cycle, report, feed, daysOnFeed, entryKg, exitKg } = summary;
  const weight = (label: string, kg: number | null): Reading =>
    reading(label, kg ?? NO_ANIMALS, (value) => ({ value: formatKg(value), note: 'Average' }));
  const head = report.animals.length;
  return [
    ...growthReadings(report),
    reading('Days on feed', daysOnFeed ?? NO_ANIMALS, (days) => ({
      value: counted(Math.round(days), 'day'),
      note: 'Average per animal',
    })),
    daysToTarget(summary),
    weight('Entry weight', entryKg),
    cycle.status === 'closed' || !summary.current
      ? weight('Exit weight', exitKg)
      : weight('Latest weight', summary.current.kg),
    ...feedReadings(report, feed),
    reading(
      'Feed per head',
      mapFigure(feed.fedDmKg, (kg) => kg / head),
      (kg) => ({
        value: formatTotalKg(Math.round(kg)),
        unit: 'of dry matter',
        note: `Over ${counted(head, 'animal')}`,
      }),
    ),
  ];
}

function daysToTarget(summary: CycleSummary): Reading {
  const { cycle, current, entryKg } = summary;
  const target = formatKg(cycle.targetExitKg);
  return reading('Days to target', summary.daysToTarget, (exact) => {
    const days = Math.max(1, Math.round(exact));
    if (!current) {
      const note = `From an average entry weight of ${formatKg(entryKg ?? 0)} to ${target}`;
      return { value: counted(days, 'day'), note };
    }
    const from = `From ${formatKg(current.kg)} on ${formatDay(current.date)} to ${target}`;
    const end =
      days > MAX_DAYS_TO_FINISH ? '' : `, so about ${formatDay(addDays(current.date, days))}`;
    return { value: counted(days, 'day'), note: from + end };
  });
}

/** A closed cycle's column. Every cycle of a farm has the same labels, in the same order. */
export function comparedReadings(herd: Herd, summary: CycleSummary): Reading[] {
  const { profit } = summary;
  return [...cycleReadings(summary), ...(profit ? [profitPerHeadReading(herd, profit)] : [])];
}
