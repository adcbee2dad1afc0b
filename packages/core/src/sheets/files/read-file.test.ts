import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { expect, it } from 'vitest';
import readXlsxFile from 'read-excel-file/universal';
import writeXlsxFile, { type Row } from 'write-excel-file/universal';

import { previewOf, refusalsIn, TestFarm } from '../../testing';
import { tabulate } from '../export/export-table';
import { SHEET_LIMITS } from '../table';
import { readSheetFile } from './read-file';
import { writeWorkbook } from './write-workbook';

const TEXT = 'Brinco;Data;Peso;Curral\n1;2026-01-05;300;Fêmeas da Cañada\n';
const workbook = async (...sheets: [string, Row[]][]) =>
  new Uint8Array(
    await (
      await writeXlsxFile(sheets.map(([sheet, data]) => ({ sheet, data }))).toBlob()
    ).arrayBuffer(),
  );

it.each([
  ['UTF-8', Buffer.from(TEXT)],
  ['UTF-8 with a byte-order mark', Buffer.from(`\ufeff${TEXT}`)],
  ['UTF-8 with separate accents', Buffer.from(TEXT.normalize('NFD'))],
  ['UTF-16', Buffer.from(`\ufeff${TEXT}`, 'utf16le')],
  ['Windows-1252', Buffer.from(TEXT, 'latin1')],
])('reads %s', async (_, bytes) => {
  const [table] = await readSheetFile(bytes);
  expect(table!.rows.map(({ cells }) => cells.join(';'))).toEqual(TEXT.trim().split('\n'));
});

it.each(['utf8', 'latin1'] as const)(
  'reads a lone accent after much English in %s',
  async (code) => {
    const text = `Tag,Note\n${'1,it is in the pen and is to be sold in the spring\n'.repeat(50)}2,José`;
    const [table] = await readSheetFile(Buffer.from(text, code));
    expect(table!.rows.at(-1)!.cells).toEqual(['2', 'José']);
  },
);

it('takes no two Windows-1252 letters that stand apart for one in UTF-8', async () => {
  const [table] = await readSheetFile(Buffer.from(`${'Tag,Note\n'.repeat(20)}IRMÃ,1º`, 'latin1'));
  expect(table!.rows.at(-1)!.cells).toEqual(['IRMÃ', '1º']);
});

it("reads a workbook's dates and long numbers, and leaves its other sheets out", async () => {
  const date = { value: new Date('2026-02-01'), format: 'dd/mm/yyyy' };
  const bytes = await workbook(
    [
      'Notes',
      [
        ['Call', 'about'],
        ['the vet', 'Friday'],
      ],
    ],
    [
      'Weights',
      [
        ['Spring'],
        [],
        ['EID', 'Date', 'Weight'],
        [982000123456701, date, 300.5],
        [982000123456702, date],
      ],
    ],
  );
  const preview = previewOf(new TestFarm().context, await readSheetFile(bytes));
  expect(preview.changes).toMatchObject([
    { animal: { eid: '982000123456701' }, growth: { to: { date: '2026-02-01', kg: 300.5 } } },
  ]);
  expect(refusalsIn(preview)).toEqual(['5: 982000123456702: No weight']);
});

it.each([
  ['a file past the limit', () => new Uint8Array(SHEET_LIMITS.fileBytes + 1), 'at most 20 MB'],
  [
    'an old .xls',
    () => Uint8Array.from([0xd0, 0xcf, 0x11, 0xe0, 0xa1, 0xb1, 0x1a, 0xe1, 0, 3, 0]),
    'Save it as .xlsx',
  ],
  ['big-endian UTF-16', () => Buffer.from(`\ufeff${TEXT}`, 'utf16le').swap16(), 'CSV in UTF-8'],
  ['another kind of zip', () => zipSync({ 'a.xml': strToU8('<a/>') }), "can't be read"],
  [
    'a workbook that unpacks past the limit',
    () =>
      zipSync({ 'xl/workbook.xml': new Uint8Array(SHEET_LIMITS.unpackedBytes + 1) }, { level: 1 }),
    'unpack to at most 100 MB',
  ],
])('refuses %s', async (_, bytes, cause) => {
  await expect(readSheetFile(bytes())).rejects.toThrow(cause);
});

it('refuses a workbook with a stray cell far from the rest', async () => {
  const parts = unzipSync(await workbook(['Weights', [['Tag']]]));
  parts['xl/worksheets/sheet1.xml'] = strToU8(
    '<worksheet><sheetData><row r="900000"><c r="XFD900000"><v>1</v></c></row></sheetData></worksheet>',
  );
  await expect(readSheetFile(zipSync(parts))).rejects.toThrow('too large');
});

it('keeps the zeros that a workbook shows, and the time of a reweigh', async () => {
  const at = (time: string) => ({
    value: new Date(`2026-02-01T${time}Z`),
    format: 'dd/mm/yyyy hh:mm',
  });
  const padded = { value: 42, format: '0000' };
  const bytes = await workbook([
    'Weights',
    [
      ['Tag', 'Date', 'Weight'],
      [padded, at('15:00'), 302],
      [padded, at('09:00'), 300],
      [42, at('09:00'), 250],
    ],
  ]);
  const { changes } = previewOf(new TestFarm().context, await readSheetFile(bytes));
  expect(changes.map(({ animal, growth }) => [animal.tag, growth.to.kg])).toEqual([
    ['0042', 302],
    ['42', 250],
  ]);
});

/** Style 1 is a date, and style 2 is `0000`. */
async function cellsOf(rows: string, properties = '') {
  const parts = unzipSync(await workbook(['Weights', [['Tag']]]));
  const book = strFromU8(parts['xl/workbook.xml']!).replace(/<workbookPr[^>]*>/, '');
  parts['xl/workbook.xml'] = strToU8(book.replace('<sheets>', `${properties}<sheets>`));
  parts['xl/styles.xml'] = strToU8(
    '<styleSheet><numFmts><numFmt numFmtId="164" formatCode="0000"/></numFmts><cellXfs><xf/><xf numFmtId="14"/><xf numFmtId="164"/></cellXfs></styleSheet>',
  );
  parts['xl/worksheets/sheet1.xml'] = strToU8(
    `<worksheet><sheetData>${rows}</sheetData></worksheet>`,
  );
  const [table] = await readSheetFile(zipSync(parts));
  return table!.rows.map(({ line, cells }) => [line, ...cells]);
}

it.each([
  ['a day number', '<c r="A1" s="1"><v>46054</v></c>', '2026-02-01'],
  ['a date with a time', '<c r="A1" t="d"><v>2026-02-01T00:30:00</v></c>', '2026-02-01 00:30:00'],
  ['a padded formula', '<c r="A1" s="2"><f>40+2</f><v>42</v></c>', '0042'],
  ['a long fraction', '<c r="A1"><v>300.10000000000002</v></c>', '300.1'],
  ['a name with a prefix', '<x:c r="A1" t="str"><x:v>a &amp; b</x:v></x:c>', 'a & b'],
  [
    'text in several runs',
    '<c t="inlineStr"><is><r><t>A</t></r><r><t>-1</t></r><rPh><t>ay</t></rPh></is></c>',
    'A-1',
  ],
])('reads %s in a workbook', async (_, cell, text) => {
  expect(await cellsOf(`<row r="1">${cell}</row>`)).toEqual([[1, text]]);
});

it.each(['1', 'true'])('counts days from 1904 where date1904 is %s', async (flag) => {
  const rows = '<row><c s="1"><v>44592</v></c></row>';
  expect(await cellsOf(rows, `<workbookPr date1904="${flag}"/>`)).toEqual([[1, '2026-02-01']]);
});

it('places rows and cells that have no address', async () => {
  const rows =
    '<row><c><v>1</v></c><c/><c><v>3</v></c></row><row r="5"/><row><c r="B6"><v>2</v></c><c><v>3</v></c></row>';
  expect(await cellsOf(rows)).toEqual([
    [1, '1', '', '3'],
    [6, '', '2', '3'],
  ]);
});

it('keeps only the rows that are filled, in many sheets with a far stray cell', async () => {
  const sheets = Array.from({ length: 60 }, (_, index): [string, Row[]] => [`S${index}`, [['a']]]);
  const parts = unzipSync(await workbook(...sheets));
  for (const path of Object.keys(parts).filter((one) => /sheet\d+\.xml$/.test(one))) {
    parts[path] = strToU8(
      '<worksheet><sheetData><row r="199999"><c r="Y199999"><v>1</v></c></row></sheetData></worksheet>',
    );
  }
  const tables = await readSheetFile(zipSync(parts));
  expect(tables.map(({ rows }) => rows.map(({ line }) => line))).toEqual(
    sheets.map(() => [199_999]),
  );
});

it('writes a workbook that another reader reads alike', async () => {
  const texts = ['_x0041_', '_x005F_x0041_', 'a;=1+1', '0042', '<Ñ & "q">'];
  const table = tabulate('Tags', texts, {
    Tag: (text) => text,
    None: () => null,
    Date: () => ({ day: '2026-02-01' }),
    Kg: () => 300.5,
  });
  const bytes = await (await writeWorkbook([table])).arrayBuffer();
  const [[ours], [theirs]] = [
    await readSheetFile(new Uint8Array(bytes)),
    await readXlsxFile(bytes),
  ];
  expect(ours!.rows.slice(1).map(({ cells }) => cells)).toEqual(
    texts.map((text) => [text, '', '2026-02-01', '300.5']),
  );
  expect(theirs!.data.slice(1)).toEqual(
    texts.map((text) => [text, null, new Date('2026-02-01'), 300.5]),
  );
});
