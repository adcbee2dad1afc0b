import { hasContent } from '../table';
import type { Block } from './blocks';
import type { ColumnRole } from './headings';
import type { Layout, WeightSlot } from './layout';
import { isBlank, isSummaryLabel } from './words';

export interface RowKind {
  readonly kind: 'record' | 'filler' | 'summary' | 'refused';
  readonly message: string;
}

const RECORD: RowKind = { kind: 'record', message: '' };
const FILLER: RowKind = { kind: 'filler', message: '' };

/** Tells the records below a header from totals and from rows with a split cell. */
export class RowSorter {
  private readonly width: number;
  private readonly endsInSeparators: boolean;

  constructor(
    { headings, body }: Block,
    private readonly layout: Layout,
  ) {
    this.width = headings.length;
    this.endsInSeparators = !body.some(({ cells }) => cells.length === this.width);
  }

  sort(cells: readonly string[]): RowKind {
    if (cells.every(isBlank)) return FILLER;
    const label = this.summaryLabel(cells);
    if (label) return { kind: 'summary', message: label };
    if (!this.isSplit(cells)) return RECORD;
    return {
      kind: 'refused',
      message: `It has ${cells.length} cells under ${this.width} headings. A cell with a comma in it, such as 362,5, needs quotes`,
    };
  }

  private isDated(cells: readonly string[]): boolean {
    const { dateColumns, days } = this.layout;
    return dateColumns.some((column) => days.has(cells[column] ?? ''));
  }

  private cell(cells: readonly string[], role: ColumnRole): string {
    return cells[this.layout.index[role] ?? -1] ?? '';
  }

  /** What a row of totals calls itself. A dated "Max" is an animal, as is any row that we exported. */
  private summaryLabel(cells: readonly string[]): string | undefined {
    if (this.cell(cells, 'key')) return undefined;
    const own = this.cell(cells, 'tag') || this.cell(cells, 'eid');
    const isDated = this.isDated(cells);
    if (isSummaryLabel(own)) return isDated && /^(?:max|n|sd|cv)$/i.test(own) ? undefined : own;
    if (isDated) return undefined;
    // "Total" may stand in any column, with the head count under the tags.
    const first = cells.find(Boolean) ?? '';
    return /^total/i.test(first) ? first : own ? undefined : cells.find(isSummaryLabel);
  }

  /** An unquoted `362,5` pushes the row past its headings, though perhaps by an empty cell. */
  private isSplit(cells: readonly string[]): boolean {
    if (cells.length <= this.width) return false;
    if (hasContent(cells.slice(this.width))) return true;
    const isCut = ({ column: { index } }: WeightSlot): boolean =>
      /^\d+,\d{1,2}$/.test(`${cells[index]},${cells[index + 1]}`);
    return !this.endsInSeparators && this.layout.weights.some(isCut);
  }
}
