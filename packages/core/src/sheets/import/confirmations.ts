import { question, type Confirmation, type QuestionCode } from '../../commands/questions';
import { vaccineKey } from '../../commands/vaccine-form';
import { describeWeight } from '../../herd/growth';
import type { Vaccination } from '../../records/schemas';
import { pushTo } from '../../values/collections';
import { formatDay } from '../../values/day';
import { formatKg } from '../../values/number';
import type { VaccinationFact } from '../read/sheet-row';
import type { AnimalChange } from './animal-change';
import { mayBePounds } from './pounds';
import type { ImportPreview } from './preview';

const LINES_SHOWN = 5;

/** One confirmation of each kind, however many rows it covers. */
export function confirmationsFor(preview: ImportPreview): Confirmation[] {
  const { changes } = preview;
  const unit = mayBePounds(preview)
    ? [
        'The sheet names no unit, and its weights read like pounds. If they are, cancel and choose Pounds.',
      ]
    : [];
  const unusual = changes.flatMap((change) => change.unusual.map(({ message }) => message));
  const sales = changes.flatMap(({ animal, soldWithin }) =>
    soldWithin
      ? `${animal.tag} was in withdrawal for ${soldWithin.vaccination.vaccine} until ${formatDay(soldWithin.until)}.`
      : [],
  );
  const kinds: [QuestionCode, string[]][] = [
    ['maybePounds', unit],
    ['unusualWeight', unusual],
    ['secondRecord', changes.flatMap((one) => [...secondsOfTheDay(one), ...repeatedDoses(one)])],
    ['correctFromSheet', changes.flatMap(corrections)],
    ['saleInWithdrawal', sales],
  ];
  return kinds
    .filter(([, lines]) => lines.length > 0)
    .map(([code, lines]) => {
      const rest = lines.length > LINES_SHOWN ? [`And ${lines.length - LINES_SHOWN} more.`] : [];
      return question(code, [...lines.slice(0, LINES_SHOWN), ...rest].join('\n'));
    });
}

/** A row that was fixed since it was imported, or that differs from what was typed that day. */
function secondsOfTheDay({ animal, weighings, vaccinations }: AnimalChange): string[] {
  const { existing, tag } = animal;
  if (!existing) return [];
  const weightOn = new Map(existing.weights.map((weight) => [weight.date, weight]));
  const doses = new Set(existing.events('vaccination').map(doseOf));
  const weighed = weighings.flatMap(({ fact: { date, kg } }) => {
    const known = weightOn.get(date);
    return known
      ? `${tag} weighed ${describeWeight(known)}, and the sheet says ${formatKg(kg)}.`
      : [];
  });
  const given = vaccinations.flatMap(({ fact, corrects }) =>
    !corrects && doses.has(doseOf(fact))
      ? `${tag} already had ${fact.vaccine} on ${formatDay(fact.date)}, and the sheet adds another dose.`
      : [],
  );
  return [...weighed, ...given];
}

function doseOf(given: VaccinationFact | Vaccination): string {
  return `${given.date} ${vaccineKey(given)}`;
}

function repeatedDoses({ animal, vaccinations }: AnimalChange): string[] {
  const byDose = new Map<string, VaccinationFact[]>();
  for (const { fact, corrects } of vaccinations) if (!corrects) pushTo(byDose, doseOf(fact), fact);
  return [...byDose.values()].flatMap(([first, ...others]) =>
    first && others.length > 0
      ? `${animal.tag} has ${others.length + 1} doses of ${first.vaccine} on ${formatDay(first.date)} in the sheet.`
      : [],
  );
}

function corrections({ animal, vaccinations }: AnimalChange): string[] {
  return vaccinations.flatMap(({ fact, corrects }) => {
    if (!corrects) return [];
    const change = (label: string, from: string | null, to: string | null): string[] =>
      to === null || to === from ? [] : [`${label} ${from ?? 'none'} becomes ${to}`];
    const changes = [
      ...change('batch', corrects.batchNo, fact.batchNo),
      ...change('route', corrects.route, fact.route),
    ];
    return `${animal.tag}, ${fact.vaccine} on ${formatDay(fact.date)}: ${changes.join(', ')}.`;
  });
}
