import type { Day, SyncedRecord } from '@tallybook/core';

import type { PageListing } from './manifest';
import { decodeColumn, decodeRow, decodeRows, idAt, type StoredPage } from './stored-page';
import type { Symbols } from './symbols';

/** A stored page, parsed when first read. It never changes: a rewrite makes a new one. */
export class Page {
  private knownStored?: StoredPage | null;
  private knownRecords?: readonly SyncedRecord[];
  private knownDay?: { readonly day: Day; readonly animalIds: readonly string[] };

  /** `parse` gives null for a damaged page, which then has no rows. */
  constructor(
    readonly listing: PageListing,
    private readonly symbols: Symbols,
    private parse?: () => StoredPage | null,
  ) {}

  get stored(): StoredPage | null {
    if (this.parse) [this.knownStored, this.parse] = [this.parse(), undefined];
    return this.knownStored ?? null;
  }

  idAt(row: number): string {
    return idAt(this.stored as StoredPage, row);
  }

  recordAt(row: number): SyncedRecord {
    return this.knownRecords?.[row] ?? decodeRow(this.stored as StoredPage, row, this.symbols);
  }

  /** Kept for the next reader, unlike `copy`. */
  records(): readonly SyncedRecord[] {
    return (this.knownRecords ??= this.copy());
  }

  copy(): SyncedRecord[] {
    return this.knownRecords?.slice() ?? (this.stored ? decodeRows(this.stored, this.symbols) : []);
  }

  /** Kept for the last day asked about, as the chute asks again after every save. */
  animalIdsOn(day: Day): readonly string[] {
    if (this.knownDay?.day !== day) {
      const dates = this.column('date');
      const ids = dates.includes(day) ? (this.column('animalId') as string[]) : [];
      this.knownDay = { day, animalIds: ids.filter((_id, row) => dates[row] === day) };
    }
    return this.knownDay.animalIds;
  }

  column(field: string): readonly unknown[] {
    return this.stored ? decodeColumn(this.stored, field, this.symbols) : [];
  }
}
