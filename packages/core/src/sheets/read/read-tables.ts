import type { Day } from '../../values/day';
import { sum } from '../../values/totals';
import type { Interview } from '../questions';
import { SHEET_LIMITS, SheetError, tooLarge, type Table } from '../table';
import { splitIntoBlocks, type Block } from './blocks';
import { holdsWeights } from './cells';
import { isOwnExport } from './columns';
import {
  isAboutFeed,
  isNoWeighing,
  isWeightRole,
  mayBeTag,
  namesOtherFigures,
  roleOf,
} from './headings';
import { readSheet, type Reading } from './read-sheet';
import type { SheetRow } from './sheet-row';
import { withoutDittos } from './written-once';

/** What the rows of a file mean. The reading is complete only once every question has an answer. */
export function readTables(tables: readonly Table[], interview: Interview, today: Day): Reading {
  const sheets = tables
    .map(({ name, rows }) => ({ name, blocks: splitIntoBlocks(rows).map(withoutDittos) }))
    .filter(({ blocks }) => blocks.length > 0);
  if (sheets.length === 0) {
    const isEmpty = tables.every(({ rows }) => rows.length === 0);
    const why = isEmpty ? 'it is empty' : 'it has no rows below its header';
    throw new SheetError(`There is nothing to import: ${why}.`);
  }

  const reading: Reading = { rows: [], problems: [], summaries: [], weighDays: [], obstacles: [] };
  const areKnown = sheets.map(({ blocks }) => blocks.some(listsAnimals));
  const isOurs = sheets.some(({ blocks }) => blocks.some(isOwnExport));
  sheets.forEach(({ name, blocks }, position) => {
    const sheet = sheets.length > 1 ? name : '';
    const questions = interview.about(position, sheet);
    const isWanted = areKnown[position] || (position === 0 && !areKnown.includes(true));
    const isInDoubt = isWanted ? isNoWeighing(sheet) : blocks.some(mayHoldWeighings);
    const choice =
      sheets.length === 1 ||
      questions.choose({
        id: 'sheet',
        kind: 'sheet',
        prompt: 'Import this sheet?',
        options: [
          { value: 'import', label: 'Import' },
          { value: 'skip', label: 'Leave out' },
        ],
        assumed: isInDoubt && !isOurs ? undefined : isWanted ? 'import' : 'skip',
      }) === 'import';
    if (choice) readSheet({ sheet, today, reading }, blocks, questions);
  });
  if (sum(reading.rows, countOf) > SHEET_LIMITS.records) {
    throw tooLarge(`one import can hold at most ${SHEET_LIMITS.records} records`);
  }
  return reading;
}

/** Whether its headings say that a sheet of a workbook lists animals, and not feed or notes. */
function listsAnimals({ headings }: Block): boolean {
  const roles = headings.map(roleOf);
  const isNamed = roles.includes('tag') || roles.includes('eid');
  return isNamed || (roles.some(isWeightRole) && headings.some(mayBeTag));
}

function mayHoldWeighings(block: Block): boolean {
  const isWeights = (heading: string, column: number): boolean =>
    !namesOtherFigures(heading) && holdsWeights(block, column);
  return !block.headings.some(isAboutFeed) && block.headings.some(isWeights);
}

function countOf({ facts }: SheetRow): number {
  return facts.filter((fact) => fact.kind !== 'movement' || !fact.isImplied).length;
}
