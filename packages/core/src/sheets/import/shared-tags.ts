import { unusualWeight } from '../../commands/weight-guard';
import type { Weight } from '../../herd/growth';
import { pushTo } from '../../values/collections';
import { daysBetween, formatDay, type Day } from '../../values/day';
import { formatKg } from '../../values/number';
import { tagKey } from '../../values/tag';
import type { Fact, Place, SheetRow, WeighingFact } from '../read/sheet-row';
import { weighingsOf } from '../read/weight-steps';
import { penKey } from './pen-index';
import type { SheetAnimal } from './sheet-animal';

// Signs that rows with one tag are about two animals, whose weights must not make one ADG.

/** What is left of a live weight after a fast or a journey. */
const SHRUNK_SHARE = 0.95;
/** A growing animal is not lighter after this long. */
const SEASON_DAYS = 120;

/** For a row, the day of the file's next exit under its tag. */
export type NextExit = (row: SheetRow) => Day | undefined;

export function nextExits(rows: readonly SheetRow[]): NextExit {
  const exits = new Map<string, Day[]>();
  for (const { tag, facts } of rows) {
    for (const { kind, date } of facts) if (kind === 'exit') pushTo(exits, tagKey(tag), date);
  }
  for (const days of exits.values()) days.sort();
  return ({ tag, firstDay }) => exits.get(tagKey(tag))?.find((day) => day >= firstDay);
}

/**
 * Why a row that states an entry can't be about an animal that has entered already, or null.
 * A period carries on if it starts on a day when the animal was weighed, or at a weight that it
 * could have grown to since the last one. So does an entry that has since been corrected.
 */
export function whyEnteredTwice(row: SheetRow, animal: SheetAnimal): string | null {
  const { entry } = row;
  const inHerd = animal.existing?.entry;
  const first = animal.statedEntry ?? (entry && inHerd && inHerd.date < entry.date ? inHerd : null);
  if (!entry || !first) return whyStartsOver(row, animal);
  const isStated = first.date === entry.date && first.kg === entry.kg;
  const carriesOn =
    isStated ||
    animal.weighedOn.get(entry.date)?.includes(entry.kg) ||
    animal.wasWeighedInHerd(entry.date) ||
    growsInto(animal, entry);
  return carriesOn ? null : hasNotLeft('entered', first);
}

/** Whatever its headings, a row of weights that begins lighter a season later is a new stay. */
function whyStartsOver(row: SheetRow, animal: SheetAnimal): string | null {
  const [start, next] = weighingsOf(row);
  const last = next && weighingsOf(animal).at(-1);
  if (!start || !last || start.kg >= last.kg * SHRUNK_SHARE) return null;
  return daysBetween(last.date, start.date) < SEASON_DAYS ? null : hasNotLeft('was weighed', last);
}

function hasNotLeft(verb: string, { date, kg }: Weight): string {
  return (
    `An animal with this tag ${verb} on ${formatDay(date)} at ${formatKg(kg)}, and has not left. ` +
    'Mark it sold or dead, or give this one another tag'
  );
}

function growsInto(animal: SheetAnimal, entry: WeighingFact): boolean {
  const last = weighingsOf(animal).at(-1);
  if (!last || animal.weighedOn.size < 2 || last.date > entry.date) return false;
  return entry.kg >= last.kg * SHRUNK_SHARE && !unusualWeight([last], entry.date, entry.kg);
}

/** Why one tag's facts, in order of date, can't be those of one animal, or null. */
export function whyTwoAnimals(animal: SheetAnimal, facts: readonly Fact[]): string | null {
  if (animal.eid) return null;
  const sign =
    animal.sexesInFile.size > 1
      ? 'It is listed as both male and female'
      : (inTwoPens(facts) ?? inTwoSeries(facts));
  return sign && `${sign}. If they are two animals, give each its own tag`;
}

/** A second row for a day is a reweigh, but not one that also differs on another day. */
function inTwoSeries(facts: readonly Fact[]): string | null {
  const weighings = weighingsOf({ facts });
  const rivals = new Map<Place, Place>();
  for (const [index, { date, kg, place }] of weighings.entries()) {
    const before = weighings[index - 1];
    if (before?.date !== date || before.kg === kg || before.place === place) continue;
    if (rivals.get(place) === before.place)
      return 'It has two rows, with different weights for the same days';
    rivals.set(place, before.place);
  }
  return null;
}

function inTwoPens(facts: readonly Fact[]): string | null {
  const weighedAt = new Set(facts.flatMap(({ kind, place }) => (kind === 'weighing' ? place : [])));
  const seen = facts.flatMap((fact) =>
    fact.kind === 'movement' && fact.isImplied && weighedAt.has(fact.place) ? fact : [],
  );
  for (const [index, { date, to }] of seen.entries()) {
    const before = seen[index - 1];
    if (before?.date === date && penKey(before.to) !== penKey(to))
      return `It is weighed in both ${before.to} and ${to} on ${formatDay(date)}`;
  }
  return null;
}
