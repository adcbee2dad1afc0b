import isEqual from 'lodash.isequal';

import type { EntityRecord } from '../records/entities';
import type { Animal, EditableRecord, Revision } from '../records/schemas';
import { withAllFields } from '../records/versions';
import { tagKey } from '../values/tag';
import { conflictNotice, NOT_ARRIVED, superseded, type Effect, type EffectContext } from './effect';
import {
  replacesUnseenValue,
  restoredFields,
  SET_ELSEWHERE,
  withoutUncarriedRevisions,
} from './newer-fields';
import type { Operation } from './operation';
import { hasRevision, includesVersion, joinRevisions, revise, unseenAuthors } from './revisions';
import { areTwins, IMPORTED_TWICE, keepStoredTwin, noticeOfLostDetails } from './twin-imports';

export function mergedInto(record: object | undefined): string | null {
  return (record as Partial<Animal> | undefined)?.mergedIntoId ?? null;
}

function isRetired(record: EditableRecord): boolean {
  return record.deleted || mergedInto(record) !== null;
}

/** Whether `record` was deleted or merged by a change that the author of `other` had not seen. */
function isRetiredBehind(record: EditableRecord, other: EditableRecord): boolean {
  return isRetired(record) && !hasRevision(other, record.revisions?.[0]);
}

function sameContent(a: EditableRecord, b: EditableRecord): boolean {
  const bookkeeping = { updatedAt: 0, byUserId: '', revisions: null, tagClaim: null };
  return isEqual({ ...a, ...bookkeeping }, { ...b, ...bookkeeping });
}

/** Of two edits that raced, the later stands; but none undoes a deletion or merge it didn't see. */
export function applyToEditable(operation: Operation, context: EffectContext): Effect {
  const stored = context.lookup(operation.entity, operation.recordId) as EditableRecord | undefined;

  if (operation.op === 'delete') {
    if (!stored) return NOT_ARRIVED;
    const revisions = revise(stored, operation.id, context.userId, ['deleted']);
    // A restored server has forgotten the operation, but may have been offered its undoing.
    if (hasRevision(stored, revisions[0])) return [];
    if (stored.deleted)
      return operation.seen ? agree(operation, stored, revisions[0], stored, context) : [];
    const removed: EditableRecord = {
      ...stored,
      ...(operation.entity === 'animal' && { eventsAtDeletion: operation.eventsSeen ?? null }),
      deleted: true,
      byUserId: context.userId,
      updatedAt: operation.createdAt,
      revisions,
    };
    return overwrite(operation, removed, stored, operation.seen ?? null, context);
  }

  const sent = withoutUncarriedRevisions(operation, operation.payload as EditableRecord, stored);
  const incoming = withAllFields(operation.entity, sent, stored);
  const edits = incoming.revisions?.length;
  if (!stored) {
    return edits && !operation.offer ? NOT_ARRIVED : [write(operation, incoming, stored, context)];
  }
  if (incoming.revisions && includesVersion(stored, incoming)) {
    const restored = operation.offer && restoredFields(operation.entity, incoming, stored);
    if (restored) return [write(operation, { ...stored, ...restored }, stored, context)];
    const remade = edits === 0 && stored.deleted && !operation.offer;
    if (remade) return superseded('It was deleted on another phone');
    return keepStoredTwin(operation, incoming, stored, context);
  }
  if (replacesUnseenValue(operation, stored)) return SET_ELSEWHERE;
  if (incoming.revisions && includesVersion(incoming, stored)) {
    const notice = noticeOfLostDetails(operation, stored, incoming, context.now);
    return [write(operation, incoming, stored, context), ...notice];
  }
  // An edited record no longer names its importer, who could not be told.
  if (areTwins(incoming, stored)) return IMPORTED_TWICE;
  return settleRace(operation, incoming, stored, context);
}

function settleRace(
  operation: Operation,
  incoming: EditableRecord,
  stored: EditableRecord,
  context: EffectContext,
): Effect {
  if (sameContent(incoming, stored)) {
    return agree(operation, incoming, incoming.revisions?.[0], stored, context);
  }
  if (isRetiredBehind(stored, incoming)) {
    return superseded(`It was ${stored.deleted ? 'deleted' : 'merged'} on another phone`);
  }
  const isLater = Math.min(incoming.updatedAt, context.now) > stored.updatedAt;
  if (!isLater && !isRetiredBehind(incoming, stored)) {
    return superseded('A later change from another phone stands');
  }
  return overwrite(operation, incoming, stored, incoming.revisions, context);
}

/** The same change from a second phone adds only its mark, so that both are told if it is lost. */
function agree(
  operation: Operation,
  incoming: EditableRecord,
  latest: Revision | undefined,
  stored: EditableRecord,
  context: EffectContext,
): EntityRecord[] {
  if (!latest || hasRevision(stored, latest)) return [];
  const revisions = joinRevisions(stored, latest);
  return [write(operation, { ...incoming, revisions }, stored, context)];
}

/** Writes, and tells each user whose edit is in `stored` but not among those `seen`. */
function overwrite(
  operation: Operation,
  incoming: EditableRecord,
  stored: EditableRecord,
  seen: EditableRecord['revisions'],
  context: EffectContext,
): EntityRecord[] {
  const notices = unseenAuthors(stored, { ...incoming, revisions: seen }).map((loserId) =>
    conflictNotice(operation, stored, loserId, context.now),
  );
  return [write(operation, incoming, stored, context), ...notices];
}

function write(
  { entity, id }: Operation,
  incoming: EditableRecord,
  stored: EditableRecord | undefined,
  context: EffectContext,
): EntityRecord {
  const record: EditableRecord = {
    ...incoming,
    updatedAt: Math.max(Math.min(incoming.updatedAt, context.now), (stored?.updatedAt ?? -1) + 1),
    revisions: incoming.revisions ?? (stored ? revise(stored, id, incoming.byUserId) : []),
  };
  if (entity === 'animal') {
    const [animal, before] = [record as Animal, stored as Animal | undefined];
    const keepsTag = before && !isRetired(before) && tagKey(before.tag) === tagKey(animal.tag);
    animal.tagClaim = keepsTag ? before.tagClaim : context.tagClaim;
  }
  return { entity, record };
}
