/** Tags compare trimmed and case-folded, with leading zeros kept: `007` is not `7`. */
export function tagKey(tag: string): string {
  return tag.trim().toLowerCase();
}

/** Before the 15 digits may come zeros, or the tag's flags after a letter or the animal flag, 1. */
const DECIMAL_EID = /^(?:[a-z]{1,3}\d{0,7}|1\d{6}|0{0,7})(\d{15})$|^[a-z]{0,3}(\d{14})$/i;
const DOTTED_HEX_EID = /^([0-3][\da-f]{2})[\s._-]([0-3][\da-f]{9})$/i;
/** The first of the 64 bits is the animal flag. The last 48 are the country and the number. */
const WHOLE_HEX_EID = /^[89a-f][\da-f]{3}([\da-f]{12})$/i;
const NUMBERS_PER_COUNTRY = 2 ** 38;

/**
 * The 15 digits of an ISO 11784 electronic tag, or null if the text is not one. Readers give it
 * in decimal, with separators, a prefix (`LA 00000 0`) or a leading zero, or in hexadecimal.
 * Spreadsheets drop the leading zero of a country code below 100.
 */
export function readEid(text: string): string | null {
  const [, country, number] = DOTTED_HEX_EID.exec(text.trim()) ?? [];
  if (country && number) return joinEid(parseInt(country, 16), parseInt(number, 16));

  const packed = text.replace(/[\s_-]/g, '').replace(/(\d\d)\.(\d{12})$/, '$1$2');
  const [, whole, short] = DECIMAL_EID.exec(packed) ?? [];
  if (whole ?? short) return whole ?? `0${short}`;

  const [, hex] = WHOLE_HEX_EID.exec(packed) ?? [];
  if (!hex) return null;
  const bits = parseInt(hex, 16);
  return joinEid(Math.floor(bits / NUMBERS_PER_COUNTRY), bits % NUMBERS_PER_COUNTRY);
}

function joinEid(country: number, number: number): string | null {
  if (country < 1 || country > 999) return null;
  return String(country).padStart(3, '0') + String(number).padStart(12, '0');
}

/** The longest spelling of an EID that is read. */
const LONGEST_SCAN = 32;

export interface ScanEnding {
  readonly eid: string;
  /** What was typed before the reader began. */
  readonly before: string;
}

/** Each way in which a text can be read as ending in an EID, the longest spelling first. */
export function scansEnding(text: string): ScanEnding[] {
  const trimmed = text.trimEnd();
  const scans: ScanEnding[] = [];
  for (let start = Math.max(0, trimmed.length - LONGEST_SCAN); start < trimmed.length; start++) {
    const eid = readEid(trimmed.slice(start));
    if (eid !== null) scans.push({ eid, before: trimmed.slice(0, start).trim() });
  }
  return scans;
}

/** Words typed into a field, less whatever a reader has added to them, whole or cut off. */
export function withoutScan(text: string): string {
  return text.replace(/(LA |A(?= ?00))?\d[\dA-Fa-f ._-]{9}[^]*/, '').trim();
}

/** Text that sorts as people sort tags and pen names: 2 before 10. */
export function naturalKey(text: string): string {
  return tagKey(text).replace(/0*(\d+)/g, (_run, digits: string) => digits.padStart(20, '0'));
}

export function compareText(a: string, b: string): number {
  return a < b ? -1 : a > b ? 1 : 0;
}

const TAGS_NAMED = 5;

/** "A-1", "A-1, A-2", "A-1, A-2, A-3, A-4, A-5 and 12 more". */
export function nameTags(animals: readonly { readonly tag: string }[]): string {
  const named = animals.slice(0, TAGS_NAMED).map((animal) => animal.tag);
  const rest = animals.length - named.length;
  return named.join(', ') + (rest > 0 ? ` and ${rest} more` : '');
}
