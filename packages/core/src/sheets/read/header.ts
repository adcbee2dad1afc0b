import type { TableRow } from '../table';
import { isDate, isFigure } from './cells';
import { isDateRole, isNoWeighing, isWeighDay, roleOf, stageOf } from './headings';
import { plainWords } from './words';

/** The header is looked for among this many rows. */
export const HEADER_SEARCH_ROWS = 50;

/** "Date:" and a date in the next cell: a detail of a session, and no header. */
export function isDateDetail(cells: readonly string[]): boolean {
  const first = cells.findIndex(Boolean);
  return isDate(cells[first + 1] ?? '') && isDateRole(roleOf(cells[first] ?? ''));
}

/** How much a row reads like a header. Dates count only beside a known name: data has them too. */
export function headerScore(cells: readonly string[]): number {
  const known = cells.filter(roleOf);
  // A time such as 10.04.09.250 starts like a date, and is no name either.
  const dates = known.filter((cell) => isDate(cell) || !/[a-z]/i.test(cell)).length;
  const names = known.length - dates;
  return names > 0 && !cells.some(isFigure) ? names * 2 + Math.min(dates, 2) : names;
}

/** The row that names most columns; else the fullest one above the figures; else -1. */
export function headerIndex(allRows: readonly TableRow[]): number {
  const rows = allRows
    .slice(0, HEADER_SEARCH_ROWS)
    .map(({ cells }) => (isDateDetail(cells) ? [] : cells.filter(Boolean)));
  const widest = Math.max(...rows.map(({ length }) => length));
  const isFull = ({ length }: readonly string[]): boolean => length * 2 > widest;
  const scores = rows.map((cells) => (cells.length > 1 ? headerScore(cells) : 0));
  const best = Math.max(...scores);
  const firstRecord = rows.findIndex((cells) => isFull(cells) && cells.some(isFigure));
  const named = rows
    .slice(0, firstRecord < 0 ? undefined : firstRecord)
    .map((cells) =>
      isFull(cells) || cells.some(isDate) ? cells.filter((cell) => !isDate(cell)).length : 0,
    );
  if (best > 2) return scores.indexOf(best);
  return named.some(Boolean) ? named.indexOf(Math.max(...named)) : -1;
}

/** The rows that can make up a header. */
export interface HeaderRows {
  /** Merged cells such as "Entry" or a date, over the columns that they cover. */
  readonly groups: readonly string[];
  readonly names: readonly string[];
  /** Rows of units or of dates. */
  readonly below: readonly (readonly string[])[];
}

/** One heading for each column; empty where it has none. */
export function joinHeadings(
  { groups, names, below }: HeaderRows,
  hasDateColumn: boolean,
): string[] {
  const width = Math.max(names.length, ...below.map(({ length }) => length));
  const takesDays = !hasDateColumn && !isDateDetail(groups);
  let [group, merged] = ['', ''];
  return Array.from({ length: width }, (_, column) => {
    const [above = '', name = ''] = [groups[column], names[column]];
    const under = below.map((cells) => cells[column] ?? '');
    group = above || group;
    // "Weight" may be merged over several dates.
    merged = under.some(isWeighDay) ? name || merged : '';

    const role = roleOf(name);
    const isDay = takesDays && isDate(above) && (role === 'weight' || (!role && column > 0));
    // A title such as "Spring-born steers" starts above the tags.
    const isPair = (isNoWeighing(group) && group !== groups[0]) || stageOf(plainWords(group));
    const isGrouped = isDay || (isPair && (role === 'weight' || role === 'date'));
    return [isGrouped && group, name || merged, ...under].filter(Boolean).join(' ');
  });
}
