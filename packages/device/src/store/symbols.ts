export const PAGE_CHARACTERS = 32_000;

/**
 * Values that rows repeat (animal ids, days, vaccine names), each stored once and referred to by
 * its position. It only grows, so a position never changes its meaning.
 */
export class Symbols {
  private positions?: Map<string, number>;
  private knownValues?: unknown[];

  constructor(private load: (() => unknown[]) | undefined = undefined) {}

  /** A value is undefined where its page was damaged. */
  get values(): unknown[] {
    if (this.load) [this.knownValues, this.load] = [this.load(), undefined];
    return (this.knownValues ??= []);
  }

  positionOf(value: unknown): number {
    this.positions ??= new Map(this.values.map((known, position) => [keyOf(known), position]));
    const key = keyOf(value);
    let position = this.positions.get(key);
    if (position === undefined) this.positions.set(key, (position = this.values.push(value) - 1));
    return position;
  }

  /** The values from `start` on, as JSON pages of bounded size. */
  pagesFrom(start: number): { text: string; size: number }[] {
    const texts = this.values.slice(start).map((value) => JSON.stringify(value));
    return paginate(texts).map((page) => ({ text: `[${page.join(',')}]`, size: page.length }));
  }
}

/** Stored text has no control characters, so the mark can't collide with any. */
function keyOf(value: unknown): string {
  return typeof value === 'string' ? value : `\0${JSON.stringify(value)}`;
}

/** Splits texts into pages small enough for any phone to read back. */
export function paginate(texts: readonly string[]): string[][] {
  const pages: string[][] = [];
  let page: string[] | undefined;
  let length = 0;
  for (const text of texts) {
    if (!page || length + text.length > PAGE_CHARACTERS) {
      pages.push((page = []));
      length = 0;
    }
    page.push(text);
    length += text.length;
  }
  return pages;
}
