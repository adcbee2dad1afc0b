import type { Entity, EntityRecord } from './entities';
import type { SyncedRecord } from './schemas';

/** Records by entity and id, in the order in which each was first put. */
export class RecordMap {
  private readonly byKey = new Map<string, EntityRecord>();

  get size(): number {
    return this.byKey.size;
  }

  get(entity: Entity, id: string): SyncedRecord | undefined {
    return this.byKey.get(entity + id)?.record;
  }

  put(entry: EntityRecord): void {
    this.byKey.set(entry.entity + entry.record.id, entry);
  }

  entries(): EntityRecord[] {
    return [...this.byKey.values()];
  }
}
