import type { HerdAnimal } from '../herd/herd-animal';
import { mayAmend } from '../protocol/permissions';
import type { Movement, Pen } from '../records/schemas';
import { formatDay, type Day } from '../values/day';
import { scansEnding } from '../values/tag';
import { exitedMessage, readAnimal, readOpenPen } from './animal-guards';
import { draftNewAnimal, type NewAnimalForm } from './animals';
import type { CommandContext } from './context';
import { asBulkAction, correct, create, remove, type Draft } from './drafts';
import { FormReader } from './form-reader';
import { confirmSharedTotal, hasGrownSinceEdit } from './join-load';
import { checkMove, checkRepeat, checkWeight, hasHad, weighingOn } from './pass-guards';
import { reject, WHOLE_FORM, type Plan } from './plan';
import { draftEid } from './tags';
import { typedNumberOrNull } from './typed-values';
import { doseByWeight, readVaccines, type Product, type VaccineForm } from './vaccine-form';
import { confirmWeight, loadMedianKg, unusualEntryWeight } from './weight-guard';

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
  /** The weight corrects that day's, and is not added beside it. */
  readonly replacesWeight?: boolean;
  /** A move that the wrong weight made. A new one corrects it, and is not added after it. */
  readonly replacedMove?: Movement;
  /** Leaves out, unasked, a vaccine that it had that day and a move to the pen that it is in. */
  readonly skipsRepeats?: boolean;
}

interface ReadJobs {
  readonly products: readonly Product[];
  readonly pen: Pen | undefined;
}

/** An animal as it is in the chute. */
interface Passing {
  readonly animalId: string;
  readonly date: Day;
  readonly kg: number;
  readonly penId: string;
}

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
  const { animalId, date, loadId, drafts } = draftNewAnimal(context, reader, form);
  const jobs = readJobs(reader, form);
  const kg = typedNumberOrNull(form.kg);
  if (form.penId === null || kg === null || reader.problems.length > 0) {
    return reader.plan([drafts]);
  }
  const unusual = unusualEntryWeight(loadMedianKg(context.herd, form.penId, date), kg);
  if (unusual) reader.confirm('unusualWeight', unusual);
  // Asked for the first animal off a truck only, so as not to stop the chute for each.
  if (!hasGrownSinceEdit(context.herd, loadId)) confirmSharedTotal(reader, loadId, 1);
  const passing = { animalId, date, kg, penId: form.penId };
  return reader.plan([[...drafts, ...draftJobs(context, passing, jobs)]]);
}

function planPasses(context: CommandContext, animalIds: readonly string[], form: PassForm): Plan {
  if (animalIds.length === 0) return reject(WHOLE_FORM, 'Choose at least one animal');
  if (form.kg === undefined && !form.vaccines && form.toPenId === undefined) {
    return reject(WHOLE_FORM, 'Choose a weighing, a vaccination or a movement');
  }
  const reader = new FormReader(context);
  const date = reader.eventDay('date', form.date);
  const found = animalIds.flatMap((id) => readAnimalOn(reader, id, date) ?? []);
  const animals = [...new Set(found)];

  refuseScan(reader, form.kg ?? '');
  const kg = form.kg === undefined ? null : reader.number('kg', 'Weight', form.kg);
  const weighings = animals.map((animal) =>
    kg === null ? [] : draftWeighing(context, reader, animal, { date, kg }, form.replacesWeight),
  );
  const { products, pen } = readJobs(reader, form);
  if (!form.skipsRepeats) {
    for (const product of products) checkRepeat(reader, animals, date, product);
    if (pen) checkMove(reader, animals, date, pen, kg === null && products.length === 0);
  }

  const passes = animals.map((animal, place) => {
    const due = products.filter((one) => !(form.skipsRepeats && hasHad(animal, date, one)));
    const dosingKg = kg ?? readDosingKg(reader, animal, date, due);
    const passing = { animalId: animal.id, date, kg: dosingKg, penId: animal.penOn(date) };
    return [
      ...(form.eid === undefined ? [] : draftEid(context, reader, animal, form.eid)),
      ...(weighings[place] ?? []),
      // A vaccine's problems are already filed under its own fields.
      ...(reader.problems.length > 0
        ? []
        : draftJobs(context, passing, { products: due, pen }, form.replacedMove)),
    ];
  });
  return reader.plan(asBulkAction(context, passes));
}

/** An animal that has left can still be given records dated before its exit. */
function readAnimalOn(reader: FormReader, id: string, date: Day): HerdAnimal | undefined {
  const animal = readAnimal(reader, id);
  if (animal?.exit && animal.exit.date <= date) {
    reader.fail(WHOLE_FORM, exitedMessage(animal.tag, animal.exit));
    return undefined;
  }
  if (animal) reader.eventDay('date', date, animal);
  return animal;
}

/** As a number, an EID can fall within the range of weights. */
function refuseScan(reader: FormReader, typedKg: string): void {
  if (scansEnding(typedKg).length > 0) reader.fail('kg', 'That is an EID, not a weight');
}

function draftWeighing(
  context: CommandContext,
  reader: FormReader,
  animal: HerdAnimal,
  { date, kg }: { readonly date: Day; readonly kg: number },
  replaces: boolean = false,
): Draft[] {
  const replaced = replaces && weighingOn(animal, date);
  if (!replaced) {
    checkWeight(reader, animal, date, kg);
    return [create(context, 'weighing', { animalId: animal.id, date, kg })];
  }
  const others = animal.weights.filter(({ id }) => id !== replaced.id);
  confirmWeight(reader, others, date, kg);
  return correct(context, 'weighing', replaced, { kg });
}

/** A dose by weight goes by that day's weighing, and never by an older one. */
function readDosingKg(
  reader: FormReader,
  animal: HerdAnimal,
  date: Day,
  products: readonly Product[],
): number {
  const byWeight = products.find(({ perKg }) => perKg !== null);
  const weighing = byWeight && weighingOn(animal, date);
  if (byWeight && !weighing) {
    const lack = `${animal.tag} was not weighed on ${formatDay(date)}`;
    reader.fail(WHOLE_FORM, `${byWeight.vaccine} is dosed by weight, and ${lack}`);
  }
  return weighing?.kg ?? NaN;
}

function readJobs(reader: FormReader, { vaccines, toPenId }: SharedJobs): ReadJobs {
  return {
    products: vaccines ? readVaccines(reader, vaccines) : [],
    pen: toPenId === undefined ? undefined : readOpenPen(reader, 'toPenId', toPenId),
  };
}

function draftJobs(
  context: CommandContext,
  { animalId, date, kg, penId }: Passing,
  { products, pen }: ReadJobs,
  replacedMove?: Movement,
): Draft[] {
  const drafts = products.map(({ perKg, ...dose }) => {
    const byWeight = perKg !== null && {
      doseMl: doseByWeight(dose.doseMl, perKg, kg),
      rateMl: dose.doseMl,
      ratePerKg: perKg,
    };
    return create(context, 'vaccination', { animalId, date, ...dose, ...byWeight });
  });
  if (!pen || pen.id === penId) return drafts;
  const move = { animalId, date, fromPenId: penId, toPenId: pen.id };
  return [...drafts, ...draftMove(context, move, replacedMove)];
}

function draftMove(
  context: CommandContext,
  move: Pick<Movement, 'animalId' | 'date' | 'fromPenId' | 'toPenId'>,
  replaced: Movement | undefined,
): Draft[] {
  if (!replaced || !mayAmend(context.actor, replaced)) return [create(context, 'movement', move)];
  if (move.toPenId === replaced.fromPenId) return [remove('movement', replaced)];
  return correct(context, 'movement', replaced, { toPenId: move.toPenId });
}
