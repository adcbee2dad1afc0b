import type { ExportTable, Table } from '@tallybook/core';

export interface SheetFiles {
  /** Null if the user cancels. */
  choose(): Promise<File | null>;
  /** Throws a SheetError for a file that can't be read. */
  read(file: File): Promise<Table[]>;
  workbook(
    tables: readonly ExportTable[],
    onProgress: (done: number, total: number) => void,
  ): Promise<Blob>;
}

/** A phone pastes and shares text. Only a browser has files and workbooks. */
export const sheetFiles: SheetFiles | null = null;
