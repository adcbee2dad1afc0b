import { animalIdOf, remembered, sum } from '@tallybook/core';
import type { Day, EventRecord, SyncedRecord } from '@tallybook/core';

import { Entangled } from './entangled';
import { EventIndex, type Ends } from './event-index';
import { Page } from './page';
import { encodePage, ROWS_PER_PAGE } from './stored-page';
import type { Symbols } from './symbols';

/** Storing more than this share of a table at once repays an index of all its ids. */
const WORTH_AN_INDEX = 1 / 8;
const NO_ROWS: readonly SyncedRecord[] = [];

/** The pages that storing some records rewrites. The table is unchanged until `apply`. */
export interface TableUpdate {
  /** Encodes the pages one at a time, so that the caller can yield between them. */
  pages(): Iterable<readonly [index: number, page: Page]>;
  apply(): void;
}

/**
 * One entity's confirmed records. A record keeps its position for good, so storing one rewrites
 * one page. Indexes are built when first needed.
 */
export class Table {
  private byId?: Map<string, number>;
  private byAnimal?: EventIndex;
  private decoded?: SyncedRecord[];
  private knownEntangled?: Entangled;

  /** A page is missing where it was damaged; such a table is read, but only ever replaced. */
  constructor(
    private readonly symbols: Symbols,
    private readonly pages: (Page | undefined)[] = [],
  ) {}

  get(id: string, animalId?: string): SyncedRecord | undefined {
    const position = this.positionOf(id, animalId);
    return position === undefined ? undefined : this.at(position);
  }

  ofAnimal(animalId: string): readonly SyncedRecord[] {
    return this.animalIndex().positionsOf(animalId)?.map(this.at) ?? NO_ROWS;
  }

  animalIdsOn(day: Day): string[] {
    const codeIn = remembered((values: readonly unknown[]) => values.indexOf(day));
    const ids: string[] = [];
    for (const page of this.pages) {
      if (!page) continue;
      const { codes, values } = page.column('date');
      const code = codeIn(values);
      for (let row = codes.indexOf(code); row >= 0; row = codes.indexOf(code, row + 1)) {
        ids.push(page.valueAt('animalId', row) as string);
      }
    }
    return ids;
  }

  endsOf(animalId: string): Ends | undefined {
    return this.animalIndex().endsOf(animalId);
  }

  get entangled(): ReadonlySet<number> {
    return (this.knownEntangled ??= new Entangled(this)).positions;
  }

  /** Where a field that is mostly null or false is neither. */
  positionsWith(field: string): number[] {
    return this.pages.flatMap(
      (page, index) => page?.rowsWith(field).map((row) => index * ROWS_PER_PAGE + row) ?? [],
    );
  }

  /** One field of every row, by position, with a gap where a page is missing. */
  column(field: string): unknown[] {
    const column = new Array<unknown>(sum(this.pages, (page) => page?.size ?? ROWS_PER_PAGE));
    this.pages.forEach((page, index) => {
      if (!page) return;
      const { codes, values } = page.column(field);
      const start = index * ROWS_PER_PAGE;
      for (let row = 0; row < codes.length; row++)
        column[start + row] = values[codes[row] as number];
    });
    return column;
  }

  /** Of every row that can be read, but for these. */
  positionsExcept(leftOut: ReadonlySet<number>): number[] {
    const positions: number[] = [];
    this.pages.forEach((page, index) => {
      const start = index * ROWS_PER_PAGE;
      const end = start + (page?.size ?? 0);
      for (let at = start; at < end; at++) if (!leftOut.has(at)) positions.push(at);
    });
    return positions;
  }

  all(): readonly SyncedRecord[] {
    return (this.decoded ??= this.pages.flatMap((page) => page?.records() ?? []));
  }

  prepare(records: readonly SyncedRecord[]): TableUpdate {
    const size = sum(this.pages, (page) => page?.size ?? 0);
    if (records.length > size * WORTH_AN_INDEX) this.idIndex();
    const placed = new Map<string, { position: number; record: SyncedRecord }>();
    const touched = new Map<number, SyncedRecord[]>();
    let next = size;
    for (const record of records) {
      const position =
        placed.get(record.id)?.position ?? this.positionOf(record.id, animalIdOf(record)) ?? next++;
      placed.set(record.id, { position, record });
      const index = Math.floor(position / ROWS_PER_PAGE);
      let rows = touched.get(index);
      if (!rows) touched.set(index, (rows = this.pages[index]?.records() ?? []));
      rows[position % ROWS_PER_PAGE] = record;
    }

    const { symbols } = this;
    const encoded = new Map<number, Page>();
    return {
      *pages() {
        for (const [index, rows] of touched) {
          const page = new Page(encodePage(rows, symbols), rows.length, symbols);
          encoded.set(index, page);
          yield [index, page];
        }
      },
      apply: () => {
        for (const [index, page] of encoded) this.pages[index] = page;
        this.decoded &&= this.decoded.slice();
        for (const { position, record } of placed.values()) {
          if (this.decoded) this.decoded[position] = record;
          if (position >= size) this.byId?.set(record.id, position);
        }
        this.byAnimal?.catchUp(this.pages);
        if (this.knownEntangled?.isOutdatedBy(records as EventRecord[]))
          this.knownEntangled = undefined;
      },
    };
  }

  /** Looking among one animal's events spares a large table its index of ids. */
  positionOf(id: string, animalId?: string): number | undefined {
    if (animalId === undefined || this.byId) return this.idIndex().get(id);
    return this.animalIndex()
      .positionsOf(animalId)
      ?.find((position) => this.idAt(position) === id);
  }

  readonly at = (position: number): SyncedRecord =>
    (this.pages[Math.floor(position / ROWS_PER_PAGE)] as Page).recordAt(position % ROWS_PER_PAGE);

  readonly idAt = (position: number): string =>
    (this.pages[Math.floor(position / ROWS_PER_PAGE)] as Page).idAt(position % ROWS_PER_PAGE);

  valueAt(field: string, position: number): unknown {
    const page = this.pages[Math.floor(position / ROWS_PER_PAGE)] as Page;
    return page.valueAt(field, position % ROWS_PER_PAGE);
  }

  private idIndex(): Map<string, number> {
    if (this.byId) return this.byId;
    const index = new Map<string, number>();
    this.pages.forEach((page, number) => {
      for (let row = 0; page && row < page.size; row++)
        index.set(page.idAt(row), number * ROWS_PER_PAGE + row);
    });
    return (this.byId = index);
  }

  private animalIndex(): EventIndex {
    if (!this.byAnimal) (this.byAnimal = new EventIndex()).catchUp(this.pages);
    return this.byAnimal;
  }
}
