import type { HerdAnimal } from '../herd/herd-animal';
import { currentEvents } from '../records/current-events';
import { ANIMAL_EVENTS, ENTITIES, type AnimalEventEntity } from '../records/entities';
import type { Exit, Records, Weighing } from '../records/schemas';
import { formatDay, type Day } from '../values/day';
import { formatKg } from '../values/number';
import {
  confirmBackInCycle,
  confirmBackInPen,
  confirmReturn,
  readAnimal,
  readOpenCycle,
  readOpenPen,
} from './animal-guards';
import { previousCycleId, redateFirstCycle } from './assign-to-cycle';
import type { CommandContext } from './context';
import { correct, remove, type Draft } from './drafts';
import {
  confirmLaterRecords,
  confirmSaleInWithdrawal,
  draftLoadDates,
  withdrawalShown,
} from './exits';
import { FormReader } from './form-reader';
import { readNote } from './notes';
import { refuse, WHOLE_FORM, type Plan } from './plan';
import { readVaccine, vaccineForm, type VaccineForm } from './vaccine-form';
import { confirmWeight, unusualWeight } from './weight-guard';

/** A correction names its event, and holds only the fields that the user changed. */
export type Correction<Fields> = Partial<Fields & { readonly date: string }> & {
  readonly animalId: string;
  readonly eventId: string;
};

export function correctWeighing(context: CommandContext, form: Correction<{ kg: string }>): Plan {
  return amend(context, 'weighing', form, (reader, animal, weighing) =>
    draftWeighingCorrection(context, reader, animal, weighing, form),
  );
}

export function draftWeighingCorrection(
  context: CommandContext,
  reader: FormReader,
  animal: HerdAnimal,
  weighing: Weighing,
  typed: { readonly date?: string; readonly kg?: string },
): Draft[] {
  const isEntry = weighing.id === animal.weights[0]?.id;
  // A weighing that a wrong clock dated in the future may really be the entry.
  const mayBeEntry = isEntry || animal.isDatedAhead(weighing.date);
  const date = (mayBeEntry ? readEntryDay : readDay)(reader, animal, weighing, typed.date);
  const kg = typed.kg === undefined ? weighing.kg : reader.number('kg', 'Weight', typed.kg);
  const others = animal.weights.filter(({ id }) => id !== weighing.id);
  const [next] = others;
  // The entry has no weight before it, so it is compared with the one after.
  const unusual = isEntry
    ? next && unusualWeight([{ date, kg }], next.date, next.kg)
    : unusualWeight(others, date, kg);
  const drafts = correct(context, 'weighing', weighing, { date, kg });
  if (unusual && drafts.length > 0) reader.confirm('unusualWeight', unusual);
  const movesEntry = isEntry && date !== weighing.date;
  return movesEntry ? [...drafts, ...redateFirstCycle(context, animal, { entry: date })] : drafts;
}

export function correctVaccination(context: CommandContext, form: Correction<VaccineForm>): Plan {
  return amend(context, 'vaccination', form, (reader, animal, given) => {
    const date = readDay(reader, animal, given, form.date);
    const dose = readVaccine(reader, { ...vaccineForm(given), ...form });
    return correct(context, 'vaccination', given, { ...dose, date });
  });
}

export function correctMovement(
  context: CommandContext,
  form: Correction<{ toPenId: string | null }>,
): Plan {
  const { herd } = context;
  return amend(context, 'movement', form, (reader, animal, move) => {
    const date = readDay(reader, animal, move, form.date);
    const keepsPen = form.toPenId === undefined || form.toPenId === move.toPenId;
    const chosen = keepsPen ? undefined : readOpenPen(reader, 'toPenId', form.toPenId ?? null);
    const toPenId = chosen?.id ?? move.toPenId;
    if (date === move.date && toPenId === move.toPenId) return [];
    const fromPenId = animal.penBefore({ ...move, date });
    if (fromPenId === toPenId) {
      reader.fail('toPenId', `${animal.tag} was already in ${herd.nameOf('pen', toPenId)} then`);
    }
    return correct(context, 'movement', move, { date, fromPenId, toPenId });
  });
}

export function correctCycleChange(
  context: CommandContext,
  form: Correction<{ cycleId: string | null }>,
): Plan {
  return amend(context, 'cycleChange', form, (reader, animal, change) => {
    const date = readDay(reader, animal, change, form.date);
    const { cycleId = change.cycleId } = form;
    if (cycleId !== change.cycleId) readOpenCycle(reader, cycleId);
    return correct(context, 'cycleChange', change, { date, cycleId });
  });
}

export function correctNote(context: CommandContext, form: Correction<{ text: string }>): Plan {
  return amend(context, 'note', form, (reader, animal, note) => {
    const date = form.date === undefined ? note.date : reader.eventDay('date', form.date, animal);
    return correct(context, 'note', note, { date, text: readNote(form.text ?? note.text) });
  });
}

export function correctExit(
  context: CommandContext,
  form: Correction<{ status: Exit['status']; kg: string; cause: string }>,
): Plan {
  return amend(context, 'exit', form, (reader, animal, exit) => {
    const { status = exit.status } = form;
    const date = form.date === undefined ? exit.date : reader.eventDay('date', form.date, animal);
    const kg = form.kg === undefined ? exit.kg : reader.optionalNumber('kg', 'Weight', form.kg);
    const isMoved = date !== exit.date;
    if (kg !== null && (isMoved || kg !== exit.kg)) {
      confirmWeight(reader, currentEvents(animal.history('weighing')), date, kg);
    }
    if (isMoved) confirmLaterRecords(reader, [animal], date);

    let { confirmedWithdrawalUntil } = exit;
    if (isMoved || status !== exit.status) {
      if (status === 'sold') confirmSaleInWithdrawal(reader, [animal], date);
      confirmedWithdrawalUntil = withdrawalShown(context.herd, animal, { status, date });
    }
    const cause = status === 'dead' ? (form.cause ?? exit.cause)?.trim() || null : null;
    return [
      ...correct(context, 'exit', exit, { status, date, kg, cause, confirmedWithdrawalUntil }),
      ...(isMoved && status === 'sold' ? draftLoadDates(context, [animal], date) : []),
    ];
  });
}

export function removeEvent(
  context: CommandContext,
  form: { entity: AnimalEventEntity; animalId: string; eventId: string },
): Plan {
  return amend(context, form.entity, form, (reader, animal, event) => {
    if (event.id === animal.weights[0]?.id) {
      const next = animal.events('weighing')[1];
      if (next) {
        reader.confirm(
          'removeEntry',
          `${animal.tag} will then have entered on ${formatDay(next.date)} at ${formatKg(next.kg)}.`,
        );
      } else reader.fail(WHOLE_FORM, 'An animal needs an entry weight. Correct this one instead');
    }
    if (form.entity === 'exit' && currentEvents(animal.history('exit')).length === 1) {
      confirmReturn(reader, animal);
    }
    if (!animal.exit && event.id === animal.events('movement').at(-1)?.id) {
      confirmBackInPen(reader, animal, animal.penBefore(event));
    }
    if (event.id === animal.events('cycleChange').at(-1)?.id) {
      confirmBackInCycle(reader, animal, previousCycleId(animal));
    }
    return [remove(form.entity, event)];
  });
}

/** Finds a current event of an animal, active or exited, and plans a change to it. */
function amend<E extends AnimalEventEntity>(
  context: CommandContext,
  entity: E,
  { animalId, eventId }: { animalId: string; eventId: string },
  draft: (reader: FormReader, animal: HerdAnimal, event: Records[E]) => Draft[],
): Plan {
  const reader = new FormReader(context);
  const animal = readAnimal(reader, animalId);
  const event = animal && currentEvents(animal.history(entity)).find(({ id }) => id === eventId);
  if (animal && event) return reader.plan([draft(reader, animal, event)]);
  return animal ? refuse('changedSince') : reader.plan([]);
}

/** A corrected date lies between the animal's entry and its exit. */
function readDay(
  reader: FormReader,
  animal: HerdAnimal,
  event: { readonly date: Day },
  typed: string | undefined,
): Day {
  if (typed === undefined) return event.date;
  const date = reader.eventDay('date', typed, animal);
  if (animal.exit && date > animal.exit.date && date !== event.date) {
    const left = formatDay(animal.exit.date);
    reader.fail('date', `The date can't be after ${animal.tag} left, on ${left}`);
  }
  return date;
}

/** The entry can move to any earlier day, and later only up to the animal's next record. */
function readEntryDay(
  reader: FormReader,
  animal: HerdAnimal,
  entry: Weighing,
  typed: string | undefined,
): Day {
  if (typed === undefined) return entry.date;
  const date = reader.eventDay('date', typed);
  for (const entity of date > entry.date ? ANIMAL_EVENTS : []) {
    // Nobody types the date of a change of cycle, and one before the entry counts from it.
    if (entity === 'cycleChange') continue;
    const passed = animal.events(entity).find(({ id, date: day }) => id !== entry.id && day < date);
    if (!passed) continue;
    const record = `${ENTITIES[entity].label.toLowerCase()} on ${formatDay(passed.date)}`;
    reader.fail('date', `The entry can't be after its ${record}`);
  }
  return date;
}
