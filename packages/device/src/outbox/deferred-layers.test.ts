import { NO_RECORDS, type Operation, type SyncedRecord } from '@tallybook/core';
import { expect, test, vi } from 'vitest';

import { newChange, type Change } from './change';
import { DeferredLayers } from './deferred-layers';

function weighing(id: string): Change {
  const payload = {
    id,
    animalId: 'steer',
    replacesId: null,
    updatedAt: 1,
  } as unknown as SyncedRecord;
  const head = { id: `add ${id}`, entity: 'weighing', recordId: id, createdAt: 1 } as const;
  return newChange([{ ...head, op: 'upsert', payload } satisfies Operation]);
}

test('history is read only for an entity with unsent changes, and later ones do not show', () => {
  const get = vi.fn(() => undefined);
  const records = new DeferredLayers({ ...NO_RECORDS, get }, [weighing('first')], 'user');
  expect(records.all('pen')).toEqual([]);
  expect(get).not.toHaveBeenCalled();

  const { layers, overlay } = records.laid;
  layers.add([weighing('second')]);
  expect(records.ofAnimal('weighing', 'steer').map(({ id }) => id)).toEqual(['first']);
  expect(overlay.records.all('weighing').map(({ id }) => id)).toEqual(['first', 'second']);
});
