import type { AnimalEventEntity } from '../records/entities';
import type { Animal, EventRecord, Exit, Records } from '../records/schemas';
import type { Day } from '../values/day';
import { naturalKey } from '../values/tag';
import { growthBetween, type Growth, type Weight } from './growth';
import type { RecordSource } from '../records/record-source';
import { compareEvents, currentEvents } from '../records/current-events';
import { withdrawalOn, type Withdrawal } from './withdrawal';

export type AnimalStatus = 'active' | Exit['status'];

/**
 * An animal with all that follows from its events. Each part is worked out when first asked for.
 * The herd makes a new one whenever the animal's records change, so identity means "unchanged".
 */
export class HerdAnimal {
  readonly id: string;
  readonly tag: string;
  private counting: { [E in AnimalEventEntity]?: readonly Records[E][] } = {};
  private knownExit?: Exit | null;
  private knownOuterWeights?: readonly Weight[];
  private knownGrowth?: Growth | null;
  private knownSortKey?: string;
  private knownWithdrawal?: { day: Day; withdrawal: Withdrawal | null };

  constructor(
    readonly record: Animal,
    /** The records that were merged into this one, whose events it takes on. */
    readonly merged: readonly Animal[],
    private readonly source: RecordSource,
  ) {
    this.id = record.id;
    this.tag = record.tag;
  }

  /** The animal once its events of one kind have changed. It keeps what they can't affect. */
  after(entity: AnimalEventEntity): HerdAnimal {
    const next = new HerdAnimal(this.record, this.merged, this.source);
    next.knownSortKey = this.knownSortKey;
    if (entity !== 'exit') {
      next.knownExit = this.knownExit;
      next.counting = { ...this.counting, [entity]: undefined };
    }
    return next;
  }

  /** Sorts by tag, 2 before 10. */
  get sortKey(): string {
    return (this.knownSortKey ??= naturalKey(this.tag));
  }

  /** Every event of a kind, in no order, with those removed, replaced or dated after the exit. */
  history<E extends AnimalEventEntity>(entity: E): readonly Records[E][] {
    const own = this.source.ofAnimal(entity, this.id);
    if (this.merged.length === 0) return own;
    return own.concat(this.merged.flatMap(({ id }) => this.source.ofAnimal(entity, id)));
  }

  /** The events of a kind that count, in order. One dated after the exit counts in no figure. */
  events<E extends AnimalEventEntity>(entity: E): readonly Records[E][] {
    const known = this.counting[entity] as readonly Records[E][] | undefined;
    if (known) return known;
    const { exit } = this;
    const all = currentEvents(this.history(entity));
    const events = exit ? all.filter((event) => event.date <= exit.date) : all;
    (this.counting[entity] as readonly Records[E][]) = events;
    return events;
  }

  /** Where two phones each recorded an exit, the earlier. */
  get exit(): Exit | null {
    if (this.knownExit === undefined)
      this.knownExit = currentEvents(this.history('exit'))[0] ?? null;
    return this.knownExit;
  }

  /** Whether an event that stands is left out of every figure by the exit, as a second exit is. */
  isAfterExit(entity: AnimalEventEntity, event: EventRecord): boolean {
    const { exit } = this;
    return exit !== null && (entity === 'exit' ? event.id !== exit.id : event.date > exit.date);
  }

  get status(): AnimalStatus {
    return this.exit?.status ?? 'active';
  }

  /** By date. An exit weight counts as the last. */
  get weights(): readonly Weight[] {
    return this.withExitWeight(this.events('weighing'));
  }

  /** Begins and ends as `weights` does, but may lack those in between. */
  private get outerWeights(): readonly Weight[] {
    if (this.knownOuterWeights) return this.knownOuterWeights;
    const { exit } = this;
    const ends = this.merged.length === 0 && this.source.outerWeighings(this.id);
    const suffice = ends && !(exit && ends[1].date > exit.date);
    return (this.knownOuterWeights = suffice ? this.withExitWeight(ends) : this.weights);
  }

  private withExitWeight(weighings: readonly Weight[]): readonly Weight[] {
    const { exit } = this;
    return exit?.kg ? [...weighings, { id: exit.id, date: exit.date, kg: exit.kg }] : weighings;
  }

  /** The earliest weight. Null only while the animal's weighings have yet to arrive. */
  get entry(): Weight | null {
    return this.outerWeights[0] ?? null;
  }

  get latest(): Weight | null {
    return this.outerWeights.at(-1) ?? null;
  }

  /** From entry to the latest weight. Null while history is missing, as it could be wrong. */
  get growth(): Growth | null {
    if (this.knownGrowth === undefined) {
      const weights = this.outerWeights;
      const from = weights[0];
      const to = weights[weights.length - 1];
      this.knownGrowth = from && to && this.source.complete ? growthBetween(from, to) : null;
    }
    return this.knownGrowth;
  }

  get adg(): number | null {
    return this.growth?.adg ?? null;
  }

  /** The pen that it is in, or left the farm from. */
  get penId(): string {
    return this.events('movement').at(-1)?.toPenId ?? this.record.entryPenId;
  }

  /** The pen at the end of a day. */
  penOn(day: Day): string {
    let penId = this.record.entryPenId;
    for (const move of this.events('movement')) if (move.date <= day) penId = move.toPenId;
    return penId;
  }

  /** The pen just before an event, which follows any move that was back-dated since. */
  penBefore(event: EventRecord): string {
    const earlier = this.events('movement').filter(
      (move) => move.id !== event.id && compareEvents(move, event) < 0,
    );
    return earlier.at(-1)?.toPenId ?? this.record.entryPenId;
  }

  get cycleId(): string | null {
    const change = this.events('cycleChange').at(-1);
    return change ? change.cycleId : this.record.entryCycleId;
  }

  withdrawalOn(day: Day): Withdrawal | null {
    if (this.knownWithdrawal?.day !== day) {
      this.knownWithdrawal = { day, withdrawal: withdrawalOn(this.events('vaccination'), day) };
    }
    return this.knownWithdrawal.withdrawal;
  }
}
