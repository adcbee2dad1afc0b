import { pushTo } from '../../values/collections';
import { formatDay } from '../../values/day';
import type { Doubt, Interview } from '../questions';
import { columnQuestionId, type Column } from './columns';
import { namesTagColour } from './headings';
import type { WeightStep } from './weight-steps';
import { isWord } from './words';

/** Fewer unusual weights than this, or than this share of a column's, are slips in their rows. */
const MANY_UNUSUAL = { count: 3, share: 1 / 2 };

/** Asks about one column that the weights, as they were read, cast doubt on. */
export function doubtColumns(
  steps: readonly WeightStep[],
  columns: readonly Column[],
  interview: Interview,
): void {
  const byIndex = new Map(columns.map((column) => [column.index, column]));
  const weighed = ({ from, to }: WeightStep): Column[] => [
    ...new Set([to, from].flatMap(({ fact }) => byIndex.get(fact.column) ?? [])),
  ];
  const doubts = [
    ...tagPrefixes(steps, columns),
    ...twoInADay(steps, weighed),
    ...mostlyUnusual(steps, weighed),
  ];
  // One at a time, as its answer often settles the others.
  doubts.some(([column, doubt]) => interview.reopen(columnQuestionId(column), doubt));
}

type Doubts = Iterable<readonly [Column, Doubt]>;
type ColumnsOf = (step: WeightStep) => Column[];

const isSameDay = ({ from, to }: WeightStep): boolean =>
  from.fact.date === to.fact.date && from.fact.kg !== to.fact.kg;

/** A column that tells apart the rows of one tag, as a colour does yellow 17 and blue 17. */
function tagPrefixes(steps: readonly WeightStep[], columns: readonly Column[]): Doubts {
  const clashes = steps.filter(isSameDay);
  return columns.flatMap((column): [Column, Doubt][] => {
    if (column.role !== 'ignore') return [];
    const labels = ({ from, to }: WeightStep): string[] =>
      [from, to].map(({ cells }) => cells[column.index] ?? '');
    const step = (namesTagColour(column.heading) ? steps : clashes).find((step) => {
      const [first = '', second = ''] = labels(step);
      const differ = first.toLowerCase() !== second.toLowerCase();
      return !step.to.row.eid && differ && isWord(first) && isWord(second);
    });
    if (!step) return [];
    const prompt = `Tag ${step.to.row.tag} has both ${labels(step).join(' and ')} under ${column.name}. If those are two animals, it is the start of the tag. What does it hold?`;
    return [[column, { prompt, likely: ['tagPrefix', 'ignore'] }]];
  });
}

function twoInADay(steps: readonly WeightStep[], columnsOf: ColumnsOf): Doubts {
  const doubts = new Map<Column, Doubt>();
  for (const step of steps.filter(isSameDay)) {
    const pair = columnsOf(step);
    for (const column of pair.length > 1 ? pair : []) {
      if (doubts.has(column)) continue;
      const names = pair.map(({ name }) => name).join(' and ');
      const prompt = `${names} give ${step.to.row.tag} two weights on ${formatDay(step.to.fact.date)}. What does ${column.name} hold?`;
      doubts.set(column, { prompt, likely: [column.role, 'ignore'] });
    }
  }
  return doubts;
}

/** The column with the greatest share of unusual weights, which makes its neighbours' unusual too. */
function mostlyUnusual(steps: readonly WeightStep[], columnsOf: ColumnsOf): Doubts {
  if (steps.filter(({ unusual }) => unusual).length < MANY_UNUSUAL.count) return [];
  const byColumn = new Map<Column, WeightStep[]>();
  for (const step of steps) for (const column of columnsOf(step)) pushTo(byColumn, column, step);
  return [...byColumn]
    .map(([column, own]) => ({ column, own, odd: own.filter(({ unusual }) => unusual) }))
    .filter(
      ({ own, odd }) => odd.length >= Math.max(MANY_UNUSUAL.count, own.length * MANY_UNUSUAL.share),
    )
    .sort((a, b) => b.odd.length / b.own.length - a.odd.length / a.own.length)
    .slice(0, 1)
    .map(({ column, odd }) => {
      const example = `${odd[0]?.to.row.tag}: ${odd[0]?.unusual}`;
      const prompt = `${column.name} makes ${odd.length} weights unusual, as ${example} Check its dates and unit. What does it hold?`;
      return [column, { prompt, likely: [column.role, 'ignore'] }];
    });
}
