import { describe, expect, it } from 'vitest';

import { flagsOf } from '../herd/flags';
import { saleWarningOf } from '../herd/sale-withdrawals';
import { describeEvent, timelineOf } from '../herd/timeline';
import { problemsIn, questionsIn, TestFarm } from '../testing';
import { correctExit, removeEvent } from './corrections';
import { acknowledgeSale, exitAnimals, undoExit, type ExitForm } from './exits';
import { undo } from './undo';

const SELL = 'Sell within withdrawal?';

function setUp() {
  const farm = new TestFarm();
  const animalId = farm.addAnimal('A-1', { '2026-01-01': 320, '2026-01-31': 362 });
  const exit = (form: Partial<ExitForm>) =>
    exitAnimals(farm.context, {
      animalIds: [animalId],
      status: 'sold',
      date: '2026-05-19',
      kg: '',
      ...form,
    });
  const vaccinate = (id: string, vaccine: string, date: string, withdrawalDays: number) =>
    farm.add('vaccination', { animalId: id, vaccine, date, withdrawalDays, doseMl: 2 });
  const animal = () => farm.herd.animal(animalId)!;
  const flags = () => flagsOf(farm.herd, animal()).map(({ kind }) => kind);
  return { farm, animalId, exit, vaccinate, animal, flags };
}

describe('an exit', () => {
  it('counts its weight as the latest, and closes the animal to new records', () => {
    const { farm, exit, animal } = setUp();
    farm.save(exit({ date: '2026-04-11', kg: '470' }));
    expect(animal()).toMatchObject({ status: 'sold', adg: 1.5, latest: { kg: 470 } });
    expect(problemsIn(exit({ status: 'dead' }))).toEqual({
      form: 'A-1 was sold on 11 Apr 2026, and takes no new records',
    });
  });

  it.each([
    [{ date: '2025-12-31' }, ['date']],
    [{ date: '2026-01-01' }, []],
    [{ date: '2026-06-01' }, []],
    [{ date: '2026-06-02' }, ['date']],
    [{ kg: '1501' }, ['kg']],
    [{ animalIds: [] }, ['form']],
  ])('given %o refuses %o', (form, fields) => {
    expect(Object.keys(problemsIn(setUp().exit(form)))).toEqual(fields);
  });

  it('asks about an unusual weight, and about records after its date', () => {
    const { exit } = setUp();
    const asked = (form: Partial<ExitForm>) => Object.keys(questionsIn(exit(form)));
    expect(asked({ date: '2026-02-10', kg: '392' })).toEqual([]);
    expect(asked({ date: '2026-02-10', kg: '392.1' })).toEqual(['Confirm unusual weight']);
    expect(asked({ date: '2026-01-31' })).toEqual([]);
    expect(asked({ date: '2026-01-30' })).toEqual(['Records after this date']);
  });

  it('takes many animals without a weight, and one undo brings them all back', () => {
    const { farm, animalId, exit } = setUp();
    const animalIds = [animalId, farm.addAnimal('A-2', { '2026-01-01': 300 }), animalId];
    const statuses = () => farm.herd.animals.map(({ status }) => status);
    expect(problemsIn(exit({ animalIds, kg: '500' }))).toHaveProperty('kg');
    const saved = farm.save(exit({ animalIds }));
    expect([saved.groups.length, ...statuses()]).toEqual([2, 'sold', 'sold']);
    farm.save(undo(farm.context, saved));
    expect(statuses()).toEqual(['active', 'active']);
  });

  it('is undone whole when two phones recorded one, saying what the animal comes back to', () => {
    const { farm, animalId, exit, animal, flags } = setUp();
    farm.save(exit({}));
    farm.add('exit', { animalId, date: '2026-05-19', status: 'dead' });
    expect([animal().status, ...flags()]).toEqual(['sold', 'afterExit']);
    farm.addAnimal('a-1', { '2026-05-20': 250 });
    const undone = farm.save(undoExit(farm.context, { animalId }));
    expect(questionsIn(undone)).toHaveProperty(['Its tag is in use']);
    expect(animal().status).toBe('active');
  });

  it('is undone by a worker only if it is their own', () => {
    const { farm, animalId, exit } = setUp();
    farm.actor = { userId: 'hand', role: 'worker' };
    farm.save(exit({}));
    expect(undoExit(farm.context, { animalId }).ok).toBe(true);
    farm.actor = { userId: 'other', role: 'worker' };
    expect(problemsIn(undoExit(farm.context, { animalId }))).toEqual({ form: 'Ask a manager' });
  });
});

describe('a sale within withdrawal', () => {
  it('is asked about through the last day, naming the vaccine and the date', () => {
    const { animalId, exit, vaccinate } = setUp();
    vaccinate(animalId, 'Bovilis', '2026-04-28', 21);
    expect(questionsIn(exit({ date: '2026-05-19' }))).toEqual({
      [SELL]: 'A-1 is in withdrawal for Bovilis until 19 May 2026.',
    });
    expect(questionsIn(exit({ date: '2026-05-20' }))).toEqual({});
    expect(questionsIn(exit({ date: '2026-05-19', status: 'dead' }))).toEqual({});
  });

  it('is asked about once for many animals, naming every animal and every product', () => {
    const { farm, animalId, exit, vaccinate } = setUp();
    vaccinate(animalId, 'Covexin', '2026-05-01', 28);
    vaccinate(animalId, 'Bovilis', '2026-04-28', 21);
    const others = [1, 2, 3, 4, 5, 6, 7, 8].map((n) =>
      farm.addAnimal(`${n}`, { '2026-01-01': 300 }),
    );
    for (const id of others.slice(1)) vaccinate(id, 'Bovilis', '2026-04-28', 21);
    expect(questionsIn(exit({ animalIds: [animalId, ...others] }))[SELL]).toBe(
      'A-1 is in withdrawal for Covexin until 29 May 2026.\n' +
        'A-1, 2, 3, 4, 5, 6, 7, 8 are in withdrawal for Bovilis until 19 May 2026.',
    );
  });

  it('is flagged only for a withdrawal that the seller was not shown, until a manager has seen it', () => {
    const { farm, animalId, exit, vaccinate, flags } = setUp();
    vaccinate(animalId, 'Bovilis', '2026-04-28', 21);
    farm.save(exit({}));
    expect(flags()).toEqual([]);
    vaccinate(animalId, 'Covexin', '2026-04-28', 22);
    expect(flags()).toEqual(['saleInWithdrawal']);

    const manager = farm.actor;
    farm.actor = { ...manager, role: 'worker' };
    expect(acknowledgeSale(farm.context, { animalId }).ok).toBe(false);
    farm.actor = manager;
    farm.save(acknowledgeSale(farm.context, { animalId }));
    expect(flags()).toEqual([]);
  });

  it('stays unwarned once marked as seen, and says who sold it and who saw it', () => {
    const { farm, animalId, exit, vaccinate, animal, flags } = setUp();
    const told = () => {
      const [item] = timelineOf(animal());
      const { detail } = describeEvent(farm.herd, animal(), item!);
      return [
        detail,
        item!.authorId,
        item!.replaced,
        saleWarningOf(animal(), animal().exit!).seenByUserId,
      ];
    };
    const manager = farm.actor;
    farm.actor = { userId: 'hand', role: 'worker' };
    farm.save(exit({}));
    vaccinate(animalId, 'Bovilis', '2026-04-28', 21);
    farm.actor = manager;
    const unwarned = 'The seller was not warned of a withdrawal until 19 May 2026';
    const seen = farm.save(acknowledgeSale(farm.context, { animalId }));
    expect(told()).toEqual([unwarned, 'hand', [], 'manager']);
    farm.save(undo(farm.context, seen));
    expect([...told(), ...flags()]).toEqual([unwarned, 'hand', [], null, 'saleInWithdrawal']);
  });

  it('is asked about when a correction makes it one', () => {
    const { farm, animalId, exit, vaccinate, animal } = setUp();
    vaccinate(animalId, 'Bovilis', '2026-04-28', 21);
    farm.save(exit({ status: 'dead', date: '2026-04-27' }));
    const fix = (form: object) =>
      questionsIn(correctExit(farm.context, { animalId, eventId: animal().exit!.id, ...form }));
    expect(fix({ status: 'sold' })).toEqual({});
    expect(fix({ status: 'sold', date: '2026-04-28' })).toHaveProperty([SELL]);
  });
});

describe('a record after the exit', () => {
  it('counts in no figure, and is flagged until it is removed or the exit moves past it', () => {
    const { farm, animalId, exit, animal, flags } = setUp();
    farm.save(exit({ date: '2026-03-02' }));
    farm.add('weighing', { animalId, date: '2026-03-02', kg: 410 });
    expect([animal().adg, flags()]).toEqual([1.5, []]);

    const eventId = farm.add('weighing', { animalId, date: '2026-03-03', kg: 600 });
    expect([animal().adg, flags()]).toEqual([1.5, ['afterExit']]);
    const removal = farm.save(removeEvent(farm.context, { entity: 'weighing', animalId, eventId }));
    expect(flags()).toEqual([]);

    farm.save(undo(farm.context, removal));
    const later = { animalId, eventId: animal().exit!.id, date: '2026-03-03' };
    farm.save(correctExit(farm.context, later));
    expect([animal().latest?.kg, flags()]).toEqual([600, []]);
  });
});
