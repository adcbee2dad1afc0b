import { ENTITIES, ENTITY_NAMES, type Entity } from './entities';
import { fieldVersions } from './fields';
import { SCHEMAS, type Conflict, type SyncedRecord } from './schemas';

/** Raised once by each release that adds an entity or a field. */
export const PROTOCOL_VERSION = 2;

/** The fields of an entity that a client on this version does not know. */
export function fieldsAfter(version: number, entity: Entity): string[] {
  return Object.entries(SCHEMAS[entity].shape)
    .filter(([, schema]) => (fieldVersions.get(schema)?.since ?? 1) > version)
    .map(([field]) => field);
}

const LATER_FIELDS = new Map(ENTITY_NAMES.map((entity) => [entity, fieldsAfter(1, entity)]));

/** The fields of an entity that the first version lacked. */
export function laterFields(entity: Entity): readonly string[] {
  return LATER_FIELDS.get(entity) ?? [];
}

/** The later fields that a record leaves out, because whoever wrote it did not know them. */
export function missingFields(entity: Entity, record: object): string[] {
  return laterFields(entity).filter((field) => !(field in record));
}

/** A record from any version with every field: those that it lacks as in `stored`, or else null. */
export function withAllFields<Kept extends SyncedRecord>(
  entity: Entity,
  record: Kept,
  stored: object = {},
): Kept {
  const missing = missingFields(entity, record);
  if (missing.length === 0) return record;
  const kept = missing.map((field) => [field, Reflect.get(stored, field) ?? null]);
  return { ...record, ...Object.fromEntries(kept) };
}

/** Whether a client on this version can read a record. Only a notice is read to tell. */
export function isKnownTo(version: number, entity: Entity, read: () => SyncedRecord): boolean {
  if (version >= PROTOCOL_VERSION) return true;
  const subject = entity === 'conflict' ? (read() as Conflict).lost.entity : entity;
  return ENTITIES[subject].since <= version;
}
