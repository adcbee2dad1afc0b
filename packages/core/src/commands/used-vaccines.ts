import { productForm, vaccineKey, type VaccineForm } from './vaccine-form';
import type { Herd } from '../herd/herd';
import { compareEvents } from '../records/current-events';
import type { Vaccination } from '../records/schemas';
import type { Day } from '../values/day';

/**
 * Each vaccine as it was last given, the latest first. Its batch number comes along only from
 * `day` itself: an older one is likely another bottle's, and would misdirect a recall.
 */
export function usedVaccines(herd: Herd, day: Day): VaccineForm[] {
  const latest = new Map<string, Vaccination>();
  for (const animal of herd.animals) {
    for (const given of animal.events('vaccination')) {
      const key = vaccineKey(given);
      const known = latest.get(key);
      if (!known || compareEvents(given, known) > 0) latest.set(key, given);
    }
  }
  return [...latest.values()]
    .sort((a, b) => compareEvents(b, a))
    .map((given) => productForm(given.date === day ? given : { ...given, batchNo: null }));
}
