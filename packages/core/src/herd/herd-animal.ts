import { compareEvents, currentEvents } from '../records/current-events';
import { ANIMAL_EVENTS, type AnimalEventEntity } from '../records/entities';
import type { RecordSource } from '../records/record-source';
import type { Animal, EventRecord, Exit, Movement, Records } from '../records/schemas';
import { daysBetween, lastDayOf, type Day } from '../values/day';
import { naturalKey } from '../values/tag';
import { growthBetween, keyWeightsOf } from './growth';
import type { Growth, KeyWeights, RecordedWeight, Weight } from './growth';
import { lastDoses, repeatsOf, type Repeat } from './repeats';
import type { AnimalStatus, AnimalSummary } from './summary';
import { withdrawalEnd, withdrawalOn, type Withdrawal } from './withdrawal';

/** Phones in two time zones can be a day apart. A record further ahead had a wrong clock. */
export const CLOCK_TOLERANCE_DAYS = 1;

type Doses = Pick<AnimalSummary, 'products' | 'nextRepeat'>;

/** Leads to a herd in which an animal's records are as they were when the animal was made. */
export interface HerdLink {
  readonly herd: {
    readonly records: RecordSource;
    readonly today: Day;
    mergedInto(animalId: string): readonly Animal[];
  };
}

/**
 * An animal with all that follows from its events, as of one moment: it never changes. A figure
 * comes from its summary if it has one, and otherwise from its history when first asked for.
 */
export class HerdAnimal {
  readonly summary: AnimalSummary | undefined;
  private knownMerged?: readonly Animal[];
  private knownEvents?: { [E in AnimalEventEntity]?: readonly Records[E][] };
  private knownExit?: Exit | null;
  private knownKeyWeights?: KeyWeights;
  private knownGrowth?: Growth | null;
  private knownWeighDates?: readonly Day[];
  private knownDoses?: Doses;
  private knownSortKey?: string;
  private knownLastDate?: Day | null;

  constructor(
    readonly id: string,
    private link: HerdLink,
    private knownRecord?: Animal,
    summary?: AnimalSummary,
  ) {
    this.summary = summary?.validFrom && summary.validFrom <= link.herd.today ? summary : undefined;
  }

  /** Called just before the herd moves on to a change of this animal. */
  detach(): void {
    this.link = { herd: this.link.herd };
  }

  /** What it would be with other details, and with these records merged into it. */
  preview(record: Animal, merged: readonly Animal[]): HerdAnimal {
    const animal = new HerdAnimal(this.id, { herd: this.link.herd }, record);
    animal.knownMerged = merged;
    return animal;
  }

  get today(): Day {
    return this.link.herd.today;
  }

  get record(): Animal {
    return (this.knownRecord ??= this.link.herd.records.get('animal', this.id) as Animal);
  }

  /** The records that were merged into this one, whose events it takes on. */
  get merged(): readonly Animal[] {
    return (this.knownMerged ??= this.link.herd.mergedInto(this.id));
  }

  get tag(): string {
    return (this.summary ?? this.record).tag;
  }

  /** Sorts by tag, 2 before 10. */
  get sortKey(): string {
    return (this.knownSortKey ??= this.summary?.sortKey ?? naturalKey(this.tag));
  }

  /** Every event of a kind, in no order, with those removed, replaced or dated after the exit. */
  history<E extends AnimalEventEntity>(entity: E): readonly Records[E][] {
    const { records } = this.link.herd;
    const own = records.ofAnimal(entity, this.id);
    if (this.merged.length === 0) return own;
    return own.concat(this.merged.flatMap(({ id }) => records.ofAnimal(entity, id)));
  }

  /** The events of a kind that count, in order: only notes after the exit, no weighing dated ahead. */
  events<E extends AnimalEventEntity>(entity: E): readonly Records[E][] {
    const known = (this.knownEvents ??= {}) as Record<E, readonly Records[E][] | undefined>;
    return (known[entity] ??= this.readEvents(entity));
  }

  private readEvents<E extends AnimalEventEntity>(entity: E): readonly Records[E][] {
    const { exit } = this;
    const current = currentEvents(this.history(entity));
    const events =
      exit && entity !== 'note' ? current.filter(({ date }) => date <= exit.date) : current;
    return entity === 'weighing' ? events.filter(({ date }) => !this.isDatedAhead(date)) : events;
  }

  isDatedAhead(date: Day): boolean {
    const { today } = this;
    return date > today && daysBetween(today, date) > CLOCK_TOLERANCE_DAYS;
  }

  /** The latest date on any of its current events, counted or not. */
  get lastRecordDate(): Day | null {
    if (this.knownLastDate === undefined) {
      const last = ANIMAL_EVENTS.map((entity) => currentEvents(this.history(entity)).at(-1));
      this.knownLastDate = lastDayOf(last.map((event) => event?.date));
    }
    return this.knownLastDate;
  }

  /** True only if its summary says so. Its figures on that day then need no history. */
  private hasNoRecordAfter(day: Day): boolean {
    const validFrom = this.summary?.validFrom;
    return !!validFrom && daysBetween(validFrom, day) >= CLOCK_TOLERANCE_DAYS;
  }

  /** Where two phones each recorded an exit, the earlier. */
  get exit(): Exit | null {
    if (this.summary?.status === 'active') return null;
    if (this.knownExit === undefined)
      this.knownExit = currentEvents(this.history('exit'))[0] ?? null;
    return this.knownExit;
  }

  /** Whether a current event is left out of every figure by the exit, as a second exit is. */
  isAfterExit(entity: AnimalEventEntity, event: EventRecord): boolean {
    const { exit } = this;
    if (exit === null || entity === 'note') return false;
    return entity === 'exit' ? event.id !== exit.id : event.date > exit.date;
  }

  get status(): AnimalStatus {
    return (this.summary ?? this.exit)?.status ?? 'active';
  }

  get exitDate(): Day | null {
    return this.summary ? this.summary.exitDate : (this.exit?.date ?? null);
  }

  /** Whether it had entered, and not left, by the end of a day. */
  isOnFarmAfter(day: Day): boolean {
    const { entry, exitDate } = this;
    return entry !== null && entry.date <= day && (exitDate === null || exitDate > day);
  }

  /** By date. An exit weight counts as the last. */
  get weights(): readonly RecordedWeight[] {
    return this.withExitWeight(this.events('weighing'));
  }

  private withExitWeight(weighings: readonly RecordedWeight[]): readonly RecordedWeight[] {
    const { exit } = this;
    if (!exit?.kg || this.isDatedAhead(exit.date)) return weighings;
    return [...weighings, { id: exit.id, date: exit.date, kg: exit.kg }];
  }

  get keyWeights(): KeyWeights {
    const { summary } = this;
    // The weighings are read and not kept, as a whole herd's would fill a phone's memory.
    return (this.knownKeyWeights ??= summary
      ? {
          entry: weightOf(summary.entryDate, summary.entryKg),
          earlier: weightOf(summary.earlierDate, summary.earlierKg),
          latest: weightOf(summary.latestDate, summary.latestKg),
        }
      : keyWeightsOf(this.withExitWeight(this.readEvents('weighing'))));
  }

  /** The days on which it was weighed, in order. An exit weight is no weighing. */
  get weighDates(): readonly Day[] {
    if (this.summary) return this.summary.weighDates;
    return (this.knownWeighDates ??= [
      ...new Set(this.readEvents('weighing').map(({ date }) => date)),
    ]);
  }

  /** The key weights as they stood at the end of a day, without any exit weight. */
  weighingsUntil(day: Day): KeyWeights {
    if (this.status === 'active' && (this.latest?.date ?? day) <= day) return this.keyWeights;
    return keyWeightsOf(this.readEvents('weighing').filter(({ date }) => date <= day));
  }

  /** The earliest weight. Null only while its weighings have yet to arrive, or are dated ahead. */
  get entry(): Weight | null {
    return this.keyWeights.entry;
  }

  get latest(): Weight | null {
    return this.keyWeights.latest;
  }

  /** From entry to the latest weight. */
  get growth(): Growth | null {
    return (this.knownGrowth ??= this.growthSince(this.entry));
  }

  /** From the latest weight back to the last one at least seven days before it. */
  get recentGain(): Growth | null {
    return this.growthSince(this.keyWeights.earlier);
  }

  /** Null while history is missing, as it could be wrong. */
  private growthSince(from: Weight | null): Growth | null {
    const to = this.latest;
    return from && to && this.link.herd.records.complete ? growthBetween(from, to) : null;
  }

  get adg(): number | null {
    return this.growth?.adg ?? null;
  }

  /** The moves that count, in order. */
  get moves(): readonly Pick<Movement, 'date' | 'toPenId'>[] {
    if (!this.summary) return this.events('movement');
    const { moveDates, movePenIds } = this.summary;
    return moveDates.map((date, index) => ({ date, toPenId: movePenIds[index] as string }));
  }

  /** The pen that it is in, or left the farm from. */
  get penId(): string {
    return this.summary?.penId ?? this.moves.at(-1)?.toPenId ?? this.record.entryPenId;
  }

  /** The pen at the end of a day. */
  penOn(day: Day): string {
    if (this.hasNoRecordAfter(day)) return this.penId;
    let penId = this.record.entryPenId;
    for (const move of this.moves) if (move.date <= day) penId = move.toPenId;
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
    const last = this.summary ?? this.events('cycleChange').at(-1);
    return last ? last.cycleId : this.record.entryCycleId;
  }

  /** The cycle at the end of a day. */
  cycleOn(day: Day): string | null {
    if (this.hasNoRecordAfter(day)) return this.cycleId;
    const change = this.events('cycleChange')
      .filter(({ date }) => date <= day)
      .at(-1);
    return change ? change.cycleId : this.record.entryCycleId;
  }

  /** The names of the vaccines and drugs that it has had. */
  get products(): readonly string[] {
    return this.doses.products;
  }

  /** The repeat dose that falls due first. An animal that has left has none. */
  get nextRepeat(): Repeat | null {
    return this.doses.nextRepeat;
  }

  /** The vaccinations are read and not kept, like the weighings. */
  private get doses(): Doses {
    const known = this.summary ?? this.knownDoses;
    if (known) return known;
    const given = this.readEvents('vaccination');
    return (this.knownDoses = {
      products: lastDoses(given).map(({ vaccine }) => vaccine),
      nextRepeat: this.exit ? null : (repeatsOf(given)[0] ?? null),
    });
  }

  withdrawalOn(day: Day): Withdrawal | null {
    if (this.summary && day > (this.summary.withdrawalEnd ?? '')) return null;
    const { today } = this;
    const given = currentEvents(this.history('vaccination')).filter(
      (vaccination) => vaccination.date > today || !this.isAfterExit('vaccination', vaccination),
    );
    return withdrawalOn(given, day, today);
  }

  /** The last day of the withdrawal in force on a day. From its last record on, it reads no history. */
  withdrawalUntil(day: Day): Day | null {
    const isCurrent = !this.exit && (day >= this.today || this.hasNoRecordAfter(day));
    if (!isCurrent) return this.withdrawalOn(day)?.until ?? null;
    const until = this.lastWithdrawalEnd;
    return until && until >= day ? until : null;
  }

  get lastWithdrawalEnd(): Day | null {
    if (this.summary) return this.summary.withdrawalEnd;
    return lastDayOf(currentEvents(this.history('vaccination')).map(withdrawalEnd));
  }
}

function weightOf(date: Day | null, kg: number | null): Weight | null {
  return date !== null && kg !== null ? { date, kg } : null;
}
