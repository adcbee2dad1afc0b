import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { currentEvents } from '../records/current-events';
import { animalsInLoad, loadOf } from '../herd/loads';
import { twinWithdrawalsOn, withdrawalsOn } from '../herd/sale-withdrawals';
import type { Withdrawal } from '../herd/withdrawal';
import { liveWeight } from '../records/fields';
import type { Exit } from '../records/schemas';
import { pushTo } from '../values/collections';
import { formatDay, lastDayOf, type Day } from '../values/day';
import { nameTags } from '../values/tag';
import { confirmReturn, planForAnimal, readActiveAnimal, readAnimals } from './animal-guards';
import type { CommandContext } from './context';
import { asBulkAction, correct, create, edit, remove, type Draft } from './drafts';
import { FormReader } from './form-reader';
import { confirmSharedTotal, joinLoad, NO_LOAD } from './join-load';
import { refuse, type Plan } from './plan';
import { unusualWeight } from './weight-guard';

export interface ExitForm {
  readonly animalIds: readonly string[];
  readonly status: Exit['status'];
  readonly date: string;
  /** Optional, and for one animal only. */
  readonly kg: string;
  /** For several, any of their weights by animal id. Problems are filed as `kg.ID`. */
  readonly weights?: Readonly<Record<string, string>>;
  /** The buyer, which may be blank. With it, a sale joins that day's load to them. */
  readonly party?: string;
  /** Of a death. */
  readonly cause?: string;
}

/** Marks animals sold or dead. Each is a change of its own, and one undo takes them all back. */
export function exitAnimals(context: CommandContext, form: ExitForm): Plan {
  const { herd } = context;
  const reader = new FormReader(context);
  const { status, party } = form;
  const isSale = status === 'sold';
  const date = reader.eventDay('date', form.date);
  const animals = readAnimals(reader, form.animalIds, readActiveAnimal);
  if (form.kg.trim() && animals.length > 1) reader.fail('kg', 'An exit weight is for one animal');
  const load = isSale && party !== undefined ? joinLoad(context, 'sale', date, party) : NO_LOAD;

  const unusual: string[] = [];
  const groups = animals.map((animal, place) => {
    reader.eventDay('date', form.date, animal);
    const own = form.weights?.[animal.id];
    const kg = readExitWeight(reader, own === undefined ? 'kg' : `kg.${animal.id}`, own ?? form.kg);
    const doubt = kg !== null && unusualWeight(animal.weights, date, kg);
    if (doubt) unusual.push(animals.length > 1 ? `${animal.tag}: ${doubt}` : doubt);
    const exit = create(context, 'exit', {
      animalId: animal.id,
      status,
      date,
      kg,
      loadId: load.loadId,
      cause: isSale ? null : form.cause?.trim() || null,
      confirmedWithdrawalUntil: withdrawalShown(herd, animal, { status, date }),
    });
    return place === 0 ? [...load.drafts, exit] : [exit];
  });
  if (unusual.length > 0) reader.confirm('unusualWeight', unusual.join('\n'));
  if (isSale) confirmSaleInWithdrawal(reader, animals, date);
  confirmLaterRecords(reader, animals, date);
  confirmSharedTotal(reader, load.loadId, animals.length);
  return reader.plan(asBulkAction(context, groups));
}

function readExitWeight(reader: FormReader, field: string, typed: string): number | null {
  const kg = reader.optionalNumber(field, 'Weight', typed);
  const issue = liveWeight.nullable().safeParse(kg).error?.issues[0];
  if (issue) reader.fail(field, issue.message);
  return issue ? null : kg;
}

/** Gives these animals' exits another date, asking once about them all. */
export function draftExitDates(
  context: CommandContext,
  reader: FormReader,
  animals: readonly HerdAnimal[],
  date: Day,
): Draft[][] {
  const sold = animals.filter(({ status }) => status === 'sold');
  if (sold.length > 0) confirmSaleInWithdrawal(reader, sold, date);
  confirmLaterRecords(reader, animals, date);
  return animals.map((animal) => {
    const { exit } = animal;
    if (!exit) return [];
    reader.eventDay('date', date, animal);
    const confirmedWithdrawalUntil = withdrawalShown(context.herd, animal, { ...exit, date });
    return correct(context, 'exit', exit, { date, confirmedWithdrawalUntil });
  });
}

/** A load takes the new date of its animals' sales, once every one of them has it. */
export function draftLoadDates(
  context: CommandContext,
  animals: readonly HerdAnimal[],
  date: Day,
): Draft[] {
  const { herd } = context;
  const moving = new Set(animals.map(({ id }) => id));
  const loads = new Map(
    animals.flatMap((animal) => loadOf(herd, animal, 'sale') ?? []).map((load) => [load.id, load]),
  );
  const hasDate = ({ id, exit }: HerdAnimal): boolean => moving.has(id) || exit?.date === date;
  return [...loads.values()]
    .filter(({ id }) => animalsInLoad(herd, id).every(hasDate))
    .flatMap((load) => edit(context, 'load', load, { date }));
}

/** Brings an animal back into the herd, however many phones recorded its exit. */
export function undoExit(context: CommandContext, form: { animalId: string }): Plan {
  return planForAnimal(context, form.animalId, (animal, reader) => {
    if (!animal.exit) return [];
    confirmReturn(reader, animal);
    return currentEvents(animal.history('exit')).map((exit) => remove('exit', exit));
  });
}

/** A manager has seen that a sale fell within a withdrawal, which settles its flag. */
export function acknowledgeSale(context: CommandContext, form: { animalId: string }): Plan {
  if (context.actor.role !== 'manager') return refuse('managerOnly');
  return planForAnimal(context, form.animalId, (animal) => {
    if (animal.exit?.status !== 'sold') return [];
    const confirmedWithdrawalUntil = withdrawalShown(context.herd, animal, animal.exit);
    return correct(context, 'exit', animal.exit, { confirmedWithdrawalUntil });
  });
}

/** The end of the last withdrawal that a seller is shown. A death has none. */
export function withdrawalShown(
  herd: Herd,
  animal: HerdAnimal,
  { status, date }: Pick<Exit, 'status' | 'date'>,
): Day | null {
  if (status !== 'sold') return null;
  const shown = [...withdrawalsOn(animal, date), ...twinWithdrawalsOn(herd, animal, date)];
  return lastDayOf(shown.map(({ until }) => until));
}

export function confirmSaleInWithdrawal(
  reader: FormReader,
  animals: readonly HerdAnimal[],
  date: Day,
): void {
  if (!reader.herd.records.complete) {
    reader.confirm(
      'withdrawalsUnknown',
      'This phone does not have every treatment yet. Sync first, or check another record, before you sell.',
    );
  }
  const lines = withdrawalsAtSale(reader.herd, animals, date);
  if (lines.length > 0) reader.confirm('saleInWithdrawal', lines.join('\n'));
}

/** Everyone who is in withdrawal on a day, in one sentence for each product and end date. */
export function withdrawalsAtSale(herd: Herd, animals: readonly HerdAnimal[], date: Day): string[] {
  const reasonOf = ({ vaccination, until }: Withdrawal): string =>
    `in withdrawal for ${vaccination.vaccine} until ${formatDay(until)}`;
  const byReason = new Map<string, string[]>();
  for (const animal of animals) {
    for (const own of withdrawalsOn(animal, date)) pushTo(byReason, reasonOf(own), animal.tag);
  }
  const held = [...byReason].map(
    ([reason, tags]) => `${tags.join(', ')} ${tags.length === 1 ? 'is' : 'are'} ${reason}.`,
  );
  const inDoubt = animals.flatMap((animal) =>
    twinWithdrawalsOn(herd, animal, date).map(
      (twin) => `${animal.tag} has a duplicate record, which is ${reasonOf(twin)}.`,
    ),
  );
  return [...held, ...inDoubt];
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
