import type { Herd } from '../../herd/herd';
import { ENTITY_NAMES } from '../../records/entities';
import type { SyncedRecord } from '../../records/schemas';
import { counted } from '../../values/number';
import { describeCounts, type EntityCounts } from './summary';

export interface PastImport {
  readonly id: string;
  /** The file's. Null for an import by the first release, which kept none. */
  readonly name: string | null;
  readonly madeAt: number;
  readonly byUserId: string;
  /** What is left of it. */
  readonly counts: EntityCounts;
  /** How many animals have an EID, sex or breed from it. */
  completed: number;
}

/** The imports that have something to undo, newest first. */
export function pastImports(herd: Herd): PastImport[] {
  const imports = new Map<string, PastImport>();
  const importOf = (id: string, sample: SyncedRecord): PastImport => {
    let made = imports.get(id);
    if (!made) {
      const receipt = herd.records.get('sheetImport', id);
      const { updatedAt: madeAt, byUserId } = receipt ?? sample;
      made = { id, name: receipt?.name ?? null, madeAt, byUserId, counts: {}, completed: 0 };
      imports.set(id, made);
    }
    return made;
  };
  // Events come first, as any other record's time and author are those of its last edit.
  for (const entity of [...ENTITY_NAMES].reverse().filter((one) => one !== 'pen')) {
    for (const record of herd.records.all(entity)) {
      if (record.importId === null || record.deleted) continue;
      const { counts } = importOf(record.importId, record);
      counts[entity] = (counts[entity] ?? 0) + 1;
    }
  }
  for (const { record } of herd.animals) {
    for (const id of new Set(record.filledIn?.map(({ importId }) => importId)))
      importOf(id, record).completed += 1;
  }
  return [...imports.values()]
    .filter(({ id }) => !herd.records.get('sheetImport', id)?.deleted)
    .sort((a, b) => b.madeAt - a.madeAt);
}

/** "20 animals, 140 weighings, details of 3 animals". */
export function describeImport({ counts, completed }: PastImport): string {
  const details = completed > 0 ? `details of ${counted(completed, 'animal')}` : '';
  return [describeCounts(counts), details].filter(Boolean).join(', ');
}
