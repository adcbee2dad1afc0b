import type { HerdAnimal } from '../../herd/herd-animal';
import type { Animal } from '../../records/schemas';
import { pushTo } from '../../values/collections';
import type { Day } from '../../values/day';
import type { Fact, SheetRow } from '../read/sheet-row';

/** One animal, in the herd or new to it, with all that a file says about it. */
export class SheetAnimal {
  readonly facts: Fact[] = [];
  tag: string;
  eid: string | null;
  sex: Animal['sex'];
  breed: string | null;
  formerTags: Animal['formerTags'];
  key: string | null = null;
  entryPen: string | null = null;
  /** When the animal that last wore this new one's tag left, or lost the tag. */
  tagFreedOn: Day | null = null;
  /** The first weight that the file calls its entry. */
  statedEntry: SheetRow['entry'] = null;
  /** The file's weights so far, by day. */
  readonly weighedOn = new Map<Day, number[]>();
  readonly sexesInFile = new Set<Animal['sex']>();
  private firstDay: Day | null = null;
  private exitInFile: Day | null = null;
  private daysInHerd: Set<Day> | undefined;

  constructor(
    readonly existing: HerdAnimal | null,
    tag: string = existing?.tag ?? '',
  ) {
    this.tag = tag;
    this.eid = existing?.record.eid ?? null;
    this.sex = existing?.record.sex ?? null;
    this.breed = existing?.record.breed ?? null;
    this.formerTags = existing?.record.formerTags ?? [];
  }

  get entryDay(): Day {
    const known = this.existing?.entry?.date;
    return known && !(this.firstDay && this.firstDay < known) ? known : (this.firstDay ?? '');
  }

  get exitDay(): Day | null {
    return this.existing?.exit?.date ?? this.exitInFile;
  }

  /** Whether the herd has, or once had, a weighing of it on this day. */
  wasWeighedInHerd(day: Day): boolean {
    this.daysInHerd ??= new Set(this.existing?.history('weighing').map(({ date }) => date));
    return this.daysInHerd.has(day);
  }

  /** Rows come by date. They fill in what is unknown, and overwrite nothing. */
  take(row: SheetRow): void {
    this.firstDay ??= row.firstDay;
    this.statedEntry ??= row.entry;
    this.eid ??= row.eid;
    this.sex ??= row.sex;
    if (row.sex) this.sexesInFile.add(row.sex);
    this.breed ??= row.breed;
    this.key ??= row.key;
    this.entryPen ??= row.entryPen;
    for (const fact of row.facts) {
      this.facts.push(fact);
      if (fact.kind === 'weighing') pushTo(this.weighedOn, fact.date, fact.kg);
      if (fact.kind === 'exit') this.exitInFile ??= fact.date;
    }
  }
}
