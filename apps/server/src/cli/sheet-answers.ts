import { tagKey } from '@tallybook/core';
import type { Answerer, AskedQuestion, ImportPreview, SheetQuestion } from '@tallybook/core';

import { CommandError } from '../errors';

export interface SheetOptions {
  readonly tag?: string;
  readonly dates?: string;
  readonly unit?: string;
  readonly blanks?: string;
  readonly year?: readonly string[];
  readonly date?: readonly string[];
  readonly column?: readonly string[];
  readonly rows?: readonly string[];
  readonly sheet?: readonly string[];
}

const USAGE: Partial<Record<SheetQuestion['kind'], string>> = {
  tag: '--tag COLUMN',
  dates: '--dates dmy|mdy',
  year: '--year N',
  unit: '--unit kg|lb',
  date: '--date YYYY-MM-DD',
  column: '--column HEADING=ROLE',
  blanks: '--blanks above|empty',
  sheet: '--sheet NAME for each sheet to read',
};

/** In place of a heading or a label, it stands for every one that is asked about. */
const ANY = '*';

/** Answers a file's questions from the command's options. */
export function answererFor(options: SheetOptions): Answerer {
  const asked = { date: [] as SheetQuestion[], year: [] as SheetQuestion[] };
  // Each --date or --year answers one question: one day for two columns would give a wrong ADG.
  const inTurn = (kind: 'date' | 'year', question: SheetQuestion): string | undefined => {
    const given = options[kind] ?? [];
    const earlier = asked[kind].filter(
      ({ id }) => given.length > 1 || sheetOf(id) === sheetOf(question.id),
    );
    asked[kind].push(question);
    return given[earlier.length];
  };

  return (question) => {
    const { kind, sheet = '', subject = '', assumed } = question;
    const byLabel = (given = ''): string =>
      question.options?.find(({ label }) => isSameName(label, given))?.value ?? given;
    switch (kind) {
      case 'tag':
        return byLabel(options.tag);
      case 'date':
      case 'year':
        return byLabel(inTurn(kind, question));
      case 'column':
      case 'rows':
        return (
          settingFor(options[kind], subject) ??
          (assumed ? undefined : settingFor(options[kind], ANY))
        );
      case 'sheet':
        return (
          options.sheet &&
          (options.sheet.some((name) => isSameName(name, sheet)) ? 'import' : 'skip')
        );
      case 'dates':
      case 'unit':
      case 'blanks':
        return options[kind];
      // Only weights are printed, so what a vaccination lacks need not be asked.
      case 'dose':
      case 'withdrawal':
        return '1';
      default:
        return undefined;
    }
  };
}

const sheetOf = (questionId: string): string | undefined => questionId.split('/')[0];
const nameIn = (setting: string): string => setting.replace(/=[^=]*$/, '');

function settingFor(settings: readonly string[] = [], name: string): string | undefined {
  return settings
    .find((setting) => isSameName(nameIn(setting), name))
    ?.split('=')
    .at(-1);
}

/** `house_id` names the column "House Id" too. */
function isSameName(a: string, b: string): boolean {
  const key = (name: string): string => tagKey(name).replace(/[\s_-]+/g, '');
  return key(a) === key(b);
}

/** Throws what is still to be answered, with the option for each. */
export function checkSettled({ questions, obstacles }: ImportPreview, options: SheetOptions): void {
  const strays = (names: readonly string[], kind: 'column' | 'sheet'): string[] =>
    names
      .filter((name) => name !== ANY)
      .filter(
        (name) =>
          !questions.some(
            (asked) => asked.kind === kind && isSameName(asked.subject ?? asked.sheet ?? '', name),
          ),
      )
      .map((name) => `--${kind} ${name}: there is no such ${kind} to choose.`);
  const lines = [
    ...questions.filter(({ answer }) => answer === null).map(describeQuestion),
    ...obstacles.map((obstacle) => `${obstacle} Use ${USAGE.column}.`),
    ...strays(options.column?.map(nameIn) ?? [], 'column'),
    ...strays(options.sheet ?? [], 'sheet'),
  ];
  if (lines.length > 0) throw new CommandError(lines.join('\n'));
}

function describeQuestion(question: AskedQuestion): string {
  const { sheet, prompt, problem } = question;
  return [
    sheet && `${sheet}:`,
    prompt,
    problem && `${problem}.`,
    `Answer with ${usageOf(question)}`,
  ]
    .filter(Boolean)
    .join(' ');
}

function usageOf({ kind, subject, options = [], likely }: AskedQuestion): string | undefined {
  const oneOf = (choices: readonly string[]): string => `one of: ${choices.join(', ')}`;
  const labels = options.map(({ label }) => label);
  if (likely || kind === 'rows')
    return `--${kind} "${subject}=ANSWER", ${oneOf(likely ?? options.map(({ value }) => value))}`;
  if (kind === 'date' && labels.length > 0) return `${USAGE.date}, or --date and ${oneOf(labels)}`;
  if (kind === 'tag') return `${USAGE.tag}, ${oneOf(labels)}`;
  if (kind === 'dates')
    return `${USAGE.dates}, ${oneOf(options.map(({ value, label }) => `${value} (${label})`))}`;
  return USAGE[kind];
}
