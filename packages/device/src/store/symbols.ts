export const PAGE_CHARACTERS = 32_000;

/** The stored values from `start` up to `end`. */
export interface SymbolPage {
  readonly start: number;
  readonly end: number;
  read(): readonly unknown[];
}

/**
 * Values that rows repeat (animal ids, days, vaccine names), each stored once and referred to by
 * its position. It only grows, so a position never changes its meaning.
 */
export class Symbols {
  private positions?: Map<string, number>;

  constructor(
    /** A value is undefined until its page is read, and where that was damaged. */
    readonly known: unknown[] = [],
    private unread: readonly SymbolPage[] = [],
  ) {}

  get values(): unknown[] {
    if (this.unread.length > 0) this.read(this.unread);
    return this.known;
  }

  /** Reads only the pages that hold these positions. */
  valuesAt(positions: readonly number[]): unknown[] {
    this.read(
      this.unread.filter(({ start, end }) => positions.some((at) => at >= start && at < end)),
    );
    return this.known;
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

  private read(pages: readonly SymbolPage[]): void {
    const { known } = this;
    this.unread = this.unread.filter((page) => !pages.includes(page));
    for (const { start, end, read } of pages) {
      const values = read();
      for (let at = start; at < end; at++) known[at] = values[at - start];
    }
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
