import isEqual from 'lodash.isequal';

import { animalIdOf, ENTITIES, type Entity, type EntityRecord } from '../records/entities';
import type { EventRecord, SyncedRecord } from '../records/schemas';
import { mergedInto } from './apply-editable';
import { lineOf } from './apply-event';
import type { Lookup } from './effect';
import type { Actor } from './operation';

export const ASK_A_MANAGER = 'Ask a manager';

export function mayWrite(actor: Actor, entity: Entity): boolean {
  return actor.role === 'manager' || ENTITIES[entity].writer !== 'manager';
}

/** Correcting or removing an event. */
export function mayAmend(actor: Actor, event: SyncedRecord): boolean {
  return actor.role === 'manager' || event.byUserId === actor.userId;
}

/** Judged by effect: `after` is the record as the change would leave it. */
export function mayChange(
  actor: Actor,
  entity: Entity,
  after: SyncedRecord,
  lookup: Lookup,
): boolean {
  if (actor.role === 'manager') return true;
  if (!mayWrite(actor, entity) || !keepsManagerFields(entity, after, lookup)) return false;
  if (ENTITIES[entity].isEvent) {
    const { replacesId, removedByUserId } = after as EventRecord;
    if (removedByUserId !== null && removedByUserId !== actor.userId) return false;
    const original = replacesId === null ? undefined : lookup(entity, replacesId);
    return mayAmend(actor, after) && (!original || mayAmend(actor, original));
  }
  const before = lookup(entity, after.id);
  return (
    after.byUserId === actor.userId &&
    after.deleted === (before?.deleted ?? false) &&
    mergedInto(after) === mergedInto(before)
  );
}

function keepsManagerFields(entity: Entity, after: SyncedRecord, lookup: Lookup): boolean {
  // Only a manager imports, and taking an import back removes every record that names it.
  const fields = ['importId', ...(ENTITIES[entity].managerFields ?? [])];
  const before = lookup(entity, after.id, animalIdOf(after)) ?? {};
  return fields.every((field) =>
    isEqual(Reflect.get(after, field) ?? null, Reflect.get(before, field) ?? null),
  );
}

/** A correction that arrives already removed takes the current one out with it. */
export function mayRemoveLine(actor: Actor, write: EntityRecord, lookup: Lookup): boolean {
  const { entity, record } = write;
  const { id, deleted, replacesId } = record as EventRecord;
  if (!deleted || !replacesId || lookup(entity, id)) return true;
  const find = (other: string | null): EventRecord | undefined =>
    other === null ? undefined : (lookup(entity, other) as EventRecord | undefined);
  const original = find(replacesId);
  return !original || mayAmend(actor, lineOf(original, find).latest);
}
