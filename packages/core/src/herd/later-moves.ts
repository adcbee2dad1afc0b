import { pushTo } from '../values/collections';
import { formatDay, type Day } from '../values/day';
import { counted } from '../values/number';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

/** Where a move on a day leaves an animal now, since any later move still holds. */
export function penAfterMove(animal: HerdAnimal, toPenId: string, date: Day): string {
  return animal.moves.some((move) => move.date > date) ? animal.penId : toPenId;
}

/** "Moved to Pen 2", or where a later move has taken them since. */
export function describeMove(
  herd: Herd,
  animals: readonly HerdAnimal[],
  toPenId: string,
  date: Day,
): string {
  const elsewhere = new Map<string, HerdAnimal[]>();
  for (const animal of animals) pushTo(elsewhere, penAfterMove(animal, toPenId, date), animal);
  elsewhere.delete(toPenId);
  const to = herd.nameOf('pen', toPenId);
  if (elsewhere.size === 0) return `Moved to ${to}`;
  const places = [...elsewhere].map(([penId, there]) => {
    const who =
      there.length === 1 ? `${there[0]?.tag} is` : `${counted(there.length, 'animal')} are`;
    return `${who} now in ${herd.nameOf('pen', penId)}`;
  });
  return `Move to ${to} saved for ${formatDay(date)}. After a later move, ${places.join(', and ')}`;
}
