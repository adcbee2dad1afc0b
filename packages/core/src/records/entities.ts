import { SCHEMAS } from './schemas';
import type { EditableRecord, EventRecord, Records, SyncedRecord } from './schemas';

export type Entity = keyof Records;
type EntityWith<Shape> = { [E in Entity]: Records[E] extends Shape ? E : never }[Entity];
export type EventEntity = EntityWith<EventRecord>;
export type EditableEntity = EntityWith<EditableRecord>;
export type AnimalEventEntity = EntityWith<{ animalId: string }>;

export interface Reference {
  readonly entity: Entity;
  readonly id: string;
}

/** A record together with the entity that it is of. */
export interface EntityRecord {
  readonly entity: Entity;
  readonly record: SyncedRecord;
}

interface Declaration<E extends Entity> {
  readonly label: string;
  /** Events are insert-only: a correction removes one and records another. */
  readonly isEvent: E extends EventEntity ? true : false;
  /** The protocol version that brought it. */
  readonly since: number;
  readonly writer: 'manager' | 'crew' | 'server';
  /** Fields that only a manager may set, where the crew may write the rest. */
  readonly managerFields?: readonly (keyof Records[E])[];
  /** The records that one refers to, by field. */
  readonly refersTo: (record: Records[E]) => [field: string, entity: Entity, id: string | null][];
}

function animalEvent<E extends AnimalEventEntity>(
  label: string,
  others: Declaration<E>['refersTo'] = () => [],
): Omit<Declaration<E>, 'isEvent'> & { isEvent: true } {
  return {
    label,
    isEvent: true,
    since: 1,
    writer: 'crew',
    refersTo: (record) => [['animalId', 'animal', record.animalId], ...others(record)],
  };
}

/** Each entity, declared once for the store, sync, the server and export; referred-to ones first. */
export const ENTITIES: { readonly [E in Entity]: Declaration<E> } = {
  sheetImport: { label: 'Import', isEvent: false, since: 2, writer: 'manager', refersTo: () => [] },
  pen: { label: 'Pen', isEvent: false, since: 1, writer: 'manager', refersTo: () => [] },
  cycle: { label: 'Cycle', isEvent: false, since: 1, writer: 'manager', refersTo: () => [] },
  ingredient: {
    label: 'Ingredient',
    isEvent: false,
    since: 1,
    writer: 'manager',
    refersTo: () => [],
  },
  diet: {
    label: 'Diet',
    isEvent: false,
    since: 1,
    writer: 'manager',
    refersTo: (diet) => diet.items.map((item) => ['items', 'ingredient', item.ingredientId]),
  },
  load: {
    label: 'Load',
    isEvent: false,
    since: 2,
    writer: 'crew',
    managerFields: ['amount'],
    refersTo: () => [],
  },
  animal: {
    label: 'Animal',
    isEvent: false,
    since: 1,
    writer: 'crew',
    refersTo: (animal) => [
      ['entryPenId', 'pen', animal.entryPenId],
      ['entryCycleId', 'cycle', animal.entryCycleId],
      ['loadId', 'load', animal.loadId],
      ['mergedIntoId', 'animal', animal.mergedIntoId],
    ],
  },
  weighing: animalEvent<'weighing'>('Weighing'),
  vaccination: animalEvent<'vaccination'>('Vaccination'),
  movement: animalEvent<'movement'>('Move', (move) => [
    ['fromPenId', 'pen', move.fromPenId],
    ['toPenId', 'pen', move.toPenId],
  ]),
  exit: animalEvent<'exit'>('Exit', (exit) => [['loadId', 'load', exit.loadId]]),
  cycleChange: animalEvent<'cycleChange'>('Cycle change', (change) => [
    ['cycleId', 'cycle', change.cycleId],
  ]),
  note: { ...animalEvent<'note'>('Note'), since: 2 },
  feedBatch: {
    label: 'Feed batch',
    isEvent: true,
    since: 1,
    writer: 'crew',
    refersTo: (batch) => [
      ['dietId', 'diet', batch.dietId],
      ...batch.lines.map((line): [string, Entity, string] => [
        'lines',
        'ingredient',
        line.ingredientId,
      ]),
    ],
  },
  penFeeding: {
    label: 'Pen feeding',
    isEvent: true,
    since: 1,
    writer: 'crew',
    refersTo: (feeding) => [
      ['penId', 'pen', feeding.penId],
      ['batchId', 'feedBatch', feeding.batchId],
    ],
  },
  conflict: {
    label: 'Conflict notice',
    isEvent: true,
    since: 1,
    writer: 'server',
    refersTo: () => [],
  },
};

export const ENTITY_NAMES = Object.keys(ENTITIES) as readonly Entity[];

export const ANIMAL_EVENTS: readonly AnimalEventEntity[] = ENTITY_NAMES.filter(
  (entity): entity is AnimalEventEntity => 'animalId' in SCHEMAS[entity].shape,
);

/** The animal that a record is an event of, if it is one. */
export function animalIdOf(record: SyncedRecord): string | undefined {
  return (record as { animalId?: string }).animalId;
}

export function referencesOf({ entity, record }: EntityRecord): (Reference & { field: string })[] {
  const refersTo = ENTITIES[entity].refersTo as Declaration<Entity>['refersTo'];
  const references = refersTo(record as Records[Entity]);
  references.push(['replacesId', entity, (record as Partial<EventRecord>).replacesId ?? null]);
  return references.flatMap(([field, target, id]) => (id ? { field, entity: target, id } : []));
}
