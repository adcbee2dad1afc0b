import type { HerdAnimal } from '../herd/herd-animal';
import type { Day } from '../values/day';
import { readActiveAnimal, readAnimal, readOpenCycle } from './animal-guards';
import type { CommandContext } from './context';
import { asBulkAction, create, type Draft } from './drafts';
import { FormReader } from './form-reader';
import { WHOLE_FORM, type Plan } from './plan';

export interface CycleAssignment {
  readonly animalIds: readonly string[];
  /** Null takes the animals out of their cycle. */
  readonly cycleId: string | null;
}

/** One change for each animal that is not in the cycle already. */
export function assignToCycle(context: CommandContext, form: CycleAssignment): Plan {
  const reader = new FormReader(context);
  const animals = new Set(
    form.animalIds.map((id) => readAnimal(reader, context.herd, 'animalIds', id)),
  );
  if (animals.size === 0) reader.fail('animalIds', 'Choose at least one animal');
  const groups: Draft[][] = [];
  for (const animal of animals) {
    if (animal) groups.push(cycleChangeDrafts(context, reader, animal, form.cycleId));
  }
  return reader.plan(asBulkAction(context, groups));
}

/** What puts an animal in a cycle, if it is not there. Problems go to the field `cycleId`. */
export function cycleChangeDrafts(
  context: CommandContext,
  reader: FormReader,
  animal: HerdAnimal,
  cycleId: string | null,
): Draft[] {
  if (animal.cycleId === cycleId) return [];
  readOpenCycle(reader, context.herd, 'cycleId', cycleId);
  readActiveAnimal(reader, context.herd, 'cycleId', animal.id);
  const date = dayOfChange(context, reader.eventDay(WHOLE_FORM, context.today), animal, cycleId);
  return [create(context, 'cycleChange', { animalId: animal.id, cycleId, date })];
}

/**
 * An animal leaves a cycle today. One that is in none joins from the cycle's start, so that a
 * cycle set up late still has its animals' gain and feed.
 */
function dayOfChange(
  { herd }: CommandContext,
  today: Day,
  animal: HerdAnimal,
  cycleId: string | null,
): Day {
  const joined = animal.cycleId === null && cycleId ? herd.records.get('cycle', cycleId) : null;
  let day = joined && joined.startDate < today ? joined.startDate : today;
  for (const floor of [animal.entry, animal.events('cycleChange').at(-1)]) {
    if (floor && floor.date > day) day = floor.date;
  }
  return day;
}
