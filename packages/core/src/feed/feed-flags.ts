import type { Herd } from '../herd/herd';
import type { FeedBatch, PenFeeding } from '../records/schemas';
import { pushTo } from '../values/collections';
import { firstDatedAhead } from './feed-log';

/** Feed records that phones working apart, or a wrong clock, have left for a manager to settle. */
export type FeedFlag =
  | { readonly kind: 'twice'; readonly records: readonly PenFeeding[] }
  | { readonly kind: 'deletedPen'; readonly penId: string; readonly records: readonly PenFeeding[] }
  | { readonly kind: 'datedAhead'; readonly records: readonly (PenFeeding | FeedBatch)[] };

type Delivery = Pick<PenFeeding, 'date' | 'penId' | 'deliveredKg'>;

export function isSameDelivery(a: Delivery, b: Delivery): boolean {
  return a.date === b.date && a.penId === b.penId && a.deliveredKg === b.deliveredKg;
}

/** The latest first. */
export function feedFlagsOf(herd: Herd): readonly FeedFlag[] {
  return herd.remember(feedFlagsOf, ['penFeeding', 'feedBatch', 'pen'], () => {
    const feedings = herd.events('penFeeding');
    const ahead = [herd.events('feedBatch'), feedings].flatMap<PenFeeding | FeedBatch>((records) =>
      records.slice(firstDatedAhead(herd, records)),
    );
    const flags = recordedTwice(feedings).map((records): FeedFlag => ({ kind: 'twice', records }));
    for (const pen of herd.records.all('pen').filter(({ deleted }) => deleted)) {
      const records = feedings.filter(({ penId }) => penId === pen.id);
      if (records.length > 0) flags.push({ kind: 'deletedPen', penId: pen.id, records });
    }
    if (ahead.length > 0) flags.push({ kind: 'datedAhead', records: ahead });
    return flags.reverse();
  });
}

/** From feedings in order of date. */
function recordedTwice(feedings: readonly PenFeeding[]): PenFeeding[][] {
  const latestDayByPen = new Map<string, PenFeeding[]>();
  const repeated = new Map<PenFeeding, PenFeeding[]>();
  for (let index = 0; index < feedings.length; index++) {
    const feeding = feedings[index] as PenFeeding;
    if (feeding.isRepeat) continue;
    const sameDay = latestDayByPen.get(feeding.penId);
    if (sameDay?.[0]?.date !== feeding.date) {
      latestDayByPen.set(feeding.penId, [feeding]);
      continue;
    }
    const first = sameDay.find((one) => isSameDelivery(one, feeding) && !wasAsked(one, feeding));
    if (first) pushTo(repeated, first, feeding);
    else sameDay.push(feeding);
  }
  return [...repeated].map(([first, others]) => [first, ...others]);
}

/** The first release asked about a repeat too, but kept no answer. */
function wasAsked(first: PenFeeding, second: PenFeeding): boolean {
  return second.isRepeat === null && first.byUserId === second.byUserId;
}
