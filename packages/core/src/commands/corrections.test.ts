import { describe, expect, it } from 'vitest';

import { problemsIn, questionsIn, TestFarm } from '../testing';
import {
  correctCycleChange,
  correctMovement,
  correctVaccination,
  correctWeighing,
  removeEvent,
} from './corrections';

function setUp() {
  const farm = new TestFarm();
  const animalId = farm.addAnimal('A-1', { '2026-01-01': 320 });
  const eventId = farm.add('weighing', { animalId, date: '2026-01-31', kg: 632 });
  const fix = (form: object) => correctWeighing(farm.context, { animalId, eventId, ...form });
  return { farm, animalId, eventId, fix, animal: () => farm.herd.animal(animalId)! };
}

describe('correcting a weighing', () => {
  it('replaces it in one change, and the ADG follows', () => {
    const { farm, eventId, fix, animal } = setUp();
    const { groups, confirmations } = farm.save(fix({ kg: '362' }));
    expect(groups).toMatchObject([[{ op: 'delete' }, { record: { replacesId: eventId } }]]);
    expect([animal().adg, confirmations]).toEqual([1.4, []]);
    expect(problemsIn(fix({ kg: '363' })).form).toMatch(/corrected or removed since/);
  });

  it('holds the new weight against the one before, not against itself', () => {
    const { fix } = setUp();
    expect(questionsIn(fix({ kg: '410' }))).toEqual({});
    expect(questionsIn(fix({ kg: '410.1' }))).toHaveProperty(['Confirm unusual weight']);
    expect(fix({ kg: '632' })).toMatchObject({ groups: [], confirmations: [] });
  });

  it('is open to an exited animal, between its entry and its exit', () => {
    const { farm, animalId, fix } = setUp();
    farm.add('exit', { animalId, date: '2026-03-01', status: 'sold' });
    const dates = ['2025-12-31', '2026-01-01', '2026-03-01', '2026-03-02'];
    expect(dates.map((date) => problemsIn(fix({ date })).date)).toEqual([
      "The date can't be before A-1 entered, on 1 Jan 2026",
      undefined,
      undefined,
      "The date can't be after A-1 left, on 1 Mar 2026",
    ]);
  });

  it('moves the entry to a later day, as far as the next record', () => {
    const { farm, animal, fix } = setUp();
    const entry = { eventId: animal().weights[0]!.id };
    expect(problemsIn(fix({ ...entry, date: '2026-02-01' }))).toEqual({
      date: "The entry can't be after its weighing on 31 Jan 2026",
    });
    farm.save(fix({ ...entry, date: '2026-01-05' }));
    expect(animal().entry).toMatchObject({ date: '2026-01-05', kg: 320 });
  });

  it("is a worker's only for their own record", () => {
    const { farm, animalId, fix } = setUp();
    farm.actor = { userId: 'hand', role: 'worker' };
    const eventId = farm.add('weighing', { animalId, date: '2026-02-10', kg: 640 });
    expect(problemsIn(fix({ kg: '362' }))).toEqual({ form: 'Ask a manager' });
    expect(fix({ eventId, kg: '641' }).ok).toBe(true);
  });
});

describe('correcting other events', () => {
  it('moves the end of a withdrawal, and keeps the fields that were left alone', () => {
    const { farm, animalId, animal } = setUp();
    const dose = { vaccine: 'Bovilis', doseMl: 2.125, batchNo: '00871', withdrawalDays: 2 };
    const eventId = farm.add('vaccination', { animalId, date: '2026-05-20', ...dose });
    const fix = (form: object) => correctVaccination(farm.context, { animalId, eventId, ...form });
    expect(problemsIn(fix({ withdrawalDays: '' }))).toHaveProperty('withdrawalDays');
    farm.save(fix({ withdrawalDays: '21' }));
    expect(animal().withdrawalOn(farm.today)).toMatchObject({
      until: '2026-06-10',
      vaccination: { ...dose, withdrawalDays: 21 },
    });
  });

  it('puts a move in its place among the others, but never into the same or an archived pen', () => {
    const { farm, animalId, animal } = setUp();
    const [two, three] = [farm.add('pen', { name: 'Pen 2' }), farm.add('pen', { name: 'Pen 3' })];
    const archived = farm.add('pen', { name: 'Old', archived: true });
    farm.add('movement', { animalId, date: '2026-02-01', fromPenId: farm.penId, toPenId: two });
    const move = { animalId, date: '2026-03-01', fromPenId: two, toPenId: three };
    const eventId = farm.add('movement', move);
    const fix = (form: object) => correctMovement(farm.context, { animalId, eventId, ...form });
    expect(problemsIn(fix({ toPenId: two }))).toEqual({
      toPenId: 'A-1 was already in Pen 2 then',
    });
    expect(problemsIn(fix({ toPenId: archived }))).toEqual({ toPenId: 'Old is archived' });

    farm.save(fix({ date: '2026-01-15' }));
    expect([animal().penOn('2026-01-15'), animal().penId]).toEqual([three, two]);
    expect(animal().events('movement')[0]!.fromPenId).toBe(farm.penId);
  });

  it('changes the cycle that an animal joined', () => {
    const { farm, animalId, animal } = setUp();
    const cycle = { startDate: '2026-01-01', targetExitKg: 550, status: 'open' } as const;
    const [winter, spring] = ['Winter', 'Spring'].map((name) =>
      farm.add('cycle', { name, ...cycle }),
    );
    const eventId = farm.add('cycleChange', { animalId, date: '2026-02-01', cycleId: winter });
    farm.save(correctCycleChange(farm.context, { animalId, eventId, cycleId: spring }));
    expect(animal().cycleId).toBe(spring);
  });
});

describe('removing an event', () => {
  it('asks before the entry gives way to the next weighing, and keeps the last one', () => {
    const { farm, animalId, eventId, animal } = setUp();
    const drop = (id: string) =>
      removeEvent(farm.context, { entity: 'weighing', animalId, eventId: id });
    expect(questionsIn(farm.save(drop(animal().weights[0]!.id)))).toEqual({
      'Remove its entry weight?': 'A-1 will then have entered on 31 Jan 2026 at 632 kg.',
    });
    expect(problemsIn(drop(eventId))).toEqual({
      form: 'An animal needs an entry weight. Correct this one instead',
    });
  });
});

it('warns when a removal puts an animal back in an archived pen or a closed cycle', () => {
  const farm = new TestFarm();
  const date = '2026-02-01';
  const entryPenId = farm.add('pen', { name: 'Old', archived: true });
  const entryCycleId = farm.add('cycle', {
    name: 'Past',
    startDate: '2026-01-01',
    targetExitKg: 500,
    status: 'closed',
  });
  const animalId = farm.addAnimal('1', { '2026-01-01': 320 }, { entryPenId, entryCycleId });
  const move = farm.add('movement', { animalId, date, fromPenId: entryPenId, toPenId: farm.penId });
  const change = farm.add('cycleChange', { animalId, date, cycleId: null });
  const asked = (entity: 'movement' | 'cycleChange', eventId: string) =>
    Object.keys(questionsIn(removeEvent(farm.context, { entity, animalId, eventId })));
  expect([asked('movement', move), asked('cycleChange', change)]).toEqual([
    ['Its pen is archived'],
    ['Its cycle is closed'],
  ]);
});
