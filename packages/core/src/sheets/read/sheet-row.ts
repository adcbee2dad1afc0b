import type { Animal, Exit, Vaccination } from '../../records/schemas';
import { formatDay, type Day } from '../../values/day';
import { compareText } from '../../values/tag';

export interface Place {
  /** The sheet's name, where a workbook gave it. */
  readonly sheet: string;
  readonly line: number;
}

/** A row, or a part of one, that is not imported. */
export interface RowProblem extends Place {
  readonly message: string;
}

/** "Line 7", "Weighings, line 7". */
export function describePlace({ sheet, line }: Place): string {
  return sheet ? `${sheet}, line ${line}` : `Line ${line}`;
}

interface Dated {
  readonly place: Place;
  readonly date: Day;
}

export interface WeighingFact extends Dated {
  readonly kind: 'weighing';
  /** Where in its row the weight stands. */
  readonly column: number;
  readonly kg: number;
}

export interface VaccinationFact
  extends Dated, Pick<Vaccination, 'vaccine' | 'doseMl' | 'batchNo' | 'route' | 'withdrawalDays'> {
  readonly kind: 'vaccination';
}

export interface MovementFact extends Dated {
  readonly kind: 'movement';
  readonly from: string | null;
  readonly to: string;
  /** The row only says which pen the animal was in, which is a move if that has changed. */
  readonly isImplied: boolean;
}

export interface ExitFact extends Dated, Pick<Exit, 'status' | 'kg'> {
  readonly kind: 'exit';
}

/** Something that a row says happened to its animal. Pens are still names. */
export type Fact = WeighingFact | VaccinationFact | MovementFact | ExitFact;

export interface Identity {
  /** The EID's digits where the row has nothing else. */
  readonly tag: string;
  readonly eid: string | null;
  /** The animal's id in the farm that exported the row. */
  readonly key: string | null;
}

/** What one row means, whatever the layout that it came in. */
export interface SheetRow extends Identity, Pick<Animal, 'sex' | 'breed'> {
  readonly place: Place;
  /** The tag that it was given in place of its own. */
  readonly newTag: string | null;
  readonly entryPen: string | null;
  /** At least one, by date. */
  readonly facts: readonly Fact[];
  readonly firstDay: Day;
  /** The weight, among its facts, that the row itself calls the entry. */
  readonly entry: WeighingFact | null;
}

export function compareDates(a: { readonly date: Day }, b: { readonly date: Day }): number {
  return compareText(a.date, b.date);
}

export function beforeEntry(day: Day, entryDay: Day): string {
  return `${formatDay(day)} is before it entered, on ${formatDay(entryDay)}`;
}
