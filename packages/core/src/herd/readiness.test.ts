import { describe, expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { addDays } from '../values/day';
import { filterAnimals } from './herd-list';
import { finishDate, finishDateOf, isReady, weightToday } from './readiness';

const WEIGHED = '2026-01-31';

function setUp(weights: Record<string, number> = { '2026-01-01': 440, [WEIGHED]: 485 }) {
  const farm = new TestFarm();
  const cycle = { name: 'Winter', startDate: '2026-01-01', targetExitKg: 500 };
  const entryCycleId = farm.add('cycle', { ...cycle, status: 'open' });
  const animalId = farm.addAnimal('1', weights, { entryCycleId });
  const animal = () => farm.herd.animal(animalId)!;
  const readyAfter = (days: number) => isReady(farm.herd, animal(), addDays(WEIGHED, days));
  return { farm, animalId, animal, readyAfter };
}

describe('weight today', () => {
  it.each([
    [0, 485],
    [90, 620],
    [91, null],
  ])('%s days after the weighing is %s', (days, kg) => {
    expect(weightToday(setUp().animal(), addDays(WEIGHED, days))).toBe(kg);
  });

  it('needs an ADG', () => {
    expect(weightToday(setUp({ [WEIGHED]: 485 }).animal(), '2026-02-10')).toBeNull();
  });
});

describe('finish date', () => {
  it('is the first day on which the animal is ready, whatever today is', () => {
    const { farm, animal } = setUp();
    expect(finishDateOf(farm.herd, animal())).toBe(addDays(WEIGHED, 10));
  });

  it.each([
    [500, null, 0],
    [499.9, 1.5, 1],
    [497, 0.3, 10],
    [427, 0.1, 730],
    [426.9, 0.1, null],
    [499, 0, null],
    [499, -1, null],
    [499, null, null],
  ])('from %s kg at %s kg a day is %s days on', (kg, adg, days) => {
    const expected = days === null ? null : addDays(WEIGHED, days);
    expect(finishDate(500, { date: WEIGHED, kg }, adg)).toBe(expected);
  });
});

describe('ready', () => {
  it('begins on the day that the estimate reaches the target', () => {
    const { readyAfter } = setUp();
    expect([readyAfter(9), readyAfter(10)]).toEqual([false, true]);
  });

  it('can be asked for some days ahead', () => {
    const { herd } = setUp().farm;
    const head = (readyWithinDays: number) =>
      filterAnimals(herd, { status: 'active', readyWithinDays }, addDays(WEIGHED, 3)).length;
    expect([0, 6, 7].map(head)).toEqual([0, 0, 1]);
  });

  it('holds by the latest weight alone, until the animal leaves', () => {
    const { farm, animalId, readyAfter } = setUp({ [WEIGHED]: 500 });
    expect(readyAfter(100)).toBe(true);
    farm.add('exit', { animalId, date: WEIGHED, status: 'sold' });
    expect(readyAfter(100)).toBe(false);
  });

  it('waits for a withdrawal to end', () => {
    const { farm, animalId, readyAfter } = setUp();
    const dose = { vaccine: 'BRD', doseMl: 2, withdrawalDays: 21 };
    farm.add('vaccination', { ...dose, animalId, date: WEIGHED });
    expect([readyAfter(21), readyAfter(22)]).toEqual([false, true]);
  });
});
