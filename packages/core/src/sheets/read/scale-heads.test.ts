import { describe, expect, it } from 'vitest';

import { figuresIn, openQuestionsIn, previewOf, refusalsIn, TestFarm } from '../../testing';
import type { TestAnswers } from '../../testing';
import { summarise } from '../import/summary';

const read = (sheet: string, answers?: TestAnswers) =>
  previewOf({ ...new TestFarm().context, today: '2026-06-01' }, sheet, answers);

const STEER = ['71 2026-01-20 300 2026-02-19 336 1.20'];
const ENTERED = ['71 2026-01-20 300 2026-01-20 300 -'];

describe("a scale head's other columns", () => {
  const pensOf = (sheet: string) => summarise(read(sheet).changes).newPens.map(({ name }) => name);

  it('makes no pen of a supplier or a buyer', () => {
    const sheet = 'IDV;Peso;Corral;Origen;Destino;Fecha\n71;300;8;Las Lomas;Frigorífico;20/1/2026';
    expect([pensOf(sheet), refusalsIn(read(sheet))]).toEqual([['8'], []]);
  });

  it('still takes them for pens where the heading says so', () => {
    const sheet = 'IDV;Peso;Corral origen;Corral destino;Fecha\n71;300;8;9;20/1/2026';
    expect(pensOf(sheet)).toEqual(['8', '9']);
  });

  it('takes the EID, and not the number printed on the tag', () => {
    const preview = read(
      'Tag,NLIS,EID,Date,Weight\n71,QA000001XBH00007,999000000000071,2026-01-20,300',
    );
    expect([preview.changes[0]?.animal.eid, refusalsIn(preview)]).toEqual(['999000000000071', []]);
  });

  it('makes no animal of the zeros of a missed read', () => {
    const preview = read('VID,EID,Date,Weight\n71,0,2026-01-20,300\n,0,2026-01-20,280');
    expect([figuresIn(preview), refusalsIn(preview)]).toEqual([ENTERED, ['3: No tag or EID']]);
  });

  it('asks about a BW that is light enough for a birth weight', () => {
    const sheet = 'Tag,DOB,BW,Date,Wt\n71,2025-03-01,35,2026-01-20,300';
    expect(openQuestionsIn(read(sheet))).toEqual(['column']);
    expect(figuresIn(read(sheet, { 'column BW': 'ignore' }))).toEqual(ENTERED);
    expect(figuresIn(read('Tag,DOB,BW,Date\n71,2025-03-01,300,2026-01-20'))).toEqual(ENTERED);
  });

  it('knows a sex in the plural', () => {
    const { changes } = read(
      'Tag,Date,Weight,Sex\n1,2026-01-20,300,Steers\n2,2026-01-20,300,Heifers',
    );
    expect(changes.map(({ animal }) => animal.sex)).toEqual(['M', 'F']);
  });
});

describe('times and dates', () => {
  it.each([
    ['Date,Time', ',14:05:10', ',14:05:02'],
    ['Fecha,Hora', ',1:05 p. m.', ',11:50 a. m.'],
    ['Date', ' 12:10 PM', ' 9:30 AM'],
    ['Data', ' às 14h05', ' - 09:30'],
    ['Date', ' 14:05:00 AEST', 'T09:30:00+10:00'],
  ])('takes the later of a reweigh in a newest-first file: %s %s', (headings, later, earlier) => {
    const sheet = `Tag,Weight,${headings}\n71,336,2026-02-19${later}\n71,333,2026-02-19${earlier}\n71,300,2026-01-20${later}`;
    expect([figuresIn(read(sheet)), refusalsIn(read(sheet))]).toEqual([STEER, []]);
  });

  it('reads a month by name after the year', () => {
    expect(figuresIn(read('Tag,Date,Weight\n71,2026-Jan-20,300'))).toEqual(ENTERED);
  });

  const on = (...dates: string[]) =>
    ['Tag,Date,Weight', ...dates.map((date) => `71,${date},300`)].join('\n');

  it('asks about a lone date whose first number is the likelier year', () => {
    expect(openQuestionsIn(read(on('26-01-20')))).toEqual(['dates']);
    expect(openQuestionsIn(read(on('26-03-14', '26-04-14')))).toEqual(['dates']);
    expect(figuresIn(read(on('26-01-20'), { dates: 'ymd' }))).toEqual(ENTERED);
  });

  it.each([[['20-01-26']], [['28/01/26']], [['28/12/25', '28/01/26']]])(
    'does not ask about %j',
    (dates) => expect(openQuestionsIn(read(on(...dates)))).toEqual([]),
  );
});

describe('which animal a weight is of', () => {
  it("does not give a second list's weights to the first one's tags", () => {
    const sheet = 'Tag,Date,Weight,,Tag,Date,Weight\n71,2026-01-20,300,,72,2026-02-19,336';
    expect(read(sheet, { tag: '1' }).obstacles).toEqual([expect.stringContaining('side by side')]);
    expect(figuresIn(read(sheet.replace('72', '71'), { tag: '1' }))).toEqual(STEER);
  });

  it('asks when "id" only numbers the rows', () => {
    const sheet = 'id,beast_id,date,weight\n1,71,2026-01-20,300\n2,71,2026-02-19,336';
    expect(openQuestionsIn(read(sheet))).toEqual(['tag']);
    expect(figuresIn(read(sheet, { tag: '2' }))).toEqual(STEER);
    expect(
      figuresIn(read('ID,Sire ID,Date,Weight\n71,5,2026-01-20,300\n71,5,2026-02-19,336')),
    ).toEqual(STEER);
    expect(figuresIn(read('ID,Sire ID,Date,Weight\n71,5,2026-01-20,300'))).toEqual(ENTERED);
  });
});

it("does not take a session's date and time for the header", () => {
  const sheet = 'Date,20/1/2026,Time,09:30\nTag,Weight\n71,300';
  expect(figuresIn(read(sheet))).toEqual(ENTERED);
});

it('takes no month for a day', () => {
  const preview = read('Tag,Date,Weight\n71,Jan-26,300\n71,Feb-26,336', { year: '2026' });
  expect(figuresIn(preview)).toEqual([]);
  expect(refusalsIn(preview).join()).toContain('may be a month with no day');
});
