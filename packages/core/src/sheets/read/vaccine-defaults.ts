import type { Interview } from '../questions';
import type { Block } from './blocks';
import type { Layout } from './layout';
import { readDose, readWithdrawal } from './numbers';
import { isBlank } from './words';

/** By vaccine, for a sheet that has no such column. */
export type VaccineDefaults = Record<'dose' | 'withdrawal', ReadonlyMap<string, number>>;

/** With more vaccines than this, adding the column is quicker than answering. */
const MOST_ASKED = 12;

/** A missing withdrawal is never taken for none: the user reads it off the label. */
export function askVaccineDefaults(
  { body }: Block,
  { index }: Layout,
  interview: Interview,
): VaccineDefaults {
  const column = index.vaccine;
  const cells = column === undefined ? [] : body.map((row) => row.cells[column] ?? '');
  const vaccines = [...new Set(cells)].filter((cell) => !isBlank(cell));

  const askEach = (
    kind: keyof VaccineDefaults,
    what: string,
    read: typeof readDose,
  ): Map<string, number> => {
    const answers = new Map<string, number>();
    if (index[kind] !== undefined || vaccines.length > MOST_ASKED) return answers;
    for (const vaccine of vaccines) {
      const prompt = `${what} ${vaccine}?`;
      const answer = interview.ask(
        { id: `${kind}-${vaccine}`, kind, subject: vaccine, prompt },
        read,
      );
      if (answer !== null) answers.set(vaccine, answer);
    }
    return answers;
  };
  return {
    dose: askEach('dose', 'How many ml is a dose of', readDose),
    withdrawal: askEach('withdrawal', 'How many days of withdrawal follow', readWithdrawal),
  };
}
