import type { HerdAnimal } from '../herd/herd-animal';
import { mayAmend } from '../protocol/permissions';
import type { Animal } from '../records/schemas';
import { lastDayOf, localDay, type Day } from '../values/day';
import { nameTags } from '../values/tag';
import { exitedMessage, readAnimals, readOpenCycle } from './animal-guards';
import type { CommandContext } from './context';
import { asBulkAction, correct, create, edit, remove, type Draft } from './drafts';
import { FormReader } from './form-reader';
import { WHOLE_FORM, type Plan } from './plan';

export interface CycleAssignment {
  readonly animalIds: readonly string[];
  /** Null takes the animals out of their cycle. */
  readonly cycleId: string | null;
  /** Whether their cycle was a mistake, and keeps no days. By default, `seemsMisassigned`. */
  readonly wasMistake?: boolean;
}

type Viewpoint = Pick<CommandContext, 'herd' | 'actor' | 'today'>;

/** One change for each animal that is not in the cycle already. */
export function assignToCycle(context: CommandContext, form: CycleAssignment): Plan {
  const reader = new FormReader(context);
  const animals = readAnimals(reader, form.animalIds);
  const changes = draftCycleChanges(context, reader, animals, form.cycleId, form.wasMistake);
  const groups = changes.map(({ animal, drafts, details }) => [
    ...drafts,
    ...edit(context, 'animal', animal.record, details),
  ]);
  return reader.plan(asBulkAction(context, groups));
}

interface CycleChange {
  readonly animal: HerdAnimal;
  readonly drafts: readonly Draft[];
  /** What changes in the animal's own record. */
  readonly details: Partial<Animal>;
}

/** What puts animals in a cycle, for those not in it. Problems go to the field `cycleId`. */
export function draftCycleChanges(
  context: CommandContext,
  reader: FormReader,
  chosen: readonly HerdAnimal[],
  cycleId: string | null,
  wasMistake: boolean = seemsMisassigned(context, chosen, cycleId),
): CycleChange[] {
  const animals = chosen.filter((animal) => animal.cycleId !== cycleId);
  if (animals.length === 0) return [];
  readOpenCycle(reader, cycleId);
  const today = reader.eventDay(WHOLE_FORM, context.today);
  const unweighed = wasMistake ? [] : leavingUnweighed(animals, cycleId, today);
  if (unweighed.length > 0) reader.confirm('notWeighed', describeUnweighed(unweighed));

  return animals.map((animal) => {
    if (animal.exit) reader.fail('cycleId', exitedMessage(animal.tag, animal.exit));
    const changes = animal.events('cycleChange');
    const last = changes.at(-1);
    if (!wasMistake || animal.cycleId === null) {
      const from = animal.cycleId === null ? joiningDay(context, cycleId) : today;
      const date = latestOf(from, animal.entry?.date, last?.date);
      const change = create(context, 'cycleChange', { animalId: animal.id, cycleId, date });
      return { animal, drafts: [change], details: {} };
    }
    if (!last) return { animal, drafts: [], details: { entryCycleId: cycleId } };
    const cameFrom = previousCycleId(animal);
    if (cameFrom === cycleId) return { animal, drafts: [remove('cycleChange', last)], details: {} };
    const from = cameFrom === null ? joiningDay(context, cycleId) : last.date;
    const date = latestOf(from, animal.entry?.date, changes.at(-2)?.date);
    const drafts = correct(context, 'cycleChange', last, { cycleId, date });
    return { animal, drafts, details: {} };
  });
}

/** The cycle that an animal was in before its last change of cycle. */
export function previousCycleId(animal: HerdAnimal): string | null {
  const before = animal.events('cycleChange').at(-2);
  return before ? before.cycleId : animal.record.entryCycleId;
}

/**
 * Whether the animals that leave a cycle were all put in it today, and so likely by mistake. A
 * change to a cycle that starts today is always a real move: it has no earlier days to take over.
 */
export function seemsMisassigned(
  { herd, actor, today }: Viewpoint,
  animals: readonly HerdAnimal[],
  cycleId: string | null,
): boolean {
  const next = cycleId === null ? undefined : herd.records.get('cycle', cycleId);
  if (!herd.records.complete || (next && next.startDate >= today)) return false;
  return leaving(animals, cycleId).every((animal) => {
    const change = animal.events('cycleChange').at(-1);
    const [entry, ...later] = animal.events('weighing');
    const assigned = change ?? (later.length === 0 ? entry : undefined);
    const mayUndo = !change || mayAmend(actor, change);
    return !!assigned && mayUndo && localDay(assigned.recordedAt) === today;
  });
}

/** The animals that are in some cycle other than this one. */
export function leaving(animals: readonly HerdAnimal[], cycleId: string | null): HerdAnimal[] {
  return animals.filter((animal) => animal.cycleId !== null && animal.cycleId !== cycleId);
}

export function leavingUnweighed(
  animals: readonly HerdAnimal[],
  cycleId: string | null,
  today: Day,
): HerdAnimal[] {
  return leaving(animals, cycleId).filter(({ latest }) => latest && latest.date < today);
}

export function describeUnweighed(animals: readonly HerdAnimal[]): string {
  const [has, it] = animals.length === 1 ? ['has', 'it'] : ['have', 'them'];
  return (
    `${nameTags(animals)} ${has} not been weighed today. Weigh ${it} first, or the old cycle ` +
    'will lack the gain since the last weighing.'
  );
}

/** An animal in no cycle joins on the start date, so a cycle opened late has all its days. */
function joiningDay({ herd, today }: Viewpoint, cycleId: string | null): Day {
  const start = cycleId === null ? undefined : herd.records.get('cycle', cycleId)?.startDate;
  return start && start < today ? start : today;
}

function latestOf(day: Day, ...others: (Day | undefined)[]): Day {
  return lastDayOf([day, ...others]) ?? day;
}

/**
 * An animal's first cycle was dated from the cycle's start or its own entry. When either of those
 * is corrected, that date follows.
 */
export function redateFirstCycle(
  context: CommandContext,
  animal: HerdAnimal,
  corrected: { readonly cycleId: string; readonly start: Day } | { readonly entry: Day },
): Draft[] {
  const [first, next] = animal.events('cycleChange');
  const cycle = first?.cycleId ? context.herd.records.get('cycle', first.cycleId) : undefined;
  if (!first || !cycle || animal.record.entryCycleId !== null) return [];
  if ('cycleId' in corrected && corrected.cycleId !== cycle.id) return [];
  const was = { start: cycle.startDate, entry: animal.entry?.date };
  if (first.date > latestOf(was.start, was.entry) || !mayAmend(context.actor, first)) return [];

  const { start, entry } = { ...was, ...corrected };
  const limits = [next?.date, animal.exit?.date].flatMap((day) => day ?? []);
  const [date] = [latestOf(start, entry), context.today, ...limits].sort();
  return correct(context, 'cycleChange', first, { date });
}
