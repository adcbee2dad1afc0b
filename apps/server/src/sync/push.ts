import { PROTOCOL_VERSION, SERVER_OUTDATED, settlePush } from '@tallybook/core';
import type { PushReply, SentOperation, User } from '@tallybook/core';

import { holdFarm } from '../crew/memberships';
import { readIdentity } from '../database/identity';
import { RequestError } from '../errors';
import { inTransaction, type Services } from '../services';
import { FarmLedger } from './farm-ledger';

export interface Push {
  readonly farmId?: string | undefined;
  readonly version?: number;
  readonly ops: readonly SentOperation[];
}

/** Resolves once committed. The farm is held meanwhile, so its stamps rise in commit order. */
export async function push(
  services: Services,
  caller: User,
  { farmId, version = 1, ops }: Push,
): Promise<PushReply> {
  // Taking it would drop the fields that this release does not know.
  if (version > PROTOCOL_VERSION) throw new RequestError('outdated', SERVER_OUTDATED.message);
  return inTransaction(services, async ({ db, now }) => {
    const { farm, role, stamp } = await holdFarm(db, caller.id, farmId);
    const ledger = new FarmLedger(db, farm.id, stamp);
    const settled = await settlePush(ops, { userId: caller.id, role }, ledger, now());
    await ledger.write(settled.writes);
    await ledger.remember(settled.toRemember);
    const identity = await readIdentity(db);
    return {
      ...identity,
      version,
      serverTime: now(),
      latest: ledger.stamp,
      results: settled.results,
    };
  });
}
