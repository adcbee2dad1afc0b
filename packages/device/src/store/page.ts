import type { SyncedRecord } from '@tallybook/core';

import { codeColumn, decodeRow, idAt, type CodedColumn, type StoredPage } from './stored-page';
import type { Symbols } from './symbols';

/** A stored page, to be read by row or by column. It never changes: a rewrite makes a new one. */
export class Page {
  private readonly columns: Record<string, CodedColumn> = {};

  constructor(
    readonly stored: StoredPage,
    readonly size: number,
    private readonly symbols: Symbols,
  ) {}

  idAt(row: number): string {
    return idAt(this.stored, row);
  }

  recordAt(row: number): SyncedRecord {
    return decodeRow(this.stored, row, this.symbols);
  }

  records(): SyncedRecord[] {
    const records: SyncedRecord[] = [];
    for (let row = 0; row < this.size; row++)
      records.push(decodeRow(this.stored, row, this.symbols));
    return records;
  }

  column(field: string): CodedColumn {
    return (this.columns[field] ??= codeColumn(this.stored, field, this.symbols));
  }

  valueAt(field: string, row: number): unknown {
    const { codes, values } = this.column(field);
    return values[codes[row] as number];
  }

  /** The rows in which a field that is mostly null or false is neither. */
  rowsWith(field: string): number[] {
    const { shared, symbolic, rare } = this.stored;
    const isRare = !shared[field] && !symbolic.some(([name]) => name === field);
    const rows = isRare ? Object.keys(rare).map(Number) : [...new Array(this.size).keys()];
    return rows.filter((row) => this.valueAt(field, row));
  }
}
