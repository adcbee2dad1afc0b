import {
  counted,
  daysBetween,
  describeGain,
  finishDateOf,
  formatAdg,
  formatDay,
  formatKg,
  isReady,
  MIN_ADG_DAYS,
  NO_FIGURE,
  round,
  targetKgOf,
  weightToday,
  type Day,
  type Growth,
  type Herd,
  type HerdAnimal,
  type Weight,
} from '@tallybook/core';

import type { Figure } from '@/components';
import { cycleName, inWithdrawalUntil } from '@/shared/animal-labels';

/** What it weighs, and how fast it gains. */
export function weightFigures(animal: HerdAnimal, today: Day): Figure[] {
  const { growth, recentGain, exit } = animal;
  return [
    weightFigure('Last weight', growth?.to),
    ...(exit ? [] : [todayFigure(animal, today)]),
    adgFigure(growth),
    { ...adgFigure(recentGain ?? growth), label: 'Recent gain' },
  ];
}

function todayFigure(animal: HerdAnimal, today: Day): Figure {
  const label = 'Weight today';
  const kg = weightToday(animal, today);
  if (kg !== null) return { label, value: formatKg(round(kg, 0)), note: 'Estimate, from its ADG' };
  const note = animal.adg === null ? 'Needs an ADG' : 'Weighed too long ago';
  return { label, value: NO_FIGURE, note };
}

function finishFigure(herd: Herd, animal: HerdAnimal): Figure {
  const label = 'Finish date';
  const targetKg = targetKgOf(herd, animal);
  const date = finishDateOf(herd, animal);
  if (targetKg === null) return { label, value: NO_FIGURE, note: 'Needs a cycle, for its target' };
  const target = `Target ${formatKg(targetKg)}`;
  if (isReady(herd, animal, herd.today)) return { label, value: 'Ready', note: target };
  if (date === null) {
    const reason = animal.adg === null ? 'Needs an ADG' : 'Gains too little to say';
    return { label, value: NO_FIGURE, note: `${target}\n${reason}` };
  }
  const until = animal.withdrawalUntil(herd.today);
  const held = until && until >= date ? `\n${inWithdrawalUntil({ until })}` : '';
  return { label, value: formatDay(date), note: target + held };
}

/** Where its time on the farm began, where it is, and when that should end. */
export function stayFigures(herd: Herd, animal: HerdAnimal): Figure[] {
  const { growth, exit } = animal;
  const onFeed = growth && Math.max(0, daysBetween(growth.from.date, exit?.date ?? herd.today));
  return [
    weightFigure('Entry weight', growth?.from),
    ...(exit || animal.record.deleted ? [] : [finishFigure(herd, animal)]),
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
  if (!growth) return { ...figure, note: 'Shows once its weights are here' };
  if (growth.adg === null) return { ...figure, note: `Needs weights ${MIN_ADG_DAYS} days apart` };
  return {
    ...figure,
    note: describeGain(growth),
    danger: growth.adg < 0,
  };
}

function weightFigure(label: string, weight: Weight | undefined): Figure {
  return weight
    ? { label, value: formatKg(weight.kg), note: formatDay(weight.date) }
    : { label, value: NO_FIGURE };
}
