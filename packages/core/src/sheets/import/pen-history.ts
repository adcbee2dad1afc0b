import type { HerdAnimal } from '../../herd/herd-animal';
import { formatDay, type Day } from '../../values/day';
import { penLabel } from '../../values/pen-label';
import type { MovementFact, Place } from '../read/sheet-row';
import type { NewFact } from './new-fact';
import { penKey, type PenIndex, type SheetPen } from './pen-index';

export interface SheetMove {
  readonly date: Day;
  readonly from: SheetPen;
  readonly to: SheetPen;
  readonly meaning: string;
}

export type Refuse = (place: Place, message: string) => void;

export function archivedPen({ name }: SheetPen): string {
  return `${penLabel(name)} is archived. Restore it, or name another`;
}

/** The pen that a new animal entered in, if the file says. */
export function entryPenName(facts: readonly MovementFact[], entryDay: Day): string | null {
  const [first] = facts;
  if (!first) return null;
  return first.from ?? (first.isImplied || first.date <= entryDay ? first.to : null);
}

/**
 * The moves that a pen column beside other records implies. It counts only from the animal's
 * latest record on: an old sheet must not put it back where it was.
 */
export function impliedMoves(
  facts: readonly MovementFact[],
  animal: HerdAnimal | null,
): NewFact<MovementFact>[] {
  const lastWeighed = animal?.latest?.date ?? '';
  // A move that was corrected or is still there was dealt with; one that was undone was not.
  const lastMoved = (animal?.history('movement') ?? [])
    .filter((move) => !move.deleted || move.replacedById !== null)
    .reduce((latest, { date }) => (date > latest ? date : latest), animal?.entry?.date ?? '');
  return facts
    .filter(
      ({ date }, index) =>
        date >= lastWeighed && date > lastMoved && date !== facts[index + 1]?.date,
    )
    .map((fact) => ({ fact, meaning: `${fact.date} seen ${penKey(fact.to)}` }));
}

/** Walks the animal through its recorded moves and the new ones, which are in order of date. */
export function traceMoves(
  added: readonly NewFact<MovementFact>[],
  entryPen: SheetPen,
  animal: HerdAnimal | null,
  pens: PenIndex,
  refuse: Refuse,
): SheetMove[] {
  const recorded = [...(animal?.events('movement') ?? [])].reverse();
  const moves: SheetMove[] = [];
  let from = entryPen;
  for (const { fact, meaning } of added) {
    const { date, place, isImplied } = fact;
    for (let next = recorded.at(-1); next && next.date <= date; next = recorded.at(-1)) {
      from = pens.withId(next.toPenId);
      recorded.pop();
    }
    const to = pens.named(fact.to);
    if (to === from) {
      if (!isImplied) refuse(place, `It was already in ${to.name} on ${formatDay(date)}`);
    } else if (to.archived) refuse(place, archivedPen(to));
    else {
      moves.push({ date, from, to, meaning });
      from = to;
    }
  }
  return moves;
}
