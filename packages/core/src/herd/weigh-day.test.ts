import { describe, expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { penAverages, totalWeight } from './group-weights';
import { histogram } from './histogram';
import { weighDay, weighDays, type Weighed } from './weigh-day';
import { weighDayPage } from './weigh-day-page';

const [ENTRY, DAY, LATER] = ['2026-03-01', '2026-03-31', '2026-04-30'];
const tags = (some: readonly Weighed[]) => some.map(({ animal }) => animal.tag);

function setUp() {
  const farm = new TestFarm();
  const cycle = { name: 'Winter', startDate: ENTRY, targetExitKg: 500, status: 'open' } as const;
  const entryCycleId = farm.add('cycle', cycle);
  const add = (tag: string, weights: Record<string, number>) =>
    farm.addAnimal(tag, weights, { entryCycleId });
  const ids = {
    ready: add('ready', { [ENTRY]: 440, [DAY]: 500 }),
    lost: add('<lost>', { [ENTRY]: 418, [DAY]: 400, [LATER]: 520 }),
    level: add('level', { [ENTRY]: 450, [DAY]: 450 }),
    missed: add('missed', { [ENTRY]: 400 }),
  };
  return { farm, add, ids, weighedAgain: () => weighDay(farm.herd, DAY)![0]! };
}

describe('a weigh day', () => {
  it('gives the figures of that day, whatever was weighed since', () => {
    const { all } = setUp().weighedAgain();
    expect(all).toMatchObject({ totalKg: 1350, averageKg: 450, lightestKg: 400, heaviestKg: 500 });
    expect(all.recentGain).toEqual({ head: 3, kg: 14, adg: expect.closeTo(14 / 30) });
    expect([tags(all.lost), tags(all.ready)]).toEqual([['<lost>'], ['ready']]);
    expect(all.missed.map(({ tag }) => tag)).toEqual(['missed']);
  });

  it("sums arrivals apart, and counts an animal once, at the day's last weight", () => {
    const { farm, add, ids } = setUp();
    farm.add('weighing', { animalId: add('new', { [DAY]: 290 }), date: DAY, kg: 300 });
    farm.add('weighing', { animalId: ids.level, date: DAY, kg: 451 });
    expect(weighDay(farm.herd, DAY)).toMatchObject([
      { kind: 'weighedAgain', all: { totalKg: 1351 } },
      { kind: 'arrived', all: { totalKg: 300, recentGain: null, missed: [] } },
    ]);
    expect(weighDays(farm.herd)).toEqual([
      { date: LATER, weighedAgain: 1, arrived: 0 },
      { date: DAY, weighedAgain: 3, arrived: 1 },
      { date: ENTRY, weighedAgain: 0, arrived: 4 },
    ]);
  });

  it('keeps an animal sorted at the chute with the pen that it came from', () => {
    const { farm, ids, weighedAgain } = setUp();
    const toPenId = farm.add('pen', { name: 'Finishing' });
    farm.addAnimal('in an unweighed pen', { [ENTRY]: 400 }, { entryPenId: toPenId });
    farm.add('movement', { animalId: ids.ready, date: DAY, fromPenId: farm.penId, toPenId });
    expect(weighedAgain().pens).toMatchObject([{ penId: farm.penId, totalKg: 1350 }]);
    expect(weighedAgain().all.missed).toHaveLength(1);
  });

  it('misses no animal that left that day, and takes no exit weight for a weighing', () => {
    const { farm, ids, weighedAgain } = setUp();
    for (const animalId of [ids.missed, ids.level]) {
      farm.add('exit', { animalId, date: DAY, status: 'sold', kg: 430 });
    }
    expect(weighedAgain().all).toMatchObject({ totalKg: 1350, missed: [] });
  });

  it.each([
    [29, ['ready']],
    [30, []],
  ])("goes by that day's withdrawal, of %s days, and that day's cycle", (withdrawalDays, ready) => {
    const { farm, ids, weighedAgain } = setUp();
    const dose = { vaccine: 'BRD', doseMl: 2, withdrawalDays };
    farm.add('vaccination', { ...dose, animalId: ids.ready, date: ENTRY });
    farm.add('cycleChange', { animalId: ids.ready, date: LATER, cycleId: null });
    expect(tags(weighedAgain().all.ready)).toEqual(ready);
  });

  it('has no parts on a day with no weighings', () => {
    expect(weighDay(setUp().farm.herd, '2026-03-30')).toEqual([]);
  });

  it('prints its figures and names its animals, as text', () => {
    const { herd } = setUp().farm;
    const context = { herd, date: DAY, farmName: 'Riverbend', hasUnsynced: false };
    const page = weighDayPage(weighDay(herd, DAY)!, context);
    for (const words of ['1,350 kg', '400–500 kg', '&#60;lost&#62; (−18 kg in 30 days)']) {
      expect(page).toContain(words);
    }
  });
});

describe('a histogram', () => {
  it('puts a weight on a boundary in the bar that it begins', () => {
    expect(histogram([300, 304.9, 310], 300, 310).map(({ head }) => head)).toEqual([2, 0, 1]);
  });

  it.each([
    [20, 1500, 8],
    [300, 349, 10],
    [300, 350, 6],
    [300, 300, 1],
  ])('from %s to %s kg has %s bars', (least, most, bars) => {
    expect(histogram([least, most], least, most)).toHaveLength(bars);
  });
});

describe('the weights of a group', () => {
  it('add up, with the latest weight standing in where there is no estimate', () => {
    const { farm, ids } = setUp();
    const two = [ids.ready, ids.missed].map((id) => farm.herd.animal(id)!);
    expect(totalWeight(two, '2026-04-10')).toEqual({ kg: 900, averageKg: 450, todayKg: 920 });
  });

  it('have no total while one is unknown', () => {
    const { farm, add } = setUp();
    add('unweighed', {});
    expect(totalWeight(farm.herd.animals, DAY)).toBeNull();
  });

  it('give a pen average only on days when most of the pen was weighed', () => {
    const { farm, ids } = setUp();
    farm.add('weighing', { animalId: ids.ready, date: LATER, kg: 540 });
    expect(penAverages(farm.herd, farm.herd.animal(ids.level)!)).toEqual([
      { date: ENTRY, kg: 427 },
      { date: DAY, kg: 450 },
    ]);
  });
});
