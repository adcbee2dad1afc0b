import {
  finishDateOf,
  fixed,
  formatDay,
  formatGain,
  formatKg,
  NO_FIGURE,
  round,
  weightToday,
  type Herd,
  type HerdAnimal,
  type HerdOrder,
} from '@tallybook/core';

import { lastWeight } from '@/shared/animal-labels';

export interface TableColumn {
  readonly by: HerdOrder['by'];
  readonly title: string;
  /** Its share of the table's width. */
  readonly flex: number;
  /** Set to the right, and sorted highest first on the first click. */
  readonly isNumber?: boolean;
  /** Left out of a narrow table. */
  readonly isSpare?: boolean;
  readonly text: (animal: HerdAnimal, herd: Herd) => string;
}

function shown<Value>(value: Value | null, format: (value: Value) => string): string {
  return value === null ? NO_FIGURE : format(value);
}

export const TABLE_COLUMNS: readonly TableColumn[] = [
  { by: 'tag', title: 'Tag', flex: 8, text: ({ tag }) => tag },
  { by: 'pen', title: 'Pen', flex: 8, text: ({ penId }, herd) => herd.nameOf('pen', penId) },
  { by: 'weight', title: 'Weight', flex: 7.5, isNumber: true, text: lastWeight },
  {
    by: 'weighed',
    title: 'Weighed',
    flex: 10.5,
    isNumber: true,
    isSpare: true,
    text: ({ growth }) => shown(growth, ({ to }) => formatDay(to.date)),
  },
  {
    by: 'weightToday',
    title: 'Est. today',
    flex: 9,
    isNumber: true,
    isSpare: true,
    text: (animal, { today }) => shown(weightToday(animal, today), (kg) => formatKg(round(kg, 0))),
  },
  {
    by: 'adg',
    title: 'ADG',
    flex: 6,
    isNumber: true,
    text: ({ adg }) => shown(adg, (rate) => fixed(rate, 2)),
  },
  {
    by: 'recentGain',
    title: 'Recent gain',
    flex: 13,
    isNumber: true,
    text: ({ recentGain }) =>
      shown(recentGain, ({ gainKg, days }) => `${formatGain(gainKg)} · ${fixed(gainKg / days, 2)}`),
  },
  {
    by: 'finish',
    title: 'Finish',
    flex: 10.5,
    isSpare: true,
    text: (animal, herd) => shown(finishDateOf(herd, animal), formatDay),
  },
];
