const MEGABYTE = 1024 * 1024;

/** Stated limits of an import and of a share, set well above a large farm's whole history. */
export const SHEET_LIMITS = {
  fileBytes: 20 * MEGABYTE,
  unpackedBytes: 100 * MEGABYTE,
  rows: 200_000,
  columns: 500,
  cells: 5_000_000,
  /** Sessions or tables, one below another, in a sheet. */
  blocks: 1000,
  records: 200_000,
  /** Android passes shared text between apps in a 1 MB buffer, more than once, in UTF-16. */
  sharedCharacters: 100_000,
} as const;

export interface TableRow {
  /** Where the row starts in the file, counting from 1. */
  readonly line: number;
  readonly cells: readonly string[];
}

/** A CSV file, pasted cells or one sheet of a workbook, without its empty rows. */
export interface Table {
  /** The sheet's name; empty for text. */
  readonly name: string;
  readonly rows: readonly TableRow[];
}

/** A file that can't be read at all, in words for the user who chose it. */
export class SheetError extends Error {}

export function tooLarge(what: string): SheetError {
  return new SheetError(`This is too large to import: ${what}. Split it into smaller files.`);
}

export function megabytes(bytes: number): string {
  return `${bytes / MEGABYTE} MB`;
}

/** Call it before reading a file, so that one past the limit is refused at once. */
export function checkFileSize(bytes: number): void {
  const { fileBytes } = SHEET_LIMITS;
  if (bytes > fileBytes) throw tooLarge(`a file can be at most ${megabytes(fileBytes)}`);
}

export function checkTableSize(rows: number, columns: number): void {
  for (const [unit, count] of [
    ['rows', rows],
    ['columns', columns],
    ['cells', rows * columns],
  ] as const) {
    const limit = SHEET_LIMITS[unit];
    if (count > limit) throw tooLarge(`a sheet can have at most ${limit} ${unit}`);
  }
}

const PLAIN = /^[ -~]*$/;
// eslint-disable-next-line no-control-regex
const BREAKS = /[\u0000-\u001f\u007f-\u00a0]+/g;
const INVISIBLE = /[\u200b\u200e\u200f\ufeff]/g;

/** A cell as one trimmed line, with each accent spelled one way. */
export function tidyCell(cell: string): string {
  if (PLAIN.test(cell)) return cell.trim();
  return cell.normalize('NFC').replace(BREAKS, ' ').replace(INVISIBLE, '').trim();
}

export function hasContent(cells: readonly string[]): boolean {
  return cells.some((cell) => cell !== '');
}
