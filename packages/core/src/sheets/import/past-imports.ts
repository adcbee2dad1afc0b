import type { CommandContext } from '../../commands/context';
import { remove, type Draft } from '../../commands/drafts';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from '../../commands/plan';
import { question } from '../../commands/questions';
import type { Herd } from '../../herd/herd';
import type { HerdAnimal } from '../../herd/herd-animal';
import { LIMITS } from '../../limits';
import { ANIMAL_EVENTS } from '../../records/entities';
import type { SyncedRecord } from '../../records/schemas';
import { chunks } from '../../values/collections';
import { counted } from '../../values/number';
import { nameTags } from '../../commands/exits';
import { whyNoImport } from './import-plan';
import { describeCounts, noRecords, type RecordCounts } from './summary';

const IMPORTED_EVENTS = ['weighing', 'vaccination', 'movement', 'exit'] as const;

export interface PastImport {
  readonly id: string;
  readonly madeAt: number;
  readonly byUserId: string;
  /** What is left of it. */
  readonly counts: RecordCounts;
}

/** The imports that still have records in the herd, newest first. */
export function pastImports(herd: Herd): PastImport[] {
  const imports = new Map<string, PastImport>();
  const count = (
    entity: keyof RecordCounts,
    { importId: id, deleted, updatedAt, byUserId }: SyncedRecord,
  ): void => {
    if (id === null || deleted) return;
    const made = imports.get(id) ?? { id, madeAt: updatedAt, byUserId, counts: noRecords() };
    made.counts[entity] += 1;
    imports.set(id, made);
  };
  // Events come first, as an animal's time and author are those of its last edit.
  for (const entity of IMPORTED_EVENTS) {
    for (const animal of herd.animals)
      for (const event of animal.history(entity)) count(entity, event);
  }
  for (const { record } of herd.animals) count('animal', record);
  return [...imports.values()].sort((a, b) => b.madeAt - a.madeAt);
}

/** Removes what an import made. An animal that it added and that has later records is kept whole. */
export function undoImport(context: CommandContext, importId: string): Plan {
  const obstacle = whyNoImport(context);
  if (obstacle) return refuse(obstacle);
  const { herd } = context;
  const spared: HerdAnimal[] = [];
  const groups: Draft[][] = [];
  const counts = noRecords();

  for (const animal of herd.animals) {
    const drafts = removalsFor(animal, importId);
    if (!drafts) spared.push(animal);
    for (const { entity } of drafts ?? []) counts[entity as keyof RecordCounts] += 1;
    groups.push(...chunks(drafts ?? [], LIMITS.opsPerGroup));
  }
  const kept = `${counted(spared.length, 'animal')} with later records will be kept: ${nameTags(spared)}.`;
  if (groups.length === 0) {
    return reject(
      WHOLE_FORM,
      'There is nothing left to undo. Animals with later records are kept, and can be deleted one by one.',
    );
  }
  const message = `This removes ${describeCounts(counts)}.${spared.length > 0 ? ` ${kept}` : ''}`;
  const pens = emptiedPens(herd, importId, groups.flat());
  return plan(
    context,
    [...groups, ...pens.map((draft) => [draft])],
    [question('undoImport', message)],
  );
}

/** Null for an animal that is spared. */
function removalsFor(animal: HerdAnimal, importId: string): Draft[] | null {
  const live = ANIMAL_EVENTS.flatMap((entity) =>
    animal
      .history(entity)
      .filter(({ deleted }) => !deleted)
      .map((event) => remove(entity, event)),
  );
  const own = live.filter(({ record }) => record.importId === importId);
  const others = live.filter(({ record }) => record.importId !== importId);
  if (animal.record.importId === importId) {
    return others.length > 0 || animal.merged.length > 0
      ? null
      : [...own, remove('animal', animal.record)];
  }
  const isWeighing = ({ entity }: Draft): boolean => entity === 'weighing';
  // No animal is left without an entry weight.
  return own.some(isWeighing) && !others.some(isWeighing) ? null : own;
}

function emptiedPens(herd: Herd, importId: string, removals: readonly Draft[]): Draft[] {
  const removed = new Set(removals.map(({ record }) => record.id));
  const inUse = new Set(herd.events('penFeeding').map(({ penId }) => penId));
  for (const animal of herd.animals.filter(({ id }) => !removed.has(id))) {
    inUse.add(animal.record.entryPenId);
    for (const { id, deleted, fromPenId, toPenId } of animal.history('movement')) {
      if (!deleted && !removed.has(id)) inUse.add(fromPenId).add(toPenId);
    }
  }
  return herd
    .list('pen')
    .filter((pen) => pen.importId === importId && !inUse.has(pen.id))
    .map((pen) => remove('pen', pen));
}
