import { strToU8, Zip, ZipDeflate } from 'fflate';

import { remembered } from '../../values/collections';
import { sum } from '../../values/totals';
import { inSheets, type ExportCell, type ExportTable } from '../export/export-table';
import { DAY_MS, UNIX_DAY } from './cell-formats';
import { pauseWhenDue } from './pause';
import { fixedParts, NAMESPACE, sheetPath, STRINGS_PATH, STYLE } from './workbook-parts';
import { WORKBOOK_TYPE, XML_HEAD } from './workbook-parts';
import { toCellText } from './xml';

const WIDTH_SAMPLE_ROWS = 200;
const PIECE_CHARACTERS = 256 * 1024;

/**
 * One sheet a table, compressed as its rows are worked out, so that no sheet is held whole. Text is
 * stored and formatted as text, so no spreadsheet reinterprets it.
 */
export async function writeWorkbook(
  tables: readonly ExportTable[],
  onProgress?: (done: number, total: number) => void,
): Promise<Blob> {
  const sheets = tables.flatMap((table) => inSheets(table));
  const total = sum(sheets, ({ size }) => size);
  const strings = new Map<string, number>();
  // A browser keeps blobs outside the page's memory, and joins them without a copy.
  const packed: Blob[] = [];
  const zip = new Zip((error, bytes) => {
    if (error) throw error;
    packed.push(new Blob([bytes as Uint8Array<ArrayBuffer>]));
  });
  let done = 0;

  const add = async (path: string, xml: Iterable<string>): Promise<void> => {
    const part = new ZipDeflate(path, { level: 2 });
    zip.add(part);
    let piece = XML_HEAD;
    for (const text of xml) {
      piece += text;
      if (piece.length < PIECE_CHARACTERS) continue;
      part.push(strToU8(piece));
      piece = '';
      onProgress?.(done, total);
      await pauseWhenDue();
    }
    part.push(strToU8(piece), true);
  };
  for (const [path, xml] of Object.entries(fixedParts(sheets.map(({ name }) => name))))
    await add(path, [xml]);
  for (const [index, sheet] of sheets.entries())
    await add(
      sheetPath(index),
      sheetXml(sheet, strings, () => done++),
    );
  await add(STRINGS_PATH, stringsXml(strings));
  zip.end();
  return new Blob(packed, { type: WORKBOOK_TYPE });
}

/** Each text is stored once for the whole workbook, and a cell gives its number. */
function* sheetXml(
  table: ExportTable,
  strings: Map<string, number>,
  onRow: () => void,
): Generator<string> {
  const letters = table.headings.map((_, column) => columnLetters(column));
  const dayNumber = remembered((day: string) => Date.parse(day) / DAY_MS + UNIX_DAY.from1900);
  const rowXml = (cells: readonly ExportCell[], line: number): string => {
    const written = cells.map((cell, column) => {
      if (cell === null) return '';
      const start = `<c r="${letters[column]}${line}"`;
      if (typeof cell === 'number') return `${start}><v>${cell}</v></c>`;
      if (typeof cell === 'object')
        return `${start} s="${STYLE.day}"><v>${dayNumber(cell.day)}</v></c>`;
      if (!strings.has(cell)) strings.set(cell, strings.size);
      return `${start} s="${line === 1 ? STYLE.heading : STYLE.text}" t="s"><v>${strings.get(cell)}</v></c>`;
    });
    return `<row r="${line}">${written.join('')}</row>`;
  };

  const columns = widthsOf(table).map(
    (width, index) =>
      `<col min="${index + 1}" max="${index + 1}" width="${width}" customWidth="1"/>`,
  );
  yield `<worksheet ${NAMESPACE}><sheetViews><sheetView workbookViewId="0"><pane ySplit="1" topLeftCell="A2" activePane="bottomLeft" state="frozen"/></sheetView></sheetViews>`;
  yield `<cols>${columns.join('')}</cols><sheetData>${rowXml(table.headings, 1)}`;
  for (let index = 0; index < table.size; index++) {
    yield rowXml(table.row(index), index + 2);
    onRow();
  }
  yield '</sheetData></worksheet>';
}

function* stringsXml(strings: ReadonlyMap<string, number>): Generator<string> {
  yield `<sst ${NAMESPACE} uniqueCount="${strings.size}">`;
  for (const text of strings.keys())
    yield `<si><t xml:space="preserve">${toCellText(text)}</t></si>`;
  yield '</sst>';
}

/** 0 is A, and 26 is AA. */
function columnLetters(index: number): string {
  const before = index < 26 ? '' : columnLetters(Math.floor(index / 26) - 1);
  return before + String.fromCharCode(65 + (index % 26));
}

function widthsOf({ headings, size, row }: ExportTable): number[] {
  const sample = Array.from({ length: Math.min(size, WIDTH_SAMPLE_ROWS) }, (_, index) =>
    row(index),
  );
  return headings.map((heading, column) => {
    const texts = sample.map((cells) => cells[column]).filter((cell) => typeof cell === 'string');
    return Math.min(60, Math.max(10, heading.length, ...texts.map(({ length }) => length)) + 2);
  });
}
