import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { correct, edit, remove } from '../commands/drafts';
import { plan } from '../commands/plan';
import { allocationOf } from '../feed/allocation';
import { headInPen } from '../feed/stays';
import type { HerdAnimal } from '../herd/herd-animal';
import { animalsInLoad } from '../herd/loads';
import { TestFarm, TestFeed } from '../testing';
import { addDays, daysBetween } from '../values/day';
import { sum } from '../values/totals';
import { cyclePage } from './cycle-page';
import { summariseCycle } from './cycle-summary';
import { feedReport } from './feed-report';
import { isKnown, type Figure } from './figure';
import { groupProfit, profitOf, reportProfit } from './profit';
import { reportOn, type Report } from './report';

const ACTIONS = ['enter', 'weigh', 'move', 'exit', 'feed', 'cycle'] as const;
const AMENDMENTS = ['redate', 'remove', 'remix', 'delete'] as const;
const REDATED = ['penFeeding', 'movement', 'exit', 'weighing'] as const;
const LAST_DAY = '2026-01-13';
const SEEDED = { seed: 16, numRuns: 60 };

type Action = (typeof ACTIONS)[number] | (typeof AMENDMENTS)[number];
const stepsOf = (...actions: Action[]) =>
  fc.array(
    fc.record({
      action: fc.constantFrom(...actions),
      day: fc.nat(12),
      pick: fc.nat(50),
      pen: fc.nat(2),
      kg: fc.integer({ min: 20, max: 100 }),
    }),
    { minLength: 20, maxLength: 60 },
  );
const anySteps = stepsOf(...ACTIONS, ...AMENDMENTS, 'feed', 'feed', 'move', 'enter', 'weigh');
type Steps = typeof anySteps extends fc.Arbitrary<infer Value> ? Value : never;

/** A farm after any history, guards unchecked, as several phones' records could leave it. */
function farmAfter(history: Steps) {
  const farm = new TestFarm();
  const pens = [farm.penId, farm.add('pen', { name: '2' }), farm.add('pen', { name: '3' })];
  const cycles = ['A', 'B', 'C'].map((name) =>
    farm.add('cycle', {
      name,
      startDate: '2026-01-01',
      targetExitKg: 500,
      status: 'open',
      expectedPricePerKg: 3,
      otherCostPerHeadDay: 2,
    }),
  );
  const addLoad = (kind: 'arrival' | 'sale') =>
    farm.add('load', { kind, date: '2026-01-01', amount: { value: 9000, basis: 'total' } });
  const [arrival, sale] = [addLoad('arrival'), addLoad('sale')];
  const feed = new TestFeed(farm, 60);

  function live(
    steps: Steps,
    from: string,
    loads: { arrival: string; sale: string },
    open = cycles,
  ) {
    for (const { action, day, pick, pen, kg } of steps) {
      const { context, herd } = farm;
      const [date, penId, cycleId] = [addDays(from, day), pens[pen]!, open[pen % open.length]!];
      const animal = herd.animals[pick % herd.animals.length];
      const entity = REDATED[kg % REDATED.length]!;
      const event = herd.events(entity)[pick % herd.events(entity).length];
      const batch = herd.events('feedBatch')[0]!;
      const lines = [{ ...batch.lines[0]!, dmPercent: kg }];
      const entry = { entryPenId: penId, entryCycleId: cycleId, loadId: loads.arrival };

      if (action === 'enter') farm.addAnimal(`${pick}`, { [date]: 250 + kg }, entry);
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
      if (action === 'exit') {
        const how = kg % 3 ? { status: 'sold' as const, loadId: loads.sale } : null;
        const weight = kg % 2 ? 300 + kg : null;
        farm.add('exit', { animalId, date, status: 'dead', kg: weight, ...how });
      }
      if (action === 'cycle') farm.add('cycleChange', { animalId, date, cycleId });
      if (action === 'delete') farm.save(plan(context, [[remove('animal', animal.record)]]));
    }
  }
  live(history, '2026-01-01', { arrival, sale });
  return { farm, herd: farm.herd, pens, cycles, arrival, sale, live, addLoad };
}

const anyFarm = anySteps.map(farmAfter);
const forAnyFarm = (check: (made: ReturnType<typeof farmAfter>) => void) =>
  fc.assert(fc.property(anyFarm, check), SEEDED);

function stoodIn(animal: HerdAnimal, penId: string, date: string) {
  if (!animal.entry || date < animal.entry.date || date > (animal.exit?.date ?? date)) return false;
  const movedIn = animal.moves.some((move) => move.date === date && move.toPenId === penId);
  return movedIn || animal.penOn(addDays(date, -1)) === penId;
}

describe('through any moves, exits and corrections', () => {
  it('allocated plus unallocated dry matter equals what was fed', () => {
    forAnyFarm(({ herd, pens }) => {
      const { dmPercent } = herd.events('feedBatch')[0]!.lines[0]!;
      const eaten = sum(herd.events('penFeeding'), (row) => row.deliveredKg - row.leftoverKg);
      const allocation = allocationOf(herd);
      const allocated = sum(herd.animals, (animal) => allocation.share(animal).dmKg);
      const unallocated = sum(pens, (pen) => allocation.pen(pen).fedSince(0).unallocatedDmKg);
      expect(allocated + unallocated).toBeCloseTo((eaten * dmPercent) / 100, 8);
    });
  });

  it('each share equals a day-by-day count of who stood in the pen', () => {
    forAnyFarm(({ herd }) => {
      const { dmPercent } = herd.events('feedBatch')[0]!.lines[0]!;
      const expected = new Map<string, number>();
      for (const { penId, date, deliveredKg, leftoverKg } of herd.events('penFeeding')) {
        const present = herd.animals.filter((animal) => stoodIn(animal, penId, date));
        expect(headInPen(herd, penId, date)).toBe(present.length);
        const share = ((deliveredKg - leftoverKg) * dmPercent) / 100 / present.length;
        for (const { id } of present) expected.set(id, (expected.get(id) ?? 0) + share);
      }
      const allocation = allocationOf(herd);
      for (const animal of herd.animals) {
        const kg = expected.get(animal.id) ?? 0;
        expect(allocation.share(animal).dmKg).toBeCloseTo(kg, 8);
        expect(sum(allocation.daily(animal), ({ dmKg }) => dmKg)).toBeCloseTo(kg, 8);
      }
    });
  });

  it('the cycles share out all gain and feed, and none twice', () => {
    forAnyFarm(({ herd, cycles }) => {
      const whole = reportOn(herd, { kind: 'farm', allTime: true })!;
      const parts = cycles.map((id) => reportOn(herd, { kind: 'cycle', id })!);
      const fed = (report: Report) => orZero(feedReport(herd, report).fedDmKg);
      const gain = ({ animals }: Report) => sum(animals, ({ gainKg }) => gainKg);
      const { unallocatedDmKg } = feedReport(herd, whole);
      expect(sum(parts, fed) + unallocatedDmKg).toBeCloseTo(fed(whole), 8);
      expect(sum(parts, gain)).toBeCloseTo(gain(whole), 8);
    });
  });

  it("the animals' profits add up to their loads' and their cycles'", () => {
    forAnyFarm(({ herd, cycles, arrival, sale }) => {
      fc.pre(herd.animals.length > 0 && herd.animals.every(({ entry }) => entry));
      const added = (animals: readonly HerdAnimal[]) =>
        sum(animals, (animal) => profitOf(herd, animal).profit as number);
      const [bought, sold] = [animalsInLoad(herd, arrival), animalsInLoad(herd, sale)];
      const whole = groupProfit(herd, bought);
      expect(whole.purchase).toBeCloseTo(9000, 6);
      expect(whole.profit).toBeCloseTo(added(bought), 6);
      const headDays = sum(bought, ({ entry, exit, latest }) =>
        daysBetween(entry!.date, (exit ?? latest)!.date),
      );
      expect(whole.other).toBe(2 * headDays);
      if (sold.length > 0) {
        expect(groupProfit(herd, sold).proceeds).toBeCloseTo(9000, 6);
        expect(groupProfit(herd, sold).profit).toBeCloseTo(added(sold), 6);
      }
      for (const id of cycles) {
        const { profit } = reportProfit(herd, reportOn(herd, { kind: 'cycle', id })!);
        const finishing = herd.animals.filter(({ cycleId }) => cycleId === id);
        expect(orZero(profit)).toBeCloseTo(added(finishing), 6);
      }
    });
  });

  it('nothing dated later changes a closed cycle', () => {
    const check = (made: ReturnType<typeof farmAfter>, later: Steps) => {
      const { farm, herd, cycles, live, addLoad } = made;
      const [closing, ...others] = cycles as [string, string, string];
      // A first weight would bring an animal into being on its pen's books.
      fc.pre(herd.animals.every(({ entry }) => entry));
      for (const { id, cycleId } of herd.activeAnimals) {
        if (cycleId === closing)
          farm.add('cycleChange', { animalId: id, date: LAST_DAY, cycleId: others[0] });
      }
      const cycle = () => farm.herd.records.get('cycle', closing)!;
      const closed = { status: 'closed', endDate: LAST_DAY } as const;
      farm.save(plan(farm.context, [edit(farm.context, 'cycle', cycle(), closed)]));
      const page = () =>
        cyclePage(farm.herd, summariseCycle(farm.herd, cycle())!, {
          farmName: '',
          hasUnsynced: false,
        });
      const before = page();
      const loads = { arrival: addLoad('arrival'), sale: addLoad('sale') };
      live(later, addDays(LAST_DAY, 1), loads, others);
      expect(page()).toBe(before);
    };
    fc.assert(fc.property(anyFarm, stepsOf(...ACTIONS), check), SEEDED);
  });
});

function orZero(figure: Figure) {
  return isKnown(figure) ? figure : 0;
}
