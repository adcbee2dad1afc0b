import { isKnownTo, newsDigest, pushTo, sharedVersion } from '@tallybook/core';
import type { Entity, NewsReply, pullQuery, PullReply, SyncedRecord, User } from '@tallybook/core';
import type { z } from 'zod';

import { listMembers, requireMembership } from '../crew/memberships';
import { ROWS_PER_STATEMENT } from '../database/batches';
import type { Database } from '../database/tables';
import type { Services } from '../services';
import { beginFarmEpoch, hasLostAny, readPosition } from './history';

type PullQuery = z.output<typeof pullQuery>;

/** A page ends with the record that takes it past this many characters of JSON. */
export const PAGE_SIZE = 4 * 1024 * 1024;

interface Page {
  readonly records: ReadonlyMap<Entity, readonly string[]>;
  readonly cursor: number;
}

/** A `PullReply` as JSON text, from one snapshot. Stored records go in without being parsed. */
export async function pull(services: Services, caller: User, query: PullQuery): Promise<string> {
  const snapshot = services.db.transaction().setIsolationLevel('repeatable read');
  const read = await snapshot.execute(async (db) => {
    const { farm, stamp: latest } = await requireMembership(db, caller.id, query.farmId);
    const position = await readPosition(db, farm.id);
    if (await hasLostAny(db, farm.id, position, query.seen)) return { cutFarmId: farm.id };
    const { records, cursor } = await readPage(db, farm.id, query, latest);
    const head: Omit<PullReply, 'records'> = {
      ...position,
      serverTime: services.now(),
      version: sharedVersion(query.version),
      latest,
      cursor,
      more: cursor < latest,
      farm,
      members: await listMembers(db, farm.id),
    };
    const lists = [...records].map(([entity, texts]) => `"${entity}":[${texts.join()}]`);
    return `${JSON.stringify({ ...head, digest: newsDigest(head) }).slice(0, -1)},"records":{${lists.join()}}}`;
  });
  if (typeof read === 'string') return read;
  await beginFarmEpoch(services, read.cutFarmId);
  return pull(services, caller, query);
}

/** What a phone with nothing to send asks instead of a pull, in a fraction of the bytes. */
export function news(services: Services, caller: User): Promise<NewsReply> {
  const snapshot = services.db.transaction().setIsolationLevel('repeatable read');
  return snapshot.execute(async (db) => {
    const { farm, stamp: latest } = await requireMembership(db, caller.id);
    const [position, members] = [await readPosition(db, farm.id), await listMembers(db, farm.id)];
    return {
      digest: newsDigest({ ...position, latest, farm, members }),
      serverTime: services.now(),
    };
  });
}

async function readPage(
  db: Database,
  farmId: string,
  { since, limit, version }: PullQuery,
  latest: number,
): Promise<Page> {
  const records = new Map<Entity, string[]>();
  let [cursor, count, size] = [since, 0, 0];
  while (cursor < latest) {
    const rows = await db
      .selectFrom('records')
      .select(['entity', 'stamp', 'json'])
      .where('farm_id', '=', farmId)
      .where('stamp', '>', cursor)
      .orderBy('stamp')
      .limit(Math.min(limit - count, ROWS_PER_STATEMENT))
      .execute();
    if (rows.length === 0) break;
    for (const { entity, stamp, json } of rows) {
      cursor = stamp;
      if (!isKnownTo(version, entity, () => JSON.parse(json) as SyncedRecord)) continue;
      pushTo(records, entity, json);
      size += json.length;
      if (++count === limit || size >= PAGE_SIZE) return { records, cursor };
    }
  }
  return { records, cursor: latest };
}
