/** Where a missing price is entered. An animal that is in no load or cycle has no `id` to give. */
export interface PriceSource {
  readonly kind: 'arrival' | 'sale' | 'cycle' | 'batch';
  readonly id: string | null;
}

/** Why a figure can't be given. */
export interface Missing {
  readonly code:
    | 'noAnimals'
    | 'noAdg'
    | 'noGain'
    | 'noFeed'
    | 'notWeighedOnFeed'
    | 'leftoversExceed'
    | 'noPrice'
    | 'noWeight'
    | 'targetReached';
  readonly reason: string;
  readonly source?: PriceSource;
}

export type Figure = number | Missing;

export function isKnown(figure: Figure): figure is number {
  return typeof figure === 'number';
}

export function isMissing(figure: Figure, code: Missing['code']): boolean {
  return !isKnown(figure) && figure.code === code;
}

/** The sum, or the first reason that there is none. */
export function sumOfFigures(figures: readonly Figure[]): Figure {
  let total = 0;
  for (const figure of figures) {
    if (!isKnown(figure)) return figure;
    total += figure;
  }
  return total;
}

export function mapFigure(figure: Figure, work: (value: number) => Figure): Figure {
  return isKnown(figure) ? work(figure) : figure;
}
