import { ENTITIES, ENTITY_NAMES, includesVersion, isRemoved } from '@tallybook/core';
import type { EditableRecord, EventRecord, RecordSource, SyncedRecord } from '@tallybook/core';

import { newChange, type Change } from '../outbox/change';

/**
 * A change for each record that this phone has and a restored server lacks, in whole or in part.
 * The server decides whose it takes; the rest stay on the phone, held, until another's offer lands.
 */
export function offersFor(
  local: RecordSource,
  server: RecordSource,
  userId: string,
  newId: () => string,
  createdAt: number,
): Change[] {
  return ENTITY_NAMES.flatMap((entity) => {
    const isLacking = (record: SyncedRecord): boolean => {
      const theirs = server.get(entity, record.id);
      // A notice is for one user, and a field hand could never hand in another's.
      if (entity === 'conflict' && record.byUserId !== userId) return false;
      if (!theirs) return true;
      if (ENTITIES[entity].isEvent) {
        const [mine, other] = [record as EventRecord, theirs as EventRecord];
        return mine.deleted && (!other.deleted || (isRemoved(mine) && !isRemoved(other)));
      }
      return !includesVersion(theirs as EditableRecord, record as EditableRecord);
    };
    return local
      .all(entity)
      .filter(isLacking)
      .map((payload) =>
        newChange([
          {
            id: newId(),
            entity,
            recordId: payload.id,
            op: 'upsert',
            payload,
            createdAt,
            offer: true,
          },
        ]),
      );
  });
}
