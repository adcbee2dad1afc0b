import { describe, expect, it } from 'vitest';

import {
  figuresIn,
  openQuestionsIn,
  previewOf,
  refusalsIn,
  TestFarm,
  type TestAnswers,
} from '../../testing';
import { SHEET_LIMITS } from '../table';
import { roleOf } from './headings';

const read = (lines: string | string[], answers?: TestAnswers) =>
  previewOf(new TestFarm().context, typeof lines === 'string' ? lines : lines.join('\n'), answers);

const figures = (lines: string | string[], answers?: TestAnswers) =>
  figuresIn(read(lines, answers));

const ONE_STEER = ['71 2026-01-20 250.5 2026-02-19 286.5 1.20'];

describe('layouts', () => {
  it('reads a weighing a row, keeping leading zeros apart', () => {
    expect(
      figures([
        'Tag,Date,Weight (kg)',
        '007,2026-01-05,200',
        '7,2026-01-05,210',
        '007,2026-01-25,230',
        '7,2026-01-08,212',
      ]),
    ).toEqual(['007 2026-01-05 200 2026-01-25 230 1.50', '7 2026-01-05 210 2026-01-08 212 -']);
  });

  it('reads a scale session with details above its header and EIDs alone', () => {
    const preview = read([
      'Archivo: 8;;;',
      'Fecha: 19/2/2026;;;',
      'F01IDE(16)isID;DW2Peso();F23Sexo()notID;C44Fecha(d/M/yyyy)notID',
      'IDE;Peso;Sexo;Fecha',
      '982 000123456701;250,5;Hembra;20/1/2026',
      ';300;;20/1/2026',
      '982000123456701;286,5;Hembra;19/2/2026',
    ]);
    expect(preview.changes).toMatchObject([
      { animal: { eid: '982000123456701', sex: 'F' }, growth: { adg: 1.2 } },
    ]);
    expect(refusalsIn(preview)).toEqual(['6: No tag or EID']);
  });

  it('leaves totals out, but not an animal called Max', () => {
    const preview = read([
      'VID,EID,Date,Live Weight (kg)',
      'Max,,2026-05-02,410',
      '9,,2026-05-02,--.--',
      '',
      ' ,Total Head,2',
      'Average,,,410',
    ]);
    expect(preview.changes.map(({ animal }) => animal.tag)).toEqual(['Max']);
    expect(refusalsIn(preview)).toEqual(['3: 9: No weight']);
    expect(preview.summaries.map(({ line }) => line)).toEqual([5, 6]);
  });

  it('does not take a steer in the yard for a second header', () => {
    expect(figures(['Tag,Sex,Pen,2026-01-20,2026-02-19', '71,Steer,Yard,250.5,286.5'])).toEqual(
      ONE_STEER,
    );
  });

  it('takes a sale date for a sale, and leaves any other exit to the user', () => {
    const sheet =
      'Tag,Entry date,Entry weight,Exit date,Exit weight\n71,2026-01-20,250.5,2026-02-19,286.5';
    const exitIn = (text: string, answers?: TestAnswers) =>
      read(text, answers).changes[0]?.exit?.fact.status;
    expect([
      exitIn(sheet.replaceAll('Exit', 'Sale')),
      exitIn(sheet),
      exitIn(sheet, { status: 'dead' }),
    ]).toEqual(['sold', undefined, 'dead']);
    expect([figures(sheet), figures(sheet, { status: 'sold' })]).toEqual([ONE_STEER, ONE_STEER]);
    expect(refusalsIn(read(sheet))[0]).toContain('stays on the farm');
  });

  it('reads a column per weigh day, in pounds', () => {
    const sheet = [
      'Fall heifers',
      '',
      'Calf #,Wt 1/20/2026 (lb),Wt/day of age,Wt 2/19/2026 (lb)',
      '1,900,2.2,"1,010"',
      '2,600,2.1,died',
    ];
    expect(figures(sheet)).toEqual([
      '1 2026-01-20 408.2 2026-02-19 458.1 1.66',
      '2 2026-01-20 272.2 2026-01-20 272.2 -',
    ]);
    expect(refusalsIn(read(sheet))).toEqual(['5: 2: "died" is not a weight (Wt 2/19/2026 (lb))']);
  });

  it.each([
    [
      'Portuguese pairs',
      'Brinco;Data Entrada;Peso Entrada (kg);Data Última Pesagem;Peso Atual (kg);GMD (kg/dia)',
    ],
    ['Spanish pairs', 'Caravana;Fecha de ingreso;Peso inicial;Fecha final;Peso final;GDM'],
    ['numbered pairs', 'Tag;Date 1;Weight 1;Date 2;Weight 2;ADG'],
    ['a plain pair after the entry', 'Tag;Date in;Weight in;Date;Weight;Birth weight'],
    ['groups above', ';Entry;;Latest;;\nTag;Date;Weight;Date;Weight;Gain'],
  ])('reads entry and latest weight on one row: %s', (_, header) => {
    expect(figures([header, '71;20/01/2026;250,5;19/02/2026;286,5;1,2'])).toEqual(ONE_STEER);
  });

  it.each([
    ['dates as headings', 'Tag,2026-01-20,2026-02-19'],
    ['month names', 'Tag,Peso 20 ene 2026,"Weight Feb 19, 2026"'],
    ['dates with no separators', 'Tag,20260120,20260219'],
    ['dates above', ',20/1/2026,19/2/2026\nTag,Weight,Weight'],
  ])('reads weigh days: %s', (_, header) => {
    expect(figures([header, '71,250.5,286.5'])).toEqual(ONE_STEER);
  });
});

describe('the same sheet saved another way', () => {
  const sheet = 'Tag,Date,Weight,Notes\n71,2026-01-20,250.5,a\n71,2026-02-19,286.5,b\n';
  const dates = (first: string, second: string) =>
    sheet.replace('2026-01-20', first).replace('2026-02-19', second);

  it.each([
    ['tabs', sheet.replaceAll(',', '\t')],
    ['semicolons and decimal commas', sheet.replaceAll(',', ';').replaceAll('.', ',')],
    ['old Mac line ends', sheet.replaceAll('\n', '\r')],
    ['mixed line ends', sheet.replace('\n', '\r\n')],
    ['capitals', sheet.toUpperCase()],
    ['quotes after spaces', sheet.replace(/[^,\n]+/g, '"$&"').replaceAll(',', ', ')],
    [
      'a title with commas, and blank rows',
      `Yard 4, weights, 2026\n\n${sheet.replaceAll(',', ';')};;;\n`,
    ],
    ["Excel's separator line", `sep=,\n${sheet}`],
    ['a code fence', `\`\`\`csv\n${sheet}\`\`\``],
    ['a row of units', sheet.replace('\n', '\n,,kg,\n')],
    [
      'the weight in both units',
      'Tag,Date,Weight (kg),Weight (lb)\n71,2026-01-20,250.5,552\n71,2026-02-19,286.5,632',
    ],
    ["a trial's treatment groups", sheet.replace('Notes', 'Treatment')],
    ['a dated row of averages', `${sheet}Average,2026-02-19,268.5,`],
    ['units in the cells', sheet.replaceAll('.5', '.5 kg')],
    ['the header repeated', sheet.replace('a\n', 'a\nTag,Date,Weight,Notes\n')],
    ['a tag as a decimal', sheet.replace('71', '71.0')],
    ['a tag in full-width digits', sheet.replace('71', '７１')],
    ['a tag kept as text by a formula', sheet.replace('71', '="71"')],
    ['exponents', sheet.replace('250.5', '2.505E+02')],
    ['month first', dates('1/20/2026', '2/19/2026')],
    ['short years', dates('20.01.26', '19.02.26')],
    ['times', dates('2026/01/20 06:56:43', '2026-02-19T23:30:00-03:00')],
    ['month names', dates('20-Jan-26', '19 de fevereiro de 2026')],
    ['weekdays', dates('"Tuesday, January 20, 2026"', 'Thu 19 Feb 2026')],
    ['serial numbers', dates('46042', '46072.5')],
    ['no separators in dates', dates('20260120', '20260219')],
  ])('%s', (_, text) => {
    expect(figures(text)).toEqual(ONE_STEER);
    expect(refusalsIn(read(text))).toEqual([]);
  });

  it.each([['1.010,0'], ['1,010.0'], ['1.010'], ['1,010'], ['1 010']])(
    '%s is 1010 kg',
    (weight) => {
      expect(read(`Tag;Date;Weight (kg)\n1;2026-01-20;${weight}`).changes[0]?.growth.to.kg).toBe(
        1010,
      );
    },
  );
});

describe('questions', () => {
  it('asks which of day and month comes first', () => {
    const sheet = ['Tag,Date,Weight', '5,01/02/2026,300', '5,03/04/2026,361'];
    expect(openQuestionsIn(read(sheet))).toEqual(['dates']);
    expect(read(sheet).changes).toEqual([]);
    expect(figures(sheet, { dates: 'dmy' })).toEqual(['5 2026-02-01 300 2026-04-03 361 1.00']);
    expect(figures(sheet, { dates: 'mdy' })).toEqual(['5 2026-01-02 300 2026-03-04 361 1.00']);
  });

  it('asks when dates disagree about their order, and reports those against the answer', () => {
    const sheet = ['Tag,Date,Weight', '5,20/01/2026,300', '5,02/19/2026,330'];
    expect(openQuestionsIn(read(sheet))).toEqual(['dates']);
    expect(refusalsIn(read(sheet, { dates: 'dmy' }))).toEqual([
      '3: 5: "02/19/2026" is not a date when read day first',
    ]);
  });

  it('asks when a short year may come first', () => {
    const sheet = ['Tag,Date,Weight', '71,26-01-20,250.5', '71,26-02-19,286.5'];
    expect(openQuestionsIn(read(sheet))).toEqual(['dates']);
    expect(figures(sheet, { dates: 'ymd' })).toEqual(ONE_STEER);
  });

  it('asks for a missing year, and carries weigh days over New Year', () => {
    const sheet = ['Tag,wt. 11/14,WT12/5,Wt1-13', '5,300,320,360'];
    expect(openQuestionsIn(read(sheet))).toEqual(['year']);
    expect(openQuestionsIn(read(sheet, { year: '25' }))).toEqual(['year']);
    expect(figures(sheet, { year: '2025' })).toEqual(['5 2025-11-14 300 2026-01-13 360 1.00']);
    expect(figures(['Tag,Wt 9/15,Wt 4/15', '5,300,512'], { year: '2025' })).toEqual([
      '5 2025-09-15 300 2026-04-15 512 1.00',
    ]);
  });

  it('refuses yearless rows that may run over New Year', () => {
    const preview = read(['Tag,Date,Weight', '5,14/11,300', '5,13/1,360'], { year: '2025' });
    expect(preview.changes).toEqual([]);
    expect(refusalsIn(preview)[0]).toContain('needs its year');
  });

  it('asks for the day of a sheet that has none', () => {
    expect(openQuestionsIn(read('Tag,Weight\n5,300'))).toEqual(['date']);
    expect(figures('Tag,Weight\n5,300', { date: '2026-03-01' })).toEqual([
      '5 2026-03-01 300 2026-03-01 300 -',
    ]);
  });

  it('does not date a current weight by the entry date', () => {
    expect(openQuestionsIn(read('Tag,Entry date,Current weight\n5,2026-01-05,300'))).toEqual([
      'date',
    ]);
  });

  it('asks which column is the tag', () => {
    const sheet = ['registry,barn_id,date,weight', 'PT1,5,2026-01-05,300'];
    expect(openQuestionsIn(read(sheet))).toEqual(['tag']);
    expect(read(sheet, { tag: '2' }).changes[0]?.animal.tag).toBe('5');
    expect(openQuestionsIn(read('Tag,Animal,Date,Weight\n1,2,2026-01-05,300'))).toEqual(['tag']);
  });

  it('asks for the unit of unlabelled weights that look like pounds', () => {
    const sheet = 'Tag,Date,Weight\n5,2026-01-05,1000';
    expect(openQuestionsIn(read(sheet))).toEqual(['unit']);
    expect(read(sheet, { unit: 'lb' }).changes[0]?.growth.to.kg).toBe(453.6);
    expect(read(`Weights in lbs\n${sheet}`).changes[0]?.growth.to.kg).toBe(453.6);
  });

  it('takes columns set by hand, even with no header', () => {
    const sheet = ['71,2026-01-20,250.5', '71,2026-02-19,286.5'];
    expect(openQuestionsIn(read(sheet, { tag: '1' }))).toEqual(['column', 'column']);
    expect(
      figures(sheet, { tag: '1', 'column Column 2': 'date', 'column Column 3': 'weight' }),
    ).toEqual(ONE_STEER);
  });
});

describe('refusals', () => {
  it.each([
    ['9.82E+14,2026-01-05,300', 'rounded the tag to 9.82E+14'],
    ['982000000000000,2026-01-05,300', 'rounded the tag'],
    ['#REF!,2026-01-05,300', "formula's error"],
    ['5,2026-01-05,19.9', 'Weight must be 20–1500 kg'],
    ['5,2026-01-05,300,5', 'needs quotes'],
    ['5,2026-02-30,300', 'not a date'],
    ['5,2026-06-02,300', 'in the future'],
    ['5,,300', 'No date'],
    ['5,0025-01-05,300', 'not a date'],
    ['Tag,Breed\n5,Angus', 'The table that starts here is left out'],
  ])('%s', (row, cause) => {
    const preview = read(['Tag,Date,Weight (kg)', '1,2026-01-05,300', row], { blanks: 'empty' });
    expect(preview.changes).toHaveLength(1);
    expect(preview.problems).toEqual([
      { sheet: '', line: 3, message: expect.stringContaining(cause) },
    ]);
  });

  it('takes a row by its tag when its EID is rounded, and says so', () => {
    const preview = read([
      'Tag,EID,Date,Weight',
      '1,9.82E+14,2026-01-05,300',
      '2,9.82E+14,2026-01-05,310',
    ]);
    expect(preview.changes.map(({ animal }) => animal.eid)).toEqual([null, null]);
    expect(preview.problems).toHaveLength(2);
  });

  it('counts the lines within a quoted cell', () => {
    expect(
      refusalsIn(read(['Tag,Date,Weight,Notes', '1,2026-01-05,300,"a', 'b"', '2,2026-01-05,,'])),
    ).toEqual(['4: 2: No weight']);
  });

  it.each([
    ['', 'it is empty'],
    ['Tag,Date,Weight\n', 'no rows below its header'],
    ['Tag,Date,Weight\n"5,2026-01-05,300\n6,2026-01-05,300', 'Line 2 has a quotation mark'],
    ['1\n'.repeat(SHEET_LIMITS.rows + 1), 'at most 200000 rows'],
    ['a,'.repeat(SHEET_LIMITS.columns + 1), 'at most 500 columns'],
    [' '.repeat(SHEET_LIMITS.fileBytes + 1), 'at most 20 MB'],
  ])('refuses a whole file: %#', (text, cause) => {
    expect(() => read(text)).toThrow(cause);
  });
});

it.each([
  [
    'tag',
    [
      'VID',
      'IDV',
      'Tag Number',
      'Calf #',
      'Brinco',
      'Caravana',
      'Nº do Brinco',
      'EarTag',
      'animal_id',
    ],
  ],
  ['eid', ['EID', 'IDE', 'Electronic ID', 'RFID', 'Brinco eletrônico']],
  [
    'weight',
    ['Weight', 'Live Weight (kg)', 'Peso', 'Peso (kg)', 'weight_kg', 'Weight in kg', 'Wt5-11'],
  ],
  ['date', ['Date', 'Fecha', 'Data', 'Weigh date', 'Date (dd/mm/yyyy)', 'Data da pesagem']],
  ['pen', ['Pen', 'Corral', 'Curral', 'Lote']],
  [
    null,
    [
      'Wt/day of age',
      'Birth weight',
      'Date of birth',
      'Weight gain',
      'ADG (kg/d)',
      'Peso (@)',
      'Dam tag',
      'Dose (mg)',
    ],
  ],
])('knows the headings for %s', (role, headings) => {
  expect(headings.map(roleOf)).toEqual(headings.map(() => role));
});
