import { describe, expect, it } from 'vitest';

import { explainFlag, flagsOf } from '../herd/flags';
import { TestFarm } from '../testing';
import { assignToCycle } from './assign-to-cycle';
import { closeCycle, remainingInCycle, reopenCycle, saveCycle } from './cycles';

function open(farm: TestFarm, name: string, startDate = '2026-02-01') {
  const form = { name, startDate, targetExitKg: '550' };
  return farm.save(saveCycle(farm.context, form)).groups[0]![0]!.record.id;
}

function assign(farm: TestFarm, cycleId: string | null, ...animalIds: string[]) {
  return assignToCycle(farm.context, { animalIds, cycleId });
}

describe('opening a cycle', () => {
  it('names each field that is wrong', () => {
    const farm = new TestFarm();
    open(farm, 'Winter');
    const form = { name: ' winter', startDate: '1/2/26', targetExitKg: '5500' };
    expect(saveCycle(farm.context, form)).toMatchObject({
      problems: [
        { field: 'startDate' },
        { field: 'name', message: 'There is already one called Winter' },
        { field: 'targetExitKg', message: 'Weight must be 20–1500 kg' },
      ],
    });
  });

  it('is for managers, as closing is', () => {
    const farm = new TestFarm();
    const id = open(farm, 'Winter');
    farm.actor = { userId: 'hand', role: 'worker' };
    const refusal = { problems: [{ message: 'Ask a manager' }] };
    const form = { name: 'Spring', startDate: '2026-03-01', targetExitKg: '550' };
    expect(saveCycle(farm.context, form)).toMatchObject(refusal);
    expect(closeCycle(farm.context, id)).toMatchObject(refusal);
  });
});

describe('assigning animals', () => {
  it('flags one that another phone put in a closed cycle, until it is taken out', () => {
    const farm = new TestFarm();
    const entryCycleId = open(farm, 'Winter');
    farm.save(closeCycle(farm.context, entryCycleId));
    const late = farm.addAnimal('301', { [farm.today]: 300 }, { entryCycleId });
    const flags = () =>
      flagsOf(farm.herd, farm.herd.animal(late)!).map((flag) => explainFlag(farm.herd, flag));
    expect(flags()).toEqual(['301 is still in Winter, which was closed.']);
    farm.save(assign(farm, null, late));
    expect(flags()).toEqual([]);
  });

  it('dates a first cycle from its start or the entry, and a change of cycle today', () => {
    const farm = new TestFarm();
    const [winter, spring] = [open(farm, 'Winter'), open(farm, 'Spring')];
    const early = farm.addAnimal('1', { '2026-01-01': 300 });
    const late = farm.addAnimal('2', { '2026-03-01': 300 });
    farm.save(assign(farm, winter, early, late));
    farm.today = '2026-06-02';
    farm.save(assign(farm, spring, late));
    const days = (id: string) =>
      farm.herd
        .animal(id)!
        .events('cycleChange')
        .map(({ date }) => date);
    expect(days(early)).toEqual(['2026-02-01']);
    expect(days(late)).toEqual(['2026-03-01', '2026-06-02']);
  });

  it('follows the last change, whatever the start of the next cycle', () => {
    const farm = new TestFarm();
    const [winter, spring] = [open(farm, 'Winter'), open(farm, 'Spring')];
    const id = farm.addAnimal('1', { '2026-01-01': 300 }, { entryCycleId: winter });
    farm.save(assign(farm, null, id));
    farm.save(assign(farm, spring, id));
    expect(farm.herd.animal(id)!.cycleId).toBe(spring);
    expect(farm.save(assign(farm, spring, id)).groups).toEqual([]);
  });

  it('refuses a closed cycle and an exited animal', () => {
    const farm = new TestFarm();
    const [winter, spring] = [open(farm, 'Winter'), open(farm, 'Spring')];
    const animalId = farm.addAnimal('1', { '2026-01-01': 300 });
    farm.save(closeCycle(farm.context, winter));
    expect(assign(farm, winter, animalId)).toMatchObject({
      problems: [{ field: 'cycleId', message: 'Winter is closed' }],
    });
    farm.add('exit', { animalId, date: '2026-05-01', status: 'sold' });
    expect(assign(farm, spring, animalId).ok).toBe(false);
  });
});

describe('closing a cycle', () => {
  it('waits until every animal has exited or moved on', () => {
    const farm = new TestFarm();
    const [winter, spring] = [open(farm, 'Winter'), open(farm, 'Spring')];
    const add = (tag: string) =>
      farm.addAnimal(tag, { '2026-02-01': 300 }, { entryCycleId: winter });
    const [ten, two] = [add('10'), add('2')];
    expect(closeCycle(farm.context, winter)).toMatchObject({ problems: [{ field: 'animals' }] });
    expect(remainingInCycle(farm.herd, winter).map(({ tag }) => tag)).toEqual(['2', '10']);

    farm.add('exit', { animalId: ten, date: '2026-05-01', status: 'dead' });
    farm.save(assign(farm, spring, two));
    farm.save(closeCycle(farm.context, winter));
    const cycle = () => farm.herd.records.get('cycle', winter);
    expect(cycle()).toMatchObject({ status: 'closed', endDate: '2026-06-01' });

    farm.save(reopenCycle(farm.context, winter));
    expect(cycle()).toMatchObject({ status: 'open', endDate: null });
  });
});
