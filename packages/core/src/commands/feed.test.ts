import { describe, expect, it } from 'vitest';

import { allocationOf } from '../feed/allocation';
import { deviationOf, mixOf } from '../feed/batch';
import { questionsIn, TestFarm } from '../testing';
import { plannedLines, removeBatch, saveBatch } from './batches';
import { deleteDiet, dietTotal, saveDiet, setDietActive } from './diets';
import { removeFeeding, saveFeeding } from './feedings';
import { deleteIngredient, saveIngredient } from './ingredients';
import type { Plan } from './plan';
import { asTyped, readTypedNumber } from './typed-values';

const ASK = { problems: [{ message: 'Ask a manager' }] };
const fieldsOf = (plan: Plan) => (plan.ok ? [] : plan.problems.map(({ field }) => field));

function mill() {
  const farm = new TestFarm();
  const save = (plan: Plan) => farm.save(plan).groups[0]!.at(-1)!.record.id;
  const corn = save(
    saveIngredient(farm.context, { name: 'Corn', dmPercent: '88', costPerKg: '0,3' }),
  );
  const silage = save(
    saveIngredient(farm.context, { name: 'Silage', dmPercent: '35', costPerKg: '' }),
  );
  const diet = (name: string, first: string, second: string) => ({
    name,
    items: [
      { ingredientId: corn, percent: first },
      { ingredientId: silage, percent: second },
    ],
  });
  const dietId = save(saveDiet(farm.context, diet('Finisher', '60', '40')));
  const batch = (cornKg = '600', silageKg = '400') => ({
    dietId,
    date: farm.today,
    targetKg: '1000',
    actualKg: { [corn]: cornKg, [silage]: silageKg },
  });
  const feeding = (batchId: string, deliveredKg = '30', leftoverKg = '') => ({
    penId: farm.penId,
    batchId,
    date: farm.today,
    deliveredKg,
    leftoverKg,
  });
  const fedKg = () => allocationOf(farm.herd).pen(farm.penId).fedSince(0).dmKg;
  return { farm, save, corn, silage, dietId, diet, batch, feeding, fedKg };
}

describe('ingredients', () => {
  it('names each field that is wrong', () => {
    const form = { name: 'corn', dmPercent: '101', costPerKg: 'cheap' };
    expect(fieldsOf(saveIngredient(mill().farm.context, form)).sort()).toEqual([
      'costPerKg',
      'dmPercent',
      'name',
    ]);
  });

  it('asks about dry matter typed as a fraction', () => {
    const form = { name: 'Hay', dmPercent: '0.88', costPerKg: '' };
    expect(saveIngredient(mill().farm.context, form)).toMatchObject({
      confirmations: [{ title: 'Confirm unusual dry matter' }],
    });
  });

  it('are not deleted while a diet or a batch uses them', () => {
    const { farm, save, corn, silage, dietId, batch } = mill();
    expect(deleteIngredient(farm.context, corn).ok).toBe(false);
    const batchId = save(saveBatch(farm.context, batch()));
    const items = [{ ingredientId: silage, percent: '100' }];
    farm.save(saveDiet(farm.context, { name: 'Finisher', items }, dietId));
    expect(deleteIngredient(farm.context, corn).ok).toBe(false);
    farm.save(removeBatch(farm.context, batchId));
    farm.save(deleteIngredient(farm.context, corn));
    expect(farm.herd.list('ingredient').map(({ name }) => name)).toEqual(['Silage']);
  });

  it('show a stored price so that it reads back the same', () => {
    for (const price of [1.125, 0.125, 12, 1.5]) {
      expect(readTypedNumber(asTyped(price), 'Cost')).toBe(price);
    }
  });
});

describe('diets', () => {
  it.each([
    ['35', false],
    ['39.89', false],
    ['39.9', true],
    ['40.1', true],
    ['40.11', false],
  ])('60 + %s may be saved: %s', (second, ok) => {
    const { farm, diet } = mill();
    expect(saveDiet(farm.context, diet('Other', '60', second))).toMatchObject(
      ok ? { ok } : { problems: [{ field: 'items', message: 'Total must be 100%' }] },
    );
  });

  it('total what can be read so far', () => {
    expect(
      dietTotal(['0.1', '0,2', '', 'x'].map((percent) => ({ ingredientId: null, percent }))),
    ).toBe(0.3);
  });

  it('drop blank rows, and give each problem to its own row', () => {
    const { farm, corn } = mill();
    const blank = { ingredientId: null, percent: '' };
    const half = { ingredientId: corn, percent: '50' };
    const save = (...items: object[]) =>
      saveDiet(farm.context, { name: 'Other', items: items as never });
    expect(save(blank, { ...half, percent: '100' }).ok).toBe(true);
    expect(fieldsOf(save(blank, half, half))).toEqual(['items.2.ingredientId']);
    expect(fieldsOf(save(blank, { ...half, percent: '0' }))).toEqual(['items.1.percent']);
  });

  it('can be deactivated but not deleted once used', () => {
    const { farm, dietId, batch } = mill();
    expect(deleteDiet(farm.context, dietId).ok).toBe(true);
    farm.save(saveBatch(farm.context, batch()));
    expect(deleteDiet(farm.context, dietId).ok).toBe(false);
    farm.save(setDietActive(farm.context, dietId, false));
    expect(fieldsOf(saveBatch(farm.context, batch()))).toEqual(['dietId']);
  });

  it('are for managers, as ingredients are', () => {
    const { farm, dietId, diet } = mill();
    farm.actor = { userId: 'hand', role: 'worker' };
    expect(saveDiet(farm.context, diet('Finisher', '50', '50'), dietId)).toMatchObject(ASK);
    expect(setDietActive(farm.context, dietId, false)).toMatchObject(ASK);
    expect(
      saveIngredient(farm.context, { name: 'Hay', dmPercent: '90', costPerKg: '' }),
    ).toMatchObject(ASK);
  });
});

describe('batches', () => {
  it('plan each ingredient from the target', () => {
    const { farm, dietId } = mill();
    expect(
      plannedLines(farm.herd, { dietId, date: farm.today }, 1000).map((line) => line.plannedKg),
    ).toEqual([600, 400]);
  });

  it.each([
    [600, 540, true],
    [600, 570, false],
    [600, 630, false],
    [600, 630.1, true],
    [2.2, 2.31, false],
    [0, 1, true],
  ])('planned %d, loaded %d is flagged: %s', (plannedKg, actualKg, flagged) => {
    expect(deviationOf({ plannedKg, actualKg }).flagged).toBe(flagged);
  });

  it('weigh dry matter and cost by what was loaded', () => {
    const { farm, batch, silage } = mill();
    farm.save(saveBatch(farm.context, batch('500', '500')));
    farm.save(saveBatch(farm.context, batch('500', '0')));
    expect(farm.herd.events('feedBatch').map(({ lines }) => mixOf(lines))).toEqual([
      { loadedKg: 1000, dmPercent: 61.5, costPerKg: 0.15, unpriced: silage },
      { loadedKg: 500, dmPercent: 88, costPerKg: 0.3, unpriced: null },
    ]);
  });

  it('name each field that is wrong', () => {
    const { farm, batch } = mill();
    const form = { ...batch('', '400'), date: '2026-06-02', targetKg: 'x' };
    expect(fieldsOf(saveBatch(farm.context, form))).toEqual([
      'date',
      'targetKg',
      'lines.0.actualKg',
    ]);
    expect(fieldsOf(saveBatch(farm.context, batch('0', '0')))).toEqual(['lines']);
  });

  it('keep the shares and prices of their day when corrected', () => {
    const { farm, save, corn, dietId, diet, batch } = mill();
    let id = save(saveBatch(farm.context, batch()));
    farm.save(
      saveIngredient(farm.context, { name: 'Corn', dmPercent: '80', costPerKg: '9' }, corn),
    );
    farm.save(saveDiet(farm.context, diet('Finisher', '10', '90'), dietId));
    farm.save(setDietActive(farm.context, dietId, false));
    const firstLine = () => farm.herd.events('feedBatch').map(({ lines }) => lines[0]);

    id = save(saveBatch(farm.context, { ...batch(), targetKg: '500' }, id));
    expect(firstLine()).toMatchObject([{ plannedKg: 300, dmPercent: 88, costPerKg: 0.3 }]);
    farm.save(saveBatch(farm.context, { ...batch(), dmPercent: { [corn]: '80' } }, id));
    expect(firstLine()).toMatchObject([{ plannedKg: 600, dmPercent: 80, costPerKg: 0.3 }]);
  });

  it('take one missing price, and change no other line', () => {
    const { farm, save, corn, silage, batch } = mill();
    const id = save(saveBatch(farm.context, batch()));
    farm.save(
      saveIngredient(farm.context, { name: 'Corn', dmPercent: '88', costPerKg: '0.9' }, corn),
    );
    const priced = (typed: string) =>
      saveBatch(farm.context, { ...batch(), costPerKg: { [silage]: typed } }, id);
    expect(fieldsOf(priced('cheap'))).toEqual(['lines.1.costPerKg']);
    farm.save(priced('0,05'));
    expect(farm.herd.events('feedBatch')[0]!.lines.map((line) => line.costPerKg)).toEqual([
      0.3, 0.05,
    ]);
  });

  it('are offered the prices of the nearest earlier batch when back-dated', () => {
    const { farm, corn, dietId, batch } = mill();
    for (const [date, price] of Object.entries({
      '05-01': '0.1',
      '05-10': '0.2',
      '05-20': '0.25',
    })) {
      const form = { ...batch(), date: `2026-${date}`, costPerKg: { [corn]: price } };
      farm.save(saveBatch(farm.context, form));
    }
    const offered = (date: string) => plannedLines(farm.herd, { dietId, date }, 1000)[0];
    expect(offered('2026-05-19')).toMatchObject({ costPerKg: 0.2, valuesFrom: '2026-05-10' });
    expect(offered('2026-04-30')).toMatchObject({ costPerKg: 0.3, valuesFrom: null });
    expect(offered(farm.today)).toMatchObject({ costPerKg: 0.3, valuesFrom: null });
    const saved = farm.save(saveBatch(farm.context, { ...batch(), date: '2026-05-19' }));
    expect(saved.groups[0]![0]!.record).toMatchObject({ lines: [{ costPerKg: 0.2 }, {}] });
    farm.today = '2026-06-05';
    expect(offered('2026-06-03')).toMatchObject({ costPerKg: 0.3, valuesFrom: null });
  });

  it('carry their feedings along through corrections, and stay while they have any', () => {
    const { farm, save, batch, feeding, fedKg } = mill();
    const first = save(saveBatch(farm.context, batch()));
    farm.save(saveFeeding(farm.context, feeding(first, '100')));
    expect(fedKg()).toBeCloseTo(66.8);
    const second = save(saveBatch(farm.context, batch('500', '500'), first));
    const third = save(saveBatch(farm.context, batch('0', '500'), second));
    expect(fedKg()).toBeCloseTo(35);
    expect(saveBatch(farm.context, batch(), first).ok).toBe(false);
    expect(removeBatch(farm.context, third).ok).toBe(false);
  });

  it('follow the later of two corrections made on two phones', () => {
    const { farm, save, batch, feeding, fedKg } = mill();
    const id = save(saveBatch(farm.context, batch()));
    const earlier = saveBatch(farm.context, batch('500', '500'), id);
    const later = saveBatch(farm.context, batch('0', '500'), id);
    const earlierId = save(earlier);
    farm.save(saveFeeding(farm.context, feeding(earlierId, '100')));
    farm.save(later);
    expect(fedKg()).toBeCloseTo(35);
  });

  it('still count when removed while another phone was feeding from them', () => {
    const { farm, save, batch, feeding, fedKg } = mill();
    const id = save(saveBatch(farm.context, batch()));
    const offline = saveFeeding(farm.context, feeding(id, '100'));
    farm.save(removeBatch(farm.context, id));
    expect(fieldsOf(saveFeeding(farm.context, feeding(id)))).toEqual(['batchId']);
    farm.save(offline);
    expect(fedKg()).toBeCloseTo(66.8);
  });
});

describe('feedings', () => {
  it('name each field that is wrong', () => {
    const form = { penId: null, batchId: null, date: 'soon', deliveredKg: '', leftoverKg: '-1' };
    expect(fieldsOf(saveFeeding(mill().farm.context, form))).toEqual(Object.keys(form));
  });

  it('ask before a repeat, and before more is left than was delivered', () => {
    const { farm, save, batch, feeding } = mill();
    const id = save(saveBatch(farm.context, batch()));
    expect(farm.save(saveFeeding(farm.context, feeding(id))).confirmations).toEqual([]);
    expect(saveFeeding(farm.context, feeding(id, '30', '31'))).toMatchObject({
      confirmations: [
        { title: 'More left over than delivered' },
        { title: 'Record a second feeding?' },
      ],
    });
  });

  it('ask about more than the batch has left, and about a day before it was mixed', () => {
    const { farm, save, batch, feeding } = mill();
    const batchId = save(saveBatch(farm.context, batch()));
    const id = save(saveFeeding(farm.context, feeding(batchId, '600')));
    const asked = (kg: string, date = farm.today, corrected?: string) =>
      questionsIn(saveFeeding(farm.context, { ...feeding(batchId, kg), date }, corrected));
    expect([asked('450'), asked('1000', farm.today, id)]).toEqual([{}, {}]);
    expect(asked('451')).toEqual({
      'More than the batch held': 'This makes 1,051 kg fed from a batch of 1,000 kg.',
    });
    expect(asked('100', '2026-05-31')).toEqual({
      'Fed before it was mixed?': 'This batch was mixed on 1 Jun 2026, after 31 May 2026.',
    });
  });

  it('ask about more dry matter than the pen could eat', () => {
    const { farm, save, batch, feeding } = mill();
    const batchId = save(saveBatch(farm.context, batch()));
    for (const tag of ['1', '2']) farm.addAnimal(tag, { '2026-01-01': 300 });
    const deliver = (kg: string) => saveFeeding(farm.context, feeding(batchId, kg));
    expect(deliver('89')).toMatchObject({ confirmations: [] });
    expect(deliver('300')).toMatchObject({
      confirmations: [{ message: expect.stringContaining('100.2 kg of dry matter a head') }],
    });
    expect(fieldsOf(saveFeeding(farm.context, { ...feeding(batchId), date: 'soon' }))).toEqual([
      'date',
    ]);
  });

  it('are corrected and removed by their author or a manager', () => {
    const { farm, save, batch, feeding, fedKg } = mill();
    farm.actor = { userId: 'hand', role: 'worker' };
    const batchId = save(saveBatch(farm.context, batch()));
    let id = save(saveFeeding(farm.context, feeding(batchId, '300')));
    id = save(saveFeeding(farm.context, feeding(batchId, '30'), id));
    expect(fedKg()).toBeCloseTo(20.04);

    farm.actor = { userId: 'other', role: 'worker' };
    expect(saveFeeding(farm.context, feeding(batchId, '3'), id)).toMatchObject(ASK);
    expect(removeFeeding(farm.context, id)).toMatchObject(ASK);
    farm.actor = { userId: 'manager', role: 'manager' };
    farm.save(removeFeeding(farm.context, id));
    expect(fedKg()).toBe(0);
  });
});
