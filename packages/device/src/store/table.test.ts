import { SCHEMAS, type Weighing } from '@tallybook/core';
import { seededIds } from '@tallybook/core/testing';
import fc from 'fast-check';
import { expect, test } from 'vitest';

import { Page } from './page';
import { decodeColumn, decodeRow, encodePage, isPageOf, withDefaults } from './stored-page';
import { Symbols } from './symbols';
import { Table } from './table';

const newId = seededIds(1);
const rarely = <Value>(usual: Value, other: fc.Arbitrary<Value>) =>
  fc.oneof({ arbitrary: fc.constant(usual), weight: 12 }, { arbitrary: other, weight: 1 });

test('a page gives back every value exactly, however its column is stored', () => {
  const row = fc.record({
    instant: fc.integer({ min: 0, max: Date.UTC(9999, 11, 31) }),
    kg: fc.double({ min: 20, max: 1500, noNaN: true }),
    capacity: fc.option(fc.nat()),
    breed: rarely<string | null>(null, fc.string()),
    formerTags: rarely<string[]>([], fc.array(fc.string())),
  });
  fc.assert(
    fc.property(fc.array(row, { minLength: 1, maxLength: 100, size: 'max' }), (rows) => {
      const records = rows.map((fields) => ({ id: newId(), ...fields }));
      const symbols = new Symbols();
      const page = JSON.parse(JSON.stringify(encodePage(records as never, symbols)));
      expect(isPageOf(rows.length, page)).toBe(true);
      expect(rows.map((_, index) => decodeRow(page, index, symbols))).toEqual(records);
      for (const field of ['id', 'instant', 'kg', 'capacity', 'breed'] as const) {
        expect(decodeColumn(page, field, symbols)).toEqual(records.map((fields) => fields[field]));
      }
    }),
  );
});

test('a field that only a middle row has is stored', () => {
  const records = [{ id: newId() }, { id: newId(), note: 'lame' }, { id: newId() }];
  const symbols = new Symbols();
  expect(decodeRow(encodePage(records as never, symbols), 1, symbols)).toEqual(records[1]);
});

test("a page from before a field existed reads with the field's default", () => {
  const symbols = new Symbols();
  const page = withDefaults('animal', encodePage([{ id: newId(), tag: '7' }] as never, symbols));
  expect(decodeRow(page, 0, symbols)).toMatchObject({ tag: '7', formerTags: [], eid: null });
});

const [first, second, farmId] = [newId(), newId(), newId()];

const symbols = new Symbols();

async function store(table: Table, fields: Partial<Weighing>): Promise<[Table, Weighing]> {
  const times = { date: '2026-03-01', updatedAt: 0, recordedAt: 0 };
  const usual = { id: newId(), farmId, animalId: first, byUserId: 'u', kg: 300, ...times };
  const record = SCHEMAS.weighing.parse({ ...usual, ...fields });
  const next = await table.with([record], async (rows) => {
    const page = encodePage(rows, symbols);
    return new Page({ serial: 0, size: rows.length }, symbols, () => page);
  });
  return [next, record];
}

test('a table has the events stored since it was first read, and an earlier version has not', async () => {
  const [earlier, early] = await store(new Table(), {});
  expect(earlier.ofAnimal(first)).toEqual([early]);
  const [later, late] = await store(earlier, { date: '2026-03-09' });
  const [table] = await store(later, { animalId: second });
  expect([table.ofAnimal(first), table.get(late.id)]).toEqual([[early, late], late]);
  expect([earlier.ofAnimal(first), earlier.get(late.id)]).toEqual([[early], undefined]);
});
