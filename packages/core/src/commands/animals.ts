import { currentEvents } from '../records/current-events';
import type { Animal } from '../records/schemas';
import type { Day } from '../values/day';
import { readEid } from '../values/tag';
import {
  confirmReturn,
  NO_SUCH_ANIMAL,
  planForAnimal,
  readAnimal,
  readOpenCycle,
  readOpenPen,
} from './animal-guards';
import { draftCycleChanges } from './assign-to-cycle';
import type { CommandContext } from './context';
import { draftWeighingCorrection } from './corrections';
import { create, edit, remove, type Draft } from './drafts';
import { FormReader } from './form-reader';
import { confirmSharedTotal, joinLoad, NO_LOAD } from './join-load';
import { REFUSALS, reject, WHOLE_FORM, type Plan } from './plan';
import { formerTagsBeside, readFreeEid, readFreeTag } from './tags';

/** The date, weight and pen are those at entry. */
export interface NewAnimalForm {
  readonly tag: string;
  readonly eid: string;
  readonly sex: Animal['sex'];
  readonly breed: string;
  readonly date: string;
  readonly kg: string;
  readonly penId: string | null;
  readonly cycleId: string | null;
  /** Its supplier, which may be blank. With it, the animal joins that day's load from them. */
  readonly party?: string;
}

export interface DraftedAnimal {
  readonly animalId: string;
  readonly date: Day;
  readonly loadId: string | null;
  /** The animal, its first weighing and any new load, which belong in one group. */
  readonly drafts: readonly Draft[];
}

export function draftNewAnimal(
  context: CommandContext,
  reader: FormReader,
  form: NewAnimalForm,
): DraftedAnimal {
  const animalId = context.newId();
  const tag = readFreeTag(reader, form.tag);
  // An animal with no visual tag goes by its EID, and a reader must then find it.
  const goesByEid = form.eid.trim() === '' && readEid(tag) !== null;
  const date = reader.eventDay('date', form.date);
  const load = form.party === undefined ? NO_LOAD : joinLoad(context, 'arrival', date, form.party);
  const animal = create(context, 'animal', {
    id: animalId,
    loadId: load.loadId,
    tag,
    eid: readFreeEid(reader, goesByEid ? 'tag' : 'eid', goesByEid ? tag : form.eid),
    sex: form.sex,
    breed: form.breed.trim() || null,
    // Any id stands in for a pen that was refused, so that the other fields are still checked.
    entryPenId: readOpenPen(reader, 'penId', form.penId)?.id ?? animalId,
    entryCycleId: readOpenCycle(reader, form.cycleId)?.id,
  });
  const kg = reader.number('kg', 'Weight', form.kg);
  const entry = create(context, 'weighing', { animalId, date, kg });
  return { animalId, date, loadId: load.loadId, drafts: [...load.drafts, animal, entry] };
}

export function addAnimal(context: CommandContext, form: NewAnimalForm): Plan {
  const reader = new FormReader(context);
  const { loadId, drafts } = draftNewAnimal(context, reader, form);
  confirmSharedTotal(reader, loadId, 1);
  return reader.plan([drafts]);
}

/**
 * Takes only the fields that the user changed, so that whatever another phone has changed since
 * the form was opened is kept. A new entry date or weight replaces the first weighing.
 */
export function editAnimal(
  context: CommandContext,
  form: Partial<NewAnimalForm> & { readonly animalId: string },
): Plan {
  const reader = new FormReader(context);
  const animal = readAnimal(reader, form.animalId);
  if (!animal) return reader.plan([]);

  const changes: Partial<Animal> = {};
  if (form.tag !== undefined) {
    changes.tag = readFreeTag(reader, form.tag, animal);
    changes.formerTags = formerTagsBeside(changes.tag, animal.record.formerTags);
  }
  if (form.eid !== undefined) changes.eid = readFreeEid(reader, 'eid', form.eid, animal);
  if (form.sex !== undefined) changes.sex = form.sex;
  if (form.breed !== undefined) changes.breed = form.breed.trim() || null;
  if (form.penId !== undefined && form.penId !== animal.record.entryPenId) {
    const pen = readOpenPen(reader, 'penId', form.penId);
    if (pen) changes.entryPenId = pen.id;
  }
  const drafts: Draft[] = [];
  if (form.cycleId !== undefined) {
    const [change] = draftCycleChanges(context, reader, [animal], form.cycleId);
    drafts.push(...(change?.drafts ?? []));
    Object.assign(changes, change?.details);
  }
  drafts.push(...edit(context, 'animal', animal.record, changes));

  if (form.date !== undefined || form.kg !== undefined) {
    const [first] = currentEvents(animal.history('weighing'));
    if (first && context.herd.records.complete) {
      // A second correction of the same change of cycle would undo the one above.
      const isAmended = drafts.some(({ op }) => op === 'delete');
      const corrected = draftWeighingCorrection(context, reader, animal, first, form);
      drafts.push(...corrected.filter(({ entity }) => !isAmended || entity !== 'cycleChange'));
    } else reader.fail('kg', REFUSALS.herdIncomplete, 'herdIncomplete');
  }
  return reader.plan([drafts]);
}

/** Its events are kept, hidden with it. */
export function deleteAnimal(context: CommandContext, form: { animalId: string }): Plan {
  return planForAnimal(context, form.animalId, ({ record }) => [remove('animal', record)]);
}

export function restoreAnimal(context: CommandContext, form: { animalId: string }): Plan {
  const animal = context.herd.animal(form.animalId);
  if (!animal) return reject(WHOLE_FORM, NO_SUCH_ANIMAL);
  const reader = new FormReader(context);
  if (animal.record.deleted && !animal.exit) confirmReturn(reader, animal);
  return reader.plan([edit(context, 'animal', animal.record, { deleted: false })]);
}
