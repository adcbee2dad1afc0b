import { randomUUID } from 'node:crypto';

import { firstPen, type Entity, type Farm } from '@tallybook/core';

/** An operation as the simplest client would write it. */
export interface PlainOperation {
  readonly id: string;
  readonly entity: Entity;
  readonly recordId: string;
  readonly op: 'upsert' | 'delete';
  readonly createdAt: number;
  readonly groupId?: string;
  readonly payload?: Record<string, unknown>;
}

const date = '2026-06-01';
let lastInstant = Date.UTC(2026, 5, 1);

export function upsert(
  entity: Entity,
  payload: object,
  recordId: string = randomUUID(),
): PlainOperation {
  return { ...deletion(entity, recordId), op: 'upsert', payload: { ...payload } };
}

export function deletion(entity: Entity, recordId: string): PlainOperation {
  return { id: randomUUID(), entity, recordId, op: 'delete', createdAt: ++lastInstant };
}

export function grouped<Group extends PlainOperation[]>(...operations: Group): Group {
  const groupId = randomUUID();
  return operations.map((operation) => ({ ...operation, groupId })) as Group;
}

export function weighing(animalId: string, kg: number): PlainOperation {
  return upsert('weighing', { animalId, date, kg });
}

/** An animal in the farm's first pen, and its first weighing. */
export function newAnimal(farm: Farm, tag: string): [PlainOperation, PlainOperation] {
  const animal = upsert('animal', { tag, entryPenId: firstPen(farm, 'Pen 1').record.id });
  return grouped(animal, weighing(animal.recordId, 320));
}

/** A new record of each entity that a phone writes, each after those that it refers to. */
export function oneOfEach(farm: Farm): Record<Exclude<Entity, 'conflict'>, PlainOperation> {
  const pen = upsert('pen', { name: 'Pen 2', capacity: 40 });
  const cycle = upsert('cycle', {
    name: 'June',
    startDate: date,
    targetExitKg: 550,
    status: 'open',
  });
  const ingredient = upsert('ingredient', { name: 'Barley', dmPercent: 88, costPerKg: 0.24 });
  const [penId, ingredientId] = [pen.recordId, ingredient.recordId];
  const diet = upsert('diet', { name: 'Finisher', items: [{ ingredientId, percent: 100 }] });
  const animal = upsert('animal', { tag: 'Ñ-007', sex: 'M', entryPenId: penId });
  const event = { animalId: animal.recordId, date };
  const lines = [{ ingredientId, plannedKg: 500, actualKg: 510, dmPercent: 88 }];
  const feedBatch = upsert('feedBatch', { date, dietId: diet.recordId, targetKg: 500, lines });
  const feeding = { date, penId, batchId: feedBatch.recordId, deliveredKg: 500, leftoverKg: 12 };
  const toPenId = firstPen(farm, 'Pen 1').record.id;
  return {
    sheetImport: upsert('sheetImport', { name: 'weights.csv' }),
    pen,
    cycle,
    ingredient,
    diet,
    load: upsert('load', { kind: 'arrival', date, party: 'Hill Sale Barn' }),
    animal,
    weighing: weighing(animal.recordId, 362.5),
    vaccination: upsert('vaccination', {
      ...event,
      vaccine: '7-way',
      doseMl: 5,
      withdrawalDays: 21,
    }),
    movement: upsert('movement', { ...event, fromPenId: penId, toPenId }),
    exit: upsert('exit', { ...event, status: 'sold', kg: 560 }),
    cycleChange: upsert('cycleChange', { ...event, cycleId: cycle.recordId }),
    note: upsert('note', { ...event, text: 'Lame left hind' }),
    feedBatch,
    penFeeding: upsert('penFeeding', feeding),
  };
}
