import { describe, expect, it } from 'vitest';

import { correct, edit } from '../../commands/drafts';
import { plan } from '../../commands/plan';
import { LIMITS } from '../../limits';
import { importOf, openQuestionsIn, previewOf, refusalsIn, TestFarm } from '../../testing';
import type { TestAnswers } from '../../testing';
import { addDays } from '../../values/day';
import { displacedEntry, summarise } from './summary';

const WEIGHTS = 'Tag,Date,Weight,Pen\n';
const SESSION = `${WEIGHTS}007,2026-01-05,200,East\n007,2026-01-25,230,East\n8,2026-01-05,250,West`;

function farmWith(...sheets: string[]) {
  const farm = new TestFarm();
  const load = (sheet: string, answers?: TestAnswers) =>
    farm.save(importOf(farm.context, sheet, answers));
  for (const sheet of sheets) load(sheet);
  return {
    farm,
    load,
    look: (sheet: string, answers?: TestAnswers) => previewOf(farm.context, sheet, answers),
    animal: (tag: string) => farm.herd.withTag(tag)[0]!,
    penOf: (tag: string) => farm.herd.nameOf('pen', farm.herd.withTag(tag)[0]!.penId),
  };
}

describe('importing', () => {
  it('creates animals and missing pens, and invents no sex', () => {
    const { farm, animal, penOf } = farmWith(SESSION);
    expect(farm.herd.list('pen').map(({ name }) => name)).toEqual(['East', 'Pen 1', 'West']);
    expect([animal('007').adg, penOf('007'), animal('007').record.sex]).toEqual([
      1.5,
      'East',
      null,
    ]);
  });

  it('asks once for the pen and the sex that rows lack', () => {
    const { farm, look, load, animal, penOf } = farmWith(SESSION);
    const sheet = 'Tag,Date,Weight,Sex\n1,2026-01-05,200,\n2,2026-01-05,200,heifer';
    expect(openQuestionsIn(look(sheet))).toEqual(['pen']);
    load(sheet, { pen: farm.penId, sex: 'M' });
    expect([penOf('1'), animal('1').record.sex, animal('2').record.sex]).toEqual([
      'Pen 1',
      'M',
      'F',
    ]);
  });

  it('is for a manager', () => {
    const { farm } = farmWith();
    farm.actor = { userId: 'hand', role: 'worker' };
    expect(importOf(farm.context, SESSION)).toMatchObject({
      problems: [{ message: 'Ask a manager' }],
    });
  });

  it('takes one confirmation for all unusual weights', () => {
    const { confirmations } = farmWith(SESSION).load(
      `Tag,Date,Weight (kg),Pen\n007,2026-01-26,320,\n8,2026-01-06,254,\n8,2026-01-07,257,`,
    );
    expect(confirmations).toHaveLength(1);
    expect(confirmations[0]!.message.split('\n')).toHaveLength(2);
  });

  it('splits a long history into groups that the server takes', () => {
    const rows = Array.from(
      { length: 450 },
      (_, day) => `1,${addDays('2025-01-01', day)},${200 + day},`,
    );
    const { groups } = farmWith().load(WEIGHTS + rows.join('\n'));
    expect(groups.map(({ length }) => length)).toEqual([
      1,
      LIMITS.opsPerGroup,
      LIMITS.opsPerGroup,
      51,
    ]);
  });
});

describe('repeating', () => {
  it('adds nothing the second time', () => {
    const { look, load } = farmWith(SESSION);
    expect(summarise(look(SESSION).changes)).toMatchObject({
      isEmpty: true,
      knownAnimals: 2,
      knownEvents: 3,
    });
    expect(load(SESSION).groups).toEqual([]);
  });

  it('takes a repeated row once, and a second weight of the day in order', () => {
    const { animal } = farmWith(
      `${WEIGHTS}1,2026-01-05,200,\n1,2026-01-05,200,\n1,2026-01-05,202,\n1,2026-01-05,200,`,
    );
    expect(animal('1').weights.map(({ kg }) => kg)).toEqual([200, 202, 200]);
  });

  it('asks before a fixed row adds a second weighing or vaccination to its day', () => {
    const given = 'Tag,Date,Vaccine,Dose,Withdrawal\n8,2026-01-10,Lepto,2,';
    const { load } = farmWith(SESSION, `${given}30`);
    const asked = (sheet: string) => load(sheet).confirmations.map(({ message }) => message);
    expect([...asked(SESSION.replace('230', '232')), ...asked(`${given}21`)]).toEqual([
      '007 weighed 230 kg on 25 Jan 2026, and the sheet says 232 kg.',
      '8 already had Lepto on 10 Jan 2026, and the sheet adds another dose.',
    ]);
  });

  it('counts a row since corrected by hand as already there', () => {
    const { farm, animal, load } = farmWith(SESSION);
    const last = animal('007').events('weighing')[1]!;
    farm.save(plan(farm.context, [correct(farm.context, 'weighing', last, { kg: 232 })]));
    expect(load(SESSION).groups).toEqual([]);
  });

  it('knows an animal whose tag has since been fixed', () => {
    const { farm, animal, load } = farmWith(SESSION);
    farm.save(plan(farm.context, [edit(farm.context, 'animal', animal('8').record, { tag: 'B' })]));
    expect(load(SESSION).groups).toEqual([]);
    load(`${SESSION}\n8,2026-01-25,270,West\nB,2026-02-04,280,West`);
    expect([farm.herd.animals.length, animal('B').weights.length]).toEqual([2, 3]);
  });

  it.each([
    ['that differ only in batch', ['A1', 'A2']],
    ['that are all alike', ['A1', 'A1', 'A1']],
  ])('keeps doses %s, after asking', (_, batches) => {
    const { load, animal } = farmWith(SESSION);
    const rows = batches.map((batch) => `\n8,2026-01-10,Lepto,2,30,${batch}`);
    const sheet = `Tag,Date,Vaccine,Dose,Withdrawal,Batch${rows.join('')}`;
    expect(load(sheet).confirmations).toMatchObject([
      { message: `8 has ${batches.length} doses of Lepto on 10 Jan 2026 in the sheet.` },
    ]);
    expect(
      animal('8')
        .events('vaccination')
        .map(({ batchNo }) => batchNo),
    ).toEqual(batches);
    expect(load(sheet).groups).toEqual([]);
  });

  it('offers a mended batch or route as a correction', () => {
    const given = 'Tag,Date,Vaccine,Dose,Withdrawal,Batch,Route\n8,2026-01-10,Lepto,2,30,';
    const { look, load, animal } = farmWith(SESSION, `${given}A1,IM`);
    expect(summarise(look(`${given}A2,SC`).changes)).toMatchObject({
      corrected: 1,
      isEmpty: false,
    });
    expect(load(`${given}A2,SC`).confirmations).toMatchObject([
      { message: '8, Lepto on 10 Jan 2026: batch A1 becomes A2, route IM becomes SC.' },
    ]);
    expect(animal('8').events('vaccination')).toMatchObject([{ batchNo: 'A2', route: 'SC' }]);
    for (const labels of ['A2,SC', 'A1,IM', ',']) expect(load(given + labels).groups).toEqual([]);
  });

  it('counts a weighing typed by hand as already there', () => {
    const { farm, load } = farmWith();
    farm.addAnimal('1', { '2026-01-05': 317.5 });
    expect(load('Tag,Date,Weight (lb)\n1,2026-01-05,700').groups).toEqual([]);
  });
});

describe('matching', () => {
  it('follows an animal from its tag to its EID', () => {
    const { farm, animal } = farmWith(
      SESSION,
      'VID,EID,Date,Weight\n8,982 000123456708,2026-01-15,260',
      'EID,Date,Weight\n982000123456708,2026-01-25,280',
    );
    expect([farm.herd.animals.length, animal('8').adg]).toEqual([2, 1.5]);
  });

  it('extends a history backwards, says so, and leaves the animal in its pen', () => {
    const { look, load, animal, penOf } = farmWith(SESSION);
    const older = `${WEIGHTS}8,2025-12-16,230,Old yard`;
    expect(look(older).changes.map(displacedEntry)).toEqual(['2026-01-05']);
    load(older);
    expect([animal('8').entry?.date, animal('8').adg, penOf('8')]).toEqual([
      '2025-12-16',
      1,
      'West',
    ]);
  });

  it('gives a reused tag to the animal that wore it on the day', () => {
    const { farm, load } = farmWith();
    const old = farm.addAnimal('5', { '2025-01-01': 300 });
    farm.add('exit', { animalId: old, date: '2025-06-01', status: 'sold' });
    const young = farm.addAnimal('5', { '2026-01-01': 200 });
    load(`${WEIGHTS}5,2025-02-01,340,\n5,2025-12-20,190,\n5,2026-02-01,240,`);
    const kgs = (id: string) => farm.herd.animal(id)!.weights.map(({ kg }) => kg);
    expect([kgs(old), kgs(young)]).toEqual([
      [300, 340],
      [190, 200, 240],
    ]);
  });

  it('makes a new animal of a tag that is weighed after its wearer left', () => {
    const { farm, look } = farmWith();
    farm.add('exit', {
      animalId: farm.addAnimal('5', { '2025-01-01': 300 }),
      date: '2025-06-01',
      status: 'dead',
    });
    expect(look(`${WEIGHTS}5,2026-01-01,200,`).changes).toMatchObject([
      { animal: { existing: null, tagFreedOn: '2025-06-01' } },
    ]);
  });

  it('finds an animal by the tag that it had then', () => {
    const { farm, load, animal } = farmWith();
    farm.addAnimal(
      'new',
      { '2026-01-01': 300 },
      { formerTags: [{ tag: 'old', until: '2026-02-01' }] },
    );
    load(`${WEIGHTS}OLD,2026-01-11,310,`);
    expect([farm.herd.animals.length, animal('new').adg]).toEqual([1, 1]);
  });

  it('follows a retag within a sheet by the EID', () => {
    const sheet =
      'Tag,EID,Date,Weight\nA,982000123456708,2026-01-01,300\nB,982000123456708,2026-01-11,310';
    const { animal, load } = farmWith(sheet);
    expect([animal('B').adg, animal('B').record.formerTags]).toEqual([
      1,
      [{ tag: 'A', until: '2026-01-10' }],
    ]);
    expect(load(sheet).groups).toEqual([]);
  });

  it('asks about tags that differ only in leading zeros', () => {
    const { look } = farmWith(SESSION);
    const sheet = `${WEIGHTS}7,2026-02-04,245,East`;
    expect(openQuestionsIn(look(sheet))).toEqual(['zeros']);
    expect(look(sheet, { zeros: 'same' }).changes).toMatchObject([
      { animal: { tag: '007' }, growth: { adg: 1.5 } },
    ]);
    expect(look(sheet, { zeros: 'other' }).changes).toMatchObject([
      { animal: { tag: '7', existing: null } },
    ]);
    expect(openQuestionsIn(look(`${sheet}\n007,2026-02-04,245,East`))).toEqual([]);
  });

  it('refuses a row whose animal is in doubt', () => {
    const { farm, look } = farmWith();
    farm.addAnimal('twin', { '2026-01-01': 300 });
    farm.addAnimal('twin', { '2026-01-01': 310 });
    farm.addAnimal('A', { '2026-01-01': 300 }, { eid: '982000123456701' });
    farm.addAnimal('B', { '2026-01-01': 300 });
    const preview = look(
      'Tag,EID,Date,Weight\ntwin,,2026-02-01,340\nA,982000123456799,2026-02-01,340\nB,982000123456701,2026-02-01,340',
    );
    expect(preview.changes).toEqual([]);
    expect(refusalsIn(preview)).toEqual([
      expect.stringContaining('Two animals wore this tag on 1 Feb 2026'),
      '3: A: This tag is on an animal with EID 982000123456701, not 982000123456799',
      '4: B: EID 982000123456701 belongs to another animal, A',
    ]);
  });
});

describe('one tag on two animals', () => {
  const STAYS = 'Tag,Entry date,Entry weight,Final date,Final weight\n';
  const first = '5,2025-01-05,300,2025-06-01,500';
  const second = '5,2025-09-05,280,2026-02-01,490';
  const refusal = expect.stringContaining('entered on 5 Jan 2025 at 300 kg, and has not left');

  it('refuses a second entry while the first has not left, in the file or in the herd', () => {
    const { look, load, animal } = farmWith();
    const both = `${STAYS}${first}\n${second}`;
    expect(refusalsIn(look(both))).toEqual([refusal]);
    load(both);
    expect([animal('5').latest?.kg, load(both).groups]).toEqual([500, []]);
    expect(refusalsIn(look(STAYS + second))).toEqual([refusal]);
  });

  it('refuses a row that starts over a season later, though no heading says that it entered', () => {
    const sheet = (row: string) => `Tag,Date 1,Weight 1,Date 2,Weight 2\n${first}\n${row}`;
    const { look } = farmWith();
    const reused = look(sheet('5,2025-11-05,450,2026-02-01,540'));
    expect(reused.changes[0]?.growth.to.kg).toBe(500);
    expect(refusalsIn(reused)).toEqual([expect.stringContaining('on 1 Jun 2025 at 500 kg')]);
    for (const row of ['5,2025-11-05,600,2026-02-01,640', '5,2025-07-01,450,2025-08-01,480'])
      expect(look(sheet(row)).problems).toEqual([]);
  });

  it('knows an entry whose date has since been corrected', () => {
    const { farm, animal, look } = farmWith(STAYS + first);
    const entry = animal('5').events('weighing')[0]!;
    farm.save(
      plan(farm.context, [correct(farm.context, 'weighing', entry, { date: '2025-01-02' })]),
    );
    const again = look(STAYS + first);
    expect([again.problems, summarise(again.changes).isEmpty]).toEqual([[], true]);
  });

  it('takes a period that starts where the last one ended, and a repeated entry', () => {
    const { animal } = farmWith(
      `${STAYS}${first}\n5,2025-06-01,500,2025-07-01,530\n5,2025-01-05,300,2025-08-01,560`,
    );
    expect(animal('5').weights.map(({ kg }) => kg)).toEqual([300, 500, 530, 560]);
  });

  it("keeps last year's sold animal apart from this year's, though its sale is on a later row", () => {
    const { farm, load } = farmWith();
    const young = farm.addAnimal('5', { '2026-01-01': 250, '2026-01-31': 280 });
    const sheet = 'Tag,Date,Weight,Sale date\n5,2025-01-05,300,\n5,2025-04-15,450,2025-04-15';
    load(sheet);
    expect(farm.herd.animal(young)!.adg).toBe(1);
    expect(farm.herd.withTag('5').find(({ exit }) => exit)?.adg).toBe(1.5);
    expect(load(sheet).groups).toEqual([]);
  });

  it.each([
    ['male and female', 'Tag,Sex,Date,Weight\n5,H,2026-01-05,300\n5,B,2026-02-05,360'],
    ['two rows', 'Tag,2026-01-05,2026-02-05\n5,300,330\n5,302,332'],
  ])('refuses a tag that is listed as %s', (sign, sheet) => {
    const preview = farmWith().look(sheet);
    expect(preview.changes).toEqual([]);
    expect(refusalsIn(preview)).toEqual(Array(2).fill(expect.stringContaining(sign)));
  });

  it('takes a row that is written again with one weight mended', () => {
    const { animal } = farmWith('Tag,2026-01-05,2026-02-05\n5,300,330\n5,300,332');
    expect(animal('5').latest?.kg).toBe(332);
  });

  it('refuses a tag that is weighed in two pens on one day', () => {
    const preview = farmWith().look(
      `${WEIGHTS}5,2026-01-05,300,A\n5,2026-01-05,302,B\n5,2026-02-05,390,B`,
    );
    expect([preview.changes, preview.problems.length]).toEqual([[], 3]);
    expect(refusalsIn(preview)[0]).toContain('weighed in both A and B on 5 Jan 2026');
  });
});

describe('vaccinations, moves and exits', () => {
  it('imports vaccinations for known animals', () => {
    const { look, load, animal } = farmWith(SESSION);
    const sheet = [
      'Brinco,Data,Vacina,Dose (ml),Lote,Carência (dias)',
      '007,2026-01-10,Aftosa,"2,5",00412,30',
      '99,2026-01-10,Aftosa,2,00412,30',
      '8,2026-01-04,Aftosa,2,00412,30',
      '8,2026-01-10,Aftosa,2,00412,',
    ].join('\n');
    expect(refusalsIn(look(sheet))).toEqual([
      '3: 99: Unknown tag. Add the animal or import its weights first',
      '4: 8: 4 Jan 2026 is before it entered, on 5 Jan 2026',
      '5: 8: No withdrawal for Aftosa',
    ]);
    load(sheet);
    expect(animal('007').withdrawalOn('2026-01-20')).toMatchObject({
      until: '2026-02-09',
      vaccination: { batchNo: '00412', doseMl: 2.5 },
    });
    expect(load(sheet).groups).toEqual([]);
  });

  it('asks for a dose and a withdrawal that the sheet has no column for', () => {
    const { look, load, animal } = farmWith(SESSION);
    const sheet = 'Tag,Date,Vaccine\n8,2026-01-10,Lepto';
    expect(openQuestionsIn(look(sheet))).toEqual(['dose', 'withdrawal']);
    load(sheet, { dose: '2', withdrawal: '21' });
    expect(animal('8').withdrawalOn('2026-01-10')?.until).toBe('2026-01-31');
  });

  it('imports moves, but not to the same pen or an archived one', () => {
    const { farm, look, load, penOf } = farmWith(SESSION);
    farm.add('pen', { name: 'Shut', archived: true });
    const sheet = 'Tag,Date,To pen\n007,2026-02-01,west\n8,2026-02-01,West\n8,2026-02-02,Shut';
    expect(refusalsIn(look(sheet))).toEqual([
      '3: 8: It was already in West on 1 Feb 2026',
      '4: 8: Shut is archived. Restore it, or name another',
    ]);
    load(sheet);
    expect(penOf('007')).toBe('West');
    expect(load(sheet).groups).toEqual([]);
  });

  it('moves an animal that is weighed in another pen, but never back again on a repeat', () => {
    const later = `${WEIGHTS}8,2026-02-01,280,East`;
    const { farm, animal, load, penOf } = farmWith(SESSION, later);
    expect(penOf('8')).toBe('East');
    farm.add('movement', {
      animalId: animal('8').id,
      date: '2026-02-01',
      fromPenId: animal('8').penId,
      toPenId: farm.penId,
    });
    expect([load(later).groups, load(SESSION).groups, penOf('8')]).toEqual([[], [], 'Pen 1']);
  });

  it('takes an animal that died on arrival, at its entry weight', () => {
    const sheet =
      'Tag,Entry date,Entry weight,Death date,Death weight\n1,2026-01-05,300,2026-01-05,300';
    const { animal, load } = farmWith(sheet);
    expect([animal('1').status, animal('1').entry?.kg, load(sheet).groups]).toEqual([
      'dead',
      300,
      [],
    ]);
  });

  it('confirms a sale within a withdrawal, and takes no record after it', () => {
    const { load, look, animal } = farmWith(
      SESSION,
      'Tag,Date,Vaccine,Dose,Withdrawal\n8,2026-01-10,Lepto,2,30',
    );
    const { confirmations } = load('Tag,Exit date,Exit weight,Status\n8,2026-01-25,280,sold');
    expect(confirmations[0]!.message).toBe('8 was in withdrawal for Lepto until 9 Feb 2026.');
    expect([animal('8').status, animal('8').adg]).toEqual(['sold', 1.5]);
    expect(refusalsIn(look('Tag,Date,To pen\n8,2026-02-01,East'))).toEqual([
      '2: 8: No animal has worn this tag since 25 Jan 2026',
    ]);
  });
});

it("takes a sheet's pen 1 for the farm's Pen 1", () => {
  const { farm, animal } = farmWith(`${WEIGHTS}7,2026-01-05,200,1\n8,2026-01-05,250,2`);
  expect(animal('7').penId).toBe(farm.penId);
  expect(farm.herd.openPens.map(({ name }) => name)).toEqual(['Pen 1', '2']);
});

it('asks before it saves as kilograms weights that read like pounds', () => {
  const { load } = farmWith();
  const asked = (sheet: string) => load(sheet).confirmations.map(({ title }) => title);
  const gains = (tag: string) => `${tag},2026-01-05,550\n${tag},2026-02-04,630`;
  expect(asked(`Tag,Date,Weight\n${gains('1')}`)).toEqual(['Are these weights in kilograms?']);
  expect(asked(`Tag,Date,Weight (kg)\n${gains('2')}`)).toEqual([]);
});
