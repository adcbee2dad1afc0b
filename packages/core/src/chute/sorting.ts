import isEqual from 'lodash.isequal';
import { z } from 'zod';

import type { FormReader } from '../commands/form-reader';
import { isLoss, recentGainOf } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { liveWeight } from '../records/fields';
import type { Movement, Weighing } from '../records/schemas';
import type { Day } from '../values/day';
import { formatKg } from '../values/number';
import type { Visit } from './days-work';

export const MAX_BANDS = 4;

/** A null pen is "stay". */
const target = z.object({ penId: z.string().nullable() });

export const sortRule = z.object({
  /** Lightest first. Each takes the weights from its own up to the next band's. */
  bands: z.array(target.extend({ fromKg: z.number() })).min(1),
  /** Where an animal that is losing weight goes, whatever it weighs. Null sorts it as any other. */
  losing: target.nullable(),
  /** When the rule was made. The tallies count from then. */
  madeAt: z.number(),
});

export type SortRule = z.output<typeof sortRule>;

export interface SortForm {
  /** The first band's weight is not read. */
  readonly bands: readonly { readonly fromKg: string; readonly penId: string | null }[];
  readonly losing: SortRule['losing'];
}

/** Problems are filed as `bands.1.fromKg`. A rule that is as it was `before` keeps its tallies. */
export function readSortRule(
  reader: FormReader,
  form: SortForm,
  now: number,
  before: SortRule | null,
): SortRule {
  let previous = 0;
  const bands = form.bands.map(({ fromKg: typed, penId }, place) => {
    if (place === 0) return { fromKg: 0, penId };
    const field = `bands.${place}.fromKg`;
    const fromKg = reader.number(field, 'Weight', typed);
    const issue = liveWeight.safeParse(fromKg).error?.issues[0];
    if (issue) reader.fail(field, issue.message);
    if (fromKg <= previous) reader.fail(field, `Must be above ${formatKg(previous)}`);
    previous = fromKg;
    return { fromKg, penId };
  });
  const rule = { bands, losing: form.losing, madeAt: before?.madeAt ?? now };
  return isEqual(rule, before) ? rule : { ...rule, madeAt: now };
}

export interface Sorted {
  /** The pen's name, or "Stay". */
  readonly label: string;
  /** Null if the animal is where it belongs. */
  readonly toPenId: string | null;
  /** The move that an earlier weight made, if the animal has not been moved since. */
  readonly earlierMove: Movement | undefined;
}

/** Where an animal goes at this weight. A new animal is undefined. */
export function sortAnimal(
  herd: Herd,
  rule: SortRule,
  animal: HerdAnimal | undefined,
  day: Day,
  kg: number,
): Sorted {
  const band = targetsOf(rule)[bandOf(rule, animal, day, kg)];
  // One that is weighed again stays where it came from, not where its first weight sent it.
  const [sent, later] = animal ? movesUnder(rule, animal, day) : [];
  const penId = band?.penId ?? sent?.fromPenId ?? null;
  return {
    label: penId === null ? 'Stay' : herd.nameOf('pen', penId),
    toPenId: penId === animal?.penOn(day) ? null : penId,
    earlierMove: later ? undefined : sent,
  };
}

function movesUnder({ madeAt }: SortRule, animal: HerdAnimal, day: Day): Movement[] {
  return animal
    .events('movement')
    .filter(({ date, updatedAt }) => date === day && updatedAt >= madeAt);
}

/** The place of its band. Animals that are losing weight come after the last. */
function bandOf(rule: SortRule, animal: HerdAnimal | undefined, day: Day, kg: number): number {
  if (rule.losing && animal) {
    const earlier = animal.weights.filter(({ date }) => date < day);
    const gain = recentGainOf([...earlier, { id: '', date: day, kg }]);
    if (gain && isLoss(gain)) return rule.bands.length;
  }
  return rule.bands.filter(({ fromKg }) => fromKg <= kg).length - 1;
}

export interface BandTally {
  /** "Under 300 kg", "300 to under 350 kg", "Losing weight". */
  readonly range: string;
  readonly destination: string;
  readonly head: number;
  readonly totalKg: number;
}

/** What one user has sorted into each band since the rule was made. */
export function tallyBands(
  herd: Herd,
  rule: SortRule,
  visits: readonly Visit[],
  userId: string,
): BandTally[] {
  const tallies = targetsOf(rule).map(({ penId }, place) => ({
    range: describeBand(rule, place),
    destination: penId === null ? 'Stay' : herd.nameOf('pen', penId),
    head: 0,
    totalKg: 0,
  }));
  for (const { animal, weighing } of visits) {
    const isOfSort = ({ date, byUserId, updatedAt }: Weighing): boolean =>
      date === weighing?.date && byUserId === userId && updatedAt >= rule.madeAt;
    if (!weighing || !animal.events('weighing').some(isOfSort)) continue;
    const tally = tallies[bandHolding(rule, animal, weighing)];
    if (!tally) continue;
    tally.head += 1;
    tally.totalKg += weighing.kg;
  }
  return tallies;
}

/** A weight that is corrected later moves no animal, so its pen counts before its weight. */
function bandHolding(rule: SortRule, animal: HerdAnimal, { date, kg }: Weighing): number {
  const pen = animal.penOn(date);
  const cameFrom = movesUnder(rule, animal, date)[0]?.fromPenId ?? pen;
  const pens = targetsOf(rule).map(({ penId }) => penId ?? cameFrom);
  const byWeight = bandOf(rule, animal, date, kg);
  return pens[byWeight] === pen || !pens.includes(pen) ? byWeight : pens.indexOf(pen);
}

function targetsOf({ bands, losing }: SortRule): z.output<typeof target>[] {
  return losing ? [...bands, losing] : bands;
}

function describeBand({ bands }: SortRule, place: number): string {
  const [from, to] = [bands[place]?.fromKg, bands[place + 1]?.fromKg];
  if (from === undefined) return 'Losing weight';
  if (to === undefined) return place === 0 ? 'Any weight' : `${formatKg(from)} and over`;
  return place === 0 ? `Under ${formatKg(to)}` : `${from} to under ${formatKg(to)}`;
}
