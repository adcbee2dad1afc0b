import type { Vaccination } from '../records/schemas';
import { addDays, type Day } from '../values/day';

type Given = Pick<Vaccination, 'date' | 'withdrawalDays'>;

export interface Withdrawal<Cause extends Given = Vaccination> {
  /** The last day of withdrawal. */
  readonly until: Day;
  readonly vaccination: Cause;
}

/** Zero days is no withdrawal. */
export function withdrawalEnd({ date, withdrawalDays }: Given): Day | null {
  return withdrawalDays > 0 ? addDays(date, withdrawalDays) : null;
}

/**
 * The withdrawal in force on a day. The latest end date holds. A vaccination dated after today was
 * in truth given earlier, nobody knows when, so it holds on every day up to its end.
 */
export function withdrawalOn<Cause extends Given = Vaccination>(
  vaccinations: readonly Cause[],
  day: Day,
  today: Day,
): Withdrawal<Cause> | null {
  let latest: Withdrawal<Cause> | null = null;
  for (const vaccination of vaccinations) {
    const { date } = vaccination;
    const until = date <= day || date > today ? withdrawalEnd(vaccination) : null;
    if (until && until >= day && (!latest || until > latest.until)) latest = { until, vaccination };
  }
  return latest;
}
