import type { Herd } from '../../herd/herd';
import type { HerdAnimal } from '../../herd/herd-animal';
import { compareTags } from '../../herd/herd-order';
import { currentEvents } from '../../records/current-events';
import { withdrawalEnd } from '../../herd/withdrawal';
import type { AnimalEventEntity } from '../../records/entities';
import type { Records } from '../../records/schemas';
import type { Day } from '../../values/day';
import { round } from '../../values/number';
import { dayCell, tabulate, type ExportColumns, type ExportTable } from './export-table';

export interface ExportSource {
  readonly herd: Herd;
  readonly today: Day;
  readonly memberName: (userId: string) => string;
}

const IDENTITY: ExportColumns<HerdAnimal> = {
  Tag: ({ tag }) => tag,
  EID: ({ record }) => record.eid,
  Sex: ({ record }) => record.sex,
  Breed: ({ record }) => record.breed,
};
const ENTRY: ExportColumns<HerdAnimal> = {
  'Entry date': ({ entry }) => dayCell(entry?.date),
  'Entry weight (kg)': ({ entry }) => entry?.kg ?? null,
};
const EXIT: ExportColumns<HerdAnimal> = {
  Status: ({ status }) => status,
  'Exit date': ({ exit }) => dayCell(exit?.date),
  'Exit weight (kg)': ({ exit }) => exit?.kg ?? null,
};
/** Tells apart the animals that have shared a tag, when the file is imported. */
const KEY = 'Tallybook ID';

export function byTag(animals: readonly HerdAnimal[]): HerdAnimal[] {
  return [...animals].sort(compareTags);
}

/** As the farm wrote it, so that its own spreadsheets still match. */
export function penName(herd: Herd, penId: string): string | null {
  return herd.records.get('pen', penId)?.name ?? null;
}

export function cycleName(herd: Herd, cycleId: string | null): string | null {
  return cycleId && herd.nameOf('cycle', cycleId);
}

/** The animals with these ids in the order given, or else all, as the Herd tab shows them. */
export function herdListTable({ herd, today }: ExportSource, ids?: readonly string[]): ExportTable {
  const animals = ids?.flatMap((id) => herd.animal(id) ?? []) ?? byTag(herd.animals);
  return tabulate('Herd', animals, {
    ...IDENTITY,
    Pen: ({ penId }) => penName(herd, penId),
    Cycle: ({ cycleId }) => cycleName(herd, cycleId),
    ...ENTRY,
    'Latest date': ({ latest }) => dayCell(latest?.date),
    'Latest weight (kg)': ({ latest }) => latest?.kg ?? null,
    'ADG (kg/day)': ({ adg }) => (adg === null ? null : round(adg, 2)),
    'In withdrawal until': (animal) => dayCell(animal.withdrawalOn(today)?.until),
    ...EXIT,
    [KEY]: ({ id }) => id,
  });
}

export function animalsTable({ herd }: ExportSource): ExportTable {
  return tabulate('Animals', byTag(herd.animals), {
    ...IDENTITY,
    'Entry pen': ({ record }) => penName(herd, record.entryPenId),
    'Entry cycle': ({ record }) => cycleName(herd, record.entryCycleId),
    ...ENTRY,
    ...EXIT,
    'Former tags': ({ record }) => record.formerTags.map(({ tag }) => tag).join(', ') || null,
    [KEY]: ({ id }) => id,
  });
}

/** The events that stand, by tag and then in order, with any that are dated after an exit. */
function eventTable<E extends AnimalEventEntity>(
  name: string,
  entity: E,
  columnsFor: (herd: Herd) => ExportColumns<Records[E]>,
): (source: ExportSource) => ExportTable {
  return ({ herd, memberName }) => {
    const animalOf = (event: Records[E]): HerdAnimal | undefined => herd.animal(event.animalId);
    return tabulate(
      name,
      byTag(herd.animals).flatMap((animal) => currentEvents(animal.history(entity))),
      {
        Tag: (event) => animalOf(event)?.tag ?? null,
        EID: (event) => animalOf(event)?.record.eid ?? null,
        [entity === 'exit' ? 'Exit date' : 'Date']: ({ date }) => dayCell(date),
        ...columnsFor(herd),
        'Recorded by': ({ byUserId }) => memberName(byUserId),
        [KEY]: (event) => animalOf(event)?.id ?? null,
      },
    );
  };
}

export const weighingsTable = eventTable('Weighings', 'weighing', () => ({
  'Weight (kg)': ({ kg }) => kg,
}));

export const vaccinationsTable = eventTable('Vaccinations', 'vaccination', () => ({
  Vaccine: ({ vaccine }) => vaccine,
  'Dose (ml)': ({ doseMl }) => doseMl,
  Batch: ({ batchNo }) => batchNo,
  Route: ({ route }) => route,
  'Withdrawal days': ({ withdrawalDays }) => withdrawalDays,
  'Withdrawal ends': (vaccination) => dayCell(withdrawalEnd(vaccination)),
}));

export const movesTable = eventTable('Moves', 'movement', (herd) => ({
  'From pen': ({ fromPenId }) => penName(herd, fromPenId),
  'To pen': ({ toPenId }) => penName(herd, toPenId),
}));

export const exitsTable = eventTable('Exits', 'exit', () => ({
  Status: ({ status }) => status,
  'Exit weight (kg)': ({ kg }) => kg,
}));

export const cycleChangesTable = eventTable('Cycle changes', 'cycleChange', (herd) => ({
  Cycle: ({ cycleId }) => cycleName(herd, cycleId),
}));

export const notesTable = eventTable('Notes', 'note', () => ({ Note: ({ text }) => text }));
