import type { FedDay, Feed } from './feed-log';
import type { Days } from './stays';

export interface DailyShare {
  readonly day: number;
  readonly head: number;
  readonly dmKg: number;
}

export interface Fed {
  readonly fedDays: number;
  readonly dmKg: number;
  /** The part that was fed on days when the pen was empty. */
  readonly unallocatedDmKg: number;
}

/**
 * One pen's feed, split equally among the animals in it each day. It keeps running totals of one
 * animal's share, so that a stay of any length costs one subtraction.
 */
export class PenShares {
  /** The first fed day, and for each day from then on how many fed days lie before it. */
  private readonly firstDay: number;
  private readonly fedBefore: Int32Array;
  private readonly heads: Int32Array;
  private readonly dmBefore: Float64Array;
  private readonly costBefore: Float64Array;
  /** For each fed day, the index of the last one before it that lacks a price, or -1. */
  private readonly unpricedBefore: Int32Array;

  constructor(
    private readonly fedDays: readonly FedDay[],
    stays: readonly Days[],
  ) {
    this.firstDay = fedDays[0]?.day ?? 0;
    this.fedBefore = countFedBefore(fedDays, this.firstDay);
    const size = fedDays.length + 1;
    const heads = (this.heads = new Int32Array(size));
    const dmBefore = (this.dmBefore = new Float64Array(size));
    const costBefore = (this.costBefore = new Float64Array(size));
    const unpricedBefore = (this.unpricedBefore = new Int32Array(size).fill(-1));

    // Each day's change in head comes first, and is summed into the head count below.
    for (let index = 0; index < stays.length; index++) {
      const stay = stays[index] as Days;
      (heads[this.indexFrom(stay.first)] as number)++;
      (heads[this.indexFrom(stay.end)] as number)--;
    }
    let [head, dmKg, cost, unpriced] = [0, 0, 0, -1];
    for (let index = 0; index < fedDays.length; index++) {
      const fed = fedDays[index] as FedDay;
      heads[index] = head += heads[index] as number;
      if (head > 0) {
        dmKg += fed.dmKg / head;
        cost += fed.cost / head;
      }
      if (fed.unpriced !== null) unpriced = index;
      dmBefore[index + 1] = dmKg;
      costBefore[index + 1] = cost;
      unpricedBefore[index + 1] = unpriced;
    }
  }

  /** All that the pen was fed from a day on. */
  fedSince(day: number): Fed {
    const fed = { fedDays: 0, dmKg: 0, unallocatedDmKg: 0 };
    for (let index = this.indexFrom(day); index < this.fedDays.length; index++) {
      const { dmKg } = this.fedDays[index] as FedDay;
      fed.fedDays++;
      fed.dmKg += dmKg;
      if (this.heads[index] === 0) fed.unallocatedDmKg += dmKg;
    }
    return fed;
  }

  countFedDays(first: number, end: number): number {
    return this.indexFrom(end) - this.indexFrom(first);
  }

  /** Adds the share of one animal that was in the pen on these days, and gives how many were fed. */
  addShare(total: Feed, first: number, end: number): number {
    const { dmBefore, costBefore } = this;
    const from = this.indexFrom(first);
    const to = this.indexFrom(end);
    const unpriced = this.unpricedBefore[to] as number;
    total.dmKg += (dmBefore[to] as number) - (dmBefore[from] as number);
    total.cost += (costBefore[to] as number) - (costBefore[from] as number);
    if (unpriced >= from) total.unpriced ??= (this.fedDays[unpriced] as FedDay).unpriced;
    return to - from;
  }

  dailyShares(days: Days): DailyShare[] {
    const from = this.indexFrom(days.first);
    return this.fedDays.slice(from, this.indexFrom(days.end)).map(({ day, dmKg }, offset) => {
      const head = this.heads[from + offset] as number;
      return { day, head, dmKg: dmKg / head };
    });
  }

  firstFedDay(first: number, end: number): number | null {
    const fed = this.fedDays[this.indexFrom(first)];
    return fed && fed.day < end ? fed.day : null;
  }

  /** Those of a bounded run of days that have no feeding. */
  unfedDays({ first, end }: Days): number[] {
    const unfed: number[] = [];
    let index = this.indexFrom(first);
    for (let day = first; day < end; day++) {
      if (this.fedDays[index]?.day === day) index++;
      else unfed.push(day);
    }
    return unfed;
  }

  /** The index of the first fed day on or after this one. */
  private indexFrom(day: number): number {
    const offset = day - this.firstDay;
    if (offset <= 0) return 0;
    return offset < this.fedBefore.length
      ? (this.fedBefore[offset] as number)
      : this.fedDays.length;
  }
}

function countFedBefore(fedDays: readonly FedDay[], firstDay: number): Int32Array {
  const counts = new Int32Array((fedDays.at(-1)?.day ?? firstDay) - firstDay + 1);
  for (let offset = 0, count = 0; offset < counts.length; offset++) {
    counts[offset] = count;
    if (fedDays[count]?.day === firstDay + offset) count++;
  }
  return counts;
}
