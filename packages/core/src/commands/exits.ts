import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { currentEvents } from '../records/current-events';
import { withdrawalOn, type Withdrawal } from '../herd/withdrawal';
import type { Exit } from '../records/schemas';
import { pushTo } from '../values/collections';
import { formatDay, type Day } from '../values/day';
import { confirmReturn, readActiveAnimal, readAnimal } from './animal-guards';
import type { CommandContext } from './context';
import { correct, create, remove } from './drafts';
import { FormReader } from './form-reader';
import { refuse, WHOLE_FORM, type Plan } from './plan';
import { unusualWeight } from './weight-guard';

const TAGS_NAMED = 5;

export interface ExitForm {
  readonly animalIds: readonly string[];
  readonly status: Exit['status'];
  readonly date: string;
  /** Optional, and for one animal only. */
  readonly kg: string;
}

/** Marks animals sold or dead. Each is a change of its own, and one undo takes them all back. */
export function exitAnimals(context: CommandContext, form: ExitForm): Plan {
  const reader = new FormReader(context);
  const { status, animalIds } = form;
  const date = reader.eventDay('date', form.date);
  const kg = reader.optionalNumber('kg', 'Weight', form.kg);
  const animals = [
    ...new Set(
      animalIds.flatMap((id) => readActiveAnimal(reader, context.herd, WHOLE_FORM, id) ?? []),
    ),
  ];
  if (animalIds.length === 0) reader.fail(WHOLE_FORM, 'Choose at least one animal');
  if (kg !== null && animals.length > 1) reader.fail('kg', 'An exit weight is for one animal');

  for (const animal of animals) {
    reader.eventDay('date', form.date, animal);
    const unusual = kg !== null && unusualWeight(animal.weights, date, kg);
    if (unusual) reader.confirm('unusualWeight', unusual);
  }
  if (status === 'sold') confirmSaleInWithdrawal(reader, context.herd, animals, date);
  confirmLaterRecords(reader, animals, date);

  return reader.plan(
    animals.map((animal) => [
      create(context, 'exit', {
        animalId: animal.id,
        status,
        date,
        kg,
        confirmedWithdrawalUntil: status === 'sold' ? withdrawalUntil(animal, date) : null,
      }),
    ]),
  );
}

/** Brings an animal back into the herd, however many phones recorded its exit. */
export function undoExit(context: CommandContext, form: { animalId: string }): Plan {
  const reader = new FormReader(context);
  const animal = readAnimal(reader, context.herd, WHOLE_FORM, form.animalId);
  if (!animal?.exit) return reader.plan([]);
  confirmReturn(reader, context.herd, animal);
  return reader.plan([currentEvents(animal.history('exit')).map((exit) => remove('exit', exit))]);
}

/** A manager has seen that a sale fell within a withdrawal, which settles its flag. */
export function acknowledgeSale(context: CommandContext, form: { animalId: string }): Plan {
  if (context.actor.role !== 'manager') return refuse('managerOnly');
  const reader = new FormReader(context);
  const animal = readAnimal(reader, context.herd, WHOLE_FORM, form.animalId);
  if (animal?.exit?.status !== 'sold') return reader.plan([]);
  const confirmedWithdrawalUntil = withdrawalUntil(animal, animal.exit.date);
  return reader.plan([correct(context, 'exit', animal.exit, { confirmedWithdrawalUntil })]);
}

/** Also reads vaccinations after a recorded exit, as the exit may be moving past them. */
function withdrawalAtSale(animal: HerdAnimal, date: Day): Withdrawal | null {
  return withdrawalOn(currentEvents(animal.history('vaccination')), date, animal.today);
}

export function withdrawalUntil(animal: HerdAnimal, date: Day): Day | null {
  return withdrawalAtSale(animal, date)?.until ?? null;
}

export function confirmSaleInWithdrawal(
  reader: FormReader,
  herd: Herd,
  animals: readonly HerdAnimal[],
  date: Day,
): void {
  if (!herd.records.complete) {
    reader.confirm(
      'withdrawalsUnknown',
      'This phone does not have every treatment yet. Sync first, or check another record, before you sell.',
    );
  }
  const lines = withdrawalsAtSale(animals, date);
  if (lines.length > 0) reader.confirm('saleInWithdrawal', lines.join('\n'));
}

/** Who is in withdrawal on a day, in one sentence for each vaccine and end date. */
export function withdrawalsAtSale(animals: readonly HerdAnimal[], date: Day): string[] {
  const byReason = new Map<string, HerdAnimal[]>();
  for (const animal of animals) {
    const withdrawal = withdrawalAtSale(animal, date);
    if (!withdrawal) continue;
    const { vaccination, until } = withdrawal;
    pushTo(byReason, `in withdrawal for ${vaccination.vaccine} until ${formatDay(until)}`, animal);
  }
  return [...byReason].map(
    ([reason, held]) => `${nameTags(held)} ${held.length === 1 ? 'is' : 'are'} ${reason}.`,
  );
}

export function confirmLaterRecords(
  reader: FormReader,
  animals: readonly HerdAnimal[],
  date: Day,
): void {
  const seenLater = animals.filter((animal) =>
    (['weighing', 'vaccination', 'movement', 'cycleChange'] as const).some((entity) =>
      animal.events(entity).some((event) => event.date > date),
    ),
  );
  if (seenLater.length === 0) return;
  reader.confirm(
    'laterRecords',
    `${nameTags(seenLater)} ${seenLater.length === 1 ? 'has' : 'have'} records after ` +
      `${formatDay(date)}. They will count in no figure, and be flagged for a manager.`,
  );
}

/** "A-1", "A-1, A-2", "A-1, A-2, A-3, A-4, A-5 and 12 more". */
export function nameTags(animals: readonly HerdAnimal[]): string {
  const named = animals.slice(0, TAGS_NAMED).map((animal) => animal.tag);
  const rest = animals.length - named.length;
  return named.join(', ') + (rest > 0 ? ` and ${rest} more` : '');
}
