import { html, htmlTable, printablePage, type Markup } from '../print/printable-page';
import type { Cycle } from '../records/schemas';
import { formatDay, type Day } from '../values/day';
import { formatKg } from '../values/number';
import type { CycleSummary } from './cycle-summary';
import { rank, type RankBy } from './ranking';
import {
  cycleReadings,
  deathsNote,
  EFFICIENCY_UNIT,
  rankedReading,
  UNSYNCED_NOTE,
} from './readings';
import type { Report } from './report';

export interface CyclePageContext {
  readonly farmName: string;
  readonly today: Day;
  readonly hasUnsynced: boolean;
}

/** "Open from 3 Jan 2026" or "Closed · 3 Jan 2026 to 27 Mar 2026". */
export function describeCycle({ startDate, endDate, status }: Cycle): string {
  const start = formatDay(startDate);
  if (status === 'open') return `Open from ${start}`;
  return `Closed · ${start}${endDate ? ` to ${formatDay(endDate)}` : ''}`;
}

/** The cycle summary as a page to print or share. */
export function cyclePage(summary: CycleSummary, context: CyclePageContext): string {
  const { cycle, report } = summary;
  const figures = cycleReadings(summary).map(({ label, value, unit, note, caution }) => [
    label,
    html`<strong>${value}</strong> ${unit ?? null}`,
    html`<div class="note">${note ?? null}</div>
      <div class="alert">${caution ?? null}</div>`,
  ]);
  return printablePage({
    title: `Cycle summary: ${cycle.name}`,
    subtitle: `${context.farmName} · ${describeCycle(cycle)} · Target ${formatKg(cycle.targetExitKg)}`,
    body: [
      context.hasUnsynced ? html`<p class="alert">${UNSYNCED_NOTE}</p>` : null,
      htmlTable(['Figure', 'Value', 'Basis'], figures),
      html`<p>${deathsNote(report)}</p>`,
      bottomTable('Bottom 10% by ADG', report, 'adg', 'ADG'),
      bottomTable(
        'Bottom 10% by feed efficiency',
        report,
        'efficiency',
        `Efficiency, ${EFFICIENCY_UNIT}`,
      ),
      html`<p class="note">
        DM is dry matter. An animal's feed is an equal share of its pen's, so its efficiency is an
        estimate. Made with Tallybook on ${formatDay(context.today)}.
      </p>`,
    ],
  });
}

function bottomTable(title: string, report: Report, by: RankBy, figure: string): Markup | null {
  const ranking = rank(report.animals, by);
  const rows = ranking
    .filter(({ isBottom }) => isBottom)
    .map(({ rank: place, performance }) => {
      const { value, basis } = rankedReading(performance, by);
      return [`${place} of ${ranking.length}`, performance.animal.tag, value, basis];
    });
  if (rows.length === 0) return null;
  return html`<h2>${title}</h2>
    ${htmlTable(['Rank', 'Tag', figure, 'Basis'], rows)}`;
}
