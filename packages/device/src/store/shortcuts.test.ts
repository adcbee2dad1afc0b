import { addDays, animalFeed, Herd, NO_RECORDS, Overlay, reportOn, SCHEMAS } from '@tallybook/core';
import type { EventRecord, Operation, RecordSource } from '@tallybook/core';
import { TestFarm, TestFeed } from '@tallybook/core/testing';
import fc from 'fast-check';
import { expect, test } from 'vitest';

import { MemoryStorage } from '../testing';
import type { Checkpoint } from './manifest';
import { RecordStore } from './record-store';
import { ScopedStorage } from './scoped-storage';
import { ROWS_PER_PAGE } from './stored-page';

const rarely = <Value>(usual: Value, other: fc.Arbitrary<Value>) =>
  fc.oneof({ arbitrary: fc.constant(usual), weight: 6 }, { arbitrary: other, weight: 1 });

/** Any order of days, and corrections with or without the removal that goes with them. */
const steps = fc.array(
  fc.record({
    entity: fc.constantFrom('weighing', 'penFeeding'),
    day: fc.nat(20),
    pick: fc.nat(1),
    kg: fc.integer({ min: 200, max: 400 }),
    act: rarely<string>('add', fc.constantFrom('remove', 'correct')),
    target: fc.nat(),
  }),
  { maxLength: 14, size: 'max' },
);
type Step = (typeof steps extends fc.Arbitrary<infer Value> ? Value : never)[number];

const farm = new TestFarm();
const pens = [farm.penId, farm.add('pen', { name: 'Pen 2' })];
const animals = pens.map((entryPenId, n) => farm.add('animal', { tag: `${n}`, entryPenId }));
const { batchId } = new TestFeed(farm, 50);
const checkpoint = { complete: true } as Checkpoint;

function eventOf({ entity, day, pick, kg }: Step, earlier: readonly EventRecord[]) {
  return SCHEMAS[entity].parse({
    ...{ id: farm.newId(), farmId: farm.farmId, byUserId: 'u', date: addDays('2026-03-01', day) },
    ...{ updatedAt: earlier.length, recordedAt: earlier.length },
    ...{ animalId: animals[pick], kg, penId: pens[pick], batchId, deliveredKg: kg, leftoverKg: 0 },
  });
}

/** Removed rows, so that the ones that count lie on both sides of a page's end. */
const padding = (entity: Step['entity']) =>
  Array.from({ length: ROWS_PER_PAGE - 2 }, () => ({
    ...eventOf({ entity, day: 0, pick: 0, kg: 200 } as Step, []),
    ...(entity === 'weighing' && { animalId: farm.farmId }),
    deleted: true,
  }));
const founding = {
  ...Object.fromEntries(
    (['pen', 'animal', 'feedBatch'] as const).map((name) => [name, farm.herd.records.all(name)]),
  ),
  weighing: padding('weighing'),
  penFeeding: padding('penFeeding'),
};

function figuresOf(source: RecordSource) {
  const herd = new Herd(source);
  const { animals: _animals, ...report } = reportOn(herd, { kind: 'farm' })!;
  const weights = herd.animals.map(({ entry, latest }) =>
    [entry, latest].map((weight) => weight && [weight.id, weight.date, weight.kg]),
  );
  const weighed = ['01', '05'].map(
    (day) => new Set(source.animalIdsOn('weighing', `2026-03-${day}`)),
  );
  return { report, weights, weighed, feed: herd.animals.map((animal) => animalFeed(herd, animal)) };
}

function withoutShortcuts(source: RecordSource): RecordSource {
  return {
    ...NO_RECORDS,
    get: (entity, id) => source.get(entity, id),
    all: (entity) => source.all(entity),
    ofAnimal: (entity, id) => source.ofAnimal(entity, id),
    animalIdsOn: (entity, day) =>
      source.all(entity).flatMap(({ date, animalId }) => (date === day ? animalId : [])),
    sift: (entity) => ({ ...NO_RECORDS.sift(entity), others: source.all(entity) }),
  };
}

test("figures read from the store's columns equal those from whole records", () =>
  fc.assert(
    fc.asyncProperty(steps, steps, steps, async (early, late, unsent) => {
      const made = { weighing: [] as EventRecord[], penFeeding: [] as EventRecord[] };
      const recordFor = (step: Step) => {
        const earlier = made[step.entity];
        const target = earlier[step.target % earlier.length];
        if (target && step.act === 'remove') return { ...target, deleted: true };
        const event = eventOf(step, earlier);
        const same = target && 'animalId' in target && { animalId: target.animalId };
        const record =
          target && step.act === 'correct' ? { ...event, ...same, replacesId: target.id } : event;
        earlier.push(record);
        return record;
      };

      const { storage, contents } = await ScopedStorage.open(new MemoryStorage(), 'farm');
      const store = await RecordStore.open(storage, contents, checkpoint);
      await store.put(founding as never, checkpoint);
      for (const pull of [early, late]) {
        const records = { weighing: [] as EventRecord[], penFeeding: [] as EventRecord[] };
        for (const step of pull) records[step.entity].push(recordFor(step));
        await store.put(records as never, checkpoint);
        expect(figuresOf(store)).toEqual(figuresOf(withoutShortcuts(store)));
      }

      const overlay = new Overlay(store);
      for (const step of unsent) {
        const payload = recordFor(step);
        const head = { id: farm.newId(), recordId: payload.id, createdAt: 0 };
        overlay.lay([{ ...head, entity: step.entity, op: 'upsert', payload } as Operation], 'u');
        expect(figuresOf(overlay)).toEqual(figuresOf(withoutShortcuts(overlay)));
      }
    }),
    { numRuns: 200 },
  ));
