import { remembered } from '../../values/collections';
import { SHEET_LIMITS, tooLarge, type TableRow } from '../table';
import { hasFigures, isDate, isFigure } from './cells';
import { findDate } from './dates';
import { HEADER_SEARCH_ROWS, headerIndex, isDateDetail, joinHeadings } from './header';
import { isDateRole, namesOtherDates, isWeighDay, roleOf } from './headings';
import { namesPounds, unitNamedIn, type Unit } from './numbers';

/** Rows that are read one way. Another header, row of dates, day or unit starts another block. */
export interface Block {
  readonly line: number;
  /** One for each column; empty where it has none. */
  readonly headings: readonly string[];
  /** Titles and session details. */
  readonly above: readonly TableRow[];
  /** Whether it has a header of its own, or goes on under the one before. */
  readonly isHeaded: boolean;
  /** As named by a title above it or above an earlier block. */
  readonly unit: Unit | null;
  /** Whether any cell of its sheet does. */
  readonly mentionsPounds: boolean;
  readonly body: TableRow[];
}

type Part = 'names' | 'units' | 'days' | 'title';

interface HeadRow extends TableRow {
  readonly part: Part;
}

/** How far below a row of dates its figures are looked for. */
const ROWS_AHEAD = 3;
const MOST_TITLE_CELLS = 4;

export function splitIntoBlocks(rows: readonly TableRow[]): Block[] {
  return new BlockSplitter(rows).blocks;
}

class BlockSplitter {
  readonly blocks: Block[] = [];
  /** The rows since the last record. */
  private head: HeadRow[];
  private names: readonly string[];
  private readonly mentionsPounds: boolean;
  private dateColumns: number[] = [];
  private weighDayColumns: number[] = [];
  private readonly roleOf = remembered(roleOf);
  private readonly isDate = remembered(isDate);
  private readonly isWeighDay = remembered(isWeighDay);

  constructor(private readonly rows: readonly TableRow[]) {
    this.mentionsPounds = rows.some(({ cells }) => cells.some(namesPounds));
    const start = headerIndex(rows);
    const widths = rows.slice(0, HEADER_SEARCH_ROWS).map(({ cells }) => cells.length);
    this.names = rows[start]?.cells ?? Array<string>(Math.max(0, ...widths)).fill('');
    this.head = rows
      .slice(0, start + 1)
      .map((row, index) => ({ ...row, part: index === start ? 'names' : 'title' }));
    this.dateColumns = this.dateColumnsOf(this.figuresBelow(start));

    rows.forEach((row, index) => {
      if (index <= start) return;
      const part = this.partOf(row.cells, index);
      if (part === 'names') this.names = row.cells;
      if (part) return void this.head.push({ ...row, part });
      if (this.head.length > 0 || this.blocks.length === 0) this.open(row);
      this.blocks.at(-1)?.body.push(row);
    });
  }

  /** Null for a record. */
  private partOf(cells: readonly string[], index: number): Part | null {
    const isDated = this.dateColumns.some((column) => this.isDate(cells[column] ?? ''));
    if (isDated && (/\d/.test(cells[0] ?? '') || !isDateDetail(cells))) return null;
    const isRecord = hasFigures(cells);
    if (!isRecord && this.isHeader(cells)) return 'names';
    if (this.replacesWeighDays(cells)) return 'days';
    if (isRecord) return null;
    if (this.isDays(cells, index)) return 'days';
    const isBelowNames = this.head.at(-1)?.part === 'names';
    if (isBelowNames && !/\d/.test(cells.join()) && cells.some(isUnit)) return 'units';
    return this.isTitle(cells) ? 'title' : null;
  }

  /** A line that gives a day or a unit. */
  private isTitle(cells: readonly string[]): boolean {
    const filled = cells.filter(Boolean);
    const [first = ''] = filled;
    if (filled.length > MOST_TITLE_CELLS) return false;
    if (isDateDetail(cells)) return true;
    if (!/\d/.test(first)) return cells.some(isUnit);
    if (!findDate(first)?.date.year) return false;
    // Tags such as 20260114 and 12-03-24 read like dates, and their weight may be missing.
    const above = this.blocks.at(-1)?.body.at(-1)?.cells[cells.indexOf(first)] ?? '';
    const isBareDate = filled.length === 1 && /\D/.test(first) && !findDate(above)?.date.year;
    return isBareDate || /[a-z]{3}/i.test(first);
  }

  /** Dates stand under the weigh days, and no weights. */
  private replacesWeighDays(cells: readonly string[]): boolean {
    const own = this.weighDayColumns.map((column) => cells[column] ?? '');
    return own.some(this.isWeighDay) && !own.some(isFigure);
  }

  private isHeader(cells: readonly string[]): boolean {
    if (this.names.every((name, column) => name === (cells[column] ?? ''))) return true;
    const roles = cells.map(this.roleOf);
    // Cells such as "Steer" and "Yard" read like a tag and a pen heading, but are a record's.
    const namesRecords = roles.some((role) => role && role !== 'tag' && role !== 'pen');
    const isNumbered = /\d/.test(cells[0] ?? '') && !roles[0];
    return namesRecords && (roles.includes('tag') || roles.includes('eid')) && !isNumbered;
  }

  /** Dates stand where the rows below have figures. */
  private isDays(cells: readonly string[], index: number): boolean {
    const isDatedByRow = this.dateColumns.some(
      (column) => this.roleOf(this.names[column] ?? '') === 'date',
    );
    if (isDatedByRow || isDateDetail(cells)) return false;
    const figures = this.figuresBelow(index);
    const over = cells.filter(
      (cell, column) => column > 0 && cell && isFigure(figures[column] ?? ''),
    );
    return over.filter(isWeighDay).length * 2 > over.length;
  }

  private figuresBelow(index: number): readonly string[] {
    const below = this.rows.slice(index + 1, index + 1 + ROWS_AHEAD);
    return below.find(({ cells }) => hasFigures(cells))?.cells ?? [];
  }

  /** The columns that may date a row's own records, by their heading or by one row's cells. */
  private dateColumnsOf(record: readonly string[]): number[] {
    const hasWeighDays = this.weighDayColumns.length > 0 || this.names.some(this.isWeighDay);
    return this.names.flatMap((name, column) => {
      const role = this.roleOf(name);
      const isDated = role
        ? isDateRole(role)
        : !namesOtherDates(name) && isDate(record[column] ?? '');
      return isDated && !(hasWeighDays && role !== 'date') ? column : [];
    });
  }

  /** Makes a block of the rows since the last record, unless they change nothing. */
  private open(record: TableRow): void {
    const [head, previous] = [this.head, this.blocks.at(-1)];
    this.head = [];
    this.dateColumns = this.dateColumnsOf(record.cells);
    const at = head.map(({ part }) => part).lastIndexOf('names');
    const below = head.slice(at + 1).flatMap(({ part, cells }) =>
      // The first cell of a row of dates is a label.
      part === 'title'
        ? []
        : [part === 'days' ? cells.map((cell) => (isWeighDay(cell) ? cell : '')) : cells],
    );
    const isRedated = at < 0 && below.length > 0;
    // A new date takes the old one's place in its heading, unless it brings its own words.
    const redated = (heading: string, column: number): string =>
      /[a-z]{2}/i.test(withoutDate(below[0]?.[column] ?? '')) ? '' : withoutDate(heading);
    const names = isRedated ? (previous?.headings ?? this.names).map(redated) : this.names;
    const groups = head[at - 1]?.cells ?? [];
    const headings =
      previous && at < 0 && !isRedated
        ? previous.headings
        : joinHeadings({ groups, names, below }, this.dateColumns.length > 0);
    const above = head.filter(({ part }) => part === 'title');
    const unit =
      unitNamedIn(above.flatMap(({ cells }) => cells).join(' ')) ?? previous?.unit ?? null;

    this.weighDayColumns = headings.flatMap((heading, column) =>
      this.isWeighDay(heading) ? column : [],
    );
    // Rows that don't plainly date themselves may be of another day after any break.
    const isDated = this.weighDayColumns.length > 0 || headings.map(this.roleOf).includes('date');
    if (isDated && unit === previous?.unit && headings.join() === previous.headings.join()) return;
    if (this.blocks.length === SHEET_LIMITS.blocks)
      throw tooLarge(`a sheet can have at most ${SHEET_LIMITS.blocks} sessions or tables`);
    const line = (head[at] ?? head[0] ?? record).line;
    const { mentionsPounds } = this;
    this.blocks.push({ line, headings, above, isHeaded: at >= 0, unit, mentionsPounds, body: [] });
  }
}

function isUnit(cell: string): boolean {
  return unitNamedIn(cell) !== null || /^\W*ml\W*$/i.test(cell);
}

function withoutDate(heading: string): string {
  const found = findDate(heading);
  if (!found) return heading;
  const after = heading.slice(heading.length - found.after.length);
  return `${heading.slice(0, found.before.length).trim()} ${after.trim()}`.trim();
}
