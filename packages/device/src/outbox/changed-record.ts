import { ENTITIES, lostRevisions, withAllFields } from '@tallybook/core';
import type { EditableRecord, EntityRecord, Herd, Operation, Revision } from '@tallybook/core';

import type { ChangedRecord } from './describe';

export function changedBy(operation: Operation, herd: Herd, userId: string): ChangedRecord {
  const { entity, recordId } = operation;
  if (operation.op === 'delete') {
    return { entity, record: herd.records.get(entity, recordId), removed: true };
  }
  const changed = lostVersion({ entity, record: operation.payload }, herd, userId);
  const { revisions } = operation.payload as Partial<EditableRecord>;
  // Each earlier edit that it was built on is a change of its own, unless all came in one offer.
  return revisions && !operation.offer
    ? { ...changed, fields: fieldsOf(revisions.slice(0, 1)) }
    : changed;
}

/** A version of a record, with the fields in which this user's edits to it no longer stand. */
export function lostVersion(
  { entity, record }: EntityRecord,
  herd: Herd,
  userId: string,
): ChangedRecord {
  if (ENTITIES[entity].isEvent)
    return { entity, record: withAllFields(entity, record), removed: false };
  const current = herd.records.get(entity, record.id) as EditableRecord | undefined;
  return {
    entity,
    record: withAllFields(entity, record, current),
    removed: false,
    fields: current ? fieldsOf(lostRevisions(record as EditableRecord, current, userId)) : [],
  };
}

function fieldsOf(revisions: readonly Revision[]): string[] | undefined {
  if (revisions.some(({ fields }) => !fields)) return undefined;
  return [...new Set(revisions.flatMap(({ fields = [] }) => fields))];
}
