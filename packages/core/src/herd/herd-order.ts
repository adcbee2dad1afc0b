import { dayNumber, type Day } from '../values/day';
import { compareText } from '../values/tag';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { finishDateOf, weightToday } from './readiness';

export interface HerdOrder {
  readonly by:
    'tag' | 'pen' | 'weight' | 'weighed' | 'weightToday' | 'adg' | 'recentGain' | 'finish';
  readonly descending: boolean;
}

/** By tag, 2 before 10, and in the same order on every phone where tags are alike. */
export function compareTags(a: HerdAnimal, b: HerdAnimal): number {
  return compareText(a.sortKey, b.sortKey) || compareText(a.tag, b.tag) || compareText(a.id, b.id);
}

/** Animals without the figure come last either way, and ties go by tag. */
export function sortAnimals(
  herd: Herd,
  animals: readonly HerdAnimal[],
  { by, descending }: HerdOrder,
): HerdAnimal[] {
  const sign = descending ? -1 : 1;
  if (by === 'tag') return [...animals].sort((a, b) => sign * compareTags(a, b));
  const figureOf = figureReader(herd, by);
  return animals
    .map((animal) => {
      const figure = figureOf(animal);
      return { animal, rank: figure == null ? Number.MAX_VALUE : sign * figure };
    })
    .sort((a, b) => a.rank - b.rank || compareTags(a.animal, b.animal))
    .map(({ animal }) => animal);
}

function figureReader(
  herd: Herd,
  by: Exclude<HerdOrder['by'], 'tag'>,
): (animal: HerdAnimal) => number | null | undefined {
  const numberOf = (day: Day | null | undefined): number | null => (day ? dayNumber(day) : null);
  switch (by) {
    case 'pen': {
      const places = new Map(herd.list('pen').map(({ id }, place) => [id, place]));
      return ({ penId }) => places.get(penId);
    }
    case 'weight':
      return ({ growth }) => growth?.to.kg;
    case 'weighed':
      return ({ growth }) => numberOf(growth?.to.date);
    case 'weightToday':
      return (animal) => weightToday(animal, herd.today);
    case 'adg':
      return ({ adg }) => adg;
    case 'recentGain':
      return ({ recentGain }) => recentGain?.adg;
    case 'finish':
      return (animal) => numberOf(finishDateOf(herd, animal));
  }
}
