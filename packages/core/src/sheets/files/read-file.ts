import { analyse } from 'chardet';

import { readText } from '../read/read-text';
import { checkFileSize, SheetError, type Table } from '../table';
import { readWorkbook } from './read-workbook';

/** In English, Spanish and Portuguese, spreadsheets and scale heads save these or Windows-1252. */
const UNICODE = ['UTF-8', 'UTF-16LE', 'UTF-16BE'];
/** What the library gives to text that has no accent at all. */
const NO_EVIDENCE = 10;
/** Enough to show a byte-order mark, or the zeros of UTF-16. */
const OPENING_BYTES = 64;
const ZIP_SIGNATURE = [0x50, 0x4b, 0x03, 0x04];
// eslint-disable-next-line no-control-regex
const NOT_TEXT = /^%PDF|[\u0001-\u0008]|\0[^\0]\0[^\0]\0/;

/** The sheets of a workbook, or the one table of a CSV or TSV file. */
export async function readSheetFile(bytes: Uint8Array): Promise<Table[]> {
  const isWorkbook = ZIP_SIGNATURE.every((byte, index) => bytes[index] === byte);
  checkFileSize(bytes.length, isWorkbook);
  if (isWorkbook) return readWorkbook(bytes);

  const match = analyse(tellingBytes(bytes)).find(
    ({ name, confidence }) => UNICODE.includes(name) && confidence > NO_EVIDENCE,
  );
  const text = new TextDecoder(match?.name ?? 'windows-1252').decode(bytes);
  if (NOT_TEXT.test(text.slice(0, 1000))) {
    throw new SheetError(
      'This is not a kind of file that Tallybook reads. Save it as .xlsx with no password, or as CSV in UTF-8.',
    );
  }
  return [readText(text)];
}

/** The library makes some thirty passes, and runs of plain ASCII tell it nothing. */
function tellingBytes(bytes: Uint8Array): Uint8Array {
  return bytes.filter((byte, at) => at < OPENING_BYTES || (byte | (bytes[at - 1] ?? 0)) > 0x7f);
}
