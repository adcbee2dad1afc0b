import type { PassForm } from '../commands/pass';
import { vaccineKey } from '../commands/vaccine-form';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { compareTags } from '../herd/herd-order';
import type { EventRecord, Movement, Vaccination, Weighing } from '../records/schemas';
import type { Day } from '../values/day';
import { compareText } from '../values/tag';
import { mean } from '../values/totals';

/** What was done to one animal on one day. */
export interface Visit {
  readonly animal: HerdAnimal;
  /** The day's last. */
  readonly weighing: Weighing | null;
  readonly vaccinations: readonly Vaccination[];
  /** The day's last. */
  readonly move: Movement | null;
  readonly recordedAt: number;
}

export interface DaysWork {
  /** The latest first. */
  readonly visits: readonly Visit[];
  readonly weighed: number;
  /** Each weighed animal counts once, with its last weight of the day. */
  readonly averageKg: number | null;
}

// A save replaces one HerdAnimal, so only that one is read again.
const knownVisits = new WeakMap<HerdAnimal, { day: Day; visit: Visit | null }>();

/** The whole crew's work on a day, as far as this phone knows it. */
export function daysWork(herd: Herd, day: Day): DaysWork {
  const visits: Visit[] = [];
  for (const animal of animalsSeenOn(herd, day)) {
    const visit = visitOn(animal, day);
    if (visit) visits.push(visit);
  }
  visits.sort((a, b) => b.recordedAt - a.recordedAt || compareText(a.animal.id, b.animal.id));
  const weighings = visits.flatMap(({ weighing }) => weighing ?? []);
  return { visits, weighed: weighings.length, averageKg: mean(weighings, ({ kg }) => kg) };
}

/** Found by the day's events, so that opening the chute reads no other animal's history. */
function animalsSeenOn(herd: Herd, day: Day): HerdAnimal[] {
  const jobs = ['weighing', 'vaccination', 'movement'] as const;
  const ids = new Set(jobs.flatMap((entity) => herd.records.animalIdsOn(entity, day)));
  const animals = new Set([...ids].flatMap((id) => herd.animal(id) ?? []));
  return [...animals].filter(({ record }) => !record.deleted);
}

/** The animals that were in a pen on a day and still lack one of a pass's jobs, by tag. */
export function stillToDo(
  herd: Herd,
  penId: string,
  day: Day,
  jobs: Omit<PassForm, 'date'>,
): HerdAnimal[] {
  const vaccines = (jobs.vaccines ?? []).map(vaccineKey);
  const mustMove = jobs.toPenId !== undefined && jobs.toPenId !== penId;
  const seen = new Set(animalsSeenOn(herd, day));
  return herd.activeAnimals
    .filter((animal) => {
      // Today's pen is known without reading an animal's moves.
      if ((day < herd.today ? animal.penOn(day) : animal.penId) !== penId) return false;
      if (animal.entry && animal.entry.date > day) return false;
      const visit = seen.has(animal) && visitOn(animal, day);
      if (!visit || mustMove || (jobs.kg !== undefined && !visit.weighing)) return true;
      const given = visit.vaccinations.map(vaccineKey);
      return !vaccines.every((vaccine) => given.includes(vaccine));
    })
    .sort(compareTags);
}

function visitOn(animal: HerdAnimal, day: Day): Visit | null {
  let known = knownVisits.get(animal);
  if (known?.day !== day) knownVisits.set(animal, (known = { day, visit: readVisit(animal, day) }));
  return known.visit;
}

function readVisit(animal: HerdAnimal, day: Day): Visit | null {
  const isThatDay = ({ date }: EventRecord): boolean => date === day;
  const weighing = animal.events('weighing').filter(isThatDay).at(-1) ?? null;
  const vaccinations = animal.events('vaccination').filter(isThatDay);
  const move = animal.events('movement').filter(isThatDay).at(-1) ?? null;
  const lasts = [weighing, vaccinations.at(-1), move];
  if (!lasts.some(Boolean)) return null;
  const recordedAt = Math.max(...lasts.map((event) => event?.recordedAt ?? 0));
  return { animal, weighing, vaccinations, move, recordedAt };
}
