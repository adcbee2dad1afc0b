import { randomUUID } from 'node:crypto';
import { readFile, stat } from 'node:fs/promises';

import {
  checkFileSize,
  COLUMN_ROLES,
  describePlace,
  fixed,
  Herd,
  localDay,
  mayBePounds,
  NO_RECORDS,
} from '@tallybook/core';
import { previewImport, SheetError, tagKey, toCsv } from '@tallybook/core';
import type { AskedQuestion, CommandContext, ImportPreview, SheetQuestion } from '@tallybook/core';
import { Command, Option } from 'commander';

import { CommandError } from '../errors';

interface SheetOptions {
  readonly tag?: string;
  readonly dates?: string;
  readonly year?: string;
  readonly unit?: string;
  readonly date?: string;
  readonly column?: readonly string[];
}

const USAGE: Partial<Record<SheetQuestion['kind'], string>> = {
  tag: '--tag COLUMN',
  dates: '--dates dmy|mdy',
  year: '--year N',
  unit: '--unit kg|lb',
  date: '--date YYYY-MM-DD',
  column: '--column HEADING=ROLE',
};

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
    .option('--year <year>', 'the year in which dates that have none begin')
    .addOption(
      new Option('--unit <unit>', 'the unit of the weights, whatever the headings say').choices([
        'kg',
        'lb',
      ]),
    )
    .option('--date <day>', 'the day of weights that have none, as YYYY-MM-DD')
    .option(
      '--column <heading=role>',
      `what a column holds (repeatable): ${Object.keys(COLUMN_ROLES).join(', ')}`,
      (setting: string, earlier: string[] = []) => [...earlier, setting],
    )
    .action(async (file: string, options: SheetOptions) => {
      const preview = await previewFile(file, options);
      checkSettled(preview, options);
      for (const problem of preview.problems)
        console.error(`${describePlace(problem)}: ${problem.message}`);
      for (const unusual of preview.changes.flatMap((change) => change.unusual))
        console.error(`${describePlace(unusual)}: ${unusual.message} Unusual, but taken.`);
      if (!options.unit && mayBePounds(preview))
        console.error(
          'The weights name no unit and are taken as kg. If they are pounds, use --unit lb.',
        );
      process.stdout.write(toCsv(figuresOf(preview), '\n'));
    });
}

async function previewFile(file: string, options: SheetOptions): Promise<ImportPreview> {
  // Loaded here, as no other command needs the workbook and decoding libraries.
  const { readSheetFile } = await import('@tallybook/core/sheet-files');
  try {
    checkFileSize((await stat(file)).size);
    const tables = await readSheetFile(await readFile(file));
    return previewImport(emptyFarm(), tables, (question) => answerFrom(options, question));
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

function answerFrom(
  options: SheetOptions,
  { kind, subject = '', options: choices }: SheetQuestion,
): string | undefined {
  switch (kind) {
    case 'tag':
      return (
        choices?.find(({ label }) => isSameHeading(label, options.tag ?? ''))?.value ?? options.tag
      );
    case 'column':
      return options.column
        ?.find((setting) => isAbout(setting, subject))
        ?.split('=')
        .at(-1);
    case 'dates':
    case 'year':
    case 'unit':
    case 'date':
      return options[kind];
    // Only weights are printed, so what a vaccination lacks need not be asked.
    case 'dose':
    case 'withdrawal':
      return '1';
    default:
      return undefined;
  }
}

function isAbout(setting: string, heading: string): boolean {
  return isSameHeading(setting.replace(/=[^=]*$/, ''), heading);
}

/** `house_id` names the column "House Id" too. */
function isSameHeading(a: string, b: string): boolean {
  const key = (heading: string): string => tagKey(heading).replace(/[\s_-]+/g, '');
  return key(a) === key(b);
}

function checkSettled({ questions, obstacles }: ImportPreview, options: SheetOptions): void {
  const columns = questions.filter(({ kind }) => kind === 'column');
  const strays = (options.column ?? []).filter(
    (setting) => !columns.some(({ subject = '' }) => isAbout(setting, subject)),
  );
  const lines = [
    ...questions.filter(({ answer }) => answer === null).map(describeQuestion),
    ...obstacles.map((obstacle) => `${obstacle} Use ${USAGE.column}.`),
    ...strays.map((setting) => `--column ${setting}: there is no such heading.`),
  ];
  if (lines.length > 0) throw new CommandError(lines.join('\n'));
}

function describeQuestion({ kind, sheet, prompt, options, problem }: AskedQuestion): string {
  const choices = options?.map(({ value, label }) =>
    kind === 'tag' ? label : kind === 'dates' ? `${value} (${label})` : value,
  );
  const parts = [
    sheet && `${sheet}:`,
    prompt,
    problem && `${problem}.`,
    `Answer with ${USAGE[kind]}`,
  ];
  return parts.filter(Boolean).join(' ') + (choices ? `, one of: ${choices.join(', ')}` : '');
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
