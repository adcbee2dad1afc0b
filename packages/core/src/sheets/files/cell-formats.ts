import { remembered } from '../../values/collections';
import { visitXml } from './xml';

/** A stored number, as the text that an import reads. */
export type CellFormat = (value: number) => string;

export const DAY_MS = 86_400_000;
/** The day numbers of 1 January 1970, in a workbook that counts from 1900 and from 1904. */
export const UNIX_DAY = { from1900: 25_569, from1904: 24_107 } as const;

/** The ids of the date and time formats that every workbook has without listing them. */
const BUILT_IN_DATE = /^(?:1[4-9]|2[0-27-9]|3[0-6]|4[5-7]|5[0-8])$/;
const LITERALS = /"[^"]*"|\[[^\]]*\]|[\\_*]./g;
const ZERO_PADDED = /^0{2,20}$/;

/** "2026-02-01 09:30:00", or the day alone at midnight, whatever this computer's time zone. */
export function dateText(iso: string): string {
  return iso.slice(0, 19).replace('T', ' ').replace(' 00:00:00', '');
}

/** The format of each cell style. Only dates and leading zeros change what a number means. */
export async function readFormats(
  styles: Uint8Array | undefined,
  unixDay: number,
): Promise<CellFormat[]> {
  const asDate = remembered((value: number) => {
    const seconds = Math.round(((value - unixDay) * DAY_MS) / 1000);
    return dateText((new Date(seconds * 1000).toJSON() as string | null) ?? '#DATE');
  });
  const formatOf = (id: string, code: string | undefined): CellFormat => {
    if (code === undefined) return BUILT_IN_DATE.test(id) ? asDate : String;
    if (/[dmyhs]/i.test(code.replace(LITERALS, ''))) return asDate;
    // The tag 0042 can be stored as the number 42 with the format `0000`.
    const width = ZERO_PADDED.test(code) ? code.length : 0;
    return (value) =>
      String(value).padStart(Number.isInteger(value) && value >= 0 ? width : 0, '0');
  };

  const codes = new Map<string | undefined, string | undefined>();
  const formats: CellFormat[] = [];
  let list = '';
  await visitXml(styles, {
    open(name, attribute) {
      const id = attribute('numFmtId') ?? '0';
      if (/^(?:numFmts|cellXfs|cellStyleXfs|dxfs)$/.test(name)) list = name;
      else if (list === 'numFmts' && name === 'numFmt') codes.set(id, attribute('formatCode'));
      else if (list === 'cellXfs' && name === 'xf') formats.push(formatOf(id, codes.get(id)));
    },
  });
  return formats;
}
