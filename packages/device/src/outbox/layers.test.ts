import { compareText, NO_RECORDS, Overlay, SCHEMAS } from '@tallybook/core';
import type { Operation, Weighing } from '@tallybook/core';
import { seededIds } from '@tallybook/core/testing';
import fc from 'fast-check';
import { expect, test, vi } from 'vitest';

import { changeId, newChange, type Change } from './change';
import { Layers } from './layers';

const newId = seededIds(1);
const [farmId, animalId] = [newId(), newId()];
const ids = Array.from({ length: 6 }, newId);

function weighing(id: string, fields: Partial<Weighing> = {}): Weighing {
  const times = { date: '2026-03-01', updatedAt: 0, recordedAt: 0 };
  return SCHEMAS.weighing.parse({
    id,
    farmId,
    animalId,
    byUserId: 'u',
    kg: 300,
    ...times,
    ...fields,
  });
}

const head = (recordId: string) =>
  ({ id: newId(), entity: 'weighing', recordId, createdAt: 0 }) as const;
const upsert = (payload: Weighing): Operation => ({ ...head(payload.id), op: 'upsert', payload });

function setUp() {
  const stored = new Map<string, Weighing>();
  const store = {
    ...NO_RECORDS,
    get: (_entity: string, id: string) => stored.get(id) as never,
    all: () => [...stored.values()] as never,
  };
  const overlay = new Overlay(store);
  return { stored, store, overlay, layers: new Layers(overlay, 'u') };
}

const shown = (overlay: Overlay) =>
  [...overlay.records.all('weighing')].sort((a, b) => compareText(a.id, b.id));

/** A few records, each of which can only correct an earlier one. */
const version = fc
  .record({ index: fc.nat(5), replaces: fc.option(fc.nat(), { freq: 3 }), deleted: fc.boolean() })
  .map(({ index, replaces, deleted }) =>
    weighing(ids[index]!, {
      replacesId: replaces === null ? null : ids[replaces % index],
      updatedAt: index,
      deleted,
    }),
  );
const operation = fc.oneof(
  version.map((record) => upsert({ ...record, deleted: false })),
  fc.constantFrom(...ids).map((id): Operation => ({ ...head(id), op: 'delete' })),
);
const step = fc.record({
  saved: fc.array(fc.array(operation, { minLength: 1, maxLength: 2 }), { maxLength: 3 }),
  pulled: fc.array(version, { maxLength: 2 }),
  leaves: fc.option(fc.nat(), { freq: 2 }),
});

test('laying again only what is affected equals laying everything again', () => {
  fc.assert(
    fc.property(fc.array(step, { maxLength: 8 }), (steps) => {
      const { stored, store, overlay, layers } = setUp();
      const pending: Change[] = [];
      for (const { saved, pulled, leaves } of steps) {
        const changes = saved.map((ops) => newChange(ops.map((op) => ({ ...op, id: newId() }))));
        pending.push(...changes);
        layers.add(changes);

        const before = shown(overlay);
        const leaving = leaves === null ? [] : pending.splice(leaves % pending.length, 1);
        const pulledIds = pulled.map(({ id }) => id);
        for (const record of pulled) stored.set(record.id, record);
        const changed = layers.update(leaving.map(changeId), pulledIds);

        const afresh = new Overlay(store);
        new Layers(afresh, 'u').add(pending);
        expect(shown(overlay)).toEqual(shown(afresh));
        const reported = [...pulledIds, ...changed.map(({ record }) => record.id)];
        const isUnreported = ({ id }: Weighing) => !reported.includes(id);
        expect(shown(overlay).filter(isUnreported)).toEqual(before.filter(isUnreported));
      }
    }),
    { numRuns: 3000 },
  );
});

test('a pulled record has only the changes built on it laid again', () => {
  const { stored, overlay, layers } = setUp();
  const records = Array.from({ length: 100 }, () => weighing(newId()));
  const [first, second] = records as [Weighing, Weighing];
  const removal = newChange([{ ...head(second.id), op: 'delete' }]);
  layers.add([...records.map((record) => newChange([upsert(record)])), removal]);

  const lay = vi.spyOn(overlay, 'lay');
  stored.set(first.id, first);
  layers.update([], [first.id]);
  expect(lay).toHaveBeenCalledTimes(1);
});
