import type { EventRecord, Sifted } from '@tallybook/core';

import type { Table } from './table';

/** Parts a table of events, making objects only for the few that `standing` has to look at. */
export function sift<Event extends EventRecord>(
  table: Table,
  wantedIds: readonly string[],
): Sifted<Event> {
  const deleted = table.column('deleted');
  const replacesIds = table.column('replacesId');
  const others = new Map<string, Event>();
  let untouched: number[] = [];
  for (let at = 0; at < deleted.length; at++) {
    if (deleted[at] || replacesIds[at]) others.set(table.idAt(at), table.at(at) as Event);
    else if (deleted[at] === false) untouched.push(at);
  }

  const replacedIds = [...others.values()].flatMap(({ replacesId }) => replacesId ?? []);
  const taken = new Set<number>();
  for (const id of [...wantedIds, ...replacedIds]) {
    const at = others.has(id) ? undefined : table.positionOf(id);
    if (at === undefined) continue;
    others.set(id, table.at(at) as Event);
    taken.add(at);
  }
  if (taken.size > 0) untouched = untouched.filter((at) => !taken.has(at));

  const column = (field: string): readonly unknown[] => table.column(field);
  return { untouched, column: column as Sifted<Event>['column'], others: [...others.values()] };
}
