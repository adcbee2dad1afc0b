import type { CommandContext } from '../../commands/context';
import type { HerdAnimal } from '../../herd/herd-animal';
import type { Entity } from '../../records/entities';
import type { Day } from '../../values/day';
import { deriveId } from '../../values/derived-id';
import { tagKey } from '../../values/tag';
import type { Identity } from '../read/sheet-row';

/**
 * An id that follows from what a record means, so that two phones which import one file make
 * the same records. The generation steps past ids that are taken, as by an import since undone.
 */
export function importedId(
  { farmId, herd }: CommandContext,
  entity: Entity,
  meaning: string,
  animalId?: string,
): string {
  for (let generation = 0; ; generation++) {
    const id = deriveId(farmId, entity, meaning, generation);
    if (!herd.records.get(entity, id, animalId)) return id;
  }
}

/** What a new animal's id follows from. */
export function animalMeaning({ key, tag, eid }: Identity, entryDay: Day): string {
  return key ?? `${tagKey(tag)} ${eid} ${entryDay}`;
}

/** The animals that imports have made from one meaning, deleted ones included. */
export function animalsImportedAs({ farmId, herd }: CommandContext, meaning: string): HerdAnimal[] {
  const animals: HerdAnimal[] = [];
  for (let generation = 0; ; generation++) {
    const animal = herd.animal(deriveId(farmId, 'animal', meaning, generation));
    if (!animal) return animals;
    animals.push(animal);
  }
}

/** The id of the animal that a row of our own export is about, here or in the farm it came from. */
export function idForKey(context: CommandContext, key: string): string | null {
  if (context.herd.animal(key)?.record.deleted === false) return key;
  return animalsImportedAs(context, key).find(({ record }) => !record.deleted)?.id ?? null;
}
