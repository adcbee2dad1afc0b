import type { Herd } from '../../herd/herd';
import type { HerdAnimal } from '../../herd/herd-animal';
import { compareTags } from '../../herd/herd-order';
import { loadOf } from '../../herd/loads';
import { finishDateOf, weightToday } from '../../herd/readiness';
import { isKnown } from '../../reports/figure';
import { hasPrices, profitOf } from '../../reports/profit';
import { flatteredBy } from '../../reports/profit-readings';
import type { Day } from '../../values/day';
import { round } from '../../values/number';
import { dayCell, tabulate, type ExportColumns, type ExportTable } from './export-table';
import { ANIMAL_KEY } from './record-sheets';

export interface ExportSource {
  readonly herd: Herd;
  readonly today: Day;
  readonly memberName: (userId: string) => string;
}

export const HERD_LIST = 'Herd';

export const ENTRY: ExportColumns<HerdAnimal> = {
  'Entry date': ({ entry }) => dayCell(entry?.date),
  'Entry weight (kg)': ({ entry }) => entry?.kg ?? null,
};
export const EXIT: ExportColumns<HerdAnimal> = {
  Status: ({ status }) => status,
  'Exit date': ({ exit }) => dayCell(exit?.date),
  'Exit weight (kg)': ({ exit }) => exit?.kg ?? null,
};

export function byTag(animals: readonly HerdAnimal[]): HerdAnimal[] {
  return [...animals].sort(compareTags);
}

function rounded(figure: number | null | undefined, digits: number): number | null {
  return typeof figure === 'number' ? round(figure, digits) : null;
}

/** The animals with these ids in the order given, or else all, as the Herd tab shows them. */
export function herdListTable({ herd, today }: ExportSource, ids?: readonly string[]): ExportTable {
  const animals = ids?.flatMap((id) => herd.animal(id) ?? []) ?? byTag(herd.animals);
  return tabulate(HERD_LIST, animals, {
    Tag: ({ tag }) => tag,
    EID: ({ record }) => record.eid,
    Sex: ({ record }) => record.sex,
    Breed: ({ record }) => record.breed,
    // As the farm wrote it, so that its own spreadsheets still match.
    Pen: ({ penId }) => herd.records.get('pen', penId)?.name ?? null,
    Cycle: ({ cycleId }) => cycleId && herd.nameOf('cycle', cycleId),
    ...ENTRY,
    'Latest date': ({ latest }) => dayCell(latest?.date),
    'Latest weight (kg)': ({ latest }) => latest?.kg ?? null,
    'ADG (kg/day)': ({ adg }) => rounded(adg, 2),
    'In withdrawal until': (animal) => dayCell(animal.withdrawalOn(today)?.until),
    ...EXIT,
    'Recent gain (kg)': ({ recentGain }) => rounded(recentGain?.gainKg, 1),
    'Recent gain (kg/day)': ({ recentGain }) => rounded(recentGain?.adg, 2),
    'Estimate today (kg)': (animal) => rounded(weightToday(animal, today), 0),
    'Finish due': (animal) => dayCell(finishDateOf(herd, animal)),
    Supplier: (animal) => loadOf(herd, animal, 'arrival')?.party ?? null,
    Buyer: (animal) => loadOf(herd, animal, 'sale')?.party ?? null,
    ...(herd.records.complete && hasPrices(herd) && moneyColumns(herd)),
    [ANIMAL_KEY]: ({ id }) => id,
  });
}

/** A figure that lacks a price is left empty, and the last column says why. */
function moneyColumns(herd: Herd): ExportColumns<HerdAnimal> {
  const money =
    (line: 'purchase' | 'feed' | 'other' | 'proceeds' | 'profit' | 'breakEven') =>
    (animal: HerdAnimal): number | null => {
      const figure = profitOf(herd, animal)[line];
      return isKnown(figure) ? round(figure, 2) : null;
    };
  return {
    'Purchase cost': money('purchase'),
    'Feed cost': money('feed'),
    'Other costs': money('other'),
    Proceeds: money('proceeds'),
    Profit: money('profit'),
    'Break-even per kg': money('breakEven'),
    'About the profit': (animal) => {
      const lines = profitOf(herd, animal);
      if (!isKnown(lines.profit)) return lines.profit.reason;
      const notes = [lines.isEstimate && 'Estimate', flatteredBy(herd, lines)];
      return notes.filter(Boolean).join('. ') || null;
    },
  };
}
