import { effectOf } from './apply';
import type { EffectContext } from './effect';
import { isRefusal, type Operation } from './operation';
import { animalIdOf } from '../records/entities';
import type { AnimalEventEntity, Entity, EntityRecord, EventEntity } from '../records/entities';
import type { Records, SyncedRecord, Weighing } from '../records/schemas';
import type { Day } from '../values/day';
import type { OuterWeights, RecordSource, Sifted } from '../records/record-source';
import { isUntouched } from '../records/current-events';

type ById = Map<string, SyncedRecord>;

/** A phone leaves it to the server to clamp a time from the future. */
const NEVER = Date.UTC(9999, 0);

export const NO_RECORDS: RecordSource = {
  complete: true,
  get: () => undefined,
  all: () => [],
  ofAnimal: () => [],
  animalIdsOn: () => [],
  outerWeighings: () => undefined,
  sift: () => ({ untouched: [], column: () => [], others: [] }),
};

/** Confirmed records, with operations that the server has yet to confirm laid over them. */
export class Overlay implements RecordSource {
  private byEntity: { [E in Entity]?: ById } = {};
  private byAnimal: { [E in Entity]?: Map<string, ById> } = {};

  constructor(private readonly confirmed: RecordSource) {}

  get complete(): boolean {
    return this.confirmed.complete;
  }

  /**
   * Lays a group over, all or none as the server would, and returns what it changed. `readIds`
   * gains the id of every record that it looked for.
   */
  lay(group: readonly Operation[], userId: string, readIds: string[] = []): EntityRecord[] {
    const staged: EntityRecord[] = [];
    const context: EffectContext = {
      lookup: (entity, id, animalId) => {
        readIds.push(id);
        const entry = staged.find((one) => one.record.id === id && one.entity === entity);
        return entry?.record ?? this.get(entity, id, animalId);
      },
      userId,
      group,
      now: NEVER,
      tagClaim: null,
    };
    for (const operation of group) {
      const effect = effectOf(operation, context);
      if (isRefusal(effect)) return [];
      // Only the server gives notice of a conflict.
      for (const entry of effect) if (entry.entity === operation.entity) staged.unshift(entry);
    }
    for (const entry of staged.reverse()) this.put(entry);
    return staged;
  }

  /** Uncovers one confirmed record, and returns what lay over it. */
  lift(entity: Entity, id: string): EntityRecord | undefined {
    const record = this.byEntity[entity]?.get(id);
    if (!record) return undefined;
    this.byEntity[entity]?.delete(id);
    this.byAnimal[entity]?.get(animalIdOf(record) ?? '')?.delete(id);
    return { entity, record };
  }

  /** Takes everything off again, and returns what that changed. */
  clear(): EntityRecord[] {
    const removed = Object.entries(this.byEntity).flatMap(([entity, records]) =>
      [...records.values()].map((record) => ({ entity: entity as Entity, record })),
    );
    this.byEntity = {};
    this.byAnimal = {};
    return removed;
  }

  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined {
    const laid = this.byEntity[entity]?.get(id) as Records[E] | undefined;
    return laid ?? this.confirmed.get(entity, id, animalId);
  }

  all<E extends Entity>(entity: E): readonly Records[E][] {
    return combine(this.confirmed.all(entity), this.byEntity[entity]);
  }

  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][] {
    return combine(this.confirmed.ofAnimal(entity, animalId), this.byAnimal[entity]?.get(animalId));
  }

  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[] {
    const laid = [...(this.byEntity[entity]?.values() ?? [])] as Records[AnimalEventEntity][];
    const ids = laid.filter(({ date }) => date === day).map(({ animalId }) => animalId);
    return ids.concat(this.confirmed.animalIdsOn(entity, day));
  }

  outerWeighings(animalId: string): OuterWeights | undefined {
    const confirmed = this.confirmed.outerWeighings(animalId);
    const laid = this.byAnimal.weighing?.get(animalId);
    if (!confirmed || !laid) return confirmed;
    let last = confirmed[1];
    for (const weighing of laid.values() as Iterable<Weighing>) {
      // Anything but a later weighing can uncover, or outrank, one of those in between.
      if (!isUntouched(weighing) || weighing.date <= last.date) return undefined;
      last = weighing;
    }
    return [confirmed[0], last];
  }

  sift<E extends EventEntity>(entity: E, wantedIds: readonly string[] = []): Sifted<Records[E]> {
    const laid = this.byEntity[entity];
    const sifted = this.confirmed.sift(entity, [...wantedIds, ...(laid?.keys() ?? [])]);
    return { ...sifted, others: combine(sifted.others, laid) };
  }

  private put({ entity, record }: EntityRecord): void {
    (this.byEntity[entity] ??= new Map()).set(record.id, record);
    const animalId = animalIdOf(record);
    if (animalId === undefined) return;
    const animals = (this.byAnimal[entity] ??= new Map<string, ById>());
    animals.set(animalId, (animals.get(animalId) ?? new Map()).set(record.id, record));
  }
}

function combine<Kept extends SyncedRecord>(
  confirmed: readonly Kept[],
  laid?: ById,
): readonly Kept[] {
  if (!laid?.size) return confirmed;
  return confirmed.filter(({ id }) => !laid.has(id)).concat([...laid.values()] as Kept[]);
}
