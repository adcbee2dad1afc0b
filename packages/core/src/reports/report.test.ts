import { describe, expect, it } from 'vitest';

import { Herd } from '../herd/herd';
import { NO_RECORDS } from '../protocol/overlay';
import { TestFarm, TestFeed } from '../testing';
import { cyclePage } from './cycle-page';
import { summariseCycle } from './cycle-summary';
import { animalFeed, NO_FEED, NO_GAIN, NOT_WEIGHED_ON_FEED } from './feed-figures';
import { bottomCount, rank } from './ranking';
import { cycleReadings, deathsNote, rankedReading, reportReadings } from './readings';
import { reportOn } from './report';

const jan = (day: number) => `2026-01-${String(day).padStart(2, '0')}`;
const feedOf = (farm: TestFarm, id: string) => animalFeed(farm.herd, farm.herd.animal(id)!)!;
const whole = (farm: TestFarm) => reportOn(farm.herd, { kind: 'farm' })!;

function addCycle(farm: TestFarm, name = 'Winter', status: 'open' | 'closed' = 'open') {
  return farm.add('cycle', { name, startDate: jan(1), targetExitKg: 400, status });
}

function summary(farm: TestFarm, id: string) {
  return summariseCycle(farm.herd, farm.herd.records.get('cycle', id)!, jan(31))!;
}

describe("an animal's feed figures", () => {
  it('cover entry through the day of the latest weight', () => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { [jan(1)]: 300, [jan(10)]: 320 });
    new TestFeed(farm, 50).daily(jan(1), jan(20), 20);
    expect(feedOf(farm, id)).toMatchObject({
      conversion: 5,
      efficiency: 0.2,
      costPerKgGained: 5,
      allocatedDmKg: 200,
      unfedDays: 0,
      covers: { from: jan(1), to: jan(10) },
    });
  });

  it.each([
    [4, { gainKg: 40, dmKg: 170, unfedDays: 3 }],
    [5, { gainKg: 20, dmKg: 110, unfedDays: 0 }],
    [10, { gainKg: 20, dmKg: 110, unfedDays: 0 }],
    [11, { conversion: NOT_WEIGHED_ON_FEED }],
  ])('start at a weighing if feed records begin over 3 days late: day %i', (first, expected) => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { [jan(1)]: 300, [jan(10)]: 320, [jan(20)]: 340 });
    new TestFeed(farm).daily(jan(first), jan(20), 10);
    expect(feedOf(farm, id)).toMatchObject(expected);
  });

  it.each([300, 290])('say "No gain" at %i kg from 300', (kg) => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { [jan(1)]: 300, [jan(10)]: kg });
    new TestFeed(farm).once(jan(1), 10);
    expect(feedOf(farm, id)).toMatchObject({
      conversion: NO_GAIN,
      efficiency: NO_GAIN,
      costPerKgGained: NO_GAIN,
    });
  });

  it('say why there is none', () => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { [jan(1)]: 300 });
    expect(feedOf(farm, id).conversion).toBe(NO_FEED);
    new TestFeed(farm).once(jan(1), 10);
    expect(feedOf(farm, id).conversion).toBe(NOT_WEIGHED_ON_FEED);
  });

  it('omit the cost only if a price is missing on the days that they cover', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { [jan(1)]: 300, [jan(10)]: 320 });
    new TestFeed(farm).daily(jan(1), jan(10), 10);
    new TestFeed(farm, 100, null).once(jan(11), 10);
    expect(feedOf(farm, animalId).costPerKgGained).toBe(2.5);
    farm.add('weighing', { animalId, date: jan(11), kg: 322 });
    expect(feedOf(farm, animalId)).toMatchObject({
      conversion: 5,
      costPerKgGained: { code: 'noPrice', reason: 'No price for Hay' },
    });
  });
});

describe("a group's figures", () => {
  it('are total over total, and the mean ADG of those that have one', () => {
    const farm = new TestFarm();
    farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 310 });
    farm.addAnimal('2', { [jan(1)]: 300, [jan(11)]: 330 });
    farm.addAnimal('3', { [jan(1)]: 300 });
    new TestFeed(farm).daily(jan(1), jan(11), 30);
    expect(whole(farm)).toMatchObject({
      averageAdg: 2,
      adgCount: 2,
      feedCount: 2,
      fedDmKg: 330,
      feed: { conversion: 5.5 },
    });
  });

  it('leave out gain that has no feed recorded behind it', () => {
    const farm = new TestFarm();
    farm.addAnimal('1', { [jan(1)]: 300, [jan(10)]: 320 });
    farm.addAnimal(
      '2',
      { [jan(1)]: 300, [jan(10)]: 399 },
      { entryPenId: farm.add('pen', { name: '2' }) },
    );
    new TestFeed(farm).daily(jan(1), jan(10), 10);
    expect(whole(farm)).toMatchObject({ feedCount: 1, feed: { conversion: 5 } });
  });

  it.each([
    ['dead', 190],
    ['sold', 100],
  ] as const)("count a %s animal's feed as %i kg", (status, dmKg) => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { [jan(1)]: 300, [jan(10)]: 320 });
    farm.add('exit', { animalId, date: jan(20), status });
    new TestFeed(farm).daily(jan(1), jan(19), 10);
    expect(whole(farm).feed).toMatchObject({ dmKg, gainKg: 20 });
    expect(feedOf(farm, animalId).dmKg).toBe(100);
  });

  it('bear the feed of one that died before it was weighed again', () => {
    const farm = new TestFarm();
    farm.addAnimal('1', { [jan(1)]: 300, [jan(10)]: 320 });
    farm.add('exit', {
      animalId: farm.addAnimal('2', { [jan(1)]: 300 }),
      date: jan(5),
      status: 'dead',
    });
    new TestFeed(farm).daily(jan(1), jan(10), 10);
    expect(whole(farm).feed.conversion).toBe(5);
    expect(deathsNote(whole(farm))).toMatch(/^1 animal died. It is included/);
  });

  it('count each day with animals but no feeding once, beside the conversion', () => {
    const farm = new TestFarm();
    for (const tag of ['1', '2']) farm.addAnimal(tag, { [jan(1)]: 300, [jan(10)]: 320 });
    const feed = new TestFeed(farm);
    feed.daily(jan(1), jan(4), 20);
    feed.daily(jan(7), jan(9), 20);
    expect(reportReadings(whole(farm))).toContainEqual(
      expect.objectContaining({
        value: '3.50',
        caution: expect.stringMatching(/^3 days with animals but no feeding/),
      }),
    );
  });

  it("are a pen's present and exited animals with feed from every pen, beside its own total", () => {
    const farm = new TestFarm();
    const toPenId = farm.add('pen', { name: '2' });
    const animalId = farm.addAnimal('1', { [jan(1)]: 300 });
    farm.add('movement', { animalId, date: jan(6), fromPenId: farm.penId, toPenId });
    farm.add('exit', { animalId, date: jan(11), status: 'sold', kg: 330 });
    const feed = new TestFeed(farm);
    feed.daily(jan(1), jan(5), 10);
    feed.daily(jan(5), jan(10), 20, toPenId);
    expect(reportOn(farm.herd, { kind: 'pen', id: toPenId })).toMatchObject({
      outcomes: { sold: 1 },
      feed: { conversion: 5, unfedDays: 0 },
      fedDmKg: 120,
      unallocatedDmKg: 20,
    });
    expect(reportOn(farm.herd, { kind: 'pen', id: farm.penId })).toMatchObject({
      animals: [],
      fedDmKg: 50,
    });
  });

  it('are not given while history is missing', () => {
    expect(
      reportOn(new Herd({ ...NO_RECORDS, complete: false }, '2026-06-01'), { kind: 'farm' }),
    ).toBeNull();
  });
});

describe('rankings', () => {
  it('flag a tenth, rounded up, from two animals on', () => {
    expect([0, 1, 2, 10, 11, 20, 30, 31].map(bottomCount)).toEqual([0, 0, 1, 1, 2, 2, 3, 4]);
  });

  it('give the gain that each figure comes from, where feed records began late', () => {
    const farm = new TestFarm();
    farm.addAnimal('1', { [jan(1)]: 260, [jan(11)]: 294, [jan(21)]: 312 });
    new TestFeed(farm).daily(jan(11), jan(21), 10);
    const [performance] = whole(farm).animals;
    expect(rankedReading(performance!, 'adg').basis).toBe('+52 kg in 20 days');
    expect(rankedReading(performance!, 'efficiency')).toEqual({
      value: '0.164',
      basis: '+18 kg on 110 kg DM',
    });
  });

  it('put "No gain" last, and leave out animals with no figure', () => {
    const farm = new TestFarm();
    for (const [tag, kg] of Object.entries({ loss: 290, 10: 310, flat: 300, 9: 310, best: 330 })) {
      farm.addAnimal(tag, { [jan(1)]: 300, [jan(8)]: kg });
    }
    farm.addAnimal('new', { [jan(1)]: 300 });
    new TestFeed(farm).daily(jan(1), jan(8), 60);
    for (const by of ['adg', 'efficiency'] as const) {
      const ranked = rank(whole(farm).animals, by);
      expect(ranked.map(({ performance }) => performance.animal.tag)).toEqual([
        'best',
        '9',
        '10',
        'flat',
        'loss',
      ]);
      expect(ranked.filter(({ isBottom }) => isBottom)).toMatchObject([{ rank: 5 }]);
    }
  });
});

describe('a cycle', () => {
  it('splits an animal that moves on at its last weighing up to that day', () => {
    const farm = new TestFarm();
    const [first, second] = [addCycle(farm), addCycle(farm, 'Spring')];
    const weights = { [jan(1)]: 300, [jan(10)]: 320, [jan(30)]: 345 };
    const animalId = farm.addAnimal('1', weights, { entryCycleId: first });
    farm.add('cycleChange', { animalId, date: jan(15), cycleId: second });
    farm.add('exit', { animalId, date: jan(31), status: 'dead' });
    new TestFeed(farm).daily(jan(1), jan(30), 10);
    expect(summary(farm, first)).toMatchObject({
      daysOnFeed: 9,
      report: {
        outcomes: { moved: 1, dead: 0 },
        fedDmKg: 100,
        feed: { gainKg: 20, conversion: 5 },
      },
    });
    expect(summary(farm, second)).toMatchObject({
      daysOnFeed: 21,
      report: { outcomes: { dead: 1 }, averageAdg: 1.25, fedDmKg: 200, feed: { conversion: 8 } },
    });
  });

  it.each([
    ['open', 320, '40 days'],
    ['closed', 320, '50 days'],
    ['open', 400, 'Target reached'],
    ['open', 300, '—'],
    ['open', 290, '—'],
  ] as const)('%s, at %i kg from 300, is %s from 400', (status, kg, value) => {
    const farm = new TestFarm();
    const entryCycleId = addCycle(farm, 'Winter', status);
    farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: kg }, { entryCycleId });
    expect(cycleReadings(summary(farm, entryCycleId))).toContainEqual(
      expect.objectContaining({ label: 'Days to target', value }),
    );
  });

  it("prints users' text as text", () => {
    const farm = new TestFarm();
    const entryCycleId = addCycle(farm, '<img src=x>');
    for (const tag of ['<b>1', '<b>2'])
      farm.addAnimal(tag, { [jan(1)]: 300, [jan(11)]: 320 }, { entryCycleId });
    const page = cyclePage(summary(farm, entryCycleId), {
      farmName: '<u>Farm',
      today: jan(31),
      hasUnsynced: true,
    });
    expect(page).not.toMatch(/<(img|b>|u>)/);
    for (const text of [
      '&#60;b&#62;2',
      '2.00 kg/day',
      'No feed recorded',
      'Includes unsynced data',
    ]) {
      expect(page).toContain(text);
    }
  });
});

it('says that a fed pen has no animals, not that they need weighing', () => {
  const farm = new TestFarm();
  new TestFeed(farm).once(jan(1), 10);
  const readings = reportReadings(reportOn(farm.herd, { kind: 'pen', id: farm.penId })!);
  expect(readings.filter(({ note }) => note === 'No animals').map(({ label }) => label)).toEqual([
    'Average ADG',
    'Feed cost of gain',
    'Average feed conversion',
  ]);
});
