import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { correct, remove } from '../commands/drafts';
import { plan } from '../commands/plan';
import { reportOn } from '../reports/report';
import { TestFarm, TestFeed } from '../testing';
import { addDays } from '../values/day';
import { sum } from '../values/totals';
import { allocationOf } from './allocation';
import { feedLogOf } from './feed-log';
import { headInPen, staysOf } from './stays';

function daily(farm: TestFarm, id: string) {
  const shares = allocationOf(farm.herd).daily(farm.herd.animal(id)!);
  return Object.fromEntries(shares.map(({ date, dmKg }) => [date.slice(-2), dmKg]));
}

describe('dry matter allocation', () => {
  it('gives each of two animals 10.02 kg of 30 kg at 66.8%', () => {
    const farm = new TestFarm();
    const ids = ['1', '2'].map((tag) => farm.addAnimal(tag, { '2026-01-01': 300 }));
    new TestFeed(farm, 66.8).once('2026-01-01', 30);
    for (const id of ids) expect(daily(farm, id)['01']).toBeCloseTo(10.02, 10);
  });

  it('counts the entry day but not the exit day, and leaves an empty pen unallocated', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { '2026-01-02': 300 });
    farm.add('exit', { animalId, date: '2026-01-04', status: 'sold' });
    new TestFeed(farm).daily('2026-01-01', '2026-01-04', 10);
    expect(daily(farm, animalId)).toEqual({ '02': 10, '03': 10 });
    expect(allocationOf(farm.herd).pen(farm.penId)).toMatchObject({
      fedDmKg: 40,
      unallocatedDmKg: 20,
    });
  });

  it('goes by the pen at the end of the day', () => {
    const farm = new TestFarm();
    const [second, third] = ['2', '3'].map((name) => farm.add('pen', { name })) as [string, string];
    const animalId = farm.addAnimal('1', { '2026-01-01': 300 });
    farm.add('movement', { animalId, date: '2026-01-02', fromPenId: farm.penId, toPenId: second });
    farm.add('movement', { animalId, date: '2026-01-02', fromPenId: second, toPenId: third });
    const feed = new TestFeed(farm);
    [farm.penId, second, third].forEach((pen, n) =>
      feed.daily('2026-01-01', '2026-01-02', n + 1, pen),
    );
    expect(daily(farm, animalId)).toEqual({ '01': 1, '02': 3 });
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

  it('gives nothing to an animal that left on the day the feed records begin', () => {
    const farm = new TestFarm();
    const [gone, staying] = ['02', '03'].map((day) => {
      const animalId = farm.addAnimal(day, { '2026-01-01': 300 });
      farm.add('exit', { animalId, date: `2026-01-${day}`, status: 'sold' });
      return animalId;
    }) as [string, string];
    new TestFeed(farm).once('2026-01-02', 10);
    expect([daily(farm, gone), daily(farm, staying)]).toEqual([{}, { '02': 10 }]);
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

const ACTIONS = [
  'enter',
  'weigh',
  'move',
  'exit',
  'feed',
  'cycle',
  'redate',
  'remove',
  'remix',
  'delete',
] as const;
const REDATED = ['penFeeding', 'movement', 'exit', 'weighing'] as const;
const step = fc.record({
  action: fc.constantFrom(...ACTIONS, 'feed', 'feed', 'move', 'enter', 'weigh'),
  day: fc.nat(12),
  pick: fc.nat(50),
  pen: fc.nat(2),
  kg: fc.integer({ min: 20, max: 100 }),
});

/** A farm after any history, guards unchecked, as several phones' records could leave it. */
const anyFarm = fc.array(step, { minLength: 20, maxLength: 60 }).map((steps) => {
  const farm = new TestFarm();
  const pens = [farm.penId, farm.add('pen', { name: '2' }), farm.add('pen', { name: '3' })];
  const cycles = ['A', 'B', 'C'].map((name) =>
    farm.add('cycle', { name, startDate: '2026-01-01', targetExitKg: 500, status: 'open' }),
  );
  const feed = new TestFeed(farm, 60);
  for (const { action, day, pick, pen, kg } of steps) {
    const { context, herd } = farm;
    const [date, penId, cycleId] = [addDays('2026-01-01', day), pens[pen]!, cycles[pen]!];
    const animal = herd.animals[pick % herd.animals.length];
    const entity = REDATED[kg % REDATED.length]!;
    const event = herd.events(entity)[pick % herd.events(entity).length];
    const batch = herd.events('feedBatch')[0]!;
    const lines = [{ ...batch.lines[0]!, dmPercent: kg }];

    if (action === 'enter')
      farm.addAnimal(`${pick}`, { [date]: 300 }, { entryPenId: penId, entryCycleId: cycleId });
    if (action === 'feed') feed.once(date, kg, penId, pick);
    if (action === 'remix')
      farm.save(plan(context, [correct(context, 'feedBatch', batch, { lines })]));
    if (event && action === 'redate')
      farm.save(plan(context, [correct(context, entity, event, { date })]));
    if (event && action === 'remove') farm.save(plan(context, [[remove(entity, event)]]));
    if (!animal) continue;
    const animalId = animal.id;
    if (action === 'weigh') farm.add('weighing', { animalId, date, kg: 300 + kg });
    if (action === 'move')
      farm.add('movement', { animalId, date, fromPenId: animal.penId, toPenId: penId });
    if (action === 'exit') farm.add('exit', { animalId, date, status: kg % 2 ? 'sold' : 'dead' });
    if (action === 'cycle') farm.add('cycleChange', { animalId, date, cycleId });
    if (action === 'delete') farm.save(plan(context, [[remove('animal', animal.record)]]));
  }
  return { herd: farm.herd, pens, cycles };
});

describe('through any moves, exits and corrections', () => {
  it('allocated plus unallocated dry matter equals what was fed', () => {
    fc.assert(
      fc.property(anyFarm, ({ herd, pens }) => {
        const { dmPercent } = herd.events('feedBatch')[0]!.lines[0]!;
        const fed = sum(
          herd.events('penFeeding'),
          (row) => ((row.deliveredKg - row.leftoverKg) * dmPercent) / 100,
        );
        const allocation = allocationOf(herd);
        const allocated = sum(herd.animals, (animal) => allocation.share(staysOf(animal)).dmKg);
        const unallocated = sum(pens, (pen) => allocation.pen(pen).unallocatedDmKg);
        expect(allocated + unallocated).toBeCloseTo(fed, 8);
      }),
    );
  });

  it('each share equals a day-by-day count of who was in the pen', () => {
    fc.assert(
      fc.property(anyFarm, ({ herd }) => {
        const { dmPercent } = herd.events('feedBatch')[0]!.lines[0]!;
        const expected = new Map<string, number>();
        for (const { penId, date, deliveredKg, leftoverKg } of herd.events('penFeeding')) {
          const present = herd.animals.filter(
            (a) =>
              a.entry &&
              a.entry.date <= date &&
              !(a.exit && a.exit.date <= date) &&
              a.penOn(date) === penId,
          );
          expect(headInPen(herd, penId, date)).toBe(present.length);
          const share = ((deliveredKg - leftoverKg) * dmPercent) / 100 / present.length;
          for (const { id } of present) expected.set(id, (expected.get(id) ?? 0) + share);
        }
        const allocation = allocationOf(herd);
        for (const animal of herd.animals) {
          const kg = expected.get(animal.id) ?? 0;
          expect(allocation.share(staysOf(animal)).dmKg).toBeCloseTo(kg, 8);
          expect(sum(allocation.daily(animal), ({ dmKg }) => dmKg)).toBeCloseTo(kg, 8);
        }
      }),
    );
  });

  it('the cycles share out all gain and feed, and none twice', () => {
    fc.assert(
      fc.property(anyFarm, ({ herd, cycles }) => {
        const whole = reportOn(herd, { kind: 'farm' })!;
        const parts = cycles.map((id) => reportOn(herd, { kind: 'cycle', id })!);
        const fed = ({ fedDmKg }: typeof whole) => (typeof fedDmKg === 'number' ? fedDmKg : 0);
        const gain = ({ animals }: typeof whole) => sum(animals, ({ gainKg }) => gainKg);
        expect(sum(parts, fed) + whole.unallocatedDmKg).toBeCloseTo(fed(whole), 8);
        expect(sum(parts, gain)).toBeCloseTo(gain(whole), 8);
      }),
    );
  });
});
