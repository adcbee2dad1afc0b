import { pushTo, remembered } from '../../values/collections';
import type { Day } from '../../values/day';
import { mean, sum } from '../../values/totals';
import type { Interview } from '../questions';
import { median } from './cells';
import type { Column } from './columns';
import { isNoWeighing, pairName } from './headings';
import type { RowProblem, WeighingFact } from './sheet-row';
import { weighingsOf, type ReadRow, type WeightStep } from './weight-steps';
import { isWord, quoted } from './words';

/** Rows that may not be an animal's live weights, and what they have in common. */
interface DoubtedRows {
  readonly label: string;
  readonly prompt: string;
  readonly rows: readonly ReadRow[];
}

/** A carcass weighs at most this share of the live animal. */
const CARCASS_SHARE = 0.7;
/** How far an average, rounded in its own unit, may be from ours. */
const ROUNDING_KG = 1;
const MOST_NAMED_PER_SUMMARY = 5;
/** Where more tags than this read like weights, that is how the farm numbers its animals. */
const MOST_SWAPPED = 2;
/** Most weights are within this share of their median. */
const USUAL_SPREAD = 1 / 3;
const OPTIONS = [
  { value: 'keep', label: 'Import' },
  { value: 'skip', label: 'Leave out' },
];

/** Asks about rows that may be averages, carcasses or slips, and returns those to leave out. */
export function doubtRows(
  rows: readonly ReadRow[],
  steps: readonly WeightStep[],
  columns: readonly Column[],
  interview: Interview,
): Map<ReadRow, RowProblem> {
  const unused = columns.filter(({ role }) => role === 'ignore');
  const doubted = [
    ...statistics(rows),
    ...swapped(rows),
    ...unused.flatMap((column) => labelled(rows, steps, column)),
  ];
  const leftOut = new Map<ReadRow, RowProblem>();
  for (const { label, prompt, rows: own } of doubted) {
    const question = { id: `rows-${label}`, kind: 'rows', subject: label, prompt } as const;
    if (interview.choose({ ...question, options: OPTIONS }) !== 'skip') continue;
    const message = `${quoted(label)} is left out, as you chose`;
    for (const read of own) leftOut.set(read, { ...read.row.place, message });
  }
  return leftOut;
}

/** A phrase among numbered tags, or a name whose weights sum up the others' or are far below them. */
function statistics(rows: readonly ReadRow[]): DoubtedRows[] {
  const isNamed = ({ row }: ReadRow): boolean => !row.eid && isWord(row.tag);
  const numbered = rows.filter((read) => !isNamed(read));
  if (numbered.length === rows.length) return [];
  const ofAll = statisticsOf(numbered);
  const byLabel = new Map<string, ReadRow[]>();
  let [run, ofRun] = [[] as ReadRow[], ofAll];
  for (const read of rows) {
    if (!isNamed(read)) run.push(read);
    else {
      if (run.length > 0) [run, ofRun] = [[], statisticsOf(run)];
      const isPhrase = /^\D+ \D+$/.test(read.row.tag) && numbered.length * 2 > rows.length;
      if (isPhrase || sumsUp(read, ofRun) || sumsUp(read, ofAll))
        pushTo(byLabel, read.row.tag, read);
    }
  }
  // Among many named animals, a few will weigh the average by chance.
  const summing = sum([...byLabel.values()], ({ length }) => length);
  if (summing * MOST_NAMED_PER_SUMMARY < rows.length - numbered.length) return [];
  return [...byLabel].map(([label, own]) => ({
    label,
    prompt: `${quoted(label)}, on line ${own[0]?.row.place.line}, reads like a summary of other rows. Import it as an animal?`,
    rows: own,
  }));
}

/** A tag on one row only that reads like the others' weights, beside a weight that does not. */
function swapped(rows: readonly ReadRow[]): DoubtedRows[] {
  const figure = (cell = ''): number => Number(cell.replace(',', '.'));
  // As written, since a tag has no unit.
  const weightOf = ({ row, cells }: ReadRow): number =>
    figure(cells[weighingsOf(row)[0]?.column ?? -1]);
  const middle = median(rows.map(weightOf).filter(Boolean)) ?? 0;
  const isUsual = (weight: number): boolean => Math.abs(weight - middle) < middle * USUAL_SPREAD;
  const alike = rows.filter(({ row }) => isUsual(figure(row.tag)));
  if (alike.length > MOST_SWAPPED || alike.length * 2 >= rows.length) return [];
  return alike.flatMap((read) => {
    const [{ tag, place }, weight] = [read.row, weightOf(read)];
    const isRepeated = alike.some((other) => other !== read && other.row.tag === tag);
    if (!weight || isUsual(weight) || isRepeated) return [];
    const prompt = `Line ${place.line} has tag ${tag} and weight ${weight}, which may have changed places. Import it as it is?`;
    return { label: tag, prompt, rows: [read] };
  });
}

/** By day: the least, greatest, mean and median of its weights. */
type Statistics = ReadonlyMap<Day, readonly number[]>;

function statisticsOf(rows: readonly ReadRow[]): Statistics {
  const weights = new Map<Day, number[]>();
  for (const { row } of rows)
    for (const { date, kg } of weighingsOf(row)) pushTo(weights, date, kg);
  return new Map(
    [...weights].map(([day, kgs]) => {
      kgs.sort((a, b) => a - b);
      if (kgs[0] === kgs.at(-1)) return [day, []];
      const middle = mean([median(kgs), kgs[(kgs.length - 1) >> 1]], (kg) => kg ?? 0);
      return [day, [kgs[0], kgs.at(-1), mean(kgs, (kg) => kg), middle].map((kg) => kg ?? 0)];
    }),
  );
}

function sumsUp({ row }: ReadRow, statistics: Statistics): boolean {
  const weighings = weighingsOf(row);
  const isStatistic = ({ date, kg }: WeighingFact): boolean => {
    const figures = statistics.get(date) ?? [];
    const isGain = kg * 2 < (figures[0] ?? 0);
    return isGain || figures.some((figure) => Math.abs(figure - kg) <= ROUNDING_KG);
  };
  return weighings.length > 0 && weighings.every(isStatistic);
}

/** "Carcass" or "Birth weight", but not a note such as "Died during calving". */
const namesKind = (label: string): boolean => isNoWeighing(label) && !pairName(label).includes(' ');

/** A word in an unused column that says that a row is no weighing, or that marks the great losses. */
function labelled(
  rows: readonly ReadRow[],
  steps: readonly WeightStep[],
  { index, name }: Column,
): DoubtedRows[] {
  const labelOf = ({ cells }: ReadRow): string => cells[index] ?? '';
  // For each label, how many more of its weights are great losses than are not.
  const balance = new Map<string, number>();
  for (const { from, to } of steps) {
    const isLoss = to.fact.kg < from.fact.kg * CARCASS_SHARE && labelOf(from) !== labelOf(to);
    balance.set(labelOf(to), (balance.get(labelOf(to)) ?? 0) + (isLoss ? 1 : -1));
  }
  const isDoubted = remembered(
    (label: string) => isWord(label) && ((balance.get(label) ?? 0) > 0 || namesKind(label)),
  );
  const byLabel = new Map<string, ReadRow[]>();
  for (const read of rows) {
    if (isDoubted(labelOf(read)) && weighingsOf(read.row).length === 1)
      pushTo(byLabel, labelOf(read), read);
  }
  return [...byLabel].map(([label, own]) => ({
    label,
    prompt: `Rows with ${quoted(label)} under ${name}, as on line ${own[0]?.row.place.line}, may not be live weights. Import them as weighings?`,
    rows: own,
  }));
}
