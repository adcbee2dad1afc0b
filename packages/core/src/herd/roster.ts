import type { RecordSource } from '../records/record-source';
import type { Animal } from '../records/schemas';
import { pushTo } from '../values/collections';
import { tagKey } from '../values/tag';

/** The record that an id now stands for, merges followed. It may be a deleted one. */
export function survivorOf(records: RecordSource, id: string): Animal | undefined {
  const passed: string[] = [];
  let record = records.get('animal', id);
  while (record?.mergedIntoId) {
    // An unsent merge can form a loop with another phone's until the server refuses it.
    if (passed.includes(record.id)) return undefined;
    passed.push(record.id);
    record = records.get('animal', record.mergedIntoId);
  }
  return record;
}

/** Who is who: the animal records, with merges followed. It changes only when one of them does. */
export class Roster {
  /** Neither deleted nor merged away. */
  readonly animals: Animal[] = [];
  readonly mergedInto = new Map<string, Animal[]>();
  private tags?: Map<string, Animal[]>;
  private eids?: Map<string, Animal[]>;

  constructor(records: RecordSource) {
    for (const record of records.all('animal')) {
      if (record.mergedIntoId !== null) {
        const survivor = survivorOf(records, record.id);
        if (survivor) pushTo(this.mergedInto, survivor.id, record);
      } else if (!record.deleted) this.animals.push(record);
    }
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
