import { describe, expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { filterAnimals } from './herd-list';

function setUp() {
  const farm = new TestFarm();
  const animalId = farm.addAnimal('1', { '2026-03-01': 300 });
  const give = (vaccine: string, date: string, repeatDays: number | null = null) =>
    farm.add('vaccination', { animalId, vaccine, date, repeatDays, doseMl: 2, withdrawalDays: 0 });
  give('Bovilis', '2026-03-01', 21);
  const isDueOn = (day: string) =>
    filterAnimals(farm.herd, { status: 'all', due: true }, day).length > 0;
  return { farm, animalId, give, isDueOn };
}

describe('a repeat dose', () => {
  it('is due from its day on', () => {
    const days = ['2026-03-21', '2026-03-22', '2026-06-01'];
    expect(days.map(setUp().isDueOn)).toEqual([false, true, true]);
  });

  it('is settled by a later dose of that product, and by no other', () => {
    const { give, isDueOn } = setUp();
    give('Ivermectin', '2026-03-22');
    expect(isDueOn('2026-03-22')).toBe(true);
    give('bovilis', '2026-03-20');
    expect(isDueOn('2026-06-01')).toBe(false);
  });

  it('is the soonest of several, and lapses when the animal leaves', () => {
    const { farm, animalId, give, isDueOn } = setUp();
    give('Oxytet', '2026-03-10', 3);
    const soonest = { vaccine: 'Oxytet', due: '2026-03-13' };
    expect(farm.herd.animal(animalId)!.nextRepeat).toEqual(soonest);
    farm.add('exit', { animalId, date: '2026-04-01', status: 'sold' });
    expect(isDueOn('2026-06-01')).toBe(false);
  });
});
