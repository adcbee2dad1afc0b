import isEqual from 'lodash.isequal';

import { revise } from '../protocol/revisions';
import type { AnimalEventEntity, EditableEntity, Entity, EventEntity } from '../records/entities';
import { ENTITIES } from '../records/entities';
import { SCHEMAS } from '../records/schemas';
import type {
  EditableRecord,
  EventRecord,
  RecordInputs,
  Records,
  SyncedRecord,
} from '../records/schemas';
import type { CommandContext } from './context';

/** One change to one record, before `plan` has checked it. */
export interface Draft {
  readonly op: 'upsert' | 'delete';
  readonly entity: Entity;
  /** For a delete, the record that is removed. */
  readonly record: SyncedRecord;
  /** For an edit, the record as it was. */
  readonly before?: SyncedRecord;
  /** For the deletion of an animal, how many events it had. `plan` sets it. */
  readonly eventsSeen?: number;
  /** For an edit or correction of a copy that may have lost fields, what it had in them. */
  readonly assumed?: Readonly<Record<string, unknown>>;
}

type Bookkeeping = 'id' | 'farmId' | 'updatedAt' | 'byUserId' | 'recordedAt' | 'revisions';

/** What a command supplies. Optional fields may be left out; `id` is fresh unless given. */
export type NewFields<E extends Entity> = Omit<RecordInputs[E], Bookkeeping> & { id?: string };

export function create<E extends Entity>(
  context: CommandContext,
  entity: E,
  fields: NewFields<E>,
): Draft {
  const now = context.now();
  const record = {
    deleted: false,
    importId: null,
    ...fields,
    id: fields.id ?? context.newId(),
    farmId: context.farmId,
    updatedAt: now,
    byUserId: context.actor.userId,
    ...(ENTITIES[entity].isEvent
      ? { recordedAt: afterSameDayEvents(context, entity, fields, now) }
      : { revisions: [] }),
  };
  return { op: 'upsert', entity, record: record as SyncedRecord };
}

/** A new event follows those of its day that this phone can see, whatever their clocks said. */
function afterSameDayEvents(
  { herd }: CommandContext,
  entity: Entity,
  fields: object,
  now: number,
): number {
  const { animalId, date } = fields as Partial<Records[AnimalEventEntity]>;
  const animal = animalId === undefined ? undefined : herd.animal(animalId);
  let instant = now;
  for (const event of animal?.events(entity as AnimalEventEntity) ?? []) {
    if (event.date === date && event.recordedAt >= instant) instant = event.recordedAt + 1;
  }
  return instant;
}

/** Marks the new events of one action on many animals, a group for each, as belonging together. */
export function asBulkAction(
  context: CommandContext,
  groups: readonly Draft[][],
): readonly Draft[][] {
  if (groups.filter(({ length }) => length > 0).length < 2) return groups;
  const bulkId = context.newId();
  const isNew = ({ op, entity, record }: Draft): boolean =>
    op === 'upsert' && 'bulkId' in SCHEMAS[entity].shape && !(record as EventRecord).replacesId;
  return groups.map((group) =>
    group.map((draft) =>
      isNew(draft) ? { ...draft, record: { ...draft.record, bulkId } } : draft,
    ),
  );
}

/** Edits a record. Gives no draft if nothing would change. */
export function edit<E extends EditableEntity>(
  context: CommandContext,
  entity: E,
  before: Records[E],
  changes: Partial<Records[E]>,
): Draft[] {
  const changed = { ...before, ...changes };
  const fields = Object.keys(changes).filter(
    (field) => !isEqual(Reflect.get(changed, field), Reflect.get(before, field)),
  );
  if (fields.length === 0) return [];
  const { userId } = context.actor;
  const record: EditableRecord = {
    ...changed,
    byUserId: userId,
    updatedAt: Math.max(context.now(), before.updatedAt + 1),
    revisions: revise(before, context.newId(), userId, fields),
  };
  return [{ op: 'upsert', entity, record, before }];
}

export function remove<E extends Entity>(entity: E, record: Records[E]): Draft {
  return { op: 'delete', entity, record };
}

/** Removes an event and records another in its place. Gives no drafts if nothing would change. */
export function correct<E extends EventEntity>(
  context: CommandContext,
  entity: E,
  event: Records[E],
  changes: Partial<Records[E]>,
): Draft[] {
  const changed = { ...event, ...changes };
  if (isEqual(changed, event)) return [];
  return [remove(entity, event), replacement(context, entity, event, changed)];
}

/** A new event with the content of `content`, that names `replaced` as the one it replaces. */
export function replacement(
  context: CommandContext,
  entity: Entity,
  replaced: EventRecord,
  content: EventRecord,
): Draft {
  const record: EventRecord = {
    ...content,
    id: context.newId(),
    updatedAt: Math.max(context.now(), replaced.updatedAt + 1),
    byUserId: context.actor.userId,
    deleted: false,
    importId: null,
    replacesId: replaced.id,
    replacedById: null,
    removedByUserId: null,
  };
  return { op: 'upsert', entity, record };
}
