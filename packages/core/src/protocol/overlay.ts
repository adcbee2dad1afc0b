import { animalIdOf } from '../records/entities';
import type { AnimalEventEntity, Entity, EntityRecord } from '../records/entities';
import type { RecordSource } from '../records/record-source';
import type { Records, SyncedRecord } from '../records/schemas';
import { pushTo } from '../values/collections';
import type { Day } from '../values/day';
import { effectOf } from './apply';
import type { EffectContext } from './effect';
import { isRefusal, type Operation } from './operation';

/** A phone leaves it to the server to clamp a time from the future. */
const NEVER = Date.UTC(9999, 0);

export const NO_RECORDS: RecordSource = {
  complete: true,
  get: () => undefined,
  all: () => [],
  ofAnimal: () => [],
  animalIdsOn: () => [],
};

/** What lay over a record from one step on. Earlier versions stay, for earlier snapshots. */
interface Version {
  readonly record: SyncedRecord | undefined;
  readonly step: number;
  readonly earlier: Version | undefined;
}

type Unconfirmed = {
  [E in Entity]?: { versions: Map<string, Version>; idsByAnimal: Map<string, string[]> };
};

/** Confirmed records, with operations that the server has yet to confirm laid over them. */
export class Overlay {
  private unconfirmed: Unconfirmed = {};
  private step = 0;

  constructor(public confirmed: RecordSource) {}

  /** The records as they are now. Later changes to the overlay do not show in it. */
  get records(): RecordSource {
    return this.snapshot();
  }

  /**
   * Lays a group over, all or none as the server would, and returns what it changed. `readIds`
   * gains the id of every record that it looked for.
   */
  lay(group: readonly Operation[], userId: string, readIds: string[] = []): EntityRecord[] {
    const { records } = this;
    const staged: EntityRecord[] = [];
    const context: EffectContext = {
      lookup: (entity, id, animalId) => {
        readIds.push(id);
        const write = staged.find((one) => one.record.id === id && one.entity === entity);
        return write?.record ?? records.get(entity, id, animalId);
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
      for (const write of effect) if (write.entity === operation.entity) staged.unshift(write);
    }
    for (const { entity, record } of staged.reverse()) this.set(entity, record.id, record);
    return staged;
  }

  /** Uncovers one confirmed record, and returns what lay over it. */
  lift(entity: Entity, id: string): EntityRecord | undefined {
    const record = this.snapshot().laidOver(entity, id);
    if (record) this.set(entity, id, undefined);
    return record && { entity, record };
  }

  /** Takes everything off again, and returns what that changed. */
  clear(): EntityRecord[] {
    const snapshot = this.snapshot();
    const removed = (Object.keys(this.unconfirmed) as Entity[]).flatMap((entity) =>
      snapshot.laid(entity).map((record) => ({ entity, record })),
    );
    this.unconfirmed = {};
    return removed;
  }

  private snapshot(): Snapshot {
    return new Snapshot(this.confirmed, this.unconfirmed, this.step);
  }

  private set(entity: Entity, id: string, record: SyncedRecord | undefined): void {
    const table = (this.unconfirmed[entity] ??= { versions: new Map(), idsByAnimal: new Map() });
    const earlier = table.versions.get(id);
    table.versions.set(id, { record, step: ++this.step, earlier });
    const animalId = record && !earlier && animalIdOf(record);
    if (animalId) pushTo(table.idsByAnimal, animalId, id);
  }
}

class Snapshot implements RecordSource {
  constructor(
    private readonly confirmed: RecordSource,
    private readonly unconfirmed: Unconfirmed,
    private readonly step: number,
  ) {}

  get complete(): boolean {
    return this.confirmed.complete;
  }

  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined {
    return this.laidOver(entity, id) ?? this.confirmed.get(entity, id, animalId);
  }

  all<E extends Entity>(entity: E): readonly Records[E][] {
    return combine(this.confirmed.all(entity), this.laid(entity));
  }

  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][] {
    const confirmed = this.confirmed.ofAnimal(entity, animalId);
    const ids = this.unconfirmed[entity]?.idsByAnimal.get(animalId);
    return ids ? combine(confirmed, this.laid(entity, ids)) : confirmed;
  }

  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[] {
    const laid = this.laid(entity).filter(({ date }) => date === day);
    return laid.map(({ animalId }) => animalId).concat(this.confirmed.animalIdsOn(entity, day));
  }

  laidOver<E extends Entity>(entity: E, id: string): Records[E] | undefined {
    let version = this.unconfirmed[entity]?.versions.get(id);
    while (version && version.step > this.step) version = version.earlier;
    return version?.record as Records[E] | undefined;
  }

  laid<E extends Entity>(
    entity: E,
    ids: readonly string[] = [...(this.unconfirmed[entity]?.versions.keys() ?? [])],
  ): Records[E][] {
    return ids.map((id) => this.laidOver(entity, id)).filter((record) => record !== undefined);
  }
}

/** A changed record keeps its place, and new ones come last. */
function combine<Kept extends SyncedRecord>(
  confirmed: readonly Kept[],
  laid: readonly Kept[],
): readonly Kept[] {
  if (laid.length === 0) return confirmed;
  const byId = new Map<string, Kept>();
  for (const record of confirmed.concat(laid)) byId.set(record.id, record);
  return [...byId.values()];
}
