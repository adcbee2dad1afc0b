import { readEid } from '../../values/tag';
import type { Doubt, Interview } from '../questions';
import type { Block } from './blocks';
import { firstCells, holdsDates, holdsWeights, isDate, middleFigure } from './cells';
import { COLUMN_ROLES, isDateRole, namesOtherDates, isWeightRole, mayBeTag } from './headings';
import { namesOtherFigures, roleOf, type ColumnRole } from './headings';
import { unitNamedIn, withoutUnit } from './numbers';

export interface Column {
  readonly index: number;
  readonly heading: string;
  /** The heading, or "Column 3" where there is none. */
  readonly name: string;
  readonly role: ColumnRole;
}

const ROWS_SHOWN = 3;
/** Weights this many times lighter than any other column's are likely those of newborn calves. */
const FAR_LIGHTER = 3;
const ROLE_OPTIONS = Object.entries(COLUMN_ROLES).map(([value, label]) => ({ value, label }));
const LOT = /\blote?\b/i;
const SOME_PLACE = /^(?:orig(?:in|e[nm])|destin(?:ation|o))\W*$/i;

export const columnQuestionId = ({ index }: Column): string => `column-${index}`;

/** Each column with the role that its heading or the user gives it. Null while one is in doubt. */
export function settleColumns(block: Block, interview: Interview): Column[] | null {
  const found = columnsOf(block);
  const tagged = settleTag(found, block, interview);
  const doubtAbout = tagged && !isOwnExport(block) ? doubtsAmong(tagged, block) : () => null;
  const columns = (tagged ?? found).flatMap((column) => {
    const role = interview.choose({
      id: columnQuestionId(column),
      kind: 'column',
      subject: column.name,
      cells: block.body.slice(0, ROWS_SHOWN).map(({ cells }) => cells[column.index] ?? ''),
      example: examples(block, column.index),
      options: ROLE_OPTIONS,
      ...(doubtAbout(column) ?? { prompt: `What does ${column.name} hold?`, assumed: column.role }),
    }) as ColumnRole | null;
    return role ? { ...column, role } : [];
  });
  return tagged?.length === columns.length ? columns : null;
}

/** Nothing is in doubt in a sheet that Tallybook wrote. */
export function isOwnExport({ headings }: Block): boolean {
  return headings.some((heading) => roleOf(heading) === 'key');
}

/** Checks each heading against its cells, and asks where they disagree or it is unknown. */
function doubtsAmong(columns: readonly Column[], block: Block): (column: Column) => Doubt | null {
  const middles = columns
    .filter(({ role }) => isWeightRole(role))
    .flatMap(({ index }) => middleFigure(block, index) ?? []);
  const [lightest = 0, nextLightest = 0] = middles.sort((a, b) => a - b);

  return ({ index, heading, name, role }) => {
    const isUnknown = role === 'ignore' && roleOf(heading) === null;
    const weights = { likely: ['weight', 'entryWeight', 'ignore'] };
    if (isDateRole(role) || (isUnknown && !namesOtherFigures(heading))) {
      if (holdsWeights(block, index) && !firstCells(block, index).some(isDate))
        return { ...weights, prompt: `${name} reads like live weights. What does it hold?` };
    }
    if (isWeightRole(role) || (isUnknown && !namesOtherDates(heading))) {
      const likely = ['date', 'entryDate', 'ignore'];
      if (holdsDates(block, index))
        return { likely, prompt: `${name} reads like dates. What does it hold?` };
    }
    const isLight = isWeightRole(role) && lightest * FAR_LIGHTER < nextLightest;
    return isLight && middleFigure(block, index) === lightest
      ? { ...weights, prompt: `${name} is far lighter than the other weights. What does it hold?` }
      : null;
  };
}

/** Why these columns can't be read together, or null. */
export function columnsProblem(columns: readonly Column[]): string | null {
  for (const { role, name, index } of columns) {
    const first = columns.find((column) => column.role === role);
    if (first && first.index < index && !isRepeatable(role)) {
      return `Both ${first.name} and ${name} are set to "${COLUMN_ROLES[role]}". Leave one out.`;
    }
  }
  const has = (...roles: ColumnRole[]): boolean => columns.some(({ role }) => roles.includes(role));
  if (!has('tag', 'eid')) return 'No column is set to "Tag" or "EID".';
  const hasRecords = has('vaccine', 'toPen', 'pen', 'exitDate', 'status');
  if (hasRecords || columns.some(({ role }) => isWeightRole(role))) return null;
  return 'No column of weights, vaccines or pens was recognised. Say what the columns hold.';
}

/** Why a page with two lists side by side can't be read, as each row has two animals, or null. */
export function sideBySide(columns: readonly Column[], { body }: Block): string | null {
  const own =
    columns.find(({ role }) => role === 'tag') ?? columns.find(({ role }) => role === 'eid');
  if (!own?.heading) return null;
  const starts = columns.filter(({ heading }) => heading === own.heading);
  const listOf = ({ index }: Column): number =>
    starts.filter((start) => start.index < index).length;
  const lists = new Set(columns.filter(({ role }) => isWeightRole(role)).map(listOf));
  const differs = ({ index }: Column): boolean =>
    body.some(({ cells }) => cells[index] && cells[index] !== cells[own.index]);
  return lists.size > 1 && starts.some(differs)
    ? `Lists stand side by side, each with its own ${own.name}. Put one below the other, or leave the others' columns out.`
    : null;
}

function isRepeatable(role: ColumnRole): boolean {
  return isWeightRole(role) || isDateRole(role) || role === 'ignore';
}

/** What each heading means among its neighbours. */
function rolesOf(block: Block): (ColumnRole | null)[] {
  const { headings } = block;
  const roles = headings.map(roleOf);
  const count = (wanted: ColumnRole): number => roles.filter((role) => role === wanted).length;
  // Beside weights and with no dose, a "Treatment" is a trial's group.
  const isTrial = roles.some(isWeightRole) && count('dose') + count('withdrawal') === 0;
  const hasVaccine = count('vaccine') > 0 && !isTrial;
  const lot = headings
    .map((heading, index) => roles[index] === 'pen' && LOT.test(heading))
    .lastIndexOf(true);
  const bareNames = headings.map(withoutUnit);
  const weights = roles.filter(isWeightRole).length;

  return roles.map((role, index) => {
    const heading = headings[index] ?? '';
    if (role === 'vaccine' && isTrial && !/^vac/i.test(heading)) return null;
    // Beside a vaccine "Lot" is its batch, and beside a pen it is some other grouping.
    if (index === lot && hasVaccine && count('batch') === 0) return 'batch';
    if (index === lot && count('pen') > 1) return null;
    // Except in a list of moves, "Origin" is a supplier and "Destination" a buyer.
    if (SOME_PLACE.test(heading) && (weights > 0 || hasVaccine)) return null;
    // Of two such columns, one is often the number that is printed on the tag.
    if (role === 'eid' && count('eid') > 1 && !firstCells(block, index).some(readEid)) return null;
    // The same weight again, in the other unit.
    const twin = headings[bareNames.indexOf(bareNames[index] ?? '')] ?? '';
    return isWeightRole(role) && unitNamedIn(twin) !== unitNamedIn(heading) ? null : role;
  });
}

function columnsOf(block: Block): Column[] {
  const { headings, body } = block;
  const roles = rolesOf(block);
  return headings.flatMap((heading, index): Column | [] => {
    if (heading === '' && !body.some(({ cells }) => cells[index])) return [];
    const role = roles[index] ?? 'ignore';
    const isRepeat =
      roles.indexOf(role) < index && !isRepeatable(role) && role !== 'tag' && role !== 'vaccine';
    return {
      index,
      heading,
      name: heading || `Column ${index + 1}`,
      role: isRepeat ? 'ignore' : role,
    };
  });
}

function settleTag(columns: Column[], block: Block, interview: Interview): Column[] | null {
  const tags = columns.filter(({ role }) => role === 'tag');
  const [only] = tags.length > 0 ? tags : columns.filter(({ role }) => role === 'eid');
  const likelihood = ({ role, heading }: Column): number =>
    role === 'tag' || role === 'newTag' ? 3 : role !== 'ignore' ? 0 : mayBeTag(heading) ? 2 : 1;
  const isRivalled =
    only && countsRows(only, block) && columns.some((column) => likelihood(column) === 2);
  const chosen = interview.choose({
    id: 'tag',
    kind: 'tag',
    prompt: "Which column has the animal's tag?",
    options: [...columns]
      .sort((a, b) => likelihood(b) - likelihood(a))
      .map(({ index, name }) => ({
        value: String(index + 1),
        label: name,
        example: examples(block, index),
      })),
    assumed: only && tags.length < 2 && !isRivalled ? String(only.index + 1) : undefined,
  });
  if (chosen === null) return null;
  return columns.map((column) => {
    if (String(column.index + 1) === chosen)
      return column.role === 'eid' ? column : { ...column, role: 'tag' };
    return column.role === 'tag' ? { ...column, role: 'ignore' } : column;
  });
}

/** A database numbers its rows under "id", and has the animal in another column. */
function countsRows({ heading, index }: Column, { body }: Block): boolean {
  const first = Number(body[0]?.cells[index]);
  return (
    /^id$/i.test(heading) &&
    body.length > 1 &&
    body.every(({ cells }, row) => Number(cells[index]) === first + row)
  );
}

function examples(block: Block, index: number): string {
  const cells = firstCells(block, index).map((cell) => cell.slice(0, 24));
  return [...new Set(cells)].slice(0, ROWS_SHOWN).join(' · ');
}
