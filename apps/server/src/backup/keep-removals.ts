import { settleCrewOffer } from '@tallybook/core';

import { findMembership, listMembers, updateMember } from '../crew/memberships';
import type { Location } from '../database/open';
import type { Database, Tables } from '../database/tables';
import { readReplaced } from './replaced-database';

const REMOVALS = 'select * from memberships where removed = 1';
/** The offer is no manager's, so it unseats no owner. */
const NO_MANAGER = '';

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
