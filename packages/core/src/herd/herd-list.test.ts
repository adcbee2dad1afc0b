import { describe, expect, it } from 'vitest';

import { deleteAnimal } from '../commands/animals';
import { TestFarm } from '../testing';
import type { HerdAnimal } from './herd-animal';
import {
  filterAnimals,
  groupByPen,
  headCounts,
  productsGiven,
  vaccineBatches,
  type HerdFilter,
} from './herd-list';
import { sortAnimals } from './herd-order';
import { searchAnimals } from './herd-search';

const farm = new TestFarm();
const sick = farm.add('pen', { name: 'Hospital' });
const cycle = { startDate: '2026-01-01', targetExitKg: 550, status: 'open' } as const;
const cycleId = farm.add('cycle', { name: 'Winter', ...cycle });
const grown = (kg: number) => ({ '2026-01-01': 300, '2026-01-31': kg });
const ten = farm.addAnimal('10', grown(330), { entryCycleId: cycleId, eid: '999000001088420' });
const two = farm.addAnimal('2', grown(360), { formerTags: [{ tag: 'Y-5', until: '2026-02-01' }] });
farm.addAnimal('102', { '2026-05-30': 400 }, { entryPenId: sick });
const sold = farm.addAnimal('S', grown(345));
farm.add('exit', { animalId: sold, date: '2026-03-01', status: 'sold' });
const gone = farm.addAnimal('X', grown(345));
farm.save(deleteAnimal(farm.context, { animalId: gone }));
for (const [animalId, vaccine, batchNo, date] of [
  [ten, 'Bovilis', '00871', '2026-05-11'],
  [two, 'bovilis', '00871', '2026-05-10'],
  [gone, 'Bovilis', '00871', '2026-05-10'],
  [sold, 'Bovilis', '871', '2026-02-01'],
] as const) {
  farm.add('vaccination', { animalId, vaccine, batchNo, date, doseMl: 2, withdrawalDays: 21 });
}
farm.add('note', { animalId: two, date: '2026-05-12', text: 'Lame left hind, 102 too' });
farm.add('weighing', { animalId: two, date: '2026-01-24', kg: 361 });

const { herd, today } = farm;
const tags = (animals: readonly HerdAnimal[]) => animals.map(({ tag }) => tag).join(' ');
const listed = (filter: Partial<HerdFilter>) =>
  sortAnimals(herd, filterAnimals(herd, { status: 'active', ...filter }, today), {
    by: 'tag',
    descending: false,
  });

describe('the herd list', () => {
  it.each<[Partial<HerdFilter>, string]>([
    [{}, '2 10 102'],
    [{ status: 'all' }, '2 10 102 S'],
    [{ status: 'sold' }, 'S'],
    [{ status: 'dead' }, ''],
    [{ status: 'deleted' }, 'X'],
    [{ penId: sick }, '102'],
    [{ cycleId }, '10'],
    [{ cycleId: null }, '2 102'],
    [{ inWithdrawal: true }, '10'],
    [{ status: 'all', animalIds: [sold, two, gone] }, '2 S'],
    [{ losing: true }, '2'],
    [{ weight: { minKg: 330, maxKg: 360 } }, '2 10'],
    [{ weight: { minKg: 330.1, maxKg: null } }, '2 102'],
    [{ weight: { minKg: null, maxKg: 359.9 } }, '10'],
    [{ notWeighedSince: '2026-05-30' }, '2 10'],
    [{ notWeighedSince: '2026-05-31' }, '2 10 102'],
    [{ hasNotHad: 'BOVILIS' }, '102'],
    [{ status: 'all', batch: { vaccine: 'Bovilis', batchNo: '00871' } }, '2 10'],
  ])('filtered by %o holds %s', (filter, expected) => {
    expect(tags(listed(filter))).toBe(expected);
  });

  it.each([
    ['tag', true, '102 10 2'],
    ['weight', false, '10 2 102'],
    ['weight', true, '102 2 10'],
    ['adg', false, '10 2 102'],
    ['adg', true, '2 10 102'],
    ['recentGain', false, '2 10 102'],
    ['weighed', true, '102 2 10'],
    ['pen', false, '102 2 10'],
    ['finish', false, '10 2 102'],
  ] as const)('sorted by %s, descending %s, is %s', (by, descending, expected) => {
    expect(tags(sortAnimals(herd, listed({}), { by, descending }))).toBe(expected);
  });

  it.each([
    [' ', '102 10 2'],
    ['2', '2 102'],
    ['y-5', '2'],
    ['842', ''],
    ['8420', '10'],
    ['LA 999 000001088420', '10'],
    ['.*', ''],
    ['HIND lame', '2'],
    ['lame right', ''],
    ['102', '102'],
  ])('searched for "%s" finds %s', (typed, expected) => {
    expect(tags(searchAnimals(herd, listed({}).reverse(), typed))).toBe(expected);
  });

  it('groups by pen name, and counts only active head', () => {
    const groups = groupByPen(herd, listed({})).map(({ penId, animals }) => [penId, tags(animals)]);
    expect(groups).toEqual([
      [sick, '102'],
      [farm.penId, '2 10'],
    ]);
    expect(Object.fromEntries(headCounts(herd))).toEqual({ [sick]: 1, [farm.penId]: 2 });
  });

  it('offers each product once, however it was spelt', () => {
    expect(productsGiven(herd.animals).map((name) => name.toLowerCase())).toEqual(['bovilis']);
  });

  it('offers each vaccine batch with its head count, the latest first', () => {
    expect(vaccineBatches(herd.animals)).toEqual([
      { vaccine: 'Bovilis', batchNo: '00871', head: 2, lastGiven: '2026-05-11' },
      { vaccine: 'Bovilis', batchNo: '871', head: 1, lastGiven: '2026-02-01' },
    ]);
  });
});
