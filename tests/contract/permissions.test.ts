import { randomUUID } from 'node:crypto';

import { ENTITIES, type PushReply } from '@tallybook/core';
import { deletion, grouped, newEmail, oneOfEach, upsert } from '@tallybook/server/testing';
import type { ApiClient, CrewMember, PlainOperation } from '@tallybook/server/testing';
import { beforeAll, describe, expect, it } from 'vitest';

import { describeBackends } from './backends';

const CALLERS = [
  'manager',
  'worker',
  'removed member',
  "another farm's manager",
  'account with no farm',
  'stranger',
] as const;
const OUTSIDERS = [403, 403, 403, 401];

const NAMED_BY: Record<string, string> = { animal: 'breed', load: 'party' };

/** Each is tried on a record that someone else made, unless it says "own". */
const ACTIONS = {
  add: ({ entity, payload }: PlainOperation) => upsert(entity, payload!),
  edit: ({ entity, payload, recordId }: PlainOperation) =>
    ENTITIES[entity].isEvent
      ? upsert(entity, { ...payload, replacesId: recordId })
      : upsert(entity, { ...payload, [NAMED_BY[entity] ?? 'name']: randomUUID() }, recordId),
  delete: ({ entity, recordId }: PlainOperation) => deletion(entity, recordId),
  'delete by upsert': ({ entity, payload, recordId }: PlainOperation) =>
    upsert(entity, { ...payload, deleted: true }, recordId),
  'edit own': (own: PlainOperation): PlainOperation => ACTIONS.edit(own),
  'delete own': (own: PlainOperation): PlainOperation => ACTIONS.delete(own),
};
type Action = keyof typeof ACTIONS;

const OWN_EVENTS: Action[] = ['add', 'edit own', 'delete own'];
const WORKER_MAY: Record<keyof ReturnType<typeof oneOfEach>, Action[]> = {
  pen: [],
  cycle: [],
  ingredient: [],
  diet: [],
  load: ['add', 'edit', 'edit own'],
  animal: ['add', 'edit', 'edit own'],
  weighing: OWN_EVENTS,
  vaccination: OWN_EVENTS,
  movement: OWN_EVENTS,
  exit: OWN_EVENTS,
  cycleChange: OWN_EVENTS,
  note: OWN_EVENTS,
  feedBatch: OWN_EVENTS,
  penFeeding: OWN_EVENTS,
};

describeBackends('permissions', (stranger) => {
  let owner: CrewMember;
  let callers: ApiClient[];

  beforeAll(async () => {
    owner = await stranger.openFarm();
    const [manager, worker, removed] = [
      await owner.hire('manager'),
      await owner.hire(),
      await owner.hire('manager'),
    ];
    await owner.ok('DELETE', removed.memberPath);
    callers = [
      manager,
      worker,
      removed,
      await stranger.openFarm(),
      await stranger.register(),
      stranger,
    ];
  });

  const latest = async () => (await owner.pull(0, 1)).latest;

  /** The operation's status, or the request's. The farm must change just when it is 200. */
  async function attempt(caller: ApiClient, operation: PlainOperation) {
    const before = await latest();
    const answer = await caller.call('POST', '/sync/push', {
      farmId: owner.farm.id,
      ops: [operation],
    });
    const status = (answer.body as Partial<PushReply>).results?.[0]?.status ?? answer.status;
    expect((await latest()) > before).toBe(status === 200);
    return status;
  }

  describe.each(Object.entries(WORKER_MAY))('%s', (entity, workerMay) => {
    it.each(Object.keys(ACTIONS) as Action[])(`%s, as ${CALLERS.join(', ')}`, async (action) => {
      const records = oneOfEach(owner.farm);
      await owner.push(Object.values(records));
      const statuses = [];
      for (const caller of callers) {
        const target = ACTIONS.add(records[entity as keyof typeof records]);
        const isOwn = action.endsWith('own') && (await attempt(caller, target)) === 200;
        if (!isOwn) await owner.push([{ ...target, id: randomUUID() }]);
        statuses.push(await attempt(caller, ACTIONS[action](target)));
      }
      expect(statuses).toEqual([200, workerMay.includes(action) ? 200 : 403, ...OUTSIDERS]);
    });
  });

  describe('a worker', () => {
    let hand: CrewMember;
    let records: ReturnType<typeof oneOfEach>;
    beforeAll(async () => {
      hand = await owner.hire();
      await owner.push(Object.values((records = oneOfEach(owner.farm))));
    });
    const weigh = (fields: object = {}) =>
      upsert('weighing', { ...records.weighing.payload, ...fields });
    const offered = (operation: PlainOperation) => ({
      ...operation,
      offer: true,
      payload: { ...operation.payload, byUserId: hand.user.id },
    });

    it("can't take out a manager's correction with a removed correction of their own", async () => {
      const own = weigh();
      await hand.push([own]);
      const correction = { replacesId: own.recordId };
      await owner.push(grouped(deletion('weighing', own.recordId), weigh(correction)));
      expect(await attempt(hand, weigh({ ...correction, deleted: true }))).toBe(403);
      expect(await attempt(hand, offered(weigh({ ...correction, deleted: true })))).toBe(409);
    });

    it("can bring back two corrections of their own, though a manager's came first", async () => {
      const own = weigh();
      await hand.push([own]);
      const correction = { replacesId: own.recordId };
      await owner.push(grouped(deletion('weighing', own.recordId), weigh(correction)));
      const replacedById = randomUUID();
      const first = weigh({ ...correction, deleted: true, replacedById });
      const again = { ...records.weighing.payload, replacesId: first.recordId };
      const since = await latest();
      expect(await attempt(hand, offered(first))).toBe(200);
      // Until its own correction arrives, it takes nothing out.
      expect((await owner.pull(since)).records.weighing).toContainEqual(
        expect.objectContaining({ id: first.recordId, deleted: false }),
      );
      expect(await attempt(hand, offered(upsert('weighing', again, replacedById)))).toBe(200);
    });

    it("can't name another as the remover of an event", async () => {
      const removal = { deleted: true, removedByUserId: owner.user.id };
      expect(await attempt(hand, offered(weigh(removal)))).toBe(424);
      const since = await latest();
      await hand.push([weigh(removal)]);
      expect((await owner.pull(since)).records.weighing).toMatchObject([{ removedByUserId: null }]);
    });

    it("can't put a record into an import, but can edit an imported one", async () => {
      const importId = randomUUID();
      const edit = (fields: object) =>
        upsert('animal', { ...records.animal.payload, ...fields }, records.animal.recordId);
      expect(await attempt(hand, weigh({ importId }))).toBe(403);
      expect(await attempt(hand, edit({ importId }))).toBe(403);
      expect(await attempt(owner, edit({ importId }))).toBe(200);
      expect(await attempt(hand, edit({ importId, breed: 'Angus' }))).toBe(200);
    });

    it("can't set or clear a load's amount, but can edit a load that has one", async () => {
      const amount = { value: 3.1, basis: 'kg' };
      const edit = (fields: object) =>
        upsert('load', { ...records.load.payload, ...fields }, records.load.recordId);
      expect(await attempt(hand, upsert('load', { ...records.load.payload, amount }))).toBe(403);
      expect(await attempt(owner, edit({ amount }))).toBe(200);
      expect(await attempt(hand, edit({ amount: null }))).toBe(403);
      expect(await attempt(hand, edit({ amount, party: 'Vale' }))).toBe(200);
    });
  });

  it('lets nobody forge a conflict notice', async () => {
    const [record] = (await owner.pull()).records.pen!;
    const statuses = [];
    for (const caller of callers) {
      const notice = upsert('conflict', { date: '2026-06-01', lost: { entity: 'pen', record } });
      statuses.push(await attempt(caller, notice));
    }
    expect(statuses).toEqual([403, 403, ...OUTSIDERS]);
  });

  it.each<[string, number, (caller: ApiClient, hand: CrewMember) => Promise<{ status: number }>]>([
    ['pull', 200, (caller, { farm }) => caller.call('GET', `/sync/pull?farmId=${farm.id}`)],
    [
      'invite',
      403,
      (caller, { farm }) =>
        caller.call('POST', `/farms/${farm.id}/invites`, { email: newEmail(), role: 'manager' }),
    ],
    ['set a role', 403, (caller, hand) => caller.call('PUT', hand.memberPath, { role: 'manager' })],
    ['remove a member', 403, (caller, hand) => caller.call('DELETE', hand.memberPath)],
  ])(
    '%s: 200 for a manager, %i for a worker, and refused to the rest',
    async (_, asWorker, call) => {
      const statuses = [];
      for (const caller of callers) statuses.push((await call(caller, await owner.hire())).status);
      expect(statuses).toEqual([200, asWorker, ...OUTSIDERS]);
    },
  );
});
