import { html, htmlTable, printablePage, type Markup } from '../print/printable-page';
import { UNSYNCED_NOTE } from '../reports/report-readings';
import { formatDay, type Day } from '../values/day';
import { formatTotalKg } from '../values/feed-amounts';
import { formatAdg, formatKg, NO_FIGURE, round } from '../values/number';
import { describeGain } from './growth';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { compareTags } from './herd-order';
import type { WeighDayPart, Weighed, WeighedGroup } from './weigh-day';

export const WEIGH_DAY_PARTS: Readonly<Record<WeighDayPart['kind'], string>> = {
  weighedAgain: 'Weighed again',
  arrived: 'Arrivals',
};

/** "310–412.5 kg". */
export function describeRange({ lightestKg, heaviestKg }: WeighedGroup): string {
  return (lightestKg === heaviestKg ? '' : `${round(lightestKg, 1)}–`) + formatKg(heaviestKg);
}

export interface WeighDayPageContext {
  readonly herd: Herd;
  readonly date: Day;
  readonly farmName: string;
  readonly hasUnsynced: boolean;
}

/** A weigh day as a page to print or share. */
export function weighDayPage(parts: readonly WeighDayPart[], context: WeighDayPageContext): string {
  const { herd, date, farmName, hasUnsynced } = context;
  return printablePage({
    title: `Weigh day, ${formatDay(date)}`,
    subtitle: farmName,
    body: [
      hasUnsynced ? html`<p class="alert">${UNSYNCED_NOTE}</p>` : null,
      parts.map((part) => [
        figuresTable(herd, part),
        part.pens.map((pen) => namedAnimals(herd.nameOf('pen', pen.penId), pen)),
      ]),
      html`<p class="note">
        Recent gain runs from each animal's last weight at least 7 days before. Made with Tallybook
        on ${formatDay(herd.today)}.
      </p>`,
    ],
  });
}

function figuresTable(herd: Herd, { kind, all, pens }: WeighDayPart): Markup {
  const cells = (name: string, group: WeighedGroup): (string | number | Markup)[] => [
    name,
    group.weighed.length,
    formatTotalKg(group.totalKg),
    formatKg(group.averageKg),
    describeRange(group),
    bars(group),
    group.recentGain ? formatAdg(group.recentGain.adg) : NO_FIGURE,
  ];
  const rows = pens.map((pen) => cells(herd.nameOf('pen', pen.penId), pen));
  if (pens.length > 1) rows.push(cells('All pens', all));
  return html`<h2>${WEIGH_DAY_PARTS[kind]}</h2>
    ${htmlTable(['Pen', 'Head', 'Total', 'Average', 'Range', 'Spread', 'Recent gain'], rows)}`;
}

/** In SVG, since printers leave backgrounds out. */
function bars(group: WeighedGroup): Markup {
  const tallest = Math.max(...group.bars.map(({ head }) => head));
  const shapes = group.bars.map(
    ({ head }, index) =>
      html`<rect x="${index}" y="${tallest - head}" width="0.85" height="${head}" />`,
  );
  const box = `0 0 ${group.bars.length} ${tallest}`;
  return html`<svg width="80" height="20" viewBox="${box}" preserveAspectRatio="none">
    ${shapes}
  </svg>`;
}

function namedAnimals(penName: string, { lost, ready, missed }: WeighedGroup): (Markup | null)[] {
  const byTag = (some: readonly Weighed[]): Weighed[] =>
    [...some].sort((a, b) => compareTags(a.animal, b.animal));
  const tagOf = ({ tag }: HerdAnimal): string => tag;
  const lines = {
    'Lost weight': byTag(lost).map(
      ({ animal, recentGain }) => `${animal.tag} (${recentGain && describeGain(recentGain)})`,
    ),
    Ready: byTag(ready).map(({ animal, kg }) => `${animal.tag} (${formatKg(kg)})`),
    Missed: [...missed].sort(compareTags).map(tagOf),
  };
  return Object.entries(lines).map(([what, names]) =>
    names.length > 0
      ? html`<p><strong>${what} in ${penName} (${names.length}):</strong> ${names.join(', ')}</p>`
      : null,
  );
}
