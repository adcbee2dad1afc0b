import isEqual from 'lodash.isequal';

import type { SyncedRecord } from '../records/schemas';

/** These tell a record's history, and not what was recorded. */
const HISTORY = new Set([
  ...['id', 'updatedAt', 'byUserId', 'importId', 'deleted', 'revisions', 'tagClaim'],
  ...['recordedAt', 'replacesId', 'replacedById', 'removedByUserId'],
]);

/** The fields of `record` in which `other` says something else. */
export function differingFields(record: SyncedRecord, other: SyncedRecord): string[] {
  return Object.entries(record)
    .filter(([field, value]) => !HISTORY.has(field) && !isEqual(value, Reflect.get(other, field)))
    .map(([field]) => field);
}
