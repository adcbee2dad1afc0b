const MEGABYTE = 1024 * 1024;

/** Stated limits of an import and of a share, set well above a large farm's whole history. */
export const SHEET_LIMITS = {
  fileBytes: 20 * MEGABYTE,
  workbookBytes: 100 * MEGABYTE,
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

export type SheetLimits = Record<'unpackedBytes' | 'rows' | 'columns' | 'cells', number>;

/** A farm's own workbook holds all its history, and its sheets are as long as a spreadsheet allows. */
export const FARM_WORKBOOK_LIMITS: SheetLimits = {
  unpackedBytes: 1000 * MEGABYTE,
  rows: 1_048_576,
  columns: SHEET_LIMITS.columns,
  cells: 20_000_000,
};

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
export function checkFileSize(bytes: number, isWorkbook: boolean = false): void {
  const [what, most] = isWorkbook
    ? ['a workbook', SHEET_LIMITS.workbookBytes]
    : ['a file', SHEET_LIMITS.fileBytes];
  if (bytes > most) throw tooLarge(`${what} can be at most ${megabytes(most)}`);
}

export function checkCount(
  unit: 'rows' | 'columns' | 'cells',
  count: number,
  limits: SheetLimits = SHEET_LIMITS,
): void {
  const holder = unit === 'cells' ? 'a file' : 'a sheet';
  if (count > limits[unit]) throw tooLarge(`${holder} can have at most ${limits[unit]} ${unit}`);
}

export function checkTableSize(rows: number, columns: number): void {
  checkCount('rows', rows);
  checkCount('columns', columns);
  checkCount('cells', rows * columns);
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
