import { unusualWeight } from '../../commands/weight-guard';
import { growthBetween, type Growth, type Weight } from '../../herd/growth';
import { withdrawalOn, type Withdrawal } from '../../herd/withdrawal';
import type { Vaccination } from '../../records/schemas';
import { formatDay, lastDayOf, type Day } from '../../values/day';
import {
  beforeEntry,
  compareDates,
  type Fact,
  type MovementFact,
  type Place,
} from '../read/sheet-row';
import type { ExitFact, RowProblem, VaccinationFact, WeighingFact } from '../read/sheet-row';
import { ofKind, type NewFact } from './new-fact';
import { findNewFacts } from './find-new-facts';
import type { PenIndex, SheetPen } from './pen-index';
import { archivedPen, entryPenName, impliedMoves, traceMoves } from './pen-history';
import type { Refuse, SheetMove } from './pen-history';
import { whyTwoAnimals } from './shared-tags';
import type { SheetAnimal } from './sheet-animal';

/** What an import does to one animal, and its figures afterwards. */
export interface AnimalChange {
  readonly animal: SheetAnimal;
  readonly entryPen: SheetPen;
  readonly weighings: readonly NewFact<WeighingFact>[];
  readonly vaccinations: readonly NewFact<VaccinationFact>[];
  readonly moves: readonly SheetMove[];
  readonly exit: NewFact<ExitFact> | null;
  /** The withdrawal that a new sale falls within. */
  readonly soldWithin: Withdrawal<Vaccination | VaccinationFact> | null;
  /** How many of the file's records it already has. */
  readonly known: number;
  readonly growth: Growth;
  readonly unusual: readonly RowProblem[];
}

export interface ChangeSetting {
  readonly pens: PenIndex;
  /** For a new animal whose rows name no pen. */
  readonly defaultPen: () => SheetPen;
  readonly problems: RowProblem[];
}

const isImplied = (fact: Fact): fact is MovementFact => fact.kind === 'movement' && fact.isImplied;
const byDate = (a: NewFact, b: NewFact): number => compareDates(a.fact, b.fact);

/** Checks an animal's facts by the rules of typed records. Null if it can't be imported. */
export function changeFor(
  animal: SheetAnimal,
  { pens, defaultPen, problems }: ChangeSetting,
): AnimalChange | null {
  const { existing } = animal;
  const refuse: Refuse = (place, message) =>
    problems.push({ ...place, message: `${animal.tag}: ${message}` });
  const facts = sinceStatedEntry(animal, refuse);
  const refuseAll = (message: string): null => {
    for (const place of new Set(facts.map((fact) => fact.place))) refuse(place, message);
    return null;
  };

  const doubt = whyTwoAnimals(animal, facts);
  if (doubt) return refuseAll(doubt);

  const stated = facts.filter((fact) => !isImplied(fact));
  const { added, known } = findNewFacts(stated, existing, pens);
  const [entry] = [ofKind(added, 'weighing')[0]?.fact, existing?.entry]
    .flatMap((weight) => weight ?? [])
    .sort(compareDates);
  if (!entry) return refuseAll(whyUnknown(animal));

  const exit = settleExit(ofKind(added, 'exit'), animal, entry.date, refuse);
  const exitDay = exit?.fact.date ?? existing?.exit?.date;
  const isInStay = ({ fact }: NewFact): boolean => {
    const why = whyOutsideStay(fact.date, entry.date, exitDay);
    if (why && !isImplied(fact)) refuse(fact.place, why);
    return !why;
  };
  const weighings = ofKind(added, 'weighing').filter(isInStay);
  const vaccinations = ofKind(added, 'vaccination').filter(isInStay);
  const listedMoves = ofKind(added, 'movement').filter(isInStay);

  const penFacts = facts.filter((fact) => fact.kind === 'movement');
  const stays = existing && !existing.record.deleted ? existing : null;
  const penName = stays ? null : (animal.entryPen ?? entryPenName(penFacts, entry.date));
  const entryPen = stays
    ? pens.withId(stays.record.entryPenId)
    : penName
      ? pens.named(penName)
      : defaultPen();
  if (!stays && entryPen.archived) return refuseAll(archivedPen(entryPen));
  const allMoves = [
    ...listedMoves,
    ...impliedMoves(penFacts.filter(isImplied), existing).filter(isInStay),
  ];
  const moves = traceMoves(allMoves.sort(byDate), entryPen, existing, pens, refuse);

  const weights = weightsAfter(animal, weighings, exit);
  const [first, last] = [weights[0], weights.at(-1)];
  if (!first || !last) return null;
  const given = [
    ...(existing?.events('vaccination') ?? []),
    ...vaccinations.map(({ fact }) => fact),
  ];
  const soldWithin =
    exit?.fact.status === 'sold'
      ? withdrawalOn(given, exit.fact.date, existing?.today ?? exit.fact.date)
      : null;
  return {
    animal,
    entryPen,
    weighings,
    vaccinations,
    moves,
    exit,
    soldWithin,
    known,
    growth: growthBetween(first, last),
    unusual: unusualAmong(weights, animal.tag),
  };
}

/** Its facts by date. A stated entry is the entry, whatever the file has from before it. */
function sinceStatedEntry({ facts, statedEntry, existing }: SheetAnimal, refuse: Refuse): Fact[] {
  const [start] = [statedEntry?.date ?? '', existing?.entry?.date ?? []].flat().sort();
  return facts.sort(compareDates).filter((fact) => {
    if (!start || fact.date >= start) return true;
    if (!isImplied(fact)) refuse(fact.place, beforeEntry(fact.date, start));
    return false;
  });
}

function whyUnknown({ tagFreedOn }: SheetAnimal): string {
  return tagFreedOn
    ? `No animal has worn this tag since ${formatDay(tagFreedOn)}`
    : 'Unknown tag. Add the animal or import its weights first';
}

function whyOutsideStay(day: Day, entryDay: Day, exitDay: Day | undefined): string | null {
  if (day < entryDay) return beforeEntry(day, entryDay);
  return exitDay && day > exitDay
    ? `${formatDay(day)} is after it left, on ${formatDay(exitDay)}`
    : null;
}

function settleExit(
  exits: readonly NewFact<ExitFact>[],
  { existing }: SheetAnimal,
  entryDay: Day,
  refuse: Refuse,
): NewFact<ExitFact> | null {
  const entities = ['weighing', 'vaccination', 'movement'] as const;
  const lastRecorded = lastDayOf(entities.map((one) => existing?.events(one).at(-1)?.date)) ?? '';
  let taken: NewFact<ExitFact> | null = null;
  for (const exit of exits) {
    const { date, place } = exit.fact;
    const earlier = existing?.exit ?? taken?.fact;
    const why: string | null = earlier
      ? `It is already marked ${earlier.status} on ${formatDay(earlier.date)}`
      : date < lastRecorded
        ? `It can't have left on ${formatDay(date)}: it has a record on ${formatDay(lastRecorded)}`
        : whyOutsideStay(date, entryDay, undefined);
    if (why) refuse(place, why);
    else taken = exit;
  }
  return taken;
}

/** A weight with a place is one from the file. */
type PlacedWeight = Weight & { readonly place?: Place };

function weightsAfter(
  { existing }: SheetAnimal,
  weighings: readonly NewFact<WeighingFact>[],
  exit: NewFact<ExitFact> | null,
): PlacedWeight[] {
  const added = weighings.map(({ fact: { date, kg, place } }) => ({ date, kg, place }));
  const weights: PlacedWeight[] = existing
    ? [...existing.events('weighing'), ...added].sort(compareDates)
    : added;
  const last = exit?.fact ?? existing?.exit;
  if (last?.kg) weights.push({ date: last.date, kg: last.kg, place: exit?.fact.place });
  return weights;
}

/** An older weight from the file can also make the next one in the herd look unusual. */
function unusualAmong(weights: readonly PlacedWeight[], tag: string): RowProblem[] {
  return weights.flatMap(({ date, kg, place: own }, index) => {
    const previous = weights[index - 1];
    const place = own ?? previous?.place;
    const why = previous && place && unusualWeight([previous], date, kg);
    return place && why ? { ...place, message: `${tag}: ${why}` } : [];
  });
}
