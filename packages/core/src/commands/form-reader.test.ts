import { describe, expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { FormReader } from './form-reader';
import { readTypedDay, readTypedNumber } from './typed-values';

describe('a typed number', () => {
  it.each([
    ['362', 362],
    [' 362.5 ', 362.5],
    ['362,5', 362.5],
    ['362,', 362],
    [',5', 0.5],
    ['0.125', 0.125],
    ['1050', 1050],
  ])('reads "%s" as %d', (typed, value) => {
    expect(readTypedNumber(typed, 'Weight')).toBe(value);
  });

  it.each(['1.050', '1,050', '1.125', '362,500'])('does not guess at %s', (typed) => {
    const message = String(readTypedNumber(typed, 'Weight'));
    expect(message).toMatch(/two ways/);
    for (const offered of message.split('Type ')[1]!.split(' or ')) {
      expect(readTypedNumber(offered, 'Weight')).toBeTypeOf('number');
    }
  });

  it.each(['3e2', '0x20', 'Infinity', '36 2', '1.010,0', '362kg', '.'])('refuses %s', (typed) => {
    expect(readTypedNumber(typed, 'Weight')).toBe('Weight must be a number');
  });
});

describe('a typed date', () => {
  it.each(['2026-03-04', '2026-3-4', '2026/03/04', '2026.3.4', '4 Mar 2026', ' 4 march 2026 '])(
    'reads "%s"',
    (typed) => expect(readTypedDay(typed)).toBe('2026-03-04'),
  );

  it.each(['04/03/2026', '04/03/26', '4-3-26', '2026-02-29', '2026-13-01', '4 Mar 26', ''])(
    'does not guess at "%s"',
    (typed) => expect(readTypedDay(typed)).toBeNull(),
  );
});

describe('FormReader', () => {
  it("reports each field's first problem, all at once", () => {
    const reader = new FormReader(new TestFarm().context);
    reader.number('kg', 'Weight', '');
    reader.fail('kg', 'A later problem');
    reader.eventDay('date', 'yesterday');
    expect(reader.optionalNumber('cost', 'Cost', ' ')).toBeNull();
    expect(reader.plan([])).toEqual({
      ok: false,
      problems: [
        { code: 'invalid', field: 'kg', message: 'Weight is required' },
        { code: 'invalid', field: 'date', message: 'Write the date year first, like 2026-06-01' },
      ],
    });
  });

  it('names the cause for a negative number and for a day that does not exist', () => {
    const reader = new FormReader(new TestFarm().context);
    reader.number('kg', 'Weight', '-3');
    reader.day('date', '2026-02-30');
    expect(reader.problems.map(({ message }) => message)).toEqual([
      "Weight can't be negative",
      'There is no such day as 2026-02-30',
    ]);
  });

  it("dates nothing while today's date is in doubt", () => {
    const farm = new TestFarm();
    farm.isDateInDoubt = true;
    const reader = new FormReader(farm.context);
    reader.eventDay('date', '2026-06-01');
    expect(reader.problems).toMatchObject([{ message: "Say what today's date is first" }]);
  });
});
