import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

/**
 * The other records that have worn an animal's tag at the same time as it. Either may be the same
 * animal, so an exit settles nothing: only a merge or another tag does.
 */
export function tagTwinsOf(herd: Herd, animal: HerdAnimal): HerdAnimal[] {
  return herd
    .withTag(animal.tag)
    .filter(
      (other) =>
        other.id !== animal.id &&
        woreTagBeforeExit(animal, other) &&
        woreTagBeforeExit(other, animal),
    );
}

/** False for a tag that was given again after `left` had gone, as is allowed. */
function woreTagBeforeExit(wearer: HerdAnimal, left: HerdAnimal): boolean {
  const { exit } = left;
  if (!exit) return true;
  const [entry] = wearer.events('weighing');
  // An import has already asked about the tags that its sheet shares.
  if (!entry || exit.importId !== null) return false;
  const retagged = wearer.record.formerTags.at(-1)?.until ?? '';
  return entry.date <= exit.date && entry.recordedAt < exit.recordedAt && retagged < exit.date;
}

/** The other active animals that carry an active animal's EID. */
export function eidTwinsOf(herd: Herd, animal: HerdAnimal): HerdAnimal[] {
  const eid = animal.status === 'active' ? animal.record.eid : null;
  const carriers = eid === null ? [] : herd.withEid(eid);
  return carriers.filter(({ id, status }) => id !== animal.id && status === 'active');
}
