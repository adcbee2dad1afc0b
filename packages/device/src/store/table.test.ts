import { SCHEMAS } from '@tallybook/core';
import { seededIds } from '@tallybook/core/testing';
import fc from 'fast-check';
import { expect, test } from 'vitest';

import { decodeColumn, decodeRow, encodePage, isPageOf } from './page';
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
        const column = new Array(rows.length + 1);
        decodeColumn(page, field, symbols, column, 1);
        expect(column.slice(1)).toEqual(rows.map((fields) => fields[field]));
      }
    }),
  );
});

test("an animal's events and a day's animals include what is stored after they were first read", () => {
  const [first, second, farmId] = [newId(), newId(), newId()];
  const table = new Table(new Symbols());
  const store = (animalId: string, date: string) => {
    const times = { date, updatedAt: 0, recordedAt: 0 };
    const fields = { id: newId(), farmId, animalId, byUserId: 'u', kg: 300, ...times };
    const record = SCHEMAS.weighing.parse(fields);
    const update = table.prepare([record]);
    Array.from(update.pages());
    update.apply();
    return record;
  };

  const early = store(first, '2026-03-01');
  expect(table.ofAnimal(first)).toEqual([early]);
  expect(table.animalIdsOn('2026-03-01')).toEqual([first]);
  const late = store(first, '2026-03-09');
  store(second, '2026-03-01');
  expect(table.ofAnimal(first)).toEqual([early, late]);
  expect(table.animalIdsOn('2026-03-01')).toEqual([first, second]);
  expect(table.endsOf(first)).toMatchObject({ first: 0, last: 1 });
});
