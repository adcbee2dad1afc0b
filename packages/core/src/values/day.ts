import { format, parseISO } from 'date-fns';

import { remembered } from './collections';

/** A calendar day as it was at the farm, `YYYY-MM-DD`. Days compare as text. */
export type Day = string;

const DAY_MS = 86_400_000;

/** Days since 1970, the same in every time zone. Remembered, as figures ask for every event. */
export const dayNumber = remembered((day: Day): number =>
  // It is whole already, but rounding makes it an integer to the engine, which indexes faster.
  Math.round(Date.parse(day) / DAY_MS),
);

export const dayFromNumber = remembered((number: number): Day =>
  new Date(number * DAY_MS).toISOString().slice(0, 10),
);

export function daysBetween(from: Day, to: Day): number {
  return dayNumber(to) - dayNumber(from);
}

export function addDays(day: Day, days: number): Day {
  return dayFromNumber(dayNumber(day) + days);
}

export function lastDayOf(days: readonly (Day | null | undefined)[]): Day | null {
  return days.reduce<Day | null>((last, day) => (day && (!last || day > last) ? day : last), null);
}

/** The day that an instant falls on, in this device's time zone. */
export function localDay(instant: number): Day {
  return dayFromNumber(
    Math.floor((instant - new Date(instant).getTimezoneOffset() * 60_000) / DAY_MS),
  );
}

/** "14 Mar 2026", which reads one way in every country. */
export const formatDay = remembered((day: Day): string => format(parseISO(day), 'd MMM yyyy'));
