import type { CommandContext } from '../../commands/context';
import { formerTagsBeside } from '../../commands/tags';
import { remembered } from '../../values/collections';
import { addDays, formatDay, type Day } from '../../values/day';
import { compareText, tagKey } from '../../values/tag';
import { Unreadable, type Interview } from '../questions';
import type { Place, RowProblem, SheetRow } from '../read/sheet-row';
import { idForKey } from './ids';
import { askAboutZeros } from './leading-zeros';
import { nextExits, whyEnteredTwice, type NextExit } from './shared-tags';
import { SheetAnimal } from './sheet-animal';
import { TagIndex, Wearing } from './tag-index';
import { unknownTagResolver } from './unknown-tags';

type Match = SheetAnimal | Unreadable | null;

/** More animals than this on one tag is a wrong column, and would be slow to tell apart. */
const MOST_WEARERS = 200;

/** Gives each row to the animal that it is about, by Tallybook ID, then EID, then tag and date. */
export function matchRows(
  context: CommandContext,
  rows: readonly SheetRow[],
  interview: Interview,
  problems: RowProblem[],
): SheetAnimal[] {
  const herd = new Map(context.herd.animals.map((animal) => [animal.id, new SheetAnimal(animal)]));
  const tags = new TagIndex([...herd.values()]);
  const herdSpellings = askAboutZeros(rows, tags, interview);
  const byKey = new Map<string, SheetAnimal>();
  const inHerd = remembered((key: string) =>
    herd.get(context.herd.animal(idForKey(context, key) ?? '')?.id ?? ''),
  );
  const nextExit = nextExits(rows);
  const resolveUnknown = unknownTagResolver(herd, interview);
  const matched = new Set<SheetAnimal>();
  const retags = new Map<SheetAnimal, { tag: string; place: Place }>();
  const inOrder = [...rows].sort((a, b) => compareText(a.firstDay, b.firstDay));
  let firstDays: ReadonlyMap<string, Day> | undefined;

  for (const row of inOrder) {
    const tagged = herdSpellings.get(row.tag)?.flatMap((tag) => tags.withTag(tag)) ?? [];
    const wearings =
      tagged.length > 0 ? [...tagged, ...tags.withTag(row.tag)] : tags.withTag(row.tag);
    const known = row.key ? (byKey.get(row.key) ?? inHerd(row.key)) : undefined;
    const match =
      known ??
      findAnimal(row, wearings, row.eid ? tags.withEid(row.eid) : [], nextExit) ??
      resolveUnknown(row);
    if (match instanceof Unreadable) {
      problems.push({ ...row.place, message: `${row.tag}: ${match.reason}` });
      continue;
    }
    const animal = match ?? newAnimal(row, wearings, tags);
    if (row.eid && !animal.eid) tags.addEid(row.eid, animal);
    if (row.key) byKey.set(row.key, animal);
    else if (!animal.existing) followRetag(animal, row, tags);
    animal.take(row);
    matched.add(animal);
    if (row.newTag && row.newTag !== retags.get(animal)?.tag) {
      firstDays ??= new Map(inOrder.map(({ tag, firstDay }) => [tag, firstDay] as const).reverse());
      // A tag that the file has by then is another animal's. Later rows may still have the old one.
      if ((firstDays.get(row.newTag) ?? '') > row.firstDay)
        tags.addTag(row.newTag, new Wearing(animal, row.firstDay));
      retags.set(animal, { tag: row.newTag, place: row.place });
    }
  }
  for (const [animal, { tag, place }] of retags) {
    const message = `${animal.tag}: Its tag is not changed to ${tag}. Use Retag on its page`;
    if (tagKey(tag) !== tagKey(animal.tag)) problems.push({ ...place, message });
  }
  return [...matched];
}

/** Null if the row is about an animal that has not been met yet. */
function findAnimal(
  row: SheetRow,
  byTag: readonly Wearing[],
  byEid: readonly Wearing[],
  nextExit: NextExit,
): Match {
  if (byTag.length > MOST_WEARERS)
    return new Unreadable(`More than ${MOST_WEARERS} animals have this tag`);
  // Two Tallybook IDs are two animals, whatever they wear.
  const open = (wearings: readonly Wearing[]): readonly Wearing[] =>
    row.key ? wearings.filter(({ animal }) => animal.key === null) : wearings;
  const tagged = open(byTag);
  const carrier = wearerOf(row, open(byEid), nextExit) ?? open(byEid).at(-1)?.animal;
  if (carrier instanceof SheetAnimal) return checkTag(row, carrier, tagged);

  const sameEid = row.eid
    ? tagged.filter(({ animal }) => !animal.eid || animal.eid === row.eid)
    : tagged;
  const wearer = wearerOf(row, sameEid, nextExit);
  const clash = wearer instanceof SheetAnimal && whyEnteredTwice(row, wearer);
  if (clash) return new Unreadable(clash);
  if (wearer || carrier) return wearer ?? carrier ?? null;
  const rival = tagged.find((wearing) => covers(wearing, row));
  return rival
    ? new Unreadable(`This tag is on an animal with EID ${rival.animal.eid}, not ${row.eid}`)
    : null;
}

function covers({ from, until }: Wearing, { firstDay, facts }: SheetRow): boolean {
  // A tag can come off one animal and go on the next in a day.
  const runsOn = until === firstDay && (facts.at(-1)?.date ?? firstDay) > firstDay;
  return from <= firstDay && (until === null || firstDay <= until) && !runsOn;
}

/**
 * Whoever wore it on the row's day; else the next to, as an older sheet extends its history,
 * unless the file has the row's animal leave before that one came.
 */
function wearerOf(row: SheetRow, wearings: readonly Wearing[], nextExit: NextExit): Match {
  let wearer: SheetAnimal | undefined;
  let next: Wearing | undefined;
  for (const wearing of wearings) {
    if (covers(wearing, row)) {
      if (wearer && wearer !== wearing.animal) {
        return new Unreadable(
          `Two animals wore this tag on ${formatDay(row.firstDay)}. Add the EID to the row, or merge or rename one`,
        );
      }
      wearer = wearing.animal;
    } else if (wearing.from > row.firstDay && !(next && next.from <= wearing.from)) next = wearing;
  }
  if (wearer || !next) return wearer ?? null;
  const leavesOn = nextExit(row);
  return leavesOn && leavesOn <= next.animal.entryDay ? null : next.animal;
}

/** The EID outlasts an ear tag, so it decides, unless the row's tag says that it is mistyped. */
function checkTag(row: SheetRow, carrier: SheetAnimal, tagged: readonly Wearing[]): Match {
  if (row.tag === row.eid || tagged.some(({ animal }) => animal === carrier)) return carrier;
  const isNamed = carrier.tag !== carrier.eid;
  const isSameDay = isNamed && carrier.facts.at(-1)?.date === row.firstDay;
  const isTaken = tagged.some((wearing) => covers(wearing, row));
  return isSameDay || isTaken
    ? new Unreadable(`EID ${row.eid} belongs to another animal, ${carrier.tag}`)
    : carrier;
}

function newAnimal(row: SheetRow, earlier: readonly Wearing[], tags: TagIndex): SheetAnimal {
  const animal = new SheetAnimal(null, row.tag);
  const freed = earlier.flatMap(({ until }) => (until && until <= row.firstDay ? until : []));
  animal.tagFreedOn = freed.sort(compareText).at(-1) ?? null;
  tags.addTag(row.tag, new Wearing(animal));
  return animal;
}

/** A new animal whose EID turns up with another tag takes that tag, and remembers the first. */
function followRetag(animal: SheetAnimal, row: SheetRow, tags: TagIndex): void {
  if (!row.eid || row.tag === row.eid || tagKey(row.tag) === tagKey(animal.tag)) return;
  if (animal.tag !== animal.eid) {
    const former = { tag: animal.tag, until: addDays(row.firstDay, -1) };
    animal.formerTags = formerTagsBeside(row.tag, [...animal.formerTags, former]);
  }
  tags.retag(animal, row.tag, row.firstDay);
}
