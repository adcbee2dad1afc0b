// Figures over a whole herd read the columns, as making a record of each event is most of the work.
import type { EventRecord, OuterWeights, Sifted } from '@tallybook/core';

import type { Table } from './table';

export function outerWeighings(weighings: Table, animalId: string): OuterWeights | undefined {
  const ends = weighings.endsOf(animalId);
  if (!ends) return undefined;
  const { first, last } = ends;
  const { entangled } = weighings;
  if (entangled.has(first) || entangled.has(last)) return undefined;
  return [
    {
      id: weighings.idAt(first),
      date: ends.firstDay,
      kg: weighings.valueAt('kg', first) as number,
    },
    { id: weighings.idAt(last), date: ends.lastDay, kg: weighings.valueAt('kg', last) as number },
  ];
}

export function sift<Event extends EventRecord>(
  events: Table,
  wantedIds: readonly string[],
): Sifted<Event> {
  const wanted = wantedIds.flatMap((id) => events.positionOf(id) ?? []);
  const whole = new Set([...events.entangled, ...wanted]);
  const column = (field: string): unknown[] => events.column(field);
  return {
    untouched: events.positionsExcept(whole),
    column: column as Sifted<Event>['column'],
    others: [...whole].map(events.at) as Event[],
  };
}
