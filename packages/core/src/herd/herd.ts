import { currentEvents } from '../records/current-events';
import { animalIdOf } from '../records/entities';
import type { EditableEntity, Entity, EntityRecord, EventEntity } from '../records/entities';
import type { RecordSource } from '../records/record-source';
import type { Animal, Pen, Records } from '../records/schemas';
import { pushTo } from '../values/collections';
import type { Day } from '../values/day';
import { penLabel } from '../values/pen-label';
import { compareText, naturalKey, tagKey } from '../values/tag';
import { HerdAnimal } from './herd-animal';
import { Roster, survivorOf } from './roster';
import type { AnimalSummary, Summaries } from './summary';

type NamedEntity = Exclude<EditableEntity, 'animal' | 'load' | 'sheetImport'>;

/** What a herd shares with those that follow it, so that a change costs only what it touches. */
interface Succession {
  /** The newest. */
  herd: Herd;
  readonly animals: Map<string, HerdAnimal>;
  /** Of the first herd's animals. */
  readonly summaries: Summaries | undefined;
  /** For each animal that has changed since then, the version in which it last did. */
  readonly changedIn: Map<string, number>;
}

const NONE: readonly Animal[] = [];

/**
 * A farm as screens and commands read it. **A Herd never changes**, nor does anything read from it,
 * however long it is held. New records or a new day give a new Herd, in which the animals and lists
 * that were not touched are the same objects. So any result may be kept as long as its inputs are.
 */
export class Herd {
  private succession: Succession;
  private version = 0;
  private readonly answers = new Map<unknown, { from: readonly Entity[]; value: unknown }>();
  /** This herd's own versions of animals that have changed since. */
  private superseded?: Map<string, HerdAnimal>;
  private knownAnimals?: readonly HerdAnimal[];
  private knownActive?: readonly HerdAnimal[];

  constructor(
    /** The raw records, deleted and replaced ones included. */
    readonly records: RecordSource,
    readonly today: Day,
    /** They must have been made from these very records, on any day. */
    summaries?: Summaries,
  ) {
    this.succession = { herd: this, animals: new Map(), summaries, changedIn: new Map() };
  }

  /** The herd of `records`, which differ from this one's only in those `changed`. */
  after(records: RecordSource, changed: Iterable<EntityRecord>): Herd {
    const next = new Herd(records, this.today);
    const { succession } = this;
    if (succession.herd !== this) return next;
    const entities = new Set<Entity>();
    const animalIds = new Set<string>();
    for (const { entity, record } of changed) {
      entities.add(entity);
      const animalId = entity === 'animal' ? record.id : animalIdOf(record);
      if (animalId !== undefined) animalIds.add(animalId);
    }
    this.answers.forEach((answer, question) => {
      if (!answer.from.some((entity) => entities.has(entity))) next.answers.set(question, answer);
    });
    // With no animal read and no summary, as in a first sync, there is no more to hand on.
    if (succession.animals.size === 0 && !succession.summaries) return next;

    next.succession = succession;
    next.version = this.version + 1;
    // An animal changes with any record that is merged into it, or was.
    for (const id of [...animalIds]) {
      animalIds.add(survivorOf(records, id)?.id ?? id);
      if (entities.has('animal')) animalIds.add(survivorOf(this.records, id)?.id ?? id);
    }
    for (const id of animalIds) {
      const animal = succession.animals.get(id);
      animal?.detach();
      if (animal) (this.superseded ??= new Map()).set(id, animal);
      succession.animals.delete(id);
      succession.changedIn.set(id, next.version);
    }
    return (succession.herd = next);
  }

  /** The same records on another day. */
  on(today: Day): Herd {
    if (today === this.today) return this;
    const next = new Herd(this.records, today, this.succession.summaries);
    for (const id of this.succession.changedIn.keys()) next.succession.changedIn.set(id, 0);
    return next;
  }

  /** Active and exited animals, in no stated order; not those deleted or merged away. */
  get animals(): readonly HerdAnimal[] {
    return (this.knownAnimals ??= this.roster.animals.map((one) => this.view(one.id, one)));
  }

  /** Those on the farm, in no stated order. With summaries, it reads nothing of those that left. */
  get activeAnimals(): readonly HerdAnimal[] {
    if (this.knownActive) return this.knownActive;
    const { summaries, changedIn } = this.succession;
    const isActive = (animal: HerdAnimal): boolean => animal.status === 'active';
    if (!summaries) return (this.knownActive = this.animals.filter(isActive));
    const active = summaries.active
      .filter(({ id }) => !changedIn.has(id))
      .map((summary) => this.view(summary.id, undefined, summary));
    for (const id of changedIn.keys()) {
      const animal = this.animal(id);
      if (animal?.id === id && !animal.record.deleted && isActive(animal)) active.push(animal);
    }
    return (this.knownActive = active);
  }

  /** The animal that an id now stands for, merges followed. It may be deleted. */
  animal(id: string): HerdAnimal | undefined {
    const known = this.animalsHolding(id).get(id);
    if (known) return known;
    const record = survivorOf(this.records, id);
    return record && this.view(record.id, record);
  }

  mergedInto(animalId: string): readonly Animal[] {
    return this.roster.mergedInto.get(animalId) ?? NONE;
  }

  /** The animals, active or exited, whose current tag this is. */
  withTag(tag: string): HerdAnimal[] {
    return this.roster.withTag(tag).map((record) => this.view(record.id, record));
  }

  /** `eid` is the 15 digits that `readEid` gives. */
  withEid(eid: string): HerdAnimal[] {
    return this.roster.withEid(eid).map((record) => this.view(record.id, record));
  }

  /** The active animal whose claim to this one's tag reached the server first, if any. */
  duplicateOf(animal: HerdAnimal): HerdAnimal | null {
    const rivalIds = this.remember('active tags', ['animal', 'exit'], () => {
      const byTag = new Map<string, string[]>();
      for (const { id, tag } of this.activeAnimals) pushTo(byTag, tagKey(tag), id);
      return byTag;
    }).get(tagKey(animal.tag));
    if (!rivalIds || rivalIds.length < 2 || animal.status !== 'active') return null;
    const claim = ({ record }: HerdAnimal): number => record.tagClaim ?? Number.MAX_SAFE_INTEGER;
    const [first] = rivalIds
      .flatMap((id) => this.animal(id) ?? [])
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

  /** The whole farm's current events of a kind, in order. Prefer an animal's own `events`. */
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

  /**
   * Works an answer out once, and hands it on to later herds until a record that it is `from`
   * changes. It may hold records, but no `HerdAnimal`.
   */
  remember<Value>(question: unknown, from: readonly Entity[], work: () => Value): Value {
    let answer = this.answers.get(question);
    if (!answer) this.answers.set(question, (answer = { from, value: work() }));
    return answer.value as Value;
  }

  private get roster(): Roster {
    return this.remember(Roster, ['animal'], () => new Roster(this.records));
  }

  private animalsHolding(id: string): Map<string, HerdAnimal> {
    const { animals, changedIn } = this.succession;
    return (changedIn.get(id) ?? 0) > this.version ? (this.superseded ??= new Map()) : animals;
  }

  private view(id: string, record?: Animal, summary?: AnimalSummary): HerdAnimal {
    const { succession } = this;
    const animals = this.animalsHolding(id);
    let animal = animals.get(id);
    if (!animal) {
      if (!succession.changedIn.has(id)) summary ??= succession.summaries?.find(id);
      const link = animals === succession.animals ? succession : { herd: this };
      animals.set(id, (animal = new HerdAnimal(id, link, record, summary)));
    }
    return animal;
  }
}
