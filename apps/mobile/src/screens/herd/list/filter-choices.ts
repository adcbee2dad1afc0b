import {
  addDays,
  formatDay,
  productsGiven,
  vaccineBatches,
  weighDays,
  type Day,
  type Herd,
  type HerdFilter,
  type HerdOrder,
  type Role,
  type VaccineBatch,
} from '@tallybook/core';

import type { Choice } from '@/components';
import { STATUS_NAMES } from '@/shared/animal-labels';

const STATUSES = { ...STATUS_NAMES, all: 'Active and exited' };

export function statusFilterName(status: HerdFilter['status']): string {
  return STATUSES[status];
}

export function statusFilters(role: Role): Choice<HerdFilter['status']>[] {
  return (['active', 'sold', 'dead', 'all', 'deleted'] as const)
    .filter((status) => status !== 'deleted' || role === 'manager')
    .map((status) => ({ value: status, label: STATUSES[status] }));
}

export function cycleFilters(herd: Herd): Choice<HerdFilter['cycleId']>[] {
  return [
    { value: undefined, label: 'All cycles' },
    ...herd.list('cycle').map(({ id, name, status }) => ({
      value: id,
      label: name,
      meta: status === 'closed' ? 'Closed' : undefined,
    })),
    { value: null, label: 'No cycle' },
  ];
}

export function batchName({ vaccine, batchNo }: VaccineBatch): string {
  return `${vaccine}, ${batchNo === null ? 'no batch number' : `batch ${batchNo}`}`;
}

/** Exited animals are counted too: a recall has to follow them. */
export function batchFilters(herd: Herd): Choice<VaccineBatch | undefined>[] {
  return [
    { value: undefined, label: 'Any batch' },
    ...vaccineBatches(herd.animals).map(({ head, lastGiven, ...batch }) => ({
      value: batch,
      label: batchName(batch),
      meta: `${head} head · last given ${formatDay(lastGiven)}`,
    })),
  ];
}

export function productFilters(herd: Herd): Choice<string | undefined>[] {
  return [
    { value: undefined, label: 'No filter' },
    ...productsGiven(herd.animals).map((name) => ({ value: name, label: name })),
  ];
}

/** Some round numbers of days ago, and then each weigh day. */
export function weighDayFilters(herd: Herd): Choice<Day | undefined>[] {
  const round = [14, 30, 60].map((days) => {
    const value = addDays(herd.today, -days);
    return { value, label: `${days} days ago`, meta: formatDay(value) };
  });
  const weighed = weighDays(herd)
    .filter(({ date }) => !round.some(({ value }) => value === date))
    .map(({ date, weighedAgain, arrived }) => ({
      value: date,
      label: formatDay(date),
      meta: `${weighedAgain + arrived} weighed that day`,
    }));
  return [{ value: undefined, label: 'No filter' }, ...round, ...weighed];
}

export const BY_TAG: HerdOrder = { by: 'tag', descending: false };

export const ORDERS: readonly Choice<HerdOrder>[] = [
  { label: 'By tag', value: BY_TAG },
  { label: 'Last tag first', value: { by: 'tag', descending: true } },
  { label: 'Heaviest first', value: { by: 'weight', descending: true } },
  { label: 'Lightest first', value: { by: 'weight', descending: false } },
  { label: 'Highest ADG first', value: { by: 'adg', descending: true } },
  { label: 'Lowest ADG first', value: { by: 'adg', descending: false } },
  { label: 'Highest recent gain first', value: { by: 'recentGain', descending: true } },
  { label: 'Lowest recent gain first', value: { by: 'recentGain', descending: false } },
];
