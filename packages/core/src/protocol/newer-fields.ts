// An older release does not know the later fields, and can lose them from the records it stores.
import isEqual from 'lodash.isequal';

import { ENTITIES, type Entity } from '../records/entities';
import type { EditableRecord, SyncedRecord } from '../records/schemas';
import { laterFields, missingFields } from '../records/versions';
import { superseded } from './effect';
import type { Operation } from './operation';
import { hasRevision, includesVersion } from './revisions';

/**
 * An older phone may have offered a version back without its newer fields. These are the ones that
 * another copy of that same version still has, if any.
 */
export function restoredFields(
  entity: Entity,
  copy: SyncedRecord,
  stored: SyncedRecord,
): object | undefined {
  const kept = laterFields(entity)
    .map((field) => [field, Reflect.get(copy, field) ?? null] as const)
    .filter(([field, value]) => value !== null && Reflect.get(stored, field) === null);
  if (kept.length === 0) return undefined;
  const isSameVersion = ENTITIES[entity].isEvent
    ? !stored.deleted && !copy.deleted
    : includesVersion(copy as EditableRecord, stored as EditableRecord);
  return isSameVersion ? Object.fromEntries(kept) : undefined;
}

export const SET_ELSEWHERE = superseded('Another phone had already filled this in');

/** Whether an edit or correction would replace a value that its sender's copy had lost. */
export function replacesUnseenValue(operation: Operation, stored: SyncedRecord): boolean {
  if (operation.op === 'delete') return false;
  return Object.entries(operation.assumed ?? {}).some(([field, assumed]) => {
    const harmless = [null, assumed, Reflect.get(operation.payload, field)];
    return !harmless.some((value) => isEqual(value, Reflect.get(stored, field) ?? null));
  });
}

/**
 * An edit that leaves fields out can't stand for earlier edits that a restored server lacks, as
 * they may have set those fields. Without their marks, their authors are told.
 */
export function withoutUncarriedRevisions(
  { entity, offer }: Operation,
  edit: EditableRecord,
  stored: EditableRecord | undefined,
): EditableRecord {
  if (offer || !stored || !edit.revisions || missingFields(entity, edit).length === 0) return edit;
  const revisions = edit.revisions.filter((one, at) => at === 0 || hasRevision(stored, one));
  return { ...edit, revisions };
}
