import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import type { Cycle, Exit, Pen } from '../records/schemas';
import { formatDay } from '../values/day';
import { penLabel } from '../values/pen-label';
import type { FormReader } from './form-reader';
import { WHOLE_FORM } from './plan';

export const NO_SUCH_ANIMAL = 'This animal is not in the herd';

/** An animal that is in the herd's records, active or exited. */
export function readAnimal(
  reader: FormReader,
  herd: Herd,
  field: string,
  id: string,
): HerdAnimal | undefined {
  const animal = herd.animal(id);
  if (animal && !animal.record.deleted) return animal;
  reader.fail(field, animal ? `${animal.tag} has been deleted` : NO_SUCH_ANIMAL);
  return undefined;
}

/** At least one animal, and each once, since merged ids name the same animal. */
export function readAnimals(
  reader: FormReader,
  herd: Herd,
  ids: readonly string[],
  read: typeof readAnimal = readAnimal,
): HerdAnimal[] {
  if (ids.length === 0) reader.fail(WHOLE_FORM, 'Choose at least one animal');
  return [...new Set(ids.flatMap((id) => read(reader, herd, WHOLE_FORM, id) ?? []))];
}

/** An animal that can take a new event. */
export function readActiveAnimal(
  reader: FormReader,
  herd: Herd,
  field: string,
  id: string,
): HerdAnimal | undefined {
  const animal = readAnimal(reader, herd, field, id);
  if (!animal?.exit) return animal;
  reader.fail(field, exitedMessage(animal.tag, animal.exit));
  return undefined;
}

export function exitedMessage(tag: string, { status, date }: Exit): string {
  const left = status === 'sold' ? 'was sold' : 'died';
  return `${tag} ${left} on ${formatDay(date)}, and takes no new records`;
}

/** A pen that can take animals. */
export function readOpenPen(
  reader: FormReader,
  herd: Herd,
  field: string,
  id: string | null,
): Pen | undefined {
  const pen = id === null ? undefined : herd.records.get('pen', id);
  if (pen && !pen.deleted && !pen.archived) return pen;
  reader.fail(field, pen?.archived ? `${penLabel(pen.name)} is archived` : 'Choose a pen');
  return undefined;
}

/** A cycle that can take animals. No cycle at all is allowed. */
export function readOpenCycle(
  reader: FormReader,
  herd: Herd,
  field: string,
  id: string | null,
): Cycle | undefined {
  if (id === null) return undefined;
  const cycle = herd.records.get('cycle', id);
  if (cycle && !cycle.deleted && cycle.status === 'open') return cycle;
  reader.fail(field, cycle?.status === 'closed' ? `${cycle.name} is closed` : 'Choose a cycle');
  return undefined;
}

/** The first of these that is active, other than the animal itself. Only active animals clash. */
export function activeRival(
  wearers: readonly HerdAnimal[],
  animal?: HerdAnimal,
): HerdAnimal | undefined {
  return wearers.find((wearer) => wearer.id !== animal?.id && wearer.status === 'active');
}

/** Says what an exited or deleted animal would meet on coming back into the herd. */
export function confirmReturn(reader: FormReader, herd: Herd, animal: HerdAnimal): void {
  const rival = activeRival(herd.withTag(animal.tag), animal);
  if (rival) {
    reader.confirm(
      'tagInUse',
      `Another animal, in ${herd.nameOf('pen', rival.penId)}, now wears ${rival.tag}. ` +
        'One of the two will be flagged "Duplicate tag" until it is renamed.',
    );
  }
  const { eid } = animal.record;
  const carrier = eid === null ? undefined : activeRival(herd.withEid(eid), animal);
  if (carrier) {
    reader.confirm(
      'eidInUse',
      `${carrier.tag} now carries the EID of ${animal.tag}. ` +
        'Both will be flagged "Duplicate EID" until one is changed.',
    );
  }
  confirmBackInPen(reader, herd, animal, animal.penId);
  confirmBackInCycle(reader, herd, animal, animal.cycleId);
}

export function confirmBackInPen(
  reader: FormReader,
  herd: Herd,
  animal: HerdAnimal,
  penId: string,
): void {
  const pen = herd.records.get('pen', penId);
  if (pen?.archived) {
    reader.confirm(
      'penArchived',
      `${animal.tag} will be back in ${penLabel(pen.name)}, to be moved.`,
    );
  }
}

export function confirmBackInCycle(
  reader: FormReader,
  herd: Herd,
  animal: HerdAnimal,
  cycleId: string | null,
): void {
  const cycle = cycleId === null ? undefined : herd.records.get('cycle', cycleId);
  if (cycle?.status === 'closed') {
    reader.confirm(
      'cycleClosed',
      `${animal.tag} will be back in ${cycle.name}, whose summary will change.`,
    );
  }
}
