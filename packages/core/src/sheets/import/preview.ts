import type { CommandContext } from '../../commands/context';
import { openCycles } from '../../commands/cycles';
import type { Animal } from '../../records/schemas';
import { compareText, naturalKey } from '../../values/tag';
import { Interview, type Answerer, type AskedQuestion } from '../questions';
import type { Reading } from '../read/read-sheet';
import { readTables } from '../read/read-tables';
import type { RowProblem } from '../read/sheet-row';
import type { Table } from '../table';
import { changeFor, type AnimalChange } from './animal-change';
import { matchImportedBefore } from './imported-before';
import { matchRows } from './match-rows';
import { PenIndex, type SheetPen } from './pen-index';
import { sheetsToMatch } from './restore-farm';

/** All that an import would do. Nothing is saved until its plan is. */
export interface ImportPreview extends Pick<Reading, 'summaries' | 'weighDays' | 'obstacles'> {
  /** With their answers, given or assumed. */
  readonly questions: readonly AskedQuestion[];
  /** False while a question is open or the columns won't do. There are then no changes. */
  readonly isSettled: boolean;
  /** By tag. */
  readonly changes: readonly AnimalChange[];
  /** By sheet and line. */
  readonly problems: readonly RowProblem[];
  /** For the new animals. */
  readonly defaults: Pick<Animal, 'sex' | 'entryCycleId'>;
}

const NEW_PEN_NAME = 'Imported';
const NONE = 'none';

/** Throws a SheetError for tables that hold nothing, or too much. */
export function previewImport(
  context: CommandContext,
  tables: readonly Table[],
  answerer: Answerer,
): ImportPreview {
  const interview = new Interview(answerer);
  const sheets = sheetsToMatch(tables);
  const { rows, problems, ...reading } = readTables(sheets, interview, context.today);
  const isSettled = (): boolean => !interview.isWaiting && reading.obstacles.length === 0;

  const animals = isSettled()
    ? matchImportedBefore(context, matchRows(context, rows, interview, problems))
    : [];
  const pens = new PenIndex(context.herd);
  let chosenPen: SheetPen | undefined;
  const defaultPen = (): SheetPen => (chosenPen ??= askPen(context, pens, interview));
  const changes = (isSettled() ? animals : []).flatMap(
    (animal) => changeFor(animal, { pens, defaultPen, problems }) ?? [],
  );
  const added = changes.flatMap(({ animal }) => (animal.existing ? [] : animal));
  const defaults = {
    sex: added.some(({ sex }) => sex === null) ? askSex(interview) : null,
    entryCycleId: added.length > 0 ? askCycle(context, interview) : null,
  };

  const sheetOrder = tables.map(({ name }) => name);
  problems.sort(
    (a, b) => sheetOrder.indexOf(a.sheet) - sheetOrder.indexOf(b.sheet) || a.line - b.line,
  );
  return {
    ...reading,
    questions: interview.asked,
    isSettled: isSettled(),
    changes: isSettled() ? byTag(changes) : [],
    problems: isSettled() ? problems : [],
    defaults,
  };
}

function byTag(changes: readonly AnimalChange[]): AnimalChange[] {
  return changes
    .map((change) => ({ change, key: `${naturalKey(change.animal.tag)} ${change.animal.tag}` }))
    .sort((a, b) => compareText(a.key, b.key))
    .map(({ change }) => change);
}

function askPen({ herd }: CommandContext, pens: PenIndex, interview: Interview): SheetPen {
  const options = herd.openPens.map(({ id, name }) => ({ value: id, label: name }));
  const assumed = options.length === 1 ? options[0]?.value : undefined;
  const prompt = 'Which pen do the new animals without one go in?';
  const id =
    options.length > 0 && interview.choose({ id: 'pen', kind: 'pen', prompt, options, assumed });
  return id ? pens.withId(id) : pens.named(NEW_PEN_NAME);
}

function askSex(interview: Interview): Animal['sex'] {
  const answer = interview.choose({
    id: 'sex',
    kind: 'sex',
    prompt: 'What sex are the new animals without one?',
    options: [
      { value: NONE, label: 'Leave unknown' },
      { value: 'M', label: 'Male' },
      { value: 'F', label: 'Female' },
    ],
    assumed: NONE,
  });
  return answer === 'M' || answer === 'F' ? answer : null;
}

function askCycle({ herd }: CommandContext, interview: Interview): string | null {
  const cycles = openCycles(herd).map(({ id, name }) => ({ value: id, label: name }));
  if (cycles.length === 0) return null;
  const options = [{ value: NONE, label: 'No cycle' }, ...cycles];
  const prompt = 'Which cycle do the new animals join?';
  const answer = interview.choose({ id: 'cycle', kind: 'cycle', prompt, options, assumed: NONE });
  return answer === NONE ? null : answer;
}
