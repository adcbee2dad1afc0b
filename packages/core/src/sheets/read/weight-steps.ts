import { unusualWeight } from '../../commands/weight-guard';
import { pushTo } from '../../values/collections';
import { compareDates, type SheetRow, type WeighingFact } from './sheet-row';

/** A row as it was read, with the cells that it was read from. */
export interface ReadRow {
  readonly row: SheetRow;
  readonly cells: readonly string[];
}

export interface ReadWeight extends ReadRow {
  readonly fact: WeighingFact;
}

/** From one weight of a tag to its next. */
export interface WeightStep {
  readonly from: ReadWeight;
  readonly to: ReadWeight;
  /** Why the step is unusual, or null. */
  readonly unusual: string | null;
}

export function weighingsOf({ facts }: Pick<SheetRow, 'facts'>): WeighingFact[] {
  return facts.filter((fact) => fact.kind === 'weighing');
}

export function weightSteps(rows: readonly ReadRow[]): WeightStep[] {
  const byAnimal = new Map<string, ReadWeight[]>();
  for (const { row, cells } of rows) {
    for (const fact of weighingsOf(row)) pushTo(byAnimal, row.eid ?? row.tag, { row, cells, fact });
  }
  return [...byAnimal.values()].flatMap((weights) =>
    weights
      .sort((a, b) => compareDates(a.fact, b.fact))
      .flatMap((to, index) => {
        const from = weights[index - 1];
        return from
          ? { from, to, unusual: unusualWeight([from.fact], to.fact.date, to.fact.kg) }
          : [];
      }),
  );
}
