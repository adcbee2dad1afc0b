import type { Source } from '../accounts/source';
import { RequestError } from '../errors';
import type { Services } from '../services';

/**
 * A farm's size is not capped, so whoever may found one may fill the disk. Call it in the
 * transaction that adds the farm.
 */
export async function requireMayFound({ db, signUp }: Services, source: Source): Promise<void> {
  if (signUp === 'open' || source.isLocal) return;
  // An update that changes nothing is a lock: two callers can't both found the first farm.
  await db
    .updateTable('server')
    .set((server) => ({ epoch: server.ref('epoch') }))
    .execute();
  // A farm that was given up has no members left.
  const realFarm = await db
    .selectFrom('farms')
    .innerJoin('memberships', 'farm_id', 'farms.id')
    .select('farms.id')
    .where((where) => where.and({ demo: 0, removed: 0 }))
    .limit(1)
    .executeTakeFirst();
  if (realFarm) {
    throw new RequestError(
      'forbidden',
      "This server already has a farm. Ask its manager for an invite. To add another farm, use the server's own computer, or start it with TALLYBOOK_SIGN_UP=open",
    );
  }
}
