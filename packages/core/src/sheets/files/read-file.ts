import { chardet } from 'jschardet';

import { readText } from '../read/read-text';
import { checkFileSize, SheetError, type Table } from '../table';
import { readWorkbook } from './read-workbook';

/** What spreadsheets and scale heads save in English, Spanish and Portuguese. */
const ENCODINGS = ['utf-8', 'utf-16', 'cp1252'];
const ZIP_SIGNATURE = [0x50, 0x4b, 0x03, 0x04];
// eslint-disable-next-line no-control-regex
const NOT_TEXT = /^(?:%PDF|\ufffe)|[\u0001-\u0008]|\0[^\0]\0[^\0]\0/;

/** The sheets of a workbook, or the one table of a CSV or TSV file. */
export async function readSheetFile(bytes: Uint8Array): Promise<Table[]> {
  const isWorkbook = ZIP_SIGNATURE.every((byte, index) => bytes[index] === byte);
  checkFileSize(bytes.length, isWorkbook);
  if (isWorkbook) return readWorkbook(bytes);

  const { encoding } = chardet.detect(bytes, {
    includeEncodings: ENCODINGS,
    maxBytes: bytes.length + 1,
  });
  const text = new TextDecoder(encoding ?? undefined).decode(bytes);
  if (NOT_TEXT.test(text.slice(0, 1000))) {
    throw new SheetError(
      'This is not a kind of file that Tallybook reads. Save it as .xlsx with no password, or as CSV in UTF-8.',
    );
  }
  return [readText(text)];
}
