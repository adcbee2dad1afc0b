import { pushTo } from '../values/collections';
import { addDays, type Day } from '../values/day';
import { compareText } from '../values/tag';
import { mean, sum } from '../values/totals';
import { growthBetween, isLoss, type Growth } from './growth';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { inPenOrder } from './herd-list';
import { histogram, type Bar } from './histogram';
import { wasReady } from './readiness';

export interface WeighDayHeading {
  readonly date: Day;
  readonly weighedAgain: number;
  readonly arrived: number;
}

/** Every day on which an animal was weighed, the latest first. */
export function weighDays(herd: Herd): WeighDayHeading[] {
  const days = new Map<Day, { date: Day; weighedAgain: number; arrived: number }>();
  for (const { weighDates } of herd.animals) {
    weighDates.forEach((date, index) => {
      let day = days.get(date);
      if (!day) days.set(date, (day = { date, weighedAgain: 0, arrived: 0 }));
      day[index === 0 ? 'arrived' : 'weighedAgain']++;
    });
  }
  return [...days.values()].sort((a, b) => compareText(b.date, a.date));
}

/** An animal as it was on the day, whatever has been recorded since. */
export interface Weighed {
  readonly animal: HerdAnimal;
  /** The day's last weight. */
  readonly kg: number;
  readonly recentGain: Growth | null;
  readonly isReady: boolean;
}

export interface WeighedGroup {
  readonly weighed: readonly Weighed[];
  readonly totalKg: number;
  readonly averageKg: number;
  readonly lightestKg: number;
  readonly heaviestKg: number;
  readonly bars: readonly Bar[];
  /** The mean over the `head` that have one. */
  readonly recentGain: { readonly head: number; readonly kg: number; readonly adg: number } | null;
  readonly lost: readonly Weighed[];
  readonly ready: readonly Weighed[];
  /** On the farm all day, and not weighed, in a pen from which others were weighed again. */
  readonly missed: readonly HerdAnimal[];
}

/** Arrivals are summed apart from the animals that were weighed again. */
export interface WeighDayPart {
  readonly kind: 'weighedAgain' | 'arrived';
  readonly all: WeighedGroup;
  /** By name. Animals count in the pen that they began the day in; arrivals, where they ended it. */
  readonly pens: readonly (WeighedGroup & { readonly penId: string })[];
}

/** The parts that have any animals. Null while history is missing. */
export function weighDay(herd: Herd, date: Day): WeighDayPart[] | null {
  if (!herd.records.complete) return null;
  const eve = addDays(date, -1);
  const byPen = {
    weighedAgain: new Map<string, Weighed[]>(),
    arrived: new Map<string, Weighed[]>(),
  };
  const unweighed = new Map<string, HerdAnimal[]>();
  for (const animal of herd.animals) {
    const place = animal.weighDates.indexOf(date);
    if (place === 0) pushTo(byPen.arrived, animal.penOn(date), weighedOn(herd, animal, date));
    else if (place > 0)
      pushTo(byPen.weighedAgain, animal.penOn(eve), weighedOn(herd, animal, date));
    else if (animal.isOnFarmAfter(eve) && animal.isOnFarmAfter(date)) {
      pushTo(unweighed, animal.penOn(eve), animal);
    }
  }
  return (['weighedAgain', 'arrived'] as const).flatMap((kind) => {
    const pens = inPenOrder(herd, byPen[kind]).map(([penId, weighed]) => ({
      penId,
      ...sumUp(weighed, (kind === 'weighedAgain' && unweighed.get(penId)) || []),
    }));
    if (pens.length === 0) return [];
    const weighed = pens.flatMap((pen) => pen.weighed);
    return {
      kind,
      pens,
      all: sumUp(
        weighed,
        pens.flatMap(({ missed }) => missed),
      ),
    };
  });
}

function weighedOn(herd: Herd, animal: HerdAnimal, date: Day): Weighed {
  const { earlier, latest } = animal.weighingsUntil(date);
  if (!latest) throw new Error(`${animal.tag} was not weighed on ${date}`);
  return {
    animal,
    kg: latest.kg,
    recentGain: earlier && growthBetween(earlier, latest),
    isReady: wasReady(herd, animal, latest),
  };
}

function sumUp(weighed: readonly Weighed[], missed: readonly HerdAnimal[]): WeighedGroup {
  const kgs = weighed.map(({ kg }) => kg);
  const totalKg = sum(kgs, (kg) => kg);
  const lightestKg = kgs.reduce((a, b) => Math.min(a, b));
  const heaviestKg = kgs.reduce((a, b) => Math.max(a, b));
  const gains = weighed.flatMap(({ recentGain }) => recentGain ?? []);
  const kg = mean(gains, ({ gainKg }) => gainKg);
  const adg = mean(gains, ({ gainKg, days }) => gainKg / days);
  return {
    ...{ weighed, missed, totalKg, lightestKg, heaviestKg },
    averageKg: totalKg / weighed.length,
    bars: histogram(kgs, lightestKg, heaviestKg),
    recentGain: kg === null || adg === null ? null : { head: gains.length, kg, adg },
    lost: weighed.filter(({ recentGain }) => recentGain && isLoss(recentGain)),
    ready: weighed.filter(({ isReady }) => isReady),
  };
}
