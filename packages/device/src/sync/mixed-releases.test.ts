import { correct, create, edit } from '@tallybook/core';
import { describe, expect, it } from 'vitest';

import { connectInMemory, TestCrew, type TestPhone } from '../testing';

const date = '2026-04-20';

/** A-1 is in a load, has a note and was given a drug, none of which the hand's phone knows. */
async function mixedCrew() {
  const crew = await TestCrew.found();
  const { manager } = crew;
  const older = await crew.hire('older', 'manager', 1);
  await manager.addAnimal('A-1');
  const { id: animalId, record } = manager.animal('A-1');
  await manager.save((context) => {
    const load = create(context, 'load', { kind: 'arrival', date });
    const dose = { animalId, date, vaccine: 'Oxytet', doseMl: 20, withdrawalDays: 28 };
    return [
      [load, ...edit(context, 'animal', record, { loadId: load.record.id })],
      [create(context, 'note', { animalId, date, text: 'Lame left hind' })],
      [create(context, 'vaccination', { ...dose, kind: 'drug', repeatDays: 3 })],
    ];
  });
  await manager.sync();
  await older.sync();
  return { crew, manager, older, loadId: manager.animal('A-1').record.loadId };
}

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
    const [dose] = older.animal('A-1').events('vaccination');
    await older.save((context) => [correct(context, 'vaccination', dose!, { doseMl: 25 })]);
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

it('restores a newer field that an older phone left out of what it offered back', async () => {
  const crew = await TestCrew.found();
  const { manager } = crew;
  await manager.addAnimal('A-1');
  await manager.sync();
  // Release 1.0.0 can lose from its store a field that it does not know.
  const older = crew.phone(manager.email, (endpoint) => (request) => {
    const text = JSON.stringify(request, (key, value) => (key === 'loadId' ? undefined : value));
    return connectInMemory(crew.backend)(endpoint)(JSON.parse(text));
  });
  older.platform.protocolVersion = 1;
  await older.signIn();
  const restore = crew.backend.backUp();
  const loadId = manager.platform.newId();
  await manager.save((context) => [
    [create(context, 'load', { id: loadId, kind: 'arrival', date })],
    edit(context, 'animal', manager.animal('A-1').record, { loadId }),
  ]);
  await manager.sync();
  await older.sync();

  restore();
  await older.signIn();
  await manager.signIn();
  expect((await crew.hire('hand')).animal('A-1').record.loadId).toBe(loadId);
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
