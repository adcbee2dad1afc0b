import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { afterAll, afterEach, expect, it, vi } from 'vitest';

import { sheetCommand } from './sheet';

const folder = mkdtempSync(join(tmpdir(), 'tallybook-sheet-'));
afterAll(() => rmSync(folder, { recursive: true }));
afterEach(() => void vi.restoreAllMocks());

async function sheet(text: string, ...options: string[]) {
  const file = join(folder, 'weights.csv');
  writeFileSync(file, text);
  const out = vi.spyOn(process.stdout, 'write').mockReturnValue(true);
  const errors = vi.spyOn(console, 'error').mockReturnValue();
  await sheetCommand().parseAsync([file, ...options], { from: 'user' });
  return { out: out.mock.lastCall?.[0], errors: errors.mock.calls.flat() };
}

it('prints each animal by tag, and each row that it cannot take on stderr', async () => {
  const text =
    'Tag,Date,Weight\n10,2025-01-01,300\n10,2025-01-11,295\n2,2025-01-01,250.5\n3,2025-01-01,lame';
  expect(await sheet(text)).toEqual({
    out: 'tag,entry_date,entry_kg,last_date,last_kg,adg\n2,2025-01-01,250.5,2025-01-01,250.5,\n10,2025-01-01,300,2025-01-11,295,-0.50\n',
    errors: ['Line 5: 3: "lame" is not a weight'],
  });
});

it.each([
  ['--tag', 'barn_id', 'Registry,Barn Id,Date,Weight\nPT1,5,2025-02-01,300'],
  ['--dates', 'dmy', 'Tag,Date,Weight\n5,01/02/2025,300'],
  ['--year', '2025', 'Tag,Wt Feb 1\n5,300'],
  ['--date', '2025-02-01', 'Tag,Weight\n5,300'],
  ['--date', 'Date 2', 'Tag,Date 1,Date 2,Weight\n5,2025-01-01,2025-02-01,300'],
  ['--rows', 'Carcass=skip', 'Tag,Date,Weight,Kind\n5,2025-02-01,300,\n6,2025-02-01,170,Carcass'],
  ['--blanks', 'above', 'Tag,Date,Weight\n4,2025-02-01,290\n5,,300'],
  ['--column', '*=ignore', 'Tag,Date,Weight,Marbling\n5,2025-02-01,300,450'],
  ['--column', 'Masse=weight', 'Tag,Date,Masse\n5,2025-02-01,300'],
])('names %s when the file needs it', async (option, answer, text) => {
  await expect(sheet(text)).rejects.toThrow(`${option} `);
  expect((await sheet(text, option, answer)).out).toContain('\n5,2025-02-01,300,');
});

it('gives each undated session a day of its own', async () => {
  const text = 'Tag,Weight\n5,300\nTag,Weight\n5,312';
  await expect(sheet(text, '--date', '2025-02-01')).rejects.toThrow('from line 4');
  const { out } = await sheet(text, '--date', '2025-02-01', '--date', '2025-02-11');
  expect(out).toContain('5,2025-02-01,300,2025-02-11,312,1.20');
});

it('does not let * choose between two columns that clash', async () => {
  const text = 'Tag,Wt 2025-02-01,Wt 2 2025-02-01\n5,300,240';
  await expect(sheet(text, '--column', '*=ignore')).rejects.toThrow('two weights on 1 Feb 2025');
});

it('prints many like notes as one line', async () => {
  const rows = Array.from({ length: 400 }, (_, tag) => `${tag},2025-02-01,`);
  const { errors } = await sheet(`Tag,Date,Weight\n${rows.join('\n')}\nA,2025-02-01,300`);
  expect(errors).toEqual(['Line 2 and 399 more like it: 0: No weight']);
});

it('lets --unit overrule a heading', async () => {
  expect((await sheet('Tag,Date,Weight (kg)\n5,2025-02-01,700', '--unit', 'lb')).out).toContain(
    ',317.5,',
  );
});

it('names a file that is missing', async () => {
  const missing = join(folder, 'missing.csv');
  await expect(sheetCommand().parseAsync([missing], { from: 'user' })).rejects.toThrow(missing);
});

it('says which weights are unusual, and still takes them', async () => {
  const { out, errors } = await sheet('Tag,Date,Weight (kg)\n5,2025-02-01,300\n5,2025-02-11,400');
  expect(out).toContain(',400,10.00');
  expect(errors).toEqual([expect.stringMatching(/^Line 3: 5: 400.*Unusual, but taken\.$/)]);
});

it.each([
  ['fast gains', '5,2025-02-01,600\n5,2025-03-03,685'],
  ['a heavy animal', '5,2025-02-01,600\n6,2025-02-01,640\n7,2025-02-01,790'],
  ['the month first', '5,2/21/2025,600'],
])('says that weights with no unit may be pounds: %s', async (_, rows) => {
  const errorsOf = async (heading: string, ...options: string[]) => {
    vi.restoreAllMocks();
    return (await sheet(`Tag,Date,${heading}\n${rows}`, ...options)).errors;
  };
  expect(await errorsOf('Weight')).toEqual([expect.stringContaining('--unit lb')]);
  expect(await errorsOf('Weight', '--unit', 'kg')).toEqual([]);
  expect(await errorsOf('Weight (kg)')).toEqual([]);
});
