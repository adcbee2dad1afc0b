import {
  PROTOCOL_VERSION,
  pullReply,
  pushReply,
  SCHEMAS,
  type Entity,
  type NewsReply,
} from '@tallybook/core';
import { deletion, grouped, newAnimal, oneOfEach, upsert } from '@tallybook/server/testing';
import { weighing } from '@tallybook/server/testing';
import { expect, it } from 'vitest';

import { describeBackends, refusal } from './backends';

describeBackends('sync', (stranger) => {
  async function farmWithAnimal() {
    const manager = await stranger.openFarm();
    const [animal, first] = newAnimal(manager.farm, 'A-001');
    const { latest } = await manager.push([animal, first]);
    return { manager, animal, first, animalId: animal.recordId, latest };
  }

  it('carries a record of every entity to another phone', async () => {
    const manager = await stranger.openFarm();
    const operations = Object.values(oneOfEach(manager.farm));
    const { results, latest } = pushReply.parse(await manager.push(operations));
    expect(results).toEqual(operations.map(({ id }) => ({ id, status: 200 })));

    const page = pullReply.parse(await (await manager.hire()).pull(1));
    expect(page).toMatchObject({ cursor: latest, latest, more: false });
    for (const { entity, recordId, payload } of operations) {
      const records = page.records[entity as Entity]!;
      expect(records).toMatchObject([{ ...payload, id: recordId, byUserId: manager.user.id }]);
      expect(SCHEMAS[entity].parse(records[0])).toEqual(records[0]);
    }
  });

  it('gives a client that names no version only what the first one knew', async () => {
    const manager = await stranger.openFarm();
    const { load, ...others } = oneOfEach(manager.farm);
    const edit = (party: string, mark: string) =>
      upsert('load', { ...load.payload, party, revisions: [{ mark, userId: 'u' }] }, load.recordId);
    const raced = [edit('Hill', 'aaaaaaaa'), edit('Vale', 'bbbbbbbb')];
    const { latest } = await manager.push([...Object.values(others), load, ...raced]);
    expect((await manager.pull()).records.conflict).toMatchObject([{ lost: { entity: 'load' } }]);

    const page = pullReply.parse(await manager.ok('GET', '/sync/pull'));
    expect(page).toMatchObject({ version: 1, cursor: latest, more: false });
    expect(Object.keys(page.records).sort()).toEqual(
      Object.keys(others)
        .filter((entity) => entity !== 'note' && entity !== 'sheetImport')
        .sort(),
    );
  });

  it('keeps a later field that an edit leaves out, and clears one that it sets to null', async () => {
    const { manager, animal, animalId } = await farmWithAnimal();
    const load = upsert('load', { kind: 'arrival', date: '2026-06-01' });
    const afterEdit = async (fields: object) => {
      await manager.push([load, upsert('animal', { ...animal.payload, ...fields }, animalId)]);
      return (await manager.pull()).records.animal![0];
    };
    await afterEdit({ loadId: load.recordId });
    expect(await afterEdit({ breed: 'Angus' })).toMatchObject({
      breed: 'Angus',
      loadId: load.recordId,
    });
    expect(await afterEdit({ loadId: null })).toMatchObject({ loadId: null });
  });

  it('refuses a push from a later version', async () => {
    const manager = await stranger.openFarm();
    const body = { version: PROTOCOL_VERSION + 1, ops: newAnimal(manager.farm, 'A-001') };
    expect(await manager.call('POST', '/sync/push', body)).toMatchObject(refusal(426, 'outdated'));
    expect((await manager.pull()).records.animal).toBeUndefined();
  });

  it("gives a digest that is the last pull's until records or the crew change", async () => {
    const { manager, animalId } = await farmWithAnimal();
    const digest = async () => (await manager.ok<NewsReply>('GET', '/sync/news')).digest;
    const digests = [await digest()];
    expect((await manager.pull()).digest).toBe(digests[0]);
    await manager.push([weighing(animalId, 362)]);
    digests.push(await digest());
    await manager.hire();
    digests.push(await digest());
    expect(new Set(digests).size).toBe(3);
    expect(await stranger.call('GET', '/sync/news')).toMatchObject(refusal(401, 'unauthenticated'));
  });

  it('answers a repeat with the first result, and changes nothing', async () => {
    const { manager, animalId } = await farmWithAnimal();
    const [good, bad] = [weighing(animalId, 362), weighing(animalId, 5)];
    const first = await manager.push([good, bad, good]);
    expect(first.results.map(({ status }) => status)).toEqual([200, 422, 200]);

    const fixed = { ...bad, payload: good.payload };
    const { results, latest } = await manager.push([good, fixed, good]);
    expect([results, latest]).toEqual([first.results, first.latest]);
  });

  it('keeps an event as first stored when its id comes again', async () => {
    const { manager, first, latest } = await farmWithAnimal();
    const again = upsert('weighing', { ...first.payload, kg: 999 }, first.recordId);
    expect(await manager.push([again])).toMatchObject({ latest, results: [{ status: 200 }] });
    expect((await manager.pull()).records.weighing).toMatchObject([{ kg: 320 }]);
  });

  it('fails a bad group alone and whole, naming the field', async () => {
    const { manager, animalId, latest } = await farmWithAnimal();
    const group = grouped(weighing(animalId, 340), weighing(animalId, 1501));
    const { results } = await manager.push([...group, weighing(animalId, 350)]);
    expect(results).toMatchObject([{ status: 422 }, { status: 422, field: 'kg' }, { status: 200 }]);
    expect((await manager.pull(latest)).records).toMatchObject({ weighing: [{ kg: 350 }] });
  });

  it('lets an operation wait for the record that it refers to', async () => {
    const manager = await stranger.openFarm();
    const group = newAnimal(manager.farm, 'A-001');
    const early = weighing(group[0].recordId, 362);
    expect(await manager.statusesOf([early])).toEqual([424]);
    expect(await manager.statusesOf([...group, early])).toEqual([200, 200, 200]);
  });

  it('gives a late upload to a phone that has pulled since it was recorded', async () => {
    const { manager, animalId } = await farmWithAnimal();
    const [monday, tuesday] = [weighing(animalId, 330), weighing(animalId, 332)];
    await manager.push([tuesday]);
    const { cursor } = await manager.pull();
    await manager.push([monday]);
    expect((await manager.pull(cursor)).records).toMatchObject({ weighing: [{ kg: 330 }] });
  });

  it('pages with no gap, also when a record is rewritten between pages', async () => {
    const { manager, animal, animalId } = await farmWithAnimal();
    await manager.push([330, 340, 350].map((kg) => weighing(animalId, kg)));
    const first = await manager.pull(0, 3);
    await manager.push([upsert('animal', { ...animal.payload, tag: 'A-002' }, animalId)]);
    const second = await manager.pull(first.cursor, 3);
    const last = await manager.pull(second.cursor, 1);

    expect(first).toMatchObject({ more: true, records: { weighing: [{ kg: 320 }] } });
    expect(second.records.weighing?.map(({ kg }) => kg)).toEqual([330, 340, 350]);
    expect(last).toMatchObject({ more: false, records: { animal: [{ tag: 'A-002' }] } });
    expect(last.cursor).toBe(last.latest);
    expect((await manager.pull(last.cursor)).records).toEqual({});
  });

  it('keeps the later of two edits, and tells the loser', async () => {
    const { manager, animal, animalId } = await farmWithAnimal();
    const edit = (breed: string) => upsert('animal', { ...animal.payload, breed }, animalId);
    const [earlier, later] = [edit('Angus'), edit('Hereford')];
    expect(await manager.statusesOf([later, earlier])).toEqual([200, 409]);
    expect((await manager.pull()).records.animal).toMatchObject([{ breed: 'Hereford' }]);
  });

  it('clamps a time from the future', async () => {
    const manager = await stranger.openFarm();
    const { serverTime } = await manager.push([upsert('pen', { name: 'P', updatedAt: 9e12 })]);
    const [pen] = (await manager.pull(1)).records.pen!;
    expect(pen!.updatedAt).toBeLessThanOrEqual(serverTime);
  });

  it('sends a deletion on, and lets no later edit undo it', async () => {
    const { manager, animal, animalId, latest } = await farmWithAnimal();
    const removal = deletion('animal', animalId);
    const edit = upsert('animal', { ...animal.payload, breed: 'Angus' }, animalId);
    expect(await manager.statusesOf([removal, edit])).toEqual([200, 409]);
    expect((await manager.pull(latest)).records).toMatchObject({ animal: [{ deleted: true }] });
  });

  it('keeps both animals with one tag, in the order that they arrived', async () => {
    const manager = await stranger.openFarm();
    const [madeFirst, sentFirst] = [newAnimal(manager.farm, 'B-7'), newAnimal(manager.farm, 'B-7')];
    await manager.push(sentFirst);
    await manager.push(madeFirst);
    const [first, second] = (await manager.pull()).records.animal!;
    expect(first!.id).toBe(sentFirst[0].recordId);
    expect(first!.tagClaim).toBeLessThan(second!.tagClaim!);
  });

  it('sets the author itself', async () => {
    const { manager, first, latest } = await farmWithAnimal();
    const worker = await manager.hire();
    await worker.push([upsert('weighing', { ...first.payload, byUserId: manager.user.id })]);
    const { records } = await manager.pull(latest);
    expect(records.weighing).toMatchObject([{ byUserId: worker.user.id }]);
  });

  it("keeps each farm's ids and references to itself", async () => {
    const { manager, animalId, animal } = await farmWithAnimal();
    const neighbour = await stranger.openFarm();
    expect(await neighbour.statusesOf([weighing(animalId, 400)])).toEqual([424]);

    const [{ payload }] = newAnimal(neighbour.farm, 'THEIRS');
    const sameIds = { ...animal, payload };
    expect(await neighbour.statusesOf([sameIds])).toEqual([200]);
    expect((await neighbour.pull()).records.animal).toMatchObject([{ tag: 'THEIRS' }]);
    expect((await manager.pull()).records.animal).toMatchObject([{ tag: 'A-001' }]);
  });

  it('refuses a pull or push with no session, for another farm, or with a bad cursor', async () => {
    const [{ farm }, neighbour] = [await stranger.openFarm(), await stranger.openFarm()];
    for (const [caller, expected] of [
      [stranger, refusal(401, 'unauthenticated')],
      [neighbour, refusal(403, 'removed')],
    ] as const) {
      const body = { farmId: farm.id, ops: [] };
      expect(await caller.call('GET', `/sync/pull?farmId=${farm.id}`)).toMatchObject(expected);
      expect(await caller.call('POST', '/sync/push', body)).toMatchObject(expected);
    }
    const badCursor = await neighbour.call('GET', '/sync/pull?since=yesterday');
    expect(badCursor).toMatchObject(refusal(400, 'invalid', 'since'));
  });
});
