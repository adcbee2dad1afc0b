import { animalIdOf, sum, type Day, type SyncedRecord } from '@tallybook/core';

import { EventIndex, type Ends } from './event-index';
import { decodeColumn, decodeRow, encodePage, idAt, ROWS_PER_PAGE } from './page';
import type { StoredPage } from './page';
import type { Symbols } from './symbols';

export interface Page {
  readonly stored: StoredPage;
  readonly size: number;
}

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
  private readonly columns = new Map<string, unknown[]>();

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
    return this.animalIndex().animalIdsOn(day);
  }

  endsOf(animalId: string): Ends | undefined {
    return this.animalIndex().endsOf(animalId);
  }

  /** One field of every row, by position, with a gap where a page is missing. It stays current. */
  column(field: string): readonly unknown[] {
    let column = this.columns.get(field);
    if (!column) this.columns.set(field, (column = this.readColumn(field)));
    return column;
  }

  all(): readonly SyncedRecord[] {
    return (this.decoded ??= this.pages.flatMap((_page, index) => this.rowsOf(index)));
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
      if (!rows) touched.set(index, (rows = this.rowsOf(index)));
      rows[position % ROWS_PER_PAGE] = record;
    }

    const { symbols } = this;
    const encoded = new Map<number, Page>();
    return {
      *pages() {
        for (const [index, rows] of touched) {
          const page = { stored: encodePage(rows, symbols), size: rows.length };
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
        for (const [field, column] of this.columns) {
          for (const { position, record } of placed.values()) {
            column[position] = record[field as keyof SyncedRecord];
          }
        }
        this.byAnimal?.catchUp();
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

  readonly at = (position: number): SyncedRecord => {
    const row = position % ROWS_PER_PAGE;
    const page = this.pages[(position - row) / ROWS_PER_PAGE] as Page;
    return decodeRow(page.stored, row, this.symbols);
  };

  readonly idAt = (position: number): string => {
    const row = position % ROWS_PER_PAGE;
    return idAt((this.pages[(position - row) / ROWS_PER_PAGE] as Page).stored, row);
  };

  private rowsOf(index: number): SyncedRecord[] {
    const page = this.pages[index];
    const rows: SyncedRecord[] = [];
    for (let row = 0; page && row < page.size; row++)
      rows.push(decodeRow(page.stored, row, this.symbols));
    return rows;
  }

  private idIndex(): Map<string, number> {
    if (this.byId) return this.byId;
    const index = new Map<string, number>();
    this.pages.forEach((page, number) => {
      for (let row = 0; page && row < page.size; row++)
        index.set(idAt(page.stored, row), number * ROWS_PER_PAGE + row);
    });
    return (this.byId = index);
  }

  private animalIndex(): EventIndex {
    return (this.byAnimal ??= new EventIndex((field) => this.column(field), this.idAt));
  }

  private readColumn(field: string): unknown[] {
    const column = new Array<unknown>(sum(this.pages, (page) => page?.size ?? ROWS_PER_PAGE));
    this.pages.forEach((page, index) => {
      if (page) decodeColumn(page.stored, field, this.symbols, column, index * ROWS_PER_PAGE);
    });
    return column;
  }
}
