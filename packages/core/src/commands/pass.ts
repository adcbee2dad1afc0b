import type { Pen } from '../records/schemas';
import type { Day } from '../values/day';
import { scansEnding } from '../values/tag';
import { readActiveAnimal, readOpenPen } from './animal-guards';
import { draftNewAnimal, type NewAnimalForm } from './animals';
import type { CommandContext } from './context';
import { create, type Draft } from './drafts';
import { FormReader } from './form-reader';
import { checkMove, checkRepeat, checkWeight } from './pass-guards';
import { reject, WHOLE_FORM, type Plan } from './plan';
import { draftEid } from './tags';
import { readVaccines, type VaccineDose, type VaccineForm } from './vaccine-form';

/** The jobs that are the same for every animal. One that is left out is not done. */
export interface SharedJobs {
  readonly date: string;
  /** Problems are filed under `vaccines`, or as `vaccines.0.doseMl`. */
  readonly vaccines?: readonly VaccineForm[];
  /** Null when a move is wanted but no pen is chosen yet. */
  readonly toPenId?: string | null;
}

export interface PassForm extends SharedJobs {
  readonly kg?: string;
  /** An EID to attach to the animal. */
  readonly eid?: string;
}

interface ReadJobs {
  readonly doses: readonly VaccineDose[];
  readonly pen: Pen | undefined;
}

export const SCAN_IS_NO_WEIGHT = 'That is an EID, not a weight';

/** One animal's pass through the chute: any mix of jobs, saved all or none. */
export function recordPass(context: CommandContext, animalId: string, form: PassForm): Plan {
  return planPasses(context, [animalId], form);
}

/** Vaccinates or moves many animals, each as a change of its own. */
export function recordForMany(
  context: CommandContext,
  animalIds: readonly string[],
  { date, vaccines, toPenId }: SharedJobs,
): Plan {
  return planPasses(context, animalIds, { date, vaccines, toPenId });
}

/** A new animal's first pass, whose weight is its entry weight. */
export function receiveAnimal(context: CommandContext, form: NewAnimalForm & SharedJobs): Plan {
  const reader = new FormReader(context);
  refuseScan(reader, form.kg);
  const { animalId, date, drafts } = draftNewAnimal(context, reader, form);
  const jobs = readJobs(context, reader, form);
  const events =
    form.penId === null || reader.problems.length > 0
      ? []
      : draftJobs(context, { animalId, date }, form.penId, jobs);
  return reader.plan([[...drafts, ...events]]);
}

function planPasses(context: CommandContext, animalIds: readonly string[], form: PassForm): Plan {
  if (animalIds.length === 0) return reject(WHOLE_FORM, 'Choose at least one animal');
  if (form.kg === undefined && !form.vaccines && form.toPenId === undefined) {
    return reject(WHOLE_FORM, 'Choose a weighing, a vaccination or a movement');
  }
  const reader = new FormReader(context);
  const found = animalIds.flatMap(
    (id) => readActiveAnimal(reader, context.herd, WHOLE_FORM, id) ?? [],
  );
  const animals = [...new Set(found)];
  const date = reader.eventDay('date', form.date);
  for (const animal of animals) reader.eventDay('date', date, animal);

  refuseScan(reader, form.kg ?? '');
  const kg = form.kg === undefined ? null : reader.number('kg', 'Weight', form.kg);
  const jobs = readJobs(context, reader, form);
  const isOnlyAMove = kg === null && jobs.doses.length === 0;

  if (kg !== null) for (const animal of animals) checkWeight(context, reader, animal, date, kg);
  for (const dose of jobs.doses) checkRepeat(context, reader, animals, date, dose);
  if (jobs.pen) checkMove(context, reader, animals, date, jobs.pen, isOnlyAMove);

  return reader.plan(
    animals.map((animal) => {
      const event = { animalId: animal.id, date };
      return [
        ...(form.eid === undefined ? [] : draftEid(context, reader, animal, form.eid)),
        ...(kg === null ? [] : [create(context, 'weighing', { ...event, kg })]),
        // A vaccine's problems are already filed under its own fields.
        ...(reader.problems.length > 0 ? [] : draftJobs(context, event, animal.penOn(date), jobs)),
      ];
    }),
  );
}

/** As a number, an EID can fall within the range of weights. */
function refuseScan(reader: FormReader, typedKg: string): void {
  if (scansEnding(typedKg).length > 0) reader.fail('kg', SCAN_IS_NO_WEIGHT);
}

function readJobs({ herd }: CommandContext, reader: FormReader, form: SharedJobs): ReadJobs {
  const { vaccines, toPenId } = form;
  return {
    doses: vaccines ? readVaccines(reader, vaccines) : [],
    pen: toPenId === undefined ? undefined : readOpenPen(reader, herd, 'toPenId', toPenId),
  };
}

function draftJobs(
  context: CommandContext,
  event: { readonly animalId: string; readonly date: Day },
  fromPenId: string,
  { doses, pen }: ReadJobs,
): Draft[] {
  const drafts = doses.map((dose) => create(context, 'vaccination', { ...event, ...dose }));
  if (pen && pen.id !== fromPenId) {
    drafts.push(create(context, 'movement', { ...event, fromPenId, toPenId: pen.id }));
  }
  return drafts;
}
