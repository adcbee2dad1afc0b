import { typedNumberOrNull } from '../commands/typed-values';
import { readEid, scansEnding, type ScanEnding } from '../values/tag';
import type { ChuteState, KeyEvent, Keys } from './state';

/** What the keys before an Enter came to. No timing is used: readers stutter, and phones stall. */
export type Line =
  | { readonly kind: 'empty' }
  | { readonly kind: 'typed'; readonly text: string }
  | { readonly kind: 'scan'; readonly eid: string }
  /** Part of a scan, or text that can't be told from one. */
  | { readonly kind: 'cutOff'; readonly text: string };

/** What tells a scan from the typing beside it. */
export interface Clues {
  isKnownEid(eid: string): boolean;
  isKnownTag(text: string): boolean;
  /** About what the animal weighs, while its weight is being asked. */
  readonly expectedKg: number | null;
}

const MAX_KEYS = 80;
/** A reader's scans all start alike: with a country, a maker or a prefix. */
const READ_START = 3;
const PART_OF_A_WEIGHT = /^[1-9]\d{0,3}([.,]\d{0,2})?$/;
const LONGEST_WEIGHT = '1000.25'.length;
const LONG_NUMBER = /^[\d\s._-]{11,}$/;

export function withKey(keys: Keys, { key, from }: KeyEvent): Keys {
  if (key === 'Backspace') {
    const buffer = keys.tapped === '' ? 'wired' : 'tapped';
    return { ...keys, [buffer]: keys[buffer].slice(0, -1) };
  }
  const buffer = from === 'keypad' ? 'tapped' : 'wired';
  return { ...keys, [buffer]: (keys[buffer] + key).slice(-MAX_KEYS) };
}

/** The tag or weight as typed so far. */
export function typedText({ tapped, wired }: Keys): string {
  return (tapped || wired).trim();
}

/** The same, less what seems to be a scan on its way in, so that its digits don't show as typed. */
export function shownText(keys: Keys): string {
  const { tapped, wired, lastRead } = keys;
  const start = lastRead.slice(0, READ_START + 2);
  const scanAt = start === '' ? -1 : wired.indexOf(start);
  return tapped === '' && scanAt >= 0 ? wired.slice(0, scanAt) : typedText(keys);
}

/** Whether a Tab would be a reader's, which ends a scan as Enter does. */
export function endsScan({ keys, stop, reply }: ChuteState): boolean {
  return (stop ? reply : keys.wired).length > LONGEST_WEIGHT;
}

/** Reads the keys at an Enter. Whatever a person typed stays in them, and nothing of a scan does. */
export function endLine(keys: Keys, from: KeyEvent['from'], clues: Clues): [Line, Keys] {
  if (from === 'keypad' && keys.tapped !== '') {
    // A scan that is still coming in is left to finish.
    const wired = startsLikeRead(keys.wired, keys) ? keys.wired : '';
    return [
      { kind: 'typed', text: keys.tapped },
      { ...keys, wired, usesKeypad: true },
    ];
  }
  // A reader's second Enter must not finish what is being tapped.
  const text = keys.wired.trim();
  if (text === '') return [{ kind: 'empty' }, { ...keys, wired: '' }];

  const scan = likeliestScan(text, keys, clues);
  const isKnown = scan !== undefined && clues.isKnownEid(scan.eid);
  const weight = isKnown || clues.expectedKg === null ? '' : weightBeforeCutOff(text, keys);
  if (weight !== '') {
    return [
      { kind: 'cutOff', text: text.slice(weight.length) },
      { ...keys, wired: weight },
    ];
  }
  if (scan && (isKnown || scan.before === '' || clues.expectedKg !== null)) {
    const isTyped = keys.tapped === '' && !mayBeCutOff(scan.before, keys, clues);
    const lastRead = text.slice(scan.before.length).trim();
    return [
      { kind: 'scan', eid: scan.eid },
      { ...keys, wired: isTyped ? scan.before : '', lastRead },
    ];
  }
  if (!scan && keys.tapped === '' && !mayBeCutOff(text, keys, clues)) {
    return [{ kind: 'typed', text }, keys];
  }
  return [
    { kind: 'cutOff', text },
    { ...keys, wired: '' },
  ];
}

/**
 * `3620982…` is 362 and a scan with a leading zero, or 3620 and one without. The herd's EIDs
 * decide, and then what the animal may weigh, or else how the reader last spelt a scan.
 */
function likeliestScan(text: string, { lastRead }: Keys, clues: Clues): ScanEnding | undefined {
  const { expectedKg } = clues;
  const scans = scansEnding(text);
  const known = scans.filter(({ eid }) => clues.isKnownEid(eid));
  const misfit = ({ before }: ScanEnding): number => {
    const isSpeltAsLast = text.slice(before.length).trim() === lastRead;
    if (isSpeltAsLast && before === '') return 0;
    if (expectedKg === null) return isSpeltAsLast ? 1 : 2;
    // A whole scan alone is likelier than a weight that is far out.
    if (before === '') return Math.LN2;
    const kg = PART_OF_A_WEIGHT.test(before) ? typedNumberOrNull(before) : null;
    return kg === null ? Number.MAX_VALUE : Math.abs(Math.log(kg / expectedKg));
  };
  return (known.length > 0 ? known : scans).reduce<ScanEnding | undefined>(
    (best, scan) => (best && misfit(best) <= misfit(scan) ? best : scan),
    undefined,
  );
}

/** The weight that was typed on a keyboard before a scan began and broke off, or ''. */
function weightBeforeCutOff(text: string, keys: Keys): string {
  if (keys.lastRead === '' || keys.usesKeypad || startsLikeRead(text, keys)) return '';
  const scanAt = text.indexOf(readStart(keys), 2);
  const weight = text.slice(0, Math.max(scanAt, 0));
  return PART_OF_A_WEIGHT.test(weight) && readEid(text.slice(scanAt)) === null ? weight : '';
}

function mayBeCutOff(text: string, keys: Keys, clues: Clues): boolean {
  if (keys.lastRead !== '' && (keys.usesKeypad || keys.lastRead.startsWith(text))) return true;
  if (clues.isKnownTag(text)) return false;
  if (clues.expectedKg !== null) return text.length > LONGEST_WEIGHT;
  return LONG_NUMBER.test(text) || (keys.lastRead !== '' && text.includes(readStart(keys)));
}

function readStart({ lastRead }: Keys): string {
  return lastRead.slice(0, READ_START).trim();
}

function startsLikeRead(text: string, { lastRead }: Keys): boolean {
  return text !== '' && lastRead.startsWith(text.slice(0, READ_START));
}
