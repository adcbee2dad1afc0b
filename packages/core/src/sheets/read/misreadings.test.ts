import { describe, expect, it } from 'vitest';

import {
  figuresIn,
  openQuestionsIn,
  previewOf,
  refusalsIn,
  TestFarm,
  type TestAnswers,
} from '../../testing';

const read = (sheet: string, answers?: TestAnswers) =>
  previewOf(new TestFarm().context, sheet, answers);

const STEER = ['71 2026-01-20 300 2026-02-19 336 1.20'];
const ENTERED = ['71 2026-01-20 300 2026-01-20 300 -'];

describe('rows that are not animals', () => {
  const wide = 'Tag,2026-01-20,2026-02-19\n71,300,336';

  it.each([
    'Pen 1 Average',
    'Lote 3 - Promedio',
    'Median',
    'Std. Dev.',
    'Desvio padrão',
    'Head',
    'N',
  ])('takes "%s" for a summary', (label) => {
    const preview = read(`${wide}\n${label},40,40`);
    expect([figuresIn(preview), preview.summaries.length]).toEqual([STEER, 1]);
  });

  it.each(['N12', 'SD-4', 'Maxine', 'Red 12'])('takes "%s" for a tag', (tag) => {
    expect(read(`${wide}\n${tag},300,330`).changes).toHaveLength(2);
  });

  it.each(['NT', 'No Tag', 'lost', 'sem brinco', 'S/ caravana'])(
    'makes no animal of "%s"',
    (tag) => {
      const preview = read(`${wide}\n${tag},280,310`);
      expect([figuresIn(preview), refusalsIn(preview)]).toEqual([STEER, ['3: No tag or EID']]);
    },
  );

  it('sees an unquoted decimal comma, though the last cell is empty', () => {
    const sheet = 'Tag,Date,Weight,Pen,Notes\n71,2026-01-20,300,4,\n71,2026-02-19,336,5,4,';
    expect(refusalsIn(read(sheet))).toEqual([expect.stringContaining('needs quotes')]);
    expect(refusalsIn(read('Tag,Date,Weight,Pen\n71,2026-01-20,300,4,'))).toEqual([]);
  });
});

describe('a date above the header', () => {
  it.each(['Date: 20/1/2026', 'Fecha,20/1/2026', 'Steers weighed 20 Jan 2026'])(
    'dates the rows: %s',
    (title) => {
      expect(figuresIn(read(`${title}\n\nTag,Weight\n71,300`))).toEqual(ENTERED);
    },
  );

  it.each([
    'Printed 20/1/2026\nTag,Weight\n71,300',
    'From 20/1/2026 to 19/2/2026\nTag,Weight\n71,300',
    'Date: 20/1/2026\nEntered: 5/1/2026\nTag,Weight\n71,300',
    'Date: 20/1/2026\nTag,Entry date,Current weight\n71,15/1/2026,300',
  ])('is not assumed where it may be another day: %s', (sheet) => {
    expect(openQuestionsIn(read(sheet))).toEqual(['date']);
  });

  it("gives way to the rows' own dates", () => {
    expect(figuresIn(read('Date: 19/2/2026\nTag,Date,Weight\n71,20/1/2026,300'))).toEqual(ENTERED);
  });
});

describe('a second block below the first', () => {
  const below = (between: string) =>
    read(`Date: 20/1/2026\nTag,Weight\n71,300\n${between}\n71,336`);

  it.each(['Date: 19/2/2026\nTag,Weight', 'Date,19/2/2026', '19/2/2026'])(
    'has its own day: %s',
    (between) => {
      expect([figuresIn(below(between)), refusalsIn(below(between))]).toEqual([STEER, []]);
    },
  );

  it.each(['Tag,Weight', 'One steer died 25/1/2026'])('is asked its day after "%s"', (between) => {
    expect(openQuestionsIn(below(between))).toEqual(['date']);
  });

  it('does not start at a date right below the header', () => {
    expect(figuresIn(read('Tag,Weight\n20/1/2026\n71,300'))).toEqual(ENTERED);
  });

  it.each([
    [
      'above its header',
      ',20/1/2026,19/2/2026\nTag,Weight,Weight',
      ',21/3/2026,20/4/2026\nTag,Weight,Weight',
    ],
    ['below its header', 'Tag,Weight,\n,20/1/2026,19/2/2026', 'Tag,Weight,\n,21/3/2026,20/4/2026'],
    ['beside a head count', 'Tag,20/1/2026,19/2/2026,Days', 'Lot 4,21/3/2026,20/4/2026,30'],
    ["beside a lot's name", 'Tag,20/1/2026,19/2/2026', 'Lot 4,21/3/2026,20/4/2026'],
    ["beside a lot's number", 'Tag,Wt 20/1/2026 (kg),Wt 19/2/2026 (kg)', '4,21/3/2026,20/4/2026'],
  ])('has its own weigh days, %s', (_, first, second) => {
    expect(figuresIn(read(`${first}\n71,300,336\n${second}\n72,360,390`))).toEqual([
      ...STEER,
      '72 2026-03-21 360 2026-04-20 390 1.00',
    ]);
  });

  it('starts below a tag that reads like a date, but not at one', () => {
    const sheet =
      'Date: 20/1/2026\nTag,Weight\n12-03-24,280\n13-03-24,\n71,300\nA-10-12,290\nDate: 19/2/2026\n71,336';
    expect([figuresIn(read(sheet))[1], refusalsIn(read(sheet))]).toEqual([
      STEER[0],
      ['4: 13-03-24: No weight'],
    ]);
  });

  it('does not start at a tag of eight digits that lacks its weight', () => {
    const sheet = 'Date: 20/1/2026\nTag,Weight\n20260114,\n71,300';
    expect([figuresIn(read(sheet)), refusalsIn(read(sheet))]).toEqual([
      ENTERED,
      ['3: 20260114: No weight'],
    ]);
  });

  it('has the unit that stands beside its own weigh days', () => {
    expect(figuresIn(read('Tag,Wt 20/1/2026 (kg)\n71,300\n,Wt 19/2/2026 (lb)\n71,740.75'))).toEqual(
      STEER,
    );
  });

  it('has its own unit and columns', () => {
    const first = 'Units: kg\nTag,Date,Weight\n71,2026-01-20,300';
    expect(figuresIn(read(`${first}\nUnits: lb\n71,2026-02-19,740.75`))).toEqual(STEER);
    expect(figuresIn(read(`${first}\nTag,Weight (lb),Date\n71,740.75,2026-02-19`))).toEqual(STEER);
  });

  it("takes the sheet's order of dates", () => {
    expect(figuresIn(read('Tag,2/1/2026\n71,300\nTag,22/1/2026\n71,330'))).toEqual([
      '71 2026-01-02 300 2026-01-22 330 1.50',
    ]);
  });
});

describe('dates', () => {
  it('asks about a short year that comes first, also over New Year', () => {
    const sheet = 'Tag,Date,Weight\n71,25-12-21,300\n71,26-01-10,330';
    expect(openQuestionsIn(read(sheet))).toEqual(['dates']);
    expect(figuresIn(read(sheet, { dates: 'ymd' }))).toEqual([
      '71 2025-12-21 300 2026-01-10 330 1.50',
    ]);
  });

  it('does not put April before the September that is listed first', () => {
    const sheet = (first: string, second: string) =>
      read(`Tag,Date,Weight\n71,${first},300\n71,${second},453`, { year: '2025' });
    expect(refusalsIn(sheet('15/9', '15/4'))).toHaveLength(2);
    expect(figuresIn(sheet('15/4', '15/9'))).toEqual(['71 2025-04-15 300 2025-09-15 453 1.00']);
  });

  it.each([
    ['Wt 5/14,Wt 4/14,', '71 2025-04-14 300 2025-05-14 336 1.20'],
    ['Wt 1/13,Wt 12/14,Wt 11/14', '71 2025-12-14 300 2026-01-13 336 1.20'],
  ])('reads weigh days that run newest first: %s', (days, figures) => {
    expect(figuresIn(read(`Tag,${days}\n71,336,300,`, { year: '2025' }))).toEqual([figures]);
  });
});

describe('units', () => {
  it.each(['Wt (#)\n71,2026-01-20,600', 'Weight,Unit\n71,2026-01-20,600,#'])(
    'takes # for pounds: %s',
    (sheet) => expect(read(`Tag,Date,${sheet}`).changes[0]?.growth.to.kg).toBe(272.2),
  );

  it('asks when only the gain is said to be in pounds', () => {
    expect(openQuestionsIn(read('Tag,Date,Weight,ADG (lb/day)\n71,2026-01-20,600,3'))).toEqual([
      'unit',
    ]);
  });

  it.each([
    ['a note below', 'Tag,Date,Weight\n71,2026-01-20,600\n\nAll weights in lbs'],
    ['an unknown column', 'Tag,Date,Weight,UOM\n71,2026-01-20,600,LB'],
    ['a session detail', 'Session,Spring\nUnits,lb\nDate,2026-01-20\nVID,Weight\n71,600'],
    ['some rows only', 'Tag,Date,Weight,Unit\n70,2026-01-20,610,lb\n71,2026-01-20,600,'],
  ])('asks when pounds are named in %s', (_, sheet) => {
    expect(openQuestionsIn(read(sheet))).toEqual(['unit']);
    expect(read(sheet, { unit: 'lb' }).changes.at(-1)?.growth.to.kg).toBe(272.2);
  });

  it('refuses a weight in arrobas', () => {
    expect(refusalsIn(read('Tag,Date,Weight,Unit\n71,2026-01-20,21,@'))).toEqual([
      '2: 71: "@" is not kg or lb',
    ]);
  });

  it('refuses a dose in milligrams', () => {
    const sheet = (unit: string) =>
      read(`Tag,Date,Weight,Vaccine,Dose,Unit,Withdrawal\n71,2026-01-20,300,Lepto,2,${unit},10`);
    expect(refusalsIn(sheet('mg'))).toEqual(['2: 71: "2 mg" is not a dose in ml']);
    expect([refusalsIn(sheet('mL')), figuresIn(sheet('mL'))]).toEqual([[], ENTERED]);
  });
});

describe('columns', () => {
  it('tells a sale date from a death date', () => {
    const preview = read(
      'Tag,Entry date,Entry weight,Sale date,Sale weight,Death date\n1,2026-01-20,300,2026-02-19,336,\n' +
        '2,2026-01-20,300,,,2026-02-01\n3,2026-01-20,300,2026-02-19,,2026-02-01',
    );
    expect(preview.changes.map(({ exit }) => exit?.fact)).toMatchObject([
      { status: 'sold', date: '2026-02-19', kg: 336 },
      { status: 'dead', date: '2026-02-01', kg: null },
      undefined,
    ]);
    expect(refusalsIn(preview)).toEqual([expect.stringContaining('4: 3: It has two exit dates')]);
  });

  it('does not take the pair under "Birth" for the entry', () => {
    const sheet = ';Birth;;Entry;;Latest;\nTag;Date;Weight;Date;Weight;Date;Weight';
    expect(figuresIn(read(`${sheet}\n71;2025-03-01;35;2026-01-20;300;2026-02-19;336`))).toEqual(
      STEER,
    );
    expect(figuresIn(read('Spring-born steers\nTag,Date,Weight\n71,2026-01-20,300'))).toEqual(
      ENTERED,
    );
  });

  const pairs = (name: string, day = '2026-02-19') =>
    read(`Tag,In Date,In Wt,${name} Date,${name} Wt (kg)\n71,2026-01-20,300,${day},336`);

  it.each(['Ship', 'Off'])('knows a %s weight', (name) => {
    expect(figuresIn(pairs(name))).toEqual(STEER);
  });

  it('asks about a dated weight under an unknown name, unless it is a birth', () => {
    expect(openQuestionsIn(pairs('Reimplant'))).toEqual(['column', 'column']);
    expect(figuresIn(pairs('Birth'))).toEqual(ENTERED);
  });

  it("refuses a later weight that is dated before the row's entry", () => {
    const preview = pairs('Final', '2025-02-19');
    expect([figuresIn(preview), refusalsIn(preview)]).toEqual([
      ENTERED,
      ['2: 71: 19 Feb 2025 is before it entered, on 20 Jan 2026'],
    ]);
  });
});
