import { expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { pickAnimal } from './pick-animal';

const farm = new TestFarm();
const entry = { '2026-03-01': 300 };
farm.addAnimal('0042', entry, { eid: '999000000000001' });
const animalId = farm.addAnimal('S', entry, { eid: '999000000000002' });
farm.add('exit', { animalId, date: '2026-04-01', status: 'sold' });
for (const tag of ['A', 'B']) farm.addAnimal(tag, entry, { eid: '999000000000003' });

it.each([
  ['999 000000000001', '0042', []],
  ['42', undefined, []],
  [' ', undefined, []],
  ['42999000000000001', '0042', ['42 was left unfinished']],
  ['999000000000002', undefined, ['S has left the herd']],
  ['999000000000003', undefined, ['More than one animal has 999000000000003']],
  ['999 000000000009', undefined, ['No animal has 999000000000009']],
  ['X-9', undefined, ['No animal has X-9']],
])('Enter after "%s" picks %s', (typed, tag, misses) => {
  const picked = pickAnimal(farm.herd, typed);
  expect([picked.animal?.tag, picked.misses]).toEqual([tag, misses]);
});
