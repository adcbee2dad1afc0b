import type { Vaccination } from '../records/schemas';
import { addDays, type Day } from '../values/day';
import { compareText, tagKey } from '../values/tag';

/** A dose that is to be given again. */
export interface Repeat {
  readonly vaccine: string;
  readonly due: Day;
}

type Dose = Pick<Vaccination, 'vaccine' | 'date' | 'repeatDays'>;

/** The last dose of each product, from doses in order. Names compare as tags do. */
export function lastDoses<Given extends Dose>(doses: readonly Given[]): Given[] {
  return [...new Map(doses.map((dose) => [tagKey(dose.vaccine), dose])).values()];
}

/** The soonest first. A later dose of a product settles its repeat, whether early or late. */
export function repeatsOf(doses: readonly Dose[]): Repeat[] {
  return lastDoses(doses)
    .flatMap(({ vaccine, date, repeatDays }) =>
      repeatDays ? { vaccine, due: addDays(date, repeatDays) } : [],
    )
    .sort((a, b) => compareText(a.due, b.due) || compareText(a.vaccine, b.vaccine));
}
