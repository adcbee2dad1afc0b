import { randomUUID } from 'node:crypto';

import { markOf, type FarmReply, type Member, type PullReply } from '@tallybook/core';
import { CrewMember, newAnimal, newEmail } from '@tallybook/server/testing';
import { expect, it } from 'vitest';

import { describeBackends, refusal } from './backends';

describeBackends('recovery', (stranger) => {
  const lostFarm = () => ({ id: randomUUID(), name: 'Riverbend', createdAt: 1_700_000_000_000 });
  const pullSeen = (member: CrewMember, seen: string) =>
    member.ok<PullReply>('GET', `/sync/pull?seen=${seen}`);
  const offer = (from: CrewMember, ...members: Member[]) =>
    from.call('POST', `/farms/${from.farm.id}/members/offers`, { members });
  const listing = async (viewer: CrewMember, { user }: CrewMember) =>
    (await viewer.pull()).members.find(({ id }) => id === user.id)!;

  it('keeps its epoch for marks that it gave, however old', async () => {
    const manager = await stranger.openFarm();
    const first = await manager.push(newAnimal(manager.farm, '1'));
    const second = await manager.push(newAnimal(manager.farm, '2'));
    expect(second.mark).not.toBe(first.mark);
    expect(await pullSeen(manager, `${first.mark},${second.mark}`)).toMatchObject({
      epoch: first.epoch,
      mark: second.mark,
    });
  });

  it.each(['pull', 'push'])(
    'begins one new epoch, for that farm alone, when a %s names a commit that it lacks',
    async (way) => {
      const [manager, neighbour] = [await stranger.openFarm(), await stranger.openFarm()];
      const { epoch } = await manager.push(newAnimal(manager.farm, '1'));
      const seen = markOf('3-lost', epoch);
      const reply = await (way === 'pull'
        ? pullSeen(manager, seen)
        : manager.ok<PullReply>('POST', '/sync/push', { seen, ops: [] }));
      expect(reply.epoch).not.toBe(epoch);
      expect((await pullSeen(manager, seen)).epoch).toBe(reply.epoch);
      expect((await neighbour.pull()).epoch).toBe(epoch);
    },
  );

  it('sets a lost farm up under its old id, once, in place of an empty one', async () => {
    const [manager, farm] = [await stranger.openFarm(), lostFarm()];
    const expected = { farm: { ...farm, ownerId: manager.user.id }, role: 'manager' };
    const reply = await manager.ok<FarmReply>('POST', '/farms/recover', farm);
    expect([reply, await manager.ok('POST', '/farms/recover', farm)]).toEqual([expected, expected]);
    expect(await new CrewMember(manager, reply.farm).pull()).toMatchObject({ latest: 0 });
  });

  it('lets no one into a farm that it has, and gives up no farm with animals', async () => {
    const [manager, outsider] = [await stranger.openFarm(), await stranger.register()];
    await manager.push(newAnimal(manager.farm, '1'));
    expect(await outsider.call('POST', '/farms/recover', manager.farm)).toMatchObject(
      refusal(409, 'conflict'),
    );
    expect(await manager.call('POST', '/farms/recover', lostFarm())).toMatchObject(
      refusal(409, 'conflict'),
    );
  });

  it("refuses another farm's code to a phone that names its own, and keeps the code good", async () => {
    const [manager, newcomer] = [await stranger.openFarm(), await stranger.register()];
    const { code } = await manager.invite(newcomer.user.email);
    expect(
      await newcomer.call('POST', '/farms/join', { code, farmId: randomUUID() }),
    ).toMatchObject(refusal(409, 'conflict', 'code'));
    await newcomer.ok('POST', '/farms/join', { code, farmId: manager.farm.id });
  });

  it('takes a removal from a manager, but none that a later invite has undone', async () => {
    const manager = await stranger.openFarm();
    const hand = await manager.hire();
    const removal = { ...(await listing(manager, hand)), removed: true, revision: 2 };
    expect(await offer(hand, removal)).toMatchObject(refusal(403, 'forbidden'));
    await offer(manager, removal);
    await expect(hand.pull()).rejects.toThrow('removed');

    await offer(manager, { ...removal, removed: false, revision: 9 });
    await expect(hand.pull()).rejects.toThrow('removed');

    await hand.ok('POST', '/farms/join', await manager.invite(hand.user.email));
    await offer(manager, removal);
    expect(await listing(hand, hand)).toMatchObject({ removed: false, revision: 3 });
  });

  it('takes no offer that unseats the owner or the last manager', async () => {
    const owner = await stranger.openFarm();
    const before = await listing(owner, owner);
    await offer(owner, { ...before, role: 'worker', revision: 5 });
    await offer(await owner.hire('manager'), { ...before, removed: true, revision: 5 });
    expect(await listing(owner, owner)).toEqual(before);
  });

  it('lists an offered stranger by name, with no access', async () => {
    const [manager, outsider] = [await stranger.openFarm(), await stranger.register(newEmail())];
    const absent = new CrewMember(outsider, manager.farm);
    await offer(manager, { ...outsider.user, role: 'manager', removed: false, revision: 1 });
    expect(await listing(manager, absent)).toMatchObject({ ...outsider.user, removed: true });
    await expect(absent.pull()).rejects.toThrow('removed');

    await outsider.ok('POST', '/farms/join', await manager.invite(outsider.user.email));
    expect((await absent.pull()).members.map(({ removed }) => removed)).toEqual([false, false]);
  });
});
