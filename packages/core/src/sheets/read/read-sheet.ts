import { remembered } from '../../values/collections';
import type { Day } from '../../values/day';
import type { Interview } from '../questions';
import type { Block } from './blocks';
import { settleDays, settleOrder } from './calendar';
import { columnsProblem, settleColumns, sideBySide, type Column } from './columns';
import { secondOfDay } from './dates';
import { doubtColumns } from './doubt-columns';
import { doubtRows } from './doubt-rows';
import { datesRecords, describeWeighDays, settleLayout, type Layout } from './layout';
import { RowReader } from './row-reader';
import { RowSorter } from './row-sorter';
import { describePlace, type RowProblem, type SheetRow } from './sheet-row';
import { askVaccineDefaults } from './vaccine-defaults';
import { weightSteps, type ReadRow } from './weight-steps';
import { fillWrittenOnce } from './written-once';

export interface Reading {
  readonly rows: SheetRow[];
  readonly problems: RowProblem[];
  /** Rows of totals and averages, which are not animals. */
  readonly summaries: RowProblem[];
  readonly weighDays: string[];
  /** Why the columns, as they are set, can't be read. */
  readonly obstacles: string[];
}

interface Setting {
  /** The sheet's name, where a workbook has several. */
  readonly sheet: string;
  readonly today: Day;
  /** What the sheet's rows are added to. */
  readonly reading: Reading;
}

interface Part {
  readonly block: Block;
  readonly columns: readonly Column[];
  readonly interview: Interview;
}

/** Settles each block's columns, then the sheet's dates, and then reads the rows. */
export function readSheet(setting: Setting, blocks: readonly Block[], interview: Interview): void {
  const parts = settleParts(setting, blocks, interview).map((part) => ({
    ...part,
    layout: settleLayout(part.block, part.columns, part.interview),
  }));
  const order = settleOrder(
    parts.map(({ layout }) => layout.written),
    interview,
    setting.today,
  );
  for (const { layout, ...part } of parts) {
    // The year is asked for beside the order, so any order will do until then.
    const days = settleDays(layout.written, order ?? 'dmy', part.block.line, part.interview);
    if (order && days) readBlock(setting, part, { ...layout, days });
  }
}

/** Blocks with the same headings share their questions. */
function settleParts(
  { sheet, reading }: Setting,
  blocks: readonly Block[],
  all: Interview,
): Part[] {
  const firstWith = remembered((headings: string) =>
    blocks.find((block) => block.headings.join() === headings),
  );
  return blocks.flatMap((block) => {
    const { line } = firstWith(block.headings.join()) ?? block;
    const isFirst = line === blocks[0]?.line;
    const interview = all.about(line, isFirst ? sheet : describePlace({ sheet, line }));
    const columns = settleColumns(block, interview);
    const obstacle = columns && (columnsProblem(columns) ?? sideBySide(columns, block));
    if (!obstacle) return columns ? { block, columns, interview } : [];
    if (block === blocks[0]) reading.obstacles.push(sheet ? `${sheet}: ${obstacle}` : obstacle);
    else {
      const message = `The table that starts here is left out. ${obstacle}`;
      reading.problems.push({ sheet, line: block.line, message });
    }
    return [];
  });
}

function readBlock(
  { sheet, today, reading }: Setting,
  { block, columns, interview }: Part,
  layout: Layout,
): void {
  const vaccines = askVaccineDefaults(block, layout, interview);
  const body = fillWrittenOnce(block, layout, interview);
  if (interview.isWaiting) return;

  reading.weighDays.push(...describeWeighDays(layout));
  for (const column of columns) {
    if (column.role !== 'entryDate' || layout.weights.length === 0 || datesRecords(column, layout))
      continue;
    const message = `${column.name} is left out, as no entry weight goes with it. A new animal enters on the day of its first weight`;
    reading.problems.push({ sheet, line: block.line, message });
  }
  const reader = new RowReader(layout, vaccines, today, reading.problems);
  const sorter = new RowSorter(block, layout);
  const timeColumn = layout.index.time ?? layout.index.date ?? -1;
  let rows: (ReadRow & { time: number })[] = [];
  for (const { line, cells } of body) {
    const place = { sheet, line };
    const { kind, message } = sorter.sort(cells);
    if (kind === 'record') {
      const row = reader.read(cells, place);
      const time = secondOfDay(cells[timeColumn] ?? '') ?? rows.at(-1)?.time ?? 0;
      if (row) rows.push({ row, cells, time });
    } else if (kind === 'summary') reading.summaries.push({ ...place, message });
    else if (kind === 'refused') reading.problems.push({ ...place, message });
  }

  if (layout.index.key === undefined) {
    const steps = weightSteps(rows);
    const leftOut = doubtRows(rows, steps, columns, interview);
    for (const problem of leftOut.values()) reading.problems.push(problem);
    rows = rows.filter((read) => !leftOut.has(read));
    if (!interview.isWaiting)
      doubtColumns(leftOut.size > 0 ? weightSteps(rows) : steps, columns, interview);
  }
  // Rows are later put in order of day, which keeps this order within one: a reweigh comes last.
  for (const { row } of rows.sort((a, b) => a.time - b.time)) reading.rows.push(row);
}
