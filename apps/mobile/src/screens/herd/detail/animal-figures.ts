import {
  counted,
  daysBetween,
  formatAdg,
  formatDay,
  formatGain,
  formatKg,
  MIN_ADG_DAYS,
  NO_FIGURE,
  type Day,
  type Growth,
  type Herd,
  type HerdAnimal,
  type Weight,
} from '@tallybook/core';

import type { Figure } from '@/components';
import { cycleName } from '@/shared/animal-labels';

/** The ADG, beside the two weights and the days that it comes from. */
export function figuresOf(herd: Herd, animal: HerdAnimal, today: Day): Figure[] {
  const { growth, exit } = animal;
  const onFeed = growth && Math.max(0, daysBetween(growth.from.date, exit?.date ?? today));
  return [
    adgFigure(growth),
    weightFigure('Last weight', growth?.to),
    weightFigure('Entry weight', growth?.from),
    {
      label: exit ? 'Last pen' : 'Pen',
      value: herd.nameOf('pen', animal.penId),
      note: [
        onFeed !== null && `${counted(onFeed, 'day')} on feed`,
        animal.cycleId && cycleName(herd, animal),
      ]
        .filter(Boolean)
        .join('\n'),
    },
  ];
}

export function adgFigure(growth: Growth | null): Figure {
  const figure = { label: 'ADG', value: formatAdg(growth?.adg ?? null) };
  if (!growth) return { ...figure, note: 'Shows once its history has synced' };
  if (growth.adg === null) return { ...figure, note: `Needs weights ${MIN_ADG_DAYS} days apart` };
  return {
    ...figure,
    note: `${formatGain(growth.gainKg)} in ${growth.days} days`,
    danger: growth.adg < 0,
  };
}

function weightFigure(label: string, weight: Weight | undefined): Figure {
  return weight
    ? { label, value: formatKg(weight.kg), note: formatDay(weight.date) }
    : { label, value: NO_FIGURE };
}
