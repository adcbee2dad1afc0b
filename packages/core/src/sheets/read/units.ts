import type { Interview } from '../questions';
import type { Block } from './blocks';
import { median } from './cells';
import type { Column } from './columns';
import { readAmount, unitNamedIn, type Unit } from './numbers';
import { isBlank } from './words';

/** A herd whose middle weight is above this is as likely to be in pounds as in kilograms. */
export const HEAVY_HERD_KG = 750;
const SAMPLE_ROWS = 1000;
const UNIT_OPTIONS = [
  { value: 'kg', label: 'Kilograms' },
  { value: 'lb', label: 'Pounds' },
];
export const NO_UNIT_NAMED = 'The sheet names no unit.';
const AS_WRITTEN = { value: 'as-written', label: 'As the sheet says for each' };

/** The unit of each weight column: the user's, else its heading's, else the sheet's, else kg. */
export function settleUnit(
  block: Block,
  weights: readonly Column[],
  unitColumn: number | undefined,
  interview: Interview,
): ((column: Column) => Unit) | null {
  const named = new Set(weights.flatMap(({ heading }) => unitNamedIn(heading) ?? []));
  const [sheetUnit] = named.size > 0 ? named : [block.unit];
  const amounts = block.body
    .filter(({ cells }) => isBlank(cells[unitColumn ?? -1] ?? ''))
    .slice(0, SAMPLE_ROWS)
    .flatMap(({ cells }) => weights.flatMap(({ index }) => readAmount(cells[index] ?? '') ?? []));
  const bare = amounts.flatMap(({ readings, suffix }) =>
    suffix ? [] : Math.min(...readings.filter((value) => value >= 10)),
  );
  const varies = named.size > 1 || unitColumn !== undefined || bare.length < amounts.length;
  const middle = median(bare) ?? 0;
  // Beside "ADG (lb/day)", or above "All in lbs", "Weight" is unlikely to be in kilograms.
  const isDoubtful =
    !sheetUnit && bare.length > 0 && (middle > HEAVY_HERD_KG || varies || block.mentionsPounds);

  const answer =
    weights.length === 0
      ? 'kg'
      : interview.choose({
          id: `unit-${sheetUnit}`,
          kind: 'unit',
          prompt: 'What unit are the weights in?',
          example: sheetUnit || varies ? undefined : NO_UNIT_NAMED,
          options: varies && !isDoubtful ? [AS_WRITTEN, ...UNIT_OPTIONS] : UNIT_OPTIONS,
          assumed: isDoubtful ? undefined : varies ? AS_WRITTEN.value : (sheetUnit ?? 'kg'),
        });
  if (answer === null) return null;
  if (answer !== AS_WRITTEN.value) return () => answer as Unit;
  return ({ heading }) => unitNamedIn(heading) ?? sheetUnit ?? 'kg';
}
