import type { Note } from '../records/schemas';
import { readEid, tagKey } from '../values/tag';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

/** Fewer digits than this are a tag: they would match nearly every EID. */
const EID_SEARCH_DIGITS = 4;
/** Three characters in a row that no number has. Less is a tag, and would match most notes. */
const WORD = /[^\d\s.,/-]{3}/;
const NO_NOTES: ReadonlyMap<string, Note> = new Map();

/** By animal, its latest note that holds every word typed. */
export function searchNotes(herd: Herd, typed: string): ReadonlyMap<string, Note> {
  if (!WORD.test(typed)) return NO_NOTES;
  const found = new Map<string, Note>();
  const words = tagKey(typed).split(/\s+/);
  for (const note of herd.events('note')) {
    const text = note.text.toLowerCase();
    const animal = words.every((word) => text.includes(word)) && herd.animal(note.animalId);
    if (animal) found.set(animal.id, note);
  }
  return found;
}

/**
 * By tag, former tag, EID or note. A whole tag or EID comes first and a note last; the rest keep
 * their order.
 */
export function searchAnimals(
  herd: Herd,
  animals: readonly HerdAnimal[],
  typed: string,
): readonly HerdAnimal[] {
  const key = tagKey(typed);
  if (key === '') return animals;
  const wholeEid = readEid(typed);
  const digits = key.replace(/\s/g, '');
  const partOfEid = digits.length >= EID_SEARCH_DIGITS ? digits : null;
  const notes = searchNotes(herd, typed);
  const whole: HerdAnimal[] = [];
  const partial: HerdAnimal[] = [];
  const noted: HerdAnimal[] = [];
  for (const animal of animals) {
    const { tag, eid, formerTags } = animal.record;
    const worn = tagKey(tag);
    if (worn === key || (eid !== null && eid === wholeEid)) whole.push(animal);
    else if (
      worn.includes(key) ||
      (partOfEid !== null && eid?.includes(partOfEid)) ||
      formerTags.some((former) => tagKey(former.tag).includes(key))
    ) {
      partial.push(animal);
    } else if (notes.has(animal.id)) noted.push(animal);
  }
  return whole.concat(partial, noted);
}
