import { readTypedDay } from '../../commands/typed-values';
import { Unreadable, type Interview } from '../questions';
import type { Block } from './blocks';
import { isDate } from './cells';
import type { Column } from './columns';
import { findDate } from './dates';
import { namesOtherDates, pairName, roleOf } from './headings';

/** Where a record's date is: in a column of its row, or one text for the whole block. */
export type DateSource = { readonly column: number } | { readonly text: string };

interface Columns {
  readonly weights: readonly Column[];
  readonly dates: readonly Column[];
  /** Whether the rows are also vaccinations or moves. */
  readonly listsEvents: boolean;
}

/** Each is null while its question is open. */
interface DateSources {
  readonly weighDates: readonly (DateSource | null)[];
  readonly eventDate: DateSource | null;
}

/** A weight is dated by its heading, else by its own date column, else by a title or the user. */
export function settleDateSources(
  block: Block,
  { weights, dates, listsEvents }: Columns,
  interview: Interview,
): DateSources {
  const undated = weights.filter(({ heading }) => !findDate(heading));
  const plain = dates.filter(({ role }) => role === 'date');
  const hasRivals = !listsEvents && plain.length > undated.length;
  const pairs = pairUp(undated, hasRivals ? dates.filter(({ role }) => role !== 'date') : dates);
  const ask = (weight?: Column): DateSource | null =>
    askDate(block, weight, dates, dates.length === 0 && undated.length < 2, interview);

  const weighDates = weights.map((weight) => {
    const own = pairs.get(weight);
    return own
      ? { column: own.index }
      : undated.includes(weight)
        ? ask(weight)
        : { text: weight.heading };
  });
  const [only, rival] = plain.length > 0 ? plain : dates;
  const eventDate = !listsEvents ? null : only && !rival ? { column: only.index } : ask();
  return { weighDates, eventDate };
}

const stageOf = ({ role }: Column): string => role.replace(/weight|date/i, '');

/** Pairs by name ("Reweigh wt", "Reweigh date"), then by stage, then by standing side by side. */
function pairUp(weights: readonly Column[], dates: readonly Column[]): Map<Column, Column> {
  const pairs = new Map<Column, Column>();
  const taken = new Set<Column>();
  const pairBy = (
    keyOf: (column: Column) => string,
    fits: (weights: Column[], dates: Column[]) => boolean,
  ): void => {
    const keys = new Map([...weights, ...dates].map((column) => [column, keyOf(column)]));
    for (const key of new Set(keys.values())) {
      const isFree = (column: Column): boolean => !taken.has(column) && keys.get(column) === key;
      const [ownWeights, ownDates] = [weights.filter(isFree), dates.filter(isFree)];
      if (ownWeights.length !== ownDates.length || !fits(ownWeights, ownDates)) continue;
      ownWeights.forEach((weight, position) => pairs.set(weight, ownDates[position] as Column));
      for (const column of [...ownWeights, ...ownDates]) taken.add(column);
    }
  };
  pairBy(
    (column) => `${stageOf(column)} ${pairName(column.heading)}`,
    () => true,
  );
  pairBy(stageOf, ([weight, rival]) => !!weight && !rival && stageOf(weight) !== '');
  pairBy(() => '', standInPairs);

  // An exit weight belongs to whichever of a sale date and a death date its row has.
  const exitDate = dates.find(({ role }) => role === 'exitDate');
  for (const weight of weights)
    if (exitDate && weight.role === 'exitWeight' && !pairs.has(weight)) pairs.set(weight, exitDate);
  return pairs;
}

function standInPairs(weights: readonly Column[], dates: readonly Column[]): boolean {
  const gaps = weights.map(({ index }, position) => index - (dates[position]?.index ?? 0));
  const isBeside = gaps.length === 1 || gaps.every((gap) => Math.abs(gap) === 1 && gap === gaps[0]);
  return (
    isBeside &&
    weights.every((weight, position) => {
      const stages = [weight, dates[position] ?? weight].map(stageOf);
      return stages[0] === stages[1] || stages.includes('');
    })
  );
}

/** The dates in the titles, and whether each is plainly the day of the rows below. */
function datesAbove({ above, isHeaded }: Block): { text: string; isPlain: boolean }[] {
  return above.flatMap(({ cells }) =>
    cells.flatMap((text, column) => {
      const found = findDate(text);
      const label = found?.before.trim() || (cells[column - 1] ?? '');
      if (!found?.date.year || namesOtherDates(label)) return [];
      const isLabelled = roleOf(label) === 'date' || (isDate(text) && label === '');
      return { text, isPlain: (isHeaded || isLabelled) && !findDate(found.after)?.date.year };
    }),
  );
}

function askDate(
  block: Block,
  weight: Column | undefined,
  dates: readonly Column[],
  mayAssume: boolean,
  interview: Interview,
): DateSource | null {
  const above = datesAbove(block);
  const sources = new Map<string, DateSource>([
    ...dates.map(({ index }) => [String(index + 1), { column: index }] as const),
    ...above.map(({ text }) => [text, { text }] as const),
  ]);
  const options = [...sources.keys()].map((value) => ({
    value,
    label: dates.find(({ index }) => String(index + 1) === value)?.name ?? value,
  }));
  const what = weight ? `the weights in ${weight.name} taken` : 'these records made';
  return interview.ask(
    {
      id: `date-${block.line}-${weight?.index}`,
      kind: 'date',
      prompt: `On what day were ${what}, from line ${block.body[0]?.line}?`,
      subject: weight?.name,
      example: weight && !mayAssume ? 'Or tap its column, and choose "Not imported".' : undefined,
      options: options.length > 0 ? options : undefined,
      assumed: mayAssume && sources.size === 1 && above[0]?.isPlain ? above[0].text : undefined,
    },
    (given) => {
      const day = readTypedDay(given);
      const source = sources.get(given) ?? (day && { text: day });
      return source || new Unreadable('Write the date year first, like 2026-03-14');
    },
  );
}
