import { animalIdOf, sum } from '@tallybook/core';
import type { Day, SyncedRecord } from '@tallybook/core';

import type { Page } from './page';
import { ROWS_PER_PAGE } from './stored-page';

/** Storing more than this share of a table at once repays an index of all its ids. */
const WORTH_AN_INDEX = 1 / 8;

/** Built as far as a reader needs. A row keeps its position, id and animal for good. */
class Indexes {
  readonly byId = new Map<string, number>();
  /** Each animal's rows, as a chain from its last to its first: a list for each takes far more room. */
  readonly lastOfAnimal = new Map<unknown, number>();
  readonly earlierOfAnimal: (number | undefined)[] = [];
  rowsById = 0;
  rowsByAnimal = 0;
}

/** One entity's confirmed records. It never changes, and shares its indexes with later versions. */
export class Table {
  private readonly size: number;

  constructor(
    readonly pages: readonly Page[] = [],
    private readonly indexes: Indexes = new Indexes(),
  ) {
    this.size = sum(pages, ({ listing }) => listing.size);
  }

  get(id: string, animalId?: string): SyncedRecord | undefined {
    const position = this.positionOf(id, animalId);
    return position === undefined ? undefined : this.at(position);
  }

  all(): readonly SyncedRecord[] {
    return ([] as SyncedRecord[]).concat(...this.pages.map((page) => page.records()));
  }

  ofAnimal(animalId: string): readonly SyncedRecord[] {
    return this.positionsOf(animalId).map((position) => this.at(position));
  }

  animalIdsOn(day: Day): string[] {
    return this.pages.flatMap((page) => page.animalIdsOn(day));
  }

  /** The table with these records added or replaced. `write` stores each page that changes. */
  async with(
    records: readonly SyncedRecord[],
    write: (rows: readonly SyncedRecord[]) => Promise<Page>,
  ): Promise<Table> {
    const isBulk = records.length > this.size * WORTH_AN_INDEX;
    const changed = new Map<number, SyncedRecord[]>();
    let next = this.size;
    for (const record of new Map(records.map((one) => [one.id, one])).values()) {
      const position =
        this.positionOf(record.id, isBulk ? undefined : animalIdOf(record)) ?? next++;
      const index = Math.floor(position / ROWS_PER_PAGE);
      let rows = changed.get(index);
      if (!rows) changed.set(index, (rows = this.pages[index]?.copy() ?? []));
      rows[position % ROWS_PER_PAGE] = record;
    }
    const pages = [...this.pages];
    for (const [index, rows] of changed) pages[index] = await write(rows);
    return new Table(pages, this.indexes);
  }

  /** Looking among one animal's events spares a large table its index of ids. */
  private positionOf(id: string, animalId?: string): number | undefined {
    const { indexes } = this;
    if (animalId !== undefined && indexes.rowsById < this.size) {
      return this.positionsOf(animalId).find(
        (position) => this.pageAt(position).idAt(position % ROWS_PER_PAGE) === id,
      );
    }
    if (indexes.rowsById < this.size) {
      this.scan('id', indexes.rowsById, (value, at) => indexes.byId.set(value as string, at));
      indexes.rowsById = this.size;
    }
    const position = indexes.byId.get(id);
    return position !== undefined && position < this.size ? position : undefined;
  }

  private positionsOf(animalId: string): readonly number[] {
    const { indexes, size } = this;
    const { lastOfAnimal: last, earlierOfAnimal: earlier } = indexes;
    if (indexes.rowsByAnimal < size) {
      this.scan('animalId', indexes.rowsByAnimal, (id, at) => {
        earlier[at] = last.get(id);
        last.set(id, at);
      });
      indexes.rowsByAnimal = size;
    }
    const positions: number[] = [];
    for (let at = last.get(animalId); at !== undefined; at = earlier[at])
      if (at < size) positions.push(at);
    return positions.reverse();
  }

  private scan(field: string, from: number, visit: (value: unknown, at: number) => void): void {
    for (let index = Math.floor(from / ROWS_PER_PAGE); index < this.pages.length; index++) {
      const values = (this.pages[index] as Page).column(field);
      const start = index * ROWS_PER_PAGE;
      for (let row = Math.max(0, from - start); row < values.length; row++)
        visit(values[row], start + row);
    }
  }

  private pageAt(position: number): Page {
    return this.pages[Math.floor(position / ROWS_PER_PAGE)] as Page;
  }

  private at(position: number): SyncedRecord {
    return this.pageAt(position).recordAt(position % ROWS_PER_PAGE);
  }
}
