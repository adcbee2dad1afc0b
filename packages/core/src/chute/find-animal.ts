import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import type { Animal } from '../records/schemas';
import { rememberedWeakly } from '../values/collections';
import type { Day } from '../values/day';
import { compareText, readEid, tagKey } from '../values/tag';

/** Best first. All but the last two may well be the very animal that was meant. */
const MATCHES = ['exact', 'formerTag', 'lookalike', 'exited', 'start', 'part'] as const;
export type Match = (typeof MATCHES)[number];

export interface Offer {
  readonly animal: HerdAnimal;
  readonly match: Match;
}

export interface Finding {
  /** The one animal that had this tag or EID that day. Any other match is offered, not assumed. */
  readonly animal: HerdAnimal | null;
  readonly offers: readonly Offer[];
  /** The EID, if that is what was typed. */
  readonly eid: string | null;
}

const MAX_OFFERS = 5;
const MIN_EID_DIGITS = 4;

interface Keys {
  readonly record: Animal;
  readonly tag: string;
  readonly loose: string;
  readonly former: readonly string[];
}

const keysOf = rememberedWeakly((record: Animal): Keys => {
  const tag = tagKey(record.tag);
  return {
    record,
    tag,
    loose: looseKey(tag),
    former: record.formerTags.map((worn) => tagKey(worn.tag)),
  };
});

/** The animal that has exactly this tag, for a check that needs no offers. */
export function wearerOf(herd: Herd, tag: string): HerdAnimal | undefined {
  return herd.withTag(tag).find(({ exit }) => !exit);
}

/** Finds an animal by its tag, a former tag, its EID, or a few characters of its tag or EID. */
export function findAnimal(herd: Herd, typed: string, day: Day = herd.today): Finding {
  const key = tagKey(typed);
  if (key === '') return { animal: null, offers: [], eid: null };

  const eid = readEid(typed);
  const scanned = eid === null ? [] : [...herd.withEid(eid), ...herd.withTag(eid)];
  const exact = [...new Set([...herd.withTag(typed), ...scanned])];
  const isStillHere = ({ exit }: HerdAnimal): boolean => !exit || exit.date > day;
  const here = exact.filter(isStillHere);
  // On paper from before a tag was reused, it is the earlier animal's.
  const arrived = here.filter(({ entry }) => !entry || entry.date <= day);
  const [animal, rival] = arrived.length > 0 ? arrived : here;
  if (animal && !rival) return { animal, offers: [], eid };

  const offers: Offer[] = exact.map((animal) => ({
    animal,
    match: isStillHere(animal) ? 'exact' : 'exited',
  }));
  offers.sort((a, b) => compare(a.match, a.animal.record, b));
  const loose = looseKey(key);
  // One character can match the whole herd, so only the best few are ever looked up or sorted.
  for (const keys of searchKeys(herd)) {
    const match = inexactMatch(keys, key, loose);
    const worst = offers.length >= MAX_OFFERS ? offers[offers.length - 1] : undefined;
    if (!match || (worst && compare(match, keys.record, worst) > 0)) continue;
    const near = herd.animal(keys.record.id);
    if (!near || !isStillHere(near) || exact.includes(near)) continue;
    offers.push({ animal: near, match });
    offers.sort((a, b) => compare(a.match, a.animal.record, b));
    if (worst) offers.pop();
  }
  return { animal: null, offers, eid };
}

function searchKeys(herd: Herd): readonly Keys[] {
  return herd.remember(searchKeys, ['animal'], () =>
    herd.animals.map(({ record }) => keysOf(record)),
  );
}

function compare(match: Match, { tag, id }: Animal, other: Offer): number {
  return (
    (match === other.match ? 0 : MATCHES.indexOf(match) - MATCHES.indexOf(other.match)) ||
    tag.length - other.animal.tag.length ||
    compareText(tag, other.animal.tag) ||
    compareText(id, other.animal.id)
  );
}

function inexactMatch(keys: Keys, key: string, loose: string): Match | null {
  if (keys.former.includes(key)) return 'formerTag';
  if (loose !== '' && (keys.loose === loose || keys.former.includes(loose))) return 'lookalike';
  if (keys.tag.startsWith(key)) return 'start';
  const endsEid = key.length >= MIN_EID_DIGITS && keys.record.eid?.endsWith(key);
  return endsEid || keys.tag.includes(key) ? 'part' : null;
}

/** Without leading zeros or punctuation: `42` looks like `0042`, and `b7` like `B-07`. */
function looseKey(key: string): string {
  return key.replace(/(^|\D)0+(?=\d)/g, '$1').replace(/[\s_./-]/g, '');
}
