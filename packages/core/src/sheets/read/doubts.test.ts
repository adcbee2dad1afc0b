import { describe, expect, it } from 'vitest';

import { figuresIn, previewOf, refusalsIn, TestFarm, type TestAnswers } from '../../testing';
import { describeLikeNotes, gatherLikeNotes } from '../import/like-notes';
import type { Table } from '../table';
import { readText } from './read-text';

const read = (sheet: string | Table[], answers?: TestAnswers) =>
  previewOf(new TestFarm().context, sheet, answers);
const workbook = (sheets: Record<string, string>): Table[] =>
  Object.entries(sheets).map(([name, text]) => ({ ...readText(text), name }));
const asked = (sheet: string | Table[], answers?: TestAnswers) =>
  read(sheet, answers)
    .questions.filter(({ answer }) => answer === null)
    .map(({ kind, subject, sheet }) => `${kind} ${subject ?? sheet}`);

const PAIR = ['71 2026-01-20 300 2026-02-19 336 1.20', '72 2026-01-20 260 2026-02-19 290 1.00'];

describe('asks, and its answers give the figures', () => {
  it.each<[string, string, TestAnswers]>([
    [
      'weights under an unknown heading',
      'Tag,Wt 20/1/2026,Check 19/2/2026\n71,300,336\n72,260,290',
      { 'column Check 19/2/2026': 'weight' },
    ],
    [
      'an entry weight under an unknown heading',
      'Tag,Entry date,Beg. wt,Final date,Final wt\n71,20/1/2026,300,19/2/2026,336\n72,20/1/2026,260,19/2/2026,290',
      { 'column Beg. wt': 'weight' },
    ],
    [
      'dates under an unknown heading',
      'Tag,When,Weight\n71,20/1/2026,300\n71,19/2/2026,336\n72,20/1/2026,260\n72,19/2/2026,290',
      { 'column When': 'date' },
    ],
    [
      'weights under the heading of a date',
      'Tag,Wt 20/1/2026,Wt 19/2/2026,Last date\n71,300,336,350\n72,260,290,301',
      { 'column Last date': 'ignore' },
    ],
    [
      'two weights on one day',
      'Tag,Wt 20/1/2026,Wt 19/2/2026,19/2/2026 365 Wt\n71,300,336,410\n72,260,290,377',
      { 'column 19/2/2026 365 Wt': 'ignore' },
    ],
    [
      'a row of averages',
      'Tag,20/1/2026,19/2/2026\n71,300,336\n72,260,290\nWhole mob,280,313',
      { 'rows Whole mob': 'skip' },
    ],
    [
      "one day's average, in a list of several days",
      'Tag,Date,Weight\n71,20/1/2026,300\n72,20/1/2026,260\n71,19/2/2026,336\n72,19/2/2026,290\nMob 3,19/2/2026,313',
      { 'rows Mob 3': 'skip' },
    ],
    [
      'a row of gains',
      'Tag,20/1/2026,19/2/2026\n71,300,336\n72,260,290\nZunahme,,33',
      { 'rows Zunahme': 'skip' },
    ],
    [
      'a phrase in place of a tag',
      'Tag,20/1/2026,19/2/2026\n71,300,336\n72,260,290\nOur goal,290,350',
      { 'rows Our goal': 'skip' },
    ],
    [
      'a carcass, by its word',
      'Tag,Kind,Date,Weight\n71,,20/1/2026,300\n71,,19/2/2026,336\n72,,20/1/2026,260\n72,,19/2/2026,290\n73,Carcass,20/2/2026,180',
      { 'rows Carcass': 'skip' },
    ],
    [
      'a carcass, by its weight',
      'Tag,Kind,Date,Weight\n71,,20/1/2026,300\n71,,19/2/2026,336\n71,Hook,20/2/2026,180\n72,,20/1/2026,260\n72,,19/2/2026,290',
      { 'rows Hook': 'skip' },
    ],
    [
      'a tag and a weight that have changed places',
      'Tag,Date,Weight\n71,20/1/2026,300\n72,20/1/2026,260\n318,4/2/2026,71\n71,19/2/2026,336\n72,19/2/2026,290',
      { 'rows 318': 'skip' },
    ],
    [
      'a date that is written once',
      'Date,Tag,Weight\n20/1/2026,71,300\n,72,260\n19/2/2026,71,336\n,72,290',
      { 'blanks Date': 'above' },
    ],
    [
      'a date that is written once, at the end of rows that stop short',
      'Tag,Weight,Note,Date\n71,300,,20/1/2026\n72,260\n71,336,,19/2/2026\n72,290\n,Total',
      { 'blanks Date': 'above' },
    ],
    [
      'a tag that is written once',
      'Tag,Date,Weight\n71,20/1/2026,300\n,19/2/2026,336\n72,20/1/2026,260\n,19/2/2026,290',
      { 'blanks Tag': 'above' },
    ],
    [
      'dates that could go with either weight',
      'Tag,Date 1,Date 2,Weight 3,Weight 4\n71,20/1/2026,19/2/2026,300,336\n72,20/1/2026,19/2/2026,260,290',
      { 'date Weight 3': '2', 'date Weight 4': '3' },
    ],
  ])('%s', (_, sheet, answers) => {
    expect(asked(sheet)).toEqual(Object.keys(answers));
    expect(figuresIn(read(sheet, answers))).toEqual(PAIR);
  });

  it('a column that makes many weights unusual', () => {
    const sheet = 'Tag,20/1/2026,19/2/2026,21/3/2026\n71,300,336,790\n72,260,290,700\n73,,300,730';
    expect(asked(sheet)).toEqual(['column 21/3/2026']);
    expect(figuresIn(read(sheet, { 'column 21/3/2026': 'ignore' })).slice(0, 2)).toEqual(PAIR);
    expect(read(sheet, { 'column 21/3/2026': 'weight' }).isSettled).toBe(true);
  });

  it.each([
    ['Mob', '20/1/2026'],
    ['Tag colour', '21/1/2026'],
  ])('one number on two animals that %s tells apart', (heading, day) => {
    const sheet = `${heading},Tag,Date,Weight\nRed,5,20/1/2026,300\nGreen,5,${day},302`;
    expect(asked(sheet)).toEqual([`column ${heading}`]);
    const { changes } = read(sheet, { [`column ${heading}`]: 'tagPrefix' });
    expect(changes.map(({ animal }) => animal.tag)).toEqual(['Green 5', 'Red 5']);
  });

  it('a sheet of a workbook with unknown headings, or with a name that says it is of carcasses', () => {
    const sheets = workbook({
      Herd: 'Tag,Date,Weight\n71,20/1/2026,300',
      Later: 'Nummer,Datum,Gewicht\n71,19/2/2026,336',
      Carcass: 'Tag,Date,Weight\n71,20/2/2026,180',
      Feed: 'Date,Pen,Feed (kg)\n20/1/2026,1,450',
    });
    expect(asked(sheets)).toEqual(['sheet Later', 'sheet Carcass']);
  });
});

describe('asks nothing', () => {
  it('about columns that are known to be something else', () => {
    const others =
      'DOB,Birth wt,Age (days),Price,Hip height (cm),Dam,Target weight,Carcass wt,Gain (kg),Supplier no';
    const row = (tag: number, kgs: string) =>
      `${tag},${kgs},1/3/2025,70,3${tag},9${tag},1${tag},2${tag},600,290,1${tag},4${tag}`;
    const sheet = `Tag,Wt 20/1/2026,Wt 19/2/2026,${others}\n${row(71, '300,336')}\n${row(72, '260,290')}`;
    expect(figuresIn(read(sheet))).toEqual(PAIR);
  });

  it('about codes and notes beside a weight that is a slip', () => {
    const sheet =
      'Tag,Visit,Note,Date,Weight\n71,VIS1001,Hard calving,20/1/2026,300\n71,VIS1002,Hard calving,19/2/2026,36';
    expect(asked(sheet)).toEqual([]);
  });

  it('about a light calf, where tags run in the range of the weights', () => {
    expect(
      asked('Tag,20/1/2026\n71,300\n72,290\n73,310\n74,305\n301,295\n302,315\n303,120'),
    ).toEqual([]);
  });

  it('about a previous weighing that has its date', () => {
    const sheet =
      'Tag,Last date,Last weight,Previous date,Previous weight\n71,19/2/2026,336,20/1/2026,300';
    expect(figuresIn(read(sheet))).toEqual([PAIR[0]]);
  });
});

describe('a stated entry', () => {
  it('is the entry, and earlier weighings are listed as left out', () => {
    const preview = read(
      workbook({
        Arrivals: 'Tag,Entry date,Entry weight,Pen\n71,20/1/2026,300,East',
        Weights: 'Tag,Date,Weight,Pen\n71,20/9/2025,240,Pasture\n71,19/2/2026,336,East',
      }),
    );
    expect([figuresIn(preview), preview.changes[0]?.entryPen.name]).toEqual([[PAIR[0]], 'East']);
    expect(refusalsIn(preview)).toEqual([
      '2: 71: 20 Sep 2025 is before it entered, on 20 Jan 2026',
    ]);
  });

  it('is listed as left out if it has a date and no weight', () => {
    const preview = read('Tag,Entry date,Date,Weight\n71,20/1/2026,19/2/2026,336');
    expect(refusalsIn(preview)).toEqual([expect.stringContaining('1: Entry date is left out')]);
    expect(refusalsIn(read('Tag,Entry date,Weight\n71,20/1/2026,300'))).toEqual([]);
  });

  it('of a later period carries on after a gap, at a weight that the animal could have reached', () => {
    const periods = (kg: number) =>
      read(
        `Tag,Start date,Start wt,End date,End wt\n71,20/1/2026,300,19/2/2026,336\n71,21/3/2026,${kg},20/4/2026,390`,
      );
    expect(figuresIn(periods(362))).toEqual(['71 2026-01-20 300 2026-04-20 390 1.00']);
    expect(refusalsIn(periods(310))).toEqual([expect.stringContaining('has not left')]);
  });
});

it('gathers many like notes into one, with their count', () => {
  const rows = Array.from({ length: 400 }, (_, tag) => `A${tag},20/1/2026,sick ${tag}`);
  const { problems } = read(`Tag,Date,Weight\n1,20/1/2026,\n${rows.join('\n')}\n2,20/1/2026,`);
  expect(gatherLikeNotes(problems).map(describeLikeNotes)).toEqual([
    'Line 2',
    'Line 3 and 399 more like it',
    'Line 403',
  ]);
});

it('does not take a row with dotted times for a header that it hardly knows', () => {
  const sheet =
    'Beast,Mass,Date,Gate,Crush\n71,300,20/1/2026,10.04.09.250,10.05.11.300\n72,260,20/1/2026,10.06.12.100,10.07.08.900';
  expect(figuresIn(read(sheet, { tag: '1', 'column Mass': 'weight' }))).toEqual([
    expect.stringContaining('71 2026-01-20 300'),
    expect.stringContaining('72 2026-01-20 260'),
  ]);
});

it('does not join two animals when the new tag of one is the old tag of the other', () => {
  const sheet = 'Tag,New tag,20/1/2026,19/2/2026\n71,72,300,336\n72,73,260,290';
  expect(figuresIn(read(sheet))).toEqual(PAIR);
});

it('keeps the rows under a new tag with their animal, and says that it is not retagged', () => {
  const preview = read(
    'Tag,New tag,Date,Weight\n71,905,20/1/2026,300\n72,no,20/1/2026,260\n905,,19/2/2026,336\n72,,19/2/2026,290',
  );
  expect(figuresIn(preview)).toEqual(PAIR);
  expect(refusalsIn(preview)).toEqual([
    '2: 71: Its tag is not changed to 905. Use Retag on its page',
  ]);
});

it.each(['idem', 'Ídem', 'ditto', '"', '""""', "''", '〃'])(
  'reads %s as the cell above',
  (mark) => {
    const { changes } = read(
      `Tag\tDate\tWeight\tPen\n71\t20/1/2026\t300\tEast\n72\t20/1/2026\t260\t${mark}\n73\t${mark}\t280\t${mark}`,
    );
    expect(changes.map(({ entryPen }) => entryPen.name)).toEqual(['East', 'East', 'East']);
  },
);

it.each([
  'Tag,Date,Weight,Pen\n71,20/1/2026,300,East\n72,20/1/2026,260,"\n73,20/1/2026,280,"\n',
  'Tag;Date;Weight\n71;20/1/2026;300\n72;";260\n73;";280\n',
])('refuses ditto marks that would hide a row of a CSV: %#', (text) => {
  expect(() => read(text)).toThrow('Line 3 has a quotation mark (") alone in a cell');
});
