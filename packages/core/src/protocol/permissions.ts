import isEqual from 'lodash.isequal';

import { ENTITIES, type Entity } from '../records/entities';
import type { EventRecord, SyncedRecord } from '../records/schemas';
import { mergedInto } from './apply-editable';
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
  if (!mayWrite(actor, entity)) return false;
  if (ENTITIES[entity].isEvent) {
    const { replacesId } = after as EventRecord;
    const original = replacesId === null ? undefined : lookup(entity, replacesId);
    return mayAmend(actor, after) && (!original || mayAmend(actor, original));
  }
  const before = lookup(entity, after.id);
  return (
    after.byUserId === actor.userId &&
    after.deleted === (before?.deleted ?? false) &&
    mergedInto(after) === mergedInto(before) &&
    keepsManagerFields(entity, after, before)
  );
}

function keepsManagerFields(entity: Entity, after: object, before: object = {}): boolean {
  return (ENTITIES[entity].managerFields ?? []).every((field) =>
    isEqual(Reflect.get(after, field) ?? null, Reflect.get(before, field) ?? null),
  );
}
