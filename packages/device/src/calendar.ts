import { daysBetween, localDay, type Day } from '@tallybook/core';
import isEqual from 'lodash.isequal';
import { z } from 'zod';

import { HOUR, type Clock, type ClockReading } from './clock';
import { parseStored, type ScopedStorage } from './store/scoped-storage';

/** Shorter than most withdrawals, so that a clock that leaps ahead ends none unasked. */
const LONGEST_TRUSTED_GAP_DAYS = 14;
/** A clock that has lost its power starts from some earlier year. */
const EARLIEST_DAY: Day = '2026-01-01';

const KEY = 'calendar';

const calendarState = z.object({
  /** The latest day that was not in doubt. */
  knownDay: z.string().nullable(),
  /** What the user said the date was, and what the phone said then. */
  answer: z.object({ day: z.string(), phoneDay: z.string() }).nullable(),
});

export type CalendarState = z.output<typeof calendarState>;

export interface DateStatus {
  /** While in doubt, the earliest that it can be, which ends no withdrawal. */
  readonly today: Day;
  readonly isInDoubt: boolean;
  readonly phoneDay: Day;
  /** The day by the server's clock, if that is another. */
  readonly serverDay: Day | null;
  readonly knownDay: Day | null;
}

function follows(earlier: Day, day: Day): boolean {
  return day >= earlier && daysBetween(earlier, day) <= LONGEST_TRUSTED_GAP_DAYS;
}

function agrees({ serverTime, phoneTime }: ClockReading): boolean {
  return Math.abs(serverTime - phoneTime) <= HOUR;
}

/**
 * Today's date. Either clock can be wrong, so where the phone's differs from the server's, runs
 * backwards or leaps ahead, the date is in doubt until the user gives it or the two agree.
 */
export class Calendar {
  constructor(
    private readonly clock: Clock,
    private state: CalendarState,
    private readonly onChange: (state: CalendarState) => void,
  ) {}

  status(): DateStatus {
    const phoneTime = this.clock.phoneTime();
    const phoneDay = localDay(phoneTime);
    const serverDay = this.serverDay(phoneTime, phoneDay);
    const { knownDay, answer } = this.state;
    const sure = (today: Day): DateStatus => ({
      today,
      isInDoubt: false,
      phoneDay,
      serverDay,
      knownDay: today,
    });
    if (answer?.phoneDay === phoneDay) return sure(answer.day);

    const isStillWrong = answer && answer.day !== answer.phoneDay && answer.day !== phoneDay;
    const hasLeapt = knownDay ? !follows(knownDay, phoneDay) : phoneDay < EARLIEST_DAY;
    if (serverDay === null && !isStillWrong && !hasLeapt) {
      this.update({ knownDay: phoneDay, answer: null });
      return sure(phoneDay);
    }
    const days = { phoneDay, serverDay, knownDay };
    const possible = Object.values(days).filter((day) => day !== null && day >= EARLIEST_DAY);
    return { ...days, today: possible.sort()[0] ?? EARLIEST_DAY, isInDoubt: true };
  }

  /** Holds until the phone's own date changes. */
  answer(day: Day): void {
    this.update({ knownDay: day, answer: { day, phoneDay: localDay(this.clock.phoneTime()) } });
  }

  withdrawAnswer(): void {
    this.update({ ...this.state, answer: null });
  }

  /** A server that agrees with the phone settles any doubt. */
  noteReading(reading: ClockReading): void {
    if (agrees(reading)) this.update({ knownDay: localDay(reading.phoneTime), answer: null });
  }

  private serverDay(phoneTime: number, phoneDay: Day): Day | null {
    const { reading } = this.clock;
    // Once the phone's clock has been set, the old difference between the two says nothing.
    if (!reading || agrees(reading) || !follows(localDay(reading.phoneTime), phoneDay)) return null;
    const day = localDay(phoneTime + reading.serverTime - reading.phoneTime);
    return day === phoneDay ? null : day;
  }

  private update(state: CalendarState): void {
    if (state.knownDay === this.state.knownDay && isEqual(state.answer, this.state.answer)) return;
    this.state = state;
    this.onChange(state);
  }
}

export function openCalendar(
  clock: Clock,
  storage: ScopedStorage,
  contents: ReadonlyMap<string, string | null>,
): Calendar {
  const lastSynced =
    clock.reading && agrees(clock.reading) ? localDay(clock.reading.phoneTime) : null;
  const stored = calendarState.safeParse(parseStored(contents.get(KEY))).data;
  return new Calendar(clock, stored ?? { knownDay: lastSynced, answer: null }, (state) => {
    // If it can't be stored, the worst that follows is one more question.
    storage.write(KEY, JSON.stringify(state)).catch(() => undefined);
  });
}
