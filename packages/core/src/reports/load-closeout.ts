import type { Herd } from '../herd/herd';
import { animalsInLoad, loadName } from '../herd/loads';
import { html, printablePage } from '../print/printable-page';
import { readingsTable } from '../print/readings-table';
import type { Load } from '../records/schemas';
import { formatDay } from '../values/day';
import { groupProfit } from './profit';
import { profitReadings } from './profit-readings';

/** A load's money as a page to print or share. */
export function closeoutPage(herd: Herd, farmName: string, load: Load): string {
  const animals = animalsInLoad(herd, load.id);
  return printablePage({
    title: `Closeout: ${loadName(load)}`,
    subtitle: `${farmName} · ${formatDay(load.date)} · ${animals.length} head`,
    body: [
      readingsTable(profitReadings(herd, groupProfit(herd, animals))),
      html`<p class="note">Made with Tallybook on ${formatDay(herd.today)}.</p>`,
    ],
  });
}
