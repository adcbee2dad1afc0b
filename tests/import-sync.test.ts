import { create, deleteAnimal, deletedAnimals, flagsOf, leaveDeleted, plan } from '@tallybook/core';
import { edit, pastImports, restorePen, undoImport } from '@tallybook/core';
import type { Animal, Entity, NewFields, Plan } from '@tallybook/core';
import { importOf, sampleWeighingsCsv } from '@tallybook/core/testing';
import { TestCrew, type TestPhone } from '@tallybook/device/testing';
import { describe, expect, it } from 'vitest';

async function save({ device }: TestPhone, planned: Plan) {
  if (!planned.ok) throw new Error(JSON.stringify(planned.problems));
  await device.save(planned);
}

const load = (phone: TestPhone, sheet: string) =>
  save(phone, importOf(phone.device.context(), sheet));
const census = ({ device: { herd } }: TestPhone) => ({
  pens: herd.list('pen').length,
  animals: herd.animals.length,
  weighings: herd.animals.flatMap(({ weights }) => weights).length,
});

it('adds a file once when two phones import it before either syncs, also after an undo', async () => {
  const crew = await TestCrew.found();
  const phones = [crew.manager, await crew.hire('partner', 'manager')];
  const syncAll = async () => {
    for (const phone of [...phones, ...phones]) await phone.sync();
  };

  for (let round = 0; round < 2; round++) {
    for (const phone of phones) await load(phone, sampleWeighingsCsv(30));
    await syncAll();
    for (const phone of phones) {
      expect(census(phone)).toEqual({ pens: 2, animals: 3, weighings: 30 });
      expect([phone.banner, phone.device.changes()]).toEqual(['Synced', []]);
    }

    const { device } = phones[1]!;
    await save(phones[1]!, undoImport(device.context(), pastImports(device.herd)[0]!.id));
    await syncAll();
    expect(census(crew.manager)).toEqual({ pens: 1, animals: 0, weighings: 0 });
  }
});

describe('two imports that disagree about an animal', () => {
  const sheet = (breed: string) => `Tag,Breed,Date,Weight\n8,${breed},2026-01-05,250`;
  const listed = ({ device }: TestPhone) => device.changes().map(({ label }) => label);
  const change = (phone: TestPhone, changes: Partial<Animal>) =>
    phone.save((context) => [edit(context, 'animal', phone.animal('8').record, changes)]);

  async function importedTwice(firstSheet = sheet('Angus'), secondSheet = sheet('Boran')) {
    const crew = await TestCrew.found();
    const [first, second] = [crew.manager, await crew.hire('partner', 'manager')];
    const restore = crew.backend.backUp();
    await load(first, firstSheet);
    await load(second, secondSheet);
    await first.sync();
    const syncAll = async () => {
      for (const phone of [second, first, second]) await phone.sync();
    };
    return { first, second, restore, syncAll };
  }

  it('tell the second importer, who can send the detail again', async () => {
    const more = `${sheet('Boran')}\n8,Boran,2026-02-05,280`;
    const { first, second, syncAll } = await importedTwice(sheet('Angus'), more);
    await syncAll();
    expect([second.animal('8').record.breed, second.animal('8').latest?.kg]).toEqual([
      'Angus',
      280,
    ]);
    expect([listed(first), listed(second)]).toEqual([[], ['Animal, 8, Boran']]);

    await second.device.resend(second.device.changes()[0]!);
    await syncAll();
    expect([first.animal('8').record.breed, listed(first), listed(second)]).toEqual([
      'Boran',
      [],
      [],
    ]);
  });

  it('tell no one of an empty cell', async () => {
    const { first, second, syncAll } = await importedTwice(sheet('Angus'), sheet(''));
    await syncAll();
    expect([second.animal('8').record.breed, listed(first), listed(second)]).toEqual([
      'Angus',
      [],
      [],
    ]);
  });

  it('tell of a sale weight that differs', async () => {
    const sold = (kg: number) =>
      `Tag,Entry date,Entry weight,Status,Exit date,Exit weight\n8,2026-01-05,250,Sold,2026-04-05,${kg}`;
    const { second, syncAll } = await importedTwice(sold(380), sold(390));
    await syncAll();
    expect([second.animal('8').exit?.kg, listed(second)]).toEqual([380, ['Exit, 8, sold, 390 kg']]);
  });

  it("tell the first importer when the second's edit carries its details in", async () => {
    const { first, second, syncAll } = await importedTwice();
    await change(second, { sex: 'F' });
    await syncAll();
    expect(first.animal('8').record).toMatchObject({ breed: 'Boran', sex: 'F' });
    expect(listed(first)).toEqual(['Animal, 8, Angus']);
  });

  it('keep the first, and refuse the later edit, once both have been edited', async () => {
    const { first, second, syncAll } = await importedTwice();
    await change(first, { sex: 'M' });
    await first.sync();
    second.platform.skew = 60_000;
    await change(second, { sex: 'F' });
    await syncAll();
    expect(second.animal('8').record).toMatchObject({ breed: 'Angus', sex: 'M' });
    expect(listed(second)).toEqual(['Animal, 8, Boran', 'Animal, 8, Boran']);
  });

  it('tell the first importer when a restore lets the second in ahead', async () => {
    const { first, second, restore, syncAll } = await importedTwice();
    restore();
    await syncAll();
    expect(first.animal('8').record.breed).toBe('Boran');
    expect([listed(first), listed(second)]).toEqual([['Animal, 8, Angus'], []]);
  });
});

it('marks an import as undone from a phone that has yet to pull its receipt', async () => {
  const crew = await TestCrew.found();
  const { manager } = crew;
  await load(manager, sampleWeighingsCsv(30));
  await manager.sync();
  const older = await crew.hire('older', 'manager', 1);
  crew.backend.mode = 'offline';
  older.platform.protocolVersion = 2;
  await older.restart();
  const { id } = pastImports(older.device.herd)[0]!;
  await save(older, undoImport(older.device.context(), id));
  crew.backend.mode = 'succeed';
  for (const phone of [older, manager]) await phone.sync();
  const receipt = manager.device.herd.records.get('sheetImport', id);
  expect(receipt).toMatchObject({ name: 'sheet.csv', deleted: true });
  expect(older.device.changes()).toEqual([]);
});

it('leaves all of an import or none when the phone dies partway', async () => {
  const sheet = sampleWeighingsCsv(1200);
  for (let writes = 0; ; writes++) {
    const { manager } = await TestCrew.found();
    const { storage } = manager.platform;
    let left = writes;
    storage.beforeChange = () => {
      if (left-- <= 0) throw new Error('The battery is flat');
    };
    const isSaved = await load(manager, sheet).then(
      () => true,
      () => false,
    );
    storage.beforeChange = undefined;
    await manager.restart();

    expect(census(manager).weighings).toBe(isSaved ? 1200 : 0);
    if (isSaved) return expect(writes).toBeGreaterThan(1);
  }
});

describe('a record that the manager had not seen', () => {
  const SHEET = 'Tag,Date,Weight,Pen\n8,2026-01-05,250,West';
  const flagsOn = ({ device: { herd } }: TestPhone) =>
    [...herd.animals, ...deletedAnimals(herd)]
      .flatMap((one) => flagsOf(herd, one))
      .map(({ kind }) => kind);
  const record = <E extends Entity>(phone: TestPhone, entity: E, fields: NewFields<E>) => {
    const context = phone.device.context();
    return save(phone, plan(context, [[create(context, entity, fields)]]));
  };
  const undoLast = (phone: TestPhone) =>
    save(phone, undoImport(phone.device.context(), pastImports(phone.device.herd)[0]!.id));

  async function imported() {
    const crew = await TestCrew.found();
    const { manager } = crew;
    await manager.addAnimal('own');
    await load(manager, SHEET);
    await manager.sync();
    const hand = await crew.hire('joe');
    await hand.sync();
    const { id: animalId, penId } = hand.animal('8');
    const dose = { date: '2026-05-20', vaccine: 'Lepto', doseMl: 2, withdrawalDays: 60 };
    const treat = () => record(hand, 'vaccination', { animalId, ...dose });
    return { manager, hand, animalId, penId, treat };
  }

  it.each([
    ['an undo', 'first'],
    ['an undo', 'last'],
    ['a deletion', 'first'],
    ['a deletion', 'last'],
  ])('is flagged after %s that syncs %s', async (action, turn) => {
    const { manager, hand, animalId, treat } = await imported();
    await treat();
    if (action === 'an undo') await undoLast(manager);
    else await save(manager, deleteAnimal(manager.device.context(), { animalId }));
    expect(flagsOn(manager)).toEqual([]);

    const phones = turn === 'first' ? [manager, hand] : [hand, manager];
    for (const phone of [...phones, ...phones]) await phone.sync();
    expect(phones.map(flagsOn)).toEqual([['afterDeletion'], ['afterDeletion']]);
    await save(manager, leaveDeleted(manager.device.context(), animalId));
    expect(flagsOn(manager)).toEqual([]);
  });

  it('comes back with its animal when the sheet is imported again', async () => {
    const { manager, hand, treat } = await imported();
    await treat();
    await undoLast(manager);
    for (const phone of [manager, hand, manager]) await phone.sync();
    await load(manager, SHEET);
    for (const phone of [manager, hand]) await phone.sync();
    expect([hand.animal('8').entry?.kg, hand.animal('8').products]).toEqual([250, ['Lepto']]);
    expect(hand.device.herd.openPens.map(({ id }) => id)).toContain(hand.animal('8').penId);
    expect([flagsOn(manager), hand.device.herd.animals.length]).toEqual([[], 2]);
  });

  it('flags an animal that was moved into a pen that the undo took', async () => {
    const { manager, hand, penId } = await imported();
    const { id: animalId, penId: fromPenId } = hand.animal('own');
    await record(hand, 'movement', {
      animalId,
      date: hand.device.today,
      fromPenId,
      toPenId: penId,
    });
    await undoLast(manager);
    for (const phone of [manager, hand, manager]) await phone.sync();
    expect(flagsOn(manager)).toEqual(['deletedPen']);
    await save(manager, restorePen(manager.device.context(), { penId }));
    expect([flagsOn(manager), census(manager).pens]).toEqual([[], 2]);
  });
});
