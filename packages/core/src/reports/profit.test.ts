import { describe, expect, it } from 'vitest';

import { saveCycle } from '../commands/cycles';
import { setLoadAmount, type LoadAmountForm } from '../commands/load-amount';
import { herdListTable } from '../sheets/export/herd-tables';
import { problemsIn, TestFarm, TestFeed } from '../testing';
import { formatMoney } from '../values/money';
import { closeoutPage } from './load-closeout';
import { groupProfit, hasPrices, missingPrices, profitOf } from './profit';
import { profitReadings } from './profit-readings';
import { rank } from './ranking';
import { reportOn } from './report';
import { rankedReading } from './report-readings';

const jan = (day: number) => `2026-01-${String(day).padStart(2, '0')}`;
const CYCLE = { name: 'Winter', startDate: jan(1), targetExitKg: '500' };

/** Each of four animals eats 5.00 a day. Two are sold, one dies, and one is still on feed. */
function lot(feedPrice: number | null = 0.5) {
  const farm = new TestFarm();
  const entryCycleId = farm.save(saveCycle(farm.context, CYCLE)).groups[0]![0]!.record.id;
  const loadId = farm.add('load', { kind: 'arrival', date: jan(1) });
  const sale = farm.add('load', { kind: 'sale', date: jan(21) });
  const enter = (tag: string, kg: number) =>
    farm.addAnimal(tag, { [jan(1)]: kg }, { entryCycleId, loadId });
  const ids = {
    a: enter('a', 200),
    b: enter('b', 300),
    dead: enter('c', 250),
    fed: enter('d', 250),
  };
  const sold = { date: jan(21), status: 'sold', loadId: sale } as const;
  farm.add('exit', { ...sold, animalId: ids.a, kg: 280 });
  farm.add('exit', { ...sold, animalId: ids.b, kg: 320 });
  farm.add('exit', { animalId: ids.dead, date: jan(21), status: 'dead' });
  farm.add('weighing', { animalId: ids.fed, date: jan(11), kg: 270 });
  new TestFeed(farm, 100, feedPrice).daily(jan(1), jan(21), 40);

  const amount = (id: string, value: string, basis: LoadAmountForm['basis'] = 'total') =>
    setLoadAmount(farm.context, { value, basis }, id);
  function priceAll() {
    farm.save(amount(loadId, '2000'));
    farm.save(amount(sale, '1500'));
    const prices = { expectedPricePerKg: '2,5', otherCostPerHeadDay: '1' };
    farm.save(saveCycle(farm.context, { ...CYCLE, ...prices }, entryCycleId));
  }
  const of = (name: keyof typeof ids) => profitOf(farm.herd, farm.herd.animal(ids[name])!);
  const group = () => groupProfit(farm.herd, farm.herd.animals);
  return { farm, entryCycleId, loadId, sale, ids, amount, priceAll, of, group };
}

describe("an animal's profit", () => {
  it('is exported with a caution if days went unfed', () => {
    const { farm, ids, priceAll } = lot();
    priceAll();
    farm.add('weighing', { animalId: ids.fed, date: jan(25), kg: 290 });
    const source = { herd: farm.herd, today: farm.today, memberName: () => '' };
    const { headings, row } = herdListTable(source);
    expect([0, 3].map((place) => row(place)[headings.indexOf('About the profit')])).toEqual([
      null,
      'Estimate. 3 days with animals but no feeding, so it looks better than it is',
    ]);
  });

  it('is its share of the sale, less purchase, all its feed and other costs', () => {
    const { priceAll, of } = lot();
    priceAll();
    expect(of('a')).toMatchObject({
      proceeds: 700,
      purchase: 400,
      feed: 105,
      other: 20,
      profit: 175,
      breakEven: 1.875,
      isEstimate: false,
    });
    expect(of('dead')).toMatchObject({
      proceeds: 0,
      profit: -625,
      breakEven: { code: 'noWeight' },
    });
  });

  it('is an estimate up to its latest weighing while it is on feed', () => {
    const { priceAll, of } = lot();
    priceAll();
    expect(of('fed')).toMatchObject({
      proceeds: 675,
      feed: 50,
      other: 10,
      profit: 115,
      isEstimate: true,
    });
  });

  it.each([
    ['2,000.00', 'total'],
    ['2.000,00', 'total'],
    ['2 000', 'total'],
    ['500', 'head'],
    ['2', 'kg'],
  ] as const)('shares a purchase of %s (%s) by entry weight', (value, basis) => {
    const { farm, loadId, amount, of } = lot();
    farm.save(amount(loadId, value, basis));
    expect([of('a').purchase, of('b').purchase]).toEqual([400, 600]);
  });

  it('names each missing price and where it is entered, and never takes it for zero', () => {
    const { farm, entryCycleId, loadId, sale, of } = lot(null);
    expect(of('a').profit).toMatchObject({ reason: 'No purchase amount' });
    expect(missingPrices(farm.herd, farm.herd.animals)).toMatchObject([
      { source: { kind: 'arrival', id: loadId } },
      { reason: 'No price for Hay', source: { id: farm.herd.events('feedBatch')[0]!.id } },
      { source: { kind: 'sale', id: sale } },
      { source: { kind: 'cycle', id: entryCycleId } },
    ]);
  });

  it('says how many days of feed are not in it', () => {
    const { farm, ids, priceAll, of } = lot();
    priceAll();
    farm.add('weighing', { animalId: ids.fed, date: jan(25), kg: 290 });
    expect(profitReadings(farm.herd, of('fed'))[4]!.caution).toMatch(/^3 days with animals but no/);
  });
});

describe("a group's profit", () => {
  it('bears its dead, and is printed', () => {
    const { farm, loadId, priceAll, group } = lot();
    priceAll();
    expect(group()).toMatchObject({ profit: -260, perHead: -65, count: 4, breakEven: 2435 / 870 });
    const page = closeoutPage(farm.herd, 'Farm', farm.herd.records.get('load', loadId)!);
    expect(page).toMatch(/alert">−260.00/);
  });

  it('says how many it covers, and is not that of the dead alone', () => {
    const { farm, loadId, sale, amount, group } = lot();
    farm.save(amount(loadId, '2000'));
    expect(group()).toMatchObject({ profit: { reason: 'No sale amount' }, breakEven: 2365 / 870 });
    farm.save(amount(sale, '1500'));
    expect(profitReadings(farm.herd, group())).toContainEqual({
      label: 'Profit per head',
      value: '−105.00',
      danger: true,
      note: 'Over 3 of 4 animals',
    });
  });

  it('ranks the animals, and marks the losses', () => {
    const { farm, priceAll } = lot();
    priceAll();
    const ranking = rank(farm.herd, reportOn(farm.herd, { kind: 'farm' })!, 'profit');
    const shown = ranking.map(({ reported }) => rankedReading(farm.herd, reported, 'profit'));
    expect(shown.map(({ value }) => value)).toEqual(['175.00', '115.00', '75.00', '−625.00']);
    expect(shown.map(({ isLoss }) => isLoss)).toEqual([false, false, false, true]);
  });
});

describe('prices', () => {
  it('show only once one is entered, whatever the feed costs', () => {
    const { farm, loadId, amount } = lot();
    expect(hasPrices(farm.herd)).toBe(false);
    farm.save(amount(loadId, '0'));
    expect(hasPrices(farm.herd)).toBe(true);
    farm.save(amount(loadId, ''));
    expect(hasPrices(farm.herd)).toBe(false);
  });

  it('are refused if they read two ways, and from a field hand', () => {
    const { farm, loadId, amount } = lot();
    expect(problemsIn(amount(loadId, '139.107')).value).toMatch(/two ways/);
    expect(problemsIn(amount(loadId, '1,234,56')).value).toBe('Amount must be a number');
    farm.actor = { userId: 'hand', role: 'worker' };
    expect(Object.values(problemsIn(amount(loadId, '5')))).toEqual(['Ask a manager']);
  });

  it('are written with thousands, and never as minus zero', () => {
    expect([1234567.005, -999.999, -0.001].map(formatMoney)).toEqual([
      '1,234,567.01',
      '−1,000.00',
      '0.00',
    ]);
  });
});
