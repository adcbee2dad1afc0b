import { describe, expect, it } from 'vitest';

import { keepRepeatedFeedings, removeFeeding, saveFeeding } from '../commands/feedings';
import { remove } from '../commands/drafts';
import { restorePen } from '../commands/pens';
import { plan } from '../commands/plan';
import { TestFarm, TestFeed } from '../testing';
import { feedFlagsOf } from './feed-flags';
import { deliveredOn, unfedPenIds } from './feed-round';

function yard() {
  const farm = new TestFarm();
  const feed = new TestFeed(farm);
  const form = { penId: farm.penId, batchId: feed.batchId, date: farm.today, leftoverKg: '' };
  const deliver = (deliveredKg = '100') => saveFeeding(farm.context, { ...form, deliveredKg });
  return { farm, feed, deliver };
}

describe('a feeding that two phones recorded apart', () => {
  it.each([keepRepeatedFeedings, removeFeeding])('is flagged until settled: %#', (settle) => {
    const { farm, deliver } = yard();
    for (const one of [deliver(), deliver(), deliver('90')]) farm.save(one);
    const flags = feedFlagsOf(farm.herd);
    expect(flags).toMatchObject([
      { kind: 'twice', records: [{ deliveredKg: 100 }, { deliveredKg: 100 }] },
    ]);
    farm.save(settle(farm.context, flags[0]!.records[0]!.id));
    expect(feedFlagsOf(farm.herd)).toEqual([]);
  });

  it('is not one that its author confirmed as a second feeding', () => {
    const { farm, deliver } = yard();
    farm.save(deliver());
    farm.actor = { userId: 'hand', role: 'worker' };
    farm.save(deliver());
    expect(feedFlagsOf(farm.herd)).toEqual([]);
  });

  it('is told by its authors, where the first release recorded it', () => {
    const { farm, feed } = yard();
    feed.once(farm.today, 100);
    feed.once(farm.today, 100);
    expect(feedFlagsOf(farm.herd)).toEqual([]);
    farm.actor = { userId: 'hand', role: 'worker' };
    feed.once(farm.today, 100);
    expect(feedFlagsOf(farm.herd)).toHaveLength(1);
  });
});

it('flags a feeding or batch dated more than a day ahead', () => {
  const { farm, feed } = yard();
  feed.daily('2026-06-02', '2026-06-03', 100);
  expect(feedFlagsOf(farm.herd)).toMatchObject([
    { kind: 'datedAhead', records: [{ date: '2026-06-03' }] },
  ]);
  farm.today = '2025-12-30';
  expect(feedFlagsOf(farm.herd)[0]!.records).toContain(farm.herd.events('feedBatch')[0]);
});

it('goes round the pens that hold animals and are not fed yet', () => {
  const { farm, feed } = yard();
  const [two, , four, five] = [2, 3, 4, 5].map((n) => farm.add('pen', { name: `Pen ${n}` }));
  for (const entryPenId of [farm.penId, two, four, five])
    farm.addAnimal(entryPenId!.slice(0, 8), { '2026-01-01': 300 }, { entryPenId });
  feed.once(farm.today, 60, four);
  feed.once(farm.today, 40, four);
  feed.once('2026-05-31', 90, five);
  expect(unfedPenIds(farm.herd, farm.today, two)).toEqual([five, farm.penId, two]);
  expect([four, five].map((id) => deliveredOn(farm.herd, id!, farm.today))).toEqual([100, null]);
});

it('flags the feedings of a pen that was deleted, until the pen is back', () => {
  const { farm, feed } = yard();
  const penId = farm.add('pen', { name: 'Imported' });
  const feedingId = feed.once(farm.today, 100, penId);
  expect(feedFlagsOf(farm.herd)).toEqual([]);

  farm.save(plan(farm.context, [[remove('pen', farm.herd.records.get('pen', penId)!)]]));
  expect(feedFlagsOf(farm.herd)).toMatchObject([
    { kind: 'deletedPen', penId, records: [{ id: feedingId }] },
  ]);
  farm.save(restorePen(farm.context, { penId }));
  expect(feedFlagsOf(farm.herd)).toEqual([]);
});
