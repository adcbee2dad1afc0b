import {
  headCounts,
  openCycles,
  penLabel,
  type Animal,
  type Exit,
  type Herd,
  type Pen,
} from '@tallybook/core';

import type { Choice } from '@/components';

import { SEX_NAMES, STATUS_NAMES } from './animal-labels';

export const SEXES: readonly Choice<Animal['sex']>[] = [
  { value: 'M', label: SEX_NAMES.M },
  { value: 'F', label: SEX_NAMES.F },
  { value: null, label: 'Unknown' },
];

export const EXITS: readonly Choice<Exit['status']>[] = [
  { value: 'sold', label: STATUS_NAMES.sold },
  { value: 'dead', label: STATUS_NAMES.dead },
];

/** "48 head", or "48 of 60 head" where the pen has a capacity. */
export function describeStocking(head: number, pen: Pen | undefined): string {
  return pen?.capacity ? `${head} of ${pen.capacity} head` : `${head} head`;
}

export function pensOpenFirst(herd: Herd): Pen[] {
  return [...herd.openPens, ...herd.list('pen').filter((pen) => pen.archived)];
}

export function penFilters(herd: Herd): Choice<string | undefined>[] {
  return [
    { value: undefined, label: 'All pens' },
    ...pensOpenFirst(herd).map((pen) => ({
      value: pen.id,
      label: penLabel(pen.name),
      meta: pen.archived ? 'Archived' : undefined,
    })),
  ];
}

/** The open pens, and the one that a record already names even if it is archived. */
export function penChoices(herd: Herd, currentId?: string | null): Choice<string | null>[] {
  const counts = headCounts(herd);
  return herd
    .list('pen')
    .filter((pen) => !pen.archived || pen.id === currentId)
    .map((pen) => ({
      value: pen.id,
      label: penLabel(pen.name),
      meta: pen.archived ? 'Archived' : describeStocking(counts.get(pen.id) ?? 0, pen),
    }));
}

/** No cycle, the open ones, and the one that a record already names even if it is closed. */
export function cycleChoices(herd: Herd, currentId?: string | null): Choice<string | null>[] {
  const closed = herd
    .list('cycle')
    .filter(({ id, status }) => id === currentId && status !== 'open');
  return [
    { value: null, label: 'No cycle' },
    ...[...openCycles(herd), ...closed].map(({ id, name }) => ({ value: id, label: name })),
  ];
}
