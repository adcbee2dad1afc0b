// An imported record's id follows from its row, so two imports can each make a version of it.
import isEqual from 'lodash.isequal';

import { ENTITIES, type EntityRecord } from '../records/entities';
import type { SyncedRecord } from '../records/schemas';
import { differingFields } from './content';
import { conflictNotice, superseded, type EffectContext } from './effect';
import type { Operation, Refusal } from './operation';
import { revise } from './revisions';

export const IMPORTED_TWICE: Refusal = {
  ...superseded('It was also imported and changed on another phone'),
  field: 'importId',
};

/** What a record has where its sheet said nothing. */
const UNSTATED = [null, false, []];

export function areTwins(a: SyncedRecord, b: SyncedRecord): boolean {
  return a.importId !== null && b.importId !== null && a.importId !== b.importId;
}

/** The fields that one import states, and another's version of the record would lose. */
export function detailsLostTo(winner: SyncedRecord, record: SyncedRecord): string[] {
  if (!areTwins(record, winner)) return [];
  return differingFields(record, winner).filter(
    (field) => !UNSTATED.some((empty) => isEqual(empty, Reflect.get(record, field))),
  );
}

/** Tells the importer of an unedited record of any details that lose to its twin. */
export function noticeOfLostDetails(
  operation: Operation,
  loser: SyncedRecord,
  winner: SyncedRecord,
  now: number,
): EntityRecord[] {
  const fields = detailsLostTo(winner, loser);
  if (fields.length === 0) return [];
  // Listed as an edit, they can be sent again.
  const lost = ENTITIES[operation.entity].isEvent
    ? loser
    : { ...loser, revisions: revise(undefined, loser.importId ?? '', loser.byUserId, fields) };
  return [conflictNotice(operation, lost, loser.byUserId, now)];
}

/** An unedited twin gives way to the stored one. Many may offer it, so only its importer's tells. */
export function keepStoredTwin(
  operation: Operation,
  incoming: SyncedRecord,
  stored: SyncedRecord,
  { userId, now }: EffectContext,
): EntityRecord[] {
  return incoming.byUserId === userId ? noticeOfLostDetails(operation, incoming, stored, now) : [];
}
