export interface Bar {
  /** It holds the weights from this one up to, but not including, `toKg`. */
  readonly fromKg: number;
  readonly toKg: number;
  readonly head: number;
}

const WIDTHS_KG = [5, 10, 20, 25, 50, 100];
const WIDEST_KG = 200;
const MOST_BARS = 10;

/** At most ten bars of one round width, the lightest first, empty ones included. */
export function histogram(kgs: readonly number[], least: number, most: number): Bar[] {
  const barsAt = (width: number): number =>
    Math.floor(most / width) - Math.floor(least / width) + 1;
  const width = WIDTHS_KG.find((candidate) => barsAt(candidate) <= MOST_BARS) ?? WIDEST_KG;
  return Array.from({ length: barsAt(width) }, (_, index) => {
    const fromKg = (Math.floor(least / width) + index) * width;
    const toKg = fromKg + width;
    return { fromKg, toKg, head: kgs.filter((kg) => fromKg <= kg && kg < toKg).length };
  });
}
