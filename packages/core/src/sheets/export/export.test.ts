import { strFromU8, unzipSync } from 'fflate';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { correct } from '../../commands/drafts';
import { plan } from '../../commands/plan';
import { importOf, TestFarm } from '../../testing';
import { addDays } from '../../values/day';
import { readSheetFile, writeWorkbook } from '../files';
import { inSheets, rowsOf, tableToCsv, tabulate } from './export-table';
import { farmTables, recordTable } from './farm-tables';
import { herdListTable } from './herd-tables';
import { salesOf, treatmentRecordPage, treatmentsOf } from './treatment-record';

const sourceOf = ({ herd, today }: TestFarm) => ({
  herd,
  today,
  memberName: (userId: string) => (userId === 'manager' ? 'Ana' : 'Someone else'),
});
const workbookOf = async (farm: TestFarm) =>
  new Uint8Array(await (await writeWorkbook(farmTables(sourceOf(farm)))).arrayBuffer());

const awkward = fc.constantFrom(
  '007',
  '7',
  '=1+1',
  '-5',
  '+A',
  '@x',
  "'=y",
  'Total',
  '1.0',
  '9.99E+14',
  'Ñ, "q"',
  '-',
  '_x0041_',
  'a;=1+1',
);
const offset = fc.integer({ min: 0, max: 12 });
const kg = fc.integer({ min: 2000, max: 2004 }).map((tenths) => tenths / 10);
const animals = fc.array(
  fc.record({
    tag: awkward,
    eid: fc.option(fc.constantFrom('032000123456701', '982000123456702')),
    breed: fc.option(awkward),
    start: offset,
    weights: fc.array(fc.tuple(offset, kg), { minLength: 1, maxLength: 5 }),
    shots: fc.array(fc.tuple(offset, awkward, fc.constantFrom(0, 30, 200)), { maxLength: 2 }),
    moves: fc.array(offset, { maxLength: 3 }),
    exit: fc.option(fc.tuple(fc.constantFrom('sold' as const, 'dead' as const), fc.option(kg))),
  }),
  { minLength: 1, maxLength: 6 },
);

function farmOf(specs: typeof animals extends fc.Arbitrary<infer Specs> ? Specs : never) {
  const farm = new TestFarm();
  const pens = [farm.penId, farm.add('pen', { name: '=East' })];
  for (const { tag, eid, breed, start, weights, shots, moves, exit } of specs) {
    const day = (days: number) => addDays('2026-01-01', start + days);
    const animalId = farm.add('animal', { tag, eid, breed, entryPenId: farm.penId });
    weights.forEach(([days, kg], index) =>
      farm.add('weighing', { animalId, date: day(index && days), kg }),
    );
    for (const [days, vaccine, withdrawalDays] of shots) {
      farm.add('vaccination', {
        animalId,
        date: day(days),
        vaccine,
        withdrawalDays,
        doseMl: 2.5,
        batchNo: '001',
      });
    }
    [...moves]
      .sort((a, b) => a - b)
      .forEach((days, index) =>
        farm.add('movement', {
          animalId,
          date: day(days),
          fromPenId: pens[index % 2]!,
          toPenId: pens[(index + 1) % 2]!,
        }),
      );
    if (exit) farm.add('exit', { animalId, date: day(12), status: exit[0], kg: exit[1] });
  }
  return farm;
}

/** The herd list, less the ids that each farm gives for itself. */
const figuresOf = (farm: TestFarm) =>
  rowsOf(herdListTable(sourceOf(farm)))
    .map((row) => JSON.stringify(row.slice(0, -1)))
    .sort();

describe('an export imports into an empty farm with the same figures', () => {
  it('as CSV files, and adds nothing to the farm that it came from', () => {
    fc.assert(
      fc.property(animals, (specs) => {
        const [from, to] = [farmOf(specs), new TestFarm(2)];
        for (const entity of ['animal', 'weighing', 'vaccination', 'movement', 'exit'] as const) {
          const table = recordTable(sourceOf(from), entity);
          if (table.size === 0) continue;
          to.save(importOf(to.context, tableToCsv(table)));
          expect(importOf(from.context, tableToCsv(table))).toMatchObject({ groups: [] });
        }
        expect(figuresOf(to)).toEqual(figuresOf(from));
        expect(importOf(from.context, tableToCsv(herdListTable(sourceOf(from))))).toMatchObject({
          groups: [],
        });
      }),
      { numRuns: 100 },
    );
  });

  it('as one workbook', async () => {
    await fc.assert(
      fc.asyncProperty(animals, async (specs) => {
        const [from, to] = [farmOf(specs), new TestFarm(2)];
        const tables = await readSheetFile(await workbookOf(from));
        to.save(importOf(to.context, tables));
        expect(figuresOf(to)).toEqual(figuresOf(from));
        expect(importOf(to.context, tables)).toMatchObject({ groups: [] });
      }),
      { numRuns: 40 },
    );
  });
});

describe('text stays text', () => {
  const farm = new TestFarm();
  const id = farm.addAnimal(
    '0042',
    { '2026-01-01': 300, '2026-01-11': 295 },
    { eid: '032000123456701', breed: '=SUM(A1)' },
  );
  farm.addAnimal('other', { '2026-01-01': 300 });

  it('in the CSV of the list as filtered', () => {
    expect(
      tableToCsv(herdListTable(sourceOf(farm), [id]))
        .split('\r\n')
        .slice(1),
    ).toEqual([
      `0042,032000123456701,,"'=SUM(A1)",Pen 1,,2026-01-01,300,2026-01-11,295,-0.5,,active,,,-5,-0.5,,,,,${id}`,
      '',
    ]);
  });

  it('in a CSV file that is opened with another separator', () => {
    expect(tableToCsv(tabulate('', ['a;=1+1'], { Tag: (tag) => tag }))).toBe('Tag\r\n"a;=1+1"\r\n');
  });

  it('in the workbook', async () => {
    const parts = unzipSync(await workbookOf(farm));
    const strings = strFromU8(parts['xl/sharedStrings.xml']!);
    for (const text of ['0042', '032000123456701', '=SUM(A1)'])
      expect(strings).toContain(`>${text}<`);
    expect(strFromU8(parts['xl/worksheets/sheet1.xml']!)).not.toContain('<f>');
  });
});

it("prints a sale's treatments, with who gave them and when withdrawal ends", () => {
  const farm = new TestFarm();
  const [treated, untreated] = [
    farm.addAnimal('<b>', { '2026-01-01': 300 }),
    farm.addAnimal('2', { '2026-01-01': 300 }),
  ];
  farm.add('vaccination', {
    animalId: treated,
    date: '2026-03-01',
    vaccine: 'Lepto',
    doseMl: 2,
    batchNo: '007',
    route: 'IM',
    withdrawalDays: 21,
  });
  for (const animalId of [treated, untreated])
    farm.add('exit', { animalId, date: '2026-03-22', status: 'sold' });

  farm.actor = { userId: 'partner', role: 'manager' };
  const [given] = farm.herd.animal(treated)!.events('vaccination');
  farm.save(plan(farm.context, [correct(farm.context, 'vaccination', given!, { doseMl: 3 })]));

  const [sale] = salesOf(farm.herd);
  const page = treatmentRecordPage(
    sourceOf(farm),
    { farm: 'Home', scope: 'Sale' },
    treatmentsOf(sale!.animals, farm.today),
  );
  const words = page.replace(/<[^>]+>/g, ' ').replace(/\s+/g, ' ');
  expect(words).toContain('In withdrawal on leaving: &#60;b&#62; until 22 Mar 2026.');
  expect(words).toContain('&#60;b&#62; — 1 Mar 2026 Lepto 007 3 ml IM Ana 22 Mar 2026');
  expect(words).toContain('No treatments recorded 2');
});

it('runs a long table on in further sheets', () => {
  const sheets = inSheets(tabulate('Moves', [1, 2, 3], { N: (n) => n }), 2);
  expect(sheets.map((sheet) => [sheet.name, rowsOf(sheet)])).toEqual([
    ['Moves', [[1], [2]]],
    ['Moves 2', [[3]]],
  ]);
});
