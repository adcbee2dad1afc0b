import { randomUUID } from 'node:crypto';
import { readFile, stat } from 'node:fs/promises';

import {
  checkFileSize,
  COLUMN_ROLES,
  describeLikeNotes,
  fixed,
  gatherLikeNotes,
  Herd,
  localDay,
  mayBePounds,
  NO_RECORDS,
  previewImport,
  SheetError,
  toCsv,
} from '@tallybook/core';
import type { CommandContext, ImportPreview, RowProblem } from '@tallybook/core';
import { Command, Option } from 'commander';

import { CommandError } from '../errors';
import { answererFor, checkSettled, type SheetOptions } from './sheet-answers';

const repeatable = (setting: string, earlier: string[] = []): string[] => [...earlier, setting];

export function sheetCommand(): Command {
  return new Command('sheet')
    .description('show the weights and ADG that importing a file would give, and store nothing')
    .argument('<file>', 'a CSV, TSV or .xlsx file')
    .option('--tag <column>', "the column with the animal's tag, by heading or number")
    .addOption(
      new Option('--dates <order>', 'the order of day, month and year').choices([
        'dmy',
        'mdy',
        'ymd',
      ]),
    )
    .option(
      '--year <year>',
      'the year in which dates that have none begin (repeatable)',
      repeatable,
    )
    .addOption(
      new Option('--unit <unit>', 'the unit of the weights, whatever the headings say').choices([
        'kg',
        'lb',
      ]),
    )
    .option(
      '--date <day>',
      'the day of weights that have none, as YYYY-MM-DD or a column (repeatable)',
      repeatable,
    )
    .option(
      '--column <heading=role>',
      `what a column holds (repeatable): ${Object.keys(COLUMN_ROLES).join(', ')}`,
      repeatable,
    )
    .option(
      '--rows <label=keep|skip>',
      'whether rows that are asked about are imported (repeatable)',
      repeatable,
    )
    .addOption(
      new Option(
        '--blanks <meaning>',
        'whether an empty date, tag or pen is the one above',
      ).choices(['above', 'empty']),
    )
    .option('--sheet <name>', 'read only this sheet of a workbook (repeatable)', repeatable)
    .action(showSheet);
}

async function showSheet(file: string, options: SheetOptions): Promise<void> {
  const preview = await previewFile(file, options);
  checkSettled(preview, options);
  for (const { kind, sheet, answer } of preview.questions) {
    if (kind === 'sheet' && answer === 'skip') console.error(`${sheet}: this sheet is left out.`);
  }
  const unusual = preview.changes.flatMap((change) => change.unusual);
  printNotes(preview.problems, '');
  printNotes(unusual, ' Unusual, but taken.');
  if (!options.unit && mayBePounds(preview)) {
    console.error(
      'The weights name no unit and are taken as kg. If they are pounds, use --unit lb.',
    );
  }
  process.stdout.write(toCsv(figuresOf(preview), '\n'));
}

function printNotes(notes: readonly RowProblem[], ending: string): void {
  for (const like of gatherLikeNotes(notes))
    console.error(`${describeLikeNotes(like)}: ${like.first.message}${ending}`);
}

async function previewFile(file: string, options: SheetOptions): Promise<ImportPreview> {
  // Loaded here, as no other command needs the workbook and decoding libraries.
  const { readSheetFile } = await import('@tallybook/core/sheet-files');
  try {
    checkFileSize((await stat(file)).size, /\.xlsx$/i.test(file));
    const tables = await readSheetFile(await readFile(file));
    return previewImport(emptyFarm(), tables, answererFor(options));
  } catch (error) {
    const isFileError =
      error instanceof SheetError || (error instanceof Error && 'syscall' in error);
    throw isFileError ? new CommandError(`${file}: ${error.message}`) : error;
  }
}

function emptyFarm(): CommandContext {
  const today = localDay(Date.now());
  return {
    herd: new Herd(NO_RECORDS, today),
    farmId: randomUUID(),
    actor: { userId: 'preview', role: 'manager' },
    today,
    isDateInDoubt: false,
    now: Date.now,
    newId: randomUUID,
  };
}

function figuresOf({ changes }: ImportPreview): Parameters<typeof toCsv>[0] {
  return {
    headings: ['tag', 'entry_date', 'entry_kg', 'last_date', 'last_kg', 'adg'],
    rows: changes.map(({ animal, growth: { from, to, adg } }) => [
      animal.tag,
      from.date,
      from.kg,
      to.date,
      to.kg,
      adg === null ? null : fixed(adg, 2),
    ]),
  };
}
