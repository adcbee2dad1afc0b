import type { Herd } from '../../herd/herd';
import type { HerdAnimal } from '../../herd/herd-animal';
import { originals, currentEvents } from '../../records/current-events';
import { withdrawalEnd, type Withdrawal } from '../../herd/withdrawal';
import { html, htmlTable, printablePage, type PageContent } from '../../print/printable-page';
import type { Vaccination } from '../../records/schemas';
import { pushTo } from '../../values/collections';
import { formatDay, type Day } from '../../values/day';
import { counted, NO_FIGURE } from '../../values/number';
import { compareText } from '../../values/tag';
import { byTag, type ExportSource } from './herd-tables';

/** The animals sold on each day, the latest sale first. */
export function salesOf(herd: Herd): { date: Day; animals: HerdAnimal[] }[] {
  const byDay = new Map<Day, HerdAnimal[]>();
  for (const animal of herd.animals) {
    if (animal.exit?.status === 'sold') pushTo(byDay, animal.exit.date, animal);
  }
  return [...byDay]
    .map(([date, animals]) => ({ date, animals }))
    .sort((a, b) => compareText(b.date, a.date));
}

export interface TreatedAnimal {
  readonly animal: HerdAnimal;
  readonly treatments: readonly Vaccination[];
  /** In force today, or on the day that it left. */
  readonly withdrawal: Withdrawal | null;
}

/** Both days count. Null leaves that end open. */
export interface TreatmentDates {
  readonly from: Day | null;
  readonly to: Day | null;
}

const ALL_DATES: TreatmentDates = { from: null, to: null };

/** The dates narrow the treatments that are listed, but never hide a withdrawal. */
export function treatmentsOf(
  animals: readonly HerdAnimal[],
  today: Day,
  { from, to }: TreatmentDates = ALL_DATES,
): TreatedAnimal[] {
  return byTag(animals).map((animal) => ({
    animal,
    treatments: currentEvents(animal.history('vaccination')).filter(
      ({ date }) => date >= (from ?? date) && date <= (to ?? date),
    ),
    withdrawal: animal.withdrawalOn(animal.exit?.date ?? today),
  }));
}

const HEADINGS = [
  'Animal',
  'EID',
  'Date',
  'Product',
  'Batch',
  'Dose',
  'Route',
  'Given by',
  'Withdrawal ends',
];

/** A page for a buyer, a vet or an auditor. Untreated animals are named too, so that none is missing. */
export function treatmentRecordPage(
  { today, memberName }: ExportSource,
  title: { readonly farm: string; readonly scope: string },
  treated: readonly TreatedAnimal[],
  { from, to }: TreatmentDates = ALL_DATES,
): string {
  const period = (from ? ` from ${formatDay(from)}` : '') + (to ? ` to ${formatDay(to)}` : '');
  const rows = treated.flatMap(({ animal, treatments }) =>
    treatments.map((given): PageContent[] => {
      const end = withdrawalEnd(given);
      const isHeld = end !== null && end >= (animal.exit?.date ?? today);
      return [
        animal.tag,
        animal.record.eid ?? NO_FIGURE,
        formatDay(given.date),
        given.vaccine,
        given.batchNo ?? NO_FIGURE,
        `${given.doseMl} ml`,
        given.route ?? NO_FIGURE,
        givenBy(animal, given, memberName),
        end === null
          ? 'No withdrawal'
          : isHeld
            ? html`<span class="alert">${formatDay(end)}</span>`
            : formatDay(end),
      ];
    }),
  );
  const allLeft = treated.every(({ animal }) => animal.exit);
  const held = treated.flatMap(({ animal, withdrawal }) => {
    const left = animal.exit && !allLeft ? ` (left on ${formatDay(animal.exit.date)})` : '';
    return withdrawal ? `${animal.tag} until ${formatDay(withdrawal.until)}${left}` : [];
  });
  const untreated = treated
    .filter(({ treatments }) => treatments.length === 0)
    .map(({ animal }) => animal.tag);
  const when = allLeft ? 'on leaving' : `on ${formatDay(today)}`;

  return printablePage({
    title: `Treatment record: ${title.scope}${period}`,
    subtitle: `${title.farm} · ${counted(treated.length, 'animal')} · printed ${formatDay(today)}`,
    landscape: true,
    body: [
      held.length > 0
        ? html`<p class="alert">In withdrawal ${when}: ${held.join(', ')}.</p>`
        : html`<p>No animal is recorded as in withdrawal ${when}.</p>`,
      rows.length > 0 ? htmlTable(HEADINGS, rows) : null,
      untreated.length > 0
        ? html`<h2>No treatments recorded${period}</h2>
            <p>${untreated.join(', ')}</p>`
        : null,
      html`<p class="note">The day on which a withdrawal ends is still within it.</p>`,
    ],
  });
}

/** Whoever corrects a treatment, or imports a sheet of them, did not give it. */
function givenBy(
  animal: HerdAnimal,
  given: Vaccination,
  memberName: ExportSource['memberName'],
): string {
  const first = given.replacesId && originals(animal.history('vaccination')).get(given.id);
  const { importId, byUserId } = first || given;
  return importId ? `Imported by ${memberName(byUserId)}` : memberName(byUserId);
}
