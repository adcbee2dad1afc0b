import { randomUUID } from 'node:crypto';

import { LIMITS, STATUS, type EntityRecord } from '@tallybook/core';
import type { CrewMember } from '@tallybook/server/testing';

/** Pushes generated records to a server over its API. Throws if it refuses any. */
export async function uploadFarm(
  manager: CrewMember,
  entries: readonly EntityRecord[],
): Promise<void> {
  for (let start = 0; start < entries.length; start += LIMITS.opsPerPush) {
    const ops = entries.slice(start, start + LIMITS.opsPerPush).map(({ entity, record }) => ({
      id: randomUUID(),
      entity,
      recordId: record.id,
      op: 'upsert',
      createdAt: record.updatedAt,
      payload: record,
    }));
    const { results } = await manager.push(ops);
    const refused = results.find(({ status }) => status !== STATUS.accepted);
    if (refused) throw new Error(`The server refused a generated record: ${refused.message}`);
  }
}
