import { describe, expect, it } from 'vitest';

import { flagsOf } from '../herd/flags';
import { problemsIn, questionsIn, TestFarm } from '../testing';
import { editAnimal } from './animals';
import { correctWeighing } from './corrections';
import { create } from './drafts';
import { mergeAnimals, mergedAnimal, separateAnimal } from './merge';
import { plan } from './plan';
import { renameAnimal } from './tags';
import { undo } from './undo';

function twins() {
  const farm = new TestFarm();
  const keepId = farm.addAnimal('B-7', { '2026-01-31': 362 }, { sex: 'M' });
  const details = { sex: 'F', breed: 'Angus', eid: '999000001088420' } as const;
  const otherId = farm.addAnimal('b-7', { '2026-01-01': 320 }, details);
  const flagged = () => farm.herd.animals.flatMap((animal) => flagsOf(farm.herd, animal));
  return { farm, keepId, otherId, flagged };
}

describe('a duplicate tag', () => {
  it('flags one of the two, until it is renamed', () => {
    const { farm, flagged } = twins();
    expect(flagged()).toMatchObject([{ kind: 'duplicateTag' }]);
    farm.save(renameAnimal(farm.context, { animalId: flagged()[0]!.animal.id, tag: 'B-8' }));
    expect(flagged()).toEqual([]);
  });

  it('does not stand in the way of other edits', () => {
    const { farm, otherId } = twins();
    expect(editAnimal(farm.context, { animalId: otherId, tag: 'B-7', breed: 'X' }).ok).toBe(true);
  });
});

describe('a merge', () => {
  it('keeps both histories and fills the gaps, as its preview showed', () => {
    const { farm, keepId, otherId, flagged } = twins();
    const { herd } = farm;
    const merged = { adg: 1.4, record: { sex: 'M', breed: 'Angus', eid: '999000001088420' } };
    expect(mergedAnimal(herd.animal(keepId)!, herd.animal(otherId)!)).toMatchObject(merged);
    farm.save(mergeAnimals(farm.context, { keepId, otherId }));
    expect(farm.herd.animals).toMatchObject([{ id: keepId, ...merged }]);
    expect(flagged()).toEqual([]);
  });

  it('takes on late events of the other record, and lets them be corrected', () => {
    const { farm, keepId, otherId } = twins();
    farm.save(mergeAnimals(farm.context, { keepId, otherId }));
    expect(farm.herd.animal(keepId)!.latest?.kg).toBe(362);
    // Another animal changes first, with no read between, as in one page of a sync.
    const late = create(farm.context, 'weighing', {
      animalId: otherId,
      date: '2026-03-02',
      kg: 401,
    });
    const stranger = create(farm.context, 'animal', { tag: 'C-1', entryPenId: farm.penId });
    farm.save(plan(farm.context, [[stranger], [late]]));
    const eventId = late.record.id;
    expect(farm.herd.animal(keepId)!.latest?.kg).toBe(401);
    farm.save(correctWeighing(farm.context, { animalId: keepId, eventId, kg: '410' }));
    expect(farm.herd.animal(keepId)!.adg).toBe(1.5);
  });

  it('can be undone', () => {
    const { farm, keepId, otherId } = twins();
    const saved = farm.save(mergeAnimals(farm.context, { keepId, otherId }));
    expect(farm.herd.animals).toHaveLength(1);
    farm.save(undo(farm.context, saved));
    expect(farm.herd.animals).toMatchObject([
      { weights: [{ kg: 362 }], record: { eid: null } },
      { weights: [{ kg: 320 }] },
    ]);
  });

  it('can be taken back later by a manager, each record keeping its own events and names', () => {
    const { farm, otherId } = twins();
    const keepId = farm.addAnimal('C-1', { '2026-03-01': 400 });
    farm.save(mergeAnimals(farm.context, { keepId, otherId }));
    farm.add('weighing', { animalId: keepId, date: '2026-03-31', kg: 430 });
    expect(farm.herd.animal(keepId)!.weights).toHaveLength(3);
    const worker = { ...farm.context, actor: { userId: 'hand', role: 'worker' } as const };
    expect(separateAnimal(worker, { mergedId: otherId }).ok).toBe(false);

    farm.save(separateAnimal(farm.context, { mergedId: otherId }));
    expect([keepId, otherId].map((id) => farm.herd.animal(id))).toMatchObject([
      { adg: 1, record: { eid: null, formerTags: [] } },
      { weights: [{ kg: 320 }], record: { eid: '999000001088420' } },
    ]);
  });

  it('remembers a different tag, and asks when the EIDs differ', () => {
    const { farm, otherId } = twins();
    const keepId = farm.addAnimal('C-1', { '2026-03-01': 400 }, { eid: '999000001088421' });
    const saved = farm.save(mergeAnimals(farm.context, { keepId, otherId }));
    expect(questionsIn(saved)).toHaveProperty(['Their EIDs differ']);
    expect(farm.herd.animal(otherId)!.record.formerTags).toMatchObject([{ tag: 'b-7' }]);
  });

  it('is refused to a worker, and where it would form a loop', () => {
    const { farm, keepId, otherId } = twins();
    const worker = { ...farm.context, actor: { userId: 'hand', role: 'worker' } as const };
    expect(problemsIn(mergeAnimals(worker, { keepId, otherId }))).toEqual({
      form: 'Ask a manager',
    });
    farm.save(mergeAnimals(farm.context, { keepId, otherId }));
    expect(problemsIn(mergeAnimals(farm.context, { keepId: otherId, otherId: keepId }))).toEqual({
      form: 'These two are one animal already',
    });
  });
});
