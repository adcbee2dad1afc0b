import Papa from 'papaparse';

import {
  checkFileSize,
  checkTableSize,
  hasContent,
  SHEET_LIMITS,
  SheetError,
  tidyCell,
} from '../table';
import type { Table, TableRow } from '../table';
import { HEADER_SEARCH_ROWS, headerScore } from './header';

const SEPARATORS = ['\t', ';', ',', '|'];
const SAMPLE_CHARACTERS = 32_768;
/** Empty lines are free up to here, as a spreadsheet may save all of its million rows. */
const MOST_LINES = 1_100_000;
const CODE_FENCE = /^```\w*$/gm;
/** How CSV files keep a cell as text: `'=1+1` and `="0042"`. */
const KEPT_AS_TEXT = /^'(?='*[=+\-@])|^="(.*)"$/;
/** A ditto mark is pasted bare, and two of them would quote the row between. */
const BARE_DITTO = /\t"(?=\t|$)/gm;

/** The rows of CSV, TSV or pasted cells. */
export function readText(input: string): Table {
  checkFileSize(input.length);
  const text = input.replace(/\r\n?/g, '\n').replace(CODE_FENCE, '');
  const delimiter = separatorOf(text.slice(0, SAMPLE_CHARACTERS));
  const rows: TableRow[] = [];
  let [line, width] = [1, 0];

  Papa.parse<string[]>(delimiter === '\t' ? text.replace(BARE_DITTO, '\t〃') : text, {
    delimiter,
    // Left to find the line end for itself, papaparse is quadratic under Hermes.
    newline: '\n',
    // Its fast mode splits every line before the first row can be refused.
    fastMode: false,
    step: ({ data, errors }) => {
      if (errors.length > 0) {
        throw new SheetError(
          `Line ${line} has a quotation mark (") that is not closed. Remove it, or put the whole cell in quotes.`,
        );
      }
      if (data.some((cell) => isBetweenDittos(cell, delimiter))) {
        throw new SheetError(
          `Line ${line} has a quotation mark (") alone in a cell, which hides the next line. Write "ditto" or the value in its place.`,
        );
      }
      const cells = data
        .slice(0, SHEET_LIMITS.columns + 1)
        .map((cell) => tidyCell(cell).replace(KEPT_AS_TEXT, '$1'));
      if (hasContent(cells)) {
        rows.push({ line, cells });
        checkTableSize(rows.length, (width = Math.max(width, cells.length)));
      }
      if (++line > MOST_LINES) checkTableSize(line, width);
      for (const cell of data) if (cell.includes('\n')) line += cell.split('\n').length - 1;
    },
  });
  return { name: '', rows };
}

/** In a typed CSV, two ditto marks read as the quotes of one cell that runs over lines. */
function isBetweenDittos(cell: string, delimiter: string): boolean {
  const opensAlone = cell.startsWith('\n') || cell.startsWith(delimiter);
  return opensAlone && cell.includes('\n') && cell.includes(delimiter);
}

/** The separator under which a header shows, as titles and decimal commas mislead a count. */
function separatorOf(sample: string): string {
  const trials = SEPARATORS.filter((separator) => sample.includes(separator)).map((delimiter) => {
    const { data } = Papa.parse<string[]>(sample, { delimiter, newline: '\n' });
    const rows = data.filter((cells) => cells.length > 1).slice(0, HEADER_SEARCH_ROWS);
    const scores = rows.map((cells) =>
      headerScore(cells.slice(0, SHEET_LIMITS.columns).map(tidyCell)),
    );
    return { delimiter, score: Math.max(0, ...scores), split: rows.length };
  });
  const chosen = trials.sort((a, b) => b.score - a.score || b.split - a.split)[0]?.delimiter ?? ',';
  // A space after each separator would hide the quotes around a cell.
  const isSpaced =
    sample.includes(`${chosen} "`) &&
    !new RegExp(`\\${chosen}[^ ]`).test(sample.replace(/"[^"]*"/g, ''));
  return isSpaced ? `${chosen} ` : chosen;
}
