import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { addDays } from '../values/day';
import { sum } from '../values/totals';
import { HEAD_COUNT_LINES, headCount, usualPeriods, type HeadCount } from './head-count';
import { Herd } from './herd';
import { summariseAnimal } from './summarise-animal';

const MARCH = { from: '2026-03-01', to: '2026-03-31' };
const tagsOf = (count: HeadCount | null) =>
  Object.entries(count!)
    .filter(([, animals]) => animals.length > 0)
    .map(
      ([line, animals]) =>
        `${line}: ${animals
          .map(({ tag }) => tag)
          .sort()
          .join(' ')}`,
    );

describe('a head count', () => {
  it('takes in the first and last day of its period, and neither day beside them', () => {
    const farm = new TestFarm();
    const days = { eve: '2026-02-28', first: MARCH.from, last: MARCH.to, next: '2026-04-01' };
    for (const [name, date] of Object.entries(days)) {
      farm.addAnimal(`in-${name}`, { [date]: 300 });
      const animalId = farm.addAnimal(`out-${name}`, { '2026-01-01': 300 });
      farm.add('exit', { animalId, date, status: name === 'last' ? 'dead' : 'sold' });
    }
    farm.addAnimal('ahead', { '2030-01-01': 300 });
    expect(tagsOf(headCount(farm.herd, MARCH))).toEqual([
      'opening: in-eve out-first out-last out-next',
      'arrived: in-first in-last',
      'sold: out-first',
      'dead: out-last',
      'closing: in-eve in-first in-last out-next',
      'undated: ahead',
    ]);
  });

  it('follows an animal through two pens in one day', () => {
    const farm = new TestFarm();
    const toPenId = farm.add('pen', { name: 'Hospital' });
    const event = { animalId: farm.addAnimal('1', { [MARCH.to]: 300 }), date: MARCH.to };
    farm.add('movement', { ...event, fromPenId: farm.penId, toPenId });
    farm.add('exit', { ...event, status: 'dead' });
    expect(tagsOf(headCount(farm.herd, MARCH, farm.penId))).toEqual(['arrived: 1', 'movedOut: 1']);
    expect(tagsOf(headCount(farm.herd, MARCH, toPenId))).toEqual(['movedIn: 1', 'dead: 1']);
  });

  const day = fc.nat(8).map((days) => addDays(MARCH.from, days));
  const life = fc.record({
    entry: day,
    pen: fc.nat(2),
    moves: fc.array(fc.tuple(day, fc.nat(2)), { maxLength: 4 }),
    exits: fc.array(
      fc.record({
        date: day,
        status: fc.constantFrom('sold' as const, 'dead' as const),
        kg: fc.constantFrom(null, 400),
      }),
      { maxLength: 2 },
    ),
  });

  it('balances for every period and pen, whatever order the dates are in', () => {
    fc.assert(
      fc.property(fc.array(life, { maxLength: 6 }), day, fc.nat(8), (lives, from, days) => {
        const farm = new TestFarm();
        const pens = [farm.penId, farm.add('pen', { name: '2' }), farm.add('pen', { name: '3' })];
        lives.forEach(({ entry, pen, moves, exits }, n) => {
          const animalId = farm.addAnimal(`${n}`, { [entry]: 300 }, { entryPenId: pens[pen] });
          for (const [date, to] of moves) {
            farm.add('movement', { animalId, date, fromPenId: farm.penId, toPenId: pens[to]! });
          }
          for (const exit of exits) farm.add('exit', { animalId, ...exit });
        });
        const { herd, today } = farm;
        const summaries = herd.animals.map(summariseAnimal);
        const summarised = new Herd(herd.records, today, {
          active: summaries.filter(({ status }) => status === 'active'),
          find: (id) => summaries.find((summary) => summary.id === id),
        });
        const period = { from, to: addDays(from, days) };
        const [whole, ...byPen] = [undefined, ...pens].map((penId) => {
          const count = headCount(herd, period, penId)!;
          const [opening, arrived, movedIn, movedOut, sold, dead, closing] = HEAD_COUNT_LINES.map(
            (line) => count[line].length,
          );
          expect(opening! + arrived! + movedIn! - movedOut! - sold! - dead!).toBe(closing);
          const next = headCount(herd, { from: addDays(period.to, 1), to: today }, penId)!;
          expect(next.opening).toEqual(count.closing);
          expect(tagsOf(headCount(summarised, period, penId))).toEqual(tagsOf(count));
          return count;
        });
        const inPens = (line: keyof HeadCount) => sum(byPen, (count) => count[line].length);
        for (const line of ['opening', 'arrived', 'sold', 'dead', 'closing'] as const) {
          expect(inPens(line)).toBe(whole![line].length);
        }
        expect(inPens('movedIn')).toBe(inPens('movedOut'));
      }),
    );
  });

  it.each([
    ['2028-03-01', '2028-02-01', '2028-02-29'],
    ['2027-01-31', '2026-12-01', '2026-12-31'],
  ])('on %s, has last month from %s to %s', (today, from, to) => {
    expect(usualPeriods(today)).toContainEqual({ name: 'Last month', from, to });
  });
});
