import { typedNumberOrNull } from '../commands/typed-values';
import { doseByWeight } from '../commands/vaccine-form';
import { recentGainOf, type Growth, type Weight } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { LIMITS } from '../limits';
import type { Day } from '../values/day';
import { sortRuleOf, type PassSetup } from './pass-setup';
import { sortAnimal } from './sorting';

/** What follows from a weight while it is being typed. */
export interface PassPreview {
  readonly destination: string | null;
  readonly recentGain: Growth | null;
  /** Only those that go by weight. */
  readonly doses: readonly { readonly vaccine: string; readonly ml: number }[];
}

const LIGHTEST_LIKELY_KG = 100;

/** The animal's last weight on or before a day. */
export function weightBy(animal: HerdAnimal, day: Day): Weight | undefined {
  return animal.weights.filter(({ date }) => date <= day).at(-1);
}

/** Null until the digits could be a whole weight, so that 36 on the way to 362 opens no gate. */
export function previewPass(
  herd: Herd,
  setup: PassSetup,
  animal: HerdAnimal | undefined,
  day: Day,
  typedKg: string,
): PassPreview | null {
  const kg = typedNumberOrNull(typedKg);
  const last = animal && weightBy(animal, day);
  const least = Math.max(LIMITS.minKg, last ? last.kg / 2 : LIGHTEST_LIKELY_KG);
  if (kg === null || kg < least || kg > LIMITS.maxKg) return null;

  const rule = sortRuleOf(setup);
  const earlier = herd.records.complete ? (animal?.weights ?? []) : [];
  const weights = [...earlier.filter(({ date }) => date < day), { id: '', date: day, kg }];
  const vaccines = setup.jobs.includes('vaccination') ? setup.vaccines : [];
  return {
    destination: rule && sortAnimal(herd, rule, animal, day, kg).label,
    recentGain: recentGainOf(weights),
    doses: vaccines.flatMap(({ vaccine, doseMl, perKg = '' }) => {
      const [ml, per] = [typedNumberOrNull(doseMl), typedNumberOrNull(perKg)];
      return ml && per ? { vaccine, ml: doseByWeight(ml, per, kg) } : [];
    }),
  };
}
