import { describe, expect, it } from 'vitest';

import { editAnimal } from '../commands/animals';
import { correctWeighing } from '../commands/corrections';
import { TestFarm } from '../testing';
import { formatAdg } from '../values/number';
import { flagsOf } from './flags';
import { Herd } from './herd';

function animalWith(weights: Record<string, number>) {
  const farm = new TestFarm();
  const animalId = farm.addAnimal('1', weights);
  return { farm, animalId, animal: () => farm.herd.animal(animalId)! };
}

describe('ADG', () => {
  it.each([
    [{ '2026-01-01': 320, '2026-01-31': 362 }, '1.40 kg/day'],
    [{ '2026-01-01': 320 }, '—'],
    [{ '2026-01-01': 320, '2026-01-04': 322 }, '—'],
    [{ '2026-01-01': 320, '2026-01-07': 327 }, '—'],
    [{ '2026-01-01': 320, '2026-01-08': 327 }, '1.00 kg/day'],
    [{ '2026-01-01': 320, '2026-01-11': 320 }, '0.00 kg/day'],
    [{ '2026-01-01': 320, '2026-01-11': 315 }, '-0.50 kg/day'],
    [{ '2024-02-23': 320, '2024-03-01': 327 }, '1.00 kg/day'],
    [{ '2026-01-31': 362, '2026-01-01': 320, '2026-01-15': 900 }, '1.40 kg/day'],
  ])('of %o is %s', (weights, shown) => {
    expect(formatAdg(animalWith(weights).animal().adg)).toBe(shown);
  });

  it('runs from the first weighing of the entry day to the last of the latest day', () => {
    const { farm, animalId, animal } = animalWith({ '2026-01-01': 320, '2026-01-31': 360 });
    farm.add('weighing', { animalId, date: '2026-01-01', kg: 325 });
    farm.add('weighing', { animalId, date: '2026-01-31', kg: 362 });
    expect(animal().growth).toMatchObject({ from: { kg: 320 }, to: { kg: 362 }, days: 30 });
  });

  it('stops at the last weighing when the exit has no weight', () => {
    const { farm, animalId, animal } = animalWith({ '2026-01-01': 320, '2026-01-31': 362 });
    farm.add('exit', { animalId, date: '2026-05-01', status: 'dead' });
    expect(animal().adg).toBe(1.4);
  });

  it('is withheld while part of the history is missing', () => {
    const { farm, animalId } = animalWith({ '2026-01-01': 320, '2026-01-31': 362 });
    const partial = Object.create(farm.herd.records, { complete: { value: false } });
    expect(new Herd(partial, farm.today).animal(animalId)!.growth).toBeNull();
  });
});

describe('the recent gain', () => {
  it.each([
    [{ '2026-01-01': 320, '2026-01-07': 327 }, null],
    [
      { '2026-01-01': 320, '2026-03-01': 400, '2026-03-08': 386 },
      { gainKg: -14, adg: -2 },
    ],
    [
      { '2026-01-01': 320, '2026-01-25': 350, '2026-01-31': 362 },
      { gainKg: 42, adg: 1.4 },
    ],
  ])('of %o is %o', (weights, gain) => {
    expect(animalWith(weights).animal().recentGain).toEqual(gain && expect.objectContaining(gain));
  });
});

describe('a record dated more than a day ahead', () => {
  const flags = (farm: TestFarm) =>
    flagsOf(farm.herd, farm.herd.animals[0]!).map(({ kind }) => kind);

  it('is flagged and counts in no weight, until its day is near', () => {
    const { farm, animal } = animalWith({
      '2026-05-02': 320,
      '2026-06-02': 351,
      '2026-06-03': 500,
    });
    expect([animal().latest?.kg, animal().adg, flags(farm)]).toEqual([351, 1, ['datedAhead']]);
    farm.today = '2026-06-02';
    expect([animal().latest?.kg, flags(farm)]).toEqual([500, []]);
  });

  it('can be corrected into the entry that it was', () => {
    const { farm, animalId, animal } = animalWith({ '2026-07-01': 320 });
    farm.save(editAnimal(farm.context, { animalId, date: '2026-05-02' }));
    const eventId = farm.add('weighing', { animalId, date: '2026-07-01', kg: 310 });
    farm.save(correctWeighing(farm.context, { animalId, eventId, date: '2026-04-22', kg: '310' }));
    expect([animal().entry?.kg, animal().adg, flags(farm)]).toEqual([310, 1, []]);
  });

  it('still ends a stay, but without its weight', () => {
    const { farm, animalId, animal } = animalWith({ '2026-05-02': 320 });
    farm.add('exit', { animalId, date: '2026-07-01', status: 'sold', kg: 400 });
    expect([animal().status, animal().latest?.kg]).toEqual(['sold', 320]);
  });

  it('holds its withdrawal from now on, and against a sale', () => {
    const { farm, animalId, animal } = animalWith({ '2026-05-02': 320 });
    const dose = { vaccine: 'V', doseMl: 2, withdrawalDays: 21 };
    farm.add('vaccination', { animalId, date: '2026-07-01', ...dose });
    expect(animal().withdrawalUntil(farm.today)).toBe('2026-07-22');
    farm.add('exit', { animalId, date: farm.today, status: 'sold' });
    expect(flags(farm)).toContain('saleInWithdrawal');
  });
});

describe('withdrawal', () => {
  function vaccinated(...doses: [date: string, withdrawalDays: number][]) {
    const { farm, animalId, animal } = animalWith({ '2026-01-01': 320 });
    for (const [date, withdrawalDays] of doses) {
      farm.add('vaccination', { animalId, date, withdrawalDays, vaccine: date, doseMl: 2 });
    }
    return (day: string) => animal().withdrawalOn(day)?.until ?? null;
  }

  it('runs from the day given through that day plus its days', () => {
    const days = ['2026-04-27', '2026-04-28', '2026-05-19', '2026-05-20'];
    expect(days.map(vaccinated(['2026-04-28', 21]))).toEqual([
      null,
      '2026-05-19',
      '2026-05-19',
      null,
    ]);
  });

  it('is none for zero days', () => {
    expect(vaccinated(['2026-04-28', 0])('2026-04-28')).toBeNull();
  });

  it('holds to the latest end, whichever vaccine came last', () => {
    expect(vaccinated(['2026-04-01', 60], ['2026-04-28', 7])('2026-04-30')).toBe('2026-05-31');
  });
});

describe('the pen', () => {
  it('is that of the last move by date, at the end of each day', () => {
    const { farm, animalId, animal } = animalWith({ '2026-01-01': 320 });
    const [two, three] = [farm.add('pen', { name: '2' }), farm.add('pen', { name: '3' })];
    const move = (date: string, toPenId: string) =>
      farm.add('movement', { animalId, date, fromPenId: farm.penId, toPenId });
    move('2026-03-01', three);
    move('2026-02-01', two);
    const days = ['2026-01-31', '2026-02-01', '2026-02-28', '2026-03-01'];
    expect(days.map((day) => animal().penOn(day))).toEqual([farm.penId, two, two, three]);

    farm.add('exit', { animalId, date: '2026-02-28', status: 'sold' });
    expect(animal().penId).toBe(two);
  });
});

describe('the herd', () => {
  it('never changes once held, even in what it had not yet been asked', () => {
    const { farm, animalId, animal } = animalWith({ '2026-01-01': 320 });
    const [held, heldAnimal] = [farm.herd, animal()];
    farm.add('weighing', { animalId, date: '2026-01-31', kg: 362 });
    farm.addAnimal('2', { '2026-01-01': 300 });
    expect([
      heldAnimal.weights.length,
      held.animals.length,
      held.events('weighing').length,
    ]).toEqual([1, 1, 1]);
  });

  it('keeps the identity of an animal that a change did not touch', () => {
    const { farm, animalId, animal } = animalWith({ '2026-01-01': 320 });
    const before = animal();
    farm.addAnimal('2', { '2026-01-01': 300 });
    expect(animal()).toBe(before);
    farm.add('weighing', { animalId, date: '2026-01-31', kg: 362 });
    expect([before.id, animal().adg]).toEqual([animalId, 1.4]);
    expect(animal()).not.toBe(before);
  });
});
