import { currentBatches } from '../../feed/batch';
import type { Herd } from '../../herd/herd';
import { loadName } from '../../herd/loads';
import type { EditableEntity, Entity } from '../../records/entities';
import type { Records } from '../../records/schemas';
import { remembered } from '../../values/collections';
import { compareText, naturalKey } from '../../values/tag';
import { tidyCell } from '../table';
import type { KeyOf } from './sheet-fields';

export type ListedEntity = Exclude<EditableEntity, 'animal' | 'sheetImport'>;

/** As the farm wrote it, so that its own spreadsheets still match. */
function labelOf(record: Records[ListedEntity]): string {
  return tidyCell('name' in record ? record.name : `${record.date} ${loadName(record)}`);
}

function sortKeyOf(record: Records[ListedEntity]): string {
  const isArchived = 'archived' in record && record.archived;
  return [
    record.deleted,
    naturalKey(labelOf(record)),
    isArchived,
    record.updatedAt,
    record.id,
  ].join(' ');
}

/** By name, and then the deleted ones. Of two with one name, an open pen or the older comes first. */
export function listedRecords(herd: Herd, entity: ListedEntity): Records[ListedEntity][] {
  return herd.records
    .all(entity)
    .map((record) => ({ record, key: sortKeyOf(record) }))
    .sort((a, b) => compareText(a.key, b.key))
    .map(({ record }) => record);
}

/** An animal or a batch goes by its id, and the rest by name: "North", and "North (2)" for a second. */
export function keysOf(herd: Herd): KeyOf {
  const names = remembered((entity: Entity) => {
    const keys = new Map<string, string>();
    const taken = new Set<string>();
    for (const record of listedRecords(herd, entity as ListedEntity)) {
      let key = labelOf(record);
      for (let nth = 2; taken.has(key); nth++) key = `${labelOf(record)} (${nth})`;
      taken.add(key);
      keys.set(record.id, key);
    }
    return keys;
  });
  return (entity, id) => {
    if (entity === 'animal') return herd.animal(id)?.id ?? null;
    if (entity === 'feedBatch') return currentBatches(herd).get(id)?.id ?? null;
    return names(entity).get(id) ?? null;
  };
}
