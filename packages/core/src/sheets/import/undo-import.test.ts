import { expect, it } from 'vitest';

import { edit } from '../../commands/drafts';
import { plan } from '../../commands/plan';
import { flagsOf } from '../../herd/flags';
import type { Animal } from '../../records/schemas';
import { importOf, TestFarm } from '../../testing';
import { describeImport, pastImports } from './past-imports';
import { undoImport } from './undo-import';

const WEIGHTS = 'Tag,Date,Weight (kg),Pen\n';
const SESSION = `${WEIGHTS}007,2026-01-05,200,East\n007,2026-01-25,230,East\n8,2026-01-05,250,West`;
const LATER = `${WEIGHTS}8,2026-02-01,280,East`;

function farmWith(...sheets: string[]) {
  const farm = new TestFarm();
  const load = (sheet: string) => farm.save(importOf(farm.context, sheet));
  const animal = (tag: string) => farm.herd.withTag(tag)[0]!;
  sheets.forEach(load);
  return {
    farm,
    load,
    animal,
    tags: () => farm.herd.animals.map(({ tag }) => tag).sort(),
    pens: () => farm.herd.list('pen').map(({ name }) => name),
    change: (tag: string, changes: Partial<Animal>) =>
      farm.save(plan(farm.context, [edit(farm.context, 'animal', animal(tag).record, changes)])),
    undo: (index = 0) =>
      farm.save(undoImport(farm.context, pastImports(farm.herd)[index]!.id)).confirmations[0]!
        .message,
  };
}

it('lists each import by its name', () => {
  const listed = pastImports(farmWith(SESSION, LATER).farm.herd);
  expect(listed.map((made) => [made.name, describeImport(made)])).toEqual([
    ['sheet.csv', '1 weighing, 1 move'],
    ['sheet.csv', '2 animals, 3 weighings'],
  ]);
});

it('removes an import whole, after which it can be made again', () => {
  const { farm, load, undo, animal, tags, pens } = farmWith(SESSION);
  expect(undo()).toBe('This removes 2 animals, 3 weighings.');
  expect([tags(), pens(), pastImports(farm.herd)]).toEqual([[], ['Pen 1'], []]);
  load(SESSION);
  expect(animal('007').adg).toBe(1.5);
});

it("takes the import's weights off an animal, and leaves the crew's", () => {
  const { farm, load, undo, animal, tags, pens } = farmWith(`${WEIGHTS}8,2026-01-05,551,West`);
  farm.add('weighing', { animalId: animal('8').id, date: '2026-02-04', kg: 280 });
  expect(undo()).toBe(
    'This removes 1 weighing. 1 animal with other records or edits will be kept: 8.',
  );
  expect([animal('8').entry?.kg, pens(), pastImports(farm.herd)]).toEqual([
    280,
    ['Pen 1', 'West'],
    [],
  ]);
  load('Tag,Date,Weight (lb)\n8,2026-01-05,551.2');
  expect([tags(), animal('8').adg]).toEqual([['8'], 1]);
});

it('keeps and flags an animal that was only treated, until it has a weight again', () => {
  const { farm, load, undo, animal, tags } = farmWith(SESSION);
  const dose = { date: '2026-01-20', vaccine: 'Lepto', doseMl: 2, withdrawalDays: 30 };
  farm.add('vaccination', { animalId: animal('8').id, ...dose });
  expect(undo()).toContain('1 of them will have no weight');
  expect([tags(), flagsOf(farm.herd, animal('8'))]).toMatchObject([['8'], [{ kind: 'noWeight' }]]);
  load(SESSION);
  expect([tags(), animal('8').products, flagsOf(farm.herd, animal('8'))]).toEqual([
    ['007', '8'],
    ['Lepto'],
    [],
  ]);
});

it('keeps a pen that an animal was moved into, and an animal that was retagged', () => {
  const { farm, undo, animal, change, tags, pens } = farmWith(SESSION);
  const animalId = farm.addAnimal('own', { '2026-01-01': 300 });
  const toPenId = animal('007').penId;
  farm.add('movement', { animalId, date: '2026-02-01', fromPenId: farm.penId, toPenId });
  change('8', { tag: '9', formerTags: [{ tag: '8', until: '2026-02-01' }] });
  undo();
  expect([tags(), pens()]).toEqual([
    ['9', 'own'],
    ['East', 'Pen 1', 'West'],
  ]);
});

it('takes a later session off animals that were already there', () => {
  const { undo, load, animal, change } = farmWith(SESSION, LATER);
  const [west, east] = [animal('8').record.entryPenId, animal('8').penId];
  change('8', { breed: 'Angus' });
  undo();
  expect([animal('8').latest?.kg, animal('8').penId]).toEqual([250, west]);
  load(LATER);
  expect([animal('8').latest?.kg, animal('8').penId]).toEqual([280, east]);
});

it('leaves nothing of two imports that are undone oldest first', () => {
  const { undo, tags, pens } = farmWith(SESSION, LATER);
  undo(1);
  expect(tags()).toEqual(['8']);
  undo();
  expect([tags(), pens()]).toEqual([[], ['Pen 1']]);
});

it('takes back an EID or a breed that it gave, unless that was changed since', () => {
  const details = 'Tag,EID,Breed,Date,Weight\n8,982000123456708,Angus,2026-01-05,250';
  const { farm, undo, animal, change } = farmWith(SESSION, details);
  expect(describeImport(pastImports(farm.herd)[0]!)).toBe('details of 1 animal');
  change('8', { breed: 'Hereford' });
  expect(undo()).toContain('It takes back the EID, sex or breed that it gave 1 animal.');
  expect(animal('8').record).toMatchObject({ eid: null, breed: 'Hereford', filledIn: null });
});

it('puts back what it corrected, which is offered again and goes with its own import', () => {
  const given = 'Tag,Date,Vaccine,Dose,Withdrawal,Batch\n8,2026-01-10,Lepto,2,30,';
  const { undo, load, animal, tags } = farmWith(SESSION, `${given}A1`, `${given}A2`);
  const batches = () =>
    animal('8')
      .events('vaccination')
      .map(({ batchNo }) => batchNo);
  expect(undo()).toContain('It puts back 1 record that it corrected.');
  expect(batches()).toEqual(['A1']);
  load(`${given}A2`);
  expect(batches()).toEqual(['A2']);
  undo();
  undo();
  expect(batches()).toEqual([]);
  undo();
  expect(tags()).toEqual([]);
});

it('undoes an import of the first release, which has no receipt', () => {
  const { farm, undo, tags } = farmWith();
  const importId = farm.newId();
  const animalId = farm.add('animal', { tag: '1', entryPenId: farm.penId, importId });
  farm.add('weighing', { animalId, date: '2026-01-05', kg: 300, importId });
  farm.add('note', { animalId, date: '2026-01-05', text: 'Lame' });
  expect(pastImports(farm.herd)).toMatchObject([{ id: importId, name: null }]);
  undo();
  expect([tags(), pastImports(farm.herd)]).toEqual([['1'], []]);
});
