import { describeMove, type Herd, type Visit } from '@tallybook/core';

/** A pass apart from its weight: "Clostridial 8 + BRD · Moved to Pen 2". */
export function describeTreatment(
  { vaccinations, move }: Pick<Visit, 'vaccinations' | 'move'>,
  herd: Herd,
): string {
  const vaccines = vaccinations
    .map(({ vaccine, doseMl, ratePerKg }) => (ratePerKg ? `${doseMl} ml ${vaccine}` : vaccine))
    .join(' + ');
  const animal = move && herd.animal(move.animalId);
  const moved = move && animal && describeMove(herd, [animal], move.toPenId, move.date);
  return [vaccines, moved].filter(Boolean).join(' · ');
}
