import { ANIMAL_EVENTS, ENTITIES, ENTITY_NAMES, type Entity } from '../../records/entities';
import { lastDayOf, type Day } from '../../values/day';
import { counted } from '../../values/number';
import type { Fact } from '../read/sheet-row';
import type { AnimalChange } from './animal-change';
import { DETAILS } from './filled-in';
import type { SheetPen } from './pen-index';

export type EntityCounts = Partial<Record<Entity, number>>;

const FIRST: readonly Entity[] = ['animal', ...ANIMAL_EVENTS];

/** "20 animals, 140 weighings", or an empty text for none. */
export function describeCounts(counts: EntityCounts): string {
  return [...new Set([...FIRST, ...ENTITY_NAMES])]
    .flatMap((entity) => {
      const [count, noun] = [counts[entity], ENTITIES[entity].label.toLowerCase()];
      return count ? counted(count, noun, noun.endsWith('ch') ? `${noun}es` : undefined) : [];
    })
    .join(', ');
}

export interface ImportSummary {
  readonly added: Record<'animal' | Fact['kind'], number>;
  readonly knownAnimals: number;
  readonly knownEvents: number;
  /** Animals in the herd that gain an EID, a sex or a breed. */
  readonly completed: number;
  /** Vaccinations whose batch or route is put right. */
  readonly corrected: number;
  /** The day of the latest new weighing. */
  readonly lastWeighDay: Day | null;
  readonly newPens: readonly SheetPen[];
  readonly isEmpty: boolean;
}

export function summarise(changes: readonly AnimalChange[]): ImportSummary {
  const added = { animal: 0, weighing: 0, vaccination: 0, movement: 0, exit: 0 };
  const pens = new Set<SheetPen>();
  let [knownEvents, completed, corrected] = [0, 0, 0];
  for (const change of changes) {
    added.animal += change.animal.existing ? 0 : 1;
    added.weighing += change.weighings.length;
    const corrections = change.vaccinations.filter(({ corrects }) => corrects).length;
    corrected += corrections;
    added.vaccination += change.vaccinations.length - corrections;
    added.movement += change.moves.length;
    added.exit += change.exit ? 1 : 0;
    knownEvents += change.known;
    completed += isCompleted(change) ? 1 : 0;
    pens.add(change.entryPen);
    for (const { to } of change.moves) pens.add(to);
  }
  const newPens = [...pens].filter(({ id }) => id === null);
  const isEmpty = completed + corrected === 0 && describeCounts(added) === '';
  return {
    added,
    knownAnimals: changes.length - added.animal,
    knownEvents,
    completed,
    corrected,
    lastWeighDay: lastDayOf(changes.map(({ weighings }) => weighings.at(-1)?.fact.date)),
    newPens,
    isEmpty,
  };
}

function isCompleted({ animal }: AnimalChange): boolean {
  const record = animal.existing?.record;
  return !!record && DETAILS.some((field) => record[field] !== animal[field]);
}

/** The entry date that an animal has now, if older weights will move it back. */
export function displacedEntry({ animal, growth }: AnimalChange): Day | null {
  const entry = animal.existing?.entry;
  return entry && growth.from.date < entry.date ? entry.date : null;
}
