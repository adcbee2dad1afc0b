import { strToU8, unzipSync, zipSync } from 'fflate';
import { expect, it } from 'vitest';
import writeXlsxFile, { type Row } from 'write-excel-file/universal';

import { previewOf, refusalsIn, TestFarm } from '../../testing';
import { SHEET_LIMITS } from '../table';
import { readSheetFile } from './read-file';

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
  ['big-endian UTF-16', Buffer.from(`\ufeff${TEXT}`, 'utf16le').swap16()],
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
  ['another kind of zip', () => zipSync({ 'a.xml': strToU8('<a/>') }), "can't be read"],
  [
    'a workbook that unpacks past the limit',
    () => zipSync({ 'a.xml': new Uint8Array(SHEET_LIMITS.unpackedBytes + 1) }, { level: 1 }),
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
