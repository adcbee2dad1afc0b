import { SCHEMAS, type Weighing } from '@tallybook/core';
import { seededIds } from '@tallybook/core/testing';
import fc from 'fast-check';
import { expect, test } from 'vitest';

import { codeColumn, decodeRow, encodePage, isPageOf, withDefaults } from './stored-page';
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
      for (const field of ['instant', 'kg', 'capacity', 'breed'] as const) {
        const { codes, values } = codeColumn(page, field, symbols);
        expect([...codes].map((code) => values[code])).toEqual(rows.map((fields) => fields[field]));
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

function store(table: Table, fields: Partial<Weighing>): Weighing {
  const times = { date: '2026-03-01', updatedAt: 0, recordedAt: 0 };
  const usual = { id: newId(), farmId, animalId: first, byUserId: 'u', kg: 300, ...times };
  const record = SCHEMAS.weighing.parse({ ...usual, ...fields });
  const update = table.prepare([record]);
  Array.from(update.pages());
  update.apply();
  return record;
}

test("an animal's events include those stored after they were first read", () => {
  const table = new Table(new Symbols());
  const early = store(table, {});
  expect(table.ofAnimal(first)).toEqual([early]);
  const late = store(table, { date: '2026-03-09' });
  store(table, { animalId: second });
  expect(table.ofAnimal(first)).toEqual([early, late]);
  expect(table.endsOf(first)).toMatchObject({ first: 0, last: 1 });
});

test('an event that arrives after its correction is known to be replaced', () => {
  const [table, id] = [new Table(new Symbols()), newId()];
  store(table, { replacesId: id });
  expect([...table.entangled]).toEqual([0]);
  store(table, { id });
  expect([...table.entangled]).toEqual([0, 1]);
});
