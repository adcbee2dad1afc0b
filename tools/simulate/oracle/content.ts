import { isDeepStrictEqual } from 'node:util';
import type { Draft, SyncedRecord } from '@tallybook/core';

export type Field = readonly [name: string, value: unknown];

/** What sync writes on a record, as against what its author said. */
const BOOKKEEPING = new Set([
  ...['id', 'farmId', 'updatedAt', 'byUserId', 'revisions', 'tagClaim'],
  ...['replacedById', 'removedByUserId', 'eventsAtDeletion'],
]);

export function valueOf(record: SyncedRecord, name: string): unknown {
  return record[name as keyof SyncedRecord];
}

export function contentOf(record: SyncedRecord): Field[] {
  return Object.entries(record).filter(([name]) => !BOOKKEEPING.has(name));
}

export function has(record: SyncedRecord | undefined, [name, value]: Field): boolean {
  return record !== undefined && isDeepStrictEqual(valueOf(record, name), value);
}

/** Whether two records say the same, though one may have been deleted since. */
export function saySame(a: SyncedRecord, b: SyncedRecord): boolean {
  return contentOf(a).every((field) => field[0] === 'deleted' || has(b, field));
}

/** What a draft asks for, field by field. */
export function fieldsSetBy({ op, record, before }: Draft): Field[] {
  if (op === 'delete') return [['deleted', true]];
  return contentOf(record).filter((field) => !has(before, field));
}

export function isNewRecord({ op, before }: Draft): boolean {
  return op === 'upsert' && !before;
}

export function isEvent(record: SyncedRecord): boolean {
  return 'recordedAt' in record;
}

/** A promise of the product that a run has broken. */
export class Breach extends Error {
  override readonly name = 'Breach';
}
