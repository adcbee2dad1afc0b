import type { Day } from '../../values/day';
import type { Interview } from '../questions';
import { SHEET_LIMITS, SheetError, tooLarge, type Table } from '../table';
import {
  columnsProblem,
  listsAnimals,
  settleColumns,
  sideBySide,
  weighingsLeftOut,
} from './columns';
import { secondOfDay } from './dates';
import { findHeader, type Header } from './header';
import { describeWeighDays, settleLayout } from './layout';
import { RowReader } from './row-reader';
import { RowSorter } from './row-sorter';
import type { RowProblem, SheetRow } from './sheet-row';
import { askVaccineDefaults } from './vaccine-defaults';

export interface Reading {
  readonly rows: SheetRow[];
  readonly problems: RowProblem[];
  /** Rows of totals and averages, which are not animals. */
  readonly summaries: RowProblem[];
  readonly weighDays: string[];
  /** Why the columns, as they are set, can't be read. */
  readonly obstacles: string[];
}

const SHEET_OPTIONS = [
  { value: 'import', label: 'Import' },
  { value: 'skip', label: 'Leave out' },
];

/** What the rows of a file mean. The reading is whole only once the interview waits for nothing. */
export function readTables(tables: readonly Table[], interview: Interview, today: Day): Reading {
  const sheets = tables
    .map(({ name, rows }) => ({ name, header: findHeader(rows) }))
    .filter(({ header }) => header.body.length > 0);
  if (sheets.length === 0) {
    const isEmpty = tables.every(({ rows }) => rows.length === 0);
    throw new SheetError(
      isEmpty
        ? 'There is nothing to import: it is empty.'
        : 'There is nothing to import: it has no rows below its header.',
    );
  }

  const reading: Reading = { rows: [], problems: [], summaries: [], weighDays: [], obstacles: [] };
  const areKnown = sheets.map(({ header }) => listsAnimals(header));
  sheets.forEach(({ name, header }, position) => {
    const questions = interview.about(position, sheets.length > 1 ? name : '');
    const isWanted = areKnown[position] || (position === 0 && !areKnown.includes(true));
    const choice =
      sheets.length === 1 ||
      questions.choose({
        id: 'sheet',
        kind: 'sheet',
        prompt: 'Import this sheet?',
        options: SHEET_OPTIONS,
        assumed: isWanted ? 'import' : 'skip',
      }) === 'import';
    if (choice) readSheet(sheets.length > 1 ? name : '', header, questions, today, reading);
  });
  if (reading.rows.reduce((count, row) => count + countOf(row), 0) > SHEET_LIMITS.records) {
    throw tooLarge(`one import can hold at most ${SHEET_LIMITS.records} records`);
  }
  return reading;
}

function countOf({ facts }: SheetRow): number {
  return facts.filter((fact) => fact.kind !== 'movement' || !fact.isImplied).length;
}

function readSheet(
  sheet: string,
  header: Header,
  interview: Interview,
  today: Day,
  reading: Reading,
): void {
  const columns = settleColumns(header, interview);
  const obstacle = columns && (columnsProblem(columns) ?? sideBySide(columns, header));
  if (obstacle) reading.obstacles.push(sheet ? `${sheet}: ${obstacle}` : obstacle);
  const layout = columns && !obstacle && settleLayout(header, columns, interview, today);
  if (!columns || !layout) return;
  const vaccines = askVaccineDefaults(header, layout, interview);
  if (interview.isWaiting) return;

  reading.weighDays.push(...describeWeighDays(layout));
  for (const message of weighingsLeftOut(columns))
    reading.problems.push({ sheet, line: header.line, message });
  const reader = new RowReader(layout, vaccines, today, reading.problems);
  const sorter = new RowSorter(header, layout);
  const timeColumn = layout.index.time ?? layout.index.date ?? -1;
  const timed: { row: SheetRow; time: number }[] = [];
  for (const { line, cells } of header.body) {
    const place = { sheet, line };
    const { kind, message } = sorter.sort(cells);
    if (kind === 'record') {
      const row = reader.read(cells, place);
      const time = secondOfDay(cells[timeColumn] ?? '') ?? timed.at(-1)?.time ?? 0;
      if (row) timed.push({ row, time });
    } else if (kind === 'summary') reading.summaries.push({ ...place, message });
    else if (kind !== 'filler') reading.problems.push({ ...place, message });
    if (kind === 'end') break;
  }
  // Rows are later put in order of day, which keeps this order within one: a reweigh comes last.
  for (const { row } of timed.sort((a, b) => a.time - b.time)) reading.rows.push(row);
}
