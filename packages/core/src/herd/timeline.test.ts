import { describe, expect, it } from 'vitest';

import { correctWeighing, removeEvent } from '../commands/corrections';
import { TestFarm } from '../testing';
import { explainFlag, flagsOf } from './flags';
import { describeEvent, timelineOf } from './timeline';

function story({ herd }: TestFarm, animalId: string) {
  const animal = herd.animal(animalId)!;
  return timelineOf(animal).map((item) => {
    const { title, detail } = describeEvent(herd, animal, item);
    return [item.state, title, detail];
  });
}

describe('the timeline', () => {
  it('tells every kind of record, the latest first, with back-dated ones in their place', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('A-1', { '2026-01-01': 320, '2026-01-31': 318.5 });
    const [two, three] = [farm.add('pen', { name: 'Pen 2' }), farm.add('pen', { name: 'Pen 3' })];
    const fromPenId = farm.penId;
    farm.add('exit', { animalId, date: '2026-03-01', status: 'sold', kg: 360 });
    farm.add('movement', { animalId, date: '2026-03-01', fromPenId, toPenId: three });
    farm.add('movement', { animalId, date: '2026-02-01', fromPenId, toPenId: two });
    farm.add('weighing', { animalId, date: '2026-03-02', kg: 361 });
    const dose = { vaccine: 'Bovilis', doseMl: 2, batchNo: '00871', withdrawalDays: 60 };
    farm.add('vaccination', { animalId, date: '2026-01-01', ...dose });
    expect(story(farm, animalId)).toEqual([
      ['afterExit', 'Weighed 361 kg', null],
      ['counts', 'Sold at 360 kg', 'The seller was not warned of a withdrawal until 2 Mar 2026'],
      ['counts', 'Moved to Pen 3', 'From Pen 2'],
      ['counts', 'Moved to Pen 2', 'From Pen 1'],
      ['counts', 'Weighed 318.5 kg', '−1.5 kg in 30 days'],
      ['counts', 'Vaccinated with Bovilis', '2 ml · batch 00871 · withdrawal until 2 Mar 2026'],
      ['counts', 'Entered at 320 kg', 'Into Pen 1'],
    ]);

    const { herd } = farm;
    expect(flagsOf(herd, herd.animal(animalId)!).map((flag) => explainFlag(herd, flag))).toEqual([
      'A-1 was sold on 1 Mar 2026, but was in withdrawal for Bovilis until 2 Mar 2026. ' +
        'The seller was not warned of it.',
      'A-1 left on 1 Mar 2026, but has 1 record after that, which no figure counts.',
    ]);
  });

  it('keeps what was replaced or removed, and by whom', () => {
    const farm = new TestFarm();
    const animalId = farm.addAnimal('A-1', { '2026-01-01': 320 });
    const animal = () => farm.herd.animal(animalId)!;
    const manager = farm.actor;
    farm.actor = { userId: 'hand', role: 'worker' };
    const eventId = farm.add('weighing', { animalId, date: '2026-01-31', kg: 326 });
    farm.actor = manager;
    farm.save(correctWeighing(farm.context, { animalId, eventId, kg: '362' }));
    const replaced = [{ event: { kg: 326, byUserId: 'hand' } }];
    expect(timelineOf(animal())).toMatchObject([
      { state: 'counts', event: { kg: 362, byUserId: 'manager' }, replaced },
      { replaced: [] },
    ]);

    const target = { entity: 'weighing', animalId, eventId: animal().weights.at(-1)!.id } as const;
    farm.save(removeEvent(farm.context, target));
    expect(timelineOf(animal())[0]).toMatchObject({
      state: 'removed',
      event: { kg: 362, removedByUserId: 'manager' },
      replaced,
    });
  });
});
