import { settleCrewOffer } from '@tallybook/core';

import { findMembership, listMembers, updateMember } from '../crew/memberships';
import type { Location } from '../database/open';
import type { Database, Tables } from '../database/tables';
import { readReplaced } from './replaced-database';

// What a restore takes from the database that it replaces, if that can still be read.

export const LIVE_SESSIONS = `select token_hash from sessions
  where user_id in (select user_id from memberships where removed = 0)`;
const REMOVALS = 'select * from memberships where removed = 1';
/** The removals are offered in no manager's name, so the owner is never removed. */
const NO_MANAGER = '';

/** The token hashes of present members. Any other session in the backup has ended since. */
export async function liveSessions(location: Location): Promise<Set<string>> {
  const rows = await readReplaced<{ token_hash: string }>(location, LIVE_SESSIONS);
  return new Set(rows.map((row) => row.token_hash));
}

/** Keeps out whoever was removed since the backup, without waiting for a manager's phone. */
export async function keepRemovals(location: Location, restored: Database): Promise<void> {
  const removals = await readReplaced<Tables['memberships']>(location, REMOVALS);
  for (const { farm_id: farmId, user_id: userId, revision } of removals) {
    const farm = (await findMembership(restored, userId))?.farm;
    if (farm?.id !== farmId) continue;
    const members = await listMembers(restored, farmId);
    const offer = members
      .filter(({ id }) => id === userId)
      .map((member) => ({ ...member, removed: true, revision }));
    for (const member of settleCrewOffer(farm, members, offer, NO_MANAGER).changed) {
      await updateMember(restored, farmId, member);
    }
  }
}

/** A backup from before the first `serve --lan` must not cost the phones their trust. */
export async function keepAuthority(location: Location, restored: Database): Promise<void> {
  const [authority] = await readReplaced<Tables['authority']>(location, 'select * from authority');
  if (!authority) return;
  await restored
    .insertInto('authority')
    .values(authority)
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}
