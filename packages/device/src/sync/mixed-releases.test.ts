import { correct, create, edit } from '@tallybook/core';
import { describe, expect, it } from 'vitest';

import { connectInMemory, TestCrew, type TestPhone } from '../testing';

const date = '2026-04-20';

const LATER = new Set(['loadId', 'kind', 'repeatDays']);

/** Puts A-1 in a load, and gives it a note and a drug, none of which version 1 knows. */
async function setNewerFields(phone: TestPhone) {
  const { id: animalId, record } = phone.animal('A-1');
  await phone.save((context) => {
    const load = create(context, 'load', { kind: 'arrival', date });
    const dose = { animalId, date, vaccine: 'Oxytet', doseMl: 20, withdrawalDays: 28 };
    return [
      [load, ...edit(context, 'animal', record, { loadId: load.record.id })],
      [create(context, 'note', { animalId, date, text: 'Lame left hind' })],
      [create(context, 'vaccination', { ...dose, kind: 'drug', repeatDays: 3 })],
    ];
  });
  await phone.sync();
  return phone.animal('A-1').record.loadId;
}

async function mixedCrew() {
  const crew = await TestCrew.found();
  const { manager } = crew;
  const older = await crew.hire('older', 'manager', 1);
  await manager.addAnimal('A-1');
  const loadId = await setNewerFields(manager);
  await older.sync();
  return { crew, manager, older, loadId };
}

const correctDose = (phone: TestPhone) =>
  phone.save((context) => [
    correct(context, 'vaccination', phone.animal('A-1').events('vaccination')[0]!, { doseMl: 25 }),
  ]);

const setBreed = (phone: TestPhone) =>
  phone.save((context) => [
    edit(context, 'animal', phone.animal('A-1').record, { breed: 'Angus' }),
  ]);

describe('a phone on an older version', () => {
  it('is given only the entities that it knows', async () => {
    const { older } = await mixedCrew();
    expect(older.banner).toBe('Synced');
    expect(older.device.herd.records.all('load')).toEqual([]);
    expect(older.animal('A-1').events('note')).toEqual([]);
  });

  it('keeps the newer fields of what it edits and corrects', async () => {
    const { manager, older, loadId } = await mixedCrew();
    await setBreed(older);
    await correctDose(older);
    await older.sync();
    await manager.sync();

    expect(manager.animal('A-1').record).toMatchObject({ breed: 'Angus', loadId });
    expect(manager.animal('A-1').events('vaccination')).toMatchObject([
      { doseMl: 25, kind: 'drug', repeatDays: 3 },
    ]);
  });

  it('gains what it missed when it is updated, and loses no unsent work', async () => {
    const { crew, manager, older, loadId } = await mixedCrew();
    crew.backend.mode = 'offline';
    await setBreed(older);
    await older.addAnimal('B-2');
    older.platform.protocolVersion = 2;
    await older.restart();
    expect(older.animal('B-2').record.loadId).toBeNull();

    crew.backend.mode = 'succeed';
    await older.sync();
    await manager.sync();
    expect(older.banner).toBe('Synced');
    for (const phone of [older, manager]) {
      expect(phone.animal('A-1').record).toMatchObject({ breed: 'Angus', loadId });
      expect(phone.animal('A-1').events('note')).toMatchObject([{ text: 'Lame left hind' }]);
      expect(phone.animal('B-2').record.loadId).toBeNull();
    }
  });
});

describe('newer fields', () => {
  /** Release 1.0.0 can lose from its store a field that it does not know. */
  async function crewWithForgetfulPhone() {
    const crew = await TestCrew.found();
    const { manager } = crew;
    await manager.addAnimal('A-1');
    await manager.sync();
    const forget = <Value>(value: Value): Value =>
      older.platform.protocolVersion > 1
        ? value
        : JSON.parse(JSON.stringify(value, (key, part) => (LATER.has(key) ? undefined : part)));
    const older: TestPhone = crew.phone(manager.email, (endpoint) => {
      const send = connectInMemory(crew.backend)(endpoint);
      return async (request) => forget(await send(forget(request)));
    });
    older.platform.protocolVersion = 1;
    await older.signIn();
    const restore = crew.backend.backUp();
    const loadId = await setNewerFields(manager);
    await older.sync();
    const onServer = async () => (await crew.hire('reader')).animal('A-1');
    return { crew, manager, older, loadId, restore, onServer };
  }

  it('come back after an older phone has offered their records without them', async () => {
    const { manager, older, loadId, restore, onServer } = await crewWithForgetfulPhone();
    restore();
    await older.signIn();
    await manager.signIn();
    const animal = await onServer();
    expect(animal.record.loadId).toBe(loadId);
    expect(animal.events('vaccination')).toMatchObject([{ kind: 'drug', repeatDays: 3 }]);
  });

  it('are not lost unannounced when an older edit is the first to reach a restored server', async () => {
    const { manager, older, loadId, restore, onServer } = await crewWithForgetfulPhone();
    await setBreed(older);
    restore();
    await older.signIn();
    await manager.signIn();
    const [lost] = manager.device.changes();
    expect(lost?.state).toBe('superseded');
    await manager.device.resend(lost!);
    await manager.sync();
    expect((await onServer()).record).toMatchObject({ breed: 'Angus', loadId });
  });

  it('outlast edits made between an update and its first sync', async () => {
    const { crew, older, loadId, onServer } = await crewWithForgetfulPhone();
    crew.backend.mode = 'offline';
    older.platform.protocolVersion = 2;
    await older.restart();
    await setBreed(older);
    await correctDose(older);
    crew.backend.mode = 'succeed';
    await older.sync();
    const animal = await onServer();
    expect(animal.record).toMatchObject({ breed: 'Angus', loadId });
    expect(animal.events('vaccination')).toMatchObject([{ doseMl: 25, kind: 'drug' }]);
  });

  it('are not replaced unseen by a phone that had lost them, whose user is told', async () => {
    const { crew, older, loadId, onServer } = await crewWithForgetfulPhone();
    crew.backend.mode = 'offline';
    older.platform.protocolVersion = 2;
    await older.restart();
    await older.save((context) => {
      const { record } = older.animal('A-1');
      const [dose] = older.animal('A-1').events('vaccination');
      const load = create(context, 'load', { kind: 'arrival', date });
      return [
        [load],
        edit(context, 'animal', record, { loadId: load.record.id }),
        correct(context, 'vaccination', dose!, { repeatDays: 7 }),
      ];
    });
    const ownLoadId = older.animal('A-1').record.loadId;
    await setBreed(older);
    crew.backend.mode = 'succeed';
    await older.sync();

    const lost = older.device.changes();
    expect(lost.map(({ state }) => state)).toEqual(['superseded', 'superseded', 'superseded']);
    expect(older.animal('A-1').record.loadId).toBe(loadId);
    expect(older.animal('A-1').events('vaccination')).toMatchObject([{ repeatDays: 3 }]);

    for (const change of [lost[0]!, lost[2]!]) await older.device.resend(change);
    await older.sync();
    expect((await onServer()).record).toMatchObject({ breed: 'Angus', loadId: ownLoadId });
  });
});

it('keeps its work from an older server, and says that the server needs updating', async () => {
  const crew = await TestCrew.found();
  const { manager } = crew;
  crew.backend.version = 1;
  await manager.addAnimal('A-1');
  for (let syncs = 0; syncs < 6; syncs++) await manager.sync();
  expect(manager.banner).toBe('Server needs updating');
  expect(manager.device.changes()).toMatchObject([{ state: 'queued', attempts: 0 }]);

  crew.backend.version = 2;
  await manager.sync();
  expect(manager.banner).toBe('Synced');
  expect((await crew.hire('hand')).animal('A-1').tag).toBe('A-1');
});
