import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { compareTags } from '../herd/herd-order';
import { animalsInLoad, loadKg, loadName, weightInLoad } from '../herd/loads';
import { withdrawalsOn } from '../herd/sale-withdrawals';
import type { Load } from '../records/schemas';
import { formatDay } from '../values/day';
import { formatTotalKg } from '../values/feed-amounts';
import { counted, formatKg, NO_FIGURE } from '../values/number';
import { html, htmlTable, printablePage, type PageContent } from './printable-page';

export interface LoadLine {
  readonly animal: HerdAnimal;
  /** "512 kg", or "498 kg on 2 May 2026" if it was not weighed on the load's day. */
  readonly weight: string;
  /** "Bovilis until 19 May 2026", for each product that held it when it was sold. */
  readonly withdrawals: readonly string[];
}

/** By tag. */
export function loadLines(herd: Herd, { id, kind, date }: Load): LoadLine[] {
  return [...animalsInLoad(herd, id)].sort(compareTags).map((animal) => {
    const weight = weightInLoad(animal, kind);
    const when = weight && weight.date !== date ? ` on ${formatDay(weight.date)}` : '';
    const held = kind === 'sale' && animal.exit ? withdrawalsOn(animal, animal.exit.date) : [];
    return {
      animal,
      weight: weight ? formatKg(weight.kg) + when : NO_FIGURE,
      withdrawals: held.map(
        ({ vaccination, until }) => `${vaccination.vaccine} until ${formatDay(until)}`,
      ),
    };
  });
}

/** The page that goes with the truck. It shows no money. */
export function loadSheetPage(herd: Herd, farm: string, load: Load): string {
  const lines = loadLines(herd, load);
  const isSale = load.kind === 'sale';
  const held = lines.filter(({ withdrawals }) => withdrawals.length > 0).length;
  const kg = loadKg(herd, load);
  const rows = lines.map(({ animal, weight, withdrawals }, place): PageContent[] => {
    const { eid, sex, breed } = animal.record;
    const cells = [place + 1, animal.tag, ...[eid, sex, breed].map((cell) => cell ?? NO_FIGURE)];
    const withdrawal =
      withdrawals.length > 0 ? html`<span class="alert">${withdrawals.join('; ')}</span>` : 'None';
    return isSale ? [...cells, weight, withdrawal] : [...cells, weight];
  });
  const headings = ['No.', 'Tag', 'EID', 'Sex', 'Breed', 'Weight'];
  const verdict =
    held > 0
      ? html`<p class="alert">${counted(held, 'animal')} in withdrawal when sold.</p>`
      : html`<p>No animal is recorded as in withdrawal when sold.</p>`;
  return printablePage({
    title: `Load sheet: ${loadName(load)}`,
    subtitle: [farm, formatDay(load.date), `${lines.length} head`, kg !== null && formatTotalKg(kg)]
      .filter(Boolean)
      .join(' · '),
    body: isSale
      ? [verdict, htmlTable([...headings, 'Withdrawal'], rows)]
      : htmlTable(headings, rows),
  });
}
