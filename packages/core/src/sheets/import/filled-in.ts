import type { Animal } from '../../records/schemas';

/** What an import may fill in on an animal that is in the herd. */
export const DETAILS = ['eid', 'sex', 'breed'] as const;

type Details = Pick<Animal, (typeof DETAILS)[number]>;

/** The details that a sheet has and the animal lacks, marked as this import's. */
export function fillInDetails(animal: Animal, sheet: Details, importId: string): Partial<Animal> {
  const filled = DETAILS.flatMap((field) => {
    const value = sheet[field];
    return value !== null && value !== animal[field] ? { importId, field, value } : [];
  });
  if (filled.length === 0) return {};
  const others = animal.filledIn?.filter((one) => !filled.some(({ field }) => field === one.field));
  return {
    ...Object.fromEntries(filled.map(({ field, value }) => [field, value])),
    filledIn: [...(others ?? []), ...filled],
  };
}

/** Empties what an import filled in, unless it has been changed since. */
export function takeBackDetails(animal: Animal, importId: string): Partial<Animal> {
  const marks = animal.filledIn ?? [];
  const others = marks.filter((one) => one.importId !== importId);
  if (others.length === marks.length) return {};
  const unchanged = marks.filter(
    (one) => one.importId === importId && one.value === animal[one.field],
  );
  return {
    ...Object.fromEntries(unchanged.map(({ field }) => [field, null])),
    filledIn: others.length > 0 ? others : null,
  };
}
