import { describe, expect, it } from 'vitest';

import { TestFarm, TestFeed } from '../testing';
import { allocationOf } from './allocation';
import { feedLogOf } from './feed-log';

function daily(farm: TestFarm, id: string) {
  const shares = allocationOf(farm.herd).daily(farm.herd.animal(id)!);
  const byDay: Record<string, number> = {};
  for (const { date, dmKg } of shares) byDay[date.slice(-2)] = (byDay[date.slice(-2)] ?? 0) + dmKg;
  return byDay;
}

describe('dry matter allocation', () => {
  it('gives each of two animals 10.02 kg of 30 kg at 66.8%', () => {
    const farm = new TestFarm();
    const ids = ['1', '2'].map((tag) => farm.addAnimal(tag, { '2026-01-01': 300 }));
    new TestFeed(farm, 66.8).once('2026-01-01', 30);
    for (const id of ids) expect(daily(farm, id)['01']).toBeCloseTo(10.02, 10);
  });

  it('counts the entry day and the exit day, and leaves an empty pen unallocated', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { '2026-01-02': 300 });
    farm.add('exit', { animalId, date: '2026-01-04', status: 'sold' });
    new TestFeed(farm).daily('2026-01-01', '2026-01-05', 10);
    expect(daily(farm, animalId)).toEqual({ '02': 10, '03': 10, '04': 10 });
    expect(allocationOf(farm.herd).pen(farm.penId).fedSince(0)).toMatchObject({
      dmKg: 50,
      unallocatedDmKg: 20,
    });
  });

  it('gives a share in every pen that it stood in that day, and only one in each', () => {
    const farm = new TestFarm();
    const [second, third] = ['2', '3'].map((name) => farm.add('pen', { name })) as [string, string];
    const animalId = farm.addAnimal('1', { '2026-01-01': 300 });
    farm.add('movement', { animalId, date: '2026-01-02', fromPenId: farm.penId, toPenId: second });
    farm.add('movement', { animalId, date: '2026-01-02', fromPenId: second, toPenId: third });
    farm.add('movement', { animalId, date: '2026-01-02', fromPenId: third, toPenId: second });
    const feed = new TestFeed(farm);
    [farm.penId, second, third].forEach((pen, n) =>
      feed.daily('2026-01-01', '2026-01-02', n + 1, pen),
    );
    expect(daily(farm, animalId)).toEqual({ '01': 1, '02': 6 });
  });

  it('takes leftovers off the row where they were entered, and adds up a day', () => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { '2026-01-01': 300 });
    const feed = new TestFeed(farm, 50);
    feed.once('2026-01-01', 20);
    feed.once('2026-01-02', 20, farm.penId, 4);
    feed.once('2026-01-02', 10);
    feed.once('2026-01-03', 0, farm.penId, 2);
    expect(daily(farm, id)).toEqual({ '01': 10, '02': 13, '03': -1 });
  });

  it('gives nothing to an animal that left before the feed records begin', () => {
    const farm = new TestFarm();
    const [gone, staying] = ['01', '02'].map((day) => {
      const animalId = farm.addAnimal(day, { '2026-01-01': 300 });
      farm.add('exit', { animalId, date: `2026-01-${day}`, status: 'sold' });
      return animalId;
    }) as [string, string];
    new TestFeed(farm).once('2026-01-02', 10);
    expect([daily(farm, gone), daily(farm, staying)]).toEqual([{}, { '02': 10 }]);
  });

  it('leaves out a feeding dated more than a day ahead, until its day comes', () => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { '2026-01-01': 300 });
    new TestFeed(farm).daily('2026-06-02', '2026-06-03', 10);
    expect(daily(farm, id)).toEqual({ '02': 10 });
    farm.today = '2026-06-02';
    expect(daily(farm, id)).toEqual({ '02': 10, '03': 10 });
  });

  it('does not read the feedings again after a weighing', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { '2026-01-01': 300 });
    new TestFeed(farm).once('2026-01-01', 20);
    const log = feedLogOf(farm.herd);
    farm.add('weighing', { animalId, date: '2026-02-01', kg: 340 });
    expect(feedLogOf(farm.herd)).toBe(log);
  });
});
