import { hasContent, SHEET_LIMITS, tidyCell, type TableRow } from '../table';
import { dateText, type CellFormat } from './cell-formats';
import { fromCellText, visitXml, type XmlVisitor } from './xml';

/** What the cells of all a workbook's sheets refer to. */
export interface Shared {
  readonly strings: readonly string[];
  readonly formats: readonly CellFormat[];
}

/** Gathers the text of a string or a cell, without its formula or its guide to pronunciation. */
class Content {
  private text = '';
  private isInText = false;
  private isInGuide = false;

  mark(name: string, isOpen: boolean): void {
    if (name === 'rPh') this.isInGuide = isOpen;
    else if (name === 't' || name === 'v') this.isInText = isOpen && !this.isInGuide;
  }

  readonly add: NonNullable<XmlVisitor['text']> = (text) => {
    if (this.isInText) this.text += text;
  };

  take(): string {
    const { text } = this;
    this.text = '';
    return text;
  }
}

export async function readStrings(
  part: Uint8Array | undefined,
  onString: () => void,
): Promise<string[]> {
  const strings: string[] = [];
  const content = new Content();
  await visitXml(part, {
    open: (name) => content.mark(name, true),
    text: content.add,
    close(name) {
      content.mark(name, false);
      if (name !== 'si') return;
      onString();
      strings.push(tidyCell(fromCellText(content.take())));
    },
  });
  return strings;
}

/** The rows that have something in them. `onRow` throws if the workbook has grown too large. */
export async function readRows(
  part: Uint8Array | undefined,
  shared: Shared,
  onRow: (width: number) => void,
): Promise<TableRow[]> {
  const rows: TableRow[] = [];
  const content = new Content();
  let cells: string[] = [];
  let [line, column, style, type] = [0, 0, 0, 'n'];
  await visitXml(part, {
    open(name, attribute) {
      // A row or a cell with no address follows the one before it.
      if (name === 'c') {
        column = columnOf(attribute('r')) ?? column + 1;
        style = Number(attribute('s') ?? 0);
        type = attribute('t') ?? 'n';
      } else if (name === 'row') {
        [line, column] = [Number(attribute('r') ?? line + 1), 0];
      } else content.mark(name, true);
    },
    text: content.add,
    close(name) {
      if (name === 'c') {
        const text = cellText(content.take(), type, style, shared);
        if (text === '') return;
        if (column > SHEET_LIMITS.columns) onRow(column);
        while (cells.length < column - 1) cells.push('');
        cells[column - 1] = text;
      } else if (name === 'row' && hasContent(cells)) {
        onRow(cells.length);
        // A copy has no room to grow, which would double a large sheet's memory.
        rows.push({ line, cells: cells.slice() });
        cells = [];
      } else content.mark(name, false);
    },
  });
  return rows;
}

/** "C7" is in column 3. */
function columnOf(address: string | undefined): number | undefined {
  let column = 0;
  for (const letter of address?.match(/^[A-Z]+/)?.[0] ?? '')
    column = column * 26 + parseInt(letter, 36) - 9;
  return column || undefined;
}

function cellText(value: string, type: string, style: number, shared: Shared): string {
  if (value === '') return '';
  if (type === 's') return shared.strings[Number(value)] ?? '';
  if (type === 'b') return String(value === '1');
  if (type === 'd') return dateText(value);
  if (type !== 'n' || Number.isNaN(Number(value))) return tidyCell(fromCellText(value));
  return (shared.formats[style] ?? String)(Number(value));
}
