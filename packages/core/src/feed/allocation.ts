import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { pushTo, rememberedWeakly } from '../values/collections';
import { dayFromNumber, type Day } from '../values/day';
import { feedLogOf, type Feed, type FeedLog } from './feed-log';
import { PenShares } from './pen-shares';
import { ALL_DAYS, exitDayOf, NO_END, staysOf, type Days, type Stay } from './stays';

export interface DailyDryMatter {
  readonly date: Day;
  readonly penId: string;
  /** How many animals shared the pen's feed that day. */
  readonly head: number;
  readonly dmKg: number;
}

/** An animal's part of what its pens were fed over some days. */
export interface Share extends Feed {
  fedDays: number;
  /** Those of its stays in which a day had no feeding. */
  readonly gaps: Stay[];
}

/** The farm's feed, allocated to the animals that were in each pen each day. */
export class Allocation {
  private readonly pens = new Map<string, PenShares>();
  private readonly recordsBegin: number;
  private staysByPen?: Map<string, Stay[]>;

  constructor(
    private readonly log: FeedLog,
    private readonly animals: readonly HerdAnimal[],
  ) {
    this.recordsBegin = Math.min(
      NO_END,
      ...[...log.values()].map(([first]) => first?.day ?? NO_END),
    );
  }

  /** An animal's stays, or none if it left before the feed records begin, as past herds often did. */
  staysOf(animal: HerdAnimal): readonly Stay[] {
    return exitDayOf(animal) > this.recordsBegin ? staysOf(animal) : [];
  }

  pen(penId: string): PenShares {
    let shares = this.pens.get(penId);
    if (!shares) {
      this.staysByPen ??= byPen(this.animals.map((animal) => this.staysOf(animal)));
      shares = new PenShares(this.log.get(penId) ?? [], this.staysByPen.get(penId) ?? []);
      this.pens.set(penId, shares);
    }
    return shares;
  }

  /** The share of an animal with these stays, from every pen. */
  share(stays: readonly Stay[], days: Days = ALL_DAYS): Share {
    const share: Share = { dmKg: 0, cost: 0, unpriced: null, fedDays: 0, gaps: [] };
    for (let index = 0; index < stays.length; index++) {
      const stay = stays[index] as Stay;
      const first = stay.first > days.first ? stay.first : days.first;
      const end = stay.end < days.end ? stay.end : days.end;
      if (first >= end) continue;
      const fedDays = this.pen(stay.penId).addShare(share, first, end);
      share.fedDays += fedDays;
      if (fedDays < end - first) share.gaps.push({ penId: stay.penId, first, end });
    }
    return share;
  }

  firstFedDay(stays: readonly Stay[]): number | null {
    for (let index = 0; index < stays.length; index++) {
      const stay = stays[index] as Stay;
      const day = this.pen(stay.penId).firstFedDay(stay);
      if (day !== null) return day;
    }
    return null;
  }

  /** Oldest first. */
  daily(animal: HerdAnimal): DailyDryMatter[] {
    return this.staysOf(animal).flatMap((stay) =>
      this.pen(stay.penId)
        .dailyShares(stay)
        .map(({ day, head, dmKg }) => ({
          date: dayFromNumber(day),
          penId: stay.penId,
          head,
          dmKg,
        })),
    );
  }

  /** How many calendar days of these bounded stays were spent in a pen that had no feeding. */
  countUnfedDays(stays: readonly Stay[]): number {
    const unfed = new Set<number>();
    for (const [penId, inPen] of byPen([stays])) {
      let seenUpTo = -Infinity;
      for (const { first, end } of inPen.sort((a, b) => a.first - b.first)) {
        if (end <= seenUpTo) continue;
        const days = { first: Math.max(first, seenUpTo), end };
        for (const day of this.pen(penId).unfedDays(days)) unfed.add(day);
        seenUpTo = end;
      }
    }
    return unfed.size;
  }
}

function byPen(lists: readonly (readonly Stay[])[]): Map<string, Stay[]> {
  const grouped = new Map<string, Stay[]>();
  const add = (stay: Stay): void => pushTo(grouped, stay.penId, stay);
  lists.forEach((stays) => stays.forEach(add));
  return grouped;
}

/** Nothing is worked out until a figure asks, so feed records cost the chute nothing. */
export const allocationOf = rememberedWeakly(
  (herd: Herd): Allocation => new Allocation(feedLogOf(herd), herd.animals),
);
