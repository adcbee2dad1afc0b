import { expect, it } from 'vitest';

import { correct, remove } from '../../commands/drafts';
import { plan } from '../../commands/plan';
import { currentEvents } from '../../records/current-events';
import { ENTITIES } from '../../records/entities';
import type { EventRecord } from '../../records/schemas';
import { figuresIn, importOf, previewOf, TestFarm } from '../../testing';
import { rowsOf, tableToCsv } from '../export/export-table';
import { farmTables } from '../export/farm-tables';
import { RECORD_SHEETS, SHEET_ENTITIES } from '../export/record-sheets';
import { pastImports } from '../import/past-imports';
import {
  canRestoreInto,
  isOwnWorkbook,
  planRestoration,
  readRestoration,
} from '../import/restore-farm';
import { undoImport } from '../import/undo-import';
import type { Table } from '../table';
import { readSheetFile, writeWorkbook } from '.';

const tablesOf = ({ herd, today }: TestFarm) =>
  farmTables({ herd, today, memberName: () => 'Ana' });
const workbookOf = async (farm: TestFarm) =>
  readSheetFile(new Uint8Array(await (await writeWorkbook(tablesOf(farm))).arrayBuffer()));

function restored(tables: readonly Table[]) {
  const farm = new TestFarm(2);
  const restoration = readRestoration(farm.context, tables);
  farm.save(planRestoration(farm.context, restoration, 'farm.xlsx'));
  return { farm, ...restoration };
}

/** Every sheet, with each id replaced by the order in which it first appears. */
function contentsOf(farm: TestFarm) {
  const ids: string[] = [];
  const text = JSON.stringify(tablesOf(farm).map((table) => [table.headings, ...rowsOf(table)]));
  const numbered = text.replace(/[\da-f]{8}-[\da-f-]{27}/g, (id) =>
    String(ids.includes(id) ? ids.indexOf(id) : ids.push(id) - 1),
  );
  return JSON.parse(numbered);
}

/** Has a value in every field of every entity. */
function fullFarm() {
  const farm = new TestFarm();
  const add = farm.add.bind(farm);
  const [east, twin] = [
    add('pen', { name: '=East', capacity: 40 }),
    add('pen', { name: '=East', archived: true }),
  ];
  const cycleId = add('cycle', {
    name: 'Spring',
    startDate: '2026-01-01',
    endDate: '2026-09-01',
    targetExitKg: 500,
    status: 'open',
    expectedPricePerKg: 3.1,
    otherCostPerHeadDay: 0,
  });
  const corn = add('ingredient', { name: 'Corn', dmPercent: 88, costPerKg: 0.21 });
  const hay = add('ingredient', { name: 'Hay', dmPercent: 90, costPerKg: 0.1, deleted: true });
  const items = [corn, hay].map((ingredientId) => ({ ingredientId, percent: 50 }));
  const dietId = add('diet', { name: 'Finisher', items, active: false });
  const lines = items.map(({ ingredientId }, index) => ({
    ingredientId,
    plannedKg: 50,
    actualKg: 49 + index,
    dmPercent: 88.5,
    costPerKg: 0.2,
  }));
  const batches = ['2026-05-01', '2026-05-02', '2026-05-03'].map((date) => {
    const batchId = add('feedBatch', { date, dietId, targetKg: 100, lines });
    add('penFeeding', {
      date,
      batchId,
      penId: east,
      deliveredKg: 30,
      leftoverKg: 0,
      isRepeat: true,
    });
    return farm.herd.records.get('feedBatch', batchId)!;
  });
  farm.save(
    plan(farm.context, [
      correct(farm.context, 'feedBatch', batches[0]!, { targetKg: 99 }),
      [remove('feedBatch', batches[1]!)],
    ]),
  );
  const bought = add('load', {
    kind: 'arrival',
    date: '2026-05-01',
    party: 'Hill',
    amount: { value: 2.5, basis: 'kg' },
  });
  const sold = add('load', {
    kind: 'sale',
    date: '2026-05-04',
    amount: { value: 1000, basis: 'total' },
  });
  const bulkId = farm.newId();
  for (const tag of ['0042', '_x0041_']) {
    const animalId = farm.addAnimal(
      tag,
      { '2026-05-01': 300, '2026-05-04': 304.25 },
      {
        eid: `03200012345670${tag.length}`,
        sex: 'F',
        breed: '1.0',
        formerTags: [
          { tag: 'a, (b)', until: '2026-05-01' },
          { tag: '7', until: '2026-05-02' },
        ],
        entryPenId: east,
        entryCycleId: cycleId,
        loadId: bought,
        createdByMistake: true,
      },
    );
    const on = { animalId, date: '2026-05-04', bulkId };
    add('weighing', { animalId, date: '2026-05-04', kg: 303 });
    for (let dose = 0; dose < 3; dose++) {
      add('vaccination', {
        ...on,
        vaccine: 'Tula',
        doseMl: 7.5,
        batchNo: '001',
        route: 'SC',
        withdrawalDays: 0,
        kind: 'drug',
        repeatDays: 3,
        rateMl: 1,
        ratePerKg: 40,
      });
    }
    add('movement', { ...on, fromPenId: east, toPenId: twin });
    add('cycleChange', { ...on, cycleId });
    add('note', { animalId, date: '2026-05-02', text: 'a;=1+1' });
    if (tag === '0042')
      add('exit', {
        ...on,
        status: 'sold',
        kg: 305,
        loadId: sold,
        cause: 'x',
        confirmedWithdrawalUntil: '2026-05-04',
      });
  }
  const kept = farm.addAnimal('kept', { '2026-05-01': 280 }, { entryCycleId: cycleId });
  farm.addAnimal('merged', { '2026-05-21': 300 }, { mergedIntoId: kept });
  farm.addAnimal('deleted', { '2026-05-21': 300 }, { deleted: true });
  return farm;
}

it('brings back every field and every figure', async () => {
  const from = fullFarm();
  const tables = await workbookOf(from);
  const { farm, problems } = restored(tables);
  expect([isOwnWorkbook(tables), problems]).toEqual([true, []]);
  expect(contentsOf(farm)).toEqual(contentsOf(from));
  expect(contentsOf(farm)[0][0]).toContain('Profit');

  // The sheets could agree by both lacking a field, so each must also have come back with a value.
  const lost = SHEET_ENTITIES.flatMap((entity) => {
    const all = farm.herd.records.all(entity);
    const records = ENTITIES[entity].isEvent ? currentEvents(all as EventRecord[]) : all;
    return Object.keys(RECORD_SHEETS[entity].fields)
      .filter((field) => records.every((record) => Reflect.get(record, field) === null))
      .map((field) => `${entity}.${field}`);
  });
  expect(lost).toEqual([]);
});

it('adds nothing the second time, here or in the farm that it came from', async () => {
  const from = fullFarm();
  const tables = await workbookOf(from);
  for (const farm of [from, restored(tables).farm]) {
    expect(canRestoreInto(farm.herd)).toBe(false);
    expect(importOf(farm.context, tables)).toMatchObject({ groups: [] });
  }
});

it("takes none of the herd list's estimates for a weight", () => {
  const { context } = new TestFarm(2);
  const preview = previewOf(context, tableToCsv(tablesOf(fullFarm())[0]!));
  expect(figuresIn(preview)).toEqual([
    '0042 2026-05-01 300 2026-05-04 305 -',
    '_x0041_ 2026-05-01 300 2026-05-04 303 -',
    'kept 2026-05-01 280 2026-05-21 300 1.00',
  ]);
});

it('is undone whole, and can be made again', async () => {
  const from = fullFarm();
  const tables = await workbookOf(from);
  const { farm } = restored(tables);
  farm.save(undoImport(farm.context, pastImports(farm.herd)[0]!.id));
  const left = SHEET_ENTITIES.flatMap((entity) =>
    farm.herd.records.all(entity).filter(({ deleted }) => !deleted),
  );
  expect(left).toMatchObject([{ name: 'Pen 1' }]);
  farm.save(planRestoration(farm.context, readRestoration(farm.context, tables), 'farm.xlsx'));
  expect(farm.herd.withTag('kept')[0]?.adg).toBe(1);
});

it('names each row of an edited workbook that it cannot take', async () => {
  const edits: Record<string, string> = {
    'Weighings 304.25': 'lame',
    'Pen feedings =East': 'West',
  };
  const tables = (await workbookOf(fullFarm())).map(({ name, rows }) => ({
    name,
    rows: rows.map(({ line, cells }) => ({
      line,
      cells: cells.map((cell) => (line <= 3 && edits[`${name} ${cell}`]) || cell),
    })),
  }));
  expect(restored(tables).problems).toMatchObject([
    { sheet: 'Weighings', line: 3, message: 'Weight (kg): Weight must be 20–1500 kg' },
    {
      sheet: 'Pen feedings',
      line: 2,
      message: 'Pen "West" is not in the workbook, or was refused',
    },
    { sheet: 'Pen feedings', line: 3 },
  ]);
});

it('is refused by a farm that has gained an animal since the preview', async () => {
  const farm = new TestFarm(2);
  const restoration = readRestoration(farm.context, await workbookOf(fullFarm()));
  farm.addAnimal('1', { '2026-05-01': 300 });
  expect(planRestoration(farm.context, restoration, 'farm.xlsx').ok).toBe(false);
});
