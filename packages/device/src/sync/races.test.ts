import { correct, create, edit, LIMITS, remove, undo, type Animal } from '@tallybook/core';
import { beforeEach, describe, expect, it } from 'vitest';

import { noAnswer } from '../api/http-transport';
import { connectInMemory, TestCrew, type TestPhone } from '../testing';

let crew: TestCrew;
let boss: TestPhone;
let ann: TestPhone;
let bob: TestPhone;

beforeEach(async () => {
  crew = await TestCrew.found();
  boss = crew.manager;
  await boss.addAnimal('A-001');
  await boss.weigh('A-001', 350);
  await boss.sync();
  ann = await crew.hire('ann', 'manager');
  bob = await crew.hire('bob', 'manager');
});

async function syncInTurn(...phones: TestPhone[]) {
  for (const phone of [...phones, ...phones]) await phone.sync();
}

function save(phone: TestPhone, groups: Parameters<TestPhone['save']>[0]) {
  crew.time += 1000;
  return phone.save(groups);
}

const recordOn = (phone: TestPhone) =>
  phone.device.herd.records.all('animal').find(({ tag }) => tag === 'A-001')!;
const latestOn = (phone: TestPhone) => phone.animal('A-001').events('weighing').at(-1)!;
const weightsOn = (phone: TestPhone) => phone.animal('A-001').weights.map(({ kg }) => kg);
const listed = (phone: TestPhone) =>
  phone.device.changes().map(({ state, label }) => `${state}: ${label}`);

const change = (phone: TestPhone, changes: Partial<Animal>) =>
  save(phone, (context) => [edit(context, 'animal', recordOn(phone), changes)]);
const deleteAnimal = (phone: TestPhone) => save(phone, () => [[remove('animal', recordOn(phone))]]);
const correctTo = (phone: TestPhone, kg: number) =>
  save(phone, (context) => [correct(context, 'weighing', latestOn(phone), { kg })]);
const removeLatest = (phone: TestPhone) =>
  save(phone, () => [[remove('weighing', latestOn(phone))]]);

/** Bob on a phone whose pulls, once `limit.pages` is set, bring that many records and then fail. */
async function bobOnWeakSignal() {
  const limit = { pages: Infinity, mayPush: true };
  const phone = crew.phone(bob.email, (endpoint) => async (request) => {
    const send = connectInMemory(crew.backend)(endpoint);
    if (request.path === '/sync/push' && !limit.mayPush) throw noAnswer('unreachable');
    if (!request.query || limit.pages === Infinity) return send(request);
    if (limit.pages-- <= 0) throw noAnswer('unreachable');
    return send({ ...request, query: { ...request.query, limit: 1 } });
  });
  await phone.signIn();
  return { phone, limit };
}

describe('a line of corrections that forks', () => {
  it('tells the loser of their last correction, not their first', async () => {
    await correctTo(ann, 351);
    await correctTo(ann, 352);
    await correctTo(bob, 360);
    await syncInTurn(ann, bob);
    expect(weightsOn(ann)).toEqual([320, 360]);
    expect(listed(ann)).toEqual(['superseded: Weighing corrected, A-001, 352 kg']);
    expect(listed(bob)).toEqual([]);
  });

  it('tells the first winner when the other branch overtakes it', async () => {
    await correctTo(ann, 351);
    await correctTo(bob, 360);
    await correctTo(ann, 352);
    await syncInTurn(bob, ann);
    expect(weightsOn(bob)).toEqual([320, 352]);
    expect(listed(bob)).toEqual(['superseded: Weighing corrected, A-001, 360 kg']);
  });

  it('keeps a correction after the one it corrects, from a clock that runs ahead', async () => {
    ann.platform.skew = 86_400_000;
    for (const kg of [351, 352, 353, 354]) await correctTo(ann, kg);
    await syncInTurn(ann, bob);
    expect(weightsOn(bob)).toEqual([320, 354]);
    expect(listed(ann)).toEqual([]);
  });
});

describe('a removal that races a correction', () => {
  beforeEach(async () => {
    await removeLatest(ann);
    await correctTo(bob, 360);
  });

  it('stands if it arrives first', async () => {
    await syncInTurn(ann, bob);
    expect(weightsOn(bob)).toEqual([320]);
    expect(listed(bob)).toEqual(['superseded: Weighing corrected, A-001, 360 kg']);
  });

  it('is shown as superseded if it arrives second', async () => {
    await syncInTurn(bob, ann);
    expect(weightsOn(ann)).toEqual([320, 360]);
    expect(listed(ann)).toEqual(['superseded: Weighing removed, A-001, 350 kg']);
  });

  it('is shown as superseded if a restore lets the correction in first', async () => {
    const restore = crew.backend.backUp();
    await ann.sync();
    restore();
    await syncInTurn(bob, ann);
    expect(weightsOn(ann)).toEqual([320, 360]);
    expect(listed(ann)).toEqual(['superseded: Weighing removed, A-001, 350 kg']);
  });

  it.each([1, 2])(
    'stands for all who made it if %i corrections are offered after it',
    async (n) => {
      await removeLatest(boss);
      if (n === 2) await correctTo(bob, 361);
      const restore = crew.backend.backUp();
      await bob.sync();
      restore();
      await syncInTurn(ann, boss, bob);
      for (const phone of [ann, boss, bob]) expect(weightsOn(phone)).toEqual([320]);
      expect([...listed(ann), ...listed(boss)]).toEqual([]);
      expect(listed(bob)).toEqual([`superseded: Weighing corrected, A-001, ${359 + n} kg`]);
    },
  );
});

it('takes the undoing of a removal, with no notice', async () => {
  const removal = await removeLatest(ann);
  await syncInTurn(ann, bob);
  const undone = undo(ann.device.context(), removal);
  if (undone.ok) await ann.device.save(undone);
  await syncInTurn(ann, bob);
  expect(weightsOn(bob)).toEqual([320, 350]);
  expect(listed(ann)).toEqual([]);
});

describe('an edit that is overwritten unseen', () => {
  beforeEach(async () => {
    await change(ann, { breed: 'Angus' });
    await ann.sync();
  });

  it('is shown when another phone deleted and restored the animal', async () => {
    await deleteAnimal(bob);
    await change(bob, { deleted: false });
    await syncInTurn(bob, ann);
    expect(recordOn(ann)).toMatchObject({ deleted: false, breed: null });
    expect(listed(ann)).toContain('superseded: Animal, A-001, Angus');
  });

  it('is shown after more edits by others than the revisions hold', async () => {
    await boss.sync();
    for (let edits = 0; edits < LIMITS.revisions + 2; edits++) {
      await change(boss, { sex: edits % 2 ? 'M' : 'F' });
    }
    await boss.sync();
    await change(bob, { breed: 'Hereford' });
    await syncInTurn(bob, ann);
    expect(listed(ann)).toEqual(['superseded: Animal, A-001, Angus']);
  });

  it('is shown to each who made it, when one of three then edits again', async () => {
    for (const phone of [boss, bob]) await change(phone, { breed: 'Angus' });
    await boss.sync();
    await change(bob, { breed: 'Hereford' });
    await syncInTurn(bob, boss, ann);
    for (const phone of [boss, ann])
      expect(listed(phone)).toEqual(['superseded: Animal, A-001, Angus']);
  });

  it('is shown to both who made it, though neither was told of the other', async () => {
    await change(boss, { breed: 'Angus' });
    await syncInTurn(boss, ann);
    expect([...listed(boss), ...listed(ann)]).toEqual([]);
    await change(bob, { breed: 'Hereford' });
    await syncInTurn(bob, boss, ann);
    for (const phone of [boss, ann])
      expect(listed(phone)).toEqual(['superseded: Animal, A-001, Angus']);
  });
});

it('tells a manager whose restore is cancelled by a deletion that had not seen it', async () => {
  await deleteAnimal(bob);
  await deleteAnimal(ann);
  await change(ann, { deleted: false });
  await syncInTurn(ann, bob);
  expect(recordOn(ann).deleted).toBe(true);
  expect(listed(ann)).toEqual(['superseded: Animal, A-001']);
  expect(listed(bob)).toEqual([]);
});

it('tells a manager whose deletion is cancelled by a restore that had not seen it', async () => {
  await deleteAnimal(ann);
  await ann.sync();
  await deleteAnimal(bob);
  await bob.sync();
  await change(ann, { deleted: false });
  await syncInTurn(ann, bob);
  expect(recordOn(bob).deleted).toBe(false);
  expect(listed(bob)).toEqual(['superseded: Animal removed, A-001']);
});

describe('a pull that is cut short', () => {
  it('keeps a change in the outbox until its record has come, though that was rewritten', async () => {
    const { phone, limit } = await bobOnWeakSignal();
    await phone.weigh('A-001', 380, '2026-05-01');
    limit.pages = 0;
    await phone.sync();
    await change(ann, { breed: 'Angus' });
    await ann.sync();
    await removeLatest(ann);
    await ann.sync();
    limit.pages = 1;
    await phone.sync();
    expect(listed(phone)).toEqual(['queued: Weighing, A-001, 380 kg']);
  });

  it('brings the notice of a lost edit before the edit that won', async () => {
    const { phone, limit } = await bobOnWeakSignal();
    await change(phone, { breed: 'Hereford' });
    await phone.sync();
    await change(ann, { breed: 'Angus' });
    await ann.sync();
    limit.pages = 1;
    await phone.sync();
    expect(listed(phone)).toEqual(['superseded: Animal, A-001, Hereford']);
  });
});

describe('after a restore', () => {
  it("leaves a field hand's phone the name of someone whom the server has lost", async () => {
    const hand = await crew.hire('joe', 'worker');
    const restore = crew.backend.backUp();
    const { email } = await crew.hire('cy', 'worker');
    await hand.sync();
    restore();
    await syncInTurn(hand);
    expect(hand.device.state.getState().members).toContainEqual(
      expect.objectContaining({ email, removed: true }),
    );
  });

  it('keeps the rest of a pass whose removed weighing was brought back first', async () => {
    const { phone, limit } = await bobOnWeakSignal();
    const restore = crew.backend.backUp();
    const event = { animalId: recordOn(phone).id, date: phone.device.today };
    await save(phone, (context) => [
      [
        create(context, 'weighing', { ...event, kg: 380 }),
        create(context, 'note', { ...event, text: 'lame' }),
      ],
    ]);
    await removeLatest(phone);
    const [note] = phone.animal('A-001').events('note');
    await save(phone, (context) => [correct(context, 'note', note!, { text: 'lame left hind' })]);
    limit.pages = 1;
    await phone.sync();
    restore();
    limit.pages = Infinity;
    await syncInTurn(phone, ann);
    expect(ann.animal('A-001').events('note')).toMatchObject([{ text: 'lame left hind' }]);
    expect([weightsOn(ann), listed(phone)]).toEqual([[320, 350], []]);
  });

  it('keeps showing a record whose offer lost, until the version that won has arrived', async () => {
    const { phone, limit } = await bobOnWeakSignal();
    const restore = crew.backend.backUp();
    await ann.addAnimal('B-002');
    await syncInTurn(ann, phone);
    const setBreed = (one: TestPhone, breed: string) =>
      save(one, (context) => [edit(context, 'animal', one.animal('B-002').record, { breed })]);
    await setBreed(phone, 'Hereford');
    await phone.sync();
    await setBreed(ann, 'Angus');
    restore();
    limit.mayPush = false;
    await phone.sync();
    await ann.sync();

    Object.assign(limit, { mayPush: true, pages: 0 });
    await phone.sync();
    expect(phone.animal('B-002').record.breed).toBe('Hereford');
    limit.pages = Infinity;
    await phone.sync();
    expect(phone.animal('B-002').record.breed).toBe('Angus');
    expect(listed(phone)).toEqual([expect.stringMatching(/^superseded: .*Hereford/)]);
  });

  it('brings back the undoing of a removal, and a correction that followed it', async () => {
    const removal = await removeLatest(ann);
    await ann.sync();
    const restore = crew.backend.backUp();
    const undone = undo(ann.device.context(), removal);
    if (undone.ok) await ann.device.save(undone);
    await correctTo(ann, 360);
    await ann.sync();
    restore();
    await syncInTurn(ann, bob);
    expect(weightsOn(bob)).toEqual([320, 360]);
  });

  it('does not apply a deletion again over its own undoing', async () => {
    const restore = crew.backend.backUp();
    await deleteAnimal(ann);
    crew.backend.mode = 'lose-reply';
    await ann.sync();
    crew.backend.mode = 'succeed';
    await bob.sync();
    await change(bob, { deleted: false });
    await bob.sync();
    restore();
    await syncInTurn(bob, ann);
    expect(recordOn(ann).deleted).toBe(false);
  });

  it('keeps the notice of a lost edit when its winner is sent again over an older one', async () => {
    await change(ann, { sex: 'M' });
    await ann.sync();
    const restore = crew.backend.backUp();
    await change(ann, { breed: 'Angus' });
    await ann.sync();
    await change(bob, { breed: 'Hereford' });
    crew.backend.mode = 'lose-reply';
    await bob.sync();
    crew.backend.mode = 'succeed';
    await ann.sync();
    restore();
    await syncInTurn(bob, ann);
    expect(listed(ann)).toContain('superseded: Animal, A-001, Angus');
  });

  it("leaves no worker waiting to hand in another's notice", async () => {
    const worker = await crew.hire('worker');
    const restore = crew.backend.backUp();
    await change(ann, { breed: 'Angus' });
    await ann.sync();
    await change(bob, { breed: 'Hereford' });
    await syncInTurn(bob, worker);
    restore();
    await syncInTurn(bob, ann, worker);
    expect(worker.banner).toBe('Synced');
    expect(listed(ann)).toEqual(['superseded: Animal, A-001, Angus']);
  });
});

it('flags the later claim to a tag, after a push that wrote one record many times', async () => {
  await bob.addAnimal('B-7');
  const second = bob.animal('B-7').id;
  crew.time += 1000;
  await ann.addAnimal('X-1');
  await ann.sync();
  for (const [worn, tag] of [
    ['X-1', 'X-2'],
    ['X-2', 'B-7'],
  ] as const) {
    await save(ann, (context) => [edit(context, 'animal', ann.animal(worn).record, { tag })]);
  }
  await syncInTurn(ann, bob);
  const { herd } = ann.device;
  expect(herd.animals.filter((one) => herd.duplicateOf(one)).map(({ id }) => id)).toEqual([second]);
});
