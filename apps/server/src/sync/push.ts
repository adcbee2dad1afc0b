import { PROTOCOL_VERSION, SERVER_OUTDATED, settlePush } from '@tallybook/core';
import type { PushReply, SentOperation, User } from '@tallybook/core';

import { holdFarm } from '../crew/memberships';
import { RequestError } from '../errors';
import { inTransaction, type Services } from '../services';
import { FarmLedger } from './farm-ledger';
import { addCommit, beginFarmEpoch, hasLostAny, readPosition } from './history';

export interface Push {
  readonly farmId?: string | undefined;
  readonly version?: number;
  readonly seen?: string | undefined;
  readonly ops: readonly SentOperation[];
}

/** Resolves once committed. The farm is held meanwhile, so its stamps rise in commit order. */
export async function push(
  services: Services,
  caller: User,
  { farmId, version = 1, seen, ops }: Push,
): Promise<PushReply> {
  // Taking it would drop the fields that this release does not know.
  if (version > PROTOCOL_VERSION) throw new RequestError('outdated', SERVER_OUTDATED.message);
  return inTransaction(services, async (services) => {
    const { db, now } = services;
    const { farm, role, stamp } = await holdFarm(db, caller.id, farmId);
    if (await hasLostAny(db, farm.id, await readPosition(db, farm.id), seen))
      await beginFarmEpoch(services, farm.id);
    const ledger = new FarmLedger(db, farm.id, stamp);
    const settled = await settlePush(ops, { userId: caller.id, role }, ledger, now());
    await ledger.write(settled.writes);
    await ledger.remember(settled.toRemember);
    if (ledger.stamp > stamp) await addCommit(services, farm.id, ledger.stamp);
    return {
      ...(await readPosition(db, farm.id)),
      version,
      serverTime: now(),
      latest: ledger.stamp,
      results: settled.results,
    };
  });
}
