import { compareCorrections } from '../records/current-events';
import { animalIdOf, type EntityRecord } from '../records/entities';
import type { EventRecord } from '../records/schemas';
import { withAllFields } from '../records/versions';
import { differingFields } from './content';
import { conflictNotice, NOT_ARRIVED, superseded, type Effect, type EffectContext } from './effect';
import { replacesUnseenValue, restoredFields, SET_ELSEWHERE } from './newer-fields';
import type { Operation } from './operation';
import { keepStoredTwin } from './twin-imports';

type Find = (id: string | null) => EventRecord | undefined;

const REMOVED = superseded('It was removed on another phone');
export const CORRECTED = superseded('It was corrected on another phone');

/** Taken out, with no correction in its place. */
export function isRemoved(event: EventRecord): boolean {
  return event.deleted && event.replacedById === null;
}

/** The event that an operation corrects, if it is a correction. */
function correctedBy(operation: Operation): string | null {
  return (operation.op === 'upsert' && (operation.payload as EventRecord).replacesId) || null;
}

/** Events are insert-only: the one thing that can happen to a stored event is its removal. */
export function applyToEvent(operation: Operation, context: EffectContext): Effect {
  const { entity, recordId } = operation;
  const incoming = operation.op === 'upsert' ? (operation.payload as EventRecord) : undefined;
  const find: Find = (id) =>
    id === null
      ? undefined
      : (context.lookup(entity, id, incoming && animalIdOf(incoming)) as EventRecord | undefined);
  const stored = find(recordId);
  if (!stored) return incoming ? insert(operation, incoming, find, context.now) : NOT_ARRIVED;
  const restored = incoming && operation.offer && restoredFields(entity, incoming, stored);
  if (restored) return [{ entity, record: { ...stored, ...restored } }];
  if (incoming && !incoming.deleted) {
    // After a restore, one event's removal can be offered before its pass is sent again.
    const isOfResentPass = context.group.length > 1 && incoming.importId === null;
    if (isRemoved(stored) && !operation.offer && !isOfResentPass) return REMOVED;
    return keepStoredTwin(operation, incoming, stored, context);
  }

  // Neither a correction nor a removal may quietly cancel the other, which it did not see.
  const { latest } = lineOf(stored, find);
  if (context.group.some((other) => correctedBy(other) === recordId)) {
    return isRemoved(latest) ? REMOVED : [];
  }
  const wasCorrected = latest.id !== stored.id || stored.replacedById !== null;
  if (wasCorrected && !isRemoved(latest) && !incoming?.replacedById) return CORRECTED;
  if (stored.deleted) return [];

  const record: EventRecord = {
    ...stored,
    deleted: true,
    removedByUserId: incoming?.removedByUserId ?? context.userId,
    replacedById: incoming?.replacedById ?? null,
  };
  return [{ entity, record }];
}

/** The first event of a line of corrections names the latest, however the line has forked. */
export function lineOf(
  event: EventRecord,
  find: Find,
): { first: EventRecord; latest: EventRecord } {
  let first = event;
  for (let earlier; (earlier = find(first.replacesId));) first = earlier;
  return { first, latest: find(first.replacedById) ?? first };
}

function insert(operation: Operation, incoming: EventRecord, find: Find, now: number): Effect {
  const { entity } = operation;
  const original = find(incoming.replacesId);
  const updatedAt = Math.max(Math.min(incoming.updatedAt, now), (original?.updatedAt ?? -1) + 1);
  const line = original && lineOf(original, find);
  const whole = withAllFields(entity, incoming, line?.latest);
  const record = updatedAt === whole.updatedAt ? whole : { ...whole, updatedAt };
  const writes: EntityRecord[] = [{ entity, record }];
  if (!line) return writes;
  if (replacesUnseenValue(operation, line.latest)) return SET_ELSEWHERE;

  // Of two corrections in one line the later stands, and the other's author is told.
  const { first, latest } = line;
  const [loser, winner] =
    compareCorrections(latest, record) > 0 ? [record, latest] : [latest, record];
  const replace = (event: EventRecord, { id }: EventRecord): void => {
    const removedByUserId = event.removedByUserId ?? record.byUserId;
    const replaced: EventRecord = { ...event, deleted: true, removedByUserId, replacedById: id };
    writes.push({ entity, record: replaced });
  };
  if (original.id !== first.id) replace(original, record);
  replace(first, winner);

  // A removal stands against a correction that is offered after it, as it may be several users'.
  const putsBack = original.id === latest.id && differingFields(record, original).length === 0;
  if (
    operation.offer &&
    isRemoved(latest) &&
    winner === record &&
    !putsBack &&
    !isRemoved(record)
  ) {
    const { removedByUserId } = latest;
    const removed: EventRecord = { ...record, deleted: true, removedByUserId, replacedById: null };
    const notice = record.deleted ? [] : [conflictNotice(operation, record, record.byUserId, now)];
    return [...writes, { entity, record: removed }, ...notice];
  }

  // An offer that puts an event back does not say whose removal its author had seen.
  const wasSeen = loser.id === original.id && !(operation.offer && loser.deleted);
  if (!wasSeen && loser.replacedById === null) {
    writes.push(conflictNotice(operation, loser, loser.removedByUserId ?? loser.byUserId, now));
  }
  return writes;
}
