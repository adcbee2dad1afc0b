import {
  animalIdOf,
  type AnimalEventEntity,
  type EditableEntity,
  type Entity,
  type EntityRecord,
  type EventEntity,
} from '../records/entities';
import type { Animal, Pen, Records } from '../records/schemas';
import { penLabel } from '../values/pen-label';
import { compareText, naturalKey } from '../values/tag';
import { HerdAnimal } from './herd-animal';
import type { RecordSource } from '../records/record-source';
import { Roster } from './roster';
import { currentEvents } from '../records/current-events';

type NamedEntity = Exclude<EditableEntity, 'animal' | 'load'>;

/** What one herd hands on to the next, less whatever a change has made stale. */
interface HerdCache {
  roster?: Roster;
  readonly animals: Map<string, HerdAnimal>;
  /** For a merged-away record, the one of `animals` that took on its events. */
  readonly takenOnBy: Map<string, string>;
  readonly answers: Map<unknown, { readonly from: readonly Entity[]; readonly value: unknown }>;
}

const NONE: readonly Animal[] = [];

/**
 * A farm as screens and commands read it. Every change gives a new Herd, so that identity can
 * key a memo; lists and animals that the change did not touch keep their identity too.
 */
export class Herd {
  private knownAnimals?: readonly HerdAnimal[];

  constructor(
    /** The raw records, deleted and replaced ones included. */
    readonly records: RecordSource,
    private readonly cache: HerdCache = {
      animals: new Map(),
      takenOnBy: new Map(),
      answers: new Map(),
    },
  ) {}

  /** The herd once these records have changed in its source. */
  after(changed: Iterable<EntityRecord>): Herd {
    const { animals, takenOnBy, answers } = this.cache;
    const entities = new Set<Entity>();
    for (const { entity, record } of changed) {
      entities.add(entity);
      const animalId = entity === 'animal' ? record.id : animalIdOf(record);
      if (animalId === undefined) continue;
      const survivorId = takenOnBy.get(animalId);
      if (survivorId !== undefined) animals.delete(survivorId);
      if (entity !== 'animal') {
        const known = animals.get(animalId);
        if (known) animals.set(animalId, known.after(entity as AnimalEventEntity));
        continue;
      }
      animals.delete(animalId);
      this.cache.roster = undefined;
      if ((record as Animal).mergedIntoId !== null) animals.clear();
    }
    for (const [question, { from }] of answers) {
      if (from.some((entity) => entities.has(entity))) answers.delete(question);
    }
    return new Herd(this.records, this.cache);
  }

  /** Active and exited animals, in no stated order; not those deleted or merged away. */
  get animals(): readonly HerdAnimal[] {
    return (this.knownAnimals ??= this.roster.animals.map((record) => this.view(record)));
  }

  /** The animal that an id now stands for, merges followed. It may be deleted. */
  animal(id: string): HerdAnimal | undefined {
    const record = this.roster.survivor(id);
    return record && this.view(record);
  }

  /** The animals, active or exited, whose current tag this is. */
  withTag(tag: string): HerdAnimal[] {
    return this.roster.withTag(tag).map((record) => this.view(record));
  }

  /** `eid` is the 15 digits that `readEid` gives. */
  withEid(eid: string): HerdAnimal[] {
    return this.roster.withEid(eid).map((record) => this.view(record));
  }

  /** The active animal whose claim to this one's tag reached the server first, if any. */
  duplicateOf(animal: HerdAnimal): HerdAnimal | null {
    if (this.roster.withTag(animal.tag).length < 2 || animal.status !== 'active') return null;
    const claim = ({ record }: HerdAnimal): number => record.tagClaim ?? Number.MAX_SAFE_INTEGER;
    const [first] = this.withTag(animal.tag)
      .filter((rival) => rival.status === 'active')
      .sort((a, b) => claim(a) - claim(b) || compareText(a.id, b.id));
    return first && first.id !== animal.id ? first : null;
  }

  /** Pens, cycles, ingredients or diets that are not deleted, by name. */
  list<E extends NamedEntity>(entity: E): readonly Records[E][] {
    return this.remember(entity, [entity], () =>
      this.records
        .all(entity)
        .filter((record) => !record.deleted)
        .map((record) => ({ record, key: naturalKey(this.nameOf(entity, record.id)) + record.id }))
        .sort((a, b) => compareText(a.key, b.key))
        .map(({ record }) => record),
    );
  }

  /** The whole farm's events of a kind that stand, in order. Prefer an animal's own `events`. */
  events<E extends EventEntity>(entity: E): readonly Records[E][] {
    return this.remember(entity, [entity], () => currentEvents(this.records.all(entity)));
  }

  /** The pens that can take animals. */
  get openPens(): readonly Pen[] {
    return this.list('pen').filter((pen) => !pen.archived);
  }

  /** What to call a pen, cycle, ingredient or diet, even a deleted one. */
  nameOf(entity: NamedEntity, id: string): string {
    const name = this.records.get(entity, id)?.name ?? `Unknown ${entity}`;
    return entity === 'pen' ? penLabel(name) : name;
  }

  /** Works the answer to a question out once, and again only after what it is `from` changes. */
  remember<Value>(question: unknown, from: readonly Entity[], work: () => Value): Value {
    const { answers } = this.cache;
    let answer = answers.get(question);
    if (!answer) answers.set(question, (answer = { from, value: work() }));
    return answer.value as Value;
  }

  private get roster(): Roster {
    return (this.cache.roster ??= new Roster(this.records.all('animal')));
  }

  private view(record: Animal): HerdAnimal {
    let animal = this.cache.animals.get(record.id);
    if (!animal) {
      const merged = this.roster.mergedInto.get(record.id);
      animal = new HerdAnimal(record, merged ?? NONE, this.records);
      this.cache.animals.set(record.id, animal);
      merged?.forEach(({ id }) => this.cache.takenOnBy.set(id, record.id));
    }
    return animal;
  }
}
