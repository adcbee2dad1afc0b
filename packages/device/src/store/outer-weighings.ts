import type { Day, OuterWeights } from '@tallybook/core';

import type { Table } from './table';

/** Read from the columns, as making two whole records for each animal is most of a herd's ADG. */
export function outerWeighings(weighings: Table, animalId: string): OuterWeights | undefined {
  const ends = weighings.endsOf(animalId);
  if (!ends) return undefined;
  const { first, last } = ends;
  const deleted = weighings.column('deleted');
  if (deleted[first] || deleted[last]) return undefined;
  const days = weighings.column('date');
  const kgs = weighings.column('kg');
  return [
    { id: weighings.idAt(first), date: days[first] as Day, kg: kgs[first] as number },
    { id: weighings.idAt(last), date: days[last] as Day, kg: kgs[last] as number },
  ];
}
