import {
  animalIdOf,
  detailsLostTo,
  ENTITIES,
  ENTITY_NAMES,
  includesVersion,
  isRemoved,
  restoredFields,
} from '@tallybook/core';
import type {
  EditableRecord,
  Entity,
  EventRecord,
  RecordSource,
  SyncedRecord,
} from '@tallybook/core';

import { newChange, type Change } from '../outbox/change';
import type { Platform } from '../ports';
import type { RecordStore } from '../store/record-store';

/**
 * A change for each record that this phone has and a restored server lacks, in whole or in part.
 * The server decides whose it takes; the rest stay on the phone, held, until another's offer lands.
 */
export async function offersFor(
  local: RecordStore,
  server: RecordSource,
  userId: string,
  platform: Pick<Platform, 'newId' | 'pause'>,
  createdAt: number,
): Promise<Change[]> {
  const offers: Change[] = [];
  for (const entity of ENTITY_NAMES) {
    for (const page of local.pagesOf(entity)) {
      for (const payload of page.copy()) {
        // A notice is for one user, and a field hand could never hand in another's.
        if (entity === 'conflict' && payload.byUserId !== userId) continue;
        const theirs = server.get(entity, payload.id, animalIdOf(payload));
        if (!isLacking(entity, payload, theirs)) continue;
        const head = { id: platform.newId(), entity, recordId: payload.id, createdAt };
        offers.push(newChange([{ ...head, op: 'upsert', payload, offer: true }]));
      }
      await platform.pause?.();
    }
  }
  return offers;
}

function isLacking(
  entity: Entity,
  record: SyncedRecord,
  theirs: SyncedRecord | undefined,
): boolean {
  if (!theirs || restoredFields(entity, record, theirs)) return true;
  if (detailsLostTo(theirs, record).length > 0) return true;
  if (ENTITIES[entity].isEvent) {
    const [mine, other] = [record as EventRecord, theirs as EventRecord];
    return mine.deleted && (!other.deleted || (isRemoved(mine) && !isRemoved(other)));
  }
  return !includesVersion(theirs as EditableRecord, record as EditableRecord);
}
