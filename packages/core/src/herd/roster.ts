import type { Animal } from '../records/schemas';
import { pushTo } from '../values/collections';
import { tagKey } from '../values/tag';

/** Who is who: the animal records, with merges followed. It changes only when one of them does. */
export class Roster {
  /** Neither deleted nor merged away. */
  readonly animals: Animal[] = [];
  readonly mergedInto = new Map<string, Animal[]>();
  private ids?: Map<string, Animal>;
  private tags?: Map<string, Animal[]>;
  private eids?: Map<string, Animal[]>;

  constructor(private readonly records: readonly Animal[]) {
    for (const record of records) {
      if (record.mergedIntoId !== null) {
        const survivor = this.survivor(record.id);
        if (survivor) pushTo(this.mergedInto, survivor.id, record);
      } else if (!record.deleted) this.animals.push(record);
    }
  }

  /** The record that an id now stands for, which may be a deleted one. */
  survivor(id: string): Animal | undefined {
    const byId = (this.ids ??= new Map(this.records.map((record) => [record.id, record])));
    let record = byId.get(id);
    // An unsent merge can form a loop with another phone's until the server refuses it.
    for (let steps = byId.size; record?.mergedIntoId; steps--) {
      record = steps > 0 ? byId.get(record.mergedIntoId) : undefined;
    }
    return record;
  }

  withTag(tag: string): readonly Animal[] {
    this.tags ??= this.index((animal) => tagKey(animal.tag));
    return this.tags.get(tagKey(tag)) ?? [];
  }

  withEid(eid: string): readonly Animal[] {
    this.eids ??= this.index((animal) => animal.eid);
    return this.eids.get(eid) ?? [];
  }

  private index(keyOf: (animal: Animal) => string | null): Map<string, Animal[]> {
    const index = new Map<string, Animal[]>();
    for (const animal of this.animals) {
      const key = keyOf(animal);
      if (key !== null) pushTo(index, key, animal);
    }
    return index;
  }
}
