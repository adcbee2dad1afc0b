import type { Block } from './blocks';
import { readWrittenDate } from './dates';
import { readAmount } from './numbers';
import { isBlank } from './words';

// What cells look like, whatever their heading says.

const SAMPLE_CELLS = 50;
/** From a weaned calf in kilograms to a bull in pounds. */
const LIVE_WEIGHT = { least: 60, most: 3300 };
/** Five digits are a spreadsheet's day number only from 2000 to 2050. Others are more likely ids. */
const UNLIKELY_DAY_NUMBER = /^(?!3[7-9]|4|5[0-4])\d{5}(?:[.,]\d+)?$/;
const WHOLE_NUMBER = /^\d{1,4}$/;

export function isDate(cell: string): boolean {
  return /\d/.test(cell) && !UNLIKELY_DAY_NUMBER.test(cell) && readWrittenDate(cell) !== null;
}

/** A number that is not a date. */
export function isFigure(cell: string): boolean {
  return WHOLE_NUMBER.test(cell) || (readAmount(cell) !== null && !isDate(cell));
}

/** The first of a column's cells that hold something. */
export function firstCells({ body }: Block, column: number): string[] {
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
export function middleFigure(block: Block, column: number): number | undefined {
  const cells = firstCells(block, column).filter((cell) => Number(cell) !== 0);
  const figures = cells.filter(isFigure).flatMap((cell) => {
    const readings = readAmount(cell)?.readings ?? [];
    return readings.find((reading) => reading <= LIVE_WEIGHT.most) ?? readings[0] ?? [];
  });
  return figures.length * 2 >= cells.length ? median(figures) : undefined;
}

export function holdsWeights(block: Block, column: number): boolean {
  const middle = middleFigure(block, column) ?? 0;
  return middle >= LIVE_WEIGHT.least && middle <= LIVE_WEIGHT.most && !isNumbering(block, column);
}

export function holdsDates(block: Block, column: number): boolean {
  const cells = firstCells(block, column);
  return cells.filter(isDate).length * 2 > cells.length;
}

/** One number for all, as of a lot or a year, or numbers that count up by one. */
function isNumbering(block: Block, column: number): boolean {
  const numbers = firstCells(block, column).map(Number);
  const [first = 0] = numbers;
  const risesBy = (step: number): boolean =>
    numbers.every((number, row) => number === first + row * step);
  return numbers.length > 3 && (risesBy(0) || risesBy(1));
}
