import { LIMITS } from '../../limits';
import { readEid } from '../../values/tag';
import { Unreadable } from '../questions';
import type { Identity } from './sheet-row';
import { isBlank, quoted, saysNoTag } from './words';

const EXPONENT = /^(\d)(?:[.,](\d+))?e\+(\d{1,2})$/i;
/** What `9.99E+14` becomes when it is saved again as a plain number. */
const ROUNDED_OFF = /0{9}$/;

/** A spreadsheet takes a long id for a number and may round it, so that many ids read alike. */
function undamaged(cell: string, label: string): string | Unreadable {
  const [, lead, fraction = '', exponent] = EXPONENT.exec(cell) ?? [];
  if (lead && fraction.length === Number(exponent)) return lead + fraction;
  if (!lead && !ROUNDED_OFF.test(cell)) return cell;
  return new Unreadable(
    `A spreadsheet has rounded the ${label} to ${cell}, and its digits are lost. ` +
      'Import the original file, or format the column as Text and enter it again',
  );
}

const FULL_WIDTH = /[\uff01-\uff5e]/g;
const FORMULA_ERROR = /^#[¡¿]?[A-Z/0]+[!?]$/;

/** An id as its owner wrote it, before a program made `17.0` or `#REF!` of it. Empty if there is none. */
function readId(cell: string, label: string): string | Unreadable {
  if (isBlank(cell) || saysNoTag(cell)) return '';
  if (FORMULA_ERROR.test(cell)) return new Unreadable(`The ${label} is a formula's error, ${cell}`);
  const narrow = cell.replace(FULL_WIDTH, (character) => character.normalize('NFKC'));
  return undamaged(narrow.replace(/^(\d+)\.0$/, '$1'), label);
}

/** Who a row is about. A bad EID beside a good tag is reported, and the tag is used. */
export function readIdentity(
  cells: Readonly<Record<'tag' | 'prefix' | 'eid' | 'key', string>>,
  report: (message: string) => void,
): Identity | Unreadable {
  // Our own exports carry a key, and their tags are exactly as they were typed.
  const tag = cells.key ? cells.tag : readId(cells.tag, 'tag');
  // A reader that missed the tag writes zeros.
  const eidText = /^[0 ]*$/.test(cells.eid) ? '' : readId(cells.eid, 'EID');
  const eid = typeof eidText === 'string' && eidText ? readEid(eidText) : null;
  if (tag instanceof Unreadable && !eid) return tag;

  const prefix = isBlank(cells.prefix) ? '' : `${cells.prefix} `;
  const name = (typeof tag === 'string' && tag && prefix + tag) || eid || eidText;
  if (name instanceof Unreadable) return name;
  if (name === '') return new Unreadable('No tag or EID');
  if (name.length > LIMITS.tagLength) {
    return new Unreadable(
      `${quoted(name)} is too long for a tag, which has at most ${LIMITS.tagLength} characters`,
    );
  }
  if (tag && eidText && !eid) {
    const reason =
      eidText instanceof Unreadable ? eidText.reason : `${quoted(eidText)} is not a 15-digit EID`;
    report(`${name} is taken without its EID. ${reason}`);
  }
  return {
    tag: name,
    eid: eid ?? (name.length >= 14 && !cells.key ? readEid(name) : null),
    key: cells.key || null,
  };
}
