import type { Herd } from '../herd/herd';
import { headCounts } from '../herd/herd-list';
import type { Day } from '../values/day';
import { sum } from '../values/totals';

/** The pens that hold animals and have no feeding on a day, going round from after one pen. */
export function unfedPenIds(herd: Herd, day: Day, afterPenId?: string | null): string[] {
  const fed = new Set(
    herd
      .events('penFeeding')
      .filter(({ date }) => date === day)
      .map(({ penId }) => penId),
  );
  const head = headCounts(herd);
  const pens = herd.openPens.map(({ id }) => id);
  const next = pens.indexOf(afterPenId ?? '') + 1;
  return [...pens.slice(next), ...pens.slice(0, next)].filter((id) => head.has(id) && !fed.has(id));
}

/** All that a pen was delivered on a day. Null if it has no feeding. */
export function deliveredOn(herd: Herd, penId: string, day: Day): number | null {
  const feedings = herd
    .events('penFeeding')
    .filter((feeding) => feeding.date === day && feeding.penId === penId);
  return feedings.length > 0 ? sum(feedings, ({ deliveredKg }) => deliveredKg) : null;
}
