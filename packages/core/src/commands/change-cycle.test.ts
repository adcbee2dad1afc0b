import { describe, expect, it } from 'vitest';

import { summariseCycle } from '../reports/cycle-summary';
import { problemsIn, questionsIn, TestFarm, TestFeed } from '../testing';
import { addDays } from '../values/day';
import { editAnimal } from './animals';
import { assignToCycle } from './assign-to-cycle';
import { closeCycle, deleteCycle, saveCycle } from './cycles';

const ago = (days: number) => addDays('2026-06-01', -days);

/** Two animals that entered 60 days ago, were weighed 30 days ago, and ate 10 kg each a day. */
function lot(startedAgo: number, inCycle: boolean) {
  const farm = new TestFarm();
  const form = (name: string, days: number) => ({
    name,
    startDate: ago(days),
    targetExitKg: '550',
  });
  const open = (name: string, days: number) =>
    farm.save(saveCycle(farm.context, form(name, days))).groups[0]![0]!.record.id;
  const cycleId = open('Winter', startedAgo);
  const animalIds = ['1', '2'].map((tag) =>
    farm.addAnimal(
      tag,
      { [ago(60)]: 300, [ago(30)]: 340 },
      inCycle ? { entryCycleId: cycleId } : {},
    ),
  );
  const feed = new TestFeed(farm);
  feed.daily(ago(60), ago(1), 20);
  const assign = (id: string | null, wasMistake?: boolean) =>
    assignToCycle(farm.context, { animalIds, cycleId: id, wasMistake });
  const summary = (id: string) => summariseCycle(farm.herd, farm.herd.records.get('cycle', id)!)!;
  const restart = (days: number) =>
    farm.save(saveCycle(farm.context, form('Winter', days), cycleId));
  return { farm, feed, open, cycleId, animalIds, assign, summary, restart };
}

const ALL_SIXTY = { daysOnFeed: 60, feed: { fedDmKg: 1200 }, report: { animals: { length: 2 } } };

describe('moving the last animals to a new cycle', () => {
  it.each(['assignment', 'edit'])('by %s leaves the old one its days and feed', (way) => {
    const { farm, open, cycleId, animalIds, assign, summary } = lot(60, true);
    const next = open('Spring', 0);
    const plans =
      way === 'edit'
        ? animalIds.map((animalId) => editAnimal(farm.context, { animalId, cycleId: next }))
        : [assign(next)];
    expect(Object.keys(questionsIn(plans[0]!))).toEqual(['Change cycle without weighing?']);
    for (const plan of plans) farm.save(plan);
    farm.save(closeCycle(farm.context, cycleId));
    expect(summary(cycleId)).toMatchObject(ALL_SIXTY);
    expect(summary(next)).toMatchObject({ daysOnFeed: 0, report: { outcomes: { active: 2 } } });
  });

  it('keeps in the old one an animal that was never weighed again', () => {
    const { farm, open, cycleId, summary } = lot(60, true);
    const animalId = farm.addAnimal('3', { [ago(60)]: 300 }, { entryCycleId: cycleId });
    const next = open('Spring', 0);
    farm.save(editAnimal(farm.context, { animalId, cycleId: next }));
    expect(summary(cycleId)).toMatchObject({ daysOnFeed: 60, report: { outcomes: { moved: 1 } } });
  });

  it('and feeding them that day leaves its conversion as it was', () => {
    const { farm, feed, open, cycleId, animalIds, assign, summary } = lot(60, true);
    for (const animalId of animalIds) farm.add('weighing', { animalId, date: ago(0), kg: 380 });
    expect(farm.save(assign(open('Spring', 0))).confirmations).toEqual([]);
    farm.save(closeCycle(farm.context, cycleId));
    feed.once(ago(0), 20);
    expect(summary(cycleId).feed).toMatchObject({ conversion: 7.5, fedDmKg: 1200 });
  });
});

describe("an animal's first cycle", () => {
  it('follows a correction of its start, either way', () => {
    const { farm, cycleId, assign, summary, restart } = lot(0, false);
    farm.save(assign(cycleId));
    restart(60);
    expect(summary(cycleId)).toMatchObject({ ...ALL_SIXTY, report: { adgCount: 2 } });
    restart(20);
    expect(summary(cycleId).daysOnFeed).toBe(20);
  });

  it.each([50, 70])('follows a correction of its entry to %i days ago', (days) => {
    const { farm, cycleId, animalIds, assign, summary } = lot(90, false);
    farm.save(assign(cycleId));
    for (const animalId of animalIds)
      farm.save(editAnimal(farm.context, { animalId, date: ago(days) }));
    expect(summary(cycleId).daysOnFeed).toBe(days);
  });
});

describe('the wrong cycle', () => {
  it.each([0, 30, 90])('begun %i days ago, keeps nothing if put right at once', (startedAgo) => {
    const { farm, open, cycleId, assign, summary } = lot(startedAgo, false);
    const right = open('Right', 60);
    farm.save(assign(cycleId));
    expect(farm.save(assign(right)).confirmations).toEqual([]);
    expect(summary(right)).toMatchObject(ALL_SIXTY);
    expect(summary(cycleId).report.animals).toEqual([]);
  });

  it.each([true, false])('can be put right on a later day, if set at entry: %s', (atEntry) => {
    const { farm, open, cycleId, assign, summary } = lot(60, atEntry);
    const right = open('Right', 60);
    farm.save(assign(cycleId));
    farm.today = '2026-06-05';
    farm.save(assign(right, true));
    expect([summary(right).daysOnFeed, summary(cycleId).daysOnFeed]).toEqual([64, null]);
  });

  it('can be put right in the same edit as the entry date', () => {
    const { farm, open, cycleId, animalIds, assign } = lot(90, false);
    const [animalId, right] = [animalIds[0]!, open('Right', 90)];
    farm.save(assign(cycleId));
    farm.save(editAnimal(farm.context, { animalId, cycleId: right, date: ago(50) }));
    expect(farm.herd.animal(animalId)!.cycleId).toBe(right);
  });

  it('leaves no trace when they go straight back', () => {
    const { farm, open, cycleId, animalIds, assign, summary } = lot(60, true);
    farm.save(assign(open('Spring', 0)));
    farm.save(assign(cycleId));
    expect(summary(cycleId)).toMatchObject(ALL_SIXTY);
    expect(farm.herd.animal(animalIds[0]!)!.events('cycleChange')).toEqual([]);
  });
});

it('deletes a cycle only if no animal has been in it', () => {
  const { farm, open, cycleId, assign } = lot(60, true);
  const [mistake, next] = [open('Oops', 0), open('Spring', 0)];
  farm.save(assign(next));
  expect(Object.values(problemsIn(deleteCycle(farm.context, cycleId)))).toEqual([
    "2 animals have been in Winter, so it can't be deleted",
  ]);
  expect(deleteCycle(farm.context, next).ok).toBe(false);
  farm.save(deleteCycle(farm.context, mistake));
  expect(farm.herd.list('cycle').map(({ name }) => name)).toEqual(['Spring', 'Winter']);
});
