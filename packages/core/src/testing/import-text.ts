import type { CommandContext } from '../commands/context';
import type { Plan } from '../commands/plan';
import { planImport } from '../sheets/import/import-plan';
import { previewImport, type ImportPreview } from '../sheets/import/preview';
import { readText } from '../sheets/read/read-text';
import type { Table } from '../sheets/table';
import { fixed } from '../values/number';

/** By the question's kind, or by its subject where several are of one kind. */
export type TestAnswers = Readonly<Record<string, string>>;

export function previewOf(
  context: CommandContext,
  sheet: string | readonly Table[],
  answers: TestAnswers = {},
): ImportPreview {
  const tables = typeof sheet === 'string' ? [readText(sheet)] : sheet;
  return previewImport(
    context,
    tables,
    ({ kind, subject }) => answers[`${kind} ${subject}`] ?? answers[kind],
  );
}

export function importOf(
  context: CommandContext,
  sheet: string | readonly Table[],
  answers?: TestAnswers,
): Plan {
  return planImport(context, previewOf(context, sheet, answers), 'sheet.csv');
}

/** Each row that a preview can't take, as "3: B-7: No weight". */
export function refusalsIn({ problems }: ImportPreview): string[] {
  return problems.map(({ line, message }) => `${line}: ${message}`);
}

/** The kinds of question that a preview waits for. */
export function openQuestionsIn({ questions }: ImportPreview): string[] {
  return questions.filter(({ answer }) => answer === null).map(({ kind }) => kind);
}

/** Each animal as it will stand, as "71 2026-01-20 300 2026-02-19 336 1.20". */
export function figuresIn({ changes }: ImportPreview): string[] {
  return changes.map(({ animal, growth: { from, to, adg } }) =>
    [animal.tag, from.date, from.kg, to.date, to.kg, adg === null ? '-' : fixed(adg, 2)].join(' '),
  );
}
