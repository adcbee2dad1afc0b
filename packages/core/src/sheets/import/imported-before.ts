import type { CommandContext } from '../../commands/context';
import { hasUnseenRecords } from '../../herd/deleted-animals';
import type { HerdAnimal } from '../../herd/herd-animal';
import { compareDates } from '../read/sheet-row';
import { animalsImportedAs, animalMeaning } from './ids';
import { SheetAnimal } from './sheet-animal';

/**
 * Gives the rows of a seemingly new animal to the one that the same rows made before: its tag has
 * since been fixed, or it was deleted while the crew was still recording it.
 */
export function matchImportedBefore(
  context: CommandContext,
  animals: readonly SheetAnimal[],
): readonly SheetAnimal[] {
  if (!context.herd.records.all('animal').some(({ importId }) => importId !== null)) return animals;
  const matched = new Map(animals.map((animal) => [animal.existing?.id, animal]));
  return animals.flatMap((animal) => {
    const earlier = animal.existing ? undefined : importedBefore(context, animal);
    if (!earlier) return animal;
    const known = matched.get(earlier.id);
    const same = known ?? new SheetAnimal(earlier);
    same.facts.push(...animal.facts);
    same.entryPen ??= animal.entryPen;
    same.statedEntry ??= animal.statedEntry;
    matched.set(earlier.id, same);
    return known ? [] : same;
  });
}

function importedBefore(context: CommandContext, animal: SheetAnimal): HerdAnimal | undefined {
  const weighings = animal.facts.filter(({ kind }) => kind === 'weighing');
  const entry = animal.statedEntry ?? weighings.sort(compareDates)[0];
  const earlier = entry ? animalsImportedAs(context, animalMeaning(animal, entry.date)) : [];
  return earlier.find(({ record }) => !record.deleted) ?? earlier.find(hasUnseenRecords);
}
