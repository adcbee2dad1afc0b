import { describe, expect, it } from 'vitest';

import { allocationOf } from '../feed/allocation';
import { flagsOf, pageFlagsOf } from '../herd/flags';
import { problemsIn, questionsIn, TestFarm, TestFeed } from '../testing';
import { editAnimal } from './animals';
import { correctWeighing } from './corrections';
import { create } from './drafts';
import { exitAnimals, undoExit } from './exits';
import { mergeAnimals, previewMerge, separateAnimal } from './merge';
import { plan } from './plan';
import { renameAnimal, retagAnimal } from './tags';
import { undo } from './undo';

function twins() {
  const farm = new TestFarm();
  const keepId = farm.addAnimal('B-7', { '2026-01-31': 362 }, { sex: 'M' });
  const details = { sex: 'F', breed: 'Angus', eid: '999000001088420' } as const;
  const otherId = farm.addAnimal('b-7', { '2026-01-01': 320 }, details);
  const flagged = () => farm.herd.animals.flatMap((animal) => flagsOf(farm.herd, animal));
  return { farm, keepId, otherId, flagged };
}

function sell(farm: TestFarm, animalId: string) {
  return exitAnimals(farm.context, {
    animalIds: [animalId],
    status: 'sold',
    date: farm.today,
    kg: '',
  });
}

describe('a duplicate tag', () => {
  it('flags one of the two, until it is renamed', () => {
    const { farm, flagged } = twins();
    expect(flagged()).toMatchObject([{ kind: 'duplicateTag' }]);
    farm.save(renameAnimal(farm.context, { animalId: flagged()[0]!.animal.id, tag: 'B-8' }));
    expect(flagged()).toEqual([]);
  });

  it('shows on the page of both', () => {
    const { farm } = twins();
    const flags = farm.herd.animals.flatMap((animal) => pageFlagsOf(farm.herd, animal));
    expect(flags.map(({ kind }) => kind)).toEqual(['duplicateTag', 'duplicateTag']);
  });

  it.each([0, 1])(
    "warns of the twin's withdrawal when half %i is sold, and stays flagged",
    (half) => {
      const { farm, keepId, otherId, flagged } = twins();
      const [soldId, heldId] = half === 0 ? [keepId, otherId] : [otherId, keepId];
      const dose = { vaccine: 'Draxxin', doseMl: 9, withdrawalDays: 49 };
      farm.add('vaccination', { ...dose, animalId: heldId, date: '2026-05-20' });
      expect(questionsIn(farm.save(sell(farm, soldId)))['Sell within withdrawal?']).toMatch(
        /^b-7 has a duplicate record, which is in withdrawal for Draxxin until 8 Jul 2026\.$/i,
      );
      expect(flagged().map(({ kind }) => kind)).toEqual(['duplicateTag', 'duplicateTag']);
      farm.save(mergeAnimals(farm.context, { keepId, otherId }));
      expect(flagged()).toEqual([]);
    },
  );

  it('is not a tag given again after a sale, even on its day', () => {
    const { farm, keepId, otherId, flagged } = twins();
    farm.save(renameAnimal(farm.context, { animalId: otherId, tag: 'B-8' }));
    farm.save(sell(farm, keepId));
    farm.save(retagAnimal(farm.context, { animalId: otherId, tag: 'B-7' }));
    expect(flagged()).toEqual([]);
    farm.save(sell(farm, otherId));
    farm.addAnimal('B-7', { [farm.today]: 300 });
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
    expect(previewMerge(herd.animal(keepId)!, herd.animal(otherId)!).animal).toMatchObject(merged);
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

describe('an EID on two active animals', () => {
  it('is asked about when an exit is undone, and flagged on both until one is changed', () => {
    const farm = new TestFarm();
    const eid = '999000001088420';
    const kinds = () =>
      farm.herd.animals.flatMap((one) => flagsOf(farm.herd, one)).map(({ kind }) => kind);
    const animalId = farm.addAnimal('A', { '2026-01-01': 300 }, { eid });
    farm.save(sell(farm, animalId));
    farm.addAnimal('B', { '2026-06-01': 300 }, { eid });
    expect(kinds()).toEqual([]);
    const undone = farm.save(undoExit(farm.context, { animalId }));
    expect(questionsIn(undone)['Its EID is in use']).toMatch(/^B now carries the EID of A/);
    expect(kinds()).toEqual(['duplicateEid', 'duplicateEid']);
    farm.save(editAnimal(farm.context, { animalId, eid: '' }));
    expect(kinds()).toEqual([]);
  });
});

describe.each(['old', 'new'])('a lost-tag animal, merged keeping its %s record', (kept) => {
  function lostTag() {
    const farm = new TestFarm();
    const [pen2, pen3] = ['Pen 2', 'Pen 3'].map((name) => farm.add('pen', { name })) as [
      string,
      string,
    ];
    const cycle = {
      name: 'Spring',
      startDate: '2026-01-01',
      targetExitKg: 540,
      status: 'open',
    } as const;
    const [cycleId, loadId] = [
      farm.add('cycle', cycle),
      farm.add('load', { kind: 'arrival', date: '2026-01-01' }),
    ];
    const formerTags = [{ tag: 'NEW', until: '2026-01-05' }];
    const oldId = farm.addAnimal(
      'OLD',
      { '2026-01-01': 300 },
      { sex: 'M', eid: '999000001088420', loadId, formerTags },
    );
    const newId = farm.addAnimal(
      'NEW',
      { '2026-03-02': 390 },
      { entryPenId: pen2, entryCycleId: cycleId, breed: 'Angus', eid: '999000001088420' },
    );
    const [keepId, otherId] = kept === 'old' ? [oldId, newId] : [newId, oldId];
    const merge = (wearerId?: string) =>
      farm.save(mergeAnimals(farm.context, { keepId, otherId, wearerId }));
    const animal = () => farm.herd.animal(keepId)!;
    const both = () =>
      [oldId, newId].map((id) => {
        const { record, moves, penId, cycleId: inCycle, weights } = farm.herd.animal(id)!;
        return {
          ...record,
          updatedAt: 0,
          revisions: 0,
          tagClaim: 0,
          moves,
          penId,
          inCycle,
          weights,
        };
      });
    return {
      farm,
      pen2,
      pen3,
      cycleId,
      loadId,
      oldId,
      newId,
      keepId,
      otherId,
      merge,
      animal,
      both,
    };
  }

  it('has the first entry, then a move, and the tag that it now wears', () => {
    const { farm, pen2, cycleId, loadId, keepId, otherId, merge, animal } = lostTag();
    const { penId } = previewMerge(farm.herd.animal(keepId)!, farm.herd.animal(otherId)!);
    merge();
    expect(animal()).toMatchObject({
      tag: 'NEW',
      adg: 1.5,
      penId,
      cycleId,
      moves: [{ date: '2026-03-02', toPenId: pen2 }],
      record: { entryPenId: farm.penId, entryCycleId: null, loadId, formerTags: [{ tag: 'OLD' }] },
    });
    expect([animal().penOn('2026-03-01'), penId]).toEqual([farm.penId, pen2]);
  });

  it("keeps its feed in its first pen, and its pen-mate's share there", () => {
    const { farm, merge, animal } = lostTag();
    const mateId = farm.addAnimal('MATE', { '2026-01-01': 300 });
    new TestFeed(farm).once('2026-02-01', 20);
    merge();
    const eaten = [animal(), farm.herd.animal(mateId)!].map((one) =>
      allocationOf(farm.herd).daily(one),
    );
    expect(eaten).toMatchObject([[{ dmKg: 10 }], [{ dmKg: 10 }]]);
  });

  it('stays where it was moved after being entered again, on the same day too', () => {
    const { farm, pen2, pen3, newId, merge, animal } = lostTag();
    farm.add('movement', { animalId: newId, date: '2026-03-02', fromPenId: pen2, toPenId: pen3 });
    merge();
    expect(animal().moves.map(({ toPenId }) => toPenId)).toEqual([pen2, pen3]);
  });

  it('keeps the old tag if the new one was a slip', () => {
    const chosen = lostTag();
    chosen.merge(chosen.oldId);
    const seenSince = lostTag();
    seenSince.farm.add('weighing', { animalId: seenSince.oldId, date: '2026-04-01', kg: 430 });
    seenSince.merge();
    expect([chosen.animal().tag, seenSince.animal().tag]).toEqual(['OLD', 'OLD']);
  });

  it('leaves both as they were when separated', () => {
    const { farm, otherId, merge, both } = lostTag();
    const before = both();
    merge();
    farm.save(separateAnimal(farm.context, { mergedId: otherId }));
    expect(both()).toEqual(before);
  });

  it('keeps an edit made since when separated', () => {
    const { farm, keepId, otherId, merge, animal } = lostTag();
    merge();
    farm.save(editAnimal(farm.context, { animalId: keepId, breed: 'Hereford' }));
    farm.save(separateAnimal(farm.context, { mergedId: otherId }));
    expect(animal().record.breed).toBe('Hereford');
  });
});
