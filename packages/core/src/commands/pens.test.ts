import { describe, expect, it } from 'vitest';

import { Herd } from '../herd/herd';
import { problemsIn, TestFarm } from '../testing';
import { addPen, archivePen, editPen, reopenPen } from './pens';

describe('pens', () => {
  it('are listed by name, 2 before 10, and can be renamed', () => {
    const farm = new TestFarm();
    farm.save(addPen(farm.context, { name: 'Pen 10', capacity: '' }));
    farm.save(editPen(farm.context, { penId: farm.penId, name: ' Pen 2 ', capacity: '80' }));
    expect(farm.herd.openPens).toMatchObject([
      { name: 'Pen 2', capacity: 80 },
      { name: 'Pen 10', capacity: null },
    ]);
  });

  it('are called Pen 2 when named only 2, and listed by that', () => {
    const farm = new TestFarm();
    for (const name of ['2', '10b', '2nd yard'])
      farm.save(addPen(farm.context, { name, capacity: '' }));
    const { herd } = farm;
    expect(herd.openPens.map(({ id }) => herd.nameOf('pen', id))).toEqual([
      '2nd yard',
      'Pen 1',
      'Pen 2',
      'Pen 10b',
    ]);
  });

  it.each([
    [{ name: '1', capacity: '' }, { name: 'There is already one called Pen 1' }],
    [{ name: '', capacity: '' }, { name: 'Pen name is required' }],
    [{ name: 'pen 1', capacity: '' }, { name: 'There is already one called Pen 1' }],
    [{ name: 'B', capacity: '1' }, {}],
    [{ name: 'B', capacity: '0' }, { capacity: 'Capacity must be 1–100000 head' }],
    [{ name: 'B', capacity: '2.5' }, { capacity: 'Capacity must be a whole number' }],
  ])('given %o say %o', (form, problems) => {
    expect(problemsIn(addPen(new TestFarm().context, form))).toEqual(problems);
  });

  it('are archived only once the last animal has gone, and can be reopened', () => {
    const farm = new TestFarm();
    const { penId } = farm;
    const animalId = farm.addAnimal('1', { '2026-01-01': 300 });
    expect(problemsIn(archivePen(farm.context, { penId }))).toEqual({
      form: 'Pen 1 still holds 1 animal. Only an empty pen can be archived',
    });
    farm.add('exit', { animalId, date: '2026-02-01', status: 'dead' });
    farm.save(archivePen(farm.context, { penId }));
    expect(farm.herd.openPens).toEqual([]);
    farm.save(reopenPen(farm.context, { penId }));
    expect(farm.herd.openPens).toHaveLength(1);
  });

  it('are not archived on a phone that may lack their animals', () => {
    const { context, herd, penId } = new TestFarm();
    const partial = new Herd(
      Object.create(herd.records, { complete: { value: false } }),
      herd.today,
    );
    expect(problemsIn(archivePen({ ...context, herd: partial }, { penId })).form).toMatch(
      /^Sync first/,
    );
  });

  it("are a manager's", () => {
    const farm = new TestFarm();
    farm.addAnimal('1', { '2026-01-01': 300 });
    farm.actor = { userId: 'hand', role: 'worker' };
    const form = { penId: farm.penId, name: 'B', capacity: '' };
    for (const command of [addPen, editPen, archivePen]) {
      expect(problemsIn(command(farm.context, form))).toEqual({ form: 'Ask a manager' });
    }
  });
});
