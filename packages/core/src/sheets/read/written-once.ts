import type { Interview } from '../questions';
import type { TableRow } from '../table';
import type { Block } from './blocks';
import { isOwnExport } from './columns';
import type { Layout } from './layout';

const DITTO = /^(?:[ií]dem\.?|ditto|same(?: as above)?|-?(?:["“”„〃]|''|’’)-?)$/i;

/** The block, with each "idem" or ditto mark replaced by the cell above it. */
export function withoutDittos(block: Block): Block {
  if (isOwnExport(block)) return block;
  const isDitto = (cell: string): boolean => DITTO.test(cell);
  let above: readonly string[] = [];
  const body = block.body.map((row) => {
    const filled = row.cells.some(isDitto)
      ? {
          ...row,
          cells: row.cells.map((cell, column) => (isDitto(cell) ? (above[column] ?? '') : cell)),
        }
      : row;
    above = filled.cells;
    return filled;
  });
  return { ...block, body };
}

/** The block's rows, with a date, tag or pen that is written once, or merged, copied down. */
export function fillWrittenOnce(
  { headings, body }: Block,
  { index, weights, eventDate }: Layout,
  interview: Interview,
): readonly TableRow[] {
  const recordColumn = index.vaccine ?? index.toPen ?? weights[0]?.column.index;
  // Each column that may be written once, and the column whose cell shows that a row is a record.
  const neededBy = new Map([
    [index.eid === undefined ? index.tag : undefined, recordColumn],
    [index.pen, recordColumn],
    [eventDate && 'column' in eventDate ? eventDate.column : undefined, recordColumn],
    ...weights.map(
      ({ column, date }) => ['column' in date ? date.column : undefined, column.index] as const,
    ),
  ]);

  let rows: readonly TableRow[] = body;
  for (const [column, record] of neededBy) {
    if (column === undefined || record === undefined || index.key !== undefined) continue;
    const isGap = ({ cells }: TableRow): boolean => !cells[column] && !!cells[record];
    const gaps = rows.filter(isGap).length;
    const written = rows.filter(({ cells }) => cells[column]).length;
    // A few gaps are slips, and their rows are reported.
    if (gaps < written || !rows[0]?.cells[column]) continue;

    const subject = headings[column] || `Column ${column + 1}`;
    const answer = interview.choose({
      id: `blanks-${column}`,
      kind: 'blanks',
      subject,
      prompt: `${subject} is often empty. Does an empty cell mean the same as the one above?`,
      options: [
        { value: 'above', label: 'The same as above' },
        { value: 'empty', label: 'It is missing' },
      ],
    });
    if (answer !== 'above') continue;
    let last = '';
    rows = rows.map((row) => {
      last = row.cells[column] || last;
      if (!isGap(row)) return row;
      const length = Math.max(row.cells.length, column + 1);
      const cells = Array.from({ length }, (_, own) => row.cells[own] ?? '');
      cells[column] = last;
      return { ...row, cells };
    });
  }
  return rows;
}
