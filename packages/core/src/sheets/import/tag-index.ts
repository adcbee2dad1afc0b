import { pushTo } from '../../values/collections';
import type { Day } from '../../values/day';
import { tagKey } from '../../values/tag';
import type { SheetAnimal } from './sheet-animal';

/** A time during which an animal wore a tag or an EID. */
export class Wearing {
  constructor(
    readonly animal: SheetAnimal,
    private readonly since: Day | null = null,
    public lastWorn: Day | null = null,
  ) {}

  get from(): Day {
    return this.since ?? this.animal.entryDay;
  }

  /** Null while it is still worn. */
  get until(): Day | null {
    const { exitDay } = this.animal;
    return this.lastWorn && !(exitDay && exitDay < this.lastWorn) ? this.lastWorn : exitDay;
  }
}

/** What is left of a tag once a spreadsheet has taken it for a number: `0042`, `42.0` → `42`. */
function asNumber(tag: string): string {
  return tagKey(tag).replace(/^0+(?=.)|[.,]0$/g, '');
}

/** Who has worn each tag and EID, and when. */
export class TagIndex {
  private readonly tags = new Map<string, Wearing[]>();
  private readonly eids = new Map<string, Wearing[]>();
  private readonly herdSpellings = new Map<string, string[]>();

  constructor(herd: readonly SheetAnimal[]) {
    for (const animal of herd) {
      const { existing } = animal;
      for (const record of existing ? [existing.record, ...existing.merged] : []) {
        let since: Day | null = null;
        for (const { tag, until } of record.formerTags) {
          this.addHerdTag(tag, new Wearing(animal, since, until));
          since = until;
        }
        this.addHerdTag(record.tag, new Wearing(animal, since));
        if (record.eid) this.addEid(record.eid, animal);
      }
    }
  }

  addTag(tag: string, wearing: Wearing): void {
    pushTo(this.tags, tagKey(tag), wearing);
  }

  retag(animal: SheetAnimal, tag: string, day: Day): void {
    for (const wearing of this.withTag(animal.tag)) {
      if (wearing.animal === animal) wearing.lastWorn ??= day;
    }
    animal.tag = tag;
    this.addTag(tag, new Wearing(animal, day));
  }

  addEid(eid: string, animal: SheetAnimal): void {
    pushTo(this.eids, eid, new Wearing(animal));
  }

  withTag(tag: string): readonly Wearing[] {
    return this.tags.get(tagKey(tag)) ?? [];
  }

  withEid(eid: string): readonly Wearing[] {
    return this.eids.get(eid) ?? [];
  }

  /** The herd's tags that differ from this one in leading zeros alone. */
  lookalikes(tag: string): readonly string[] {
    return this.herdSpellings.get(asNumber(tag)) ?? [];
  }

  private addHerdTag(tag: string, wearing: Wearing): void {
    if (this.withTag(tag).length === 0) pushTo(this.herdSpellings, asNumber(tag), tag);
    this.addTag(tag, wearing);
  }
}
