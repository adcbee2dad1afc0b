import { exitAnimals } from '@tallybook/core';
import { TestFarm } from '@tallybook/core/testing';
import { expect, it } from 'vitest';

import { describeChange } from './describe';

it('names the animal, and not the load that its sale began', () => {
  const farm = new TestFarm();
  const animalIds = [farm.addAnimal('A-1', { '2026-01-01': 300 })];
  const form = { animalIds, status: 'sold', date: farm.today, kg: '', party: 'Mart' } as const;
  const [group = []] = farm.save(exitAnimals(farm.context, form)).groups;
  const changed = group.map(({ entity, record }) => ({ entity, record, removed: false }));
  expect(describeChange(farm.herd, changed)).toBe('Exit, A-1, sold');
});
