import type { HerdAnimal } from '../../herd/herd-animal';
import type { EventRecord } from '../../records/schemas';
import { round } from '../../values/number';
import type { Fact, VaccinationFact } from '../read/sheet-row';
import type { NewFact } from './new-fact';
import { findNewDoses } from './find-new-doses';
import { penKey, type PenIndex } from './pen-index';

/** Weights compare to the 0.1 kg that is shown, so that 700 lb is the 317.5 kg already there. */
const weighing = (date: string, kg: number): string => `${date} weighed ${round(kg, 1)}`;
const movement = (date: string, pen: string): string => `${date} moved ${penKey(pen)}`;
const exit = (date: string, status: string): string => `${date} left ${status}`;

function meaningOf(fact: Exclude<Fact, VaccinationFact>): string {
  switch (fact.kind) {
    case 'weighing':
      return weighing(fact.date, fact.kg);
    case 'movement':
      return movement(fact.date, fact.to);
    case 'exit':
      return exit(fact.date, fact.status);
  }
}

/** How many of the animal's events have each meaning. One that was since corrected still counts. */
function recordedMeanings(animal: HerdAnimal, pens: PenIndex): Map<string, number> {
  const counts = new Map<string, number>();
  const count = (event: EventRecord, meaning: string): void => {
    if (!event.deleted || event.replacedById !== null)
      counts.set(meaning, (counts.get(meaning) ?? 0) + 1);
  };
  for (const event of animal.history('weighing')) count(event, weighing(event.date, event.kg));
  for (const event of animal.history('movement'))
    count(event, movement(event.date, pens.withId(event.toPenId).name));
  for (const event of animal.history('exit')) {
    count(event, exit(event.date, event.status));
    if (event.kg) count(event, weighing(event.date, event.kg));
  }
  return counts;
}

/**
 * The facts that are not yet recorded, and how many are. Each kind is in order of date.
 * A row that is merely repeated is taken once; a pen that is entered twice in a day is two moves.
 */
export function findNewFacts(
  facts: readonly Fact[],
  animal: HerdAnimal | null,
  pens: PenIndex,
): { added: NewFact[]; known: number } {
  const recorded = animal ? recordedMeanings(animal, pens) : new Map<string, number>();
  const vaccinations = facts.filter((fact) => fact.kind === 'vaccination');
  const doses = findNewDoses(vaccinations, animal);
  const added: NewFact[] = [...doses.added];
  const taken = new Map<string, number>();
  const seenInSheet = new Map<string, number>();
  const previous = new Map<string, string>();
  let { known } = doses;
  const entryDay = animal?.entry?.date ?? facts[0]?.date;

  for (const fact of facts) {
    // An animal that leaves on the day it came still needs its entry weight.
    if (fact.kind === 'exit' && fact.kg && fact.date !== entryDay)
      taken.set(weighing(fact.date, fact.kg), 1);
  }
  for (const fact of facts) {
    if (fact.kind === 'vaccination') continue;
    const said = meaningOf(fact);
    const { sheet } = fact.place;
    const isRepeat = previous.get(sheet + fact.kind) === said;
    const nth = isRepeat ? 1 : (seenInSheet.get(sheet + said) ?? 0) + 1;
    previous.set(sheet + fact.kind, said);
    if (!isRepeat) seenInSheet.set(sheet + said, nth);

    if (nth <= (taken.get(said) ?? 0)) continue;
    taken.set(said, nth);
    if (nth <= (recorded.get(said) ?? 0)) known += 1;
    else added.push({ fact, meaning: `${said} #${nth}` });
  }
  return { added, known };
}
