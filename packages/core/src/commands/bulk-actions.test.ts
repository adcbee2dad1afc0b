import { describe, expect, it } from 'vitest';

import { listBulkActions } from '../herd/bulk-actions';
import { describeMove } from '../herd/later-moves';
import { listLoads } from '../herd/loads';
import { problemsIn, questionsIn, TestFarm } from '../testing';
import { assignToCycle } from './assign-to-cycle';
import { redateBulkAction, undoBulkAction } from './bulk-actions';
import { correctMovement } from './corrections';
import { exitAnimals } from './exits';
import { recordForMany } from './pass';
import { undo } from './undo';
import { BLANK_VACCINE } from './vaccine-form';

const date = '2026-05-01';
const WORMER = { ...BLANK_VACCINE, vaccine: 'Wormer', doseMl: '7', withdrawalDays: '10' };

function setUp() {
  const farm = new TestFarm();
  const animalIds = ['A', 'B', 'C'].map((tag) => farm.addAnimal(tag, { '2026-01-01': 300 }));
  const toPenId = farm.add('pen', { name: 'Pen 2' });
  const cycle = { name: 'Spring', startDate: date, targetExitKg: 540, status: 'open' } as const;
  const cycleId = farm.add('cycle', cycle);
  const act = {
    sold: () => exitAnimals(farm.context, { animalIds, status: 'sold', date, kg: '', party: '' }),
    'moved to Pen 2': () => recordForMany(farm.context, animalIds, { date, toPenId }),
    'given Wormer': () => recordForMany(farm.context, animalIds, { date, vaccines: [WORMER] }),
    'put in Spring': () => assignToCycle(farm.context, { animalIds, cycleId }),
  };
  const listed = () => listBulkActions(farm.herd).map((one) => `${one.title}, ${one.date}`);
  const latest = () => listBulkActions(farm.herd)[0]!;
  const redate = (day: string) => redateBulkAction(farm.context, { ...latest(), date: day });
  const state = () =>
    farm.herd.animals.map((one) => [one.status, one.penId, one.cycleId, one.lastWithdrawalEnd]);
  return { farm, animalIds, toPenId, act, listed, latest, redate, state };
}

describe.each(['sold', 'moved to Pen 2', 'given Wormer', 'put in Spring'] as const)(
  'three animals %s',
  (done) => {
    it('are listed once, and can be re-dated and then undone as a whole, days later', () => {
      const { farm, act, listed, latest, redate, state } = setUp();
      const before = state();
      farm.save(act[done]());
      farm.today = '2026-06-20';
      expect(listed()).toEqual([`3 animals ${done}, ${date}`]);
      farm.save(redate('2026-04-28'));
      expect(latest().events.map((event) => event.date)).toEqual(Array(3).fill('2026-04-28'));
      const undone = farm.save(undoBulkAction(farm.context, latest()));
      expect([state(), listed()]).toEqual([before, []]);
      farm.save(undo(farm.context, undone));
      expect(listed()).toEqual([`3 animals ${done}, 2026-04-28`]);
    });

    it('are for their author or a manager to take back', () => {
      const { farm, act, latest, redate } = setUp();
      farm.actor = { userId: 'hand', role: 'worker' };
      farm.save(act[done]());
      expect(undoBulkAction(farm.context, latest()).ok).toBe(true);
      farm.actor = { userId: 'other', role: 'worker' };
      for (const planned of [undoBulkAction(farm.context, latest()), redate('2026-04-28')]) {
        expect(problemsIn(planned)).toEqual({ form: 'Ask a manager' });
      }
    });
  },
);

describe('a bulk action', () => {
  it('is not a record of one animal', () => {
    const { farm, animalIds, toPenId, listed } = setUp();
    farm.save(recordForMany(farm.context, animalIds.slice(0, 1), { date, toPenId }));
    expect(listed()).toEqual([]);
  });

  it("names a sale's buyer", () => {
    const { farm, animalIds, listed } = setUp();
    farm.save(
      exitAnimals(farm.context, { animalIds, status: 'sold', date, kg: '', party: 'Mart' }),
    );
    expect(listed()).toEqual([`3 animals sold to Mart, ${date}`]);
  });

  it('keeps a record that was corrected on its own', () => {
    const { farm, animalIds, act, latest } = setUp();
    farm.save(act['moved to Pen 2']());
    const fix = { animalId: animalIds[0]!, eventId: latest().events[0]!.id, date: '2026-04-01' };
    farm.save(correctMovement(farm.context, fix));
    farm.save(undoBulkAction(farm.context, latest()));
    expect(farm.herd.animals.flatMap(({ moves }) => moves)).toEqual([]);
  });

  it.each(['sold', 'given Wormer'] as const)(
    '(%s) takes no date that one animal cannot',
    (done) => {
      const { farm, animalIds, act, redate } = setUp();
      animalIds.push(farm.addAnimal('D', { '2026-04-01': 300 }));
      farm.save(act[done]());
      expect(problemsIn(redate('2026-03-31'))).toEqual({
        date: "The date can't be before D entered, on 1 Apr 2026",
      });
      expect(problemsIn(redate('2026-06-02'))).toHaveProperty('date');
      expect(redate('2026-04-01').ok).toBe(true);
    },
  );

  it("takes a sale's load along to its new date, and warns of a withdrawal there", () => {
    const { farm, animalIds, act, redate } = setUp();
    farm.save(recordForMany(farm.context, animalIds, { date: '2026-04-10', vaccines: [WORMER] }));
    farm.save(act.sold());
    expect(questionsIn(farm.save(redate('2026-04-20')))).toEqual({
      'Sell within withdrawal?': 'A, B, C are in withdrawal for Wormer until 20 Apr 2026.',
    });
    expect(listLoads(farm.herd)).toMatchObject([{ date: '2026-04-20' }]);
  });

  it('asks once about all the tags that have been given again since a sale', () => {
    const { farm, act, latest } = setUp();
    farm.save(act.sold());
    for (const tag of ['A', 'C']) farm.addAnimal(tag, { '2026-05-02': 250 });
    const planned = undoBulkAction(farm.context, latest());
    expect(planned.ok && planned.confirmations).toMatchObject([
      { code: 'tagInUse', message: expect.stringMatching(/wears A.*\n.*wears C/) },
    ]);
  });
});

it('a move dated before a later one says where the animal now is', () => {
  const { farm, act, toPenId } = setUp();
  const pen3 = farm.add('pen', { name: 'Pen 3' });
  farm.save(act['moved to Pen 2']());
  const say = (to: string, day: string) => describeMove(farm.herd, farm.herd.withTag('A'), to, day);
  expect(say(pen3, '2026-04-30')).toBe(
    'Move to Pen 3 saved for 30 Apr 2026. After a later move, A is now in Pen 2',
  );
  expect([say(pen3, date), say(toPenId, '2026-04-30')]).toEqual([
    'Moved to Pen 3',
    'Moved to Pen 2',
  ]);
});
