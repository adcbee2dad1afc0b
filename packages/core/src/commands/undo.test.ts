import { describe, expect, it } from 'vitest';

import { problemsIn, TestFarm } from '../testing';
import { addAnimal, deleteAnimal, editAnimal } from './animals';
import { correctWeighing, removeEvent } from './corrections';
import { recordPass } from './pass';
import { undo } from './undo';

function setUp() {
  const farm = new TestFarm();
  const animalId = farm.addAnimal('1', { '2026-05-02': 320 });
  const animal = () => farm.herd.animal(animalId)!;
  const weighed = farm.save(recordPass(farm.context, animalId, { date: farm.today, kg: '362' }));
  const fix = (kg: string) =>
    farm.save(
      correctWeighing(farm.context, { animalId, eventId: animal().weights.at(-1)!.id, kg }),
    );
  const weights = () => animal().weights.map(({ kg }) => kg);
  return { farm, animalId, animal, weighed, fix, weights };
}

describe('undo', () => {
  it('removes a new event, and does nothing the second time', () => {
    const { farm, weighed, weights } = setUp();
    farm.save(undo(farm.context, weighed));
    expect(weights()).toEqual([320]);
    expect(undo(farm.context, weighed)).toMatchObject({ groups: [] });
  });

  it('brings back what a correction replaced', () => {
    const { farm, fix, weights } = setUp();
    farm.save(undo(farm.context, fix('326')));
    expect(weights()).toEqual([320, 362]);
  });

  it('brings back a removed event once, however often it is asked', () => {
    const { farm, animalId, animal, weights } = setUp();
    const target = { entity: 'weighing', animalId, eventId: animal().weights.at(-1)!.id } as const;
    const removed = farm.save(removeEvent(farm.context, target));
    farm.save(undo(farm.context, removed));
    farm.save(undo(farm.context, removed));
    expect(weights()).toEqual([320, 362]);
  });

  it('leaves alone an event that has been corrected since', () => {
    const { farm, weighed, fix } = setUp();
    fix('363');
    expect(problemsIn(undo(farm.context, weighed)).form).toMatch(/changed since/);
  });

  it('takes back only the fields that its edit changed', () => {
    const { farm, animalId, animal } = setUp();
    const first = farm.save(editAnimal(farm.context, { animalId, breed: 'Angus' }));
    farm.save(editAnimal(farm.context, { animalId, sex: 'F' }));
    farm.save(undo(farm.context, first));
    expect(animal().record).toMatchObject({ breed: null, sex: 'F' });
  });

  it('leaves alone a field that has been edited again', () => {
    const { farm, animalId } = setUp();
    const first = farm.save(editAnimal(farm.context, { animalId, breed: 'Angus' }));
    farm.save(editAnimal(farm.context, { animalId, breed: 'Nelore' }));
    expect(problemsIn(undo(farm.context, first)).form).toMatch(/changed since/);
  });

  it('deletes a new animal only while it has no later records', () => {
    const { farm } = setUp();
    const form = { tag: '2', eid: '', sex: null, breed: '', date: '2026-05-02', kg: '300' };
    const added = farm.save(addAnimal(farm.context, { ...form, penId: farm.penId, cycleId: null }));
    expect(problemsIn(undo(farm.context, added))).toEqual({});
    farm.add('weighing', { animalId: farm.herd.withTag('2')[0]!.id, date: farm.today, kg: 330 });
    expect(problemsIn(undo(farm.context, added)).form).toMatch(/changed since/);
  });

  it('restores a deleted animal', () => {
    const { farm, animalId } = setUp();
    const deleted = farm.save(deleteAnimal(farm.context, { animalId }));
    farm.save(undo(farm.context, deleted));
    expect(farm.herd.animals).toMatchObject([{ id: animalId, adg: 1.4 }]);
  });
});
