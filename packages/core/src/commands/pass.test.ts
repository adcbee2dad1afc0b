import { describe, expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { receiveAnimal, recordForMany, recordPass, type PassForm } from './pass';
import type { Plan } from './plan';
import { undo } from './undo';
import { vaccineForm, type VaccineForm } from './vaccine-form';

const TODAY = '2026-06-01';
const CLOSTRIDIAL: VaccineForm = {
  vaccine: 'Clostridial 8',
  doseMl: '2',
  batchNo: '00871',
  route: 'SC',
  withdrawalDays: '21',
};
const BRD: VaccineForm = { ...CLOSTRIDIAL, vaccine: 'BRD', route: '', withdrawalDays: '0' };

function setUp(weights: Record<string, number> = { '2026-05-02': 320 }) {
  const farm = new TestFarm();
  const id = farm.addAnimal('A-001', weights);
  const pen2 = farm.add('pen', { name: 'Pen 2' });
  const pass = (form: Partial<PassForm>) => recordPass(farm.context, id, { date: TODAY, ...form });
  return { farm, id, pen2, pass, animal: () => farm.herd.animal(id)! };
}

const problems = (plan: Plan) =>
  plan.ok ? {} : Object.fromEntries(plan.problems.map(({ field, message }) => [field, message]));
const questions = (plan: Plan) => (plan.ok ? plan.confirmations.map(({ title }) => title) : plan);

describe('a weighing', () => {
  it('gives 1.40 kg a day from 320 kg to 362 kg in 30 days', () => {
    const { farm, pass, animal } = setUp();
    expect(farm.save(pass({ kg: '362' })).confirmations).toEqual([]);
    expect(animal().adg).toBeCloseTo(1.4, 10);
  });

  it.each([
    ['2026-05-26', null],
    ['2026-05-25', 1],
  ])('after entry on %s gives an ADG of %s', (entry, adg) => {
    const { farm, pass, animal } = setUp({ [entry]: 320 });
    farm.save(pass({ kg: '327' }));
    expect(animal().adg).toBe(adg);
  });

  it.each(['20', '1500'])('takes %s kg', (kg) => {
    expect(problems(setUp().pass({ kg }))).toEqual({});
  });

  it.each([
    ['19.9', 'Weight must be 20–1500 kg'],
    ['1500.1', 'Weight must be 20–1500 kg'],
    ['', 'Weight is required'],
    ['-362', "Weight can't be negative"],
    ['1.050', '1.050 can be read two ways. Type 1050 or 1.05'],
    ['999 000001088420', 'That is an EID, not a weight'],
    ['000000000000362', 'That is an EID, not a weight'],
    ['362.999000001088420', 'That is an EID, not a weight'],
  ])('refuses "%s"', (kg, message) => {
    expect(problems(setUp().pass({ kg }))).toEqual({ kg: message });
  });

  it('reads 362,5 as 362.5', () => {
    const { farm, pass, animal } = setUp();
    farm.save(pass({ kg: '362,5' }));
    expect(animal().latest?.kg).toBe(362.5);
  });

  it.each([
    ['350', []],
    ['350.1', ['Confirm unusual weight']],
    ['290', []],
    ['289.9', ['Confirm unusual weight']],
  ])('asks only beyond 3 kg a day: %s kg', (kg, asked) => {
    expect(questions(setUp({ '2026-05-22': 320 }).pass({ kg }))).toEqual(asked);
  });

  it('judges a back-dated weight by the one before it, and leaves the latest alone', () => {
    const { farm, pass, animal } = setUp({ '2026-03-01': 250, '2026-05-30': 380 });
    expect(questions(pass({ kg: '379', date: '2026-03-11' }))).toEqual(['Confirm unusual weight']);
    expect(farm.save(pass({ kg: '265', date: '2026-03-11' })).confirmations).toEqual([]);
    expect(animal().latest?.kg).toBe(380);
  });

  it('points out a second weighing of the day, and judges it over one day', () => {
    const { farm, pass, animal } = setUp();
    farm.save(pass({ kg: '362' }));
    expect(questions(pass({ kg: '365.1' }))).toEqual(['Already weighed', 'Confirm unusual weight']);
    expect(farm.save(pass({ kg: '365' })).confirmations).toEqual([
      { code: 'alreadyWeighed', title: 'Already weighed', message: 'A-001 weighed 362 kg today.' },
    ]);
    expect(animal().latest?.kg).toBe(365);
  });
});

describe.each<[string, (pen: string) => Partial<PassForm>]>([
  ['weighing', () => ({ kg: '321' })],
  ['vaccination', () => ({ vaccines: [BRD] })],
  ['move', (toPenId) => ({ toPenId })],
])('any %s', (_job, job) => {
  it.each([
    ['2026-05-01', { date: "The date can't be before A-001 entered, on 2 May 2026" }],
    ['2026-05-02', {}],
    ['2026-06-01', {}],
    ['2026-06-02', { date: "The date can't be in the future" }],
  ])('is dated from entry through today: %s', (date, expected) => {
    const { pass, pen2 } = setUp();
    expect(problems(pass({ ...job(pen2), date }))).toEqual(expected);
  });

  it.each(['sold', 'dead'] as const)(
    'is refused from the day that the animal is %s, and taken before it',
    (status) => {
      const { farm, id, pass, pen2 } = setUp();
      farm.add('exit', { animalId: id, date: '2026-05-20', status });
      expect(problems(pass({ ...job(pen2), date: '2026-05-20' })).form).toMatch(/A-001/);
      expect(problems(pass({ ...job(pen2), date: '2026-05-19' }))).toEqual({});
    },
  );

  it('is refused for a deleted animal', () => {
    const { farm, pen2 } = setUp();
    const id = farm.addAnimal('Gone', { '2026-05-02': 320 }, { deleted: true });
    expect(problems(recordPass(farm.context, id, { date: TODAY, ...job(pen2) })).form).toMatch(
      /deleted/,
    );
  });

  it("waits while today's date is in doubt", () => {
    const { farm, pass, pen2 } = setUp();
    farm.isDateInDoubt = true;
    expect(pass(job(pen2))).toMatchObject({ problems: [{ field: 'date' }] });
  });
});

describe('a vaccination', () => {
  it('holds the animal in withdrawal through the last day, and keeps the zeros of its batch', () => {
    const { farm, pass, animal } = setUp();
    farm.save(pass({ vaccines: [CLOSTRIDIAL] }));
    expect(animal().withdrawalOn('2026-06-22')?.vaccination.batchNo).toBe('00871');
    expect(animal().withdrawalOn('2026-06-23')).toBeNull();
  });

  it('names the vaccine and the field of every problem', () => {
    const bad = { ...BRD, vaccine: ' ', doseMl: '0', withdrawalDays: '' };
    const vaccines = [{ ...CLOSTRIDIAL, withdrawalDays: '1.5' }, bad];
    expect(problems(setUp().pass({ vaccines }))).toEqual({
      'vaccines.0.withdrawalDays': 'Withdrawal must be whole days',
      'vaccines.1.vaccine': 'Vaccine is required',
      'vaccines.1.doseMl': 'Dose must be above 0 and at most 1000 ml',
      'vaccines.1.withdrawalDays': 'Withdrawal is required',
    });
  });

  it('needs a vaccine, and each only once', () => {
    const { pass } = setUp();
    expect(problems(pass({ vaccines: [] }))).toEqual({ vaccines: 'Add a vaccine' });
    expect(problems(pass({ vaccines: [BRD, { ...BRD, vaccine: 'brd' }] }))).toEqual({
      'vaccines.1.vaccine': 'brd is already in this pass',
    });
  });

  it('points out the same vaccine on the same day only', () => {
    const { farm, pass } = setUp();
    farm.save(pass({ vaccines: [BRD] }));
    expect(questions(pass({ vaccines: [{ ...BRD, vaccine: 'brd ' }] }))).toEqual([
      'Already vaccinated',
    ]);
    expect(questions(pass({ vaccines: [CLOSTRIDIAL] }))).toEqual([]);
    expect(questions(pass({ vaccines: [BRD], date: '2026-05-31' }))).toEqual([]);
  });

  it('can be given again as it was stored, even at 1.125 ml', () => {
    const { farm, pass, animal } = setUp();
    farm.save(pass({ vaccines: [{ ...BRD, doseMl: '1.1250' }] }));
    farm.save(pass({ vaccines: [vaccineForm(animal().events('vaccination')[0]!)] }));
    expect(animal().events('vaccination')).toMatchObject([{ doseMl: 1.125 }, { doseMl: 1.125 }]);
  });
});

describe('a move', () => {
  it('changes the pen, and names the one that was left', () => {
    const { farm, pass, pen2, animal } = setUp();
    farm.save(pass({ toPenId: pen2 }));
    expect(animal().penId).toBe(pen2);
    expect(animal().events('movement')).toMatchObject([{ fromPenId: farm.penId }]);
  });

  it('is refused to the same pen, an archived pen or no pen', () => {
    const { farm, pass } = setUp();
    expect(problems(pass({ toPenId: farm.penId }))).toEqual({
      toPenId: "Can't move to the same pen: A-001 is already in Pen 1",
    });
    const archived = farm.add('pen', { name: 'Old', archived: true });
    expect(problems(pass({ toPenId: archived })).toPenId).toMatch(/archived/);
    expect(problems(pass({ toPenId: null })).toPenId).toMatch(/Choose/);
  });

  it('is judged by the pen on its own day when back-dated', () => {
    const { farm, pass, pen2, animal } = setUp();
    const pen3 = farm.add('pen', { name: 'Pen 3' });
    farm.save(pass({ toPenId: pen2, date: '2026-05-20' }));
    expect(problems(pass({ toPenId: farm.penId, date: '2026-05-19' })).toPenId).toMatch(
      /was already/,
    );
    expect(problems(pass({ toPenId: pen2, date: '2026-05-20' })).toPenId).toMatch(/same pen/);
    farm.save(pass({ toPenId: pen3, date: '2026-05-19' }));
    expect(animal().events('movement')[0]).toMatchObject({ fromPenId: farm.penId, toPenId: pen3 });
    expect(animal().penId).toBe(pen2);
  });
});

describe('a pass of several jobs', () => {
  it('is one group, which one undo takes back', () => {
    const { farm, pass, pen2, animal } = setUp();
    const saved = farm.save(pass({ kg: '362', vaccines: [CLOSTRIDIAL, BRD], toPenId: pen2 }));
    expect(saved.groups.map((group) => group.map(({ entity }) => entity))).toEqual([
      ['weighing', 'vaccination', 'vaccination', 'movement'],
    ]);
    farm.save(undo(farm.context, saved));
    expect([animal().latest?.kg, animal().penId]).toEqual([320, farm.penId]);
    expect(animal().events('vaccination')).toEqual([]);
  });

  it('is refused whole for one bad job, or for none', () => {
    const { pass, pen2 } = setUp();
    expect(pass({ kg: '3620', vaccines: [BRD], toPenId: pen2 }).ok).toBe(false);
    expect(pass({}).ok).toBe(false);
  });

  it('asks before leaving out a move to the same pen', () => {
    const { farm, pass } = setUp();
    const saved = farm.save(pass({ kg: '362', toPenId: farm.penId }));
    expect(questions(saved)).toEqual(['Same pen']);
    expect(saved.groups.flat().map(({ entity }) => entity)).toEqual(['weighing']);
  });
});

describe('many animals', () => {
  it('are a group each, counted once, less those already in the pen', () => {
    const { farm, id, pen2 } = setUp();
    const other = farm.addAnimal('A-002', { '2026-05-02': 300 });
    const there = farm.addAnimal('A-003', { '2026-05-02': 300 }, { entryPenId: pen2 });
    const form = { date: TODAY, toPenId: pen2 };
    const saved = farm.save(recordForMany(farm.context, [id, other, there, id], form));
    expect(saved.groups).toHaveLength(2);
    expect(saved.confirmations[0]?.message).toMatch(/^A-003 is already in Pen 2/);
    expect(recordForMany(farm.context, [id, other], form).ok).toBe(false);
    expect(recordForMany(farm.context, [], form).ok).toBe(false);
  });

  it('are asked about a repeated vaccine once', () => {
    const farm = new TestFarm();
    const ids = [1, 2, 3, 4].map((tag) => farm.addAnimal(`${tag}`, { '2026-05-02': 300 }));
    const vaccinate = () => recordForMany(farm.context, ids, { date: TODAY, vaccines: [BRD] });
    farm.save(vaccinate());
    expect(farm.save(vaccinate()).confirmations).toEqual([
      {
        code: 'alreadyVaccinated',
        title: 'Already vaccinated',
        message: expect.stringMatching(/^1, 2, 3.* had BRD today/),
      },
    ]);
  });
});

describe('an unknown EID', () => {
  it('is attached with the pass, or not at all', () => {
    const { farm, pass, animal } = setUp();
    expect(pass({ kg: '5', eid: '999000001088420' }).ok).toBe(false);
    expect(farm.save(pass({ kg: '362', eid: '999000001088420' })).groups).toHaveLength(1);
    expect(animal().record.eid).toBe('999000001088420');
  });
});

describe('receiving an animal', () => {
  const arrival = { tag: 'N-1', eid: '', sex: null, breed: '', cycleId: null, date: TODAY };

  it('takes the weight as its entry weight, with the other jobs in the same group', () => {
    const { farm, pen2 } = setUp();
    const form = { ...arrival, kg: '280', penId: farm.penId, vaccines: [BRD], toPenId: pen2 };
    const { groups } = farm.save(receiveAnimal(farm.context, form));
    expect(groups.map((group) => group.map(({ entity }) => entity))).toEqual([
      ['animal', 'weighing', 'vaccination', 'movement'],
    ]);
    expect(farm.herd.withTag('N-1')[0]).toMatchObject({ entry: { kg: 280 }, penId: pen2 });
  });

  it('needs no move into the pen that it enters, and takes no EID for a weight', () => {
    const { farm, pen2 } = setUp();
    const form = { ...arrival, kg: '280', penId: pen2, toPenId: pen2 };
    expect(problems(receiveAnimal(farm.context, { ...form, kg: '000000000000280' }))).toEqual({
      kg: 'That is an EID, not a weight',
    });
    expect(farm.save(receiveAnimal(farm.context, form)).groups.flat()).toHaveLength(2);
  });
});
