import type { HerdAnimal } from '../herd/herd-animal';
import type { Pen, Weighing } from '../records/schemas';
import { formatDay, type Day } from '../values/day';
import { formatKg } from '../values/number';
import { penLabel } from '../values/pen-label';
import { nameTags } from '../values/tag';
import type { FormReader } from './form-reader';
import { vaccineKey, type VaccineDose } from './vaccine-form';
import { confirmWeight } from './weight-guard';

/** The animal's last weighing of a day. */
export function weighingOn(animal: HerdAnimal, date: Day): Weighing | undefined {
  return animal
    .events('weighing')
    .filter((weighing) => weighing.date === date)
    .at(-1);
}

export function hasHad(animal: HerdAnimal, date: Day, dose: VaccineDose): boolean {
  const key = vaccineKey(dose);
  return animal
    .events('vaccination')
    .some((given) => given.date === date && vaccineKey(given) === key);
}

export function checkWeight(reader: FormReader, animal: HerdAnimal, date: Day, kg: number): void {
  const earlier = weighingOn(animal, date);
  if (earlier) {
    const message = `${animal.tag} weighed ${formatKg(earlier.kg)} ${onDay(reader, date)}.`;
    reader.confirm('alreadyWeighed', message);
  }
  confirmWeight(reader, animal.weights, date, kg);
}

export function checkRepeat(
  reader: FormReader,
  animals: readonly HerdAnimal[],
  date: Day,
  dose: VaccineDose,
): void {
  const repeats = animals.filter((animal) => hasHad(animal, date, dose));
  if (repeats.length === 0) return;
  const message = `${nameTags(repeats)} already had ${dose.vaccine} ${onDay(reader, date)}.`;
  reader.confirm('alreadyVaccinated', message);
}

/** A move to the same pen is never recorded, but needn't hold up the other jobs or animals. */
export function checkMove(
  reader: FormReader,
  animals: readonly HerdAnimal[],
  date: Day,
  pen: Pen,
  isOnlyJob: boolean,
): void {
  const there = animals.filter((animal) => animal.penOn(date) === pen.id);
  if (there.length === 0) return;
  const [is, was] = there.length === 1 ? ['is', 'was'] : ['are', 'were'];
  const fact =
    date === reader.context.today
      ? `${nameTags(there)} ${is} already in ${penLabel(pen.name)}`
      : `${nameTags(there)} ${was} already in ${penLabel(pen.name)} on ${formatDay(date)}`;
  if (isOnlyJob && there.length === animals.length) {
    reader.fail('toPenId', `Can't move to the same pen: ${fact}`);
  } else reader.confirm('samePen', `${fact}, and won't be moved. The rest will be saved.`);
}

function onDay({ context }: FormReader, date: Day): string {
  return date === context.today ? 'today' : `on ${formatDay(date)}`;
}
