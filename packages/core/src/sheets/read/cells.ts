import type { TableRow } from '../table';
import { readWrittenDate } from './dates';
import { mentionsWeight } from './headings';
import { readAmount } from './numbers';
import { isBlank } from './words';

interface Rows {
  readonly headings: readonly string[];
  readonly body: readonly TableRow[];
}

// What cells look like, whatever their heading says.

const SAMPLE_CELLS = 50;
/** From a young calf in kilograms to a bull in pounds. A heading that says "weight" needs less. */
const LIVE_WEIGHT = { least: 60, leastIfNamed: 20, most: 3300 };
/** Five digits are a spreadsheet's day number only from 2000 to 2050. Others are more likely ids. */
const UNLIKELY_DAY_NUMBER = /^(?!3[7-9]|4|5[0-4])\d{5}(?:[.,]\d+)?$/;
const PLAIN_FIGURE = /^\d{1,4}(?:[.,]\d+)?$/;

export function isDate(cell: string): boolean {
  return /\d/.test(cell) && !UNLIKELY_DAY_NUMBER.test(cell) && readWrittenDate(cell) !== null;
}

/** A number that is not a date. */
export function isFigure(cell: string): boolean {
  return readAmount(cell) !== null && !isDate(cell);
}

/** Whether a row has a figure after its first cell, which may be a lot's number. */
export function hasFigures(cells: readonly string[]): boolean {
  const rest = cells.slice(1);
  // The plain test spares nearly every row of a long sheet the full one.
  return rest.some((cell) => PLAIN_FIGURE.test(cell)) || rest.some(isFigure);
}

/** The first of a column's cells that hold something. */
export function firstCells({ body }: Rows, column: number): string[] {
  const filled: string[] = [];
  for (const { cells } of body) {
    const cell = cells[column];
    if (cell && !isBlank(cell) && filled.push(cell) === SAMPLE_CELLS) break;
  }
  return filled;
}

export function median(figures: readonly number[]): number | undefined {
  return [...figures].sort((a, b) => a - b)[figures.length >> 1];
}

/** The median of a column that is mostly figures. A zero stands for no figure. */
export function middleFigure(block: Rows, column: number): number | undefined {
  const cells = firstCells(block, column).filter((cell) => Number(cell) !== 0);
  const figures = cells.filter(isFigure).flatMap((cell) => {
    const readings = readAmount(cell)?.readings ?? [];
    return readings.find((reading) => reading <= LIVE_WEIGHT.most) ?? readings[0] ?? [];
  });
  return figures.length * 2 >= cells.length ? median(figures) : undefined;
}

export function holdsWeights(block: Rows, column: number): boolean {
  const middle = middleFigure(block, column) ?? 0;
  const least =
    LIVE_WEIGHT[mentionsWeight(block.headings[column] ?? '') ? 'leastIfNamed' : 'least'];
  return middle >= least && middle <= LIVE_WEIGHT.most && !isNumbering(block, column);
}

export function holdsDates(block: Rows, column: number): boolean {
  const cells = firstCells(block, column);
  return cells.filter(isDate).length * 2 > cells.length;
}

/** One number for all, as of a lot or a year, or numbers that count up by one. */
function isNumbering(block: Rows, column: number): boolean {
  const numbers = firstCells(block, column).map(Number);
  const [first = 0] = numbers;
  const risesBy = (step: number): boolean =>
    numbers.every((number, row) => number === first + row * step);
  return numbers.length > 3 && (risesBy(0) || risesBy(1));
}
