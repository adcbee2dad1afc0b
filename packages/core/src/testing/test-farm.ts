import type { CommandContext } from '../commands/context';
import { create, type NewFields } from '../commands/drafts';
import { plan, toOperations, type Plan, type ReadyPlan } from '../commands/plan';
import { Herd } from '../herd/herd';
import { NO_RECORDS, Overlay } from '../protocol/overlay';
import type { Actor, Operation } from '../protocol/operation';
import type { Entity } from '../records/entities';
import type { RecordSource } from '../records/record-source';
import type { Day } from '../values/day';
import { seededIds } from './seeded';

/** A farm in memory with one pen, for trying commands and figures without a device. */
export class TestFarm {
  /** What saved records are read through. The command tests also run on a phone's store. */
  static readBack = (records: RecordSource): RecordSource => records;

  readonly newId: () => string;
  readonly farmId: string;
  readonly penId: string;
  /** Everything saved, ready to push. */
  readonly operations: Operation[] = [];
  actor: Actor = { userId: 'manager', role: 'manager' };
  today: Day = '2026-06-01';
  isDateInDoubt = false;
  private readonly overlay = new Overlay(NO_RECORDS);
  private latest = new Herd(NO_RECORDS, this.today);
  private instant = new Date(2026, 5, 1).getTime();

  constructor(seed: number = 1, farmId?: string) {
    this.newId = seededIds(seed);
    this.farmId = farmId ?? this.newId();
    this.penId = this.add('pen', { name: 'Pen 1' });
  }

  get herd(): Herd {
    return (this.latest = this.latest.on(this.today));
  }

  get context(): CommandContext {
    const { herd, farmId, actor, today, isDateInDoubt, newId } = this;
    return { herd, farmId, actor, today, isDateInDoubt, newId, now: () => ++this.instant };
  }

  /** Saves a command's plan, and throws if it was rejected. */
  save(planned: Plan): ReadyPlan {
    if (!planned.ok) throw new Error(JSON.stringify(planned.problems));
    for (const group of planned.groups) {
      const operations = toOperations(group, this.context);
      this.operations.push(...operations);
      const changed = this.overlay.lay(operations, this.actor.userId);
      this.latest = this.herd.after(TestFarm.readBack(this.overlay.records), changed);
    }
    return planned;
  }

  /** Adds a record with no guard checked, as a sync would, and returns its id. */
  add<E extends Entity>(entity: E, fields: NewFields<E>): string {
    const draft = create(this.context, entity, fields);
    this.save(plan(this.context, [[draft]]));
    return draft.record.id;
  }

  /** Adds an animal with its weighings, and returns its id. */
  addAnimal(
    tag: string,
    weights: Record<Day, number>,
    fields?: Partial<NewFields<'animal'>>,
  ): string {
    const animalId = this.add('animal', { tag, entryPenId: this.penId, ...fields });
    for (const [date, kg] of Object.entries(weights)) this.add('weighing', { animalId, date, kg });
    return animalId;
  }
}
