import isEqual from 'lodash.isequal';

import { ANIMAL_EVENTS, ENTITIES, type EditableEntity } from '../records/entities';
import type { EventRecord, Records } from '../records/schemas';
import type { CommandContext } from './context';
import { edit, remove, replacement, type Draft } from './drafts';
import { plan, reject, WHOLE_FORM, type Plan, type ReadyPlan } from './plan';

/** Every edit changes these, whatever else it does. */
const BOOKKEEPING = ['updatedAt', 'byUserId', 'revisions', 'tagClaim'];

/** Takes back a plan that was saved, by new changes that sync like any others. */
export function undo(context: CommandContext, saved: ReadyPlan): Plan {
  const groups: Draft[][] = [];
  for (const group of saved.groups) {
    const inverse: Draft[] = [];
    for (const draft of group) {
      const drafts = invert(context, draft, group);
      if (!drafts)
        return reject(WHOLE_FORM, "It has been changed since, so it can't be undone here");
      inverse.unshift(...drafts);
    }
    groups.push(inverse);
  }
  return plan(context, groups.reverse());
}

/** Null where taking the draft back would also take back someone's later work. */
function invert(context: CommandContext, draft: Draft, group: readonly Draft[]): Draft[] | null {
  const { entity, record } = draft;
  const current = context.herd.records.get(entity, record.id);
  if (!current) return [];

  if (ENTITIES[entity].isEvent) {
    const event = current as EventRecord;
    if (draft.op === 'upsert') {
      if (event.replacedById !== null) return null;
      if (event.deleted) return [];
      const original = group.find((other) => other.record.id === event.replacesId);
      const restored =
        original && replacement(context, entity, event, original.record as EventRecord);
      return [remove(entity, current), ...(restored ? [restored] : [])];
    }
    // A removal that was half of a correction is undone with its other half.
    return event.replacedById === null ? [replacement(context, entity, event, event)] : [];
  }

  const editable = current as Records[EditableEntity];
  const change = (changes: object): Draft[] =>
    edit(context, entity as EditableEntity, editable, changes);
  if (draft.op === 'delete') return change({ deleted: false });
  if (!draft.before) {
    // Other animals may have joined a load since, and an empty one is listed nowhere.
    if (current.deleted || draft.entity === 'load') return [];
    const isBuiltOn = entity === 'animal' && hasLaterRecords(context, record.id, group);
    return isBuiltOn ? null : [remove(entity, current)];
  }
  const edited = Object.entries(draft.before).filter(
    ([field, value]) => !BOOKKEEPING.includes(field) && !isEqual(value, Reflect.get(record, field)),
  );
  const isEditedSince = edited.some(([field, value]) =>
    [value, Reflect.get(record, field)].every((own) => !isEqual(own, Reflect.get(current, field))),
  );
  return isEditedSince ? null : change(Object.fromEntries(edited));
}

/** Deleting an animal hides its events, and those of any record merged into it. */
function hasLaterRecords({ herd }: CommandContext, id: string, group: readonly Draft[]): boolean {
  const own = new Set(group.map(({ record }) => record.id));
  return ANIMAL_EVENTS.some((entity) =>
    herd
      .animal(id)
      ?.history(entity)
      .some((event) => !event.deleted && !own.has(event.id)),
  );
}
