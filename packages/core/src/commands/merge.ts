import type { HerdAnimal } from '../herd/herd-animal';
import { compareEvents, currentEvents, originals } from '../records/current-events';
import type { Animal, EventRecord, Weighing } from '../records/schemas';
import { compareText, tagKey } from '../values/tag';
import { planForAnimal, readAnimal } from './animal-guards';
import type { CommandContext } from './context';
import { create, edit, remove, type Draft } from './drafts';
import { FormReader } from './form-reader';
import { refuse, WHOLE_FORM, type Plan } from './plan';
import { formerTagsBeside } from './tags';

export interface MergeForm {
  /** The record whose details are kept. */
  readonly keepId: string;
  readonly otherId: string;
  /** The record whose tag the animal wears, if not `likelyWearer`. */
  readonly wearerId?: string;
}

/** What a merge may take from the other record, besides its former tags. */
const TAKEN = ['tag', 'eid', 'sex', 'breed', 'entryPenId', 'entryCycleId', 'loadId'] as const;

export interface Merge {
  /** With both histories, from the earlier entry, but without `move`. */
  readonly animal: HerdAnimal;
  /** The later record's entry, which becomes an ordinary weighing. */
  readonly reentry: Weighing | undefined;
  /** To the pen that the later record was entered in, if the animal was elsewhere. */
  readonly move: { readonly fromPenId: string; readonly toPenId: string } | null;
  /** Where it ends up. */
  readonly penId: string;
}

function byEntry(keep: HerdAnimal, other: HerdAnimal): [first: HerdAnimal, later: HerdAnimal] {
  const [kept, spare] = [keep.events('weighing')[0], other.events('weighing')[0]];
  return kept && spare && compareEvents(spare, kept) < 0 ? [other, keep] : [keep, other];
}

/** The later record has the new tag, unless the first has been weighed under its own since. */
export function likelyWearer(keep: HerdAnimal, other: HerdAnimal): HerdAnimal {
  if (tagKey(keep.tag) === tagKey(other.tag)) return keep;
  const [first, later] = byEntry(keep, other);
  return (first.latest?.date ?? '') > (later.latest?.date ?? '') ? first : later;
}

export function previewMerge(
  keep: HerdAnimal,
  other: HerdAnimal,
  wearer: HerdAnimal = likelyWearer(keep, other),
): Merge {
  const [kept, spare] = [keep.record, other.record];
  const [first, later] = byEntry(keep, other);
  const former = wearer.id === keep.id ? other : keep;
  const lastSeen = former.latest ? [{ tag: former.tag, until: former.latest.date }] : [];
  const worn = [...kept.formerTags, ...spare.formerTags, ...lastSeen];
  const cameTogether = first.entry?.date === later.entry?.date;
  const record: Animal = {
    ...kept,
    tag: wearer.tag,
    eid: wearer.record.eid ?? former.record.eid,
    sex: kept.sex ?? spare.sex,
    breed: kept.breed ?? spare.breed,
    entryPenId: first.record.entryPenId,
    entryCycleId: first.record.entryCycleId,
    loadId: first.record.loadId ?? (cameTogether ? later.record.loadId : null),
    formerTags: formerTagsBeside(
      wearer.tag,
      worn.sort((a, b) => compareText(a.until, b.until)),
    ),
  };
  const animal = keep.preview(record, [...keep.merged, spare, ...other.merged]);

  const [reentry] = later.events('weighing');
  if (!reentry) return { animal, reentry, move: null, penId: animal.penId };
  const [fromPenId, toPenId] = [animal.penBefore(reentry), later.record.entryPenId];
  const movesOn = animal.events('movement').some((move) => compareEvents(move, reentry) > 0);
  return {
    animal,
    reentry,
    move: fromPenId === toPenId ? null : { fromPenId, toPenId },
    penId: movesOn ? animal.penId : toPenId,
  };
}

/** Two records are one animal. No event is rewritten: each follows the merge when it is read. */
export function mergeAnimals(context: CommandContext, form: MergeForm): Plan {
  const reader = new FormReader(context);
  const keep = readAnimal(reader, form.keepId);
  const other = readAnimal(reader, form.otherId);
  if (!keep || !other) return reader.plan([]);
  if (keep.id === other.id) reader.fail(WHOLE_FORM, 'These two are one animal already');
  if (!context.herd.records.complete) return refuse('herdIncomplete');

  const wearer = [keep, other].find(({ id }) => id === form.wearerId);
  const merge = previewMerge(keep, other, wearer);
  const [keptEid, otherEid] = [keep.record.eid, other.record.eid];
  if (keptEid !== null && otherEid !== null && keptEid !== otherEid) {
    reader.confirm(
      'eidsDiffer',
      `One has EID ${keptEid} and the other ${otherEid}, so they may be two animals. ` +
        `Merging keeps ${merge.animal.record.eid}.`,
    );
  }
  const events = draftReentry(context, merge, keep.cycleId ?? other.cycleId);
  const beforeMerge = { kept: keep.record, eventIds: events.map(({ record }) => record.id) };
  return reader.plan([
    [
      ...edit(context, 'animal', other.record, { mergedIntoId: keep.id, beforeMerge }),
      ...edit(context, 'animal', keep.record, merge.animal.record),
      ...events,
    ],
  ]);
}

/** The later record's pen, and the cycle that is kept, hold from the moment that it was entered. */
function draftReentry(
  context: CommandContext,
  { animal, reentry, move }: Merge,
  cycleId: string | null,
): Draft[] {
  if (!reentry) return [];
  const then = { animalId: animal.id, date: reentry.date };
  return [
    ...(move ? [create(context, 'movement', { ...then, ...move })] : []),
    ...(cycleId === animal.cycleId ? [] : [create(context, 'cycleChange', { ...then, cycleId })]),
  ].map((draft) => {
    const record = { ...(draft.record as EventRecord), recordedAt: reentry.recordedAt };
    return { ...draft, record };
  });
}

/**
 * Takes back a merge at any later time, so that both records are as they were. Whatever was
 * recorded or edited since stays with the animal that was kept.
 */
export function separateAnimal(context: CommandContext, form: { mergedId: string }): Plan {
  const { records } = context.herd;
  return planForAnimal(context, form.mergedId, (animal, reader) => {
    const spare = records.get('animal', form.mergedId);
    if (!spare?.mergedIntoId) return [];
    if (spare.mergedIntoId !== animal.id) {
      const between = records.get('animal', spare.mergedIntoId)?.tag;
      reader.fail(WHOLE_FORM, `${spare.tag} was merged into ${between}. Separate that one first`);
    }
    return [
      ...edit(context, 'animal', spare, { mergedIntoId: null, beforeMerge: null }),
      ...edit(context, 'animal', animal.record, detailsWithout(spare, animal.record)),
      ...removeAdded(animal, spare.beforeMerge?.eventIds ?? []),
    ];
  });
}

function detailsWithout(spare: Animal, kept: Animal): Partial<Animal> {
  // A phone on protocol version 1 does not note what its merge changed.
  const before = spare.beforeMerge?.kept ?? { ...kept, formerTags: [] };
  const taken = TAKEN.filter((field) => kept[field] === spare[field]);
  const restored: Partial<Animal> = Object.fromEntries(
    taken.map((field) => [field, before[field]]),
  );
  const known = [spare, ...spare.formerTags, ...before.formerTags].map(({ tag }) => tagKey(tag));
  const wornSince = kept.formerTags.filter(({ tag }) => !known.includes(tagKey(tag)));
  const formerTags = formerTagsBeside(restored.tag ?? kept.tag, [
    ...before.formerTags,
    ...wornSince,
  ]);
  return { ...restored, formerTags };
}

/** Removes these events, or the corrections that replaced them. */
function removeAdded(animal: HerdAnimal, eventIds: readonly string[]): Draft[] {
  return (['movement', 'cycleChange'] as const).flatMap((entity) => {
    const history = animal.history(entity);
    const firstOf = originals(history);
    return currentEvents(history)
      .filter(({ id }) => eventIds.includes(firstOf.get(id)?.id ?? id))
      .map((event) => remove(entity, event));
  });
}
