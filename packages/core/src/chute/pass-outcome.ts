import type { ReadyPlan } from '../commands/plan';
import { describeGain, recentGainOf, type Growth } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { animalIdOf } from '../records/entities';
import type { Movement, SyncedRecord, Vaccination, Weighing } from '../records/schemas';
import { formatDay } from '../values/day';
import { formatAdg } from '../values/number';

export interface PassOutcome {
  readonly animal: HerdAnimal;
  readonly weighing: Weighing | null;
  /** Up to this weighing. Null with no weight a week before it, or while history is missing. */
  readonly recentGain: Growth | null;
  readonly vaccinations: readonly Vaccination[];
  readonly move: Movement | null;
}

/** What still stands of one animal's saved pass, or null if nothing does. */
export function passOutcome(herd: Herd, saved: ReadyPlan): PassOutcome | null {
  const records = saved.groups.flat().map(({ record }) => record);
  const animalId = records.map(animalIdOf).find((id) => id !== undefined);
  const animal = animalId === undefined ? undefined : herd.animal(animalId);
  if (!animal || animal.record.deleted) return null;

  const isOfPass = (event: SyncedRecord): boolean => records.some(({ id }) => id === event.id);
  const weighings = animal.events('weighing');
  const place = weighings.findIndex(isOfPass);
  const weighing = weighings[place] ?? null;
  const vaccinations = animal.events('vaccination').filter(isOfPass);
  const move = animal.events('movement').find(isOfPass) ?? null;
  if (!weighing && !move && vaccinations.length === 0) return null;

  const recentGain = herd.records.complete ? recentGainOf(weighings.slice(0, place + 1)) : null;
  return { animal, weighing, recentGain, vaccinations, move };
}

/** A weighing's gain and the animal's ADG. Where they end on different days, each says which. */
export function describeGains({ animal, weighing, recentGain }: PassOutcome): {
  readonly recent: string | null;
  readonly adg: string;
} {
  const { latest, adg } = animal;
  const isBackDated = weighing !== null && latest !== null && latest.date > weighing.date;
  const upTo = (date?: string): string => (isBackDated && date ? ` to ${formatDay(date)}` : '');
  return {
    recent: recentGain && describeGain(recentGain) + upTo(weighing?.date),
    adg: `ADG ${formatAdg(adg)}${adg === null ? '' : upTo(latest?.date)}`,
  };
}
