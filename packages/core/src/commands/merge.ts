import type { HerdAnimal } from '../herd/herd-animal';
import { compareText, tagKey } from '../values/tag';
import { readAnimal } from './animal-guards';
import type { CommandContext } from './context';
import { edit } from './drafts';
import { FormReader } from './form-reader';
import { WHOLE_FORM, type Plan } from './plan';
import { formerTagsBeside } from './tags';

export interface MergeForm {
  /** The record whose details stand. */
  readonly keepId: string;
  readonly otherId: string;
}

/** The animal that a merge would give: both histories, and the kept record with its gaps filled. */
export function mergedAnimal(keep: HerdAnimal, other: HerdAnimal): HerdAnimal {
  const [kept, spare] = [keep.record, other.record];
  const lastSeen = other.latest && { tag: spare.tag, until: other.latest.date };
  const worn = [...kept.formerTags, ...spare.formerTags, ...(lastSeen ? [lastSeen] : [])];
  const record = {
    ...kept,
    eid: kept.eid ?? spare.eid,
    sex: kept.sex ?? spare.sex,
    breed: kept.breed ?? spare.breed,
    entryCycleId: kept.entryCycleId ?? spare.entryCycleId,
    formerTags: formerTagsBeside(
      kept.tag,
      worn.sort((a, b) => compareText(a.until, b.until)),
    ),
  };
  return keep.preview(record, [...keep.merged, spare, ...other.merged]);
}

/** Two records are one animal. No event is rewritten: each follows the merge when it is read. */
export function mergeAnimals(context: CommandContext, form: MergeForm): Plan {
  const { herd } = context;
  const reader = new FormReader(context);
  const keep = readAnimal(reader, herd, WHOLE_FORM, form.keepId);
  const other = readAnimal(reader, herd, WHOLE_FORM, form.otherId);
  if (!keep || !other) return reader.plan([]);
  if (keep.id === other.id) reader.fail(WHOLE_FORM, 'These two are one animal already');

  const [keptEid, otherEid] = [keep.record.eid, other.record.eid];
  if (keptEid !== null && otherEid !== null && keptEid !== otherEid) {
    reader.confirm(
      'eidsDiffer',
      `One has EID ${keptEid} and the other ${otherEid}, so they may be two animals. ` +
        `Merging keeps ${keptEid}.`,
    );
  }
  return reader.plan([
    [
      ...edit(context, 'animal', other.record, { mergedIntoId: keep.id }),
      ...edit(context, 'animal', keep.record, mergedAnimal(keep, other).record),
    ],
  ]);
}

/**
 * Takes back a merge at any later time. The merged record gets its own events, tag and EID back;
 * whatever was recorded since stays with the animal that was kept.
 */
export function separateAnimal(context: CommandContext, form: { mergedId: string }): Plan {
  const { herd } = context;
  const reader = new FormReader(context);
  const spare = herd.records.get('animal', form.mergedId);
  const kept = readAnimal(reader, herd, WHOLE_FORM, form.mergedId)?.record;
  if (!spare?.mergedIntoId || !kept) return reader.plan([]);
  const worn = new Set([spare, ...spare.formerTags].map(({ tag }) => tagKey(tag)));
  return reader.plan([
    [
      ...edit(context, 'animal', spare, { mergedIntoId: null }),
      ...edit(context, 'animal', kept, {
        eid: kept.eid === spare.eid ? null : kept.eid,
        formerTags: kept.formerTags.filter(({ tag }) => !worn.has(tagKey(tag))),
      }),
    ],
  ]);
}
