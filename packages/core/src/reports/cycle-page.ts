import type { Herd } from '../herd/herd';
import { html, htmlTable, printablePage, type Markup } from '../print/printable-page';
import { readingsTable } from '../print/readings-table';
import { formatDay } from '../values/day';
import { formatKg } from '../values/number';
import { cycleReadings, describeCycle } from './cycle-readings';
import type { CycleSummary } from './cycle-summary';
import { EFFICIENCY_UNIT } from './feed-readings';
import { MOVED_ON_NOTE, profitReadings } from './profit-readings';
import { bottomOf, rank, type RankBy } from './ranking';
import type { Report } from './report';
import { deathsNote, rankedReading, UNSYNCED_NOTE } from './report-readings';

export interface CyclePageContext {
  readonly farmName: string;
  readonly hasUnsynced: boolean;
}

const RANKINGS: Readonly<Record<RankBy, readonly [name: string, column: string]>> = {
  adg: ['ADG', 'ADG'],
  efficiency: ['feed efficiency', `Efficiency, ${EFFICIENCY_UNIT}`],
  profit: ['profit', 'Profit'],
};

/** The cycle summary as a page to print or share. */
export function cyclePage(herd: Herd, summary: CycleSummary, context: CyclePageContext): string {
  const { cycle, report, profit } = summary;
  return printablePage({
    title: `Cycle summary: ${cycle.name}`,
    subtitle: `${context.farmName} · ${describeCycle(cycle)} · Target ${formatKg(cycle.targetExitKg)}`,
    body: [
      context.hasUnsynced ? html`<p class="alert">${UNSYNCED_NOTE}</p>` : null,
      readingsTable(cycleReadings(summary)),
      html`<p>${deathsNote(report)}</p>`,
      profit &&
        html`<h2>Profit</h2>
          ${readingsTable(profitReadings(herd, profit))}`,
      profit && report.outcomes.moved > 0 ? html`<p>${MOVED_ON_NOTE}</p>` : null,
      bottomTable(herd, report, 'adg'),
      bottomTable(herd, report, 'efficiency'),
      profit && bottomTable(herd, report, 'profit'),
      html`<p class="note">
        DM is dry matter. An animal's feed is an equal share of its pen's, so its efficiency is an
        estimate. Made with Tallybook on ${formatDay(herd.today)}.
      </p>`,
    ],
  });
}

function bottomTable(herd: Herd, report: Report, by: RankBy): Markup | null {
  const ranking = rank(herd, report, by);
  const rows = bottomOf(ranking).map(({ rank: place, reported }) => {
    const { value, basis } = rankedReading(herd, reported, by);
    return [`${place} of ${ranking.length}`, reported.animal.tag, value, basis];
  });
  if (rows.length === 0) return null;
  const [name, column] = RANKINGS[by];
  return html`<h2>Bottom 10% by ${name}</h2>
    ${htmlTable(['Rank', 'Tag', column, 'Basis'], rows)}`;
}
