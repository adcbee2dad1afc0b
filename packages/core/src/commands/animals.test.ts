import { describe, expect, it } from 'vitest';

import { problemsIn, questionsIn, TestFarm } from '../testing';
import { addAnimal, deleteAnimal, editAnimal, restoreAnimal, type NewAnimalForm } from './animals';
import { recordPass } from './pass';
import { renameAnimal, retagAnimal } from './tags';
import { undo } from './undo';

const WORKER = { userId: 'hand', role: 'worker' } as const;
const EID = '999000001088420';

function add(farm: TestFarm, form: Partial<NewAnimalForm> = {}) {
  const blank = { tag: 'A-001', eid: '', sex: null, breed: '', cycleId: null };
  return addAnimal(farm.context, {
    ...blank,
    date: '2026-05-01',
    kg: '320',
    penId: farm.penId,
    ...form,
  });
}

function addCycle(farm: TestFarm, name: string, status: 'open' | 'closed' = 'open') {
  return farm.add('cycle', { name, startDate: '2026-01-01', targetExitKg: 550, status });
}

describe('adding an animal', () => {
  it('saves it with its first weighing, as one change', () => {
    const farm = new TestFarm();
    const { groups } = farm.save(add(farm, { tag: ' A-001 ', kg: '320,5', breed: 'Angus' }));
    expect(groups.map((group) => group.map(({ entity }) => entity))).toEqual([
      ['animal', 'weighing'],
    ]);
    expect(farm.herd.animals).toMatchObject([
      { tag: 'A-001', penId: farm.penId, entry: { date: '2026-05-01', kg: 320.5 } },
    ]);
  });

  it('names every field that is wrong at once, and no other', () => {
    const form = { tag: ' ', eid: '123', date: '1/5/26', kg: '', penId: null };
    expect(problemsIn(add(new TestFarm(), form))).toEqual({
      tag: 'Tag is required',
      eid: 'An EID has 15 digits',
      date: 'Write the date year first, like 2026-06-01',
      kg: 'Weight is required',
      penId: 'Choose a pen',
    });
  });

  it.each([
    [{ kg: '20' }, []],
    [{ kg: '19.9' }, ['kg']],
    [{ kg: '1500' }, []],
    [{ kg: '1500.1' }, ['kg']],
    [{ kg: '1.050' }, ['kg']],
    [{ kg: EID }, ['kg']],
    [{ date: '2026-06-01' }, []],
    [{ date: '2026-06-02' }, ['date']],
    [{ date: '2026-02-30' }, ['date']],
    [{ tag: 'x'.repeat(40) }, []],
    [{ tag: 'x'.repeat(41) }, ['tag']],
  ])('given %o refuses %o', (form, fields) => {
    expect(Object.keys(problemsIn(add(new TestFarm(), form)))).toEqual(fields);
  });

  it('refuses an archived pen and a closed cycle', () => {
    const farm = new TestFarm();
    const penId = farm.add('pen', { name: 'Old', archived: true });
    expect(problemsIn(add(farm, { penId, cycleId: addCycle(farm, 'Winter', 'closed') }))).toEqual({
      penId: 'Old is archived',
      cycleId: 'Winter is closed',
    });
  });

  it('keeps tags apart among active animals only, with leading zeros', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('b-007', { '2026-01-01': 300 });
    expect(problemsIn(add(farm, { tag: ' B-007' }))).toEqual({
      tag: 'Tag b-007 is already in use, in Pen 1',
    });
    expect(add(farm, { tag: 'B-7' }).ok).toBe(true);
    farm.add('exit', { animalId, date: '2026-04-01', status: 'sold' });
    expect(add(farm, { tag: 'B-007' }).ok).toBe(true);
  });

  it('takes a tag that is an EID as its EID, which only one animal may carry', () => {
    const farm = new TestFarm();
    farm.save(add(farm, { tag: '999 000001088420' }));
    expect(farm.herd.withEid(EID)).toHaveLength(1);
    expect(problemsIn(add(farm, { eid: `0${EID}` }))).toEqual({
      eid: 'This EID is already on 999 000001088420',
    });
  });
});

describe('editing an animal', () => {
  const weights = { '2026-01-01': 320, '2026-01-31': 362 };

  it('replaces the first weighing, and the ADG follows', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', weights);
    farm.save(editAnimal(farm.context, { animalId, kg: '332', date: '2026-01-11' }));
    const animal = farm.herd.animal(animalId)!;
    expect(animal.weights.map(({ kg }) => kg)).toEqual([332, 362]);
    expect(animal.adg).toBe(1.5);
  });

  it('moves the entry up to the next record, and no further', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', weights);
    const dose = { vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 0 };
    farm.add('vaccination', { animalId, date: '2026-01-05', ...dose });
    expect(editAnimal(farm.context, { animalId, date: '2025-12-01' }).ok).toBe(true);
    expect(editAnimal(farm.context, { animalId, date: '2026-01-05' }).ok).toBe(true);
    expect(problemsIn(editAnimal(farm.context, { animalId, date: '2026-01-06' }))).toEqual({
      date: "The entry can't be after its vaccination on 5 Jan 2026",
    });
  });

  it('holds a new entry weight against the next weighing', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', weights);
    expect(questionsIn(editAnimal(farm.context, { animalId, kg: '272' }))).toEqual({});
    expect(questionsIn(editAnimal(farm.context, { animalId, kg: '271' }))).toHaveProperty([
      'Confirm unusual weight',
    ]);
  });

  it('saves nothing when nothing changes', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', weights);
    const same = { animalId, tag: '1', breed: ' ', kg: '320,0', cycleId: null };
    expect(editAnimal(farm.context, same)).toMatchObject({ groups: [] });
  });

  it("lets a worker change details, but not another's entry weight", () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', weights);
    farm.actor = WORKER;
    expect(editAnimal(farm.context, { animalId, breed: 'Angus', sex: 'F' }).ok).toBe(true);
    expect(problemsIn(editAnimal(farm.context, { animalId, kg: '321' }))).toEqual({
      form: 'Ask a manager',
    });
  });

  it('fixes the cycle of a new animal, but leaves a weighed one its time in the old', () => {
    const farm = new TestFarm();
    const [winter, spring] = [addCycle(farm, 'Winter'), addCycle(farm, 'Spring')];
    const fresh = farm.addAnimal('1', { '2026-01-01': 320 }, { entryCycleId: winter });
    const weighed = farm.addAnimal('2', weights, { entryCycleId: winter });
    const cycles = [fresh, weighed].map((animalId) => {
      farm.save(editAnimal(farm.context, { animalId, cycleId: spring }));
      const { record, cycleId } = farm.herd.animal(animalId)!;
      return [record.entryCycleId, cycleId];
    });
    expect(cycles).toEqual([
      [spring, spring],
      [winter, spring],
    ]);
  });
});

describe('tags', () => {
  it('remembers the old tag on a retag, but not on a rename', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { '2026-01-01': 320 });
    const formerTags = () => farm.herd.animal(animalId)!.record.formerTags;
    farm.save(retagAnimal(farm.context, { animalId, tag: '22' }));
    farm.save(renameAnimal(farm.context, { animalId, tag: '2' }));
    expect(formerTags()).toEqual([{ tag: '1', until: '2026-06-01' }]);
    farm.save(retagAnimal(farm.context, { animalId, tag: '1' }));
    expect(formerTags()).toEqual([{ tag: '2', until: '2026-06-01' }]);
  });

  it('keeps the latest 20 former tags', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('0', { '2026-01-01': 320 });
    for (let n = 1; n <= 21; n++) farm.save(retagAnimal(farm.context, { animalId, tag: `${n}` }));
    const { formerTags } = farm.herd.animal(animalId)!.record;
    expect([formerTags.length, formerTags[0]!.tag]).toEqual([20, '1']);
  });

  it('refuses a tag in use, its own, or none', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('a', { '2026-01-01': 320 });
    farm.addAnimal('b', { '2026-01-01': 320 });
    const problem = (tag: string) => problemsIn(retagAnimal(farm.context, { animalId, tag })).tag;
    expect(['B', 'A', ''].map(problem)).toEqual([
      'Tag b is already in use, in Pen 1',
      'Its tag is a already',
      'Tag is required',
    ]);
  });

  it('attaches an EID, and asks before replacing one', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { '2026-01-01': 320 });
    const attach = (date: string, eid: string) =>
      recordPass(farm.context, animalId, { date, kg: '330', eid });
    const first = farm.save(attach('2026-01-11', '999 000001088420'));
    expect(first.confirmations).toEqual([]);
    expect(farm.herd.withEid(EID)).toMatchObject([{ id: animalId }]);
    const second = attach('2026-01-12', '999000001088421');
    expect(questionsIn(second)).toHaveProperty(['Replace its EID?']);
  });
});

describe('deleting an animal', () => {
  it('is soft, frees its tag, and can be taken back with its history', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('A-001', { '2026-01-01': 320, '2026-01-31': 362 });
    farm.save(deleteAnimal(farm.context, { animalId }));
    expect(farm.herd.animals).toEqual([]);
    expect(farm.herd.records.get('animal', animalId)).toMatchObject({ deleted: true });
    expect(problemsIn(editAnimal(farm.context, { animalId, breed: 'Angus' }))).toEqual({
      form: 'A-001 has been deleted',
    });

    farm.save(add(farm));
    const restored = farm.save(restoreAnimal(farm.context, { animalId }));
    expect(questionsIn(restored)).toHaveProperty(['Its tag is in use']);
    expect(farm.herd.animal(animalId)).toMatchObject({ adg: 1.4, record: { deleted: false } });
  });

  it("is a manager's job, as restoring is, even by a worker's undo", () => {
    const farm = new TestFarm();
    const gone = farm.addAnimal('gone', { '2026-01-01': 320 });
    farm.save(deleteAnimal(farm.context, { animalId: gone }));
    farm.actor = WORKER;
    const added = farm.save(add(farm));
    const refusals = [
      deleteAnimal(farm.context, { animalId: farm.herd.animals[0]!.id }),
      restoreAnimal(farm.context, { animalId: gone }),
      undo(farm.context, added),
    ];
    expect(refusals.map(problemsIn)).toEqual(Array(3).fill({ form: 'Ask a manager' }));
  });
});
