import { ENTITY_NAMES, compareText, fixed, withAllFields } from '@tallybook/core';
import { expect, it } from 'vitest';

import format1 from '../../fixtures/format-1.json';
import { MemoryStorage, TestPhone } from '../testing';
import { noAnswer } from '../api/http-transport';

// The fixture is a phone's storage as release 1.0.0 wrote it. Never write it again: add another.
it('opens a store of format 1 whole', async () => {
  const phone = new TestPhone('', () => () => Promise.reject(noAnswer('unreachable')), Date.now);
  phone.platform.storage = new MemoryStorage(new Map(Object.entries(format1.storage)));
  await phone.restart();
  const { herd } = phone.device;

  for (const entity of ENTITY_NAMES) {
    const records = [...herd.records.all(entity)].sort((a, b) => compareText(a.id, b.id));
    expect(records).toEqual(
      (format1.records[entity] ?? []).map((record) => withAllFields(entity, record)),
    );
  }
  expect(['0042', '42', 'Ñandú-7'].map((tag) => fixed(phone.animal(tag).adg!, 2))).toEqual([
    '1.40',
    '1.00',
    '1.50',
  ]);
  expect(
    phone.device.changes().map(({ state, label, attempts }) => [state, label, attempts]),
  ).toEqual([
    ['refused', 'Weighing, 42, 999 kg', 0],
    ['superseded', 'Animal, 42, Angus', 0],
    ['queued', 'Weighing, 0042, 362 kg', 1],
    ['queued', 'Animal, B-7 · Weighing, 405 kg', 0],
  ]);
});
