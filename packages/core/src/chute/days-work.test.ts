import { describe, expect, it } from 'vitest';

import { recordPass, type PassForm } from '../commands/pass';
import { undo } from '../commands/undo';
import { TestFarm } from '../testing';
import { daysWork, stillToDo } from './days-work';
import { usedVaccines } from '../commands/used-vaccines';

const TODAY = '2026-06-01';
const BRD = { vaccine: 'BRD', doseMl: '2', batchNo: '07', route: 'IM', withdrawalDays: '21' };

function setUp() {
  const farm = new TestFarm();
  for (const tag of ['10', '2', '3']) farm.addAnimal(tag, { '2026-05-02': 320 });
  const pass = (tag: string, form: Partial<PassForm>) =>
    farm.save(recordPass(farm.context, farm.herd.withTag(tag)[0]!.id, { date: TODAY, ...form }));
  const waiting = (jobs: Partial<PassForm>, day = TODAY) =>
    stillToDo(farm.herd, farm.penId, day, jobs).map(({ tag }) => tag);
  return { farm, pass, waiting };
}

describe("a day's work", () => {
  it('counts each animal once, with its last weight, the latest first', () => {
    const { farm, pass } = setUp();
    pass('2', { kg: '350' });
    pass('10', { kg: '370' });
    pass('3', { vaccines: [BRD] });
    pass('2', { kg: '352' });
    const work = daysWork(farm.herd, TODAY);
    expect(work.visits.map(({ animal }) => animal.tag)).toEqual(['2', '3', '10']);
    expect(work).toMatchObject({ weighed: 2, averageKg: 361 });
    expect(daysWork(farm.herd, '2026-05-31')).toEqual({ visits: [], weighed: 0, averageKg: null });
  });

  it('follows an undo', () => {
    const { farm, pass, waiting } = setUp();
    const saved = pass('3', { kg: '350' });
    expect(waiting({ kg: '' })).toEqual(['2', '10']);
    farm.save(undo(farm.context, saved));
    expect(daysWork(farm.herd, TODAY).visits).toEqual([]);
    expect(waiting({ kg: '' })).toEqual(['2', '3', '10']);
  });

  it('lists who lacks a job of this pass, whatever else they had', () => {
    const { farm, pass, waiting } = setUp();
    const toPenId = farm.add('pen', { name: 'Pen 2' });
    pass('2', { kg: '350' });
    pass('3', { vaccines: [BRD] });
    expect(waiting({ vaccines: [BRD] })).toEqual(['2', '10']);
    pass('10', { toPenId });
    expect(waiting({ toPenId })).toEqual(['2', '3']);
  });

  it('does not wait for animals that have left, or had not yet come', () => {
    const { farm, waiting } = setUp();
    farm.add('exit', { animalId: farm.herd.withTag('3')[0]!.id, date: TODAY, status: 'dead' });
    farm.addAnimal('4', { '2026-05-21': 300 });
    expect(waiting({ kg: '' }, '2026-05-20')).toEqual(['2', '10']);
  });
});

describe('vaccines used before', () => {
  it('come as last given, with a batch number from the same day only', () => {
    const { farm, pass } = setUp();
    pass('2', { vaccines: [{ ...BRD, doseMl: '5' }] });
    pass('3', { vaccines: [{ ...BRD, vaccine: 'brd' }], date: '2026-05-10' });
    pass('3', { vaccines: [{ ...BRD, vaccine: 'Pinkeye' }], date: '2026-05-11' });
    const unset = { perKg: '', kind: null, repeatDays: '' };
    expect(usedVaccines(farm.herd, TODAY)).toEqual([
      { ...BRD, doseMl: '5', ...unset },
      { ...BRD, vaccine: 'Pinkeye', batchNo: '', ...unset },
    ]);
  });
});
