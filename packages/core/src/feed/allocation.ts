import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { pushTo, rememberedWeakly } from '../values/collections';
import { dayFromNumber, dayNumber, type Day } from '../values/day';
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
  /** A day on which it was fed in two pens counts twice. */
  fedDays: number;
  /** Those of its stays in which it missed a day's feed. */
  readonly gaps: Stay[];
}

export function noShare(): Share {
  return { dmKg: 0, cost: 0, unpriced: null, fedDays: 0, gaps: [] };
}

/** The farm's feed, allocated to the animals that were in each pen each day. */
export class Allocation {
  private readonly pens = new Map<string, PenShares>();
  private readonly recordsBegin: number;
  private staysByPen?: Map<string, Stay[]>;

  constructor(
    private readonly log: FeedLog,
    private readonly animals: readonly HerdAnimal[],
    private readonly today: number,
  ) {
    this.recordsBegin = Math.min(
      NO_END,
      ...[...log.values()].map(([first]) => first?.day ?? NO_END),
    );
  }

  pen(penId: string): PenShares {
    let shares = this.pens.get(penId);
    if (!shares) {
      // Past herds often left before the feed records begin.
      this.staysByPen ??= byPen(
        this.animals.filter((animal) => exitDayOf(animal) >= this.recordsBegin).map(staysOf),
      );
      shares = new PenShares(this.log.get(penId) ?? [], this.staysByPen.get(penId) ?? []);
      this.pens.set(penId, shares);
    }
    return shares;
  }

  /** An animal's share from every pen over some days, added to `share`. */
  share(animal: HerdAnimal, days: Days = ALL_DAYS, share: Share = noShare()): Share {
    const stays = staysOf(animal);
    for (let index = 0; index < stays.length; index++) {
      const stay = stays[index] as Stay;
      const first = stay.first > days.first ? stay.first : days.first;
      const end = stay.end < days.end ? stay.end : days.end;
      if (first >= end) continue;
      const pen = this.pen(stay.penId);
      const fedDays = pen.addShare(share, first, end);
      share.fedDays += fedDays;
      if (fedDays === end - first) continue;
      // No day is missed by being today, the day it left the pen, or one when it ate elsewhere.
      const dueFirst = this.firstFedDay(animal, first, first + 1) === null ? first : first + 1;
      const dueEnd = Math.min(end, stay.end - 1, this.today);
      if (dueEnd > dueFirst && pen.countFedDays(dueFirst, dueEnd) < dueEnd - dueFirst) {
        share.gaps.push({ penId: stay.penId, first: dueFirst, end: dueEnd });
      }
    }
    return share;
  }

  /** The first day from `first` up to `end` on which an animal was fed. */
  firstFedDay(animal: HerdAnimal, first: number, end: number): number | null {
    const stays = staysOf(animal);
    for (let index = 0; index < stays.length; index++) {
      const stay = stays[index] as Stay;
      const pen = this.pen(stay.penId);
      const day = pen.firstFedDay(Math.max(first, stay.first), Math.min(end, stay.end));
      if (day !== null) return day;
    }
    return null;
  }

  /** Oldest first. */
  daily(animal: HerdAnimal): DailyDryMatter[] {
    return staysOf(animal).flatMap((stay) =>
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
  (herd: Herd): Allocation => new Allocation(feedLogOf(herd), herd.animals, dayNumber(herd.today)),
);
