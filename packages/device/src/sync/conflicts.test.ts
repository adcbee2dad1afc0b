import { correct, create, edit, remove, type Animal } from '@tallybook/core';
import { beforeEach, describe, expect, it } from 'vitest';

import { connectInMemory, TestCrew, type TestPhone } from '../testing';

const DAY = 86_400_000;
let crew: TestCrew;
let boss: TestPhone;
let hand: TestPhone;

beforeEach(async () => {
  crew = await TestCrew.found();
  boss = crew.manager;
  await boss.addAnimal('A-001');
  await boss.sync();
  hand = await crew.hire('hand');
});

async function syncInTurn(...phones: TestPhone[]) {
  for (const phone of [...phones, ...phones]) await phone.sync();
}

async function change(phone: TestPhone, changes: Partial<Animal>, tag = 'A-001') {
  crew.time += 1000;
  await phone.save((context) => [edit(context, 'animal', phone.animal(tag).record, changes)]);
}

async function correctLatest(phone: TestPhone, kg: number) {
  crew.time += 1000;
  const weighing = phone.animal('A-001').events('weighing').at(-1)!;
  await phone.save((context) => [correct(context, 'weighing', weighing, { kg })]);
}

const listed = (phone: TestPhone) =>
  phone.device.changes().map(({ state, label }) => [state, label]);

describe('two phones', () => {
  it('shows 362 everywhere and 326 in the history, when the reply to 326 was lost', async () => {
    await hand.weigh('A-001', 326);
    crew.backend.mode = 'lose-reply';
    await hand.sync();
    await correctLatest(hand, 362);
    expect(listed(hand)).toEqual([
      ['queued', 'Weighing, A-001, 326 kg'],
      ['queued', 'Weighing corrected, A-001, 362 kg'],
    ]);
    crew.backend.mode = 'succeed';
    await syncInTurn(hand, boss);
    for (const phone of [hand, boss]) {
      expect(phone.animal('A-001').weights.map(({ kg }) => kg)).toEqual([320, 362]);
      expect(
        phone
          .animal('A-001')
          .history('weighing')
          .map(({ kg }) => kg),
      ).toContain(326);
    }
  });

  it('keeps a sale when another phone edits the breed later', async () => {
    const animalId = boss.animal('A-001').id;
    await boss.save((context) => [
      [create(context, 'exit', { animalId, date: '2026-05-01', status: 'sold' })],
    ]);
    await change(hand, { breed: 'Angus' });
    await syncInTurn(boss, hand);
    for (const phone of [hand, boss]) {
      expect(phone.animal('A-001')).toMatchObject({ status: 'sold', record: { breed: 'Angus' } });
    }
  });

  it.each([0, DAY])(
    'brings a late upload to a phone that synced since, its clock %i ms ahead',
    async (skew) => {
      boss.platform.skew = skew;
      await hand.weigh('A-001', 362);
      crew.time += DAY / 6;
      await boss.sync();
      crew.time += DAY / 5;
      await syncInTurn(hand, boss);
      expect(boss.animal('A-001').adg).toBe(1.4);
    },
  );

  it('flags the claim to a tag that reached the server second, on both', async () => {
    await boss.addAnimal('B-7', 300);
    await hand.addAnimal('b-7', 400);
    await syncInTurn(hand, boss);
    for (const { device } of [hand, boss]) {
      const flagged = device.herd
        .withTag('B-7')
        .filter((animal) => device.herd.duplicateOf(animal));
      expect(flagged.map(({ entry }) => entry?.kg)).toEqual([300]);
    }
  });
});

describe.each(['first', 'second'])('when the loser of a race syncs %s', (turn) => {
  const syncBoth = () => (turn === 'first' ? syncInTurn(hand, boss) : syncInTurn(boss, hand));

  it('keeps the later edit and tells the loser, who can make theirs again', async () => {
    await change(hand, { breed: 'Angus' });
    await change(boss, { breed: 'Nelore' });
    await syncBoth();
    expect(hand.animal('A-001').record.breed).toBe('Nelore');
    expect(listed(hand)).toEqual([['superseded', 'Animal, A-001, Angus']]);
    expect(listed(boss)).toEqual([]);

    await hand.device.resend(hand.device.changes()[0]!);
    await syncInTurn(hand, boss);
    expect(boss.animal('A-001').record.breed).toBe('Angus');
    expect([...listed(hand), ...listed(boss)]).toEqual([]);
  });

  it('keeps the later of two corrections and tells the other', async () => {
    await hand.weigh('A-001', 632);
    await syncBoth();
    await correctLatest(hand, 361);
    await correctLatest(boss, 362);
    await syncBoth();
    for (const phone of [hand, boss]) {
      expect(phone.animal('A-001').weights.map(({ kg }) => kg)).toEqual([320, 362]);
    }
    expect(listed(hand)).toEqual([['superseded', 'Weighing corrected, A-001, 361 kg']]);
  });

  it('lets no later edit undo a deletion, though a manager can restore', async () => {
    const { id, record } = boss.animal('A-001');
    await boss.save(() => [[remove('animal', record)]]);
    await change(hand, { breed: 'Angus' });
    await syncBoth();
    expect(hand.device.herd.animals).toEqual([]);

    await boss.save((context) => [
      edit(context, 'animal', context.herd.animal(id)!.record, { deleted: false }),
    ]);
    await syncInTurn(boss, hand);
    expect(hand.animal('A-001').entry?.kg).toBe(320);
  });
});

describe('refusals', () => {
  it('rolls back and lists a change that a demoted manager made offline', async () => {
    const deputy = await crew.hire('deputy', 'manager');
    await deputy.save(() => [[remove('animal', deputy.animal('A-001').record)]]);
    const state = boss.session.state.getState();
    if (state.phase === 'ready') await state.crew.setRole(deputy.device.identity.user.id, 'worker');
    await deputy.sync();

    expect(deputy.device.herd.animals).toHaveLength(1);
    expect(deputy.banner).toBe('Sync failed – retry');
    await deputy.restart();
    const [refused] = deputy.device.changes();
    expect(refused).toMatchObject({
      state: 'refused',
      reason: 'Ask a manager',
      label: 'Animal removed, A-001',
    });
    expect(await deputy.device.resend(refused!)).toMatchObject({
      problems: [{ message: 'Ask a manager' }],
    });
    await deputy.device.discard(refused!);
    expect(deputy.banner).toBe('Synced');
  });

  it('syncs the others when the second of five gets a 422, and lets that one be fixed', async () => {
    const inMemory = connectInMemory(crew.backend);
    let spoil = true;
    const phone = crew.phone(boss.email, (endpoint) => (request) => {
      const text = JSON.stringify(request);
      return inMemory(endpoint)(JSON.parse(spoil ? text.replace('"kg":332', '"kg":2') : text));
    });
    await phone.signIn();
    for (const day of [1, 2, 3, 4, 5]) await phone.weigh('A-001', 330 + day, `2026-04-0${day}`);
    await syncInTurn(phone, hand);
    expect(hand.animal('A-001').weights.map(({ kg }) => kg)).toEqual([320, 331, 333, 334, 335]);
    expect(listed(phone)).toEqual([['refused', 'Weighing, A-001, 332 kg']]);

    spoil = false;
    await phone.device.resend(phone.device.changes()[0]!);
    await syncInTurn(phone, hand);
    expect(hand.animal('A-001').weights).toHaveLength(6);
    expect(phone.banner).toBe('Synced');
  });

  it('holds a change until the refused one that it depends on is sent again', async () => {
    await hand.addAnimal('C-1');
    crew.backend.mode = 403;
    await hand.sync();
    const [refused] = hand.device.changes();
    const animalId = refused!.records[0]!.record!.id;
    await hand.save((context) => [
      [create(context, 'weighing', { animalId, date: '2026-04-13', kg: 362 })],
    ]);
    crew.backend.mode = 'succeed';
    await hand.sync();
    expect(listed(hand).map(([state]) => state)).toEqual(['refused', 'held']);

    await hand.device.resend(refused!);
    await syncInTurn(hand, boss);
    expect(boss.animal('C-1').adg).toBe(1.4);
  });
});

describe('a server restored from a backup', () => {
  it("gets back what it lacks from a manager's phone, deletions and authors included", async () => {
    await boss.addAnimal('Gone');
    await boss.sync();
    const restore = crew.backend.backUp();
    await hand.weigh('A-001', 362);
    await change(hand, { breed: 'Angus' });
    await boss.save(() => [[remove('animal', boss.animal('Gone').record)]]);
    await syncInTurn(hand, boss);
    restore();
    await boss.sync();

    const fresh = crew.phone(boss.email);
    await fresh.signIn();
    expect(fresh.device.herd.animals.map(({ record, adg }) => [record.breed, adg])).toEqual([
      ['Angus', 1.4],
    ]);
    expect(fresh.animal('A-001').events('weighing')[1]?.byUserId).toBe(
      hand.device.identity.user.id,
    );
    await hand.sync();
    expect([hand.banner, boss.banner]).toEqual(['Synced', 'Synced']);
  });

  it("takes only a worker's own records from them, while their phone keeps the rest", async () => {
    const restore = crew.backend.backUp();
    await boss.addAnimal('New');
    await syncInTurn(boss, hand);
    await hand.weigh('A-001', 362);
    await hand.weigh('New', 350);
    await hand.sync();
    restore();
    await hand.sync();
    expect(hand.banner).toBe('3 changes waiting');
    expect(hand.animal('New').adg).toBe(1);

    await syncInTurn(boss, hand);
    expect([boss.animal('A-001').adg, boss.animal('New').adg]).toEqual([1.4, 1]);
    expect(hand.banner).toBe('Synced');
  });
});

it('gives no ADG from the part of a new history that a sync cut short has brought', async () => {
  await boss.addAnimal('New', 230);
  await boss.weigh('New', 340, '2026-03-24');
  await boss.weigh('New', 362);
  await boss.save((context) => [
    correct(context, 'weighing', boss.animal('New').events('weighing')[0]!, { kg: 320 }),
  ]);
  const inMemory = connectInMemory(crew.backend);
  let limit = 100;
  const phone = crew.phone(hand.email, (endpoint) => async (request) => {
    const reply = await inMemory(endpoint)({ ...request, query: { ...request.query, limit } });
    if (limit === 4) crew.backend.mode = 'offline';
    return reply;
  });
  await phone.signIn();
  await boss.sync();

  limit = 4;
  await phone.sync();
  await phone.restart();
  expect(phone.animal('New').weights.map(({ kg }) => kg)).toEqual([340, 362]);
  expect(phone.animal('New').adg).toBeNull();

  [limit, crew.backend.mode] = [100, 'succeed'];
  await phone.sync();
  expect(phone.animal('New').adg).toBe(1.4);
});
