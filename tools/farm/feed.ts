import { round } from '@tallybook/core';

import type { RecordBook } from './record-book';

const RATION = [
  { name: 'Maize silage', dmPercent: 35, costPerKg: 0.06, percent: 45 },
  { name: 'Barley', dmPercent: 88, costPerKg: 0.24, percent: 40 },
  { name: 'Soybean meal', dmPercent: 89, costPerKg: 0.48, percent: 12 },
  { name: 'Minerals', dmPercent: 97, costPerKg: 0.7, percent: 3 },
];
const KG_PER_HEAD = 15;
const PENS_PER_BATCH = 5;

/** A feeding for each pen on each day, from a batch for every few pens. */
export function feedPens(
  book: RecordBook,
  penIds: readonly string[],
  headPerPen: number,
  firstDay: number,
  lastDay: number,
): void {
  const items = RATION.map(({ percent, ...fields }) => {
    const ingredientId = book.add('ingredient', firstDay - 1, fields).id;
    return { ...fields, ingredientId, percent };
  });
  const dietId = book.add('diet', firstDay - 1, { name: 'Finisher', items }).id;
  const penKg = headPerPen * KG_PER_HEAD;
  const about = (kg: number): number => round(kg * book.between(0.96, 1.04), 0);

  for (let day = firstDay; day <= lastDay; day++) {
    for (let first = 0; first < penIds.length; first += PENS_PER_BATCH) {
      const fed = penIds.slice(first, first + PENS_PER_BATCH);
      const targetKg = penKg * fed.length;
      const lines = items.map((item) => {
        const plannedKg = (targetKg * item.percent) / 100;
        return { ...item, plannedKg, actualKg: about(plannedKg) };
      });
      const batch = { dietId, targetKg, lines };
      const batchId = book.addFallibly('feedBatch', day, batch, { lines: lines.slice(1) }).id;
      for (const penId of fed) {
        const leftoverKg = round(book.between(0, penKg / 30), 0);
        const feeding = { penId, batchId, deliveredKg: about(penKg), leftoverKg };
        book.addFallibly('penFeeding', day, feeding, { deliveredKg: penKg * 10 });
      }
    }
  }
}
