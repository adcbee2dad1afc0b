import { ENTITY_NAMES, userIdFor, type PulledRecords } from '@tallybook/core';

import { StorageError } from '../errors';
import { changeId } from '../outbox/change';
import type { Replica } from '../replica';

/** No server has this epoch, so the first pull offers whatever the server lacks. */
const MOVED_EPOCH = 'moved';

/**
 * Copies a farm's records and unsent changes for use with another server. Each author takes the id
 * that their e-mail has there, whether or not they have signed up yet.
 */
export async function copyFarm(from: Replica, to: Replica, serverId: string): Promise<void> {
  if (from.outbox.damagedParts().length > 0) {
    throw new StorageError(
      'Some changes on this phone are damaged. Go back, and deal with them under Sync details first.',
    );
  }
  const { checkpoint, complete } = from.store;
  const newIds = new Map<unknown, string>(
    checkpoint.members.map(({ id, email }) => [id, userIdFor(serverId, email)]),
  );
  const withNewIds = <Value>(value: Value): Value =>
    JSON.parse(JSON.stringify(value), (_key, part: unknown) => newIds.get(part) ?? part) as Value;

  const records: PulledRecords = Object.fromEntries(
    ENTITY_NAMES.map((entity) => [entity, from.store.records.all(entity).map(withNewIds)]),
  );
  await to.store.put(records, {
    ...withNewIds(checkpoint),
    // Revisions count changes on one server, and say nothing of another.
    members: checkpoint.members.map((member) => ({ ...withNewIds(member), revision: 0 })),
    epoch: MOVED_EPOCH,
    mark: undefined,
    complete,
    syncedAt: null,
  });
  const changes = from.outbox.changes().filter((change) => !to.outbox.find(changeId(change)));
  await to.outbox.add(changes.map(withNewIds));
}
