import type { HerdAnimal } from '../herd/herd-animal';
import type { Cycle, Exit, Pen } from '../records/schemas';
import { formatDay } from '../values/day';
import { penLabel } from '../values/pen-label';
import type { CommandContext } from './context';
import type { Draft } from './drafts';
import { FormReader } from './form-reader';
import { WHOLE_FORM, type Plan } from './plan';

export const NO_SUCH_ANIMAL = 'This animal is not in the herd';

/** An animal that is in the herd's records, active or exited. */
export function readAnimal(reader: FormReader, id: string): HerdAnimal | undefined {
  const animal = reader.herd.animal(id);
  if (animal && !animal.record.deleted) return animal;
  reader.fail(WHOLE_FORM, animal ? `${animal.tag} has been deleted` : NO_SUCH_ANIMAL);
  return undefined;
}

/** Plans one change to an animal, active or exited. */
export function planForAnimal(
  context: CommandContext,
  id: string,
  draft: (animal: HerdAnimal, reader: FormReader) => Draft[],
): Plan {
  const reader = new FormReader(context);
  const animal = readAnimal(reader, id);
  return reader.plan(animal ? [draft(animal, reader)] : []);
}

/** At least one animal, and each once, since merged ids name the same animal. */
export function readAnimals(
  reader: FormReader,
  ids: readonly string[],
  read: typeof readAnimal = readAnimal,
): HerdAnimal[] {
  if (ids.length === 0) reader.fail(WHOLE_FORM, 'Choose at least one animal');
  return [...new Set(ids.flatMap((id) => read(reader, id) ?? []))];
}

/** An animal that can take a new event. */
export function readActiveAnimal(reader: FormReader, id: string): HerdAnimal | undefined {
  const animal = readAnimal(reader, id);
  if (!animal?.exit) return animal;
  reader.fail(WHOLE_FORM, exitedMessage(animal.tag, animal.exit));
  return undefined;
}

export function exitedMessage(tag: string, { status, date }: Exit): string {
  const left = status === 'sold' ? 'was sold' : 'died';
  return `${tag} ${left} on ${formatDay(date)}, and takes no new records`;
}

/** A pen that can take animals. */
export function readOpenPen(reader: FormReader, field: string, id: string | null): Pen | undefined {
  const pen = id === null ? undefined : reader.herd.records.get('pen', id);
  if (pen && !pen.deleted && !pen.archived) return pen;
  reader.fail(field, pen?.archived ? `${penLabel(pen.name)} is archived` : 'Choose a pen');
  return undefined;
}

/** A cycle that can take animals. No cycle at all is allowed. */
export function readOpenCycle(reader: FormReader, id: string | null): Cycle | undefined {
  if (id === null) return undefined;
  const cycle = reader.herd.records.get('cycle', id);
  if (cycle && !cycle.deleted && cycle.status === 'open') return cycle;
  reader.fail('cycleId', cycle?.status === 'closed' ? `${cycle.name} is closed` : 'Choose a cycle');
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
export function confirmReturn(reader: FormReader, animal: HerdAnimal): void {
  const { herd } = reader;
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
  confirmBackInPen(reader, animal, animal.penId);
  confirmBackInCycle(reader, animal, animal.cycleId);
}

export function confirmBackInPen(reader: FormReader, animal: HerdAnimal, penId: string): void {
  const pen = reader.herd.records.get('pen', penId);
  if (!pen?.archived) return;
  const message = `${animal.tag} will be back in ${penLabel(pen.name)}, to be moved.`;
  reader.confirm('penArchived', message);
}

export function confirmBackInCycle(
  reader: FormReader,
  animal: HerdAnimal,
  cycleId: string | null,
): void {
  const cycle = cycleId === null ? undefined : reader.herd.records.get('cycle', cycleId);
  if (cycle?.status !== 'closed') return;
  const message = `${animal.tag} will be back in ${cycle.name}, whose summary will change.`;
  reader.confirm('cycleClosed', message);
}
