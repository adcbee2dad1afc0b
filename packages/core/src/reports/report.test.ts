import { describe, expect, it } from 'vitest';

import { Herd } from '../herd/herd';
import { NO_RECORDS } from '../protocol/overlay';
import { TestFarm, TestFeed } from '../testing';
import { addDays } from '../values/day';
import { cyclePage } from './cycle-page';
import { cycleReadings } from './cycle-readings';
import { summariseCycle } from './cycle-summary';
import { animalFeed, NO_FEED, NO_GAIN, NOT_WEIGHED_ON_FEED } from './feed-figures';
import { feedReadings } from './feed-readings';
import { feedReport } from './feed-report';
import { penOutlook } from './outlook';
import { bottomCount, bottomOf, rank, type RankBy } from './ranking';
import { reportOn, type ReportScope } from './report';
import { deathsNote, describeDates, growthReadings, rankedReading } from './report-readings';

const jan = (day: number) => `2026-01-${String(day).padStart(2, '0')}`;
const feedOf = (farm: TestFarm, id: string) => animalFeed(farm.herd, farm.herd.animal(id)!)!;
const day = (number: number) => addDays('2025-12-31', number);
const whole = (farm: TestFarm) => on(farm, { kind: 'farm' });
const ranked = (farm: TestFarm, by: RankBy) => rank(farm.herd, whole(farm), by);
const tagsOf = (ranking: ReturnType<typeof rank>) => ranking.map((one) => one.reported.animal.tag);

function on(farm: TestFarm, scope: ReportScope) {
  const report = reportOn(farm.herd, scope)!;
  const feed = feedReport(farm.herd, report);
  return { ...report, feed, readings: [...growthReadings(report), ...feedReadings(report, feed)] };
}

function addCycle(farm: TestFarm, name = 'Winter', status: 'open' | 'closed' = 'open') {
  return farm.add('cycle', { name, startDate: jan(1), targetExitKg: 400, status });
}

function summary(farm: TestFarm, id: string) {
  return summariseCycle(farm.herd, farm.herd.records.get('cycle', id)!)!;
}

describe("an animal's feed figures", () => {
  it('meet ten days of gain with ten days of feed', () => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 320 });
    new TestFeed(farm, 50).daily(jan(1), jan(20), 20);
    expect(feedOf(farm, id)).toMatchObject({
      conversion: 5,
      efficiency: 0.2,
      costPerKgGained: 5,
      allocatedDmKg: 200,
      unfedDays: 0,
      covers: { from: jan(1), to: jan(11) },
    });
  });

  it.each([
    [5, { gainKg: 90, dmKg: 560, unfedDays: 4 }],
    [7, { gainKg: 90, dmKg: 540, unfedDays: 6 }],
    [8, { gainKg: 50, dmKg: 300, unfedDays: 0 }],
    [31, { gainKg: 50, dmKg: 300, unfedDays: 0 }],
    [32, { conversion: { reason: 'Feed records began on 1 Feb 2026. Needs two weighings since' } }],
  ])('count up to a tenth of 60 days as missed, if records begin on day %i', (first, expected) => {
    const farm = new TestFarm();
    const id = farm.addAnimal('1', { [day(1)]: 300, [day(31)]: 340, [day(61)]: 390 });
    new TestFeed(farm).daily(day(first), day(61), 10);
    expect(feedOf(farm, id)).toMatchObject(expected);
  });

  it('miss no day by a move, whichever pen was fed, nor by an exit or by today', () => {
    const farm = new TestFarm();
    farm.today = jan(11);
    const [second, third] = [farm.add('pen', { name: '2' }), farm.add('pen', { name: '3' })];
    const animalId = farm.addAnimal('1', { [jan(1)]: 300 });
    farm.add('movement', { animalId, date: jan(4), fromPenId: farm.penId, toPenId: second });
    farm.add('movement', { animalId, date: jan(7), fromPenId: second, toPenId: third });
    farm.add('exit', { animalId, date: jan(11), status: 'sold', kg: 320 });
    const feed = new TestFeed(farm);
    feed.daily(jan(1), jan(4), 10);
    feed.daily(jan(5), jan(6), 10, second);
    feed.daily(jan(7), jan(10), 10, third);
    expect(feedOf(farm, animalId)).toMatchObject({ dmKg: 100, unfedDays: 0 });
    feed.once(jan(11), 10, third);
    expect(feedOf(farm, animalId).dmKg).toBe(110);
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
    const animalId = farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 320 });
    new TestFeed(farm).daily(jan(1), jan(10), 10);
    new TestFeed(farm, 100, null).once(jan(11), 10);
    expect(feedOf(farm, animalId).costPerKgGained).toBe(2.5);
    farm.add('weighing', { animalId, date: jan(12), kg: 322 });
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
      feed: { count: 2, fedDmKg: 330, conversion: 5 },
    });
  });

  it('leave out gain that has no feed recorded behind it', () => {
    const farm = new TestFarm();
    farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 320 });
    farm.addAnimal(
      '2',
      { [jan(1)]: 300, [jan(11)]: 399 },
      { entryPenId: farm.add('pen', { name: '2' }) },
    );
    new TestFeed(farm).daily(jan(1), jan(10), 10);
    expect(whole(farm)).toMatchObject({ feed: { count: 1, conversion: 5 } });
  });

  it.each([
    ['dead', 190],
    ['sold', 100],
  ] as const)("count a %s animal's feed as %i kg", (status, dmKg) => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 320 });
    farm.add('exit', { animalId, date: jan(20), status });
    new TestFeed(farm).daily(jan(1), jan(19), 10);
    expect(whole(farm).feed).toMatchObject({ dmKg, gainKg: 20 });
    expect(feedOf(farm, animalId).dmKg).toBe(100);
  });

  it('bear the feed of one that died before it was weighed again', () => {
    const farm = new TestFarm();
    farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 320 });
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
    for (const tag of ['1', '2']) farm.addAnimal(tag, { [jan(1)]: 300, [jan(11)]: 320 });
    const feed = new TestFeed(farm);
    feed.daily(jan(1), jan(4), 20);
    feed.daily(jan(7), jan(9), 20);
    expect(whole(farm).readings).toContainEqual(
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
    const pen = on(farm, { kind: 'pen', id: toPenId });
    expect(pen.feed).toMatchObject({ conversion: 5, fedDmKg: 120, unallocatedDmKg: 20 });
    expect(pen.readings.map(({ note }) => note)).toEqual(
      expect.arrayContaining([
        'None on feed: 1 sold',
        'In this pen. Conversion counts what its animals ate between weighings, in any pen',
        '150 kg DM for 30 kg gained by 1 animal',
      ]),
    );
    expect(on(farm, { kind: 'pen', id: farm.penId })).toMatchObject({
      animals: [],
      feed: { fedDmKg: 50 },
    });
  });

  it('cover those on feed and those that left since they arrived, or all time', () => {
    const farm = new TestFarm();
    const leave = (animalId: string, date: string) =>
      farm.add('exit', { animalId, date, status: 'sold' });
    leave(farm.addAnimal('earlier', { [jan(1)]: 300 }), jan(11));
    leave(farm.addAnimal('mate', { [jan(11)]: 300 }), jan(20));
    farm.addAnimal('on feed', { [jan(11)]: 300, [jan(21)]: 320 });
    new TestFeed(farm).daily(jan(1), jan(20), 30);
    for (const scope of [{ kind: 'farm' }, { kind: 'pen', id: farm.penId }] as const) {
      expect(on(farm, scope).readings[0]).toMatchObject({
        value: '1 head',
        note: 'On feed. Also 1 sold since 11 Jan 2026',
      });
      expect(on(farm, { ...scope, allTime: true })).toMatchObject({
        outcomes: { active: 1, sold: 2 },
        feed: { fedDmKg: 600 },
      });
    }
    expect(whole(farm).feed.fedDmKg).toBe(290);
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
    const [reported] = whole(farm).animals;
    expect(rankedReading(farm.herd, reported!, 'adg').basis).toBe('+52 kg in 20 days');
    expect(rankedReading(farm.herd, reported!, 'efficiency')).toEqual({
      value: '0.180',
      basis: '+18 kg on 100 kg DM',
    });
  });

  it('charge the two that stay no more than the eight sold after the morning feed', () => {
    const farm = new TestFarm();
    const ids = Array.from({ length: 10 }, (_, n) => farm.addAnimal(`${n}`, { [jan(1)]: 300 }));
    new TestFeed(farm).daily(jan(1), jan(11), 100);
    for (const [n, animalId] of ids.entries()) {
      if (n < 8) farm.add('exit', { animalId, date: jan(11), status: 'sold', kg: 315 });
      else farm.add('weighing', { animalId, date: jan(11), kg: 317 });
    }
    expect(ids.map((id) => feedOf(farm, id).daily.at(-1)!.dmKg)).toEqual(ids.map(() => 10));
    expect(tagsOf(ranked(farm, 'efficiency')).slice(0, 2)).toEqual(['8', '9']);
  });

  it.each([
    [[5, 5, 5, 5, 5, 5, 5, 5, 5, 5], []],
    [
      [1, 1, 3, 4, 5, 6, 7, 8, 9, 9],
      ['1', '0'],
    ],
    [[1, 5, 5, 5, 5, 5, 5, 5, 5, 5, 5, 9], ['0']],
    [
      [2, 1, 3, 4, 5, 6, 7, 8, 9, 9, 9],
      ['1', '0'],
    ],
  ])('flag equals alike, the worst first: gains of %j', (gains, flagged) => {
    const farm = new TestFarm();
    gains.forEach((gain, n) => farm.addAnimal(`${n}`, { [jan(1)]: 300, [jan(11)]: 300 + gain }));
    expect(tagsOf(bottomOf(ranked(farm, 'adg')))).toEqual(flagged);
  });

  it('put "No gain" last, and leave out animals with no figure', () => {
    const farm = new TestFarm();
    for (const [tag, kg] of Object.entries({ loss: 290, 10: 310, flat: 300, 9: 310, best: 330 })) {
      farm.addAnimal(tag, { [jan(1)]: 300, [jan(8)]: kg });
    }
    farm.addAnimal('new', { [jan(1)]: 300 });
    new TestFeed(farm).daily(jan(1), jan(8), 60);
    for (const by of ['adg', 'efficiency'] as const) {
      expect(tagsOf(ranked(farm, by))).toEqual(['best', '9', '10', 'flat', 'loss']);
      expect(bottomOf(ranked(farm, by))).toMatchObject([{ rank: 5 }]);
    }
  });
});

describe('a cycle', () => {
  it('counts days and feed by date, and cuts gain at the last weighing up to a change', () => {
    const farm = new TestFarm();
    const [first, second] = [addCycle(farm), addCycle(farm, 'Spring')];
    const weights = { [jan(1)]: 300, [jan(11)]: 320, [jan(31)]: 345 };
    const animalId = farm.addAnimal('1', weights, { entryCycleId: first });
    farm.add('cycleChange', { animalId, date: jan(15), cycleId: second });
    farm.add('exit', { animalId, date: jan(31), status: 'dead' });
    new TestFeed(farm).daily(jan(1), jan(30), 10);
    expect(summary(farm, first)).toMatchObject({
      daysOnFeed: 14,
      entryKg: 300,
      exitKg: 320,
      report: { outcomes: { moved: 1, dead: 0 } },
      feed: { fedDmKg: 140, gainKg: 20, conversion: 5 },
    });
    expect(summary(farm, second)).toMatchObject({
      daysOnFeed: 16,
      report: { outcomes: { dead: 1 }, averageAdg: 1.25 },
      feed: { fedDmKg: 160, conversion: 8 },
    });
  });

  it('says what day its days to target run from', () => {
    const farm = new TestFarm();
    const entryCycleId = addCycle(farm);
    farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 320 }, { entryCycleId });
    expect(cycleReadings(summary(farm, entryCycleId))).toContainEqual({
      label: 'Days to target',
      value: '40 days',
      note: 'From 320 kg on 11 Jan 2026 to 400 kg, so about 20 Feb 2026',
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
    for (const [tag, kg] of Object.entries({ '<b>1': 330, '<b>2': 310 }))
      farm.addAnimal(tag, { [jan(1)]: 300, [jan(11)]: kg }, { entryCycleId });
    const page = cyclePage(farm.herd, summary(farm, entryCycleId), {
      farmName: '<u>Farm',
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
  const { readings } = on(farm, { kind: 'pen', id: farm.penId });
  expect(readings.filter(({ note }) => note === 'No animals').map(({ label }) => label)).toEqual([
    'Average ADG',
    'Feed cost of gain',
    'Average feed conversion',
  ]);
});

it("gives a pen's weight, recent gain, and finish date from the date of its weights", () => {
  const farm = new TestFarm();
  const entryCycleId = addCycle(farm);
  const outlook = () => penOutlook(farm.herd, farm.penId, farm.herd.activeAnimals);
  farm.addAnimal('1', { [jan(1)]: 300, [jan(11)]: 330, [jan(21)]: 340 }, { entryCycleId });
  farm.addAnimal('2', { [jan(3)]: 320, [jan(23)]: 360 }, { entryCycleId });
  expect(outlook()).toMatchObject({ averageKg: 350, recentGain: 1.5 });
  expect(describeDates(outlook())).toBe('Weighed 21 Jan 2026 to 23 Jan 2026\nFinish 16 Feb 2026');
  farm.addAnimal('3', { [jan(22)]: 500 }, { entryCycleId });
  expect(outlook().finish).toBe('atTarget');
});
