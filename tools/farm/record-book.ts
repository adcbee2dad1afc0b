import { dayFromNumber, ENTITIES, SCHEMAS } from '@tallybook/core';
import type { Entity, EntityRecord, EventEntity, Farm, NewFields, Records } from '@tallybook/core';
import { seededIds, seededRandom } from '@tallybook/core/testing';

const DAY_MS = 86_400_000;
const WORK_STARTS_MS = 6 * 3_600_000;

/** Collects made-up records, each with the bookkeeping that a phone would have given it. */
export class RecordBook {
  readonly random: () => number;
  readonly newId: () => string;
  private readonly written: EntityRecord[] = [];
  private readonly clocks = new Map<number, number>();

  constructor(
    readonly farm: Farm,
    seed: number,
  ) {
    this.random = seededRandom(seed);
    this.newId = seededIds(seed + 0x5eed);
  }

  between(low: number, high: number): number {
    return low + this.random() * (high - low);
  }

  pick<Item>(items: readonly Item[]): Item {
    return items[Math.floor(this.random() * items.length)] as Item;
  }

  /** `day` is a day number. Records of one day follow each other by a few seconds. */
  add<E extends Entity>(entity: E, day: number, fields: Omit<NewFields<E>, 'date'>): Records[E] {
    const earlier = this.clocks.get(day) ?? day * DAY_MS + WORK_STARTS_MS;
    const instant = earlier + Math.ceil(this.between(500, 8000));
    this.clocks.set(day, instant);
    const record = SCHEMAS[entity].parse({
      id: this.newId(),
      farmId: this.farm.id,
      byUserId: this.farm.ownerId,
      updatedAt: instant,
      ...(ENTITIES[entity].isEvent
        ? { date: dayFromNumber(day), recordedAt: instant }
        : { revisions: [] }),
      ...fields,
    });
    this.written.push({ entity, record });
    return record as Records[E];
  }

  /** One event in 100 is first entered with `slip` in it, and then corrected. */
  addFallibly<E extends EventEntity>(
    entity: E,
    day: number,
    fields: Omit<NewFields<E>, 'date'>,
    slip: Partial<NewFields<E>>,
  ): Records[E] {
    const wrong =
      this.random() < 0.01 ? this.add(entity, day, { ...fields, ...slip, deleted: true }) : null;
    return this.add(entity, day, { ...fields, replacesId: wrong?.id });
  }

  /** In the order of the days on which they were recorded, as a server would have them. */
  entries(): EntityRecord[] {
    return this.written.toSorted((a, b) => a.record.updatedAt - b.record.updatedAt);
  }
}
