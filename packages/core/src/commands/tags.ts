import type { HerdAnimal } from '../herd/herd-animal';
import { LIMITS } from '../limits';
import type { Animal } from '../records/schemas';
import { readEid, tagKey } from '../values/tag';
import { activeRival, planForAnimal, readActiveAnimal } from './animal-guards';
import type { CommandContext } from './context';
import { edit, type Draft } from './drafts';
import { FormReader } from './form-reader';
import type { Plan } from './plan';

/** A tag that no other active animal wears. An exited animal may share its tag with any. */
export function readFreeTag(reader: FormReader, typed: string, animal?: HerdAnimal): string {
  const { herd } = reader;
  const keepsTag = animal && tagKey(animal.tag) === tagKey(typed);
  const rival = keepsTag || animal?.exit ? undefined : activeRival(herd.withTag(typed), animal);
  if (rival) {
    reader.fail('tag', `Tag ${rival.tag} is already in use, in ${herd.nameOf('pen', rival.penId)}`);
  }
  return typed.trim();
}

/** An EID that no other active animal carries, or null if none was typed. */
export function readFreeEid(
  reader: FormReader,
  field: string,
  typed: string,
  animal?: HerdAnimal,
): string | null {
  if (typed.trim() === '') return null;
  const eid = readEid(typed);
  if (eid === null) reader.fail(field, 'An EID has 15 digits');
  else if (eid !== animal?.record.eid && !animal?.exit) {
    const rival = activeRival(reader.herd.withEid(eid), animal);
    if (rival) reader.fail(field, `This EID is already on ${rival.tag}`);
  }
  return eid;
}

/** The latest of these former tags, each once, without the one that is worn now. */
export function formerTagsBeside(
  currentTag: string,
  formerTags: Animal['formerTags'],
): Animal['formerTags'] {
  const byKey = new Map<string, Animal['formerTags'][number]>();
  for (const former of formerTags) {
    byKey.delete(tagKey(former.tag));
    byKey.set(tagKey(former.tag), former);
  }
  byKey.delete(tagKey(currentTag));
  return [...byKey.values()].slice(-LIMITS.formerTags);
}

/** Puts an EID on an animal, asking first if that takes the place of another. */
export function draftEid(
  context: CommandContext,
  reader: FormReader,
  animal: HerdAnimal,
  typed: string,
): Draft[] {
  const eid = readFreeEid(reader, 'eid', typed, animal);
  const old = animal.record.eid;
  if (eid === null) reader.fail('eid', 'EID is required');
  else if (old !== null && old !== eid) {
    reader.confirm('replaceEid', `${animal.tag} has EID ${old}. It will have ${eid}.`);
  }
  return edit(context, 'animal', animal.record, { eid });
}

export interface TagForm {
  readonly animalId: string;
  readonly tag: string;
}

/** The animal has been given a new ear tag. The old one still finds it. */
export function retagAnimal(context: CommandContext, form: TagForm): Plan {
  const reader = new FormReader(context);
  const animal = readActiveAnimal(reader, form.animalId);
  if (!animal) return reader.plan([]);
  const tag = readNewTag(reader, form.tag, animal);
  const worn = [...animal.record.formerTags, { tag: animal.tag, until: context.today }];
  const formerTags = formerTagsBeside(tag, worn);
  return reader.plan([edit(context, 'animal', animal.record, { tag, formerTags })]);
}

/** The tag was written down wrong, so the old one is not remembered. */
export function renameAnimal(context: CommandContext, form: TagForm): Plan {
  return planForAnimal(context, form.animalId, (animal, reader) => {
    const tag = readNewTag(reader, form.tag, animal);
    const formerTags = formerTagsBeside(tag, animal.record.formerTags);
    return edit(context, 'animal', animal.record, { tag, formerTags });
  });
}

function readNewTag(reader: FormReader, typed: string, animal: HerdAnimal): string {
  if (tagKey(typed) === tagKey(animal.tag)) reader.fail('tag', `Its tag is ${animal.tag} already`);
  return readFreeTag(reader, typed, animal);
}
